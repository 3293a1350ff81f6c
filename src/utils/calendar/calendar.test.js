import fc from 'fast-check';
import moment from 'moment';
import { BRITISH, JAPANESE, loadLocale } from '../../../test/support/locales';
import { addMonths, daysIn, monthOf, twoDigits } from '../dates';
import { ALARM_OFFSETS, alarmsFor, fireTime, timeAlarms } from './alarms';
import { MAX_REMOVED, followEntry } from './changes';
import { draftOf, movedTo, readDraft } from './draft';
import { localSlot, possibleMonths } from './entry';
import { agencyTimeText, noticeText, noticeTitle } from './entryText';
import { entriesByDay } from './month';
import { planNotifications } from './plan';

const NOW = Date.parse('2027-03-01T17:00Z');
const ZONES = [
  'Pacific/Kiritimati',
  'Etc/GMT+12',
  'Asia/Kathmandu',
  'Europe/London',
  'Australia/Lord_Howe',
];

const anyDate = fc
  .date({ min: new Date('2000-01-01'), max: new Date('2100-12-31'), noInvalidDate: true })
  .map((date) => date.toISOString().slice(0, 10));
const monthEdge = anyDate.chain((date) =>
  fc.constantFrom(1, daysIn(monthOf(date))).map((day) => `${monthOf(date)}-${twoDigits(day)}`),
);
const anyTime = fc.tuple(fc.nat(29), fc.nat(59)).map((parts) => parts.map(twoDigits).join(':'));
const anyTiming = fc.record(
  {
    date: fc.oneof(anyDate, monthEdge),
    time: anyTime,
    utcOffset: fc.integer({ min: -720, max: 840 }),
  },
  { requiredKeys: ['date'] },
);

let british, japanese;
beforeAll(async () => {
  [british, japanese] = await Promise.all([BRITISH, JAPANESE].map(loadLocale));
});

describe('in New York', () => {
  test.each([
    [{ date: '2027-03-02' }, 60, '2027-03-02T08:00-05:00'],
    [{ date: '2027-03-14', time: '02:30' }, 0, '2027-03-14T07:30Z'],
    [{ date: '2027-11-07', time: '01:30' }, 0, '2027-11-07T05:30Z'],
    [{ date: '2027-03-14', time: '10:00' }, 1440, '2027-03-13T09:00-05:00'],
    [{ date: '2027-03-02', time: '25:30' }, 0, '2027-03-03T01:30-05:00'],
    [{ date: '2027-03-02', time: '25:30', utcOffset: 540 }, 15, '2027-03-03T01:15+09:00'],
  ])('%j with offset %i rings at %s', (timing, offset, expected) => {
    expect(fireTime(timing, offset)).toBe(Date.parse(expected));
  });

  test('noon on 1 March in Tokyo is 22:00 on 28 February', () => {
    const timing = { date: '2027-03-01', time: '12:00', utcOffset: 540 };
    expect(localSlot(timing)).toEqual({ date: '2027-02-28', time: '22:00' });
    expect(agencyTimeText(british, timing)).toBe('Agency time: Mon 1 Mar 2027, 12:00 (UTC+09:00)');
    expect(agencyTimeText(british, { ...timing, utcOffset: -300 })).toBeNull();
  });
});

test.each(ZONES)(
  'in %s an entry is on exactly one day, in a month that it is cached under',
  (zone) => {
    globalThis.setTimeZone(zone);
    fc.assert(
      fc.property(anyTiming, (timing) => {
        const months = [-1, 0, 1].map((shift) => addMonths(monthOf(timing.date), shift));
        const days = months.flatMap((month) => [...entriesByDay([timing], month).keys()]);
        expect(days).toHaveLength(1);
        expect(possibleMonths(timing)).toContain(monthOf(days[0]));
        if (!timing.time) expect(days).toEqual([timing.date]);
      }),
    );
  },
);

test('month lengths agree with moment', () => {
  fc.assert(
    fc.property(anyDate, (date) => {
      expect(daysIn(monthOf(date))).toBe(moment.utc(date).daysInMonth());
    }),
  );
});

test('a day lists untimed entries first, then by local time', () => {
  const entries = [
    { id: 'evening', date: '2027-03-10', time: '09:00', utcOffset: 540 },
    { id: 'night', date: '2027-03-08', time: '25:00' },
    { id: 'all day', date: '2027-03-09' },
  ];
  const day = entriesByDay(entries, '2027-03').get('2027-03-09');
  expect(day.map(({ id }) => id)).toEqual(['all day', 'night', 'evening']);
});

