import { button, network, onboard, press, publish, region, relaunch, screen } from './phone';
import { AccessibilityInfo } from 'react-native';
import { platform } from '../../src/services/platform';
import { createSaver } from '../../src/services/saving/saver';
import { JAPANESE } from '../fakes/localize';
import { TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { NOTE, PICNIC, TRANSLATED_PICNIC } from '../support/sampleStories.mjs';

const talents = Object.values({
  ...TALENTS,
  pink: { ...TALENTS.pink, translations: { ja: { name: 'もも' } } },
});

const see = (text) => expect(screen.getByText(text)).toBeOnTheScreen();
const seeTitle = (name) => expect(screen.getByRole('heading', { name })).toBeOnTheScreen();
const originalSwitch = () => screen.queryByRole('switch', { name: /原文で読む|Original text/ });
const toggleOriginal = () => press('原文で読む', 'switch');
const expectSpoken = (text) =>
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(text);

async function onboardWith(stories) {
  network.publish(sampleManifest({ talents, stories }));
  await onboard();
}

async function openListInJapanese() {
  await onboardWith([TRANSLATED_PICNIC, NOTE]);
  region.set(JAPANESE);
  await relaunch();
  await press(/^ストーリー/);
}

test('a row is in the fan’s language as far as the agency translated it', async () => {
  await openListInJapanese();
  expect(button(/屋上のピクニック/)).toHaveTextContent(
    /もも、Koyuki.*2027年2月20日.*全4ページ.*アプリ限定/,
  );
  expect(button(/A note on the door/)).toHaveTextContent(/全1ページ/);
});

test('the original keeps the page, and changes the title, the speaker and the text', async () => {
  await openListInJapanese();
  await press(/屋上のピクニック/);
  await press('次のページ');
  expectSpoken('もも「サンドイッチ、四十個持ってきたよ。」');
  expect(originalSwitch()).not.toBeChecked();

  await toggleOriginal();
  expect(originalSwitch()).toBeChecked();
  seeTitle('Rooftop picnic');
  ['2/4ページ', 'Momo', 'I brought forty sandwiches.'].forEach(see);
  expectSpoken('Momo「I brought forty sandwiches.」');

  await press('次のページ');
  see('There are two of us.');
  await toggleOriginal();
  seeTitle('屋上のピクニック');
  ['3/4ページ', 'ふたりしかいませんよ。'].forEach(see);
  await press('次のページ');
  ['管理人', 'Three.'].forEach(see);
});

test('finishing a story in both languages is one reading', async () => {
  await openListInJapanese();
  await press(/屋上のピクニック/);
  for (let page = 1; page < 4; page++) await press('次のページ');
  await toggleOriginal();
  await press('前のページ');
  await press('次のページ');
  ['The caretaker', 'おわり'].forEach(see);
  const fan = await createSaver(platform).load();
  expect([fan.storyReads.length, fan.mascot.traits.reader]).toEqual([1, 1]);
});

test('the switch is offered only while the story has a translation for the fan', async () => {
  await openListInJapanese();
  await press(/A note on the door/);
  expect(originalSwitch()).toBeNull();
  await press('次のストーリー');
  await press('次のページ');
  await toggleOriginal();
  await publish({ contentVersion: 2, talents, stories: [PICNIC] });
  expect(originalSwitch()).toBeNull();
  ['もも', 'I brought forty sandwiches.'].forEach(see);
});

test('a fan who reads the original’s language gets no switch', async () => {
  await onboardWith([TRANSLATED_PICNIC]);
  await press(/^Stories/);
  await press(/Rooftop picnic/);
  see('Noon, on the roof.');
  expect(originalSwitch()).toBeNull();
});
