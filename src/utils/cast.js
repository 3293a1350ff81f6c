// Who a story or a song is by, and the filters on that.
import { byOrder, groupByUnit, unitIdsOf } from './roster';

/** @import {Roster, Talent, Unit} from './roster' */

/**
 * @typedef {{talentIds: string[], unitId?: string}} Cast
 * @typedef {{unitId?: string, talentId?: string, followedIds?: string[]}} CastChoice
 *   `followedIds` stands in place of one talent.
 */

/** @type {(roster: Roster, choice: CastChoice) => {unit?: Unit, talent?: Talent}} Those still listed. */
export const chosenIn = ({ units, talents }, { unitId, talentId }) => ({
  unit: units.find(({ id }) => id === unitId),
  talent: talents.find(({ id }) => id === talentId),
});

/** @type {(roster: Roster, talentIds: string[], followedIds: string[]) => Talent[]} The followed first. */
export function castOf({ talents }, talentIds, followedIds) {
  const named = new Set(talentIds);
  const byId = new Map(talents.filter(({ id }) => named.has(id)).map((each) => [each.id, each]));
  return [...new Set([...followedIds, ...talentIds])].flatMap((id) => byId.get(id) ?? []);
}

/**
 * An item belongs to the unit that it names, and to its talents' units. If it names one, only their
 * main units count, or each unit would have nearly every song of an agency whose talents are in many.
 *
 * @type {(talents: Talent[]) => (item: Cast) => string[]}
 */
function unitsOfItems(talents) {
  const unitsById = new Map(talents.map((talent) => [talent.id, unitIdsOf(talent)]));
  const mainById = new Map(talents.map(({ id, unitId }) => [id, unitId]));
  return ({ unitId, talentIds }) =>
    unitId
      ? [unitId, ...talentIds.map((id) => mainById.get(id) ?? unitId)]
      : talentIds.flatMap((id) => unitsById.get(id) ?? []);
}

/** @type {(talents: Talent[]) => (item: Cast) => boolean} One that names only a unit is by all its members. */
function byAnyOf(talents) {
  const ids = new Set(talents.map(({ id }) => id));
  const unitIds = new Set(talents.flatMap(unitIdsOf));
  return ({ unitId = '', talentIds }) =>
    talentIds.length > 0 ? talentIds.some((id) => ids.has(id)) : unitIds.has(unitId);
}

/** @type {(roster: Roster, choice: CastChoice) => (item: Cast) => boolean} */
export function castTest(roster, choice) {
  const { followedIds } = choice;
  const { unit, talent } = chosenIn(roster, choice);
  const wanted = talent
    ? [talent]
    : followedIds && roster.talents.filter(({ id }) => followedIds.includes(id));
  const unitsOf = unit && unitsOfItems(roster.talents);
  const isByWanted = wanted && byAnyOf(wanted);
  return (item) =>
    (!unitsOf || unitsOf(item).includes(unit.id)) && (!isByWanted || isByWanted(item));
}

/**
 * The units that have an item with the chosen talents, and the talents that have one in the chosen unit.
 *
 * @type {(roster: Roster, items: Cast[], choice: CastChoice) => {units: Unit[], talents: Talent[]}}
 */
export function castOptions(roster, items, { unitId, ...people }) {
  const unitIds = new Set(
    items.filter(castTest(roster, people)).flatMap(unitsOfItems(roster.talents)),
  );
  const inUnit = items.filter(castTest(roster, { unitId }));
  const named = new Set(inUnit.flatMap((item) => item.talentIds));
  const wholeUnits = new Set(inUnit.map((item) => item.talentIds.length === 0 && item.unitId));
  return {
    units: roster.units.filter(({ id }) => unitIds.has(id)).sort(byOrder),
    talents: groupByUnit(roster)
      .flatMap((group) => group.talents)
      .filter(
        (talent) => named.has(talent.id) || unitIdsOf(talent).some((id) => wholeUnits.has(id)),
      ),
  };
}
