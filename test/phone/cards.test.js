import { control as painter } from '../fakes/svgPainter';
import { album, openCamera, shareSheet, startPosing } from './arPhone';
import {
  HOUR,
  button,
  disk,
  leaveAndReturn,
  network,
  onboard,
  press,
  relaunch,
  screen,
  settle,
  wait,
} from './phone';
import { fireEvent, within } from '@testing-library/react-native';
import { Modal } from 'react-native';
import { START, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';

const PORTRAIT = 'GIF89a Momo;';

beforeEach(painter.reset);

const shared = () => shareSheet.offers().map(({ picture }) => JSON.parse(picture));
const workingFiles = () =>
  Object.keys(disk.files()).filter((path) => /\/(shots|exports)\//.test(path));

async function pressAndLoad(name) {
  await press(name);
  await painter.loadPictures();
  await settle();
}

async function revealFortune(portrait) {
  network.publish(sampleManifest({ talents: [{ ...TALENTS.pink, portraitUrl: 'momo.gif' }] }));
  network.host('momo.gif', portrait);
  await onboard();
  await press(/^Fortune/);
  expect(within(screen.getByTestId('giver')).getByText(/Give it a shake/)).toBeOnTheScreen();
  await press('Reveal today’s fortune');
  await wait(3000);
}

test('a fortune is shared once, and not before the favourite’s face has loaded', async () => {
  await revealFortune({ body: PORTRAIT });
  expect(screen.queryByText(/Give it a shake/)).toBeNull();
  fireEvent.press(button('Share'));
  await press('Share');
  await wait(2000);
  expect(shared()).toEqual([]);

  await painter.loadPictures();
  await settle();
  expect(shareSheet.offers()).toMatchObject([
    { name: 'idol-fan-fortune-2027-03-01.png', type: 'image/png' },
  ]);
  expect(shared()).toEqual([
    {
      size: [1080, 1350],
      pictures: [PORTRAIT],
      text: expect.stringMatching(/^Monday 1 March 2027 From Momo \w+ luck .+ Idol Fan$/),
    },
  ]);

  await pressAndLoad('Share');
  expect(shared()[1].pictures).toEqual([PORTRAIT]);
});

test.each([
  ['is missing', { status: 404, body: '' }],
  ['never decodes', { body: PORTRAIT }],
])('a card does without a portrait that %s', async (_, portrait) => {
  await revealFortune(portrait);
  await press('Share');
  await wait(11_000);
  expect(shared()).toMatchObject([{ pictures: [], text: expect.stringContaining('From Momo') }]);
});

test('a painter that never answers is a failure, and the next try works', async () => {
  await revealFortune({ status: 404, body: '' });
  painter.fallSilent();
  await press('Share');
  await wait(11_000);
  expect(screen.getByText(/couldn’t be shared/)).toBeOnTheScreen();
  painter.fallSilent(false);
  await press('Share');
  expect(shared()).toHaveLength(1);
  expect(screen.queryByText(/couldn’t be shared/)).toBeNull();
});

test('nothing is sent after the fan has left, and Reset clears the working files', async () => {
  await revealFortune({ body: PORTRAIT });
  await pressAndLoad('Share');
  await press('Share');
  await press('Back');
  await wait(21_000);
  expect(shared()).toHaveLength(1);
  expect(workingFiles()).toEqual([expect.stringContaining('/exports/')]);
  await press(/^Settings/);
  await press('Reset');
  await press('Reset');
  expect(workingFiles()).toEqual([]);
});

test('a growth is shared from its dialog with no second Modal, and later from the room', async () => {
  await onboard();
  await press(/^Mascot/);
  for (let meal = 1; meal <= 20; meal++) {
    await leaveAndReturn(START + meal * 24 * HOUR);
    await press('Feed');
  }
  await press('Share');
  expect(screen.UNSAFE_queryAllByType(Modal)).toHaveLength(1);
  await press('Hooray!');
  await press('Share this growth');
  expect(shared().map(({ text }) => text)).toEqual(
    Array(2).fill(expect.stringContaining('Mochi hatched!')),
  );
});

test('a print has its whole photo and its caption, and is saved apart from the bare picture', async () => {
  await startPosing();
  await press('Take photo');
  await pressAndLoad('Save');
  const [print] = album.photos();
  expect(print.name).toMatch(/^idol-fan-2027-03-01-\d{6}-print\.png$/);
  expect(JSON.parse(print.picture)).toEqual({
    size: [1314, 1824],
    pictures: ['picture 1'],
    text: expect.stringMatching(/^With Mochi 1 Mar 2027.+ Idol Fan$/),
  });

  await relaunch();
  await openCamera();
  await press('Recent photos');
  await press(/^Photo with/);
  expect(button('Saved')).toBeOnTheScreen();
  await press('Picture only');
  await press('Save');
  expect(album.photos()[1].picture).toBe('picture 1');
});

test('a print whose photo won’t load is not saved', async () => {
  await startPosing();
  await press('Take photo');
  await press('Save');
  await wait(11_000);
  expect(screen.getByText(/couldn’t be saved/)).toBeOnTheScreen();
  expect(album.photos()).toEqual([]);
});

test('a birthday is shared from the talent’s page, with their message', async () => {
  const momo = { ...TALENTS.pink, birthday: '03-01', birthdayMessage: 'Thank you!' };
  network.publish(sampleManifest({ talents: [momo] }));
  await onboard();
  await press('About Momo', 'link');
  await pressAndLoad(/^Share/);
  expect(shared()).toHaveLength(1);
  expect(JSON.stringify(shared())).toMatch(/Happy birthday.*Momo.*Thank you!/);
});
