// Waiting for a minute to come, and for the bucket to answer.
import { setTimeout as sleep } from 'node:timers/promises';
import { BucketFault, Overtaken } from './bucketFaults.mjs';
import { KEYS_FOLDER } from './timetable.mjs';

/** Timers stand still while the computer sleeps, so the clock is read again after each step. */
const STEP = 1000;
const STEPS_BETWEEN_LOOKS = 60;
const PAUSE_AFTER_FAULT = 5000;

/** @type {(error: unknown) => BucketFault | undefined} */
const faultIn = (error) =>
  error instanceof BucketFault ? error : error instanceof Error ? faultIn(error.cause) : undefined;

/** @param {import('./s3.mjs').Bucket} bucket */
export function patienceWith(bucket) {
  let lastTold = '';

  /** @param {unknown} error Rethrown unless it is the bucket's. Told once for as long as it lasts. */
  function tell(error) {
    const fault = faultIn(error);
    if (!fault) throw error;
    if (fault.message === lastTold) return;
    lastTold = fault.message;
    const advice = fault.isAboutCredentials
      ? 'Nothing can be released until then. A new SSO sign-in is picked up here, but for new keys, stop this and start it again.'
      : 'Trying again until it works.';
    console.error(`${fault.message}\n${advice}`);
  }

  function recover() {
    if (lastTold) console.log('The bucket answers again.');
    lastTold = '';
  }

  return {
    /** @param {number} instant By the bucket's clock, which is asked now and then. That tries the credentials too. */
    async until(instant) {
      const left = () => instant - (Date.now() + bucket.clockLead());
      for (let step = 1; left() > 0; step++) {
        await sleep(Math.min(STEP, left()));
        // It isn't awaited, so that one that hangs delays nothing.
        if (step % STEPS_BETWEEN_LOOKS === 0) bucket.list(KEYS_FOLDER).then(recover, tell);
      }
    },

    /** @type {<T>(work: () => Promise<T>) => Promise<T | undefined>} Undefined if it was overtaken. */
    async persist(work) {
      for (;;) {
        try {
          const result = await work();
          recover();
          return result;
        } catch (error) {
          if (error instanceof Overtaken) {
            console.log('The live content changed meanwhile. Looking at it again.');
            await sleep(STEP);
            return undefined;
          }
          tell(error);
          await sleep(PAUSE_AFTER_FAULT);
        }
      }
    },
  };
}
