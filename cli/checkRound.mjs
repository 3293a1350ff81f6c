// When a round's steps are, and whether they can happen in that order.
import { isBlank } from '../src/api/fields';
import { findDisorder, readSteps } from '../src/api/roundRecord';
import { DEADLINES, STEPS } from '../src/utils/tickets/round';
import { IN_UTC } from './checkPublishedAt.mjs';
import { missingZone } from './checkTiming.mjs';
import { quote } from './problems.mjs';

/** @type {import('./checkRecords.mjs').RecordCheck} Leaves each step with a date, time and offset. */
export function checkRound(round, manifest) {
  const { typed, clean, complain } = round;
  /** @type {(field: string, cause: string, fix: string, detail?: string) => void} */
  const refuse = (field, cause, fix, detail) =>
    complain({ level: 'error', field, cause, fix, detail });

  if (isBlank(typed.opensAt) && isBlank(typed.closesAt)) {
    round.isUsable = false;
    const cause = 'there is neither it nor opensAt, so the app drops all of this';
    refuse('closesAt', cause, 'Add when the round opens, when it closes, or both.');
  }
  for (const step of DEADLINES) {
    const read = clean[step];
    if (!read || read.time || !(read.possibleMidnight || IN_UTC.test(typed[step]))) continue;
    const fix =
      'For the end of that day, write the date alone. For its start, write 24:00 on the day before.';
    refuse(step, 'it could mean the start of the day or its end', fix, quote(typed[step]));
  }

  const zone = clean.utcOffset ?? manifest.zone;
  const steps = readSteps(clean, zone);
  const needsZone = STEPS.some((step) => steps[step]?.time && steps[step].utcOffset === undefined);
  if (needsZone && !manifest.hasZone && isBlank(typed.utcOffset)) complain(missingZone('a round'));

  const disorder = findDisorder(steps, zone);
  if (disorder) {
    round.isUsable = false;
    const [early, passed] = disorder;
    refuse(
      early,
      `it is before ${passed}, so the app drops all of this`,
      `Keep to the order ${STEPS.join(', ')}.`,
      `${quote(typed[early])} is before ${quote(typed[passed])}`,
    );
  }
  Object.assign(clean, steps, { utcOffset: zone });
}
