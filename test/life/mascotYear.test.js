// A year with one mascot, as a daily fan, a weekly one, and one who is away for months.
import { selectGreeting } from '../../src/services/store/voiceSelectors';
import { addDays } from '../../src/utils/dates';
import { appearanceOf, dressedLook } from '../../src/utils/mascot/appearance';
import { isKeepsake } from '../../src/utils/mascot/diary/memory';
import { mascotDrawing } from '../../src/utils/mascot/shape/drawing';
import { restingPose } from '../../src/utils/mascot/shape/motion';
import { createDice } from './dice';
import { STORIES, show, withFan } from './mascotFan';

const FIRST_DAY = '2027-01-10';
/** The size that the docs state, in bytes. */
const FIVE_YEARS_AT_MOST = 100_000;

const SHOWS = Array.from({ length: 130 }, (_, index) =>
  show(`show${index}`, addDays(FIRST_DAY, 14 * index + 6)),
);

/** Each has the same seed. `habits` are the percent of visits at which they do a thing. */
const LIVES = {
  daily: {
    talent: 'pink',
    comesOn: () => true,
    times: ['07:30', '07:30', '12:10', '19:00', '23:40'],
    habits: { care: 90, play: 30, read: 25, star: 8, photograph: 5, go: 50, enter: 4 },
  },
  idle: { talent: 'pink', comesOn: () => true, times: ['23:40'], habits: {} },
  weekly: {
    talent: 'blue',
    comesOn: (day) => day % 7 === 0,
    times: ['21:00', '22:30'],
    habits: { care: 100, play: 100, read: 90, go: 20 },
  },
  away: {
    talent: 'black',
    comesOn: (day) => day < 10 || (day >= 150 && day < 153) || day === 365,
    times: ['12:00'],
    habits: { care: 80, star: 20 },
  },
};

const liveAs = ({ talent, comesOn, times, habits }, days = 365) =>
  withFan(async (fan) => {
    const dice = createDice(days);
    const visits = [];
    fan.publish(SHOWS);
    await fan.meet(FIRST_DAY, { talent });
    for (let day = 1; day <= days; day++) {
      if (!comesOn(day)) continue;
      const known = fan.memories.length;
      const date = addDays(FIRST_DAY, day);
      await (day % 10 ? fan.comeBack : fan.visit)(date, dice.pick(times));
      const greeting = selectGreeting(fan.store.getState()).id;
      const does = (habit) => dice.chance(habits[habit] ?? 0);
      if (does('care')) await fan.care();
      if (does('play')) await fan.play(dice.between(1500, 5000));
      if (does('read')) await fan.read(STORIES[fan.data.storyReads.length % STORIES.length]);
      if (does('star')) await fan.star(`song${day}`);
      if (does('photograph')) await fan.photograph(`photo${day}`);
      if (does('enter')) await fan.enterLottery(day, dice.pick(['won', 'lost']));
      const next = SHOWS.find((each) => each.date > date);
      if (next && does('go')) await fan.go(next);
      visits.push({ day, greeting, gained: fan.memories.length - known });
    }
    return { visits, memories: fan.memories, data: fan.data };
  });

const years = {};
beforeAll(async () => {
  for (const [name, life] of Object.entries(LIVES)) years[name] = await liveAs(life);
});

describe.each(['daily', 'idle'])('the %s fan, who comes every day,', (name) => {
  test('never sees one greeting twice within 14 days', () => {
    const { visits } = years[name];
    const repeats = visits.filter(({ day, greeting }) =>
      visits.some(
        (other) => other.greeting === greeting && other.day < day && day - other.day <= 14,
      ),
    );
    expect([visits.length, repeats]).toEqual([365, []]);
  });

  test('never goes 10 days without something new', () => {
    const days = [
      0,
      ...years[name].visits.filter(({ gained }) => gained).map(({ day }) => day),
      365,
    ];
    expect(Math.max(...days.slice(1).map((day, at) => day - days[at]))).toBeLessThan(10);
  });
});

test('the fan who was away for months has missed no day that mattered', () => {
  const byCalendar = ({ memories }) =>
    memories.filter(({ moment }) => ['days', 'anniversary'].includes(moment)).map(({ id }) => id);
  expect(byCalendar(years.away)).toEqual(byCalendar(years.daily));
  expect(years.away.memories.filter(({ moment }) => moment === 'birthday')).toHaveLength(1);
  expect(years.away.memories.filter(({ moment }) => moment === 'find').length).toBeGreaterThan(1);
});

describe('two adults of one seed and different lives', () => {
  test('differ by their seasons alone', () => {
    const [first, second] = [years.daily, years.weekly].map(({ data: { mascot } }) => {
      expect(mascot.seasons.length).toBeGreaterThan(0);
      const grownWith = years.daily.data.mascot.grownWith;
      const look = dressedLook(appearanceOf({ ...mascot, grownWith }));
      return mascotDrawing(look, restingPose('calm')).map(({ path, fill }) => fill + path);
    });
    expect(first.filter((layer) => !second.includes(layer)).length).toBeGreaterThan(3);
  });

  test('have different shelves', () => {
    const [first, second] = [years.daily, years.weekly].map(({ memories }) =>
      memories
        .filter(isKeepsake)
        .slice(0, 12)
        .map(({ kind, tint }) => kind + tint),
    );
    expect(first.filter((keepsake) => second.includes(keepsake)).length).toBeLessThan(4);
  });
});

test('five busy years leave every kind, within the stated size', async () => {
  const { memories, data } = await liveAs(LIVES.daily, 5 * 365 + 2);
  const { mascot, diary, lately, said } = data;
  const bytes = Buffer.byteLength(JSON.stringify([data.memories, mascot, diary, lately, said]));
  expect(bytes).toBeLessThan(FIVE_YEARS_AT_MOST);
  expect(new Set(memories.filter(isKeepsake).map(({ kind }) => kind)).size).toBe(48);
});
