import { stopped } from '../../../api/downloadGuard';
import { pause } from './pause';

/** Short enough that a tap which lands in a slice is still answered within a few frames. */
const SLICE_MS = 10;

/**
 * Lets taps through during long work, which awaits the result between its steps.
 *
 * @param {() => boolean} isWatched Out of sight nobody taps, and timers are slowed or stopped.
 * @param {AbortSignal} [signal] Once it has fired, the result throws.
 * @returns {() => Promise<void> | undefined}
 */
export function createPacer(isWatched, signal) {
  let sliceBegan = performance.now();
  async function giveWay() {
    await pause(0, signal);
    sliceBegan = performance.now();
  }
  return () => {
    if (performance.now() - sliceBegan <= SLICE_MS) return undefined;
    if (signal?.aborted) throw stopped();
    return isWatched() ? giveWay() : undefined;
  };
}

/** @type {<T>(steps: Generator<void, T>, pace: ReturnType<typeof createPacer>) => Promise<T>} */
export async function runPaced(steps, pace) {
  for (;;) {
    const wait = pace();
    if (wait) await wait;
    const step = steps.next();
    if (step.done) return step.value;
  }
}
