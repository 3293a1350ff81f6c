import { daylightAt } from './daylight';
import { SEASONS } from './seasons';

const HOURS = Array.from({ length: 24 }, (_, hour) => `${`${hour}`.padStart(2, '0')}:30`);

test.each(SEASONS)('a day in %s runs from night to night through each light once', (season) => {
  const lights = HOURS.map((time) => daylightAt(time, season));
  const changes = lights.filter((light, hour) => light !== lights[hour - 1]);
  expect(changes).toEqual(['night', 'dawn', 'day', 'dusk', 'night']);
});

test('summer’s days are longer than winter’s', () => {
  expect([daylightAt('05:00', 'summer'), daylightAt('05:00', 'winter')]).toEqual(['dawn', 'night']);
  expect([daylightAt('18:00', 'summer'), daylightAt('18:00', 'winter')]).toEqual(['dusk', 'night']);
});
