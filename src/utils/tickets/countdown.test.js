import fc from 'fast-check';
import { BRITISH, JAPANESE, loadLocale } from '../../../test/support/locales';
import { DAY, HOUR, MINUTE } from '../dates';
import { countdownText } from './countdown';

/** In Berlin, whose clocks go forward on the 28th. */
const inMarch = (when) => new Date(`2027-03-${when.replace(' ', 'T')}`).getTime();

beforeEach(() => global.setTimeZone('Europe/Berlin'));

test.each([
  ['10 12:00', '10 12:01', 'in 1 min', 'まであと1分'],
  ['10 12:00', '10 13:00', 'in 1 h', 'まであと1時間'],
  ['10 20:00', '10 23:59', 'in 3 h 59 min', 'まであと3時間59分'],
  ['10 08:00', '10 23:59', 'today at 23:59', 'は今日23:59'],
  ['10 12:00', '11 15:59', 'tomorrow at 15:59', 'は明日15:59'],
  ['10 10:00', '11 00:59', 'in 14 h', 'まであと14時間'],
  ['10 23:00', '12 07:59', 'in 32 h', 'まであと32時間'],
  ['26 23:10', '28 03:30', 'in 27 h', 'まであと27時間'],
  ['10 12:00', '13 11:59', 'in 3 days', 'まであと3日'],
  ['10 12:00', '10', 'today', 'は今日'],
  ['10 23:00', '11', 'tomorrow', 'は明日'],
  ['10 23:00', '12', 'in 2 days', 'まであと2日'],
])('on %s, %s is “%s”', async (now, step, english, japanese) => {
  const allDay = !step.includes(':');
  const due = { at: inMarch(allDay ? `${step} 09:00` : step), allDay };
  const textIn = async (choice) =>
    countdownText(await loadLocale(choice), 'opensAt', due, inMarch(now));
  expect(await textIn(BRITISH)).toBe(`Opens ${english}`);
  expect(await textIn(JAPANESE)).toBe(`受付開始${japanese}`);
});

test('what is under two days off is never said to be days away, or more hours than it is', async () => {
  const writing = await loadLocale(BRITISH);
  const minutes = (span) => fc.integer({ min: 1, max: span / MINUTE - 1 }).map((n) => n * MINUTE);
  fc.assert(
    fc.property(minutes(4 * DAY), minutes(2 * DAY), (elapsed, left) => {
      const now = inMarch('25 00:00') + elapsed;
      const text = countdownText(writing, 'closesAt', { at: now + left }, now);
      expect(text).not.toMatch(/days/);
      expect(Number(/(\d+) h/.exec(text)?.[1] ?? 0) * HOUR).toBeLessThanOrEqual(left);
    }),
  );
});
