import { createContentCache } from '../cache';
import { createDraft } from './draft';

/** A cache on a disk with room for so many characters. */
function cacheWithRoom(room) {
  const disk = new Map();
  const files = {
    read: async (name) => disk.get(name) ?? null,
    async write(name, text) {
      if ([...disk.values(), text].join('').length > room) throw new Error('The disk is full');
      disk.set(name, text);
    },
    remove: async (names) => names.forEach((name) => disk.delete(name)),
    list: async () => [...disk.keys()],
  };
  const contentSource = { manifestUrl: 'https://content.example/manifest.json' };
  const cache = createContentCache({ files, contentSource });
  return {
    disk,
    begin: async () => createDraft(files, cache, await cache.readHead()),
    read: async (part) => cache.readPart(await cache.readHead(), part),
  };
}

const version = (contentVersion) => ({ contentVersion, etag: null, lastSyncAt: 0 });

test('content that does not fit keeps the old content, and gives back the room it took', async () => {
  const { disk, begin, read } = cacheWithRoom(1000);
  const first = await begin();
  await first.write('songs', 'old');
  await first.commit(version(1));
  const before = new Map(disk);

  const second = await begin();
  await second.write('roster', 'r'.repeat(300));
  await expect(second.write('songs', 's'.repeat(900))).rejects.toThrow('The disk is full');
  await second.discard();

  expect(disk).toEqual(before);
  expect(await read('songs')).toBe('old');
});

test('a revision shares the parts that it leaves alone, and clears the rest', async () => {
  const { disk, begin, read } = cacheWithRoom(1000);
  const first = await begin();
  for (const part of ['songs', 'roster', '2027-01']) await first.write(part, 'old');
  await first.commit(version(1));

  const second = await begin();
  await second.write('roster', 'new');
  second.drop('2027-01');
  expect(await read('roster')).toBe('old');
  await second.commit(version(2));

  expect([await read('songs'), await read('roster')]).toEqual(['old', 'new']);
  expect(disk.size).toBe(3);
});
