// Time zones from their statutes, so that the model shares no arithmetic with the app.
import memoize from 'lodash/memoize';

export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

/** The first Sunday on or after a day of the month, at an hour of UTC. */
const sunday = (month, day, hour) =>
  memoize((year) => {
    const start = Date.UTC(year, month - 1, day);
    return start + ((7 - new Date(start).getUTCDay()) % 7) * DAY + hour * HOUR;
  });

// A year asks about the same few days again and again, which took a fifth of its time.
const midnightOf = memoize((date) => Date.parse(date));
const dateAt = memoize((midnight) => new Date(midnight).toISOString().slice(0, 10));

/** Offsets are in minutes east of UTC. */
export const ZONES = {
  'America/New_York': { winter: -300, summer: -240, from: sunday(3, 8, 7), to: sunday(11, 1, 6) },
  'Europe/London': { winter: 0, summer: 60, from: sunday(3, 25, 1), to: sunday(10, 25, 1) },
  'Australia/Lord_Howe': {
    winter: 630,
    summer: 660,
    from: sunday(10, 1, -8.5),
    to: sunday(4, 1, -9),
  },
  'Asia/Tokyo': { winter: 540 },
  'Asia/Kathmandu': { winter: 345 },
  'Pacific/Kiritimati': { winter: 840 },
  'Pacific/Pago_Pago': { winter: -660 },
};

/** The days of 2027 on which one of these zones changes its clocks. */
export const CHANGE_DAYS = ['03-14', '03-28', '04-04', '10-03', '10-31', '11-07'].map(
  (day) => `2027-${day}`,
);

function offsetAt(zone, instant) {
  const { winter, summer, from, to } = ZONES[zone];
  if (!from) return winter;
  const year = new Date(instant).getUTCFullYear();
  const [begun, ended] = [instant >= from(year), instant >= to(year)];
  return (from(year) < to(year) ? begun && !ended : begun || !ended) ? summer : winter;
}

const wallIn = (zone, instant) =>
  new Date(instant + offsetAt(zone, instant) * MINUTE).toISOString();

export const dateIn = (zone, instant) => wallIn(zone, instant).slice(0, 10);

export const clockIn = (zone, instant) => wallIn(zone, instant).slice(11, 16);

export const later = (date, days) => dateAt(midnightOf(date) + days * DAY);

/** An untimed entry starts at 09:00. A time in a gap moves forward, and an overlap's first wins. */
export function startIn(zone, { date, time = '09:00', utcOffset }) {
  const wall = midnightOf(date) + time.slice(0, 2) * HOUR + time.slice(3) * MINUTE;
  if (utcOffset !== undefined) return wall - utcOffset * MINUTE;
  const { winter, summer = winter } = ZONES[zone];
  const ifSummer = wall - summer * MINUTE;
  return offsetAt(zone, ifSummer) === summer ? ifSummer : wall - winter * MINUTE;
}
