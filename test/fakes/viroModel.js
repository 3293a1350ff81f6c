// A VRT3DObject: its loading, and its clips as VRTManagedAnimation and VROGLTFLoader treat them.
import { useEffect, useEffectEvent, useState } from 'react';
import { ar } from './viroAr';

const LOAD_MS = 10;
/** How long every clip is, until a `duration` alters it. */
const CLIP_MS = 2000;

function clipKeysIn(bytes) {
  const { animations = [] } = JSON.parse(bytes.subarray(20, 20 + bytes.readUInt32LE(12)));
  return animations.map(({ name }, index) => name || `animation_${index}`);
}

function createModel() {
  let keys = [];
  let wanted = {};
  let isVisible = true;
  /** The clip that last moved the model. Nothing puts the model back at rest. */
  let current = null;
  const lengths = new Map();

  function progress() {
    const { name, startedAt, pausedAt = Date.now(), loop } = current;
    const share = (pausedAt - startedAt) / (lengths.get(name) ?? CLIP_MS);
    return loop ? share % 1 : Math.min(1, share);
  }
  const isPaused = () => current?.pausedAt !== undefined;
  const isRunning = () => current !== null && !isPaused() && progress() < 1;

  function update(insist) {
    const { name = [...keys].sort()[0], run, loop, duration, interruptible } = wanted;
    if (!run) {
      if (isRunning()) current.pausedAt = Date.now();
    } else if (isPaused()) {
      // It resumes the old clip, whatever is now named.
      current.startedAt += Date.now() - current.pausedAt;
      current.pausedAt = undefined;
    } else if (!isRunning() || interruptible) {
      insist(keys.includes(name), `The model has no clip ${name}`);
      if (duration !== undefined) lengths.set(name, duration);
      current = { name, loop, startedAt: Date.now() };
    }
  }

  return {
    load: (bytes) => void (keys = clipKeysIn(bytes)),
    setVisible: (visible) => void (isVisible = visible),
    /** Both platforms act on the prop twice: once as a node, and once as a model. */
    setAnimation(animation, insist) {
      wanted = animation ?? {};
      update(insist);
      update(insist);
    },
    showing: () => ({
      isVisible,
      clip: current?.name ?? null,
      isMoving: isRunning(),
      progress: current && progress(),
      length: current && (lengths.get(current.name) ?? CLIP_MS),
    }),
  };
}

export function useModel(view, props, insist) {
  const [model] = useState(() => (view === 'VRT3DObject' ? createModel() : null));
  const animation = JSON.stringify(props.animation ?? null);

  const load = useEffectEvent(async () => {
    const fs = require('./fs');
    const path = props.source.uri.slice('file://'.length);
    const loaded = (await fs.exists(path)) && ar.modelsLoad;
    if (loaded) model.load(fs.bytesAt(path));
    if (loaded || require('react-native').Platform.OS === 'ios')
      props.onLoadEndViro({ nativeEvent: {} });
    if (!loaded) props.onErrorViro({ nativeEvent: { error: 'model failed to load' } });
  });

  useEffect(() => {
    if (!model) return undefined;
    ar.model = model;
    const timer = setTimeout(load, LOAD_MS);
    return () => {
      clearTimeout(timer);
      if (ar.model === model) ar.model = null;
    };
  }, [model]);
  useEffect(() => model?.setVisible(props.visible ?? true), [model, props.visible]);
  useEffect(() => model?.setAnimation(JSON.parse(animation), insist), [model, animation, insist]);
}
