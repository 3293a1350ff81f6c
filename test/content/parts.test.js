// A sync by parts must leave the cache as a sync of the whole manifest does, whatever befalls it.
import { createHash } from 'node:crypto';
import sortBy from 'lodash/sortBy';
import { cutIntoParts } from '../../cli/parts.mjs';
import { createContentCache, isComplete } from '../../src/services/content/cache';
import {
  ARRIVALS,
  ROSTER,
  ROUNDS,
  SONGS,
  STORIES,
  shelfPart,
} from '../../src/services/content/partNames';
import { refreshContent } from '../../src/services/content/refresh';
import { launch } from '../../src/services/launch';
import { addDays } from '../../src/utils/dates';
import { onNewDevice } from '../fuzz/app';
import { createDevice } from '../life/device';
import { createDice } from '../life/dice';
import { START, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';

const SEEDS = Number(process.env.PARTS_SEEDS ?? 12);
const VERSIONS = 12;

/** Its records are padded, so that a few dozen fill several parts. */
function createAgency(dice) {
  let count = 0;
  const day = () => addDays('2027-01-01', dice.between(0, 200));
  const padding = (most) => `${count++} ${'ほ'.repeat(dice.between(1, most))}`;
  const cast = () => dice.some(Object.keys(TALENTS), 30);
  const writers = {
    talents: (id) => ({ id, name: padding(9), colorHex: '#123456' }),
    officialEntries(id) {
      const date = day();
      const endDate = dice.chance(15) ? addDays(date, dice.between(1, 70)) : undefined;
      const time = dice.pick([undefined, '00:30', '12:00', '27:00']);
      return { id, title: padding(9), date, endDate, time, note: padding(1500), talentIds: cast() };
    },
    ticketRounds: (id) => ({
      id,
      event: padding(9),
      closesAt: day(),
      note: padding(3000),
      entryIds: dice.some(manifest.officialEntries, 5).map((entry) => entry.id),
    }),
    songs: (id) => ({ id, title: padding(9), shopUrl: `https://shop.example/${'a'.repeat(9000)}` }),
    stories: (id) => ({
      id,
      title: padding(9),
      pages: Array.from({ length: dice.pick([0, 1, 2, 300]) }, () => ({ text: padding(30) })),
    }),
  };
  const manifest = sampleManifest({ contentVersion: 0, officialEntries: [], ticketRounds: [] });
  const add = (list) =>
    manifest[list].splice(dice.between(0, manifest[list].length), 0, writers[list](`id${count++}`));
  for (const list in writers) for (let left = 30; left > 0; left--) add(list);

  return function nextVersion() {
    for (let edits = dice.between(0, 4); edits > 0; edits--) {
      const list = dice.pick(Object.keys(writers));
      const at = dice.between(0, manifest[list].length - 2);
      const edit = dice.pick(['add', 'remove', 'rewrite', 'swap']);
      if (edit === 'add') add(list);
      if (edit === 'remove') manifest[list].splice(at, 1);
      if (edit === 'rewrite') manifest[list][at] = writers[list](manifest[list][at].id);
      if (edit === 'swap') manifest[list].push(...manifest[list].splice(at, 1));
    }
    if (dice.chance(10)) manifest.utcOffset = dice.pick(['+09:00', '-08:00', undefined]);
    manifest.contentVersion += 1;
    return JSON.stringify(manifest);
  };
}

/** Puts a bucket behind a device. */
function connect(device, { hasParts }) {
  const bucket = { files: new Map(), fetched: [] };
  const etagOf = (body) => `"${createHash('md5').update(body).digest('hex')}"`;
  device.platform.contentSource.request.adapter = async ({ url, method, headers }) => {
    if (device.killedAt) throw new Error('Killed');
    const key = new URL(url).pathname.slice(1);
    const body = bucket.files.get(key);
    if (body === undefined) return { status: 403, data: '', headers: {} };
    const etag = etagOf(body);
    if (headers['If-None-Match'] === etag) return { status: 304, data: '', headers: { etag } };
    if (method === 'get') bucket.fetched.push(key);
    return { status: 200, data: method === 'get' ? body : '', headers: { etag } };
  };
  bucket.publish = (text) => {
    bucket.files.set('manifest.json', text);
    if (!hasParts) return;
    const { parts, indexFor } = cutIntoParts(text);
    const index = indexFor(etagOf(text));
    for (const file of [...parts, [index.key, index.text]]) bucket.files.set(...file);
  };
  return bucket;
}

/** Null until a first sync is complete. Only entries of one date keep an order among themselves. */
async function contentOf({ platform }) {
  const cache = createContentCache(platform);
  const head = await cache.readHead();
  if (!head || !isComplete(head)) return null;
  const read = (part) => cache.readPart(head, part);
  const content = { version: head.contentVersion, stories: [] };
  for (const part of [ROSTER, ROUNDS, SONGS, ARRIVALS]) content[part] = await read(part);
  for (const month of head.months) content[month] = sortBy(await read(month), 'date');
  for (const { shelf, ...story } of await read(STORIES)) {
    content.stories.push({ ...story, pages: new Map(await read(shelfPart(shelf))).get(story.id) });
  }
  return content;
}

async function live(seed, device) {
  const dice = createDice(seed);
  const nextVersion = createAgency(dice);
  const twin = createDevice(dice, START);
  const [bucket, plainServer] = [connect(device, { hasParts: true }), connect(twin, {})];
  async function sync({ platform }) {
    const { store } = await launch(platform);
    await Promise.all([store.dispatch(refreshContent()), device.settle()]);
    return store.getState().content.lastCheck.failure;
  }

  for (let version = 0; version < VERSIONS; version++) {
    const text = nextVersion();
    [bucket, plainServer].forEach(({ publish }) => publish(text));
    if (dice.chance(25)) continue;
    const before = await contentOf(device);
    expect(await sync(twin)).toBeNull();
    const after = await contentOf(twin);

    if (dice.chance(50)) {
      device.writesUntilKill = dice.between(0, before ? 12 : 60);
      await sync(device);
      Object.assign(device, { killedAt: null, writesUntilKill: Infinity });
      expect([before, after]).toContainEqual(await contentOf(device));
    }
    const waiting = [...device.files.keys()].flatMap(
      (name) => /^download-(.+)/.exec(name)?.[1] ?? [],
    );
    bucket.fetched.length = 0;
    expect(await sync(device)).toBeNull();
    expect(await contentOf(device)).toEqual(after);
    expect(bucket.fetched).not.toContain('manifest.json');
    expect(waiting.filter((name) => bucket.fetched.includes(`parts/${name}`))).toEqual([]);
  }

  bucket.publish(nextVersion());
  await sync(device);
  const { parts } = JSON.parse(device.files.get('head.json'));
  expect(device.files.size).toBe(Object.keys(parts).length + 1);
}

test.each(Array.from({ length: SEEDS }, (_, seed) => seed))(
  'seed %i: edits, skipped versions and kills end as the whole manifest does, and leave no litter',
  (seed) => onNewDevice((device) => live(seed, device)),
);

test('one edit changes at most four parts, and all of them together hold every record', () => {
  const nextVersion = createAgency(createDice(1));
  const manifest = JSON.parse(nextVersion());
  const partsOf = (changes) => cutIntoParts(JSON.stringify({ ...manifest, ...changes })).parts;
  const parts = partsOf();
  const { officialEntries: entries } = manifest;
  const lists = Object.values(manifest).filter(Array.isArray);
  expect([...parts.values()].flatMap((text) => JSON.parse(text).records)).toHaveLength(
    lists.flat().length,
  );
  for (const moved of entries) {
    const officialEntries = entries.map((it) =>
      it === moved ? { ...it, date: '2027-03-03' } : it,
    );
    const fresh = [...partsOf({ officialEntries }).keys()].filter((key) => !parts.has(key));
    expect(fresh.length).toBeLessThanOrEqual(4);
  }
});
