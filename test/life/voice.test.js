import fc from 'fast-check';
import * as v from 'valibot';
import { fanSchema } from '../../src/services/saving/schema';
import { NO_FAN, fanActions, fanReducer } from '../../src/services/store/fanSlice';
import { selectGreeting } from '../../src/services/store/voiceSelectors';
import { DAY, HOUR, MINUTE, addDays, instantOf } from '../../src/utils/dates';
import { SAID_KEPT } from '../../src/utils/mascot/voice/greeting';
import { TALENTS } from '../support/sampleManifest.mjs';
import { springRound } from '../support/sampleRound';

const { appOpened, timePassed, storyFinished, songStarred, roundMarked } = fanActions;

const at = (day, time = '12:00') => instantOf(addDays('2027-03-01', day), time);

function meet(seed = 1, mascot = {}) {
  const start = { talent: TALENTS.pink, name: 'Mochi', seed, installSeed: 1, now: at(-1) };
  const met = fanReducer(NO_FAN, fanActions.onboarded(start));
  const fan = {
    data: { ...met, mascot: { ...met.mascot, ...mascot } },
    /** Gives the greeting after them. */
    does(...actions) {
      fan.data = actions.reduce(fanReducer, fan.data);
      return selectGreeting({ fan: fan.data });
    },
    visits: (day, time) => fan.does(appOpened(at(day, time))),
  };
  return fan;
}

const story = (storyId, now) => storyFinished({ storyId, about: { title: storyId }, now });
const star = (songId, now, starred = true) =>
  songStarred({ songId, starred, about: { title: songId }, now });

const SHOW = {
  id: 'official:live',
  source: 'official',
  kind: 'live',
  title: 'Spring Tour',
  date: '2027-03-07',
  time: '18:00',
  colorHex: '#FF69B4',
  talentIds: [],
};
const going = (entry, on = true) => fanActions.goingSwitched({ entry, on });

describe('no greeting comes twice in 14 days', () => {
  const ALL_DAY = ['00:30', '04:00', '08:30', '10:59', '13:00', '18:00', '21:30', '23:30'];
  const ADULT = { xp: 2000, grownWith: ['night', 'night', 'reader'] };

  function live(fan, times, isBusy, days) {
    const lastSeen = new Map();
    let shown;
    function look({ id }, now) {
      const isSameGreeting = id === shown && now - lastSeen.get(id) < 12 * HOUR;
      if (!isSameGreeting && now - lastSeen.get(id) <= 14 * DAY) throw new Error(`${id} again`);
      lastSeen.set((shown = id), now);
    }
    for (let day = 0; day < days; day++) {
      for (const now of times.map((time) => at(day, time))) {
        look(fan.does(appOpened(now)), now);
        if (!isBusy) continue;
        look(fan.does(story(`story ${now}`, now)), now);
        look(fan.does(star(`song ${now}`, now)), now);
      }
    }
    expect(v.parse(fanSchema, fan.data).said.length).toBeLessThanOrEqual(SAID_KEPT);
  }

  test.each([
    ['at every hour, to a hungry egg', ALL_DAY, {}, false],
    ['at every hour, with a story and a song each time', ALL_DAY, ADULT, true],
    ['only in the small hours', ['03:00'], {}, false],
  ])('for a fan who comes %s', (_habit, times, mascot, isBusy) =>
    live(meet(7, mascot), times, isBusy, 100),
  );

  test('whatever the seed and the hours', () => {
    const habits = [fc.nat(), fc.subarray(ALL_DAY, { minLength: 1 }), fc.boolean(), fc.boolean()];
    fc.assert(
      fc.property(...habits, (seed, times, isAdult, isBusy) =>
        live(meet(seed, isAdult ? ADULT : {}), times, isBusy, 35),
      ),
      { seed: 1, numRuns: 20 },
    );
  });

  test.each([400, -400])('across a clock that was %i days out', (error) => {
    const fan = meet();
    const before = [0, 1, 2, 3, 4, 5].map((day) => fan.visits(day));
    fan.visits(error);
    const after = [6, 7, 8, 9, 10, 11].map((day) => fan.visits(day));
    expect(new Set([...before, ...after].map(({ id }) => id)).size).toBe(12);
    expect(after[0].topic).not.toBe('welcome');
  });
});

test('two mascots don’t say the same things in the same order', () => {
  const [one, other] = [meet(1), meet(2)];
  const days = Array.from({ length: 30 }, (_, day) => day);
  const alike = days.filter((day) => one.visits(day).id === other.visits(day).id);
  expect(alike.length).toBeLessThan(3);
});

test('a greeting holds for its part of the day, and a quiet minute changes nothing', () => {
  const fan = meet();
  const greeting = fan.visits(0, '11:00');
  const { data } = fan;
  fan.does(timePassed(at(0, '11:01')));
  expect(fan.data).toBe(data);
  expect(fan.does(fanActions.mascotFed(at(0)), appOpened(at(0, '16:59')))).toBe(greeting);
  expect(fan.does(timePassed(at(0, '17:00'))).id).not.toBe(greeting.id);
  expect(fan.visits(1, '02:00').topic).toBe('asleep');
});

