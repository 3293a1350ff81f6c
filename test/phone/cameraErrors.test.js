import { ar, findFloor, layOut, onAndroid, openCamera, startPosing, tapAt } from './arPhone';
import { button, onboard, press, screen } from './phone';
import { NativeModules } from 'react-native';
import { readLogs } from '../../src/services/diagnostics/logs';
import { platform } from '../../src/services/platform';

const see = (text) => expect(screen.getByText(text)).toBeOnTheScreen();
const expectLogged = async (doing, cause) =>
  expect((await readLogs()).errors).toMatchObject([{ doing, causes: [cause] }]);

test('a camera error that we can’t name is not called busy, and is logged', async () => {
  await onboard();
  jest.spyOn(platform.cameraAccess, 'check').mockRejectedValueOnce(new RangeError('Odd'));
  await openCamera();
  see('The camera isn’t working');
  expect(screen.queryByText(/Another app/)).toBeNull();
  await expectLogged('camera.open', { name: 'RangeError', message: 'Odd' });

  await press('Try again');
  await findFloor();
  expect(button('Take photo')).toBeEnabled();
});

onAndroid('ARCore failing to answer is not called a phone without AR', async () => {
  ar.support = 'UNKNOWN_TIMED_OUT';
  await onboard();
  await openCamera();
  see('The camera isn’t working');
  await expectLogged('camera.open', { code: 'UNKNOWN_TIMED_OUT' });
});

test('a scene that throws is logged', async () => {
  jest.spyOn(console, 'error').mockImplementationOnce(() => {});
  await onboard();
  await openCamera();
  const broken = jest
    .spyOn(NativeModules.VRTMaterialManager, 'setJSMaterials')
    .mockImplementation(() => {
      throw new Error('No GL context');
    });
  await findFloor();
  broken.mockRestore();
  see('The camera isn’t working');
  await expectLogged('camera.draw', { message: 'No GL context' });
});

test('a tap before the scene is running asks Viro nothing', async () => {
  await onboard();
  await openCamera();
  await layOut();
  await tapAt(100, 100);
  expect(ar.tappedPixels).toEqual([]);
  see('Starting the camera…');
});

test('a failed hit test is not called an empty floor', async () => {
  await startPosing();
  ar.hitTestError = new Error('Invalid view');
  await tapAt(100, 100);
  see(/^The figure couldn’t be moved/);
  await expectLogged('camera.place', { message: 'Invalid view' });
});

test('a failed picture is logged with Viro’s code', async () => {
  await startPosing();
  ar.screenshotError = 3;
  await press('Take photo');
  await expectLogged('camera.capture', { name: 'SceneError', code: 'screenshot-3' });
});

test.each([
  ['write failed: ENOSPC', /because this device is full/],
  ['Permission denied', /kept in Recent photos\. Try again/],
])('a photo refused with “%s” is blamed on room only if that is so', async (message, text) => {
  await startPosing();
  jest.spyOn(platform.photoFiles, 'keep').mockRejectedValueOnce(new Error(message));
  await press('Take photo');
  see(text);
  await expectLogged('photo.keep', { message });
});
