import { Animated, StyleSheet } from 'react-native';
import Svg, { Ellipse, G, Path } from 'react-native-svg';
import { layout } from '../../../components/basics/tokens';
import { useEntrance } from '../../../hooks/useEntrance';
import { useTheme } from '../../../hooks/useTheme';
import { WHITE } from '../../../utils/colour';

const FESTIVE = ['#FFD23F', '#4CC9F0', WHITE, '#FF6B8B', '#7BE0AD'];

/** Where each floats, on the left. The right mirrors them. */
const BALLOONS = [
  [-160, -38, -10],
  [-141, 6, 8],
  [-166, 42, -6],
];

const CONFETTI = Array.from({ length: 30 }, (_, index) => {
  const side = index % 2 ? 1 : -1;
  const x = side * Math.round(72 + ((index * 0.7548777) % 1) * 112);
  const y = Math.round(((index * 0.5698403) % 1) * 190 - 100);
  return `M${x} ${y}l${((index * 5) % 7) - 3} ${3 + (index % 3)}`;
});

/** @param {{colours: string[]}} props Balloons in the celebrants' colours and confetti, around the mascot. */
export function Decorations({ colours }) {
  const { onFill } = useTheme();
  const risen = useEntrance(900);
  const translateY = risen.interpolate({ inputRange: [0, 1], outputRange: [40, 0] });
  const paints = [...colours, ...FESTIVE];
  return (
    <Animated.View
      testID="decorations"
      aria-hidden
      style={[
        layout.decoration,
        styles.aboveWords,
        { opacity: risen, transform: [{ translateY }] },
      ]}
    >
      <Svg width="100%" height="100%" viewBox="-190 -105 380 210" strokeLinecap="round">
        {FESTIVE.map((colour, shade) => (
          <Path
            key={colour}
            d={CONFETTI.filter((_, index) => index % FESTIVE.length === shade).join('')}
            stroke={colour}
            strokeWidth={4}
          />
        ))}
        {[1, -1].flatMap((side, half) =>
          BALLOONS.map(([x, y, lean], index) => (
            <G
              key={`${side} ${index}`}
              transform={`translate(${side * x} ${y}) rotate(${side * lean})`}
            >
              <Path d="M0 21q-5 14 0 24t0 22" fill="none" stroke={onFill} strokeOpacity={0.45} />
              <Path
                d="M0-21c12 0 17 10 17 18 0 12-9 21-15 23l2 4h-8l2-4c-6-2-15-11-15-23 0-8 5-18 17-18z"
                fill={paints[(index * 2 + half) % paints.length]}
                stroke={onFill}
                strokeOpacity={0.35}
              />
              <Ellipse cx={-7} cy={-9} rx={3} ry={5} fill={WHITE} fillOpacity={0.6} />
            </G>
          )),
        )}
      </Svg>
    </Animated.View>
  );
}

const styles = StyleSheet.create({ aboveWords: { bottom: 64 } });
