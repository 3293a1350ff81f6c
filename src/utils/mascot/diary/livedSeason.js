// How an adult's season was lived, which its markings then show.
import maxBy from 'lodash/maxBy';
import { addDays, localDate } from '../../dates';
import { STAGES, stageOf } from '../growth';
import { WAYS, seasonNamed, seasonNumber } from '../seasons';
import { growthMemoryId } from './memory';

/** @import {LivedSeason, Way} from '../seasons' */
/** @import {Diary, Memory} from './memory' */
/** @import {Life, Visit} from './page' */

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

/** @type {(life: Life, memories: Memory[], season: NonNullable<Diary['season']>) => Way} */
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
 * Only the season in which the fan was last here can end, so a long absence is one change.
 *
 * @type {(life: Life, visit: Visit, memories: Memory[]) => {open: Diary['season'], ended?: {memory: Memory, lived: LivedSeason}}}
 */
export function turnSeason(
  life,
  { diary: { season: open, metOn }, today, southern, known },
  memories,
) {
  const { mascot, profile } = life;
  if (stageOf(mascot) !== 'adult') return { open };
  const next = { number: seasonNumber(addDays(today, SHORTEST_SEASON)), traits: mascot.traits };
  if (!open) return { open: next };
  // Only a clock that was put back makes the next one earlier.
  if (seasonNumber(today) <= open.number) {
    return { open: { ...open, number: Math.min(open.number, next.number) } };
  }
  const id = `season:${open.number}`;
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
