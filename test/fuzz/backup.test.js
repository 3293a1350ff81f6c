import fc from 'fast-check';
import { openBackup, restoreBackup, saveBackup } from '../../src/services/backup/backups';
import { launch } from '../../src/services/launch';
import { fanActions } from '../../src/services/store/fanSlice';
import { sourceOfBytes } from '../../src/utils/pieces';
import release040 from '../fixtures/saved/0.4.0.json';
import { START } from '../support/sampleManifest.mjs';
import { backupOf, textsIn, zipOf } from '../support/zips.mjs';
import { expectToSurviveRestart, onNewDevice } from './app';
import { RUNS, mutationsOf } from './mutations';

const PHOTO = JSON.parse(release040['photos.0'])[0].fileName;
const FILES = backupOf(release040, { [PHOTO]: 'A picture. '.repeat(20) });

const ignore = () => {};

/** Gives the refusal's code, or what the device holds after the restore. */
async function restoreOrRefuse(file, afterwards) {
  let outcome;
  await onNewDevice(async (device) => {
    const { store } = await launch(device.platform);
    const keeper = store.dispatch((_dispatch, _getState, services) => services);
    try {
      await restoreBackup(keeper, await openBackup(device.platform, sourceOfBytes(file)), ignore);
    } catch (error) {
      if (error.name !== 'BackupRefusal') throw error;
      expect([device.rows.size, device.photos.size]).toEqual([0, 0]);
      return (outcome = error.code);
    }
    const { fan } = store.getState();
    outcome = { fan, photos: Object.fromEntries(device.photos) };
    await afterwards?.(device, fan);
    store.dispatch(fanActions.mascotPatted(START));
    await expectToSurviveRestart(device, store);
  });
  return outcome;
}

test.each([0, 9])(
  'a zip at level %i with damaged bytes is refused, or restores the same',
  async (level) => {
    const whole = zipOf(FILES, { level });
    const expected = await restoreOrRefuse(whole);
    const outcomes = new Set();
    // Half of the damage is to the directory, at the end.
    const place = fc.oneof(
      fc.nat(whole.length - 1),
      fc.nat(900).map((back) => whole.length - 1 - back),
    );
    const changed = fc
      .array(fc.tuple(place, fc.nat(255)), { minLength: 1, maxLength: 3 })
      .map((changes) => Object.assign(whole.slice(), Object.fromEntries(changes)));
    const cut = place.map((length) => whole.slice(0, length));
    await fc.assert(
      fc.asyncProperty(fc.oneof({ weight: 5, arbitrary: changed }, cut), async (file) => {
        const outcome = await restoreOrRefuse(file);
        outcomes.add(outcome.fan ? 'restored' : outcome);
        if (outcome.fan) expect(outcome).toEqual(expected);
      }),
      { ...RUNS, endOnFailure: true },
    );
    expect([...outcomes]).toEqual(expect.arrayContaining(['restored', 'damaged', 'cut-off']));
  },
);

test('a backup with mutated contents is refused, or restores to data that opens again', async () => {
  const outcomes = new Set();
  const mutated = fc.oneof(
    ...Object.keys(backupOf(release040)).map((name) =>
      mutationsOf(FILES[name]).map((text) => ({ ...FILES, [name]: text })),
    ),
  );
  await fc.assert(
    fc.asyncProperty(mutated, async (files) => {
      const outcome = await restoreOrRefuse(zipOf(files, { level: 0 }));
      outcomes.add(outcome.fan ? 'restored' : outcome);
    }),
    { ...RUNS, endOnFailure: true },
  );
  expect([...outcomes]).toEqual(expect.arrayContaining(['restored', 'damaged', 'foreign']));
});

