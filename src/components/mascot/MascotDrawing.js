import { lruMemoize } from '@reduxjs/toolkit';
import { memo, useId } from 'react';
import Svg, { Defs, G, Path, RadialGradient, Stop } from 'react-native-svg';
import { DRAWING_SCALE, SHADING, mascotDrawing } from '../../utils/mascot/shape/drawing';
import { OUTLINE } from '../../utils/mascot/shape/figure';
import { restingPose, stretchScale } from '../../utils/mascot/shape/motion';
import { GROUND } from '../../utils/mascot/shape/staging';

/** @import { Feeling } from '../../utils/mascot/growth' */
/** @import { Look } from '../../utils/mascot/look' */
/** @import { ReactionKind } from '../../utils/mascot/shape/types' */

const VIEW_BOX = [-1, -1, 2, 2].map((edge) => edge * DRAWING_SCALE).join(' ');

const layersOf = lruMemoize(
  /** @type {(look: Look, feeling: Feeling, reaction?: ReactionKind) => ReturnType<typeof mascotDrawing>} */
  (look, feeling, reaction) => mascotDrawing(look, restingPose(feeling, reaction)),
  { maxSize: 4 },
);

/** @param {Feeling} feeling How the whole body leans and slumps about its feet. Never left out, or iOS keeps the last one. */
function postureOf(feeling) {
  const { tilt, stretch } = restingPose(feeling);
  const feet = -GROUND * DRAWING_SCALE;
  const [degrees, scale] = [(-tilt * 180) / Math.PI, stretchScale(stretch).join(' ')];
  return `translate(0 ${feet}) rotate(${degrees}) scale(${scale}) translate(0 ${-feet})`;
}

export const MascotDrawing = memo(
  /** @param {{ look: Look, feeling: Feeling, reaction?: ReactionKind, size: number }} props */
  function MascotDrawing({ look, feeling, reaction, size }) {
    const shadingId = useId();
    const { ink, shade } = look.colours;

    return (
      <Svg width={size} height={size} viewBox={VIEW_BOX}>
        <Defs>
          <RadialGradient id={shadingId} cx="40%" cy="32%" r="72%">
            <Stop offset={0} stopColor="#ffffff" stopOpacity={0.2} />
            <Stop offset={0.45} stopColor="#ffffff" stopOpacity={0} />
            <Stop offset={0.5} stopColor={shade} stopOpacity={0} />
            <Stop offset={1} stopColor={shade} stopOpacity={0.4} />
          </RadialGradient>
        </Defs>
        <G transform={postureOf(feeling)}>
          {layersOf(look, feeling, reaction).map(({ path, fill, outlined }, index) => (
            <Path
              key={index}
              d={path}
              fill={fill === SHADING ? `url(#${shadingId})` : fill}
              {...(outlined && {
                stroke: ink,
                strokeWidth: OUTLINE * DRAWING_SCALE,
                strokeLinejoin: 'round',
              })}
            />
          ))}
        </G>
      </Svg>
    );
  },
);
