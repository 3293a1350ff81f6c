// A daily fan's saved data after some years with an adult mascot, for screens and the bench.
import { readFileSync } from 'node:fs';
import { backupOf, zipOf } from './zips.mjs';

const DAY = 86_400_000;
const PAGE_SIZE = 50;
const TINTS = ['#FF69B4', '#3D7BFF', '#FFD23F', '#14B88A', '#9B5DE5', '#FFFFFF', '#111111'];
const WAYS = ['shows', 'reader', 'night', 'songs', 'play', 'morning', 'photos', 'quiet'];
const SEASONS = ['spring', 'summer', 'autumn', 'winter'];
const GROWN_WITH = ['night', 'play', 'reader'];

const named = (title, ja) => ({ title, translations: { ja: { title: ja } } });

/** Each moment's days apart, its kinds, and the rest of its nth memory. */
const RECURRING = {
  find: [
    6,
    'scarf pebble feather marble key paperCrane pinwheel blossom clover strawHat seashell windChime acorn mapleLeaf pinecone snowRabbit',
    () => ({}),
  ],
  show: [
    14,
    'penlight uchiwa towel ticketStub silverTape',
    (nth) => ({ about: named(`Starlight Tour, night ${nth}`, `星あかりツアー 第${nth}夜`) }),
  ],
  win: [45, 'charm daruma', () => ({ about: named('Starlight Tour', '星あかりツアー') })],
  series: [
    60,
    'glasses book bookmark',
    (nth) => ({ about: named(`Café Days ${nth}`, `カフェの日々 ${nth}`) }),
  ],
  score: [80, 'medal trophy crown', (nth) => ({ count: 2000 + 135 * nth })],
  days: [100, 'bowTie hourglass musicBox snowGlobe', (nth) => ({ count: 100 * nth })],
  stories: [110, 'teacup readingLamp', (nth) => ({ count: 25 * nth })],
  songs: [120, 'record headphones microphone', (nth) => ({ count: 25 * nth })],
  photos: [170, 'camera starShades', (nth) => ({ count: 25 * nth })],
  birthday: [
    360,
    'partyHat cake balloon present bouquet',
    () => ({ about: named('Momo', 'もも') }),
  ],
};

const dateOf = (instant) => new Date(instant).toISOString().slice(0, 10);

function lifeOf(metAt, years, days) {
  const onDay = (day) => dateOf(metAt + day * DAY);
  const upTo = (length) => Array.from({ length }, (_, index) => index + 1);
  const counted = (moment, count, date, kind) => ({
    id: `${moment}:${count}`,
    moment,
    date,
    count,
    kind,
  });
  const seasons = [];
  const memories = [
    { id: 'met', moment: 'met', date: onDay(0), kind: 'nest' },
    ...[5, 25, 70].map((day, at) => counted('growth', at + 1, onDay(day), ['eggshell'][at])),
    ...[7, 30, 50].map((count) => counted('days', count, onDay(count), 'hourglass')),
    ...upTo(years).map((count) => {
      const date = `${Number(onDay(0).slice(0, 4)) + count}${onDay(0).slice(4)}`;
      return counted('anniversary', count, date, 'flowerCrown');
    }),
    ...Object.entries(RECURRING).flatMap(([moment, [apart, list, detailsOf]]) =>
      upTo(Math.floor(days / apart)).map((nth) => {
        const [details, kinds] = [detailsOf(nth), list.split(' ')];
        const kind = kinds[(nth - 1) % kinds.length];
        return {
          id: `${moment}:${details.count ?? nth}`,
          moment,
          date: onDay(nth * apart),
          kind,
          ...details,
        };
      }),
    ),
    ...upTo(days)
      .map(onDay)
      .filter((date, day) => day > 90 && /-(03|06|09|12)-01/.test(date))
      .map((date, at) => {
        const number = Number(date.slice(0, 4)) * 4 + Number(date.slice(5, 7)) / 3 - 2;
        const year = Math.floor(number / 4);
        seasons.push({ season: SEASONS[number % 4], year, way: WAYS[at % 8], tint: TINTS[at % 5] });
        return { ...counted('season', at + 1, date), id: `season:${number}` };
      }),
  ]
    .sort((first, second) => first.date.localeCompare(second.date))
    .map((memory, at) => (memory.kind ? { ...memory, tint: TINTS[at % 7] } : memory));
  return { memories, seasons };
}

/**
 * The rows of a fan who met their mascot a little over `years` before `now`. `mascot`, `profile` and
 * `lists` replace parts of them.
 */
export function livedRows({ now, years = 5, mascot = {}, profile = {}, lists = {} }) {
  const days = Math.ceil(years * 365.25) + (years > 0 ? 3 : 100);
  const metAt = now - days * DAY;
  const { memories, seasons } = lifeOf(metAt, years, days);
  const head = JSON.parse(JSON.parse(readFileSync('test/fixtures/saved/0.9.0.json')).head);
  const { fields } = head;
  const today = dateOf(now);
  Object.assign(fields.profile, { createdAt: metAt, notificationsEnabled: false, ...profile });
  Object.assign(fields.mascot, {
    ...{ name: 'Mochi', xp: 30_000, grownWith: GROWN_WITH, celebrated: 3, mood: 90, hunger: 30 },
    ...{ lastTickAt: now, leaps: [], pats: { date: today, count: 0 }, lastCountedOpenAt: null },
    ...{ seasons, keptLook: null, worn: [], ...mascot },
  });
  Object.assign(fields, {
    puzzleGame: null,
    backups: { lastSavedAt: now, suggestedAtGrowth: 3 },
    remindOf: { rounds: false, birthdays: false, wasOffered: true },
    lately: {},
    diary: {
      metOn: dateOf(metAt),
      seenAt: now,
      foundOn: today,
      favourite: { id: fields.profile.favoriteTalentId, since: today },
    },
  });
  const rows = {};
  const all = { memories, ...lists };
  for (const name of [...Object.keys(head.pages), 'said', 'memories']) {
    const records = all[name] ?? [];
    head.pages[name] = Math.ceil(records.length / PAGE_SIZE);
    for (let page = 0; page < head.pages[name]; page++) {
      rows[`${name}.${page}`] = JSON.stringify(
        records.slice(page * PAGE_SIZE, (page + 1) * PAGE_SIZE),
      );
    }
  }
  return { ...rows, head: JSON.stringify({ ...head, version: 8 }) };
}

/** For `chooseBackup`. `photos` are files by name, for the records in `lists.photos`. */
export const livedBackup = ({ photos, ...fan }) => ({
  name: 'backup.zip',
  buffer: Buffer.from(zipOf(backupOf(livedRows(fan), photos), { level: 0 })),
});
