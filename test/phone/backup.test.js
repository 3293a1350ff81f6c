import { isAndroid, startPosing } from './arPhone';
import { documents } from './fakes';
import {
  HOUR,
  addEntry,
  alarmTheDeadline,
  button,
  disk,
  launch,
  network,
  onboard,
  permission,
  press,
  relaunch,
  ringTimes,
  screen,
  storage,
  tray,
  wait,
} from './phone';
import { MascotDrawing } from '../../src/components/mascot/MascotDrawing';
import { platform } from '../../src/services/platform';
import { fromRows } from '../../src/services/saving/rows';
import { appearanceOf, dressedLook } from '../../src/utils/mascot/appearance';
import release040 from '../fixtures/saved/0.4.0.json';
import { DEADLINE, sampleManifest } from '../support/sampleManifest.mjs';
import { backupOf, textsIn, zipOf } from '../support/zips.mjs';

const PHOTO = '1803920401120-e83b7574-deea-4d45-bbdc-d7c0be5b2cf8.jpg';
const OLD_BACKUP = backupOf(release040, { [PHOTO]: 'a picture' });

const see = (text) => expect(screen.getAllByText(text)[0]).toBeOnTheScreen();
const lastSaved = () => Object.values(documents.saved()).at(-1);
const storedFan = () =>
  fromRows(
    Object.fromEntries(
      Object.entries(storage.rows('fan')).filter(([key]) => !/^replaced/.test(key)),
    ),
  );
const photoFiles = () =>
  Object.entries(disk.files()).filter(([path]) => /\/photos\/[^.]/.test(path));
const workingCopies = () => Object.keys(disk.files()).filter((path) => path.endsWith('.zip'));

async function choose(file, size) {
  documents.choose(file, size);
  await press('Restore a backup');
}

async function restore(file) {
  await choose(file);
  await press('Restore');
}

async function saveBackup() {
  await press(/^Settings/);
  await press('Save a backup');
  return lastSaved();
}

async function takeAPhoto() {
  await startPosing();
  await press('Take photo');
  await relaunch();
}

async function getANewPhone(at) {
  screen.unmount();
  [disk, permission, storage, tray].forEach((fake) => fake.reset());
  permission.answerPromptWith('allow');
  jest.setSystemTime(at);
  await launch();
}

test('a full fan moves to a new phone, down to the alarm that rings once', async () => {
  await takeAPhoto();
  await alarmTheDeadline();
  await press(/^Calendar/);
  await addEntry({ title: 'Soon', date: '2027-03-02', time: '10:00', alarm: '1 hour' });
  await press('Back');
  await press(/^Give Mochi a pat/);
  const [before, photos] = [storedFan(), photoFiles()];
  const file = await saveBackup();
  expect(Object.keys(documents.saved())).toEqual(['idol-fan-backup-2027-03-01.zip']);
  see(/^Last backup Mon 1 Mar 2027/);
  expect(workingCopies()).toEqual([]);

  network.publish(sampleManifest({ officialEntries: [{ ...DEADLINE, date: '2027-03-20' }] }));
  await getANewPhone(Date.now() + 72 * HOUR);
  await choose(file);
  see(/^Saved Mon 1 Mar 2027/);
  see('1 entry, 2 alarms, 1 photo, 2 keepsakes');
  expect(screen.UNSAFE_getByType(MascotDrawing.type).props.look).toEqual(
    dressedLook(appearanceOf(before.mascot)),
  );
  expect(storage.rows('fan')).toEqual({});

  await press('Restore');
  const { seed, grownWith, xp, name } = before.mascot;
  expect(storedFan()).toMatchObject({
    profile: before.profile,
    mascot: { seed, grownWith, xp, name },
    entries: before.entries,
    photos: before.photos,
    agreedToArCore: false,
  });
  expect(before.agreedToArCore).toBe(isAndroid);
  expect(photoFiles()).toEqual(photos);
  expect(disk.isExcludedFromBackup(photos[0][0])).toBe(!isAndroid);
  expect(workingCopies()).toEqual([]);
  expect(permission.promptCount()).toBe(1);
  expect(button(/^Calendar/)).not.toHaveAccessibleName(/alarm/);

  await relaunch();
  expect(ringTimes()).toEqual([expect.stringMatching(/^2027-03-2[01]/)]);
  jest.setSystemTime(tray.pending()[0].fireAt);
  expect(tray.deliverDue().map(({ title }) => title)).toEqual(['Ticket deadline']);
  await wait(HOUR);
  expect(tray.pending()).toEqual([]);
});

