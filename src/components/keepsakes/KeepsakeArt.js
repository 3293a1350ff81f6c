import { memo } from 'react';
import Svg, { Path } from 'react-native-svg';
import { KEEPSAKE_BOX, keepsakeDrawing } from '../../utils/mascot/shape/shelf/drawing';

export const KeepsakeArt = memo(
  /** @param {{kind: import('../../utils/mascot/keepsakes').KeepsakeKind, tint: string, size: number}} props */
  function KeepsakeArt({ kind, tint, size }) {
    return (
      <Svg
        aria-hidden
        width={size}
        height={size}
        viewBox={`0 0 ${KEEPSAKE_BOX} ${KEEPSAKE_BOX}`}
        strokeLinecap="round"
        strokeLinejoin="round"
      >
        {keepsakeDrawing(kind, tint).map(({ path, fill = 'none', thickness, ...paint }, index) => (
          <Path key={index} d={path} fill={fill} strokeWidth={thickness} {...paint} />
        ))}
      </Svg>
    );
  },
);
