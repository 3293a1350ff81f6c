import { useRoute } from '@react-navigation/native';
import { useState } from 'react';
import { STARTING_PLACEMENT } from '../../../utils/camera/placement';
import { IDLE } from '../../../utils/camera/poses';

/**
 * @typedef {object} Choices
 * @property {'mascot' | 'talent'} mode
 * @property {'back' | 'front'} facing
 * @property {boolean} adjusting Whether the buttons that move the figure are out.
 * @property {boolean} timed Whether the shutter counts down first.
 * @property {string} [poseId] It is kept through figures that lack it.
 * @property {string} [talentId]
 * @property {string} [outfitId]
 *
 * @typedef {ReturnType<typeof useSetup>} Setup
 */

/** How the fan has set up the shot. It outlasts a look at the photos. */
export function useSetup() {
  const { talentId } = /** @type {{talentId?: string}} */ (useRoute().params ?? {});
  const [placement, setPlacement] = useState(STARTING_PLACEMENT);
  const [choices, setChoices] = useState(
    /** @type {Choices} */ ({
      mode: talentId ? 'talent' : 'mascot',
      talentId,
      facing: 'back',
      adjusting: false,
      timed: false,
    }),
  );
  /** @param {Partial<Choices>} changes */
  const choose = (changes) => setChoices((old) => ({ ...old, ...changes }));
  const { poseId = IDLE } = choices;
  return { ...choices, poseId, hasPosed: 'poseId' in choices, choose, placement, setPlacement };
}
