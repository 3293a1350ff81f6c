/** @import {Translations} from './locale/translations' */

/**
 * @typedef {object} Talent
 * @property {string} id
 * @property {string} name
 * @property {string} colorHex
 * @property {string} [unitId] The one that pickers list them under.
 * @property {string[]} [unitIds] Any others.
 * @property {string} [birthday] `MM-DD`.
 * @property {Outfit[]} [outfits] Those that have a model.
 * @property {string} [reading] The name in kana. It and the aliases are only for search.
 * @property {string[]} [aliases]
 * @property {string} [portraitUrl]
 * @property {Record<string, string>} [expressions] Other portraits, by names in lower case.
 * @property {string} [profile]
 * @property {Greeting[]} [greetings]
 * @property {Record<string, Greeting[]>} [greetingsIn] In place of those, by language.
 * @property {string} [birthdayMessage]
 * @property {Translations} [translations]
 *
 * @typedef {{text: string, when?: (typeof TIMES_OF_DAY)[number]}} Greeting
 *
 * @typedef {{name: string, modelUrl: string, translations?: Translations}} Outfit
 *   Its name is empty if the agency gave none.
 *
 * @typedef {object} Unit
 * @property {string} id
 * @property {string} name
 * @property {string} [seriesName]
 * @property {number} [order]
 * @property {string} [reading]
 * @property {string[]} [aliases]
 * @property {Translations} [translations]
 *
 * @typedef {{talents: Talent[], units: Unit[]}} Roster
 * @typedef {{unit?: Unit, talents: Talent[]}} UnitGroup The last may be of those with no unit.
 */

export const TIMES_OF_DAY = /** @type {const} */ (['morning', 'day', 'evening', 'night']);

/** A portrait is drawn this much taller than its round frame, since the face is above its middle. */
export const HEIGHT_SHOWN = 1.15;

/** @type {(talent: Pick<Talent, 'portraitUrl' | 'expressions'>, expression?: string) => string | undefined} */
export const portraitOf = ({ portraitUrl, expressions = {} }, expression = '') =>
  Object.hasOwn(expressions, expression) ? expressions[expression] : portraitUrl;

/** @type {(talent: Talent) => string[]} */
export const unitIdsOf = ({ unitId, unitIds = [] }) => (unitId ? [unitId, ...unitIds] : unitIds);

/** @param {Talent[]} talents */
export function membersByUnit(talents) {
  /** @type {Map<string, Talent[]>} */
  const members = new Map();
  for (const talent of talents) {
    for (const id of new Set(unitIdsOf(talent))) {
      if (!members.get(id)?.push(talent)) members.set(id, [talent]);
    }
  }
  return members;
}

/** @type {(first: Unit, second: Unit) => number} Units with no order come last. */
export const byOrder = (
  { order: first = Number.MAX_VALUE },
  { order: second = Number.MAX_VALUE },
) => first - second;

/**
 * Units in the editors' order, without empty ones, then everyone whose unit is missing. Each talent
 * is listed once, under the first of their units.
 *
 * @param {Roster} roster
 * @returns {UnitGroup[]}
 */
export function groupByUnit({ talents, units }) {
  /** @type {Map<string | undefined, UnitGroup>} */
  const groups = new Map([...units].sort(byOrder).map((unit) => [unit.id, { unit, talents: [] }]));
  /** @type {UnitGroup} */
  const other = { talents: [] };
  for (const talent of talents) {
    const unitId = unitIdsOf(talent).find((id) => groups.has(id));
    (groups.get(unitId) ?? other).talents.push(talent);
  }
  return [...groups.values(), other].filter((group) => group.talents.length > 0);
}

/**
 * Moves a talent to the head of their unit, and the unit to the head of the list.
 *
 * @type {(groups: UnitGroup[], talentId?: string) => UnitGroup[]}
 */
export function ledBy(groups, talentId) {
  /** @param {Talent} talent */
  const leads = ({ id }) => id === talentId;
  const own = groups.find(({ talents }) => talents.some(leads));
  if (!own) return groups;
  const talents = [...own.talents.filter(leads), ...own.talents.filter((each) => !leads(each))];
  return [{ ...own, talents }, ...groups.filter((group) => group !== own)];
}

/** @type {(groups: UnitGroup[], kept: Talent[]) => UnitGroup[]} */
export function narrowGroups(groups, kept) {
  const wanted = new Set(kept);
  return groups
    .map(({ unit, talents }) => ({ unit, talents: talents.filter((each) => wanted.has(each)) }))
    .filter(({ talents }) => talents.length > 0);
}

/** @param {string} name The same whatever its case, width or spaces. */
export const foldName = (name) => name.normalize('NFKC').toLowerCase().replace(/\s/g, '');
