// The diary's rules, on the real store, saver and sync.
import fc from 'fast-check';
import { refreshContent } from '../../src/services/content/refresh';
import { deviceActions } from '../../src/services/store/deviceSlice';
import { fanActions } from '../../src/services/store/fanSlice';
import { DAY, addDays } from '../../src/utils/dates';
import { appearanceOf } from '../../src/utils/mascot/appearance';
import release090 from '../fixtures/saved/0.9.0.json';
import { TALENTS } from '../support/sampleManifest.mjs';
import { STORIES, show, withFan } from './mascotFan';

const datesOf = (memories) => memories.map(({ date }) => date);
const countsOf = (memories) => memories.map(({ count }) => count);
const lived = (name, live, options) => test(name, () => withFan(live, options));

async function growUp(fan, from) {
  for (let day = 0; fan.data.mascot.grownWith.length < 3; day++) {
    await fan.visit(addDays(from, day));
    await fan.play(5000);
  }
}

lived('a new fan’s diary has the day they met, in their favourite’s colour', async (fan) => {
  await fan.meet('2027-03-01');
  expect(fan.memories).toEqual([
    { id: 'met', moment: 'met', date: '2027-03-01', kind: 'nest', tint: '#FF69B4' },
  ]);
});

describe('a show', () => {
  const SPRING = show('spring', '2027-03-06');
  async function goToSpring(fan) {
    fan.publish([SPRING]);
    await fan.meet('2027-03-01');
    await fan.go(SPRING);
  }

  lived('leaves a keepsake in its talent’s colour once it is over', async (fan) => {
    await goToSpring(fan);
    await fan.visit('2027-03-06', '17:00');
    expect(fan.memoriesOf('show')).toEqual([]);
    await fan.visit('2027-06-01');
    expect(fan.memoriesOf('show')).toMatchObject([
      {
        date: '2027-03-06',
        kind: 'penlight',
        tint: '#0000FF',
        about: { title: 'Tour, spring', translations: { ja: { title: 'ツアー spring' } } },
        isNew: true,
      },
    ]);
  });

  lived('is remembered after the agency stops listing it', async (fan) => {
    await goToSpring(fan);
    fan.publish([]);
    await fan.visit('2027-06-01');
    expect(fan.data.going).toEqual([]);
    expect(fan.memoriesOf('show')).toHaveLength(1);
  });

  lived('is remembered even if a background check finds it gone', async (fan) => {
    await goToSpring(fan);
    fan.publish([]);
    await fan.do(deviceActions.appLeft());
    fan.device.now += 30 * DAY;
    await fan.do(refreshContent());
    expect([fan.data.going, fan.data.memories.length]).toEqual([[], 1]);
    await fan.visit('2027-06-01');
    expect(fan.memoriesOf('show')).toMatchObject([{ date: '2027-03-06', tint: '#0000FF' }]);
  });

  lived('that was cancelled beforehand leaves nothing', async (fan) => {
    await goToSpring(fan);
    fan.publish([]);
    await fan.visit('2027-03-05');
    await fan.visit('2027-06-01');
    expect(fan.memoriesOf('show')).toEqual([]);
  });

  lived('that was postponed while the fan was away waits for its new date', async (fan) => {
    await goToSpring(fan);
    fan.publish([{ ...SPRING, date: '2027-04-10' }]);
    await fan.visit('2027-03-20');
    expect(fan.memoriesOf('show')).toEqual([]);
    await fan.visit('2027-04-11');
    expect(datesOf(fan.memoriesOf('show'))).toEqual(['2027-04-10']);
  });

  lived('whose id is used again next year is another show', async (fan) => {
    await goToSpring(fan);
    await fan.visit('2027-03-07');
    await fan.do(fanActions.memoriesSeen(fan.memories.map(({ id }) => id)));
    fan.publish([{ ...SPRING, date: '2028-03-04' }]);
    await fan.visit('2027-12-01');
    expect(datesOf(fan.memoriesOf('show'))).toEqual(['2027-03-06']);
  });

  lived('that the fan didn’t go to after all is taken out, and off', async (fan) => {
    await goToSpring(fan);
    await fan.visit('2027-03-07');
    await fan.do(fanActions.wearingSwitched({ keepsake: fan.memoriesOf('show')[0], on: true }));
    expect(fan.data.mascot.worn).toHaveLength(1);
    await fan.go(SPRING, false);
    expect([fan.memoriesOf('show'), fan.data.mascot.worn]).toEqual([[], []]);
  });

  lived('of the fan’s own follows a corrected date, and outlives its entry', async (fan) => {
    await fan.meet('2027-03-01');
    const fixed = { source: 'user', kind: 'other', colorHex: '#14B88A', talentIds: [] };
    const entry = { id: 'user:1', title: 'Café', date: '2027-03-02', ...fixed };
    await fan.do(fanActions.entrySaved({ entry, offsets: [], known: [], now: fan.device.now }));
    await fan.do(fanActions.goingSwitched({ entry, on: true }));
    await fan.visit('2027-03-03');
    await fan.do(fanActions.memoriesSeen(fan.memories.map(({ id }) => id)));
    const corrected = { ...entry, date: '2027-03-01' };
    await fan.do(
      fanActions.entrySaved({ entry: corrected, offsets: [], known: [], now: fan.device.now }),
    );
    await fan.do(fanActions.entryDeleted(entry.id));
    expect(fan.memoriesOf('show')).toMatchObject([{ tint: '#14B88A', date: '2027-03-01' }]);
  });
});

