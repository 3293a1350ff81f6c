import { firstDayOf } from './story';

/** @import {StoryDetails} from './story' */

/** @typedef {Record<string, string[]>} Arrivals The ids of the stories that are new on each date. */

/** In place of a date, for those that came in the background and wait for the fan's next visit. */
export const WHILE_AWAY = 'away';

/**
 * A story arrives on the day that a sync brings it, or on its own date if that is later. What the
 * first sync brings is not news.
 *
 * @param {StoryDetails[]} stories
 * @param {{stories: StoryDetails[], arrivals: Arrivals} | null} before Null at the first sync.
 * @param {string} today
 * @param {boolean} [isAway]
 * @returns {Arrivals}
 */
export function listArrivals(stories, before, today, isAway) {
  const knownDates = new Map(before?.stories.map((story) => [story.id, firstDayOf(story)]));
  const cameToday = new Set(before?.arrivals[today]);
  const cameWhileAway = new Set(before?.arrivals[WHILE_AWAY]);
  /** @type {Arrivals} */
  const arrivals = {};
  for (const story of stories) {
    const { id } = story;
    const firstDay = firstDayOf(story);
    const knownDate = knownDates.get(id);
    const wasUnseen = knownDate === undefined || knownDate > today;
    const waits = (wasUnseen && isAway) || cameWhileAway.has(id);
    if (firstDay > today) (arrivals[firstDay] ??= []).push(id);
    else if (before && waits) (arrivals[WHILE_AWAY] ??= []).push(id);
    else if (before && (wasUnseen || cameToday.has(id))) (arrivals[today] ??= []).push(id);
  }
  return arrivals;
}

/** @type {(arrivals: Arrivals, today: string) => string[]} */
export const newOn = (arrivals, today) => [today, WHILE_AWAY].flatMap((day) => arrivals[day] ?? []);

/** @type {(arrivals: Arrivals, today: string) => Arrivals} Those that waited are new until this day ends. */
export function withVisit(arrivals, today) {
  const dated = { ...arrivals, [today]: newOn(arrivals, today) };
  delete dated[WHILE_AWAY];
  return dated;
}
