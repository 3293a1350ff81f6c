import fc from 'fast-check';
import { BRITISH, loadLocale } from '../../../test/support/locales';
import { START } from '../../../test/support/sampleManifest.mjs';
import { HOUR, MINUTE, addDays, instantOf, localDate, localTime } from '../dates';
import { isCheckDue } from './interval';
import { keysOf, listNews, untold } from './news';
import { newsNotification } from './newsText';

let writing;
beforeAll(async () => {
  writing = await loadLocale(BRITISH);
});

const NO_RINGS = { alarms: [], tickets: [] };

/** Of entry number `entry`, which moves to so many days from the start, or is removed. */
const noticeOf = ([entry, days], index) => ({
  id: `notice ${index}`,
  entryId: `official:${entry}`,
  title: `Show ${entry}`,
  from: { date: '2027-06-01' },
  to: days === null ? null : { date: addDays('2027-03-01', days) },
  restored: false,
});
const newsOf = (changes) => listNews(changes.map(noticeOf), [], []);
const changes = fc.array(fc.tuple(fc.nat(8), fc.option(fc.integer({ min: -5, max: 60 }))));

test.each([
  [undefined, true],
  [START - 30 * MINUTE, false],
  [START - 59 * MINUTE, false],
  [START - HOUR, true],
  [START + 3 * HOUR, true],
])('after a run at %s, whether a check is due is %s', (lastRunAt, isDue) => {
  expect(isCheckDue(lastRunAt, START)).toBe(isDue);
});

test('the news is the latest about each thing that has changed since the fan was told', () => {
  fc.assert(
    fc.property(changes, changes, (earlier, later) => {
      const all = newsOf([...earlier, ...later]);
      const news = untold(all, keysOf(newsOf(earlier)));
      expect(news).toHaveLength(new Set(later.map(([entry]) => entry)).size);
      for (const each of news) expect(each).toBe(all.findLast(({ id }) => id === each.id));
      expect(untold(all, keysOf(all))).toEqual([]);
    }),
  );
});

test('a notification stays short, and opens the change that comes soonest', () => {
  fc.assert(
    fc.property(changes, (list) => {
      const news = untold(newsOf(list), []);
      const ahead = news.filter(({ notice }) => notice.to?.date > '2027-03-01');
      fc.pre(ahead.length > 0);
      const { entryId, body } = newsNotification(writing, news, NO_RINGS, START);
      const [first] = ahead.map(({ notice }) => notice.to.date).sort();
      expect(news.find(({ id }) => id === entryId).notice.to.date).toBe(first);
      expect(body.split('\n')).toHaveLength(Math.min(news.length, 5));
    }),
  );
});

test('a notification is quiet at night, unless a new time comes by the morning', () => {
  const minutes = fc
    .nat(3 * 24 * 60)
    .map((count) => instantOf('2027-03-01', '00:00') + count * MINUTE);
  fc.assert(
    fc.property(minutes, fc.array(minutes, { minLength: 1, maxLength: 3 }), (now, times) => {
      const notices = times.map((time, index) => ({
        ...noticeOf([index, 0], index),
        to: { date: localDate(time), time: localTime(time) },
      }));
      const isNight = (instant) => (new Date(instant).getHours() + 1) % 24 < 9;
      let morning = now;
      while (isNight(morning)) morning += MINUTE;
      const { isQuiet } = newsNotification(writing, listNews(notices, [], []), NO_RINGS, now);
      expect(isQuiet).toBe(isNight(now) && times.every((time) => time <= now || time > morning));
    }),
    { numRuns: 500 },
  );
});

test('a long list says how many it leaves out', () => {
  const news = newsOf([null, 9, 3, null, null, null].map((days, entry) => [entry, days]));
  const { title, body } = newsNotification(writing, news, NO_RINGS, START);
  expect([title, ...body.split('\n')]).toEqual([
    '6 updates to your dates',
    '“Show 2” has moved: Thu 4 Mar 2027',
    '“Show 1” has moved: Wed 10 Mar 2027',
    '“Show 0” was removed',
    '“Show 3” was removed',
    'And 2 more',
  ]);
});