test('what a restore replaced can be brought back, until the next restore or Reset', async () => {
  await takeAPhoto();
  await alarmTheDeadline();
  const [mine, myPhotos, myAlarms] = [storedFan(), photoFiles(), ringTimes()];
  await press(/^Settings/);
  expect(screen.queryByText('Bring it back')).toBeNull();
  await restore(zipOf(OLD_BACKUP));
  expect(button(/^Give もち🐣 a pat/)).toBeOnTheScreen();
  expect(ringTimes()).not.toEqual(myAlarms);

  // Opening the camera sweeps the files that have no record.
  await relaunch(Date.now() + 48 * HOUR);
  await press(/^Camera/);
  await relaunch();
  await press(/^Settings/);
  await press('Bring it back');
  see('Mochi');
  await press('Bring back');
  expect(storedFan()).toMatchObject({ profile: mine.profile, photos: mine.photos });
  expect(ringTimes()).toEqual(myAlarms);
  expect(photoFiles()).toHaveLength(2);

  await restore(await saveBackup());
  expect(JSON.stringify(storage.rows('fan'))).not.toMatch(/もち|Aya/);
  expect(photoFiles()).toEqual(myPhotos);

  await press(/^Settings/);
  await press('Reset');
  await press('Reset');
  expect([storage.rows('fan'), photoFiles()]).toEqual([{}, []]);
});

test('photos can be left out, and those still on the phone stay', async () => {
  await takeAPhoto();
  await press(/^Settings/);
  await press('Include 1 photo', 'switch');
  await press('Save a backup');
  const file = lastSaved();
  expect(Object.keys(textsIn(file)).join()).not.toContain('photos/');
  await restore(file);
  expect(storedFan().photos).toHaveLength(1);

  await getANewPhone(Date.now());
  await choose(file);
  see(/0 photos/);
  await press('Restore');
  expect(storedFan().photos).toEqual([]);
});

test('a backup that was saved over a larger one is restored, with the old one’s end left on it', async () => {
  await takeAPhoto();
  const larger = await saveBackup();
  await wait(HOUR);
  await press('Include 1 photo', 'switch');
  await press('Save a backup');
  const file = Buffer.from(larger);
  file.set(lastSaved());

  await getANewPhone(Date.now());
  await choose(file);
  see('Saved Mon 1 Mar 2027, 13:00');
  await press('Restore');
  expect(storedFan().mascot.name).toBe('Mochi');
});

test('a backup that was unpacked, and packed again inside a folder, is restored', async () => {
  const files = Object.entries(OLD_BACKUP).flatMap(([name, text]) => [
    [`__MACOSX/My backup/${name.replace(/[^/]+$/, '._$&')}`, 'resource fork'],
    [`My backup/${name}`, text],
  ]);
  await launch();
  await restore(zipOf(Object.fromEntries(files)));
  expect(photoFiles()).toEqual([[`/app/documents/photos/${PHOTO}`, 'a picture']]);
  expect(storedFan().mascot.name).toBe('もち🐣');
});

test('a file that can’t be restored is refused with its cause, and changes nothing', async () => {
  await onboard();
  await press(/^Settings/);
  const whole = zipOf(OLD_BACKUP);
  const before = storage.rows('fan');
  for (const [file, cause, size] of [
    [whole.subarray(0, whole.length - 1), /cut off/],
    [whole.subarray(0, 2), /cut off/],
    [[], /cut off/],
    [Buffer.from('{"talents": []}'), /isn’t a backup from this app/],
    [zipOf({ 'notes.txt': 'Hello' }), /isn’t a backup from this app/],
    [zipOf({ ...OLD_BACKUP, 'backup.json': '{"app": "another"}' }), /isn’t a backup from/],
    [zipOf({ ...OLD_BACKUP, 'data/head.json': '{"version": 99}' }), /newer version of the app/],
    [zipOf({ ...OLD_BACKUP, 'data/entries.0.json': '[{' }), /is damaged/],
    [zipOf({ ...OLD_BACKUP, 'data/menu.0.json': new Uint8Array(34e6) }), /32 MB/],
    [whole, /2 GB/, 3e9],
  ]) {
    await choose(file, size);
    see(cause);
    see(/Nothing has been changed/);
    expect(screen.queryByRole('button', { name: 'Restore' })).toBeNull();
    await press('Close');
    expect([storage.rows('fan'), workingCopies()]).toEqual([before, []]);
  }
  await choose(null);
  expect(screen.queryByText(/Nothing has been changed/)).toBeNull();
});

