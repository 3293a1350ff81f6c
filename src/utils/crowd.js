// Home shows the faces of those whom the fan follows, so a request for one alone would say who they are.
import { hash } from './hash';

/** @import {Talent} from './roster' */

/** A crowd averages between this many and twice as many, unless the agency has fewer. */
const USUAL_SIZE = 16;

/**
 * The portraits of everyone in the same crowds as these talents, in the agency's order. A crowd goes by
 * ids alone, since fans who were moved between crowds could be narrowed down.
 *
 * @type {(talents: Talent[], talentIds: string[]) => string[]}
 */
export function crowdPortraits(talents, talentIds) {
  const portrayed = talents.filter(({ portraitUrl }) => portraitUrl);
  const crowdCount = 2 ** Math.max(0, Math.floor(Math.log2(portrayed.length / USUAL_SIZE)));
  const crowdOf = (/** @type {string} */ id) => hash('crowd', id) % crowdCount;
  const wanted = new Set(talentIds.map(crowdOf));
  const crowd = portrayed.filter(({ id }) => wanted.has(crowdOf(id)));
  return [...new Set(crowd.flatMap(({ portraitUrl }) => portraitUrl ?? []))];
}
