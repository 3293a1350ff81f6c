import fc from 'fast-check';
import { BRITISH, JAPANESE, loadLocale } from '../../../test/support/locales';
import { springRound } from '../../../test/support/sampleRound';
import { timeAlarms } from '../calendar/alarms';
import { startOf } from '../calendar/entry';
import { planNotifications } from '../calendar/plan';
import { upcomingAlarms } from '../calendar/alarms';
import { DAY, HOUR, MINUTE, instantOf, localDate, localTime } from '../dates';
import { withRound } from './changes';
import { newTicket, withMark } from './marks';
import { dueReminders, remindersOf } from './reminders';
import { MARKS, ROUND_KINDS, STEPS } from './round';

const EARLY = Date.parse('2027-02-01T00:00Z');

const local = (text) => instantOf(`2027-${text.slice(0, 5)}`, text.slice(6));
const clock = (instant) => `${localDate(instant).slice(5)} ${localTime(instant)}`;
const marked = (round, mark, now = EARLY) => withMark(newTicket(round, now), mark, now);
const timesOf = (reminders) => reminders.map(({ fireAt }) => clock(fireAt));
const rings = (ticket, step) =>
  timesOf(remindersOf(ticket).filter((each) => !step || each.step === step));
const coming = (ticket, now) => timesOf(upcomingAlarms(remindersOf(ticket), now));
const due = (ticket, now) => timesOf(dueReminders(remindersOf(ticket), now));

beforeEach(() => global.setTimeZone('Asia/Tokyo'));
afterAll(() => global.setTimeZone('America/New_York'));

test.each([
  ['Asia/Tokyo', '03-14 23:59', ['03-13 21:00', '03-14 21:59'], '03-27 13:00'],
  ['Europe/London', '03-14 14:59', ['03-13 14:59', '03-14 12:59'], '03-27 08:00'],
  ['America/Los_Angeles', '03-14 07:59', ['03-12 21:00', '03-13 21:00'], '03-26 21:00'],
])('a lottery in Japan, seen from %s', (zone, closes, beforeClosing, results) => {
  global.setTimeZone(zone);
  const round = springRound();
  expect(clock(startOf(round.closesAt))).toBe(closes);
  expect(rings(marked(round, 'remind'), 'closesAt')).toEqual(beforeClosing);
  expect(rings(marked(round, 'applied'), 'resultsAt')).toEqual([results]);
});

test.each([
  ['remind', ['02-27 12:00', '03-13 21:00', '03-14 21:59']],
  ['applied', ['03-27 13:00', '03-30 21:00', '03-31 21:59']],
  ['won', ['03-30 21:00', '03-31 21:59']],
  ['paid', []],
  ['lost', []],
])('the reminders of a round marked %s', (mark, times) => {
  expect(rings(marked(springRound(), mark))).toEqual(times);
});

test.each([
  ['just before the night', { opensAt: '2027-02-27 22:59' }, ['02-27 22:59']],
  ['as the night begins', { opensAt: '2027-02-27 23:00' }, ['02-28 08:00']],
  ['as the night ends', { opensAt: '2027-02-27 07:59' }, ['02-27 08:00']],
  ['at a broadcast hour', { opensAt: '2027-02-27 25:30' }, ['02-28 08:00']],
  [
    'in a night that it closes in',
    { opensAt: '2027-02-27 01:00', closesAt: '2027-02-27 08:00' },
    ['02-27 01:00'],
  ],
  ['on a date', { opensAt: '2027-02-27' }, ['02-27 09:00']],
  ['for resale', { kind: 'resale' }, ['02-27 12:00']],
  ['first-come', { kind: 'first_come' }, ['02-27 11:45']],
  ['first-come on a date', { kind: 'first_come', opensAt: '2027-02-27' }, ['02-27 09:00']],
  [
    'first-come at night',
    { kind: 'first_come', opensAt: '2027-02-27 02:00' },
    ['02-26 21:00', '02-27 01:45'],
  ],
])('a round that opens %s', (_name, changes, times) => {
  expect(rings(marked(springRound(changes), 'remind'), 'opensAt')).toEqual(times);
});

