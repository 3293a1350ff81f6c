/** What is asked for within this time of the last is on the same screen. */
const TOGETHER_MS = 50;

/**
 * Runs a few downloads at a time. What the fan has just opened goes before what they opened earlier,
 * and one screen's go in their order.
 *
 * @param {number} count
 */
export function createLanes(count) {
  /** @type {(() => void)[]} */
  const waiting = [];
  let free = count;
  let lastAskedAt = 0;
  let fromThisScreen = 0;

  /** @returns {Promise<void>} */
  function awaitLane() {
    if (Date.now() - lastAskedAt > TOGETHER_MS) fromThisScreen = 0;
    lastAskedAt = Date.now();
    return new Promise((resolve) => waiting.splice(fromThisScreen++, 0, resolve));
  }

  function leaveLane() {
    fromThisScreen = Math.max(0, fromThisScreen - 1);
    const next = waiting.shift();
    if (next) next();
    else free += 1;
  }

  /** @type {<T>(work: () => Promise<T>) => Promise<T>} */
  const inLane = async (work) => {
    if (free > 0) free -= 1;
    else await awaitLane();
    return work().finally(leaveLane);
  };
  return inLane;
}