lived('a win leaves a charm, unless the mark is undone', async (fan) => {
  await fan.meet('2027-03-01');
  await fan.enterLottery('first', 'lost');
  const round = await fan.enterLottery('second', 'won');
  expect(fan.memoriesOf('win')).toMatchObject([{ kind: 'charm', date: '2027-03-01' }]);
  await fan.do(fanActions.markUndone({ roundId: round.id, now: fan.device.now }));
  expect(fan.memoriesOf('win')).toEqual([]);
});

lived('a birthday can’t be missed, and is only of whoever was the favourite', async (fan) => {
  await fan.meet('2027-03-01');
  await fan.visit('2027-08-01');
  await fan.do(fanActions.favouriteSaved(TALENTS.blue));
  await fan.visit('2028-08-01');
  expect(fan.memoriesOf('birthday').map(({ date, about }) => [date, about.title])).toEqual([
    ['2028-07-12', 'Ruri'],
    ['2027-04-12', 'Momo'],
  ]);
});

lived('a series leaves one when its last episode is read', async (fan) => {
  await fan.meet('2027-03-01');
  for (const story of STORIES.slice(5, 8)) await fan.read(story);
  expect(fan.memoriesOf('series')).toEqual([]);
  await fan.visit('2027-03-02');
  await fan.read(STORIES[4]);
  expect(fan.memoriesOf('series')).toMatchObject([
    { date: '2027-03-02', about: { title: 'Series 1' }, tint: TALENTS.white.colorHex },
  ]);
});

lived('a day’s best scores leave one keepsake, and a lower score none', async (fan) => {
  await fan.meet('2027-03-01');
  for (const score of [900, 1400, 1000]) await fan.play(score);
  await fan.visit('2027-03-02');
  await fan.play(1400);
  await fan.visit('2027-03-03');
  await fan.play(1500);
  expect(countsOf(fan.memoriesOf('score'))).toEqual([1500, 1400]);
});

lived('travel doesn’t make one game two', async (fan) => {
  await fan.meet('2027-03-01');
  await fan.play(1200);
  globalThis.setTimeZone('America/Los_Angeles');
  await fan.visit('2027-03-02');
  expect(datesOf(fan.memoriesOf('score'))).toEqual(['2027-03-01']);
});

lived('days together count whether or not the fan comes', async (fan) => {
  await fan.meet('2028-02-29');
  await fan.visit('2029-02-28');
  expect(countsOf(fan.memoriesOf('days'))).toEqual([300, 200, 100, 50, 30, 7]);
  expect(datesOf(fan.memoriesOf('anniversary'))).toEqual(['2029-02-28']);
});

lived('it finds nothing while it is being watched', async (fan) => {
  await fan.meet('2027-03-01');
  for (let hours = 0; hours < 12 * 24; hours += 4) {
    await fan.visit(addDays('2027-03-02', Math.floor(hours / 24)), `${hours % 24}:00`);
  }
  const whileWatched = fan.memoriesOf('find');
  await fan.visit('2027-03-14', '09:00');
  expect([whileWatched, datesOf(fan.memoriesOf('find'))]).toEqual([[], ['2027-03-14']]);
});

describe('an adult’s season', () => {
  lived('changes its look by what the fan did, and an earlier look can be kept', async (fan) => {
    await fan.meet('2027-01-01');
    await growUp(fan, '2027-01-01');
    const first = appearanceOf(fan.data.mascot);
    await fan.visit('2027-03-01');
    for (const story of STORIES.slice(0, 9)) await fan.read(story);
    await fan.visit('2027-12-05');
    expect(fan.data.mascot.seasons).toEqual([
      { season: 'winter', year: 2026, way: 'quiet', tint: '#FF69B4' },
      { season: 'spring', year: 2027, way: 'reader', tint: '#FF69B4' },
    ]);
    expect(countsOf(fan.memoriesOf('season'))).toEqual([2, 1]);
    expect(appearanceOf(fan.data.mascot)).not.toEqual(first);
    await fan.do(fanActions.lookKept(3));
    await fan.visit('2028-03-01');
    expect(appearanceOf(fan.data.mascot)).toEqual(first);
  });

  lived(
    'is named for the fan’s half of the world',
    async (fan) => {
      await fan.meet('2027-01-01');
      await growUp(fan, '2027-01-01');
      await fan.visit('2027-03-01');
      expect(fan.data.mascot.seasons).toMatchObject([{ season: 'summer' }]);
    },
    { region: 'AU' },
  );

  lived('is not judged by its last few days', async (fan) => {
    await fan.meet('2027-01-25');
    await growUp(fan, '2027-01-25');
    await fan.visit('2027-03-01');
    expect(fan.data.mascot.seasons).toEqual([]);
  });
});

