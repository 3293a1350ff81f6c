import {
  album,
  ar,
  findFloor,
  foldersWithPictures,
  isAndroid,
  onAndroid,
  openCamera,
  shareSheet,
  startPosing,
} from './arPhone';
import { button, disk, press, relaunch, screen, settle } from './phone';
import { documents } from './fakes';
import { fireEvent } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { platform } from '../../src/services/platform';

const PHOTO = {
  name: expect.stringMatching(`^idol-fan-2027-03-01-\\d{6}\\.${isAndroid ? 'jpg' : 'png'}$`),
  picture: 'picture 1',
};
const KEPT = 'documents/photos';

const runAndroid9 = () => isAndroid && Object.defineProperty(Platform, 'Version', { value: 28 });
const shownPicture = () => {
  const { uri } = screen.getByTestId('photo', { includeHiddenElements: true }).props.source;
  return disk.files()[uri.slice('file://'.length)];
};

async function pressBare(name) {
  await press('Picture only');
  await press(name);
}

async function takePhoto() {
  await startPosing();
  await press('Take photo');
}

test('a double tap takes one photo, which is kept outside backups and not in the album', async () => {
  await startPosing();
  const shutter = button('Take photo');
  fireEvent.press(shutter);
  fireEvent.press(shutter);
  await settle();
  expect([ar.screenshots, shownPicture(), album.photos()]).toEqual([1, 'picture 1', []]);

  await press('Retake');
  expect(foldersWithPictures()).toEqual([KEPT]);
  // Android's rules exclude every file instead.
  expect(disk.isExcludedFromBackup(`/app/${KEPT}/any`)).toBe(!isAndroid);
});

test('a failed capture says so, and the next one works', async () => {
  ar.screenshotError = 3;
  await takePhoto();
  expect(screen.getByText(/couldn’t be taken/)).toBeOnTheScreen();
  expect(foldersWithPictures()).toEqual([]);

  ar.screenshotError = null;
  await press('Take photo');
  expect(shownPicture()).toBe('picture 1');
});

test('a failed save keeps the photo, and a good one adds it to the album once', async () => {
  await takePhoto();
  album.fill();
  await pressBare('Save');
  expect(screen.getByText(/couldn’t be saved/)).toBeOnTheScreen();
  expect(shownPicture()).toBe('picture 1');

  album.fill(false);
  await pressBare('Save');
  expect(screen.getByText('Saved to your album.')).toBeOnTheScreen();
  expect(album.photos()).toEqual([PHOTO]);
});

async function openList() {
  await relaunch();
  await openCamera();
  await press('Recent photos');
}

test('a saved photo says so, later too, and a second copy is made only on purpose', async () => {
  await takePhoto();
  await pressBare('Save');
  await pressBare('Saved');
  expect(screen.getByText('You have already saved this photo.')).toBeOnTheScreen();

  await openList();
  await press(/^Photo with/);
  await pressBare('Saved');
  expect(album.photos()).toEqual([PHOTO]);
  await press('Save another copy');
  expect(album.photos()).toEqual([PHOTO, PHOTO]);
});

test('a photo that is saved before it can be kept is still known to be saved', async () => {
  await startPosing();
  jest.spyOn(platform.photoFiles, 'keep').mockRejectedValueOnce(new Error('Refused'));
  await press('Take photo');
  await pressBare('Save');
  await press('Try again');
  await openList();
  await press(/^Photo with/);
  await press('Picture only');
  expect(button('Saved')).toBeOnTheScreen();
});

test('a restored photo is not said to be in this phone’s album', async () => {
  await takePhoto();
  await pressBare('Save');
  await relaunch();
  await press(/^Settings/);
  await press('Save a backup');
  documents.choose(Object.values(documents.saved())[0]);
  await press('Restore a backup');
  await press('Restore');
  await openList();
  await press(/^Photo with/);
  await press('Picture only');
  expect(button('Save')).toBeOnTheScreen();
});

