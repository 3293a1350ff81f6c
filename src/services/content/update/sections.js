import { favouriteOf } from '../../store/cases/profile';
import { isAwaited } from '../cache';
import { ROSTER, ROUNDS, SONGS, STORIES } from '../partNames';
import { updateDates } from './dates';
import { isUnchanged, readHeld, readList } from './job';
import { updateStories } from './stories';

/** @import {Job} from './job' */

/**
 * @typedef {object} Section
 * @property {string} part A cache that has this one has the section.
 * @property {import('../../../api/parts').PublishedList[]} lists
 * @property {(job: Job) => Promise<void>} update
 */

/** @param {Job} job */
async function updateRoster(job) {
  if (isUnchanged(job, 'talents') && isUnchanged(job, 'units')) return;
  const { profile } = job.fan;
  const favourite = profile && !profile.favoriteRemoved ? [favouriteOf(profile)] : [];
  const { talents, units } = (await readHeld(job, ROSTER)) ?? { talents: favourite, units: [] };
  await job.draft.write(ROSTER, {
    talents: await readList(job, 'talents', talents),
    units: await readList(job, 'units', units),
  });
}

/** @param {Job} job */
async function updateSongs(job) {
  if (isUnchanged(job, 'songs')) return;
  await job.draft.write(SONGS, await readList(job, 'songs', (await readHeld(job, SONGS)) ?? []));
}

/** @type {Section[]} In the order in which a first launch gets them. */
export const SECTIONS = [
  { part: ROSTER, lists: ['talents', 'units'], update: updateRoster },
  { part: ROUNDS, lists: ['officialEntries', 'ticketRounds'], update: updateDates },
  { part: SONGS, lists: ['songs'], update: updateSongs },
  { part: STORIES, lists: ['stories'], update: updateStories },
];

/**
 * All that the cache has, which change together, and the first that it lacks.
 *
 * @param {import('../cache').Head | null} head
 */
export function nextSections(head) {
  const lacking = SECTIONS.findIndex(({ part }) => !head || isAwaited(head, part));
  return lacking < 0 ? SECTIONS : SECTIONS.slice(0, lacking + 1);
}
