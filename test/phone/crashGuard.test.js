import { mascotLayers, views, waitFor3d } from './viroPhone';
import { cameraIsOn, findFloor, openCamera } from './arPhone';
import {
  launch,
  onboard,
  press,
  relaunch,
  screen,
  setAppState,
  settle,
  storage,
  wait,
} from './phone';
import { act } from '@testing-library/react-native';
import { readLogs } from '../../src/services/diagnostics/logs';
import { removeViro } from '../fakes/viro';

const notice = () => screen.queryByText(/^The app closed twice while starting 3D/);
const toggle = () => screen.queryByRole('switch', { name: '3D mascot' });

/** Ends the app with no chance to write, and opens it again. */
async function die() {
  const rows = storage.rows('device');
  screen.unmount();
  await act(() => jest.advanceTimersByTimeAsync(100));
  storage.setRows('device', rows);
  await launch();
}

async function dieIn3d(after = 1000) {
  await waitFor3d();
  expect(mascotLayers()).toEqual(['3d']);
  await wait(after);
  await die();
}

async function expectLayers(...layers) {
  await waitFor3d();
  expect(mascotLayers()).toEqual(layers);
}

async function crashTwice() {
  await onboard();
  await dieIn3d();
  await dieIn3d();
  await expectLayers('flat');
}

test('after two crashes the mascot is flat, the fan is told once, and Settings undoes it', async () => {
  await crashTwice();
  expect(notice()).toBeOnTheScreen();

  await relaunch();
  await expectLayers('flat');
  expect(notice()).toBeNull();

  await press(/^Settings/);
  expect(toggle()).not.toBeChecked();
  expect(screen.getByText(/^It was turned off because/)).toBeOnTheScreen();
  await press('3D mascot', 'switch');
  await press('Back');
  await dieIn3d();
  await expectLayers('3d');
});

test('the notice can be put away, or followed to Settings', async () => {
  await crashTwice();
  await press('Go to Settings');
  await press('3D mascot', 'switch');
  await press('Back');
  expect(notice()).toBeNull();

  await dieIn3d();
  await dieIn3d();
  await waitFor3d();
  await press('Dismiss');
  expect(notice()).toBeNull();
});

test('a crash at the very moment that Viro’s view mounts is already on record', async () => {
  await onboard();
  for (let crash = 0; crash < 2; crash++) {
    while (!views('VRT3DSceneNavigator')[0]) await act(() => jest.advanceTimersByTimeAsync(1));
    await die();
  }
  await expectLayers('flat');
});

test('crashes count for some seconds after the mascot appears', async () => {
  await onboard();
  await dieIn3d(8000);
  await dieIn3d(8000);
  await expectLayers('flat');
});

test('a start that lasts forgives the crash before it, and a later death is not 3D’s', async () => {
  await onboard();
  await dieIn3d();
  await dieIn3d(11_000);
  await dieIn3d();
  await expectLayers('3d');
});

test('a start that is only left forgives nothing', async () => {
  await onboard();
  await dieIn3d();
  await waitFor3d();
  await press(/^Mascot/);
  await dieIn3d();
  await expectLayers('flat');
});

describe('a change of app state', () => {
  async function become(status) {
    setAppState(status);
    await settle();
  }

  test.each(['background', 'inactive'])('closing the app from %s is no crash', async (status) => {
    await onboard();
    for (let close = 0; close < 3; close++) {
      await expectLayers('3d');
      await become(status);
      await die();
    }
    await expectLayers('3d');
  });

  test('a crash after a system prompt has come and gone counts', async () => {
    await onboard();
    for (let crash = 0; crash < 2; crash++) {
      await waitFor3d();
      await become('inactive');
      await become('active');
      await die();
    }
    await expectLayers('flat');
  });
});

test('crashes in the AR camera leave the 3D mascot on, and the app opens at Home', async () => {
  await onboard();
  for (let crash = 0; crash < 3; crash++) {
    await expectLayers('3d');
    await openCamera();
    await findFloor();
    await die();
    expect(cameraIsOn()).toBe(false);
  }
  await expectLayers('3d');
});

test('the camera still runs while the mascot is flat', async () => {
  await crashTwice();
  await openCamera();
  expect(cameraIsOn()).toBe(true);
});

test('it outlasts Reset, so onboarding’s egg is flat too', async () => {
  await crashTwice();
  await press(/^Settings/);
  await press('Reset');
  await press(/^(Reset|Delete)/);
  await relaunch();
  await press('Momo');
  await press('Next');
  await expectLayers('flat');
});

test('crashes in onboarding are told of at the first sight of Home', async () => {
  await launch();
  for (let attempt = 0; attempt < 3; attempt++) {
    await press('Momo');
    await press('Next');
    await (attempt < 2 ? dieIn3d() : expectLayers('flat'));
  }
  screen.unmount();
  await onboard();
  expect(notice()).toBeOnTheScreen();
});

test('3D doesn’t start while the record can’t be written, and the cause is logged', async () => {
  await onboard();
  await press(/^Settings/);
  storage.failWrites();
  await press('3D mascot', 'switch');
  expect(screen.getByText(/^The change couldn’t be saved/)).toBeOnTheScreen();
  expect(toggle()).toBeChecked();

  await press('Back');
  await expectLayers('flat');
  expect((await readLogs()).errors.map(({ doing }) => doing)).toContain('mascot3d.record');
});

test('a fan can turn 3D off', async () => {
  await onboard();
  await press(/^Settings/);
  await press('3D mascot', 'switch');
  await relaunch();
  await expectLayers('flat');
  expect(notice()).toBeNull();
});

test('without Viro there is no switch, and nothing counts as a crash', async () => {
  removeViro();
  await onboard();
  for (let death = 0; death < 3; death++) {
    await waitFor3d();
    await die();
  }
  await press(/^Settings/);
  expect(screen.getByText(/^3D isn’t available on this device/)).toBeOnTheScreen();
  expect(toggle()).toBeNull();
});
