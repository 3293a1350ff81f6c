import { NativeModules } from 'react-native';

/**
 * Viro's files must not even be imported where it has no binary, as for the mascot's scene.
 *
 * @type {() => Promise<import('./types').CameraScene | null>}
 */
export async function loadCameraScene() {
  if (!NativeModules.VRTARSceneNavigatorModule) return null;
  // Android takes the last Viro view down in its next frame, which waits while the app is away.
  // A view that is made first loses what all renderers share, and crashes.
  await new Promise(requestAnimationFrame);
  return (await import('./ArScene')).ArScene;
}
