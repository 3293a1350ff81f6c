import { STAGES } from './growth';
import { coloursOf } from './lookColours';
import { between, genesOf, oneOf } from './lookGenes';

/** @import { Trait } from './growth' */

// A longer list would change mascots that already exist. A new choice needs a new gene.
const PATTERNS = /** @type {const} */ (['fringe', 'stars', 'spots', 'stripes', 'patch', 'parting']);
const HEMS = /** @type {const} */ (['wave', 'zigzag', 'dots', 'petals']);
const EYES = /** @type {const} */ (['round', 'tall', 'starry', 'lashes']);
const MOUTHS = /** @type {const} */ (['smile', 'cat', 'nose', 'beak']);
const CHEEKS = /** @type {const} */ (['blush', 'round', 'freckles']);
const EARS = /** @type {const} */ (['cat', 'rabbit', 'bear', 'lop', 'frills', 'horns', 'fox']);
const TAILS = /** @type {const} */ (['puff', 'plume', 'curl', 'comet']);
const CRESTS = /** @type {const} */ (['lamp', 'sprout', 'sparkle', 'curl', 'heart', 'tuft']);

/** @typedef {ReturnType<typeof mascotLook> & import('./appearance').Extras} Look */

/**
 * Everything that sets one mascot apart. Fans get attached: the result for a given input must be
 * the same in every release.
 *
 * @param {{ seed: number, grownWith: readonly Trait[] }} mascot `grownWith` holds the dominant
 *   trait at each change of stage so far.
 */
export function mascotLook({ seed, grownWith }) {
  const genes = genesOf(seed);
  const { colours, coat } = coloursOf(genes, grownWith);

  return {
    stage: STAGES[grownWith.length],
    grownWith: [...grownWith],
    colours,
    side: oneOf(genes.side, [-1, 1]),
    body: { width: between(genes.width, 0.93, 1.07), taper: between(genes.taper, 0.02, 0.16) },
    pattern: {
      kind: oneOf(genes.pattern, PATTERNS),
      // Dark eyes need a pale face, which would be lost on a white coat.
      mask: coat === 'midnight' || (coat === 'candy' && genes.mask < 0.25),
      size: between(genes.patternSize, 0.85, 1.15),
      count: oneOf(genes.patternCount, [3, 4, 5]),
      hem: oneOf(genes.hem, HEMS),
    },
    face: {
      eyes: oneOf(genes.eyes, EYES),
      eyeSize: between(genes.eyeSize, 1, 1.24),
      eyeGap: between(genes.eyeGap, 0.38, 0.46),
      mouth: oneOf(genes.mouth, MOUTHS),
      cheeks: oneOf(genes.cheeks, CHEEKS),
    },
    ears: {
      kind: oneOf(genes.ears, EARS),
      size: between(genes.earSize, 0.88, 1.1),
      spread: between(genes.earSpread, -0.06, 0.1),
      marked: genes.earColour < 0.5,
    },
    tail: oneOf(genes.tail, TAILS),
    crest: { kind: oneOf(genes.crest, CRESTS), lean: between(genes.crestLean, -0.25, 0.25) },
  };
}
