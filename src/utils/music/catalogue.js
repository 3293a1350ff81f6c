import { newestFirst } from '../newestFirst';
import { membersByUnit } from '../roster';
import { creditsById } from '../search/finder';
import { createSearch } from '../search/search';
import { cachedTitleText, nameText } from '../search/searchText';

/** @import {Roster, Talent, Unit} from '../roster' */
/** @import {Song} from './song' */

/** @typedef {{unit?: Unit, talents: Talent[]}} Credits */

/** @param {Song[]} songs */
export const latestReleases = (songs) => newestFirst(songs, (song) => song.releaseDate);

/**
 * Who sings a song. One that names only a unit is by all of its members.
 *
 * @type {(roster: Roster) => (song: Song) => Credits}
 */
export function creditsIn({ units, talents }) {
  const unitsById = new Map(units.map((unit) => [unit.id, unit]));
  const talentsById = new Map(talents.map((talent) => [talent.id, talent]));
  const members = membersByUnit(talents);
  return ({ unitId = '', talentIds }) => {
    const unit = unitsById.get(unitId);
    if (talentIds.length === 0) return { unit, talents: members.get(unit?.id ?? '') ?? [] };
    const named = [...new Set(talentIds)].map((id) => talentsById.get(id));
    return { unit, talents: named.filter((talent) => talent !== undefined) };
  };
}

/** @param {Credits} credits The unit's name, or else the talents'. */
export const byline = ({ unit, talents }) => (unit ? [unit] : talents).map(({ name }) => name);

/**
 * A unit's members are one credit for the songs by all of them. One for each would take songs ×
 * members of memory.
 *
 * @type {(songs: Song[], roster: Roster) => import('../search/finder').Corpus}
 */
export function songCorpus(songs, { units, talents }) {
  const members = membersByUnit(talents);
  const ofUnits = creditsById(units, nameText);
  const ofMembers = creditsById(units, ({ id }) => members.get(id)?.map(nameText).join('') ?? '');
  const ofTalents = creditsById(talents, nameText);
  songs.forEach(({ unitId = '', talentIds }, place) => {
    ofUnits.get(unitId)?.places.push(place);
    if (talentIds.length === 0) ofMembers.get(unitId)?.places.push(place);
    talentIds.forEach((id) => ofTalents.get(id)?.places.push(place));
  });
  const credits = [ofUnits, ofMembers, ofTalents].flatMap((byId) => [...byId.values()]);
  const texts = songs.map(cachedTitleText);
  const people = talents.map(nameText);
  return {
    texts,
    credits: credits.filter(({ places }) => places.length > 0),
    entries: texts.concat(units.map(nameText), people),
    people,
  };
}

/** @type {(songs: Song[], roster: Roster) => ReturnType<typeof createSearch<Song>>} */
export const createSongSearch = (songs, roster) =>
  createSearch(songs, () => songCorpus(songs, roster));
