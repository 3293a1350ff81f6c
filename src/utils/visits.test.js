import fc from 'fast-check';
import { MOST_HELD, mountedVisits } from './visits';

const STOPS = {
  home: { name: 'home' },
  music: { name: 'music' },
  song: { name: 'song', list: 'music' },
  talent: { name: 'talent', list: 'home' },
  calendar: { name: 'calendar' },
  settings: { name: 'settings' },
  camera: { name: 'camera', has3d: true },
};
const histories = fc.array(fc.constantFrom(...Object.values(STOPS)), {
  minLength: 1,
  maxLength: 30,
  size: 'max',
});

test.each([
  ['home settings calendar', 'calendar0'],
  ['home music song', 'music0 song0'],
  ['home settings calendar talent', 'calendar0 talent0'],
  ['home music song talent song talent', 'music0 song0 talent0 song1 talent1'],
  ['home camera talent camera', 'talent0 camera0'],
  ['home calendar talent home calendar', 'calendar0'],
])('after %s, there are %s', (walk, expected) => {
  const visits = mountedVisits(walk.split(' ').map((name) => STOPS[name]));
  expect(visits.map(({ name, copy }) => name + copy).join(' ')).toBe(expected);
});

test('a few distinct copies are mounted, the open one last, and no 3D waits unseen', () => {
  fc.assert(
    fc.property(histories, (history) => {
      const visits = mountedVisits(history);
      expect(visits.length).toBeLessThanOrEqual(MOST_HELD + 1);
      expect(visits.at(-1).place).toBe(history.length - 1);
      expect(new Set(visits.map(({ name, copy }) => name + copy)).size).toBe(visits.length);
      expect(visits.slice(0, -1).filter(({ name }) => /home|camera/.test(name))).toEqual([]);
    }),
    { seed: 9 },
  );
});

test('the copy that waits under a talent’s page is the one that was open', () => {
  fc.assert(
    fc.property(histories, (history) => {
      const open = mountedVisits(history).at(-1);
      fc.pre(!/home|camera/.test(open.name));
      expect(mountedVisits([...history, STOPS.talent]).at(-2)).toEqual(open);
    }),
    { seed: 9 },
  );
});
