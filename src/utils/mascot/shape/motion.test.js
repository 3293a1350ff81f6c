import { REACTIONS, poseAt, restingPose } from './motion';

const CALM = { feeling: 'calm', still: false, reaction: null, since: 0 };

it('starts from the pose of the flat drawing', () => {
  expect(poseAt({ ...CALM, feeling: 'glum', since: 5000, now: 5000 })).toEqual(restingPose('glum'));
});

it('blinks briefly every few seconds', () => {
  const minute = Array.from(
    { length: 1800 },
    (_, frame) => poseAt({ ...CALM, now: (frame * 1000) / 30 }).eyes,
  );
  const blinks = minute.filter((eyes, frame) => eyes === 'shut' && minute[frame - 1] !== 'shut');

  expect(blinks.length).toBeGreaterThan(12);
  expect(minute.filter((eyes) => eyes === 'shut').length / minute.length).toBeLessThan(0.06);
});

it.each(Object.keys(REACTIONS))('moves for a %s, with no jump at either end', (kind) => {
  const movement = (now, reaction) => ({
    ...poseAt({ ...CALM, now, reaction }),
    eyes: null,
    mouth: null,
  });
  const reaction = { kind, startedAt: 1000 };
  const end = 1000 + REACTIONS[kind].duration;

  expect(movement(1000, reaction)).toEqual(movement(1000, null));
  expect(movement(1200, reaction)).not.toEqual(movement(1200, null));
  expect(movement(end, reaction)).toEqual(movement(end, null));
});

const minuteOf = (moment) =>
  Array.from({ length: 1800 }, (_, frame) =>
    poseAt({ ...CALM, ...moment, now: (frame * 1000) / 30 }),
  );
const rangeOf = (poses, name) =>
  Math.max(...poses.map((pose) => pose[name])) - Math.min(...poses.map((pose) => pose[name]));

describe('a cracked egg', () => {
  it.each(['calm', 'asleep'])('stirs more often and harder with each crack, when %s', (feeling) => {
    const whole = minuteOf({ feeling });
    let before = { count: 0, hardest: 0 };
    for (const cracks of [1, 2, 3]) {
      const rocks = minuteOf({ feeling, cracks }).map(({ tilt }, at) => tilt - whole[at].tilt);
      const count = rocks.filter((rock, at) => rock && !rocks[at - 1] && !rocks[at - 2]).length;
      const hardest = Math.max(...rocks);
      expect(count).toBeGreaterThan(before.count);
      expect(hardest).toBeGreaterThan(before.hardest);
      before = { count, hardest };
    }
  });

  it('keeps still when asked to', () => {
    expect(rangeOf(minuteOf({ cracks: 3, still: true }), 'tilt')).toBe(0);
  });
});

describe('asleep', () => {
  const night = minuteOf({ feeling: 'asleep' });

  it('neither opens its eyes nor looks about', () => {
    expect(new Set(night.map(({ eyes, turn }) => `${eyes} ${turn}`))).toEqual(new Set(['shut 0']));
  });

  it('breathes more slowly and deeply', () => {
    const day = minuteOf({});
    const breaths = (poses) =>
      poses.filter(
        ({ stretch }, at) => stretch > poses[at - 1]?.stretch && stretch >= poses[at + 1]?.stretch,
      ).length;
    expect(breaths(night)).toBeLessThan(breaths(day));
    expect(rangeOf(night, 'stretch')).toBeGreaterThan(rangeOf(day, 'stretch'));
  });

  it('still answers a pat', () => {
    const reaction = { kind: 'pat', startedAt: 0 };
    const patted = poseAt({ ...CALM, feeling: 'asleep', reaction, now: 200 });
    expect(patted.eyes).toBe('smiling');
    expect(patted.stretch).toBeLessThan(night[6].stretch);
  });
});