test('results wait for the morning only if there is still time to pay', () => {
  const round = springRound({ resultsAt: '2027-03-27 01:00', payBy: '2027-03-27 06:00' });
  expect(rings(marked(round, 'applied'), 'resultsAt')).toEqual(['03-27 01:00']);
});

test('two at one minute become one', () => {
  const round = springRound({ opensAt: '2027-03-13 12:00', closesAt: '2027-03-14 12:00' });
  expect(rings(marked(round, 'remind'))).toEqual(['03-13 12:00', '03-14 10:00']);
});

describe('one rings 15 minutes before the deadline', () => {
  const late = Date.parse('2027-03-31T22:30+09:00');

  test('for a fan who marks it after both times, and those are not due', () => {
    const ticket = marked(springRound(), 'won', late);
    expect(coming(ticket, late)).toEqual(['03-31 23:44']);
    expect(due(ticket, late)).toEqual([]);
    expect(due(ticket, local('03-31 23:50'))).toEqual(['03-31 23:44']);
  });

  test('when the agency brings the deadline that near', () => {
    const now = local('03-29 17:00');
    const latest = springRound({ payBy: '2027-03-29 18:00' });
    const ticket = withRound(marked(springRound(), 'won'), latest, now);
    expect(coming(ticket, now)).toEqual(['03-29 17:45']);
    expect(due(ticket, now)).toEqual([]);
  });

  test('but not after the two have rung, been seen, or another step has moved', () => {
    const ticket = marked(springRound(), 'won');
    const moved = withRound(ticket, springRound({ resultsAt: '2027-03-27 14:00' }), late);
    for (const each of [ticket, { ...ticket, seenAt: late }, moved]) {
      expect(coming(each, late)).toEqual([]);
    }
    expect(due(moved, late)).toEqual(['03-30 21:00', '03-31 21:59']);
  });
});

test('what was seen under a clock that ran ahead still comes due', () => {
  const ticket = marked(springRound(), 'won', EARLY + 400 * DAY);
  expect(due(ticket, local('03-30 21:00'))).toEqual(['03-30 21:00']);
});

