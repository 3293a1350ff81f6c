import * as v from 'valibot';
import { entryId } from '../utils/calendar/entry';
import { instantOf } from '../utils/dates';
import { DEADLINES, STEPS, roundId } from '../utils/tickets/round';
import * as field from './fields';
import { translationsOf } from './translations';

/** @import {Entry, Timing} from '../utils/calendar/entry' */
/** @import {Round, Step} from '../utils/tickets/round' */
/** @import {Zone} from './fields' */

/** @typedef {Partial<Record<Step, Timing>>} Steps */

const END_OF_DAY = '23:59';

/** Room for a thousand ordinary ids. A round has two such lists, and is copied into the fan's data. */
const MAX_IDS_LENGTH = 20_000;

const idList = v.fallback(
  v.pipe(
    field.idList,
    v.check((ids) => JSON.stringify(ids).length <= MAX_IDS_LENGTH),
  ),
  () => [],
);

export const roundSchema = v.object({
  id: field.text,
  event: field.text,
  title: field.minor(field.text),
  kind: field.minor(field.roundKind),
  entryIds: idList,
  talentIds: idList,
  // A step that can't be read would otherwise lose its reminders without a word.
  ...v.entriesFromList(STEPS, field.optional(field.dateAndTime)),
  utcOffset: field.optional(field.zone),
  url: field.minor(field.text),
  note: field.minor(field.text),
  translations: translationsOf('round'),
});

/**
 * A step has no other field for its time, so a 0:00 in it is meant.
 *
 * @type {(round: Pick<v.InferOutput<typeof roundSchema>, Step>, zone?: Zone) => Steps}
 */
export function readSteps(round, zone) {
  /** @type {Steps} */
  const steps = {};
  for (const step of STEPS) {
    const typed = round[step];
    if (!typed) continue;
    const usual = DEADLINES.some((deadline) => deadline === step) ? END_OF_DAY : undefined;
    const { time = usual, utcOffset = field.offsetOf(zone) } = typed.possibleMidnight ?? typed;
    steps[step] = time ? { date: typed.date, time, utcOffset } : { date: typed.date };
  }
  return steps;
}

/**
 * The first step that comes before one that it should follow, and that one. A step with no time
 * may be at any hour of its day.
 *
 * @type {(steps: Steps, zone?: Zone) => [Step, Step] | undefined}
 */
export function findDisorder(steps, zone) {
  const spans = STEPS.flatMap((step) => {
    if (!steps[step]) return [];
    const { date, time, utcOffset = field.offsetOf(zone) } = steps[step];
    const [from, to] = ['00:00', END_OF_DAY].map((end) => instantOf(date, time ?? end, utcOffset));
    return { step, from, to };
  });
  for (const [index, { step, to }] of spans.entries()) {
    const passed = spans.slice(0, index).find(({ from }) => from > to);
    if (passed) return [step, passed.step];
  }
  return undefined;
}

/** @type {(round: Pick<Round, 'talentIds' | 'entryIds'>, shows: Map<string, Pick<Entry, 'talentIds'>>) => string[]} */
export function talentsOfRound({ talentIds, entryIds }, shows) {
  const named =
    talentIds.length > 0 ? talentIds : entryIds.flatMap((id) => shows.get(id)?.talentIds ?? []);
  // Many shows together could pass the size that one list may have.
  return v.parse(idList, [...new Set(named)]);
}

/** @type {(record: unknown, entries: Map<string, Entry>, agencyZone?: Zone) => Round | null} */
export function readRound(record, entries, agencyZone) {
  const { success, output } = v.safeParse(roundSchema, record, { abortEarly: true });
  if (!success) return null;
  const { id, event, title, kind = 'lottery', url, note, translations } = output;
  const zone = output.utcOffset ?? agencyZone;
  const steps = readSteps(output, zone);
  if (!(steps.opensAt || steps.closesAt) || findDisorder(steps, zone)) return null;

  const entryIds = [...new Set(output.entryIds)].map((show) => entryId('official', show));
  return {
    id: roundId('official', id),
    source: 'official',
    event,
    title,
    kind,
    entryIds,
    talentIds: talentsOfRound({ talentIds: output.talentIds, entryIds }, entries),
    ...steps,
    url,
    note,
    translations,
  };
}