test('any photo comes back the same, even one that holds a zip’s own marks', async () => {
  const marks = ['PK\x03\x04', 'PK\x07\x08', 'PK\x01\x02', `PK\x05\x06${'\0'.repeat(18)}`];
  const piece = fc.oneof(fc.constantFrom(...marks, 'x'.repeat(300_000)), fc.string());
  await fc.assert(
    fc.asyncProperty(fc.array(piece, { maxLength: 5 }), async (pieces) => {
      let saved;
      const first = await restoreOrRefuse(
        zipOf({ ...FILES, [`photos/${PHOTO}`]: pieces.join('') }, { level: 0 }),
        async (device, fan) => {
          await saveBackup(device.platform, { fan, withPhotos: true, savedAt: START }, ignore);
          saved = device.backup;
        },
      );
      const second = await restoreOrRefuse(saved);
      expect(Buffer.from(second.photos[PHOTO]).toString()).toBe(pieces.join(''));
      expect(textsIn(saved)[`photos/${PHOTO}`]).toBe(pieces.join(''));
      expect(second.fan).toEqual({ ...first.fan, backups: expect.anything() });
    }),
    { numRuns: 25 },
  );
});

test('a backup that is saved over any other restores as itself', async () => {
  const photo = fc
    .tuple(fc.constantFrom(0, 255_000), fc.nat(8000))
    .map((sizes) => `PK\x05\x06${'\0'.repeat(18 + sizes[0] + sizes[1])}`);
  const fileWith = (picture, savedAt) => {
    const label = JSON.stringify({ ...JSON.parse(FILES['backup.json']), savedAt });
    return zipOf({ ...FILES, 'backup.json': label, [`photos/${PHOTO}`]: picture }, { level: 0 });
  };
  await fc.assert(
    fc.asyncProperty(photo, photo, async (first, second) => {
      const [older, newer] = [fileWith(first, START - 1), fileWith(second, START)];
      const file = new Uint8Array([...newer, ...older.subarray(newer.length)]);
      const { fan, photos } = await restoreOrRefuse(file);
      expect(fan.backups.lastSavedAt).toBe(START);
      expect(Buffer.from(photos[PHOTO]).toString()).toBe(second);
    }),
    { numRuns: 40 },
  );
});

test('a photo that unpacks to more than the directory claims is refused', async () => {
  const file = Buffer.from(zipOf({ ...FILES, [`photos/${PHOTO}`]: new Uint8Array(20e6) }));
  const sizeAt = file.lastIndexOf(`photos/${PHOTO}`) - 22;
  file.writeUInt32LE(1000, sizeAt);
  expect(await restoreOrRefuse(new Uint8Array(file))).toBe('damaged-photo');
  file.writeUInt32LE(3e9, sizeAt);
  expect(await restoreOrRefuse(new Uint8Array(file))).toBe('too-large');
});

/** As `zip -fz` writes it: each size is in an extra field, and the directory's place after it. */
function asZip64(zip) {
  const end = zip.length - 22;
  const [count, start] = [zip.readUInt16LE(end + 10), zip.readUInt32LE(end + 16)];
  const entries = [];
  for (let at = start; at < end;) {
    const entry = Buffer.from(zip.subarray(at, (at += 46 + zip.readUInt16LE(at + 28))));
    const extra = Buffer.from([1, 0, 8, 0, ...entry.subarray(24, 28), 0, 0, 0, 0]);
    entry.fill(0xff, 24, 28).writeUInt16LE(extra.length, 30);
    entries.push(entry, extra);
  }
  const directory = Buffer.concat(entries);
  const ending = Buffer.alloc(76);
  [count, directory.length, start].forEach((value, at) => ending.writeUInt32LE(value, 32 + 8 * at));
  ending.writeUInt32LE(start + directory.length, 64);
  const oldEnd = Buffer.from(zip.subarray(end)).fill(0xff, 16, 20);
  return Buffer.concat([zip.subarray(0, start), directory, ending, oldEnd]);
}

test('a zip in the 64-bit form or with bytes after it is read, and one with a password says so', async () => {
  const zip = Buffer.from(zipOf(FILES));
  const expected = await restoreOrRefuse(new Uint8Array(zip));
  for (const file of [asZip64(zip), Buffer.concat([zip, Buffer.alloc(16)])]) {
    expect(await restoreOrRefuse(new Uint8Array(file))).toEqual(expected);
  }
  zip[zip.readUInt32LE(zip.length - 6) + 8] |= 1;
  expect(await restoreOrRefuse(new Uint8Array(zip))).toBe('repacked');
});
