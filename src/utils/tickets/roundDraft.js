// A round of the fan's own, as its editor holds it.
import { timeError } from '../calendar/draft';
import { END_OF_DAY, isCalendarDate } from '../dates';
import { safeLink } from '../links';
import { TEXT_RULES, readTypedText } from '../typedText';
import { DEADLINES, STEPS } from './round';

/** @import {Timing} from '../calendar/entry' */
/** @import {TextFault} from '../typedText' */
/** @import {Round, Step} from './round' */

export const ROUND_TEXTS = {
  event: TEXT_RULES.title,
  title: { ...TEXT_RULES.title, optional: true },
  url: { max: 500, optional: true },
};

/**
 * @typedef {{date: string, time: string}} Slot
 * @typedef {Record<keyof typeof ROUND_TEXTS, string> & {kind: Round['kind']} & Record<Step, Slot | null>} RoundDraft
 *
 * @typedef {object} RoundErrors
 * @property {TextFault} [event]
 * @property {TextFault} [title]
 * @property {TextFault | 'insecure'} [url]
 * @property {'none'} [dates] It neither opens nor closes.
 * @property {Partial<Record<Step, {field?: 'date' | 'time', before?: Step}>>} steps
 */

/** @type {(kind: Round['kind']) => readonly Step[]} Only a lottery has results, and pays later. */
export const stepsOfKind = (kind) => (kind === 'lottery' ? STEPS : ['opensAt', 'closesAt']);

/** @param {Timing} [timing] */
const slotOf = (timing) => (timing ? { date: timing.date, time: timing.time ?? '' } : null);

/** @type {(round: Round | undefined, today: string) => RoundDraft} */
export const draftOf = (round, today) => ({
  event: round?.event ?? '',
  title: round?.title ?? '',
  kind: round?.kind ?? 'lottery',
  url: round?.url ?? '',
  opensAt: slotOf(round?.opensAt),
  closesAt: slotOf(round ? round.closesAt : { date: today }),
  resultsAt: slotOf(round?.resultsAt),
  payBy: slotOf(round?.payBy),
});

/** @type {(draft: RoundDraft, step: Step, today: string) => Slot} It starts on the day of the step before. */
export function newSlot(draft, step, today) {
  const earlier = STEPS.slice(0, STEPS.indexOf(step)).flatMap((each) => draft[each]?.date ?? []);
  return { date: earlier.filter(isCalendarDate).at(-1) ?? today, time: '' };
}

/** @type {(a: Timing, b: Timing) => boolean} A step with no time may be at any time of its day. */
const isBefore = (a, b) =>
  a.date === b.date ? Boolean(a.time && b.time && a.time < b.time) : a.date < b.date;

/** @param {RoundDraft} draft */
function readSteps(draft) {
  /** @type {Partial<Record<Step, Timing>>} */
  const timings = {};
  /** @type {RoundErrors['steps']} */
  const errors = {};
  for (const step of stepsOfKind(draft.kind)) {
    const slot = draft[step];
    if (!slot) continue;
    if (!isCalendarDate(slot.date) || timeError(slot.time)) {
      errors[step] = { field: isCalendarDate(slot.date) ? 'time' : 'date' };
      continue;
    }
    const isDeadline = DEADLINES.some((deadline) => deadline === step);
    const timing = { date: slot.date, time: slot.time || (isDeadline ? END_OF_DAY : undefined) };
    const before = STEPS.find((earlier) => timings[earlier] && isBefore(timing, timings[earlier]));
    if (before) errors[step] = { before };
    timings[step] = timing;
  }
  return { timings, errors };
}

/** @type {(draft: RoundDraft, id: string) => {round: Round | null, errors: RoundErrors}} The round only when nothing is wrong. */
export function readRoundDraft(draft, id) {
  const event = readTypedText(draft.event, ROUND_TEXTS.event);
  const title = readTypedText(draft.title, ROUND_TEXTS.title);
  const url = readTypedText(draft.url, ROUND_TEXTS.url);
  const steps = readSteps(draft);
  /** @type {Omit<RoundErrors, 'steps'>} */
  const faults = {
    event: event.error,
    title: title.error,
    url: url.error ?? (url.value && !safeLink(url.value) ? 'insecure' : undefined),
    dates: draft.opensAt || draft.closesAt ? undefined : 'none',
  };
  const errors = { ...faults, steps: steps.errors };
  if (Object.values({ ...faults, ...steps.errors }).some(Boolean)) return { round: null, errors };
  return {
    errors,
    round: {
      id,
      source: 'user',
      event: event.value,
      title: title.value || undefined,
      kind: draft.kind,
      entryIds: [],
      talentIds: [],
      ...steps.timings,
      url: url.value || undefined,
    },
  };
}
