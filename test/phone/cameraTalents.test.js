import { ar, findFloor, openCamera, startPosing, views } from './arPhone';
import { connection } from './fakes';
import { button, disk, network, press, screen, settle } from './phone';
import { act, fireEvent } from '@testing-library/react-native';
import { readFileSync } from 'node:fs';
import { glbOf, model } from '../support/glb';
import { TALENTS, sampleManifest } from '../support/sampleManifest.mjs';

const shownModel = () => views('VRT3DObject')[0]?.props;

beforeEach(() => {
  const momo = {
    ...TALENTS.pink,
    modelUrl: 'momo.glb',
    outfits: ['Stage', 'Casual'],
    outfitModels: { Casual: 'momo-casual.glb' },
  };
  const yoru = { ...TALENTS.black, modelUrl: 'yoru.glb', outfits: ['Night'] };
  network.publish(sampleManifest({ talents: [momo, yoru] }));
  network.host('momo.glb', model(2, { animations: [{ name: 'Bow' }, { name: 'Idle' }] }));
  network.host('momo-casual.glb', model(160));
  network.host('yoru.glb', model(4));
});

async function choose(current, wanted) {
  await press(new RegExp(`^${current}`));
  await press(new RegExp(`^${wanted}`));
}

test('each talent and outfit is downloaded once, and stands at one height', async () => {
  await startPosing();
  expect(network.downloads()).toEqual([]);
  await press('Talent');
  expect(views('VRTGeometry')).toEqual([]);
  expect(shownModel()).toMatchObject({
    scale: [0.5, 0.5, 0.5],
    animation: { name: 'Idle', run: true, loop: true },
  });
  expect(shownModel().position[1]).toBe(-5);
  expect(button('Take photo')).toBeEnabled();

  await choose('Stage', 'Casual');
  expect([shownModel().scale[1], shownModel().animation]).toEqual([1 / 160, undefined]);
  await choose('Momo', 'Yoru');
  expect(shownModel().scale[1]).toBe(1 / 4);
  await choose('Yoru', 'Momo');
  expect(network.downloads()).toEqual(['momo.glb', 'momo-casual.glb', 'yoru.glb']);

  await press('Take photo');
  expect(screen.getByRole('img', { name: /^Photo with Momo/ })).toBeOnTheScreen();
});

test('an outfit that is chosen offline needs a connection, and loads when there is one', async () => {
  await startPosing();
  await press('Talent');
  network.replyWith('offline');
  act(() => connection.set(false));
  await choose('Stage', 'Casual');
  expect(screen.getByText(/^Needs a connection/)).toBeOnTheScreen();

  network.replyWith('hang');
  act(() => connection.set(true));
  await settle();
  expect(shownModel().scale[1]).toBe(1 / 160);
});

test('the shutter waits for a figure that comes back after one that never came', async () => {
  await startPosing();
  await press('Talent');
  network.replyWith('offline');
  act(() => connection.set(false));
  await choose('Stage', 'Casual');
  const shutter = [];
  await press(/^Casual/);
  fireEvent.press(button(/^Stage/));
  for (let step = 0; step < 5; step++) {
    shutter.push(button('Take photo').props.accessibilityState.disabled);
    await act(async () => {});
  }
  expect(shutter).not.toContain(false);
});

test('a demo talent’s real file is accepted', async () => {
  network.host('momo.glb', { body: readFileSync('content/models/momo-stage.glb') });
  await startPosing();
  await press('Talent');
  expect(button('Take photo')).toBeEnabled();
});

test.each([
  ['is refused', { status: 403, body: 'AccessDenied' }],
  ['is cut short', { body: model(2).body.subarray(0, 60) }],
  ['is oversized', { ...model(2), length: 500_000_000 }],
  ['is garbled inside', glbOf('{"scenes": [')],
  ['is empty', model(2, { scenes: [{ nodes: [] }] })],
  ['points to another file', model(2, { images: [{ uri: 'face.png' }] })],
  ['is compressed', model(2, { extensionsRequired: ['KHR_draco_mesh_compression'] })],
  ['fails in Viro', null],
])('a model that %s shows a placeholder, and is fetched on the next open', async (_fault, file) => {
  if (file) network.host('momo.glb', file);
  else ar.modelsLoad = false;
  await startPosing();
  await press('Talent');
  expect(screen.getByText('Momo’s figure couldn’t be loaded')).toBeOnTheScreen();
  expect(button('Take photo')).toBeDisabled();
  expect(Object.keys(disk.files()).filter((path) => path.endsWith('.glb'))).toEqual([]);

  network.host('momo.glb', model(2));
  ar.modelsLoad = true;
  await press('Back');
  await openCamera();
  await findFloor();
  await press('Talent');
  expect(network.downloads()).toEqual(['momo.glb', 'momo.glb']);
  expect(button('Take photo')).toBeEnabled();
});
