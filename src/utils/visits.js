// Which of the screens behind the open one stay mounted, so that Back finds them as they were.

/** @typedef {{name: string, list?: string, has3d?: boolean}} Stop A screen in the fan's history. */

/** Any further back is opened anew. */
export const MOST_HELD = 8;

/**
 * A list waits under its item. From a talent's page the fan can wander anywhere, so the screen that
 * led to it waits too, and all that follow. Home ends the wander, and 3D never runs unseen.
 *
 * @param {Stop[]} history Ends with the open screen.
 * @returns {{name: string, place: number, copy: number}[]} What is mounted, ending with the open
 *   screen. `place` is in the history, and `copy` tells the visits to one screen apart.
 */
export function mountedVisits(history) {
  const last = history.length - 1;
  const start = history.map(({ name }) => name).lastIndexOf('home');
  const firstPage = history.findIndex(({ name }, place) => place > start && name === 'talent');
  /** @param {number} place */
  const waits = (place) =>
    place > start &&
    !history[place].has3d &&
    (history[place + 1].list === history[place].name || (firstPage >= 0 && place >= firstPage - 1));
  /** @type {Record<string, number>} */
  const copies = {};
  return history
    .flatMap(({ name }, place) => {
      if (place < last && !waits(place)) return [];
      copies[name] = (copies[name] ?? -1) + 1;
      return { name, place, copy: copies[name] };
    })
    .slice(-MOST_HELD - 1);
}
