import { mascotLayers, views, waitFor3d } from './viroPhone';
import {
  button,
  disk,
  launch,
  leaveAndReturn,
  onboard,
  press,
  region,
  relaunch,
  screen,
  settle,
  storage,
  type,
  wait,
} from './phone';
import { fireEvent, within } from '@testing-library/react-native';
import { Image } from 'react-native';
import { livedRows } from '../support/livedFan.mjs';
import { START } from '../support/sampleManifest.mjs';

const room = () => within(screen.getByTestId('room'));
const see = (text) => expect(screen.getByText(text)).toBeOnTheScreen();

async function openLivedRoom(fan) {
  storage.setRows('fan', livedRows({ now: START, ...fan }));
  await launch();
  await press(/^Mascot/);
}

const found = (kind, day, more) => ({
  id: `find:${day}`,
  moment: 'find',
  date: `2027-02-${day}`,
  kind,
  tint: '#3D7BFF',
  ...more,
});

describe('a new fan’s room', () => {
  beforeEach(async () => {
    await onboard();
    await press(/^Mascot/);
  });

  test('has the nest, says what will come, and invites a photo', async () => {
    expect(room().getByRole('button', { name: /nest/i })).toBeOnTheScreen();
    see(/will fill the shelves/);
    await press('Dress up');
    see(/^Nothing to wear here yet/);
    await press('Close');
    await press('Take a photo for the wall');
    expect(screen.queryByTestId('room')).toBeNull();
  });

  test('follows the hour, the season and the hemisphere', async () => {
    const view = (name) => expect(screen.getByRole('img', { name })).toBeOnTheScreen();
    view(/by day, with spring/);
    await leaveAndReturn(new Date(2027, 6, 1, 19).getTime());
    view(/at dusk, with summer/);
    region.set({ region: 'AU' });
    await leaveAndReturn();
    view(/at night, with winter/);
  });

  test('no shape loses its matrix as the light changes, since iOS would keep it', async () => {
    const paths = () =>
      screen.getByRole('img', { name: /cosy room/ }).findAll((node) => node.instance?.props?.d);
    const before = paths().filter(({ props }) => props.transform);
    expect(before).not.toEqual([]);
    await leaveAndReturn(new Date(2027, 2, 1, 22).getTime());
    const unplaced = paths().filter(({ props }) => !props.transform);
    expect(unplaced.filter((path) => before.includes(path)).length).toBe(0);
  });

  test('a name is checked as in onboarding, and kept', async () => {
    await press('Rename');
    type('Mascot name', '  ');
    await press('Save');
    see('Enter a name of 1–12 characters.');
    type('Mascot name', 'x'.repeat(13));
    see(/^That name is too long/);
    type('Mascot name', ' Daifuku ');
    fireEvent(screen.getByLabelText('Mascot name'), 'submitEditing');
    await settle();
    expect(screen.queryByLabelText('Mascot name')).toBeNull();
    await relaunch();
    expect(button(/^Give Daifuku a pat/)).toBeOnTheScreen();
  });

  test('a typed name is not dropped without a question', async () => {
    await press('Rename');
    type('Mascot name', 'Daifuku');
    await press('Close');
    await press('Keep editing');
    expect(screen.getByLabelText('Mascot name')).toHaveDisplayValue('Daifuku');
    await press('Close');
    await press('Discard');
    expect(button(/^Give Mochi a pat/)).toBeOnTheScreen();
  });
});

test('a keepsake is new on the shelf and on Memories until it is opened', async () => {
  await onboard();
  await press(/^Mascot/);
  await leaveAndReturn(START + 8 * 86_400_000);
  expect(button('Memories, new')).toBeOnTheScreen();
  const fresh = () => room().queryAllByRole('button', { name: /, new$/ });
  for (let left = fresh().length; left > 0; left--) {
    fireEvent.press(fresh()[0]);
    await settle();
    await press('Close');
    expect(fresh()).toHaveLength(left - 1);
  }
  await press('Memories');
  see('Diary');
});

test('five years fill the shelves and no more', async () => {
  await openLivedRoom();
  // The mascot, six keepsakes and the free peg.
  expect(room().getAllByRole('button')).toHaveLength(8);
  expect(screen.queryByText(/will fill the shelves/)).toBeNull();
});

test('its XP is written as any other number is', async () => {
  await openLivedRoom();
  see('30,000 XP');
});

test('the latest photos hang on the wall, apart from one whose file has gone', async () => {
  const photos = [1, 2, 3, 4, 5].map((id) => ({
    id: `${id}`,
    mode: 'mascot',
    fileName: `${id}.jpg`,
    takenAt: START - (6 - id) * 86_400_000,
  }));
  for (const id of [1, 2, 3, 5]) disk.setFile(`/app/documents/photos/${id}.jpg`, 'a picture');
  await openLivedRoom({ lists: { photos } });
  const pictures = room().UNSAFE_getAllByType(Image);
  expect(pictures.map(({ props }) => [props.source.uri.slice(-5), props.resizeMethod])).toEqual([
    ['5.jpg', 'resize'],
    ['3.jpg', 'resize'],
  ]);
  await press(/^Photo: With Mochi, 28 Feb/);
  expect(screen.getByRole('heading', { name: 'With Mochi' })).toBeOnTheScreen();
});

test('it wears one thing in each place, and still does after a restart', async () => {
  const memories = [found('crown', 10), found('scarf', 11), found('strawHat', 12)];
  await openLivedRoom({ lists: { memories } });
  await press('Dress up');
  await press(/^Head/, 'radio');
  await press(/^Straw hat/, 'checkbox');
  await press(/^Little crown/, 'checkbox');
  expect(screen.getByRole('checkbox', { name: /^Straw hat/ })).not.toBeChecked();
  await press('Neck: nothing on', 'radio');
  await press(/scarf, 11 Feb/i, 'checkbox');
  await relaunch();
  await press(/^Mascot/);
  await press('Dress up');
  expect(screen.getByRole('radio', { name: /^Neck: .*scarf/i })).toBeOnTheScreen();
  await press('Head: Little crown', 'radio');
  await press(/^Little crown/, 'checkbox');
  expect(screen.getByRole('radio', { name: 'Head: nothing on' })).toBeChecked();
});

test('its 3D view stays put through sheets, a new keepsake and nightfall', async () => {
  await openLivedRoom({ years: 1 });
  await waitFor3d();
  const [navigator] = views('VRT3DSceneNavigator');
  await press('Dress up');
  await press(/./, 'checkbox');
  await press('Close');
  await press('Rename');
  type('Mascot name', 'Daifuku');
  await press('Save');
  const shelved = () =>
    room()
      .getAllByRole('button')
      .map(({ props }) => props.accessibilityLabel);
  const before = shelved();
  jest.setSystemTime(START + 35.5 * 86_400_000);
  await wait(60_000);
  expect(screen.getByRole('img', { name: /at night/ })).toBeOnTheScreen();
  expect(shelved()).not.toEqual(before);
  expect(mascotLayers()).toEqual(['3d']);
  expect(views('VRT3DSceneNavigator')[0] === navigator).toBe(true);
});