test('the plan is the soonest future alarms, at most 50, each with its own id', () => {
  fc.assert(
    fc.property(fc.array(anyTiming, { maxLength: 25, size: 'max' }), (timings) => {
      const entries = timings.map((timing, id) => ({ ...timing, id: `e${id}` }));
      const alarms = entries.flatMap((entry) => alarmsFor(entry, ALARM_OFFSETS, NOW));
      const plan = planNotifications(british, timeAlarms(alarms, entries), NOW);
      const future = entries
        .flatMap((entry) => ALARM_OFFSETS.map((offset) => fireTime(entry, offset)))
        .filter((time) => time > NOW)
        .sort((first, second) => first - second);
      expect(plan.map(({ fireAt }) => fireAt)).toEqual(future.slice(0, 50));
      expect(new Set(plan.map(({ id }) => id)).size).toBe(plan.length);
    }),
  );
});

describe('a draft', () => {
  const blank = draftOf({ title: 'Show', date: '2027-03-01', colorHex: '#000000' }, []);
  const errorsOf = (changes, original) =>
    readDraft(
      { ...blank, ...original, ...changes },
      { id: 'x', original: { ...blank, ...original }, now: NOW },
    ).errors;

  test.each([
    ['1999-12-31', 'outOfRange'],
    ['2101-01-01', 'outOfRange'],
    ['20270-01-01', 'outOfRange'],
    ['2027-02-30', 'unreal'],
    ['2100-02-29', 'unreal'],
    ['', 'unreal'],
  ])('dated %j is refused', (date, code) => {
    expect(errorsOf({ date }).date).toBe(code);
  });

  test.each(['2000-01-01', '2028-02-29', '2100-12-31'])('dated %s is accepted', (date) => {
    expect(errorsOf({ date })).toEqual({});
  });

  test.each([
    [{ endDate: '2027-02-28' }, { endDate: 'beforeStart' }],
    [{ endDate: '' }, { endDate: 'unreal' }],
    [{ endDate: '', hasEnd: false }, {}],
    [{ endDate: '2027-03-07', repeat: 'weekly' }, {}],
    [{ endDate: '2027-03-08', repeat: 'weekly' }, { endDate: 'overlaps' }],
    [{ time: '18:00', endTime: 'unfinished' }, { endTime: 'unfinished' }],
    [{ endTime: 'unfinished' }, {}],
  ])('that ends %j has the faults %j', (end, errors) => {
    expect(errorsOf({ hasEnd: true, ...end })).toEqual(errors);
  });

  test('keeps its length when its start moves', () => {
    expect(movedTo({ ...blank, endDate: '2027-03-03' }, '2027-03-31').endDate).toBe('2027-04-02');
  });

  test('that repeats may have an alarm that is too late for its first time, until it stops repeating', () => {
    expect(errorsOf({ repeat: 'weekly', offsets: [60] })).toEqual({});
    expect(errorsOf({ repeat: undefined }, { repeat: 'weekly', offsets: [60] }).offsets).toBe(
      'passed',
    );
  });

  test('is refused an alarm for this very minute, but not for the next', () => {
    expect(errorsOf({ time: '12:00', offsets: [0] })).toEqual({ offsets: 'passed' });
    expect(errorsOf({ time: '12:01', offsets: [0] })).toEqual({});
  });

  test('may keep an alarm that has rung, but not move a waiting one into the past', () => {
    expect(errorsOf({ time: '07:00' }, { time: '08:00', offsets: [0] })).toEqual({});
    expect(errorsOf({ time: '07:00' }, { time: '18:00', offsets: [0] }).offsets).toBeDefined();
  });
});

