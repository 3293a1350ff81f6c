import { MOUNT_MS, isLiving, mountedView, watchMounting } from './viroMounting';
import { readFileSync, readdirSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { createElement, useEffect, useEffectEvent } from 'react';
import {
  arModules,
  cameraOrientation,
  checkArView,
  hitTest,
  resetAr,
  startArView,
  takeScreenshot,
} from './viroAr';
import { useModel } from './viroModel';

// Stands in for Viro's native side only, so that Viro's own JavaScript runs. `viroPhone.js` installs it.

const IOS_SOURCE = join(dirname(require.resolve('@reactvision/react-viro/package.json')), 'ios');
/** The only views that may be mounted, by their managers. */
const MANAGERS = {
  VRT3DSceneNavigator: 'VRT3DSceneNavigatorManager.mm',
  VRTARSceneNavigator: 'VRTARSceneNavigatorManager.mm',
  VRTARScene: 'VRTARSceneManager.mm',
  VRT3DObject: 'VRT3DObjectManager.mm',
  VRTScene: 'VRTSceneManager.mm',
  VRTCamera: 'VRTCameraManager.mm',
  VRTAmbientLight: 'VRTLightManager.mm',
  VRTDirectionalLight: 'VRTLightManager.mm',
  VRTViewContainer: 'VRTViewContainerManager.mm',
  VRTQuad: 'VRTQuadManager.mm',
  VRTGeometry: 'VRTGeometryManager.mm',
};
/** Read by Viro's JavaScript, which then passes them down with the rest. */
const SCRIPT_PROPS = ['children', 'ref', 'style', 'initialScene', 'viroAppProps', 'active'];
const SCRIPT_EVENTS = {
  VRTARSceneNavigator: ['onTabSwitch'],
  VRTARScene: ['onTrackingUpdated', 'onCameraARHitTest'],
  VRT3DObject: ['onLoadEnd', 'onError'],
};
/** Fabric takes a view down some time after React does. */
const TEARDOWN_MS = 100;
/** From a mounted view to the renderer's first frame. */
const WARM_UP_MS = 50;
/** On Android a scene then fades in from black. */
const FADE_IN_MS = 500;
const MATERIAL_RULES = {
  lightingModel: (value) => ['Phong', 'Blinn', 'Lambert', 'Constant', 'PBR'].includes(value),
  cullMode: (value) => ['None', 'Back', 'Front'].includes(value),
  blendMode: (value) => ['None', 'Alpha', 'Add'].includes(value),
  diffuseColor: Number.isInteger,
  alpha: (value) => value >= 0 && value <= 1,
};

const emptyState = () => ({
  materials: new Map(),
  animations: new Map(),
  /** False for a renderer that never starts. */
  drawsFrames: true,
  /** The props of the camera in use. Without one, a scene is seen from its origin. */
  camera: null,
  /** When the newest scene is, or will be, wholly visible. */
  brightAt: 0,
  refusals: [],
  geometryUploads: 0,
});
const viro = emptyState();

/** Kept as well as thrown, since the app answers a throw by quietly going flat. */
function insist(condition, complaint) {
  if (condition) return;
  viro.refusals.push(complaint);
  throw new Error(complaint);
}

function exportedProps(view) {
  const file = readdirSync(IOS_SOURCE, { recursive: true }).find((path) =>
    path.endsWith(MANAGERS[view]),
  );
  const source = readFileSync(join(IOS_SOURCE, file), 'utf8');
  return [...source.matchAll(/RCT_\w+_VIEW_PROPERTY\((\w+)/g)].map(([, name]) => name);
}

const isVector = (value, length) => value?.length === length && value.every(Number.isFinite);

function checkGeometry({ vertices, normals, texcoords, triangleIndices, materials }) {
  viro.geometryUploads += 1;
  for (const [list, length] of [
    [vertices, 3],
    [normals, 3],
    [texcoords, 2],
  ]) {
    insist(list?.length > 0 && list.length === vertices.length, 'Vertex lists differ in length');
    insist(
      list.every((vector) => isVector(vector, length)),
      'Malformed vertex',
    );
  }
  insist(triangleIndices.length === materials.length, 'Each submesh needs one material');
  for (const indices of triangleIndices) {
    insist(indices.length > 0 && indices.length % 3 === 0, 'A submesh is not whole triangles');
    insist(
      indices.every((index) => index in vertices),
      'An index has no vertex',
    );
  }
}

const isAndroid = () => require('react-native').Platform.OS === 'android';

/** On iOS, closing a 3D or AR view clears every material. */
function start(view, props) {
  startArView(view, props, insist);
  if (!view.endsWith('Navigator')) return;
  viro.brightAt = Date.now() + MOUNT_MS + WARM_UP_MS + (isAndroid() ? FADE_IN_MS : 0);
  if (!isAndroid()) return () => void setTimeout(() => viro.materials.clear(), TEARDOWN_MS);
}

/** A registered animation advances only as frames are drawn. */
function useAnimation({ animation, onAnimationFinishViro }) {
  const duration = animation?.run && viro.animations.get(animation.name)?.duration;
  const finish = useEffectEvent(() => onAnimationFinishViro({ nativeEvent: {} }));
  useEffect(() => {
    if (!duration || !viro.drawsFrames) return undefined;
    const timer = setTimeout(finish, MOUNT_MS + WARM_UP_MS + duration);
    return () => clearTimeout(timer);
  }, [duration]);
}

/**
 * Commands look their views up by tag, outside Fabric's own queue. One that finds none is dropped,
 * and on iOS its promise is never settled.
 */
const onMounted =
  (command) =>
  (tag, ...rest) => {
    if (mountedView(tag)) return command(...rest);
    viro.refusals.push(`${command.name} came before its view was mounted`);
    return new Promise(() => {});
  };

/** Android runs it after the next frame's mounting, and throws on the UI thread if its view has gone. */
async function takeScreenshotLater(tag, ...rest) {
  await new Promise((resolve) => setTimeout(resolve, MOUNT_MS));
  insist(!isAndroid() || isLiving(tag), 'A screenshot outlived its view');
  return onMounted(takeScreenshot)(tag, ...rest);
}

function setSceneCamera(tag) {
  viro.camera = mountedView(tag)?.props ?? viro.camera;
}

export function requireNativeComponent(view, _wrapper, { nativeOnly = {} } = {}) {
  if (!view.startsWith('VRT')) return view;
  insist(view in MANAGERS, `Unexpected native view ${view}`);
  const known = [
    exportedProps(view),
    Object.keys(nativeOnly),
    SCRIPT_PROPS,
    SCRIPT_EVENTS[view],
  ].flat();

  return function NativeView(props) {
    for (const [name, value] of Object.entries(props)) {
      insist(value === undefined || known.includes(name), `${view} has no prop ${name}`);
    }
    for (const name of [
      'position',
      'rotation',
      'scale',
      'direction',
      'shadowOrthographicPosition',
    ]) {
      insist(!props[name] || isVector(props[name], 3), `Malformed ${name}`);
    }
    for (const name of props.materials ?? [])
      insist(viro.materials.has(name), `Unknown material ${name}`);
    if (view !== 'VRT3DObject')
      insist(!props.animation || viro.animations.has(props.animation.name), 'Unknown animation');
    if (view === 'VRTGeometry') checkGeometry(props);
    checkArView(view, props, insist);
    // eslint-disable-next-line react-hooks/exhaustive-deps -- A native view starts once.
    useEffect(() => start(view, props), []);
    useAnimation(props);
    useModel(view, props, insist);
    return createElement(view, props);
  };
}

const NATIVE_MODULES = {
  VRTMaterialManager: {
    setJSMaterials(materials) {
      for (const [name, material] of Object.entries(materials)) {
        for (const [key, value] of Object.entries(material)) {
          insist(MATERIAL_RULES[key]?.(value), `Bad material property ${key}: ${value}`);
        }
        // Android makes it on another thread.
        const make = () => viro.materials.set(name, material);
        if (isAndroid()) Promise.resolve().then(make);
        else make();
      }
    },
  },
  VRTAnimationManager: {
    setJSAnimations: (animations) =>
      Object.entries(animations).forEach((named) => viro.animations.set(...named)),
  },
  VRTCameraModule: {
    setSceneCamera: onMounted(setSceneCamera),
    removeSceneCamera: () => void (viro.camera = null),
    getCameraOrientation: onMounted(cameraOrientation),
  },
  VRTARSceneModule: { performARHitTestWithPoint: onMounted(hitTest) },
  VRTARSceneNavigatorModule: {
    cleanup() {},
    checkPermissions: async () => ({}),
    takeScreenshot: takeScreenshotLater,
  },
};

/** Animations outlast a call, because the app registers them once, on import. */
export function installViro() {
  Object.assign(require('react-native').NativeModules, NATIVE_MODULES, arModules());
  resetAr();
  watchMounting((complaint) => viro.refusals.push(complaint));
  return Object.assign(viro, emptyState(), { animations: viro.animations });
}

export function removeViro() {
  for (const name of Object.keys({ ...NATIVE_MODULES, ...arModules() }))
    delete require('react-native').NativeModules[name];
}
