import memoize from 'lodash/memoize';
import { memo, useEffect, useMemo } from 'react';
import { Animated, Easing, Platform, StyleSheet, View } from 'react-native';
import { SvgAst, parse } from 'react-native-svg';
import { restOf, sample } from '../../utils/puzzle/track';

/**
 * @typedef {object} SpriteProps
 * @property {import('../../utils/puzzle/track').Track} track One of a single frame stands still.
 * @property {number} size The side of a cell.
 * @property {string} [art] SVG text.
 * @property {boolean} [loop]
 * @property {React.ReactNode} [children]
 */

/** Reads a drawing once, on or ahead of its first use. */
export const prepareArt = memoize((/** @type {string} */ art) => parse(art));
const HAS_DRIVER = Platform.OS !== 'web';
const FULL = { width: '100%', height: '100%' };

const Drawing = memo(
  /** @param {{art: string}} props */
  function Drawing({ art }) {
    return <SvgAst ast={prepareArt(art)} override={FULL} />;
  },
);

/** @param {SpriteProps} props */
function Moving({ track, size, loop, children }) {
  const duration = track[track.length - 1].at;
  // With no driver each frame is a render, so the clock stands until there is something to show.
  const delay = HAS_DRIVER ? 0 : restOf(track);
  const { clock, style } = useMemo(() => {
    const clock = new Animated.Value(delay);
    /** @type {(property: keyof import('../../utils/puzzle/track').Pose, unit?: number) => Animated.AnimatedInterpolation<number>} */
    const follow = (property, unit = 1) => {
      const { times, values } = sample(track, property);
      return clock.interpolate({ inputRange: times, outputRange: values.map((v) => v * unit) });
    };
    const transform = [
      { translateX: follow('x', size) },
      { translateY: follow('y', size) },
      { scaleX: follow('scaleX') },
      { scaleY: follow('scaleY') },
    ];
    return { clock, style: { width: size, height: size, opacity: follow('opacity'), transform } };
  }, [track, size, delay]);

  useEffect(() => {
    const once = Animated.timing(clock, {
      toValue: duration,
      delay,
      duration: duration - delay,
      easing: Easing.linear,
      useNativeDriver: HAS_DRIVER,
    });
    const animation = loop ? Animated.loop(once) : once;
    animation.start();
    return () => animation.stop();
  }, [clock, delay, duration, loop]);

  return <Animated.View style={[styles.sprite, style]}>{children}</Animated.View>;
}

/**
 * Something of a cell's size that follows a track on the native driver. At rest it is a different
 * view, so nothing that the driver set can linger on it.
 *
 * @param {SpriteProps} props
 */
export function Sprite({ art, children = art && <Drawing art={art} />, ...props }) {
  const { track, size } = props;
  if (track.length > 1) return <Moving {...props}>{children}</Moving>;
  const [{ x, y }] = track;
  return (
    <View style={[styles.sprite, { left: x * size, top: y * size, width: size, height: size }]}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ sprite: { position: 'absolute', left: 0, top: 0 } });
