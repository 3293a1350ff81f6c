import { memo, useMemo } from 'react';
import { MascotDrawing } from '../../../components/mascot/MascotDrawing';
import { useFan } from '../../../hooks/useStore';
import { dressedLook, looksOf } from '../../../utils/mascot/appearance';

/** The mascot as it once looked. */
export const LookArt = memo(
  /** @param {{place: number, size: number}} props Its place in `looksOf`. */
  function LookArt({ place, size }) {
    const seed = useFan((fan) => fan.mascot.seed);
    const grownWith = useFan((fan) => fan.mascot.grownWith);
    const seasons = useFan((fan) => fan.mascot.seasons);
    const look = useMemo(() => {
      const looks = looksOf({ seed, grownWith, seasons });
      return dressedLook(looks[Math.min(place, looks.length - 1)]);
    }, [seed, grownWith, seasons, place]);
    return <MascotDrawing look={look} feeling="happy" size={size} />;
  },
);
