// Brings the stories up to date. Their pages are cached apart from the list, on shelves.
import uniq from 'lodash/uniq';
import { localDate } from '../../../utils/dates';
import { listArrivals } from '../../../utils/stories/arrivals';
import { OUT } from '../../../utils/stories/story';
import { ARRIVALS, STORIES, shelfNumber, shelfPart } from '../partNames';
import { isUnchanged, mergeList, readHeld, readSource } from './job';

/** @import {ListedStory, Page, Story} from '../../../utils/stories/story' */
/** @import {Job} from './job' */

/** @typedef {[id: string, pages: Page[]][]} Shelf */

/** Few enough files to write quickly, and each small enough to read on a tap. */
const PAGES_ON_A_SHELF = 500;

/**
 * Gives each story that was kept from the cache its pages, and drops one whose pages are lost.
 *
 * @type {(job: Job, stories: (Story | ListedStory)[]) => Promise<Story[]>}
 */
async function withKeptPages(job, stories) {
  const shelves = uniq(stories.flatMap((story) => ('shelf' in story ? [story.shelf] : [])));
  const read = await Promise.all(shelves.map((shelf) => readHeld(job, shelfPart(shelf))));
  const keptPages = new Map(read.flatMap((/** @type {Shelf | null} */ shelf) => shelf ?? []));
  return stories.flatMap((story) => {
    if ('pages' in story) return [story];
    const pages = keptPages.get(story.id);
    return pages ? [{ ...story, pages }] : [];
  });
}

/**
 * Writes them on new shelves, which no other source shares, so that each goes with its source.
 *
 * @type {(job: Job, stories: Story[], firstShelf: number) => Promise<ListedStory[]>}
 */
async function shelve({ draft }, stories, firstShelf) {
  /** @type {Record<string, Shelf>} */
  const shelves = {};
  let pagesSoFar = 0;
  const listed = stories.map(({ pages, ...details }) => {
    const shelf = firstShelf + Math.floor(pagesSoFar / PAGES_ON_A_SHELF);
    (shelves[shelfPart(shelf)] ??= []).push([details.id, pages]);
    pagesSoFar += pages.length;
    return { ...details, pageCount: pages.length, shelf };
  });
  for (const [part, shelf] of Object.entries(shelves)) await draft.write(part, shelf);
  return listed;
}

/**
 * Only `publish` makes parts, and it puts no story in one before its minute. West of the agency,
 * that can be on the day before the story's date.
 *
 * @type {(stories: Story[], source: import('./job').Source, now: number) => Story[]}
 */
function markOut(stories, source, now) {
  const today = localDate(now);
  return stories.map((story) => {
    const { publishedAt = '', dueAt = Infinity } = story;
    const isOut = dueAt <= now || (source.name && publishedAt >= today);
    return isOut ? { ...story, dueAt: OUT } : story;
  });
}

/** @param {Job} job */
export async function updateStories(job) {
  if (isUnchanged(job, 'stories')) return;
  const { draft, ledger } = job;
  /** @type {ListedStory[] | null} */
  const previous = await readHeld(job, STORIES);
  const oldShelves = draft.partNames().flatMap((part) => shelfNumber(part) ?? []);
  let nextShelf = ledger ? Math.max(-1, ...oldShelves) + 1 : 0;

  const stories = await mergeList(job, 'stories', previous ?? [], async (source, lastGood) => {
    const read = await readSource(job, 'stories', source, lastGood);
    const whole = markOut(await withKeptPages(job, read), source, job.now);
    const listed = await shelve(job, whole, nextShelf);
    nextShelf = (listed.at(-1)?.shelf ?? nextShelf) + 1;
    return listed;
  });
  const inUse = new Set(stories.map(({ shelf }) => shelf));
  for (const shelf of oldShelves) if (!inUse.has(shelf)) draft.drop(shelfPart(shelf));

  const arrivals = previous && (await readHeld(job, ARRIVALS));
  const before = arrivals && { stories: previous, arrivals };
  await draft.write(STORIES, stories);
  await draft.write(ARRIVALS, listArrivals(stories, before, localDate(job.now), job.isAway));
}
