import { useRef, useState } from 'react';
import { Platform } from 'react-native';

/** There Viro takes the picture a frame later, and crashes if its view has gone by then. */
const NEEDS_SCENE = Platform.OS === 'android';

/** One photo at a time, and nothing closes the scene under it. */
export function useShutterLock() {
  const isLocked = useRef(false);
  const [holdsScene, setHoldsScene] = useState(false);

  /** @param {boolean} locked */
  function setLocked(locked) {
    isLocked.current = locked;
    setHoldsScene(locked && NEEDS_SCENE);
  }

  return {
    holdsScene,
    /** @param {() => Promise<boolean>} take Gives whether there is a photo, which ends the scene. */
    async shoot(take) {
      if (isLocked.current) return;
      setLocked(true);
      if (!(await take())) setLocked(false);
    },
    /** @param {() => void} leave */
    guard: (leave) => () => (isLocked.current && NEEDS_SCENE ? undefined : leave()),
  };
}
