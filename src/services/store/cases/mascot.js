import { countOpen, feed, pat } from '../../../utils/mascot/care';
import { withWorn } from '../../../utils/mascot/keepsakes';
import { tick } from '../../../utils/mascot/time';

/** @import {PayloadAction} from '@reduxjs/toolkit' */
/** @import {Worn} from '../../../utils/mascot/keepsakes' */
/** @import {Fan} from '../../saving/schema' */

export const mascotCases = {
  /** @type {(fan: Fan, action: PayloadAction<number>) => void} */
  appOpened(fan, { payload: now }) {
    fan.mascot = countOpen(tick(fan.mascot, now), now);
  },
  /** @type {(fan: Fan, action: PayloadAction<number>) => void} */
  mascotPatted(fan, { payload: now }) {
    fan.mascot = pat(tick(fan.mascot, now), now);
  },
  /** @type {(fan: Fan, action: PayloadAction<number>) => void} */
  timePassed(fan, { payload: now }) {
    fan.mascot = tick(fan.mascot, now);
  },
  /** @type {(fan: Fan, action: PayloadAction<number>) => void} */
  mascotFed(fan, { payload: now }) {
    fan.mascot = feed(tick(fan.mascot, now));
  },
  /** @type {(fan: Fan, action: PayloadAction<string>) => void} */
  mascotRenamed(fan, { payload: name }) {
    fan.mascot.name = name;
  },
  /** @type {(fan: Fan, action: PayloadAction<{keepsake: Worn, on: boolean}>) => void} */
  wearingSwitched(fan, { payload: { keepsake, on } }) {
    fan.mascot.worn = withWorn(fan.mascot.worn, keepsake, on);
  },
  /** @type {(fan: Fan, action: PayloadAction<number | null>) => void} Null follows the seasons again. */
  lookKept(fan, { payload: place }) {
    fan.mascot.keptLook = place;
  },
  /** @type {(fan: Fan) => void} */
  growthCelebrated(fan) {
    fan.mascot.celebrated = fan.mascot.grownWith.length;
  },
};
