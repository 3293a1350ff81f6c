import { Viro3DObject } from '@reactvision/react-viro/dist/components/Viro3DObject';
import { useEffect, useEffectEvent, useMemo, useState } from 'react';
import { SceneError } from '../../../components/mascot/scene/SceneError';

/** Viro can't seek, so a held clip is run unseen at this length, and paused half way. */
const HELD_CLIP_MS = 600;

/**
 * A GLB file that loops one of its clips, or holds the middle of it when `still`. Only a loop may
 * change: Viro keeps a clip's altered length for good, and has no way back to the model at rest.
 *
 * @param {object} props
 * @param {string} props.uri
 * @param {{scale: number, offset: [number, number, number]}} props.fit
 * @param {string} [props.clip]
 * @param {boolean} [props.still]
 * @param {() => void} props.onLoading
 * @param {() => void} props.onShown
 * @param {(error: unknown) => void} props.onFailed
 */
export function ArClip({ uri, fit: { scale, offset }, clip, still, onFailed, ...props }) {
  const source = useMemo(() => ({ uri }), [uri]);
  const [isLoaded, setLoaded] = useState(false);
  const [isHeld, setHeld] = useState(false);
  const isSeeking = Boolean(still && clip) && !isHeld;
  const isShown = isLoaded && !isSeeking;

  const report = useEffectEvent(() => (isShown ? props.onShown() : props.onLoading()));
  useEffect(() => report(), [isShown]);

  useEffect(() => {
    if (!isLoaded || !isSeeking) return undefined;
    const timer = setTimeout(() => setHeld(true), HELD_CLIP_MS / 2);
    return () => clearTimeout(timer);
  }, [isLoaded, isSeeking]);

  // Unless it is interruptible, a new clip waits for the end of the last.
  const playing = still
    ? { run: isSeeking, duration: HELD_CLIP_MS }
    : { run: true, loop: true, interruptible: true };
  return (
    <Viro3DObject
      type="GLB"
      source={source}
      position={offset}
      scale={[scale, scale, scale]}
      visible={!isSeeking}
      animation={clip && isLoaded ? { name: clip, ...playing } : undefined}
      // On iOS a failed load also ends, just before its error.
      onLoadEnd={() => setLoaded(true)}
      onError={({ nativeEvent }) =>
        onFailed(new SceneError('model-refused', `${nativeEvent.error}`))
      }
    />
  );
}
