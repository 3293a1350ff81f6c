import { ar, findFloor, startPosing, views } from './arPhone';
import { button, network, press, screen, setAppState, settle, wait } from './phone';
import { act } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { Provider } from 'react-redux';
import { model } from '../support/glb';
import { TALENTS, sampleManifest } from '../support/sampleManifest.mjs';

const withClips = (...names) => model(2, { animations: names.map((name) => ({ name })) });
const showing = () => ar.model.showing();
const photos = () => screen.UNSAFE_getByType(Provider).props.store.getState().fan.photos;
const announced = () => AccessibilityInfo.announceForAccessibility.mock.calls.flat();

// The app subscribes once, as it loads.
const [, onReducedMotion] = AccessibilityInfo.addEventListener.mock.calls.find(
  ([event]) => event === 'reduceMotionChanged',
);
const reduceMotion = (isOn) => act(() => onReducedMotion(isOn));
afterEach(() => reduceMotion(false));

beforeEach(() => {
  const momo = {
    ...TALENTS.pink,
    modelUrl: 'momo.glb',
    outfits: ['Stage', 'Casual'],
    outfitModels: { Casual: 'casual.glb' },
  };
  const translations = { ja: { name: 'よる', profile: '夜が好き' } };
  const yoru = { ...TALENTS.black, modelUrl: 'yoru.glb', translations };
  network.publish(sampleManifest({ talents: [momo, yoru] }));
  network.host('momo.glb', withClips('Wave', 'Idle', 'Bow'));
  network.host('casual.glb', withClips('Idle', 'Wave'));
  network.host('yoru.glb', withClips('Rig|bow', 'Rig|idle'));
});

async function choose(current, wanted) {
  await press(new RegExp(`^${current}`));
  await press(new RegExp(`^${wanted}`));
}

async function poseMomo(...clips) {
  if (clips.length > 0) network.host('momo.glb', withClips(...clips));
  await startPosing();
  await press('Talent');
}

describe('a talent', () => {
  test('starts idle, and takes each pose at once without being loaded again', async () => {
    await poseMomo();
    const loaded = ar.model;
    const clips = [];
    for (const step of ['Next', 'Next', 'Next', 'Previous']) {
      clips.push(showing().clip);
      await press(`${step} pose`);
    }
    expect(clips).toEqual(['Idle', 'Wave', 'Bow', 'Idle']);
    expect(ar.model).toBe(loaded);
    await wait(5000);
    await press('Take photo');
    expect(ar.photographed).toMatchObject([{ clip: 'Bow', isMoving: true, isVisible: true }]);
  });

  test('keeps a pose through outfits, talents and photos, wherever it exists', async () => {
    await poseMomo();
    await choose('Pose: Idle', 'Bow');
    await choose('Stage', 'Casual');
    expect([showing().clip, button('Pose: Idle')]).toEqual(['Idle', expect.anything()]);
    await choose('Momo', 'Yoru');
    expect(showing().clip).toBe('Rig|bow');
    await press('Recent photos');
    await press('Back');
    await findFloor();
    await settle();
    expect([showing().clip, button('Pose: Bow')]).toEqual(['Rig|bow', expect.anything()]);
  });

  test('with reduced motion is seen only once it holds the middle of its clip', async () => {
    reduceMotion(true);
    await poseMomo();
    await wait(400);
    await press('Next pose');
    expect(showing().isVisible).toBe(false);
    expect(button('Take photo')).toBeDisabled();
    await wait(150);
    await wait(3000);
    expect(showing()).toMatchObject({ clip: 'Wave', isVisible: true, isMoving: false });
    expect(showing().progress).toBeCloseTo(0.5, 1);

    reduceMotion(false);
    await settle();
    expect(showing()).toMatchObject({ clip: 'Wave', isMoving: true, length: 2000 });
  });

  test('with no idle clip starts at rest, and goes back to it', async () => {
    await poseMomo('Wave');
    const clips = [];
    for (let step = 0; step < 3; step++) {
      clips.push(showing().clip);
      await press('Next pose');
    }
    expect(clips).toEqual([null, 'Wave', null]);
  });

  test.each([
    ['only an idle clip', ['Idle']],
    ['only unnamed clips', [undefined, '']],
  ])('with %s has no poses to choose from', async (_case, clips) => {
    await poseMomo(...clips);
    expect(screen.queryByRole('button', { name: /pose/i })).toBeNull();
    expect(button('Take photo')).toBeEnabled();
  });

  test('has a clip’s own name shown as plain text', async () => {
    await poseMomo('Idle', 'Rig|blow_kiss $t(common.back) {{name}}');
    await press('Next pose');
    expect(button('Pose: Blow kiss $t(common.back) {{name}}')).toBeOnTheScreen();
  });

  test('is named in the photo’s record, with their name’s translations', async () => {
    await poseMomo();
    await choose('Momo', 'Yoru');
    await press('Take photo');
    await press('Retake');
    await findFloor();
    await press('Mascot');
    await press('Take photo');
    expect(photos().map(({ talent }) => talent)).toEqual([
      { id: TALENTS.black.id, name: 'Yoru', translations: { ja: { name: 'よる' } } },
      undefined,
    ]);
  });

  test('who is asked for poses first, on that visit only', async () => {
    await startPosing();
    await press('Back');
    const [navigator] = screen.UNSAFE_root.findAll(({ props }) => props.navigation?.navigate);
    act(() => navigator.props.navigation.navigate('camera', { talentId: TALENTS.black.id }));
    await settle();
    await findFloor();
    await settle();
    expect(showing().clip).toBe('Rig|idle');
    await press('Back');
    await press(/^(AR )?Camera/);
    expect(button('Mascot')).toBeSelected();
    await press('Talent');
    expect(button('Momo')).toBeOnTheScreen();
  });
});

