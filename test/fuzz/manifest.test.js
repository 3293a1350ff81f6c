import fc from 'fast-check';
import { MAX_GREETINGS, MAX_GREETING_LENGTH } from '../../src/api/greetings';
import { createContentCache } from '../../src/services/content/cache';
import { ROUNDS } from '../../src/services/content/partNames';
import { refreshContent } from '../../src/services/content/refresh';
import { launch } from '../../src/services/launch';
import { fanActions } from '../../src/services/store/fanSlice';
import { selectAlarms, selectAlarmsOf, selectLocale } from '../../src/services/store/selectors';
import { agencyTimeText, noticeText } from '../../src/utils/calendar/entryText';
import { planNotifications } from '../../src/utils/calendar/plan';
import { KOYUKI, MOMO } from '../support/portrayedManifest.mjs';
import { DEADLINE, SINGLE, START, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { ROUND } from '../support/sampleTour.mjs';
import { expectToSurviveRestart, onNewDevice } from './app';
import { RUNS, mutationsOf, withChanges } from './mutations';

const outfits = { modelUrl: 'a.glb', outfits: ['Stage', 'Rain'], outfitModels: { Rain: 'b.glb' } };
const inJapanese = (ja) => ({ translations: { ja } });
const names = {
  reading: 'もも',
  aliases: ['Peach'],
  ...inJapanese({ ...MOMO.translations.ja, outfits: ['舞台', '雨'] }),
};
const page = {
  speaker: 'pink',
  text: 'Hello',
  imageUrl: 'a.png',
  expression: 'happy',
  ...inJapanese({ text: 'やあ' }),
};
const story = {
  id: 'story',
  title: 'Story',
  series: 'Diaries',
  publishedAt: '2027-01-01',
  pages: [page],
};
const song = {
  id: 'song',
  title: 'ホシゾラ',
  reading: 'ほしぞら',
  aliases: ['Stars'],
  releaseDate: '2027-01-01',
  coverUrl: 'b.png',
  translations: { en: { title: 'Starry sky' } },
};

const round = {
  ...ROUND,
  ...{ kind: 'lottery', entryIds: [DEADLINE.id], note: 'Two each', utcOffset: '+09:00' },
  ...inJapanese({ event: '春', title: '先行', note: '2枚' }),
};

const manifest = (contentVersion, changes) =>
  JSON.stringify(
    sampleManifest({
      contentVersion,
      units: [{ id: 'day', name: 'Daylight', order: 1 }],
      talents: [{ ...MOMO, ...outfits, ...names, unitIds: ['night'], birthday: '02-29' }, KOYUKI],
      stories: [story],
      songs: [song],
      officialEntries: [
        {
          ...DEADLINE,
          note: 'Soon',
          ...{ endDate: '2027-04-02', endTime: '20:00', place: 'Hall', url: 'https://a.example/' },
          utcOffset: '+09:00',
          ...inJapanese({ title: '締切', note: 'もうすぐ' }),
        },
        SINGLE,
      ],
      ticketRounds: [round],
      ...changes,
    }),
  );

async function sync(device, store, body) {
  device.reply = { body };
  store.dispatch(refreshContent());
  await device.settle();
  return store.getState().content;
}

async function trackEverything({ platform }, store) {
  const { head } = store.getState().content;
  const cache = createContentCache(platform);
  for (const round of await cache.readPart(head, ROUNDS)) {
    store.dispatch(fanActions.roundMarked({ round, mark: 'remind', now: START }));
  }
  for (const entry of await cache.readEntries(head, head.months)) {
    store.dispatch(fanActions.alarmSwitched({ entry, offset: 60, on: true }));
  }
}

const HEAD = 'head.json';

/** A fan with alarms and reminders on the first version syncs the body. Returns what they then have. */
async function expectSafeSync(body) {
  let outcome;
  await onNewDevice(async (device) => {
    const { store } = await launch(device.platform);
    const talent = TALENTS.pink;
    store.dispatch(
      fanActions.onboarded({ talent, name: 'M', seed: 1, installSeed: 2, now: START }),
    );
    await sync(device, store, manifest(1));
    await trackEverything(device, store);
    const before = { files: new Map(device.files), alarms: store.getState().fan.alarms };

    const { lastCheck, syncing, damaged } = await sync(device, store, body);
    expect({ syncing, damaged }).toEqual({ syncing: false, damaged: false });
    if (lastCheck.failure) {
      // A crash in the reader would have no cause to name.
      expect(lastCheck.failure.code).not.toBe('unknown');
      // A version below the app's is noted in the head.
      if (lastCheck.failure.code === 'older-version')
        before.files.set(HEAD, device.files.get(HEAD));
      expect({ files: device.files, alarms: store.getState().fan.alarms }).toEqual(before);
    }
    await trackEverything(device, store);
    const { fan } = store.getState();
    const locale = selectLocale(store.getState());
    const texts = [
      ...planNotifications(locale, selectAlarms(store.getState()), 0).map((each) => each.body),
      ...fan.watched.map((entry) => agencyTimeText(locale, entry)),
      ...fan.notices.map((notice) =>
        noticeText(locale, notice, selectAlarmsOf(store.getState(), notice.entryId), {
          now: START,
        }),
      ),
    ];
    expect(texts.join()).not.toMatch(/NaN|undefined/);
    await expectToSurviveRestart(device, store);
    outcome = { parts: [...device.files.values()], profile: fan.profile };
  });
  return outcome;
}

test('a mutated manifest is refused with a cause, or can be alarmed, saved and read back', () =>
  fc.assert(
    fc.asyncProperty(mutationsOf(manifest(2)), async (body) => void (await expectSafeSync(body))),
    { ...RUNS, endOnFailure: true },
  ));

test.each([
  'talents.0.name',
  'talents.0.translations.ja.name',
  ...['portraitUrl', 'greetings.0', 'translations.ja.greetings.0'].map((key) => `talents.0.${key}`),
  'officialEntries.0.translations.ja.note',
  ...['id', 'title', 'note', 'talentIds'].map((key) => `officialEntries.0.${key}`),
  ...['event', 'url', 'entryIds', 'talentIds'].map((key) => `ticketRounds.0.${key}`),
])('megabytes in %s don’t reach the fan’s data', (path) => {
  const huge = JSON.stringify('星,'.repeat(800_000));
  return expectSafeSync(withChanges(manifest(2), [[path.split('.'), huge]]));
});

test('a name that is nearly a field’s can hold anything', () =>
  fc.assert(
    fc.asyncProperty(mutationsOf(manifest(2)), async (body) => {
      await expectSafeSync(
        body.replace('"publishedAt"', '"publishAt"').replace('"time"', '"Time"'),
      );
    }),
    { numRuns: RUNS.numRuns / 5, endOnFailure: true },
  ));

test('a page of alarmed entries with the longest texts can be read back', () => {
  const long = '星'.repeat(9990);
  const officialEntries = Array.from({ length: 50 }, (_, index) => ({
    ...DEADLINE,
    ...{ id: index, title: long, note: long },
  }));
  return expectSafeSync(manifest(2, { officialEntries }));
});

test('so can entries with the longest texts in every language, and their notices', async () => {
  // Saved, each of these characters takes six.
  const long = '\u0001'.repeat(9990);
  const texts = { title: long, note: long, name: long };
  const languages = 'en ja ko zh fr de es th id it pt vi ru nl pl sv tr'.split(' ');
  const translations = Object.fromEntries(languages.map((language) => [language, texts]));
  const officialEntries = [DEADLINE, SINGLE].map((entry) => ({
    ...entry,
    ...texts,
    translations,
    date: '2027-04-01',
  }));
  const talents = [{ ...TALENTS.pink, translations }];
  const { parts } = await expectSafeSync(manifest(2, { talents, officialEntries }));
  expect(parts.join()).toContain('"ja":{"title":"\\u0001');
});

test('so can a round that has the most of everything', async () => {
  const long = '\u0001'.repeat(9990);
  const texts = { event: long, title: long, note: long };
  const languages = 'en ja ko zh fr de es'.split(' ');
  const ids = [...'abcdefghi'].map((letter) => letter + long);
  const translations = Object.fromEntries(languages.map((language) => [language, texts]));
  const largest = { ...round, ...texts, url: long, entryIds: ids, talentIds: ids, translations };
  const { parts } = await expectSafeSync(manifest(2, { ticketRounds: [largest] }));
  expect(parts.join()).toContain('"ja":{"event":"\\u0001');
});

test('so can a favourite who has the most of everything', async () => {
  const long = '\u0001'.repeat(10_000);
  const greeting = { text: long.slice(0, MAX_GREETING_LENGTH), when: 'morning' };
  const greetings = Array(MAX_GREETINGS).fill(greeting);
  const texts = {
    name: long,
    profile: long,
    birthdayMessage: long,
    greetings: [...greetings, 'Hi'],
  };
  const languages = 'en ja ko zh fr de es'.split(' ');
  const translations = Object.fromEntries(languages.map((language) => [language, texts]));
  const largest = { ...MOMO, ...texts, portraitUrl: long, expressions: { long }, translations };
  const { profile } = await expectSafeSync(manifest(2, { talents: [largest] }));
  expect(profile).toMatchObject({
    favoritePortraitUrl: long,
    favoriteGreetings: greetings,
    favoriteGreetingsIn: { en: greetings, ja: greetings },
  });
});

test('a long title does not multiply in the search index', async () => {
  const { parts } = await expectSafeSync(
    manifest(2, { songs: [{ ...song, title: 'のう'.repeat(2000) }] }),
  );
  expect(parts.join('')).toContain('のう'.repeat(2000));
  expect(parts.join('').length).toBeLessThan(100_000);
});
