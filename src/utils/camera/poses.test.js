import fc from 'fast-check';
import { choosePose, posesOf, wellKnownName } from './poses';

const holds = (...property) => fc.assert(fc.property(...property), { seed: 9, numRuns: 300 });
const clipNames = fc.array(
  fc.oneof(
    fc.constantFrom('Idle', 'idle', 'Wave', 'wave', 'Wave 2', 'Rig|Wave', '__proto__', '', null, 7),
    fc.string({ unit: 'binary' }),
  ),
  { maxLength: 50, size: 'max' },
);

test.each([
  ['Armature|blowKiss_02', 'Blow Kiss 02'],
  ['投げキッス', '投げキッス'],
  ['  two\nlines| ', 'Two lines'],
  ['\u202eturn', 'Turn'],
  ['<b>{{name}}</b>', '<b>{{name}}</b>'],
])('the clip %j is labelled %j', (clip, label) => {
  expect(posesOf([clip])[1]).toMatchObject({ clip, label });
});

test.each([
  [[], [undefined]],
  [[undefined, '', ' _ '], [undefined]],
  [['Walk'], [undefined, 'Walk']],
  [
    ['Wave', 'Breathing_Idle'],
    ['Breathing_Idle', 'Wave'],
  ],
  [
    ['Idle_sad', 'IDLE'],
    ['IDLE', 'Idle_sad'],
  ],
  [
    ['Wave', 'Idle', 'Wave'],
    ['Idle', 'Wave'],
  ],
])('the clips %j are offered as %j', (names, clips) => {
  expect(posesOf(names).map(({ clip }) => clip)).toEqual(clips);
});

test('only the first of several spellings is the well-known pose', () => {
  const poses = posesOf(['Rig|WAVE', 'wave', 'constructor']);
  expect(poses.map(wellKnownName)).toEqual(['idle', 'wave', undefined, undefined]);
  expect(poses[2].label).toBe('Wave 2');
});

test('idle is first, and no two poses share an id, a label or a clip', () => {
  holds(clipNames, (names) => {
    const poses = posesOf(names);
    expect(poses[0].id).toBe('idle');
    for (const field of ['id', 'label', 'clip'])
      expect(new Set(poses.map((pose) => pose[field])).size).toBe(poses.length);
    for (const { clip } of poses.slice(1)) expect(names).toContain(clip);
  });
});

test('every clip with a letter in its name is offered', () => {
  holds(clipNames, (names) => {
    const lettered = names.filter((name) => typeof name === 'string' && /[a-z]/i.test(name));
    expect(posesOf(names).map(({ clip }) => clip)).toEqual(expect.arrayContaining(lettered));
  });
});

test('a figure takes another’s pose if it has it, and is otherwise idle', () => {
  holds(clipNames, clipNames, (first, second) => {
    const poses = posesOf(second);
    for (const { id } of posesOf(first))
      expect(choosePose(poses, id).id).toBe(poses.some((pose) => pose.id === id) ? id : 'idle');
  });
});