test('the mascot looks different in each pose, and its shape is sent to Viro only once', async () => {
  reduceMotion(true);
  await startPosing();
  const shapes = views('VRTGeometry').map(({ props }) => props.vertices);
  const stances = new Set();
  for (let step = 0; step < 12; step++) {
    const nodes = views('VRTViewContainer').map(({ props }) => [props.rotation, props.visible]);
    stances.add(JSON.stringify(nodes));
    await press('Next pose');
  }
  expect(stances.size).toBe(6);
  expect(views('VRTGeometry').every(({ props }, at) => props.vertices === shapes[at])).toBe(true);
});

describe('the timer', () => {
  const countSeconds = async (seconds) => {
    for (let second = 0; second < seconds; second++) await wait(840);
  };

  async function startTimer() {
    await poseMomo();
    await press('3-second timer', 'switch');
    AccessibilityInfo.announceForAccessibility.mockClear();
    await press('Take photo in 3 seconds');
  }

  test('counts down aloud, takes one photo and stays on', async () => {
    await startTimer();
    await countSeconds(2);
    expect(ar.screenshots).toBe(0);
    expect(screen.getByText('1')).toBeOnTheScreen();
    await countSeconds(2);
    expect(announced().slice(0, 3)).toEqual(['3', '2', '1']);
    expect(photos()).toHaveLength(1);
    await press('Retake');
    await findFloor();
    expect(screen.getByRole('switch', { name: '3-second timer' })).toBeChecked();
  });

  test('starts again from three after it is cancelled', async () => {
    await startTimer();
    await countSeconds(2);
    await press('Cancel timer');
    expect(announced().at(-1)).toBe('Timer cancelled');
    await press('Take photo in 3 seconds');
    await countSeconds(2);
    expect(ar.screenshots).toBe(0);
    await countSeconds(2);
    expect(ar.screenshots).toBe(1);
  });

  test.each([
    ['a second press', () => press('Cancel timer')],
    ['leaving', () => press('Back')],
    ['a look at the photos', () => press('Recent photos')],
    ['a change to the mascot', () => press('Mascot')],
    ['a change of talent', () => choose('Momo', 'Yoru')],
    ['a change of outfit', () => choose('Stage', 'Casual')],
    [
      'a moment in the background',
      async () => {
        setAppState('background');
        await settle();
        setAppState('active');
        await settle();
        await findFloor();
      },
    ],
  ])('is cancelled by %s', async (_cause, interrupt) => {
    await startTimer();
    await countSeconds(1);
    await interrupt();
    await countSeconds(4);
    expect(ar.screenshots).toBe(0);
    expect(screen.queryByRole('button', { name: 'Cancel timer' })).toBeNull();
  });
});
