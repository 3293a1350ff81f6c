import { ClipPath, Defs, Image, Path, RadialGradient, Stop, Text } from 'react-native-svg';
import { type } from '../basics/tokens';

/** @param {{shape: import('./types').Shape, id: string, onLoad: () => void}} props */
export function SvgShape({ shape, id, onLoad }) {
  if ('text' in shape) {
    const { text, x, y, size, colour } = shape;
    const { fontFamily, fontWeight } = type.strong;
    return (
      <Text {...{ x, y, fontFamily, fontWeight }} fontSize={size} fill={colour} textAnchor="middle">
        {text}
      </Text>
    );
  }
  if ('uri' in shape) {
    const { uri, clip, ...box } = shape;
    return (
      <>
        {clip && (
          <Defs>
            <ClipPath id={id}>
              <Path d={clip} />
            </ClipPath>
          </Defs>
        )}
        <Image {...box} href={{ uri }} clipPath={clip && `url(#${id})`} onLoad={onLoad} />
      </>
    );
  }
  const { path, fill = 'none', stroke, thickness, opacity, matrix } = shape;
  return (
    <>
      {typeof fill !== 'string' && (
        <Defs>
          <RadialGradient
            id={id}
            gradientUnits="userSpaceOnUse"
            cx={fill.x}
            cy={fill.y}
            r={fill.radius}
          >
            {fill.stops.map(([offset, stopColor, stopOpacity]) => (
              <Stop key={offset} {...{ offset, stopColor, stopOpacity }} />
            ))}
          </RadialGradient>
        </Defs>
      )}
      <Path
        d={path}
        transform={matrix}
        fill={typeof fill === 'string' ? fill : `url(#${id})`}
        fillOpacity={opacity}
        stroke={stroke}
        strokeWidth={thickness}
        strokeOpacity={opacity}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </>
  );
}
