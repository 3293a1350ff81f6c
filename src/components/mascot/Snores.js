import { memo, useMemo } from 'react';
import { Animated, StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { WHITE } from '../../utils/mascot/shape/paints';
import { MOVING, useRepeated } from './flatAnimation';

const RHYTHM = { rest: 0, duration: 2600 };
const Z = { d: 'M-5 -5.5H5L-5 5.5H5', fill: 'none' };
const ROUND = /** @type {const} */ ({ strokeLinecap: 'round', strokeLinejoin: 'round' });
/** The largest z, as a share of the figure's size. */
const SIDE = 0.15;
/** Each z drifts to the next of these, so a loop ends as it began. Places are shares of the size. */
const STOPS = [
  { x: 0.74, y: 0.37, scale: 0.3, opacity: 0 },
  { x: 0.79, y: 0.28, scale: 0.62, opacity: 1 },
  { x: 0.865, y: 0.17, scale: 0.88, opacity: 1 },
  { x: 0.9, y: 0.08, scale: 1, opacity: 0 },
];
/** A baby is the shortest. */
const BABY_DROP = 0.1;

export const Snores = memo(
  /**
   * The "z z" over a sleeper, flat or 3D. Pale with a dark edge, it shows on any colour.
   *
   * @param {{ look: import('../../utils/mascot/look').Look, size: number, lively: boolean }} props
   */
  function Snores({ look, size, lively }) {
    const progress = useMemo(() => (lively ? new Animated.Value(0) : null), [lively]);
    useRepeated(progress, RHYTHM);
    const side = size * SIDE;
    const top = (look.stage === 'baby' ? BABY_DROP * size : 0) - side / 2;

    return (
      // At rest these are other views, so nothing that the native driver set can linger.
      <View key={String(lively)} testID="mascot-snores" style={StyleSheet.absoluteFill}>
        {STOPS.slice(0, -1).map((from, index) => {
          /** @type {(name: keyof typeof from, unit?: number) => number | Animated.AnimatedInterpolation<number>} */
          const follow = (name, unit = 1) =>
            progress?.interpolate({
              inputRange: [0, 1],
              outputRange: [from[name] * unit, STOPS[index + 1][name] * unit],
            }) ?? from[name] * unit;
          const transform = [
            { translateX: follow('x', size) },
            { translateY: follow('y', size) },
            { scale: follow('scale') },
            { rotate: '10deg' },
          ];
          const place = { top, left: -side / 2, opacity: follow('opacity'), transform };
          return (
            <Animated.View key={index} style={[styles.z, lively && MOVING, place]}>
              <Svg width={side} height={side} viewBox="-10 -10 20 20">
                <Path {...Z} {...ROUND} stroke={look.colours.ink} strokeWidth={6} />
                <Path {...Z} {...ROUND} stroke={WHITE} strokeWidth={3.2} />
              </Svg>
            </Animated.View>
          );
        })}
      </View>
    );
  },
);

const styles = StyleSheet.create({ z: { position: 'absolute' } });