describe('in any zone, for any round', () => {
  const ZONES = ['Pacific/Kiritimati', 'Etc/GMT+12', 'Asia/Kathmandu', 'Europe/London'];
  const minutes = (most) => fc.integer({ min: 1, max: most / MINUTE }).map((n) => n * MINUTE);
  const anyCase = fc.record({
    zone: fc.constantFrom(...ZONES, 'America/Los_Angeles', 'Australia/Lord_Howe'),
    kind: fc.constantFrom(...ROUND_KINDS),
    mark: fc.constantFrom(...MARKS.slice(0, 3)),
    start: minutes(70 * DAY),
    gaps: fc.array(fc.oneof(minutes(6 * HOUR), minutes(3 * DAY)), { minLength: 4, maxLength: 4 }),
    untimed: fc.subarray(['opensAt', 'resultsAt']),
    markedAfter: minutes(4 * DAY),
  });

  const forAnyTicket = (check) =>
    fc.assert(
      fc.property(anyCase, ({ zone, kind, mark, start, gaps, untimed, markedAfter }) => {
        global.setTimeZone(zone);
        let at = EARLY + start;
        const now = at + markedAfter;
        const steps = STEPS.map((step, index) => {
          const written = new Date((at += gaps[index]) + 9 * HOUR).toISOString().replace('T', ' ');
          return [step, written.slice(0, untimed.includes(step) ? 10 : 16)];
        });
        check(marked(springRound({ kind, ...Object.fromEntries(steps) }), mark, now), now);
      }),
      { seed: 7, numRuns: 600 },
    );

  const deadlineOf = ({ round, marks }) =>
    startOf(marks[0] === 'remind' ? round.closesAt : round.payBy);

  test('none is doubled, or rings at or after its deadline', () =>
    forAnyTicket((ticket) => {
      const reminders = remindersOf(ticket);
      expect(new Set(timesOf(reminders)).size).toBe(reminders.length);
      expect(new Set(reminders.map(({ id }) => id)).size).toBe(reminders.length);
      expect(reminders.at(-1).fireAt).toBeLessThan(deadlineOf(ticket));
    }));

  test('one rings in the night only when the morning would be too late', () =>
    forAnyTicket((ticket) => {
      const deadline = deadlineOf(ticket);
      for (const { step, fireAt } of remindersOf(ticket)) {
        if (localTime(fireAt) >= '08:00' && localTime(fireAt) < '23:00') continue;
        if (step === 'opensAt' && ticket.round.kind === 'first_come') continue;
        if (step === 'closesAt' || step === 'payBy') expect(deadline - fireAt).toBe(15 * MINUTE);
        else expect(deadline).toBeLessThanOrEqual(instantOf(localDate(fireAt + 2 * HOUR), '08:00'));
      }
    }));

  test('a fan with over 15 minutes left gets one, and each goes from coming to due', () =>
    forAnyTicket((ticket, now) => {
      const promised = coming(ticket, now);
      const deadline = deadlineOf(ticket);
      if (deadline - now > 15 * MINUTE) expect(promised).not.toEqual([]);
      for (const later of [now, now + HOUR, now + DAY, deadline - HOUR, deadline + DAY]) {
        if (later >= now)
          expect([...due(ticket, later), ...coming(ticket, later)]).toEqual(promised);
      }
    }));
});

describe('the notifications', () => {
  const plan = async (choice, ticket, alarms = []) =>
    planNotifications(await loadLocale(choice), [...alarms, ...remindersOf(ticket)], EARLY);

  test.each([
    ['remind', {}, 'Applications open Sat 27 Feb 2027, 12:00. Apply by Sun 14 Mar 2027, 23:59.'],
    ['remind', { kind: 'first_come', closesAt: null }, 'Sales open Sat 27 Feb 2027, 12:00.'],
    ['remind', { kind: 'resale', opensAt: null }, 'Buy by Sun 14 Mar 2027, 23:59.'],
    [
      'applied',
      {},
      'Check your result from Sat 27 Mar 2027, 13:00. If you won, pay by Wed 31 Mar 2027, 23:59.',
    ],
    ['won', {}, 'Pay by Wed 31 Mar 2027, 23:59 to keep your seats.'],
  ])('name the event, what to do and when: %s %j', async (mark, changes, body) => {
    const round = springRound(changes);
    const [first] = await plan(BRITISH, marked(round, mark));
    expect(first).toMatchObject({
      entryId: round.id,
      title: 'Spring Tour · Fan club presale',
      body,
    });
  });

  test("are in the fan's language", async () => {
    const round = springRound({ title: undefined, translations: { ja: { event: '春ツアー' } } });
    const [first] = await plan(JAPANESE, marked(round, 'won'));
    expect(first.title).toBe('春ツアー');
    expect(first.body).toBe('入金期限は3月31日(水) 23:59です。入金をお忘れなく。');
  });

  test('go to the soonest 50 of alarms and reminders together', async () => {
    const entries = Array.from({ length: 60 }, (_, index) => ({
      id: `user:${index}`,
      title: 'Stream',
      date: localDate(local('02-10 12:00') + index * DAY),
    }));
    const alarms = entries.map(({ id }) => ({ entryId: id, offsetMinutes: 0, settled: null }));
    const planned = await plan(
      BRITISH,
      marked(springRound(), 'won'),
      timeAlarms(alarms, entries, EARLY),
    );
    expect(planned).toHaveLength(50);
    expect(timesOf(planned.slice(-2))).toEqual(['03-30 09:00', '03-30 21:00']);
  });
});
