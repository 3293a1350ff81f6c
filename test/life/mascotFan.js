// A fan who lives with their mascot on the simulated phone, doing what the screens would.
import { launch } from '../../src/services/launch';
import { loadPart } from '../../src/services/content/parts';
import { selectMemories } from '../../src/services/store/diarySelectors';
import { fanActions } from '../../src/services/store/fanSlice';
import { startUpkeep } from '../../src/services/upkeep';
import { instantOf, localDate } from '../../src/utils/dates';
import { newGame } from '../../src/utils/puzzle/game';
import { TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { springRound } from '../support/sampleRound';
import { createDevice } from './device';
import { createDice } from './dice';

const GAME = newGame('', 1);
const EPISODES = 4;

export const STORIES = Array.from({ length: 120 }, (_, index) => ({
  id: `story${index}`,
  title: `Story ${index}`,
  series: `Series ${Math.floor(index / EPISODES)}`,
  talentIds: [Object.keys(TALENTS)[Math.floor(index / EPISODES) % 4]],
  pages: [{ text: 'Once upon a time.' }],
}));

export const show = (id, date, changes) => ({
  id,
  title: `Tour, ${id}`,
  translations: { ja: { title: `ツアー ${id}` } },
  date,
  time: '18:00',
  kind: 'live',
  talentIds: ['blue'],
  ...changes,
});

/** Runs `live` with a fan in Tokyo, who has yet to open the app. */
export async function withFan(live, { region = 'JP', rows = {} } = {}) {
  const device = createDevice(createDice(1), 0);
  device.locale = { ...device.locale, region };
  device.rows = Object.entries(rows).reduce((all, row) => all.set(...row), device.rows);
  let version = 0;
  let games = 0;
  let stop;

  const fan = {
    device,
    store: null,
    get data() {
      return fan.store.getState().fan;
    },
    get memories() {
      return selectMemories(fan.store.getState());
    },
    memoriesOf: (moment) => fan.memories.filter((memory) => memory.moment === moment),
    publish(officialEntries = []) {
      const talents = Object.values(TALENTS).map((talent, at) => ({
        ...talent,
        birthday: `0${at + 4}-12`,
      }));
      const changes = { contentVersion: ++version, talents, stories: STORIES, officialEntries };
      device.reply = { body: JSON.stringify(sampleManifest(changes)), etag: `"${version}"` };
    },
    async do(action) {
      await fan.store.dispatch(action);
      await device.settle();
    },
    /** Opens the app afresh, so all that follows was saved. */
    async visit(date, time = '12:00') {
      stop?.();
      device.now = instantOf(date, time);
      ({ store: fan.store } = await launch(device.platform));
      stop = fan.store.dispatch(startUpkeep(fan.store));
      await device.settle();
    },
    async comeBack(date, time) {
      device.setAppState('background');
      device.now = instantOf(date, time);
      device.setAppState('active');
      await device.settle();
    },
    async meet(date, { talent = 'pink', seed = 271828182845904 } = {}) {
      await fan.visit(date);
      const choices = { talent: TALENTS[talent], name: 'Mochi', seed, installSeed: 1 };
      await fan.do(fanActions.onboarded({ ...choices, now: device.now }));
    },
    async care(pats = 5) {
      for (let pat = 0; pat < pats; pat++) fan.store.dispatch(fanActions.mascotPatted(device.now));
      await fan.do(fanActions.mascotFed(device.now));
    },
    async play(score) {
      const game = { ...GAME, id: `game ${games++}` };
      await fan.do(fanActions.puzzleStarted({ game, replaces: fan.data.puzzleGame?.id ?? null }));
      const finished = { ...game, score, movesLeft: 0 };
      await fan.do(fanActions.puzzleMoved({ game: finished, now: device.now }));
    },
    async read({ id, title }) {
      await fan.do(loadPart('stories'));
      await fan.do(fanActions.storyFinished({ storyId: id, about: { title }, now: device.now }));
    },
    star: (songId) =>
      fan.do(
        fanActions.songStarred({
          songId,
          about: { title: songId },
          starred: true,
          now: device.now,
        }),
      ),
    photograph: (id) =>
      fan.do(
        fanActions.photoTaken({ id, mode: 'mascot', fileName: `${id}.jpg`, takenAt: device.now }),
      ),
    /** Of an official entry that has been synced. */
    async go({ id, date }, on = true) {
      const month = date.slice(0, 7);
      await fan.do(loadPart(month));
      const { value } = fan.store.getState().content.parts[month];
      const entry = value.find((each) => each.id === `official:${id}`);
      await fan.do(fanActions.goingSwitched({ entry, on }));
    },
    async enterLottery(id, mark) {
      const closesAt = localDate(device.now);
      const steps = { opensAt: null, closesAt: `${closesAt} 00:00`, resultsAt: null, payBy: null };
      const round = springRound({ id: `round:user:${id}`, source: 'user', ...steps });
      await fan.do(fanActions.ownRoundSaved({ round, now: device.now }));
      for (const each of ['applied', mark]) {
        await fan.do(fanActions.roundMarked({ round, mark: each, now: device.now }));
      }
      return round;
    },
  };

  globalThis.setTimeZone('Asia/Tokyo');
  const uninstall = device.install();
  try {
    fan.publish();
    return await live(fan);
  } finally {
    stop?.();
    uninstall();
  }
}
