import { START, sampleManifest } from '../support/sampleManifest.mjs';
import { CAFE } from '../support/sampleSongs.mjs';
import { TRANSLATED_PICNIC } from '../support/sampleStories.mjs';
import { HOUR, network, onboard, press, region, relaunch, screen, wait } from './phone';
import { JAPANESE } from '../fakes/localize';

const see = (text) => expect(screen.getByText(text)).toBeOnTheScreen();

beforeEach(async () => {
  network.publish(sampleManifest({ songs: [CAFE], stories: [TRANSLATED_PICNIC] }));
  await onboard();
});

test('Home’s line names the song just starred', async () => {
  await press(/^Music/);
  await press(/^Café/);
  await press('Star');
  await press('Back');
  await press('Back');
  see(/^“.*‘Café★Étoile’/);
});

test('the story just read is named in the fan’s language, after a restart', async () => {
  await press(/^Stories/);
  await press(/Rooftop picnic/);
  for (let page = 1; page < TRANSLATED_PICNIC.pages.length; page++) await press('Next page');
  region.set(JAPANESE);
  await relaunch();
  see(/^「.*『屋上のピクニック』/);
});

test('a pat at night earns XP and stirs it, and it goes back to sleep', async () => {
  await relaunch(START + 14 * HOUR);
  const sleeping = screen.getByText(/Mochi.+|.+Mochi|^“Zzz/).props.children;
  await press(/^Give Mochi a pat/);
  see(/^Mochi stirs.+ \+1 XP$/);
  await wait(3000);
  see(sleeping);
});
