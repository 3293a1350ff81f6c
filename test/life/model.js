// What the fan believes that they have. Each change returns a new state, and none calls the app.
import { STEPS } from './reminderModel';
import { daysOf, occurrencesAround } from './repeats';
import { DAY, MINUTE, dateIn, startIn } from './zones';

export const newFan = (name, canNotify, { zone, now }) => ({
  name,
  canNotify,
  entries: {},
  /** By `entry id@offset`: null, or when it was seen or missed. */
  alarms: {},
  /** By entry id: where a removed entry was, its alarms, and whether the fan was going. */
  removed: {},
  notices: [],
  going: [],
  /** The shows that a win, and not the fan, marked as going. */
  goingByWin: [],
  /** By round id. */
  tickets: {},
  roundNotices: [],
  xp: 0,
  pats: { date: dateIn(zone, now), count: 0 },
  puzzleXp: null,
  lastScore: null,
  fortunes: [],
  stars: {},
  reads: {},
  menu: [],
  preferences: { language: null, weekStart: null, uses24HourClock: null },
});

export const filtered = (object, keep) =>
  Object.fromEntries(Object.entries(object).filter(([key]) => keep(key)));

export const offsetsOn = (fan, id) =>
  Object.keys(fan.alarms)
    .filter((key) => key.startsWith(`${id}@`))
    .map((key) => Number(key.slice(id.length + 1)));

export const isPast = (entry, offset, { zone, now }) =>
  startIn(zone, entry) - offset * MINUTE <= now;

export const hasMoved = (before, after, { zone }) =>
  startIn(zone, before) !== startIn(zone, after) || !before.time !== !after.time;

/** A mark from the future was made by a wrong clock. */
export const isDone = (mark, { now }) => Boolean(mark) && mark.at <= now + 2 * MINUTE;

export const without = (fan, id) => ({
  ...fan,
  entries: filtered(fan.entries, (key) => key !== id),
  alarms: filtered(fan.alarms, (key) => !key.startsWith(`${id}@`)),
});

/** An official entry is kept only while it has an alarm, or the fan is going. */
export function withEntry(fan, entry, offsets, moment) {
  const before = fan.entries[entry.id];
  const stayed = before && !hasMoved(before, entry, moment) && before.repeat === entry.repeat;
  const next = without(fan, entry.id);
  const isKept = entry.source === 'user' || offsets.length > 0 || fan.going.includes(entry.id);
  if (isKept) next.entries[entry.id] = entry;
  for (const offset of offsets) {
    const key = `${entry.id}@${offset}`;
    const hasMissed = entry.repeat || isPast(entry, offset, moment);
    const fresh = hasMissed ? { at: moment.now, missed: true } : null;
    next.alarms[key] = stayed && key in fan.alarms ? fan.alarms[key] : fresh;
  }
  return next;
}

export function withGoing(fan, entry, on) {
  const { id } = entry;
  const going = fan.going.filter((each) => each !== id);
  if (on) return { ...fan, going: [...going, id], entries: { [id]: entry, ...fan.entries } };
  const isNeeded = id.startsWith('user:') || offsetsOn(fan, id).length > 0;
  const removal = fan.removed[id] && { [id]: { ...fan.removed[id], going: false } };
  return { ...(isNeeded ? fan : without(fan, id)), going, removed: { ...fan.removed, ...removal } };
}

function isOver({ from, alarms }, moment) {
  const day = daysOf(from, moment.zone).last;
  const marks = Object.values(alarms);
  return day < dateIn(moment.zone, moment.now) && marks.every((mark) => isDone(mark, moment));
}

function afterRemoval(fan, known, moment) {
  const { id } = known;
  const alarms = filtered(fan.alarms, (key) => key.startsWith(`${id}@`));
  const removal = { from: known, alarms, going: fan.going.includes(id) };
  const notices = fan.notices.filter((each) => each.entryId !== id || !each.restored);
  if (!isOver(removal, moment)) notices.push({ entryId: id, from: known, restored: false });
  const next = without(withGoing(fan, known, false), id);
  return { ...next, removed: { ...fan.removed, [id]: removal }, notices };
}

function afterReturn(fan, latest, moment) {
  const { id } = latest;
  const removal = fan.removed[id];
  const { from, alarms } = removal;
  const offsets = new Set([...offsetsOn(removal, id), ...offsetsOn(fan, id)]);
  const planned = removal.going ? withGoing(fan, latest, true) : fan;
  const next = withEntry(without(planned, id), latest, [...offsets], moment);
  const stayed = !hasMoved(from, latest, moment);
  const done = filtered(alarms, (key) => stayed && isDone(alarms[key], moment));
  const notices = fan.notices.filter((each) => each.entryId !== id || each.to);
  if (!stayed || notices.length < fan.notices.length || !isOver({ from: latest, alarms }, moment)) {
    notices.push({ entryId: id, from, to: latest, restored: true });
  }
  const removed = filtered(fan.removed, (key) => key !== id);
  return { ...next, alarms: { ...next.alarms, ...done }, removed, notices };
}

function followOne(fan, id, latest, moment) {
  const known = fan.entries[id];
  if (!latest) return known ? afterRemoval(fan, known, moment) : fan;
  if (fan.removed[id]) return afterReturn(fan, latest, moment);
  const next = withEntry(fan, latest, offsetsOn(fan, id), moment);
  if (!hasMoved(known, latest, moment)) return next;
  const notice = { entryId: id, from: known, to: latest, restored: false };
  return { ...next, notices: [...fan.notices, notice] };
}

export const following = (fan, catalogue, moment) =>
  Object.keys({ ...fan.entries, ...fan.removed })
    .filter((id) => id.startsWith('official:'))
    .reduce((next, id) => followOne(next, id, catalogue[id], moment), fan);

