// The AR half of Viro's native side, the app's ArCore module, and the room that they look at.
const native = () => require('react-native');
const isIos = () => native().Platform.OS === 'ios';

const fresh = () => ({
  support: 'SUPPORTED_INSTALLED',
  acceptsInstall: true,
  arCoreCalls: [],
  /** The phone faces -z, tilted down. */
  eye: [0, 0, 0],
  /** What a ray meets, as `[type, position]`. */
  hits: [],
  tappedPixels: [],
  hitTestError: null,
  screenshots: 0,
  screenshotError: null,
  modelsLoad: true,
  /** The model on show, from `viroModel.js`, and the clip that each screenshot caught it in. */
  model: null,
  photographed: [],
});
/** Tests set these fields to arrange the room and the phone. */
export const ar = fresh();
export const resetAr = () => void Object.assign(ar, fresh());

/** Position, rotation, forward and up. */
const orientation = () => [...ar.eye, -45, 0, 0, 0, -0.707, -0.707, 0, 0.707, -0.707];

const hitResults = () =>
  ar.hits.map(([type, position]) => ({
    type,
    transform: { position, rotation: [0, 0, 0], scale: [1, 1, 1] },
    hasDepthData: false,
  }));

/** What `onCameraARHitTestViro` is sent with each frame. */
export const frameEvent = () => ({
  nativeEvent: { hitTestResults: hitResults(), cameraOrientation: orientation() },
});

export function checkArView(view, props, insist) {
  if (view === 'VRTARSceneNavigator') {
    const providers = [props.cloudAnchorProvider, props.geospatialAnchorProvider];
    insist(`${providers}` === 'none,none', 'A cloud provider is on');
  }
  if (view === 'VRTARScene') {
    const isKnown = (type) => /^planes(Horizontal|Vertical)$/.test(type);
    insist(props.anchorDetectionTypes.every(isKnown), 'Unknown kind of anchor');
  }
  if (view === 'VRT3DObject') {
    insist(props.type === 'GLB' && /^file:\/\/\/.+\.glb$/.test(props.source.uri), 'Not a GLB file');
  }
}

export function startArView(view, props, insist) {
  if (view !== 'VRTARSceneNavigator') return;
  // Otherwise the real view would prompt by itself, or stay black and report nothing.
  insist(require('./permissions').camera.isAllowed(), 'AR started without the camera');
  insist(ar.support === 'SUPPORTED_INSTALLED', 'AR started where it can’t run');
  if (!isIos()) ar.arCoreCalls.push('start');
}

export const cameraOrientation = async () => orientation();

export async function hitTest(x, y) {
  if (![x, y].every(Number.isInteger)) throw new Error('A point is in whole pixels');
  if (ar.hitTestError) throw ar.hitTestError;
  ar.tappedPixels.push([x, y]);
  return hitResults();
}

export async function takeScreenshot(name, saveToCameraRoll) {
  if (!/^[\w-]+$/.test(name)) throw new Error('A name has no folder or extension');
  if (saveToCameraRoll !== false) throw new Error('This would ask for the photo library');
  if (ar.screenshotError !== null) {
    return { success: false, errorCode: ar.screenshotError, ...(!isIos() && { url: null }) };
  }
  ar.screenshots += 1;
  ar.photographed.push(ar.model?.showing());
  const url = isIos() ? `/app/tmp/viro_media/${name}.png` : `/external/Pictures/${name}.jpg`;
  require('./fs').control.setFile(url, `picture ${ar.screenshots}`);
  return { success: true, errorCode: -1, url };
}

const VRTARUtils = {
  isARSupported: (reply) => reply(null, { isARSupported: ar.support === 'SUPPORTED_INSTALLED' }),
};

const ArCore = {
  async availability() {
    ar.arCoreCalls.push('availability');
    return ar.support;
  },
  async install() {
    ar.arCoreCalls.push('install');
    if (ar.acceptsInstall) ar.support = 'SUPPORTED_INSTALLED';
    return ar.acceptsInstall;
  },
};

export const arModules = () => (isIos() ? { VRTARUtils } : { ArCore });