describe('a watched entry', () => {
  const entry = { id: 'e', title: 'Radio', date: '2027-03-05', time: '25:30', utcOffset: 540 };
  const list = {
    watched: [entry],
    going: [],
    alarms: alarmsFor(entry, [0], NOW),
    removed: [],
    notices: [],
  };
  const seen = { ...list, alarms: [{ ...list.alarms[0], settled: { at: NOW, missed: false } }] };

  test('has not moved when the same instant is only written another way', () => {
    const respelled = { ...entry, date: '2027-03-06', time: '01:30' };
    expect(followEntry(list, 'e', respelled, NOW)).toEqual({ ...list, watched: [respelled] });
  });

  test('has not moved when only a translation changes', () => {
    const translated = { ...entry, translations: { ja: { title: 'ラジオ' } } };
    expect(followEntry(list, 'e', translated, NOW)).toEqual({ ...list, watched: [translated] });
  });

  test('leaves a notice that reads in either language, with the year where it is another', () => {
    const moved = { ...entry, date: '2028-01-08', translations: { ja: { title: 'ラジオ' } } };
    const {
      notices: [notice],
      alarms,
    } = followEntry(list, 'e', moved, NOW);
    const readIn = (locale) => [
      noticeTitle(locale, notice),
      ...noticeText(locale, notice, timeAlarms(alarms, [moved]), { now: NOW, canRing: true }).split(
        '\n',
      ),
    ];
    expect(readIn(british)).toEqual([
      '“Radio” has moved',
      'From Fri 5 Mar 2027, 11:30 to Sat 8 Jan 2028, 11:30.',
      'At the time · Rings Sat 8 Jan 2028, 11:30',
    ]);
    expect(readIn(japanese)).toEqual([
      '「ラジオ」の日時が変わりました',
      '3月5日(金) 11:30から2028年1月8日(土) 11:30に変更されました。',
      '予定の時刻：2028年1月8日(土) 11:30に通知',
    ]);
  });

  test('goes without a notice only once its day is over and its alarms were seen', () => {
    const later = Date.parse('2027-04-01T00:00Z');
    expect(followEntry(list, 'e', null, later).notices).toHaveLength(1);
    expect(followEntry(seen, 'e', null, later)).toMatchObject({
      watched: [],
      alarms: [],
      notices: [],
    });
  });

  test('rings again when it is postponed after its alarm was seen', () => {
    expect(followEntry(seen, 'e', { ...entry, date: '2027-05-01' }, NOW).alarms).toEqual(
      list.alarms,
    );
  });

  test('that is over, tidied away and put back is no news, and its alarm stays seen', () => {
    const later = Date.parse('2027-04-01T00:00Z');
    expect(followEntry(followEntry(seen, 'e', null, later), 'e', entry, later)).toEqual(seen);
  });

  test('that is put back while it is still running is news, though its removal was dismissed', () => {
    const later = Date.parse('2027-04-01T00:00Z');
    const running = { ...entry, endDate: '2027-04-30' };
    const removed = followEntry({ ...seen, watched: [running] }, 'e', null, later);
    const { notices } = followEntry({ ...removed, notices: [] }, 'e', running, later);
    expect(notices).toMatchObject([{ restored: true }]);
  });

  test('has missed an alarm whose time came while it was removed', () => {
    const later = Date.parse('2027-03-06T00:00Z');
    const { alarms } = followEntry(followEntry(list, 'e', null, NOW), 'e', entry, later);
    expect(alarms).toMatchObject([{ settled: { missed: true } }]);
  });

  test('keeps an alarm that the fan set just as it came back, beside the old one', () => {
    const removed = followEntry(list, 'e', null, NOW);
    const setAgain = { ...removed, watched: [entry], alarms: alarmsFor(entry, [60], NOW) };
    expect(followEntry(setAgain, 'e', entry, NOW)).toMatchObject({
      watched: [entry],
      alarms: alarmsFor(entry, [0, 60], NOW),
      removed: [],
    });
  });

  test('is remembered once removed, however many past ones are tidied away after it', () => {
    const past = Array.from({ length: MAX_REMOVED }, (_, id) => ({ id, date: '2026-01-01' }));
    const watched = [entry, ...past];
    const emptied = watched.reduce((next, { id }) => followEntry(next, id, null, NOW), {
      ...list,
      watched,
    });
    expect(emptied.removed).toHaveLength(MAX_REMOVED);
    expect(followEntry(emptied, 'e', entry, NOW).alarms).toEqual(list.alarms);
  });

  test('leaves one notice, however often the same change is seen', () => {
    fc.assert(
      fc.property(fc.option(anyTiming), (timing) => {
        const latest = timing && { id: 'e', title: 'Radio', ...timing };
        const once = followEntry(list, 'e', latest, NOW);
        expect(once.notices).toHaveLength(1);
        expect(followEntry(once, 'e', latest, NOW + 1)).toEqual(once);
      }),
    );
  });
});
