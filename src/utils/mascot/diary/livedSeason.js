// How an adult's season was lived, which its markings then show.
import maxBy from 'lodash/maxBy';
import { addDays, localDate } from '../../dates';
import { STAGES, TRAITS, stageOf } from '../growth';
import { WAYS, seasonNamed, seasonNumber } from '../seasons';
import { cameEarly } from './clock';
import { lookPlaceOf } from './lookPlace';
import { growthMemoryId } from './memory';

/** @import {LivedSeason, Way} from '../seasons' */
/** @import {Diary, Memory} from './memory' */
/** @import {Life, Visit} from './page' */
/** @typedef {NonNullable<Diary['season']>} OpenSeason */

/** Fewer days than this say nothing of a season, so they count towards the next. */
const SHORTEST_SEASON = 21;
const ADULTHOOD = growthMemoryId(STAGES.indexOf('adult'));

/** @type {Record<Way, number>} What one of each counts for. A visit is everyday, and a show is rare. */
const WEIGHTS = {
  morning: 1,
  night: 1,
  play: 2,
  reader: 3,
  songs: 5,
  photos: 5,
  shows: 25,
  quiet: 10,
};

/** @param {number} number */
const seasonMemoryId = (number) => `season:${number}`;

/** @type {(life: Life, memories: Memory[], season: OpenSeason) => Way} */
function wayOf(
  { mascot: { traits }, favoriteSongs, photos },
  memories,
  { number, traits: before },
) {
  /** @param {(string | null)[]} dates */
  const within = (dates) => dates.filter((date) => date && seasonNumber(date) === number).length;
  /** @type {Record<Way, number>} */
  const counts = {
    morning: traits.morning - before.morning,
    night: traits.night - before.night,
    play: traits.play - before.play,
    reader: traits.reader - before.reader,
    songs: within(favoriteSongs.map(({ addedAt }) => localDate(addedAt))),
    photos: within(photos.map(({ takenAt }) => localDate(takenAt))),
    shows: within(memories.filter(({ moment }) => moment === 'show').map(({ date }) => date)),
    quiet: 1,
  };
  return maxBy(WAYS, (way) => counts[way] * WEIGHTS[way]) ?? 'quiet';
}

/**
 * A season that a wrong clock ended goes on, unless the fan keeps its look. Its traits so far were
 * not kept, but one that won it had at least outweighed a quiet season.
 *
 * @type {(life: Life, visit: Visit, open: OpenSeason) => {open: OpenSeason, resumedId?: string}}
 */
function resume({ mascot: { seasons, keptLook }, memories }, { known, today }, open) {
  const memory = known.get(seasonMemoryId(open.number));
  if (memory?.count !== seasons.length || keptLook === lookPlaceOf(memory)) return { open };
  if (!cameEarly(memory, memories, today)) return { open };
  const traits = { ...open.traits };
  const winner = TRAITS.find((trait) => trait === seasons.at(-1)?.way);
  if (winner) {
    traits[winner] = Math.max(0, traits[winner] - Math.ceil(WEIGHTS.quiet / WEIGHTS[winner]));
  }
  return { open: { ...open, traits }, resumedId: memory.id };
}

/**
 * Only the season in which the fan was last here can end, so a long absence is one change.
 *
 * @type {(life: Life, visit: Visit, memories: Memory[]) => {open: Diary['season'], ended?: {memory: Memory, lived: LivedSeason}, resumedId?: string}}
 */
export function turnSeason(life, visit, memories) {
  const { diary, today, southern, known } = visit;
  const { season: open, metOn } = diary;
  const { mascot, profile } = life;
  if (stageOf(mascot) !== 'adult') return { open };
  const next = { number: seasonNumber(addDays(today, SHORTEST_SEASON)), traits: mascot.traits };
  if (!open) return { open: next };
  // Only a clock that was put back makes the next one earlier.
  if (seasonNumber(today) <= open.number) {
    return resume(life, visit, { ...open, number: Math.min(open.number, next.number) });
  }
  const id = seasonMemoryId(open.number);
  const grewOn = known.get(ADULTHOOD)?.date;
  const isTooEarly = open.number < seasonNumber(grewOn && grewOn <= today ? grewOn : metOn);
  if (known.has(id) || isTooEarly) return { open: { ...open, number: next.number } };
  const lived = {
    season: seasonNamed(open.number, southern),
    year: Math.floor(open.number / 4),
    way: wayOf(life, memories, open),
    tint: profile.themeColorHex,
  };
  return { open: next, ended: { memory: { id, moment: 'season', date: today }, lived } };
}
