import { crackMarks } from './crackMarks';
import { seasonMarks } from './seasonMarks';

/** @type {(look: import('../look').Look, head: import('./types').Ball) => import('./types').Mark[]} */
export const lifeMarks = (look, head) => [...crackMarks(look), ...seasonMarks(look, head)];
