import {
  TRACKING,
  ar,
  cameraIsOn,
  cameraPermission,
  findFloor,
  isAndroid,
  layOut,
  onAndroid,
  openCamera,
  startPosing,
  track,
  views,
} from './arPhone';
import {
  button,
  leaveAndReturn,
  onboard,
  permission,
  press,
  relaunch,
  screen,
  setAppState,
  settle,
  wait,
} from './phone';
import { act, fireEvent } from '@testing-library/react-native';
import { DeviceEventEmitter } from 'react-native';
import { removeViro } from '../fakes/viro';

test('acceptance 10: a denied camera is explained, and starts once allowed in Settings', async () => {
  cameraPermission.setStatus('blocked');
  await onboard();
  await openCamera();
  expect(screen.getByText(/The camera is needed to take photos/)).toBeOnTheScreen();
  expect(cameraIsOn()).toBe(false);

  await press('Open Settings');
  expect(permission.settingsOpened()).toEqual(['application']);
  await leaveAndReturn();
  expect(screen.getByText('Camera access is off')).toBeOnTheScreen();

  cameraPermission.setStatus('granted');
  await leaveAndReturn();
  await findFloor();
  expect(button('Take photo')).toBeEnabled();
});

test('the fan is asked on opening the camera, and a refusal is not met with another prompt', async () => {
  cameraPermission.answerPromptWith('refuse');
  await onboard();
  expect(cameraPermission.promptCount()).toBe(0);
  await openCamera();
  await leaveAndReturn();

  expect(cameraPermission.promptCount()).toBe(1);
  expect(button('Open Settings')).toBeOnTheScreen();
});

onAndroid('a blocked camera that is set to “Ask every time” prompts at the next open', async () => {
  cameraPermission.setStatus('blocked');
  await onboard();
  await openCamera();
  await press('Open Settings');
  cameraPermission.setStatus('undecided');
  await leaveAndReturn();

  await press('Back');
  await openCamera();
  expect([cameraPermission.promptCount(), cameraIsOn()]).toEqual([1, true]);
});

test('a camera that another app holds is given up after 15 seconds, and can be tried again', async () => {
  await onboard();
  await openCamera();
  await track(TRACKING.unavailable);
  await wait(13_000);
  expect(screen.getByText('Starting the camera…')).toBeOnTheScreen();

  await wait(2000);
  expect(screen.getByText(/^Another app may be using it/)).toBeOnTheScreen();
  expect(cameraIsOn()).toBe(false);

  await press('Try again');
  await findFloor();
  expect(button('Take photo')).toBeEnabled();
});

test('a slow search for a surface is no fault, but tracking that stays lost is', async () => {
  await onboard();
  await openCamera();
  await track(TRACKING.limited);
  await wait(60_000);
  expect(screen.getByText(/^Move your phone slowly/)).toBeOnTheScreen();

  await track(TRACKING.unavailable);
  await wait(15_000);
  expect(screen.getByText('The camera can’t see')).toBeOnTheScreen();
});

test('Viro’s cloud services are off', async () => {
  await startPosing();
  expect(views('VRTARSceneNavigator')[0].props).toMatchObject({
    cloudAnchorProvider: 'none',
    geospatialAnchorProvider: 'none',
  });
});

test('only Android asks about ARCore, which is untouched until the fan agrees', async () => {
  await onboard();
  await press(/^(AR )?Camera/);
  expect(screen.queryAllByText(/collects device identifiers/)).toHaveLength(isAndroid ? 1 : 0);
  if (!isAndroid) return;

  await press('Not now');
  await leaveAndReturn();
  expect(screen.getByText('The AR camera is off')).toBeOnTheScreen();
  expect([ar.arCoreCalls, cameraPermission.promptCount()]).toEqual([[], 0]);

  await press('Change my mind');
  await press('Agree');
  await layOut();
  expect(ar.arCoreCalls).toContain('start');

  await relaunch();
  ar.arCoreCalls = [];
  await leaveAndReturn();
  expect(ar.arCoreCalls).toEqual([]);
  await press(/^(AR )?Camera/);
  await layOut();
  expect(cameraIsOn()).toBe(true);
});

test.each([
  ['no AR', () => (ar.support = 'UNSUPPORTED_DEVICE_NOT_CAPABLE')],
  ['no Viro', removeViro],
])('a phone with %s says so, asks for nothing and has a way back', async (_lack, arrange) => {
  arrange();
  await onboard();
  await openCamera();
  expect(screen.getByText('AR isn’t available here')).toBeOnTheScreen();
  expect(cameraPermission.promptCount()).toBe(0);

  await press('Go back');
  expect(button(/^Give Mochi a pat/)).toBeOnTheScreen();
});

onAndroid('a phone with no camera says so', async () => {
  ar.support = 'NO_CAMERA';
  await onboard();
  await openCamera();
  expect(screen.getByText('No camera found')).toBeOnTheScreen();
});

onAndroid('a declined ARCore install is offered again only on the next open', async () => {
  Object.assign(ar, { support: 'SUPPORTED_NOT_INSTALLED', acceptsInstall: false });
  await onboard();
  await openCamera();
  await leaveAndReturn();
  expect(ar.arCoreCalls.filter((call) => call !== 'availability')).toEqual(['install']);
  expect(cameraPermission.promptCount()).toBe(0);

  ar.acceptsInstall = true;
  await press('Go back');
  await openCamera();
  expect(cameraIsOn()).toBe(true);
});

test('the camera runs only while its viewfinder is in front', async () => {
  await startPosing();
  expect(cameraIsOn()).toBe(true);

  setAppState('background');
  expect(cameraIsOn()).toBe(false);
  await leaveAndReturn();
  expect(button('Take photo')).toBeDisabled();
  await findFloor();

  await press('Take photo');
  expect(cameraIsOn()).toBe(false);
  await press('Retake');
  await layOut();
  expect(cameraIsOn()).toBe(true);

  await press('Back');
  expect(cameraIsOn()).toBe(false);
});

test('a quick return to the camera lets the old view close before a new one is made', async () => {
  await startPosing();
  setAppState('background');
  setAppState('active');
  await act(async () => {});
  expect(cameraIsOn()).toBe(false);
  await settle();
  expect(cameraIsOn()).toBe(true);
});

describe.each([
  ['Back', () => fireEvent.press(button('Back'))],
  ['the system’s Back', () => act(() => DeviceEventEmitter.emit('hardwareBackPress'))],
  ['Recent photos', () => fireEvent.press(button('Recent photos'))],
  ['leaving the app', () => setAppState('background')],
])('%s just after the shutter', (_way, leave) => {
  onAndroid('waits for the photo', async () => {
    await startPosing();
    fireEvent.press(button('Take photo'));
    leave();
    await settle();
    expect(screen.getByText('Photo Preview')).toBeOnTheScreen();
    expect(cameraIsOn()).toBe(false);
  });
});