/** A daily cap starts again on a later date, or when its own date is over two days ahead. */
export function earning(fan, tally, xp, cap, { zone, now }) {
  const today = dateIn(zone, now);
  const daysAhead = (Date.parse(fan[tally]?.date) - Date.parse(today)) / (24 * 60 * MINUTE);
  const { date, count } = daysAhead >= 0 && daysAhead <= 2 ? fan[tally] : { date: today, count: 0 };
  const gain = Math.min(xp, cap - count);
  return { ...fan, xp: fan.xp + gain, [tally]: { date, count: count + gain } };
}

/** Of a series, the latest ring and those ahead. Its mark covers only the rings before it. */
export const timedAlarms = (fan, { zone, now }) =>
  Object.entries(fan.alarms).flatMap(([key, mark]) => {
    const [id, offset] = key.split('@');
    const lead = offset * MINUTE;
    return occurrencesAround(fan.entries[id], zone, now + lead)
      .map((entry) => ({ entry, fireAt: startIn(zone, entry) - lead }))
      .filter((_ring, index, rings) => !(rings[index + 1]?.fireAt <= now))
      .map(({ entry, fireAt }) => ({
        id: `${entry.id}@${offset}`,
        key,
        mark: entry.repeat && fireAt > mark?.at ? null : mark,
        entryId: entry.id,
        entry,
        fireAt,
      }));
  });

function remarked(fan, moment, isChosen, mark) {
  const chosen = timedAlarms(fan, moment).filter(isChosen);
  const marks = Object.fromEntries(chosen.map(({ key }) => [key, mark]));
  return { ...fan, alarms: { ...fan.alarms, ...marks } };
}

export const isDue = ({ fireAt, mark }, moment) => fireAt <= moment.now && !isDone(mark, moment);

/** The fan has seen what is due on one entry, or on one repeat. */
export const seeing = (fan, id, moment) =>
  remarked(fan, moment, (alarm) => alarm.entryId === id && isDue(alarm, moment), {
    at: moment.now,
    missed: false,
  });

/** Whatever has come due since is taken as seen. */
export const restored = (fan, moment) =>
  remarked(fan, moment, (alarm) => isDue(alarm, moment), { at: moment.now, missed: false });

/** An alarm of the next two days is waiting, whatever it was in another zone or by another clock. */
export const renewing = (fan, moment) =>
  remarked(
    fan,
    moment,
    ({ entry, fireAt }) => !entry.repeat && fireAt > moment.now && fireAt <= moment.now + 2 * DAY,
    null,
  );

const marksOf = (alarms) =>
  alarms.map((each) => [`${each.entryId}@${each.offsetMinutes}`, each.settled]);

/** The app's data in the model's terms. */
export const asModel = ({ profile, mascot, ...saved }) =>
  profile && {
    name: mascot.name,
    canNotify: profile.notificationsEnabled,
    entries: { ...saved.entries.concat(saved.watched) },
    alarms: marksOf(saved.alarms),
    removed: saved.removed.map((each) => ({ ...each, alarms: marksOf(each.alarms) })),
    going: saved.going,
    tickets: saved.tickets.map((each) => ({ ...each, shows: each.wonShowIds })),
    roundNotices: saved.roundNotices.map(({ roundId, change }) => `${roundId} ${change}`),
    notices: saved.notices,
    xp: mascot.xp,
    pats: mascot.pats,
    puzzleXp: saved.puzzleXp,
    lastScore: saved.puzzleScores.at(-1)?.score ?? null,
    fortunes: saved.fortunes,
    stars: saved.favoriteSongs.map(({ songId, addedAt }) => [songId, addedAt]),
    reads: saved.storyReads.map(({ storyId, readAt }) => [storyId, readAt]),
    menu: saved.menu,
    preferences: saved.preferences,
  };

const when = (timing) => timing && `${timing.date} ${timing.time} ${timing.utcOffset}`;
const translated = ({ translations }, field) =>
  ['en', 'ja'].map((language) => translations?.[language]?.[field]);
const pairs = (set) =>
  (Array.isArray(set) ? set : Object.entries(set)).map((pair) => JSON.stringify(pair)).sort();

const entryText = (entry) =>
  [
    ...[entry.id, entry.title, translated(entry, 'title'), entry.note],
    ...[when(entry), entry.endDate, entry.repeat, [...(entry.skipped ?? [])].sort()],
  ].join(' ');

const ticketText = ({ round, marks, shows, note, removed, seenAt, since }) =>
  [
    ...[round.id, round.event, translated(round, 'event'), marks, shows, note, removed, seenAt],
    ...STEPS.map((step) => `${when(round[step])} ${since?.[step]}`),
  ].join(' ');

/** A form in which two states can be compared. */
export const summary = (fan) =>
  fan && {
    ...fan,
    entries: Object.values(fan.entries).map(entryText).sort(),
    notices: fan.notices
      .map((each) => `${each.entryId} ${when(each.from)} ${when(each.to ?? null)} ${each.restored}`)
      .sort(),
    alarms: pairs(fan.alarms),
    removed: Object.values(fan.removed)
      .map(({ from, alarms, going }) => `${when(from)} ${pairs(alarms)} ${Boolean(going)}`)
      .sort(),
    going: [...fan.going].sort(),
    // Shows itself in `going`, at an undo.
    goingByWin: null,
    tickets: Object.values(fan.tickets).map(ticketText).sort(),
    roundNotices: [...fan.roundNotices].sort(),
    stars: pairs(fan.stars),
    reads: pairs(fan.reads),
  };