describe('a list of three photos', () => {
  const prints = (role) => screen.getAllByRole(role, { name: /^Photo with/ });
  const keptPictures = () => Object.values(disk.files()).filter((text) => /^picture/.test(text));

  beforeEach(async () => {
    await startPosing();
    for (let photo = 0; photo < 3; photo++) {
      await press('Take photo');
      await press('Retake');
      await findFloor();
    }
    await press('Recent photos');
  });

  test('is the same native list after one is opened and deleted, and is out of reach meanwhile', async () => {
    const list = screen.getByTestId('photo-grid');
    await press(/^Photo with/);
    expect(screen.queryByTestId('photo-grid')).toBeNull();
    await press('Delete');
    await press('Delete');
    expect(screen.getByTestId('photo-grid') === list).toBe(true);
    expect(prints('button')).toHaveLength(2);
  });

  test('loses just the chosen ones, after one question', async () => {
    await press('Select');
    expect(button('Delete')).toBeDisabled();
    await press('Select all');
    fireEvent.press(prints('checkbox')[1]);
    expect(prints('checkbox')[1]).not.toBeChecked();
    expect(screen.getByText('2 of 3 selected')).toBeOnTheScreen();
    await press('Delete');
    expect(screen.getByText('Delete 2 photos?')).toBeOnTheScreen();
    await press('Delete');
    expect([prints('button').length, keptPictures()]).toEqual([1, ['picture 2']]);
  });

  test('keeps whole a photo that won’t be deleted, and offers it again', async () => {
    await press('Select');
    await press('Select all');
    await press('Delete');
    jest.spyOn(platform.photoFiles, 'remove').mockRejectedValueOnce(new Error('Refused'));
    await press('Delete');
    expect(screen.getByText('1 photo couldn’t be deleted. Try again.')).toBeOnTheScreen();
    await press('Cancel');
    expect(screen.getByText('1 of 1 selected')).toBeOnTheScreen();
    expect(keptPictures()).toEqual(['picture 3']);
    await press('Delete');
    await press('Delete');
    expect(screen.getByText('No photos yet')).toBeOnTheScreen();
  });
});

onAndroid('Android 9 asks for storage, and then saves', async () => {
  await takePhoto();
  runAndroid9();
  await pressBare('Save');
  expect(album.photos()).toEqual([PHOTO]);
});

test('with the album denied the photo can be shared, and cancelling is no failure', async () => {
  await takePhoto();
  runAndroid9();
  album.refuseAccess();
  await pressBare('Save');
  expect(screen.getByText(/isn’t allowed to add to your album/)).toBeOnTheScreen();
  expect(album.photos()).toEqual([]);

  shareSheet.cancel();
  await pressBare('Share');
  expect(shareSheet.offers()).toEqual([{ ...PHOTO, type: isAndroid ? 'image/jpeg' : 'image/png' }]);
  expect(screen.queryByText(/couldn’t be/)).toBeNull();
});

test('a photo that won’t fit is still on show, and is kept whole once there is room', async () => {
  await startPosing();
  disk.failWrites();
  await press('Take photo');
  expect(screen.getByText(/couldn’t be kept/)).toBeOnTheScreen();
  expect(shownPicture()).toBe('picture 1');

  disk.failWrites(false);
  await press('Try again');
  await press('Retake');
  expect(foldersWithPictures()).toEqual([KEPT]);
});

test('after a restart a photo can be opened, shared, and deleted with its copies', async () => {
  await takePhoto();
  await press('Retake');
  await relaunch();
  await openCamera();
  await press('Recent photos');
  expect(screen.getByText('1 photo · on this device only')).toBeOnTheScreen();
  await press(/^Photo with your mascot/);
  expect(shownPicture()).toBe('picture 1');
  await pressBare('Share');
  expect(shareSheet.offers()).toMatchObject([PHOTO]);

  await press('Delete');
  await press('Delete');
  expect(screen.getByText('No photos yet')).toBeOnTheScreen();
  expect(foldersWithPictures()).toEqual([]);
});

test('Reset deletes the app’s photos and shared copies, and leaves the album alone', async () => {
  await takePhoto();
  await pressBare('Save');
  await press('Retake');
  await findFloor();
  await press('Take photo');
  await pressBare('Share');
  await press('Retake');
  await press('Back');
  expect(foldersWithPictures()).toEqual(expect.arrayContaining([KEPT, 'caches/exports']));

  await press(/^Settings/);
  await press('Reset');
  await press('Reset');
  expect([foldersWithPictures(), album.photos()]).toEqual([[], [PHOTO]]);
});
