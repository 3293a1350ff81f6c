import fc from 'fast-check';
import { FOLLOW_DEVICE, chooseLocale } from './choose';

const device = (languages, region = 'GB', uses24HourClock = true) => ({
  languages,
  region,
  uses24HourClock,
});

test.each([
  [['ja', 'en'], 'ja'],
  [['en', 'ja'], 'en'],
  [['ko', 'ja', 'en'], 'ja'],
  [['fr'], 'en'],
  [['constructor'], 'en'],
  [[], 'en'],
])('a device that asks for %j gets %s', (languages, language) => {
  expect(chooseLocale(FOLLOW_DEVICE, device(languages)).language).toBe(language);
});

test('the week and the order of a date follow the region, whatever the language', () => {
  expect(chooseLocale(FOLLOW_DEVICE, device(['en'], 'US', false))).toEqual({
    language: 'en',
    weekStart: 0,
    uses24HourClock: false,
    monthFirst: true,
    southern: false,
  });
  expect(chooseLocale(FOLLOW_DEVICE, device(['ja'], 'DE'))).toEqual({
    language: 'ja',
    weekStart: 1,
    uses24HourClock: true,
    monthFirst: false,
    southern: false,
  });
});

test('the seasons follow the region', () => {
  expect(chooseLocale(FOLLOW_DEVICE, device(['en'], 'AU')).southern).toBe(true);
});

test('a language that this release lacks gives way to the device’s', () => {
  expect(chooseLocale({ ...FOLLOW_DEVICE, language: 'ko' }, device(['ja'])).language).toBe('ja');
});

test('each choice wins, Sunday and the 12-hour clock included, and changes nothing else', () => {
  const anyDevice = fc
    .tuple(
      fc.shuffledSubarray(['en', 'ja', 'fr']),
      fc.constantFrom('GB', 'US', 'EG', ''),
      fc.boolean(),
    )
    .map((settings) => device(...settings));
  const anyChoices = fc.record(
    { language: fc.constantFrom('en', 'ja'), weekStart: fc.nat(6), uses24HourClock: fc.boolean() },
    { requiredKeys: [] },
  );
  fc.assert(
    fc.property(anyDevice, anyChoices, (settings, choices) => {
      expect(chooseLocale({ ...FOLLOW_DEVICE, ...choices }, settings)).toEqual({
        ...chooseLocale(FOLLOW_DEVICE, settings),
        ...choices,
      });
    }),
  );
});