test('a damaged photo or a full phone stops a restore, and leaves nothing of it', async () => {
  await onboard();
  await press(/^Settings/);
  const before = storage.rows('fan');
  const file = Buffer.from(zipOf(OLD_BACKUP, { level: 0 }));
  await choose(file);
  storage.failWrites();
  await press('Restore');
  see(/isn’t enough room.* Nothing has been changed/);
  storage.failWrites(false);
  expect([storage.rows('fan'), photoFiles()]).toEqual([before, []]);
  await press('Close');

  file.write('A', file.indexOf('a picture'));
  await restore(file);
  see(/A photo in that backup is damaged/);
  expect([storage.rows('fan'), photoFiles()]).toEqual([before, []]);
  await press('Restore without damaged photos');
  expect(storedFan()).toMatchObject({ mascot: { name: 'もち🐣' }, photos: [] });
});

test('two files that are made at once are both whole', async () => {
  const makeFile = (name) =>
    platform.backupFiles.save(name, async (append) => {
      for (const letter of name) await append(Buffer.from(letter));
    });
  await Promise.all(['first.zip', 'the second.zip'].map(makeFile));
  expect(Object.values(documents.saved()).map(String)).toEqual(['first.zip', 'the second.zip']);
});

test('Reset for unreadable data spares what has been mended meanwhile', async () => {
  storage.setRows('fan', { ...release040, head: '{' });
  await launch();
  storage.setRows('fan', release040);
  await press('Reset');
  await press('Reset');
  expect(button(/^Give もち🐣 a pat/)).toBeOnTheScreen();
});

test('a save that is cancelled or fails is not counted as a backup', async () => {
  await onboard();
  documents.cancelSaves();
  await saveBackup();
  expect(screen.queryByRole('alert')).toBeNull();
  documents.cancelSaves(false);
  documents.failSaves();
  await press('Save a backup');
  see('No file was saved. Try again.');
  disk.failWrites();
  await press('Save a backup');
  see(/No file was saved. There isn’t enough room/);
  see('No backup yet');
  expect([documents.saved(), workingCopies()]).toEqual([{}, []]);
});

test('unreadable data can be saved as a file, before or after a restore replaces it', async () => {
  const damaged = { ...release040, 'entries.0': '[{"title":"Café' };
  storage.setRows('fan', damaged);
  disk.setFile(`/app/documents/photos/${PHOTO}`, 'a picture');
  await launch();
  await press('Save it as a file');
  const expected = {
    'data/entries.0.json': damaged['entries.0'],
    [`photos/${PHOTO}`]: 'a picture',
  };
  expect(textsIn(lastSaved())).toMatchObject(expected);

  await restore(zipOf(OLD_BACKUP));
  expect(button(/^Give もち🐣 a pat/)).toBeOnTheScreen();
  expect(ringTimes()).not.toEqual([]);
  documents.reset();
  await press(/^Settings/);
  await press('Bring it back');
  see(/still can’t be opened/);
  await press('Close');
  await press('Save it as a file');
  expect(textsIn(lastSaved())).toMatchObject(expected);
});

test('a backup is suggested once after each growth', async () => {
  const isSuggested = () => screen.queryByText(/has grown, and there is no other/) !== null;
  async function grow(xp) {
    const head = JSON.parse(storage.rows('fan').head);
    Object.assign(head.fields.mascot, { xp, pats: { date: '2027-01-01', count: 0 } });
    storage.setRows('fan', { head: JSON.stringify(head) });
    await relaunch();
    expect(isSuggested()).toBe(false);
    await press(/^Give Mochi a pat/);
    await wait(5000);
    await press('Hooray!');
    expect(isSuggested()).toBe(true);
  }
  await onboard();
  await grow(99);
  await press('Not now');
  await grow(499);
  await press('Save a backup');
  see(/^Saved\./);
  await relaunch();
  expect(isSuggested()).toBe(false);
  expect(textsIn(lastSaved())['data/head.json']).toContain('"xp":500');
});
