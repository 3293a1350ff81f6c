import {
  cameraPermission,
  findFloor,
  layOut,
  onAndroid,
  openCamera,
  pointAt,
  startPosing,
  tapAt,
  views,
} from './arPhone';
import { button, leaveAndReturn, network, onboard, press, region, screen, settle } from './phone';
import { act } from '@testing-library/react-native';
import { readFileSync } from 'node:fs';
import { Provider } from 'react-redux';
import { fanActions } from '../../src/services/store/fanSlice';
import { AMERICAN } from '../fakes/localize';
import { TALENTS, sampleManifest } from '../support/sampleManifest.mjs';

const see = (text) => expect(screen.getByText(text)).toBeOnTheScreen();
const shownModel = () => views('VRT3DObject')[0].props.source.uri;

/** Without leaving the screen or the app. */
async function speak(language) {
  const { store } = screen.UNSAFE_getByType(Provider).props;
  act(() => void store.dispatch(fanActions.preferenceChosen({ language })));
  await settle();
}

function publishMomo(details) {
  const momo = { ...TALENTS.pink, modelUrl: 'stage.glb', ...details };
  network.publish(sampleManifest({ talents: [momo] }));
  const body = readFileSync('content/models/momo-stage.glb');
  for (const name of ['stage', 'summer', 'winter']) network.host(`${name}.glb`, { body });
}

const withOutfitsCalled = (outfits) => ({
  outfits: ['Stage', 'Summer', 'Winter'],
  outfitModels: { Summer: 'summer.glb', Winter: 'winter.glb' },
  translations: { ja: { name: 'もも', outfits } },
});

test('a message on show changes language, over a scene that keeps running', async () => {
  await startPosing();
  const [navigator] = views('VRTARSceneNavigator');
  await pointAt();
  await tapAt(100, 100);
  see(/^Nothing to stand on/);
  await speak('ja');
  see(/^そこには立てません/);
  expect(views('VRTARSceneNavigator')[0] === navigator).toBe(true);
  expect(button('撮影する')).toBeEnabled();
});

test('a photo’s caption, date and notice follow the language and the clock', async () => {
  await startPosing();
  await press('Take photo');
  await press('Picture only');
  await press('Save');
  region.set(AMERICAN);
  await leaveAndReturn();
  expect(screen.getByLabelText(/^Photo with your mascot, Mon, Mar 1, 2027, /)).toBeOnTheScreen();
  await speak('ja');
  see('アルバムに保存しました。');
  for (const text of ['Mochiと一緒', /^2027年3月1日 午[前後]\d/])
    expect(screen.getByText(text, { includeHiddenElements: true })).toBeOnTheScreen();
});

test('a refused camera is explained in the language of the moment', async () => {
  cameraPermission.setStatus('blocked');
  await onboard();
  await openCamera();
  await speak('ja');
  see(/端末の設定でカメラを許可/);
  expect(button('設定を開く')).toBeOnTheScreen();
});

onAndroid('ARCore’s consent names the service, what it collects and its policy', async () => {
  await onboard();
  await speak('ja');
  await press(/^カメラ/);
  await layOut();
  see(/Google Play 開発者サービス（AR）.*端末の識別子と診断情報を収集/);
  see(/https:\/\/policies\.google\.com\/privacy\?hl=ja\s/);
  expect(views('VRTARSceneNavigator')).toEqual([]);
  await press('同意する');
  await findFloor();
  expect(button('撮影する')).toBeEnabled();
});

test('the chosen outfit stays on through a change of language', async () => {
  publishMomo(withOutfitsCalled(['ステージ', '夏服', '冬服']));
  await startPosing();
  for (const name of ['Talent', 'Stage', 'Winter']) await press(name);
  const winter = shownModel();
  await speak('ja');
  expect(button('冬服')).toBeOnTheScreen();
  expect(button('もも')).toBeOnTheScreen();
  expect(shownModel()).toBe(winter);
  expect(network.downloads()).toEqual(['stage.glb', 'winter.glb']);
});

test('two outfits that translate alike can be told apart, and each can be chosen', async () => {
  publishMomo(withOutfitsCalled(['ステージ', '私服', '私服']));
  await startPosing();
  await speak('ja');
  for (const name of ['タレント', 'ステージ', '私服（Winter）', '私服（Winter）', '私服（Summer）'])
    await press(name);
  expect(network.downloads()).toEqual(['stage.glb', 'winter.glb', 'summer.glb']);
});

test('an outfit with no name is the standard one', async () => {
  publishMomo({});
  await startPosing();
  await press('Talent');
  await press('Standard');
  await speak('ja');
  expect(screen.getByRole('button', { name: '通常衣装', selected: true })).toBeOnTheScreen();
});
