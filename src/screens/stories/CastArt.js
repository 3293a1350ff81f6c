// A story's own art, drawn from its cast's colours: a dark hall, its lights and a penlight each.
import { memo } from 'react';
import { View } from 'react-native';
import Svg, { Circle, G, Path } from 'react-native-svg';
import { sparklePath } from '../../components/art/sparklePath';
import { layout } from '../../components/basics/tokens';
import { WHITE, mix } from '../../utils/colour';

const MOST_LIGHTS = 5;

/** Warm colours would turn brown against the night without it. */
const HAZE = '#C060FF';
const HANDLE = '#D9D4E8';

/** @type {(seed: string) => (index: number) => [number, number]} Spreads points evenly over 100 × 100. */
function scatter(seed) {
  const start = [...seed].reduce((sum, letter) => (sum * 31 + letter.charCodeAt(0)) % 997, 0);
  return (index) => [
    Math.round(((start + index) * 75.48777) % 100),
    Math.round(((start + index) * 56.98403) % 100),
  ];
}

/** @param {{colours: string[], seed: string, count: number, scale: number}} props */
function Glows({ colours, seed, count, scale }) {
  const point = scatter(seed);
  const sparkles = Array.from({ length: count * 2 }, (_, index) =>
    sparklePath(...point(index + count), (2 + (index % 3) * 1.5) * scale),
  );
  return (
    <>
      {Array.from({ length: count }, (_, index) => (
        <Circle
          key={index}
          cx={point(index)[0]}
          cy={point(index)[1]}
          r={(42 - (index % 3) * 11) * scale}
          fill={mix(colours[index % colours.length], HAZE, 0.4)}
          fillOpacity={0.1 + 0.3 * scale}
        />
      ))}
      <Path d={sparkles.join('')} fill={WHITE} fillOpacity={0.75} />
    </>
  );
}

/** @param {{colours: string[], raised?: number}} props The others dim while one is `raised`. */
function Penlights({ colours, raised = -1 }) {
  const spread = Math.min(24, 62 / colours.length);
  return colours.map((colour, index) => {
    const angle = colours.length === 1 ? 14 : (index - (colours.length - 1) / 2) * spread;
    const lift = index === raised ? -8 : 0;
    return (
      <G
        key={index}
        transform={`rotate(${angle} 50 ${colours.length === 1 ? 55 : 112}) translate(0 ${lift})`}
        opacity={raised < 0 || index === raised ? 1 : 0.45}
        strokeLinecap="round"
      >
        <Path d="M50 27V54" stroke={mix(colour, WHITE, 0.3)} strokeWidth={17} opacity={0.3} />
        <Path d="M50 62V75" stroke={HANDLE} strokeWidth={7} />
        <Path
          d="M45.5 61V27a4.5 4.5 0 0 1 9 0V61Z"
          fill={colour}
          stroke="#FFFFFF99"
          strokeWidth={0.6}
        />
        <Path d="M50 28V55" stroke={WHITE} strokeWidth={2.2} opacity={0.8} />
      </G>
    );
  });
}

/** @param {{fit: 'slice' | 'meet', children: React.ReactNode}} props */
const Canvas = ({ fit, children }) => (
  <View aria-hidden style={layout.decoration}>
    <Svg width="100%" height="100%" viewBox="0 0 100 100" preserveAspectRatio={`xMidYMid ${fit}`}>
      {children}
    </Svg>
  </View>
);

/** @param {{colours: string[], seed: string, hasPenlights: boolean}} props */
export const Cover = ({ colours, seed, hasPenlights }) => (
  <Canvas fit="slice">
    <Glows colours={colours} seed={seed} count={3} scale={1} />
    {hasPenlights && <Penlights colours={colours} />}
  </Canvas>
);

export const HallLights = memo(
  /** @param {{colours: string[], seed: string}} props */
  function HallLights(props) {
    return (
      <Canvas fit="slice">
        <Glows {...props} count={14} scale={0.33} />
      </Canvas>
    );
  },
);

export const CastLights = memo(
  /** @param {Parameters<typeof Penlights>[0]} props */
  function CastLights(props) {
    return (
      <Canvas fit="meet">
        <Penlights {...props} />
      </Canvas>
    );
  },
);

/** @type {(cast: {colorHex: string}[], fallback: string) => string[]} */
export const coloursOf = (cast, fallback) =>
  cast.length > 0 ? cast.slice(0, MOST_LIGHTS).map(({ colorHex }) => colorHex) : [fallback];
