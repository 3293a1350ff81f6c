// Each fixture is what a release really cached of one manifest. Those of 0.4, 0.5 and 0.8 hold
// other content, and are opened in content.test.js and contentLanguages.test.js.
import {
  button,
  disk,
  leaveAndReturn,
  network,
  onboard,
  press,
  relaunch,
  screen,
  storage,
  type,
  wait,
} from './phone';
import { readFileSync } from 'node:fs';
import { files } from '../../src/services/platform/storage/files';
import { NEWS, sampleManifest } from '../support/sampleManifest.mjs';
import { SONGS } from '../support/sampleSongs.mjs';
import { STORIES } from '../support/sampleStories.mjs';

const see = (text) => expect(screen.getAllByText(text).at(-1)).toBeOnTheScreen();

const inDatabase = (rows) => storage.setRows('content', rows);
const inFolder = (texts) =>
  Object.entries(texts).forEach(([name, text]) =>
    disk.setFile(`/app/documents/content/${name}`, text),
  );

async function visit(tile, look) {
  await press(tile);
  await look();
  await relaunch();
}

async function expectStoriesAndSongs() {
  await visit(/^Music/, async () => {
    type('Search songs', 'hoshizora');
    await wait(200);
    expect(screen.getByTestId('song-row')).toHaveTextContent(/ホシゾラ☆パレード/);
  });
  await visit(/^Stories/, async () => {
    await press(/^A note on the door/);
    see('Gone to look at the moon.');
  });
}

const expectDay = (name) => visit(/^Calendar/, () => expect(button(name)).toBeOnTheScreen());

test.each([
  ['0.3.0', inFolder, 'No ticket rounds yet'],
  ['0.6.0', inDatabase, 'No ticket rounds yet'],
  ['0.7.0', inDatabase, /Fan club presale/],
  ['0.9.0', inDatabase, /Fan club presale/],
  ['0.10.0', inDatabase, /Fan club presale/],
  ['0.11.0', inDatabase, /Fan club presale/],
])('what %s cached opens offline, and takes the next publish', async (release, put, rounds) => {
  await onboard();
  await files.remove(await files.list());
  put(JSON.parse(readFileSync(`test/fixtures/cached/${release}.json`, 'utf8')));
  network.replyWith('offline');
  await relaunch();
  await visit(/^Favourite/, () => expect(button('Yoru')).toBeOnTheScreen());
  await visit(/^Tickets/, () => see(rounds));
  await expectDay('Tuesday 9 March 2027, 2 entries');
  await expectStoriesAndSongs();

  network.publishInParts(
    sampleManifest({ contentVersion: 2, stories: STORIES, songs: SONGS, officialEntries: [NEWS] }),
  );
  await leaveAndReturn();
  await expectDay('Tuesday 9 March 2027, no entries');
  await expectStoriesAndSongs();
});
