import { useEffect } from 'react';
import { Animated, Easing, Platform } from 'react-native';
import { stretchScale } from '../../utils/mascot/shape/motion';
import { GROUND } from '../../utils/mascot/shape/staging';

/** @import { Movement } from '../../utils/mascot/shape/motion' */

/** @type {object | undefined} Without it a browser paints every path again for each frame. */
export const MOVING = Platform.select({ web: { willChange: 'transform' } });
const KEYFRAMES = Array.from({ length: 49 }, (_, index) => index / 48);

/**
 * The style that moves the whole drawing as `progress` runs from 0 to 1.
 *
 * @param {(t: number) => Partial<Movement>} move
 * @param {number} size
 */
export function flatAnimation(move, size) {
  const progress = new Animated.Value(0);
  const movements = KEYFRAMES.map(move);
  /** @param {(movement: Partial<Movement>) => number | string} read */
  const follow = (read) =>
    progress.interpolate({
      inputRange: KEYFRAMES,
      outputRange: /** @type {number[]} */ (movements.map(read)),
    });
  const unit = size / 2;
  // The two vertical moves put the pivot at the feet.
  const transform = [
    { translateY: follow(({ lift = 0 }) => -(GROUND + lift) * unit) },
    { rotate: follow(({ tilt = 0 }) => `${(-tilt).toFixed(4)}rad`) },
    { scaleX: follow(({ stretch = 0 }) => stretchScale(stretch)[0]) },
    { scaleY: follow(({ stretch = 0 }) => stretchScale(stretch)[1]) },
    { translateY: GROUND * unit },
  ];
  return { progress, style: { ...MOVING, transform } };
}

/** @type {(progress: Animated.Value, duration: number) => Animated.CompositeAnimation} */
export const runThrough = (progress, duration) =>
  Animated.timing(progress, {
    toValue: 1,
    duration,
    easing: Easing.linear,
    isInteraction: false,
    useNativeDriver: Platform.OS !== 'web',
  });

/**
 * Runs `progress` from 0 to 1 over and over. No frame is asked for during a rest.
 *
 * @param {Animated.Value | null} progress
 * @param {{ rest: number, duration: number }} rhythm
 */
export function useRepeated(progress, { rest, duration }) {
  useEffect(() => {
    if (!progress) return undefined;
    if (rest === 0) {
      const loop = Animated.loop(runThrough(progress, duration));
      loop.start();
      return () => loop.stop();
    }
    const go = () => {
      progress.setValue(0);
      runThrough(progress, duration).start();
      timer = setTimeout(go, duration + rest);
    };
    let timer = setTimeout(go, rest);
    return () => {
      clearTimeout(timer);
      progress.stopAnimation();
    };
  }, [progress, rest, duration]);
}
