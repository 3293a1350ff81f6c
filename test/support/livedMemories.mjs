import { livedRows } from './livedFan.mjs';

/** The diary of `livedRows`, to change and hand back as `lists.memories`. */
export const livedMemories = (fan) =>
  Object.entries(livedRows(fan))
    .filter(([name]) => name.startsWith('memories.'))
    .flatMap(([, row]) => JSON.parse(row));
