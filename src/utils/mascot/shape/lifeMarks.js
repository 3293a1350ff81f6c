/** @type {(look: import('../look').Look, head: import('./types').Ball) => import('./types').Mark[]} */
export const lifeMarks = (_look, _head) => [];
