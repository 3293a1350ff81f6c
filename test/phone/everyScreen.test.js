import { openCamera, findFloor } from './arPhone';
import { launch, network, onboard, press, screen } from './phone';
import { browserOnlyStyles, textOutsideText } from './nativeTree';
import { render } from '@testing-library/react-native';
import { View } from 'react-native';
import { ONBOARDING, ROUTES } from '../../src/screens/routes';
import { sampleManifest } from '../support/sampleManifest.mjs';
import { PARADE, SONGS } from '../support/sampleSongs.mjs';
import { PICNIC, STORIES } from '../support/sampleStories.mjs';

const taps =
  (...names) =>
  async () => {
    for (const name of names) await press(new RegExp(name));
  };

/** From Home. */
const WAY_TO = {
  home: taps(),
  calendar: taps('^Calendar'),
  tickets: taps('^Tickets'),
  mascot: taps('^Mascot'),
  memories: taps('^Mascot', '^Memories'),
  fortune: taps('^Fortune'),
  stories: taps('^Stories'),
  story: taps('^Stories', PICNIC.title),
  puzzle: taps('^Puzzle'),
  music: taps('^Music'),
  song: taps('^Music', `^${PARADE.title}`),
  talent: () => taps('^Favourite')().then(() => press('About Momo', 'link')),
  camera: () => openCamera().then(findFloor),
  editMenu: taps('^Settings', '^Edit Menu'),
  favourite: taps('^Settings', '^Favourite'),
  follow: taps('^Settings', '^Favourite', '^Follow'),
  settings: taps('^Settings'),
  check: taps('^Settings', '^Check this phone'),
  privacy: taps('^Settings', '^Privacy'),
  licences: taps('^Settings', '^Licences'),
};

beforeEach(() => {
  jest.spyOn(console, 'error').mockClear();
  network.publish(sampleManifest({ songs: SONGS, stories: STORIES }));
});

async function expectMounted(route) {
  expect(console.error).not.toHaveBeenCalled();
  const Screen = await route.screen.load();
  // React lists a memoised component under the function inside it.
  expect(screen.UNSAFE_queryAllByType(Screen.type ?? Screen)).toHaveLength(1);
  expect(browserOnlyStyles(screen.UNSAFE_root)).toEqual([]);
  expect(textOutsideText(screen.UNSAFE_root)).toEqual([]);
}

test('Onboarding mounts without an error', async () => {
  await launch();
  await expectMounted(ONBOARDING);
});

test.each(ROUTES)('$name mounts without an error', async (route) => {
  await onboard();
  await WAY_TO[route.name]();
  await expectMounted(route);
});

test('the checks find what only a browser can draw', () => {
  const style = { touchAction: 'none', width: '2rem', color: 'currentColor' };
  render(<View style={{ ...style, height: '50%' }}>{0}</View>);
  expect(browserOnlyStyles(screen.UNSAFE_root)).toEqual(Object.entries(style));
  expect(textOutsideText(screen.UNSAFE_root)).toEqual(['0']);
});
