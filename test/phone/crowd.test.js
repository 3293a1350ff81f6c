import { leaveAndReturn, network, onboard, press, publish, relaunch, screen } from './phone';
import { readLogs } from '../../src/services/diagnostics/logs';
import { TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { png } from '../support/sampleStories.mjs';

const CAST = [TALENTS.black, TALENTS.white, TALENTS.pink, TALENTS.blue];
const portraitsOf = (season) => CAST.map(({ id }) => `${id}-${season}.png`);
const wearing = (portraits) => CAST.map((talent, n) => ({ ...talent, portraitUrl: portraits[n] }));
const face = () => screen.queryByTestId('cached-picture', { hidden: true });

async function downloadsDuring(action) {
  const before = network.downloads().length;
  await action();
  return network.downloads().slice(before);
}

beforeEach(async () => {
  for (const name of ['spring', 'summer'].flatMap(portraitsOf)) network.host(name, { body: png() });
  network.publish(sampleManifest({ talents: CAST }));
  await onboard();
});

const publishPortraits = (contentVersion, portraits) =>
  publish({ contentVersion, talents: wearing(portraits) });

test('the favourite’s portrait comes once, in its turn among the others', async () => {
  const portraits = portraitsOf('spring');
  expect(await downloadsDuring(() => publishPortraits(2, portraits))).toEqual(portraits);
  expect(face()).toBeOnTheScreen();
  expect(await downloadsDuring(relaunch)).toEqual([]);
});

test.each([0, 2])('a new portrait is asked for alike, whoever’s it is: %i', async (place) => {
  await publishPortraits(2, portraitsOf('spring'));
  const portraits = portraitsOf('spring').with(place, portraitsOf('summer')[place]);
  expect(await downloadsDuring(() => publishPortraits(3, portraits))).toEqual(portraits);
});

test('another’s missing portrait holds up nobody', async () => {
  await publishPortraits(2, portraitsOf('spring').with(0, 'missing.png'));
  expect(face()).toBeOnTheScreen();
});

test('a lost connection stops the crowd, which comes in order afterwards', async () => {
  await press(/^Fortune/);
  network.host(portraitsOf('spring')[0], { body: png(), length: 9999, ending: 'broken' });
  await publishPortraits(2, portraitsOf('spring'));
  expect(network.downloads()).not.toContain('pink-spring.png');
  const { errors } = await readLogs();
  expect(errors.filter(({ doing }) => doing === 'asset.crowd').length).toBeLessThan(CAST.length);

  network.host(portraitsOf('spring')[0], { body: png() });
  expect(await downloadsDuring(relaunch)).toEqual(portraitsOf('spring'));
  await leaveAndReturn();
  expect(face()).toBeOnTheScreen();
});