lived(
  'a fan from 0.9 starts with what their data proves, undated where it doesn’t say',
  async (fan) => {
    fan.publish([show('day-2', '2027-05-09')]);
    await fan.visit('2027-05-20');
    expect(fan.memories.map(({ id, date }) => `${id} ${date}`)).toEqual([
      'days:100 2027-05-11',
      'show:official:day-2:2027-05-09 2027-05-09',
      'days:50 2027-03-22',
      'photos:1 2027-03-02',
      'songs:1 2027-03-02',
      'stories:1 2027-03-02',
      'score:2027-03-02 2027-03-02',
      'days:30 2027-03-02',
      'days:7 2027-02-07',
      'met 2027-01-31',
      'win:round:official:club null',
      'growth:1 null',
    ]);
    expect(fan.memories.filter(({ isNew }) => isNew)).toEqual([]);
    expect(fan.data.mascot).toMatchObject({ worn: [], seasons: [] });
  },
  { rows: release090 },
);

describe('a wrong clock', () => {
  const SUMMER = show('summer', '2027-07-03');
  const BY_CALENDAR = ['met', 'days', 'anniversary', 'birthday', 'show'];
  const calendarOf = (fan) =>
    fan.memories
      .filter(({ moment }) => BY_CALENDAR.includes(moment))
      .map(({ id, date }) => `${id} ${date}`)
      .sort();

  /** What the diary says on each true day, when the clock is wrong once after the first. */
  const diariesWith = (wrongDates) =>
    withFan(async (fan) => {
      fan.publish([SUMMER]);
      await fan.meet('2027-03-01');
      await fan.go(SUMMER);
      await fan.visit('2027-05-01');
      const before = fan.data.memories;
      for (const date of wrongDates) await fan.visit(date);
      const diaries = [];
      for (const date of ['2027-05-02', '2027-05-11', '2027-07-04', '2028-03-01']) {
        await fan.visit(date);
        expect(fan.memories).toEqual(expect.arrayContaining(before));
        expect(datesOf(fan.memories).filter((each) => each > date)).toEqual([]);
        diaries.push(calendarOf(fan));
      }
      return { diaries, finds: fan.memoriesOf('find').length };
    });

  test('once corrected, has lost nothing and brought no day early', async () => {
    const right = await diariesWith([]);
    const wrongDate = fc.oneof(
      fc.integer({ min: -500, max: 1500 }).map((days) => addDays('2027-05-01', days)),
      fc.constantFrom('1970-01-02', '2000-01-01', '2099-12-31', '2200-01-01', '9999-12-31'),
    );
    await fc.assert(
      fc.asyncProperty(fc.array(wrongDate, { minLength: 1, maxLength: 3 }), async (dates) => {
        const wrong = await diariesWith(dates);
        expect(wrong.diaries).toEqual(right.diaries);
        expect(wrong.finds).toBeGreaterThanOrEqual(right.finds);
      }),
      { numRuns: 25 },
    );
  });

  lived('that was behind adds no season from before it grew up', async (fan) => {
    await fan.meet('2027-03-01');
    await growUp(fan, '2027-03-01');
    for (const date of ['2026-01-01', '2027-04-10']) await fan.visit(date);
    expect(fan.data.mascot.seasons).toEqual([]);
  });

  lived('that was ahead brings nothing that then doesn’t happen', async (fan) => {
    fan.publish([SUMMER]);
    await fan.meet('2027-03-01');
    await fan.go(SUMMER);
    await fan.visit('2028-01-01');
    fan.publish([]);
    await fan.visit('2027-03-02');
    await fan.do(fanActions.favouriteSaved(TALENTS.blue));
    await fan.visit('2027-07-05');
    expect([fan.memoriesOf('show'), fan.memoriesOf('birthday')]).toEqual([[], []]);
  });

  const seeAll = (fan) => fan.do(fanActions.memoriesSeen(fan.data.memories.map(({ id }) => id)));
  /** The mascot finds something within nine days. */
  async function liveFrom(fan, from, days = 10) {
    for (let day = 0; day < days; day++) await fan.visit(addDays(from, day));
  }

  describe.each(['under that clock', 'after it was corrected'])('and a cancellation %s', (when) => {
    lived('leave nothing, though the fan saw what came early', async (fan) => {
      fan.publish([SUMMER]);
      await fan.meet('2027-03-01');
      await fan.go(SUMMER);
      await fan.visit('2028-01-01');
      await seeAll(fan);
      fan.publish([]);
      if (when === 'under that clock') await fan.visit('2028-01-01', '13:00');
      await fan.visit('2027-03-02');
      await fan.do(fanActions.favouriteSaved(TALENTS.blue));
      await liveFrom(fan, '2027-03-03');
      await fan.visit('2027-07-05');
      expect([fan.memoriesOf('show'), fan.memoriesOf('birthday')]).toEqual([[], []]);
    });
  });

  lived('that was behind has no birthday from before they met', async (fan) => {
    await fan.meet('2027-08-01');
    await fan.visit('2026-01-01');
    await fan.do(fanActions.favouriteSaved(TALENTS.blue));
    await fan.visit('2027-08-02');
    expect(fan.memoriesOf('birthday')).toEqual([]);
  });

  test('that is lived by for days while it is behind takes no memory or season away', () => {
    const property = fc.asyncProperty(fc.integer({ min: 0, max: 100 }), (daysIn) =>
      withFan(async (fan) => {
        fan.publish([SUMMER]);
        await fan.meet('2027-03-01');
        await fan.go(SUMMER);
        await growUp(fan, '2027-03-01');
        for (let day = 30; day < 140; day += 2) await fan.visit(addDays('2027-03-01', day));
        fan.publish([]);
        await fan.visit('2027-07-20');
        await fan.do(fanActions.favouriteSaved(TALENTS.blue));
        await seeAll(fan);
        const { memories, mascot } = fan.data;
        await liveFrom(fan, addDays('2027-03-01', daysIn));
        await fan.visit('2027-07-31');
        expect(fan.memories).toEqual(expect.arrayContaining(memories));
        expect([mascot.seasons.length, fan.data.mascot.seasons]).toEqual([1, mascot.seasons]);
      }),
    );
    return fc.assert(property, { numRuns: 4, examples: [[30], [55]] });
  });

  describe('that jumped past a season’s end', () => {
    async function jumpInSpring(fan, stories = 0) {
      await fan.meet('2027-02-10');
      await growUp(fan, '2027-02-10');
      await fan.visit('2027-03-20');
      for (const story of STORIES.slice(0, stories)) await fan.read(story);
      await fan.visit('2029-01-01');
      expect(fan.data.mascot.seasons).toHaveLength(1);
    }

    lived('leaves it to end on its day, by what the fan went on to do', async (fan) => {
      await jumpInSpring(fan);
      await liveFrom(fan, '2027-03-21');
      expect([fan.data.mascot.seasons, fan.memoriesOf('season')]).toEqual([[], []]);
      for (const id of ['one', 'two', 'three']) await fan.star(id);
      await fan.visit('2027-06-01');
      expect(fan.data.mascot.seasons).toMatchObject([{ season: 'spring', way: 'songs' }]);
      expect(fan.memoriesOf('season')).toMatchObject([{ date: '2027-06-01', count: 1 }]);
    });

    lived('still counts what the fan had done most', async (fan) => {
      await jumpInSpring(fan, 9);
      await liveFrom(fan, '2027-03-21');
      await fan.visit('2027-06-01');
      expect(fan.data.mascot.seasons).toMatchObject([{ season: 'spring', way: 'reader' }]);
    });

    lived('doesn’t take back a look that the fan keeps', async (fan) => {
      await jumpInSpring(fan);
      await fan.do(fanActions.lookKept(4));
      const kept = appearanceOf(fan.data.mascot);
      await liveFrom(fan, '2027-03-21');
      await fan.visit('2027-06-01');
      expect(appearanceOf(fan.data.mascot)).toEqual(kept);
    });
  });

  lived('from before the app existed doesn’t make them old friends', async (fan) => {
    await fan.meet('2001-01-01');
    await fan.visit('2027-03-01');
    expect(datesOf(fan.memories)).toEqual(['2027-03-01']);
  });

  lived('that ran ahead when they met is given up after a month', async (fan) => {
    await fan.meet('2031-01-01');
    await fan.visit('2027-03-01');
    await fan.visit('2027-03-31');
    expect(datesOf(fan.memoriesOf('met'))).toEqual(['2027-03-01']);
    expect(countsOf(fan.memoriesOf('days'))).toEqual([30, 7]);
    await fan.visit('2027-04-20');
    expect(datesOf(fan.memoriesOf('birthday'))).toEqual(['2027-04-12']);
  });
});
