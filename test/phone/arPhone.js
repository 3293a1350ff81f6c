// What a fan does with the AR camera.
import { views } from './viroPhone';
import { album, cameraPermission, disk, shareSheet } from './fakes';
import { onboard, press, screen, settle } from './phone';
import { act, fireEvent } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { ar, frameEvent } from '../fakes/viroAr';

export { album, ar, cameraPermission, shareSheet, views };

export const isAndroid = Platform.OS === 'android';
export const onAndroid = isAndroid ? test : () => {};
export const SURFACE = 'ExistingPlaneUsingExtent';
export const FLOOR_AHEAD = [0, -1.2, -1.6];
export const TRACKING = { unavailable: 1, limited: 2, normal: 3 };

beforeEach(() => {
  album.reset();
  shareSheet.reset();
});

export const cameraIsOn = () => views('VRTARSceneNavigator').length > 0;

/** The node that stands on the surface, with the shadow's quad and the figure in it. */
export const figureNode = () =>
  views('VRTViewContainer').find((node) => node.findAllByProps({ arShadowReceiver: true })[0]);

/** Gives the viewfinder its size, if it is on show. */
export async function layOut(height = 480) {
  const viewfinder = screen.queryByTestId('viewfinder');
  const layout = { x: 0, y: 0, width: 360, height };
  if (viewfinder) fireEvent(viewfinder, 'layout', { nativeEvent: { layout } });
  await settle();
}

/** From Home. */
export async function openCamera() {
  await press(/^(AR )?Camera/);
  if (screen.queryByRole('button', { name: 'Agree' })) await press('Agree');
  await layOut();
}

export async function track(state) {
  const [scene] = views('VRTARScene');
  act(() => scene.props.onTrackingUpdatedViro({ nativeEvent: { state, reason: 1 } }));
  await settle();
}

export async function pointAt(...hits) {
  ar.hits = hits;
  const { props } = views('VRTARScene')[0];
  if (props.canCameraARHitTest) act(() => props.onCameraARHitTestViro(frameEvent()));
  await settle();
}

export async function findFloor() {
  await layOut();
  await track(TRACKING.normal);
  await pointAt([SURFACE, FLOOR_AHEAD]);
}

export async function startPosing() {
  await onboard();
  await openCamera();
  await findFloor();
}

/** Plays what the phone's own recogniser would report, from the start of a gesture to its end. */
async function perform(name, start, end = start) {
  act(() =>
    fireGestureHandler(getByGestureTestId(`camera-${name}`), [
      { ...start, state: State.BEGAN },
      { ...start, state: State.ACTIVE },
      ...(end === start ? [] : [{ ...end, state: State.ACTIVE }]),
      { ...end, state: State.END },
    ]),
  );
  await settle();
}

export const tapAt = (x, y) => perform('tap', { x, y });
export const drag = (translationX, translationY) =>
  perform('drag', { translationX: 0, translationY: 0 }, { translationX, translationY });
export const pinch = (scale) => perform('pinch', { scale: 1 }, { scale });
export const twistClockwise = (rotation) => perform('twist', { rotation: 0 }, { rotation });

/** The folder of every file on the phone that holds a photo. */
export const foldersWithPictures = () =>
  Object.entries(disk.files())
    .filter(([, text]) => text.startsWith('picture'))
    .map(([path]) => path.split('/').slice(2, -1).join('/'))
    .sort();
