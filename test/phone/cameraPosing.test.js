import {
  FLOOR_AHEAD,
  SURFACE,
  TRACKING,
  ar,
  figureNode,
  findFloor,
  openCamera,
  layOut,
  pointAt,
  startPosing,
  drag,
  pinch,
  tapAt,
  twistClockwise,
  track,
  views,
} from './arPhone';
import { button, onboard, press, screen, wait } from './phone';
import { PixelRatio, Platform, StyleSheet } from 'react-native';

const near = (values) => values.map((value) => expect.closeTo(value, 2));
const stance = () => figureNode().props;

test('the fan is guided until the mascot stands on the first real surface', async () => {
  await onboard();
  await openCamera();
  expect(screen.getByText('Starting the camera…')).toBeOnTheScreen();

  await track(TRACKING.limited);
  await pointAt(['FeaturePoint', [0, -1, -1]], [SURFACE, [0, 1, -2]]);
  expect(screen.getByText(/^Move your phone slowly/)).toBeOnTheScreen();
  expect(figureNode()).toBeUndefined();
  expect(button('Take photo')).toBeDisabled();

  await pointAt([SURFACE, FLOOR_AHEAD], [SURFACE, [0, -0.6, -0.8]]);
  await pointAt([SURFACE, [1, -1, -3]]);
  expect(stance()).toMatchObject({ position: near([0, -0.6, -0.8]), rotation: near([0, 0, 0]) });
  expect(button('Take photo')).toBeEnabled();

  await track(TRACKING.unavailable);
  expect(button('Take photo')).toBeDisabled();
});

test('a tap stands it there facing the fan, and a tap on nothing says so', async () => {
  await startPosing();
  ar.hits = [[SURFACE, [2, -1.2, 0]]];
  await tapAt(100, 200);
  expect(ar.tappedPixels).toEqual([[100 * PixelRatio.get(), 200 * PixelRatio.get()]]);
  expect(stance()).toMatchObject({ position: near([2, -1.2, 0]), rotation: near([0, -90, 0]) });

  ar.hits = [];
  await tapAt(100, 20);
  expect(screen.getByText(/^Nothing to stand on there/)).toBeOnTheScreen();
  expect(stance().position).toEqual(near([2, -1.2, 0]));
});

test('a drag slides it along the surface, by the fan’s right and ahead', async () => {
  await startPosing();
  // Looking along +x, the fan has +z on their right.
  ar.hits = [[SURFACE, [2, -1.2, 0]]];
  await tapAt(180, 240);

  await drag(90, 0);
  const [x, y, z] = stance().position;
  expect([x, y]).toEqual(near([2, -1.2]));
  expect(z).toBeGreaterThan(0.2);

  await drag(0, -100);
  expect(stance().position.slice(1)).toEqual(near([y, z]));
  expect(stance().position[0]).toBeGreaterThan(2.2);
});

test('a pinch scales it, a twist turns it, and the buttons do the same', async () => {
  await startPosing();
  expect(stance().scale).toEqual(near([0.4, 0.4, 0.4]));
  await pinch(2);
  await twistClockwise(-Math.PI / 2);
  expect(stance()).toMatchObject({ scale: near([0.8, 0.8, 0.8]), rotation: near([0, 90, 0]) });

  await press('Adjust');
  await press('Smaller');
  await press('Turn left');
  await press('Move left');
  expect(stance().scale[1]).toBeLessThan(0.8);
  expect(stance().rotation[1]).toBeLessThan(90);
  expect(stance().position[0]).toBeLessThan(0);

  await press('Recentre');
  expect(stance()).toMatchObject({ position: near(FLOOR_AHEAD), scale: near([0.4, 0.4, 0.4]) });
});

test('an enlarged figure sinks for a close-up, comes no nearer, and Recentre brings it up', async () => {
  await startPosing();
  await drag(0, 480);
  const [x, floor, z] = stance().position;
  expect(floor).toBeCloseTo(FLOOR_AHEAD[1]);

  await press('Adjust');
  for (let step = 0; step < 5; step++) await press('Larger');
  await press('Move down');
  expect(stance().position[1]).toBeLessThan(floor);
  await drag(0, 480);
  const { position, scale } = stance();
  expect([position[0], position[1] + scale[1], position[2]]).toEqual(near([x, floor + 0.4, z]));

  await press('Recentre');
  expect(stance().position).toEqual(near(FLOOR_AHEAD));
});

test('the shadow is real, and its light follows the figure', async () => {
  await startPosing();
  ar.hits = [[SURFACE, [5, -1.2, 3]]];
  await tapAt(180, 240);

  const light = views('VRTDirectionalLight')[0].props;
  const from = light.shadowOrthographicPosition;
  const drop = (-1.2 - from[1]) / light.direction[1];
  expect(from.map((value, axis) => value + drop * light.direction[axis])).toEqual(
    near([5, -1.2, 3]),
  );
  expect(drop).toBeGreaterThan(light.shadowNearZ);
  expect(drop).toBeLessThan(light.shadowFarZ);
  expect([light.castsShadow, views('VRTARSceneNavigator')[0].props.shadowsEnabled]).toEqual([
    true,
    true,
  ]);
});

test('Home’s mascot comes into AR without its flat shadow, and goes home again', async () => {
  await onboard();
  await wait(1000);
  const shapesAtHome = views('VRTGeometry').length;
  expect(shapesAtHome).toBeGreaterThan(1);

  await openCamera();
  await findFloor();
  expect(views('VRT3DSceneNavigator')).toEqual([]);
  // It gains a wink, and the charms of four poses.
  expect(views('VRTGeometry')).toHaveLength(shapesAtHome - 1 + 5);

  await press('Back');
  await wait(1000);
  expect(views('VRTGeometry')).toHaveLength(shapesAtHome);
});

// The fake refuses a view whose material isn't there yet, and Android's are made a moment late.
test('Home’s 3D view and then the camera’s draw the mascot in materials that exist', async () => {
  await onboard();
  await wait(1000);
  expect(views('VRT3DSceneNavigator')).toHaveLength(1);
  expect(views('VRTGeometry').length).toBeGreaterThan(1);

  await openCamera();
  await findFloor();
  expect(figureNode().findAllByType('VRTGeometry').length).toBeGreaterThan(0);
});

test('a photo is never so tall that Android would halve it in a print', async () => {
  await startPosing();
  const { maxHeight } = StyleSheet.flatten(screen.getByTestId('viewfinder').props.style);
  if (Platform.OS === 'ios') expect(maxHeight).toBeUndefined();
  else expect(PixelRatio.getPixelSizeForLayoutSize(maxHeight)).toBeLessThanOrEqual(2048);
});

test('the hint shortens in a low viewfinder, and goes where it would cover the figure', async () => {
  await startPosing();
  const hints = [];
  for (const height of [1200, 480, 120]) {
    await layOut(height);
    hints.push(screen.queryByText(/^Tap/)?.props.children);
  }
  expect(hints).toEqual([expect.stringMatching(/^Tap to place/), 'Tap, drag, pinch', undefined]);
});
