// The editors, who add, move, remove, restore and mistype entries and rounds, and the catalogue that should result.
import omit from 'lodash/omit';
import { sampleManifest } from '../support/sampleManifest.mjs';
import { STEPS } from './reminderModel';
import { CHANGE_DAYS, DAY, HOUR, MINUTE, dateIn, later, startIn } from './zones';

const OFFSETS = { '+09:00': 540, '-05:00': -300, '+05:45': 345 };
const MISTAKES = [{ date: '2027-02-30' }, { title: '' }, { time: '31:00' }, { utcOffset: 'JST?' }];
const ROUND_MISTAKES = [{ event: '' }, { closesAt: '2027-02-30 12:00' }, { payBy: '2001-01-01' }];
const NOT_MANIFESTS = ['<html>Sign in</html>', '{"contentVersion":99999,"talents":[{', '{}', ''];

/** Often close, and often in the small hours of a change of clocks. */
export function randomTiming(dice, { zone, now }, lastHour) {
  const time = (hour) => `${String(hour).padStart(2, '0')}:${dice.pick(['00', '15', '30', '59'])}`;
  if (dice.chance(20)) return { date: dice.pick(CHANGE_DAYS), time: time(dice.between(0, 3)) };
  const date = dateIn(zone, now + dice.between(-1, dice.pick([2, 20, 90])) * DAY);
  return { date, time: dice.chance(75) ? time(dice.between(0, lastHour)) : undefined };
}

/** In order, and from hours to weeks apart. Only `opensAt` and `resultsAt` may lack a time. */
export function randomSteps(dice, moment) {
  const first = randomTiming(dice, moment, 23);
  let wall = startIn(null, { ...first, utcOffset: 0 });
  const absent = dice.pick([[], [], [], ['opensAt'], ['closesAt'], ['resultsAt', 'payBy']]);
  const steps = STEPS.map((step) => {
    const [date, time] = new Date(wall).toISOString().slice(0, 16).split('T');
    wall += dice.between(2, dice.pick([12, 100, 800])) * HOUR + dice.pick([0, 15, 59]) * MINUTE;
    const isUntimed = ['opensAt', 'resultsAt'].includes(step) && dice.chance(20);
    return [step, isUntimed ? { date } : { date, time }];
  });
  return Object.fromEntries(steps.filter(([step]) => !absent.includes(step)));
}

/**
 * One list of the manifest. Each call edits it, and gives what was typed and `applyTo`, which
 * gives the list after a sync of that.
 */
function createList(dice, { idOf, write, retouch, typed, read, mistakes }) {
  const records = new Map();
  const removed = new Map();
  let count = 0;

  return function edit(moment) {
    for (const [id, record] of dice.some([...removed], 20)) {
      removed.delete(id);
      records.set(id, record);
    }
    for (const [id, record] of records) {
      if (dice.chance(16)) {
        records.delete(id);
        removed.set(id, record);
      } else if (dice.chance(30)) records.set(id, write(id, moment, record));
      else if (dice.chance(35)) records.set(id, { ...record, ...retouch(record) });
    }
    while (records.size < 5) records.set(`e${count}`, write(`e${count++}`, moment));

    const good = {};
    const mistyped = [];
    let hasLostAnId = false;
    const listed = [...records.values()].map((record) => {
      if (dice.chance(3)) {
        hasLostAnId = true;
        return dice.pick([null, { ...typed(record), id: '' }]);
      }
      if (dice.chance(12)) {
        mistyped.push(idOf(record.id));
        return { ...typed(record), ...dice.pick(mistakes) };
      }
      good[idOf(record.id)] = { ...read(record), id: idOf(record.id), source: 'official' };
      return typed(record);
    });
    const isKept = ([id]) => hasLostAnId || mistyped.includes(id);
    return {
      ids: [...records.keys()],
      listed,
      applyTo: (before) => ({
        ...Object.fromEntries(Object.entries(before).filter(isKept)),
        ...good,
      }),
    };
  };
}

const eachStep = (round, change) =>
  Object.fromEntries(STEPS.flatMap((step) => (round[step] ? [[step, change(round[step])]] : [])));

export function createAgency(dice) {
  const utcOffset = dice.pick(['+09:00', '+09:00', undefined]);
  const ownOffset = () => (dice.chance(25) ? dice.pick(Object.keys(OFFSETS)) : undefined);
  const offsetOf = (record, { time }) => time && OFFSETS[record.utcOffset ?? utcOffset];
  let count = 0;
  let showIds;

  const translate = (field) =>
    dice.pick([
      undefined,
      { ja: { [field]: `ライブ${count++}` } },
      { ja: { note: 'メモ' }, en: { [field]: `Show ${count++}` } },
    ]);
  const reword = (field) =>
    dice.pick([{ [field]: `Renamed ${count++}` }, { translations: translate(field) }]);

  const editEntries = createList(dice, {
    idOf: (id) => `official:${id}`,
    write(id, moment) {
      const timing = randomTiming(dice, moment, 29);
      return {
        id,
        title: `Live ${count++}`,
        ...timing,
        endDate: dice.chance(25) ? later(timing.date, dice.between(2, 40)) : undefined,
        utcOffset: ownOffset(),
        translations: translate('title'),
      };
    },
    retouch: () => reword('title'),
    typed: (record) => record,
    read: (record) => ({
      ...record,
      utcOffset: offsetOf(record, record),
      colorHex: '#8E86A8',
      kind: 'other',
      talentIds: [],
    }),
    mistakes: MISTAKES,
  });

  const editRounds = createList(dice, {
    idOf: (id) => `round:official:${id}`,
    write: (id, moment, before) => ({
      id,
      event: `Tour ${count++}`,
      kind: before?.kind ?? dice.pick(['lottery', 'lottery', 'first_come', 'resale']),
      entryIds: dice.some(showIds, 40),
      ...randomSteps(dice, moment),
      utcOffset: ownOffset(),
      translations: translate('event'),
    }),
    retouch: ({ payBy }) =>
      payBy && dice.chance(50)
        ? { payBy: { date: later(payBy.date, dice.between(1, 3)), time: '23:59' } }
        : reword('event'),
    typed: (round) => ({
      ...round,
      ...eachStep(round, ({ date, time }) => (time ? `${date} ${time}` : date)),
    }),
    read: (round) => ({
      ...omit(round, 'utcOffset'),
      entryIds: round.entryIds.map((id) => `official:${id}`),
      talentIds: [],
      ...eachStep(round, (timing) => ({ ...timing, utcOffset: offsetOf(round, timing) })),
    }),
    mistakes: ROUND_MISTAKES,
  });

  let contentVersion = 0;
  /** Returns the reply, with `applyTo`, which gives the catalogue and rounds after a sync of it. */
  return function publish(moment) {
    if (contentVersion > 0 && dice.chance(10)) return { body: dice.pick(NOT_MANIFESTS) };
    const entries = editEntries(moment);
    showIds = entries.ids;
    const rounds = editRounds(moment);
    contentVersion += 1;
    const lists = { officialEntries: entries.listed, ticketRounds: rounds.listed };
    return {
      contentVersion,
      etag: `"${contentVersion}"`,
      body: JSON.stringify(sampleManifest({ contentVersion, utcOffset, ...lists })),
      applyTo: (before) => ({
        catalogue: entries.applyTo(before.catalogue),
        rounds: rounds.applyTo(before.rounds),
      }),
    };
  };
}
