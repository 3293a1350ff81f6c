import { useId } from 'react';
import { SvgShape } from '../../components/cards/SvgShape';

const noPictures = () => {};

/** @param {{shapes: import('../../components/cards/types').Shape[]}} props From back to front, inside an `Svg`. */
export function Shapes({ shapes }) {
  const id = useId();
  return shapes.map((shape, index) => (
    <SvgShape
      // iOS keeps a view's matrix when the next shape in its place has none.
      key={'matrix' in shape ? `${index}*` : index}
      id={id + index}
      shape={shape}
      onLoad={noPictures}
    />
  ));
}