test('two tabs that see the same minute agree, and write one greeting', () => {
  const fan = meet();
  const greeting = fan.visits(0);
  const { said } = fan.data;
  expect(fan.does(appOpened(at(0) - MINUTE), timePassed(at(0)))).toBe(greeting);
  expect(fan.data.said).toBe(said);
});

describe('a show', () => {
  test('is counted down to, and asked about once it is over', () => {
    const fan = meet();
    fan.visits(0);
    expect(fan.does(going(SHOW)).about).toBeUndefined();
    const told = [3, 4, 5, 6, 7].map((day) => fan.visits(day));
    expect(told.map(({ topic, days }) => [topic, days])).toEqual([
      ['showSoon', 3],
      ['showSoon', 2],
      ['showTomorrow', 1],
      ['showToday', 0],
      ['showOver', undefined],
    ]);
    expect(fan.visits(8).about).toBeUndefined();
  });

  test('stops being tomorrow at midnight', () => {
    const fan = meet();
    fan.does(going(SHOW));
    expect(fan.visits(5, '23:59').topic).toBe('showTomorrow');
    expect(fan.does(timePassed(at(6, '00:00'))).topic).toBe('showToday');
  });

  test('is dropped at once, with nothing written, if it leaves the fan’s data', () => {
    const fan = meet();
    fan.visits(3);
    expect(fan.does(going(SHOW)).about.title).toBe('Spring Tour');
    fan.data = { ...fan.data, watched: [] };
    const { id, about } = fan.does();
    expect(about).toBeUndefined();
    expect(fan.does(timePassed(at(3, '12:01'))).id).toBe(id);
  });

  test('is not a deadline', () => {
    const fan = meet();
    fan.does(going({ ...SHOW, kind: 'event_application' }));
    expect(fan.visits(5).about).toBeUndefined();
  });
});

test.each(['won', 'lost'])('a lottery is awaited, then %s, until that is undone', (mark) => {
  const fan = meet();
  const round = springRound();
  expect(fan.does(roundMarked({ round, mark: 'applied', now: at(0) })).topic).toBe('awaited');
  expect(fan.visits(5).round).toBeUndefined();
  fan.visits(14);
  fan.visits(20);
  expect(fan.visits(24).topic).toBe('awaited');
  expect(fan.does(roundMarked({ round, mark, now: at(27) }))).toMatchObject({ topic: mark, round });
  const undone = fanActions.markUndone({ roundId: round.id, now: at(27) });
  expect(fan.does(undone).round).toBeUndefined();
});

test('the latest song is named, on one line for a run of them, and not once it is unstarred', () => {
  const fan = meet();
  const { id } = fan.does(star('Lullaby', at(0)));
  expect(fan.does(star('Parade', at(0)))).toMatchObject({ id, about: { title: 'Parade' } });
  expect(fan.does(star('Parade', at(0), false)).about).toBeUndefined();
});

test('an older tab’s story and song, which bring no title, count and go unmentioned', () => {
  const fan = meet();
  const now = at(0);
  const read = storyFinished({ storyId: 'picnic', now });
  expect(fan.does(read, songStarred({ songId: 'cafe', starred: true, now })).about).toBeUndefined();
  expect([fan.data.storyReads.length, fan.data.favoriteSongs.length]).toEqual([1, 1]);
});

test('a long absence is welcomed, and the find that follows waits for the next visit', () => {
  const fan = meet();
  const greeting = fan.visits(60);
  expect(greeting.topic).toBe('welcome');
  const find = { id: 'find:1', moment: 'find', date: '2027-04-30', kind: 'acorn', tint: '#FFFFFF' };
  fan.data = { ...fan.data, memories: [find] };
  expect(fan.does(timePassed(at(60, '12:01')), appOpened(at(60, '12:05')))).toBe(greeting);
  expect(fan.visits(60, '13:00')).toMatchObject({ topic: 'find', kind: 'acorn' });
});

test('an egg tells of each crack, and says nothing of its shell once it has hatched', () => {
  const topicAfterPat = (xp) => meet(1, { xp }).does(fanActions.mascotPatted(at(0))).topic;
  expect([49, 69, 89].map(topicAfterPat)).toEqual(['cracked', 'cracking', 'hatching']);
  const fan = meet(1, { xp: 99 });
  expect(fan.visits(0).topic).toBe('hatching');
  expect(['egg', 'hatching']).not.toContain(fan.does(fanActions.mascotPatted(at(0))).topic);
});

test('it speaks of what it wears only while it does', () => {
  const fan = meet();
  const keepsake = { id: 'find:1', kind: 'scarf', tint: '#FFFFFF' };
  expect(fan.does(fanActions.wearingSwitched({ keepsake, on: true })).topic).toBe('scarf');
  expect(fan.does(fanActions.wearingSwitched({ keepsake, on: false })).topic).not.toBe('scarf');
});

test('a saved line that this release lacks is passed over', () => {
  const fan = meet();
  fan.data = { ...fan.data, said: [{ id: 'constructor.9', at: at(0) }] };
  expect(fan.does().id).toBe(fan.visits(0).id);
  expect(fan.data.said).toHaveLength(2);
});
