// What a visit adds to the diary.
import isEqual from 'lodash/isEqual';
import sortBy from 'lodash/sortBy';
import { HOUR, dayNumber, localDate } from '../../dates';
import { hash } from '../../hash';
import { seasonOf } from '../seasons';
import { cameEarly, isAhead, isPossible, meetingOf } from './clock';
import { withKeepsakes } from './gifts';
import { turnSeason } from './livedSeason';
import { birthdayMemoryId, showMemoryId } from './memory';
import { listedOutings, outings, provenMoments } from './moments';

/** @import {Entry} from '../../calendar/entry' */
/** @import {Diary, Memory} from './memory' */

/**
 * @typedef {object} Life As much of the fan's data as the diary reads.
 * @property {{favoriteTalentId: string, themeColorHex: string, createdAt: number}} profile
 * @property {import('../growth').Mascot} mascot
 * @property {Memory[]} memories
 * @property {Diary | null} diary
 * @property {string[]} follows
 * @property {string[]} going
 * @property {Entry[]} entries
 * @property {Entry[]} watched
 * @property {import('../../calendar/changes').Removal[]} removed
 * @property {import('../../tickets/round').Ticket[]} tickets
 * @property {{storyId: string, readAt: number}[]} storyReads
 * @property {{addedAt: number}[]} favoriteSongs
 * @property {{takenAt: number}[]} photos
 * @property {import('../../puzzle/rules').Score[]} puzzleScores
 *
 * @typedef {object} World Each list is empty until it has been read from the cache.
 * @property {number} now
 * @property {import('../../roster').Talent[]} talents
 * @property {import('../../stories/story').ListedStory[]} stories
 * @property {boolean} [southern]
 *
 * @typedef {World & {today: string, datedNow: string | null, diary: Diary, known: Map<string, Memory>}} Visit
 *   `datedNow` is for what keeps no date of its own. It is null as a diary begins, when that may be long past.
 *
 * @typedef {object} Page
 * @property {number} seed Whose it is.
 * @property {Diary} diary
 * @property {Memory[]} added
 * @property {(Partial<Memory> & {id: string})[]} corrected
 * @property {string[]} withdrawn
 * @property {import('../seasons').LivedSeason} [season]
 */

const LEFT_ALONE_FOR = 6 * HOUR;
const DAYS_BETWEEN_FINDS = { least: 4, most: 8 };

/** @type {(life: Life, now: number) => Diary} */
function openDiary({ diary, profile: { favoriteTalentId: id, createdAt } }, now) {
  const today = localDate(now);
  const favourite = diary?.favourite.id === id ? diary.favourite : { id, since: today };
  if (!diary) {
    const metOn = isPossible(localDate(createdAt)) ? localDate(createdAt) : today;
    return { metOn, seenAt: now, foundOn: today, favourite };
  }
  const { earlierSince, ...rest } = diary;
  const meeting = meetingOf({ ...rest, earlierSince }, today);
  const wasChosenAhead = isAhead(favourite.since, today) && !isAhead(meeting.metOn, today);
  return {
    ...rest,
    ...meeting,
    seenAt: Math.abs(now - diary.seenAt) < HOUR ? diary.seenAt : now,
    foundOn: isAhead(diary.foundOn, today) ? today : diary.foundOn,
    favourite: wasChosenAhead ? { id, since: today } : favourite,
  };
}

/** @type {(life: Life, visit: Visit) => boolean} */
function hasFound({ diary, mascot }, { now, today }) {
  if (!diary || now - diary.seenAt < LEFT_ALONE_FOR) return false;
  const { least, most } = DAYS_BETWEEN_FINDS;
  const wait = least + (hash('find', mascot.seed, diary.foundOn) % (most - least + 1));
  return dayNumber(today) - dayNumber(diary.foundOn) >= wait;
}

/** @type {(moments: Memory[], visit: Visit) => Page['corrected']} The day's best was beaten, or a clock put right. */
const corrections = (moments, { known }) =>
  moments.flatMap(({ id, moment, date, count = 0 }) => {
    const before = known.get(id);
    if (!before) return [];
    if (moment === 'score' && count > (before.count ?? 0)) return [{ id, count, isNew: true }];
    return moment === 'met' && date !== before.date
      ? [{ id, date }]
      : /** @type {Page['corrected']} */ ([]);
  });

/**
 * News of a show's new date can come after the old one, and what a wrong clock brought early may never
 * happen. What the fan has seen stays until their days show that it did come early.
 *
 * @type {(life: Life, visit: Visit) => string[]}
 */
function disproved(life, { today, diary: { favourite, metOn } }) {
  const { memories } = life;
  const datesNow = new Map(
    outings(life).map(({ id, date }) => [showMemoryId({ id, date: '' }), date]),
  );
  const listed = new Set(listedOutings(life).map(showMemoryId));
  /** @param {Memory} memory */
  function isDisproved(memory) {
    const { id, moment, date, isNew } = memory;
    if (!date) return false;
    const isEarly = isAhead(date, today) && !isAhead(metOn, today);
    if (moment === 'birthday') {
      const isOfAnother = isEarly && id !== birthdayMemoryId(favourite.id, date);
      return isOfAnother && (isNew || cameEarly(memory, memories, today));
    }
    if (moment !== 'show' || listed.has(id)) return false;
    if (isEarly && cameEarly(memory, memories, today)) return true;
    const dateNow = datesNow.get(id.slice(0, -date.length));
    return dateNow ? dateNow !== date && (isNew || isEarly) : isNew && isEarly;
  }
  return memories.filter(isDisproved).map(({ id }) => id);
}

/** @type {(life: Life, world: World) => Page | null} Null if there is nothing to write. */
export function nextPage(life, world) {
  const { seed } = life.mascot;
  const today = localDate(world.now);
  if (!isPossible(today)) return null;
  const opened = openDiary(life, world.now);
  const known = new Map(life.memories.map((memory) => [memory.id, memory]));
  const visit = { ...world, today, datedNow: life.diary && today, diary: opened, known };

  const found = hasFound(life, visit);
  const proven = provenMoments(life, visit);
  if (found) proven.push({ id: `find:${today}`, moment: 'find', date: today });
  const fresh = proven.filter(({ id }) => !known.has(id));
  const { open, ended, resumedId } = turnSeason(life, visit, [...life.memories, ...fresh]);

  const moments = sortBy(ended ? [...fresh, ended.memory] : fresh, 'date').map((memory) => ({
    ...memory,
    // Any date but a show's came from a clock, which may have been wrong.
    date: memory.moment === 'show' || isPossible(memory.date ?? '') ? memory.date : null,
    ...(life.diary && { isNew: true }),
  }));
  const page = {
    seed,
    diary: { ...opened, ...(found && { foundOn: today }), ...(open && { season: open }) },
    added: withKeepsakes(moments, life.memories, seed, seasonOf(today, world.southern)),
    corrected: corrections(proven, visit),
    withdrawn: disproved(life, visit).concat(resumedId ?? []),
    season: ended?.lived,
  };
  const changes = page.added.length + page.corrected.length + page.withdrawn.length;
  return changes > 0 || !isEqual(page.diary, life.diary) ? page : null;
}
