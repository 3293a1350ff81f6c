import { useMemo } from 'react';
import { useTheme } from '../../../hooks/useTheme';
import { isGrey, mix } from '../../../utils/colour';
import { NIGHT, PAPER } from '../../../utils/fortune/colours';

const WOOD = '#D9A46C';

/** The scrapbook's own colours. Its pictures are outlined in ink, so their ground is pale at night too. */
export function usePaper() {
  const { fill, dark } = useTheme();
  return useMemo(() => {
    /** @param {string} colour */
    const lit = (colour) => (dark ? mix(colour, WOOD, 0.18) : colour);
    return {
      print: lit(PAPER),
      ground: lit(mix(mix(PAPER, WOOD, 0.16), fill, isGrey(fill) ? 0 : 0.08)),
      wood: lit(WOOD),
      woodEdge: mix(WOOD, NIGHT, 0.25),
    };
  }, [fill, dark]);
}
