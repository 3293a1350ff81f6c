// The moments that a fan's data proves. Each is found again at every look, under the same id.
import groupBy from 'lodash/groupBy';
import mapValues from 'lodash/mapValues';
import range from 'lodash/range';
import { birthdayOf, endOf, localSpan, occurrencesOf } from '../../calendar/occurrences';
import { addDays, dayNumber, localDate } from '../../dates';
import { followedIds } from '../../follows';
import { bestOf } from '../../puzzle/rules';
import { seriesIn } from '../../stories/series';
import { isPublished } from '../../stories/story';
import { isOuting } from '../outing';
import { birthdayMemoryId, growthMemoryId, showMemoryId, winMemoryId } from './memory';

/** @import {Entry} from '../../calendar/entry' */
/** @import {Translations} from '../../locale/translations' */
/** @import {About, Memory} from './memory' */
/** @import {Life, Visit} from './page' */
/** @typedef {(life: Life, visit: Visit) => Memory[]} Finder One that comes from a talent has their tint. */

const FIRST_DAYS = [7, 30, 50];
const DAYS_APART = 100;
const MILESTONES = [1, 10, 25, 50, 100, 250, 500, 1000];

/** @type {(record: {translations?: Translations}, field: string, title: string) => About} */
const aboutOf = ({ translations }, field, title) => ({
  title,
  translations:
    translations && mapValues(translations, (texts) => ({ title: texts[field] ?? title })),
});

/** @type {(talentIds: string[], life: Life, visit: Visit) => string | undefined} Of whomever the fan follows, if any. */
function tintOf(talentIds, { profile, follows }, { talents }) {
  const followed = followedIds(profile.favoriteTalentId, follows);
  const id = followed.find((each) => talentIds.includes(each)) ?? talentIds[0];
  return talents.find((talent) => talent.id === id)?.colorHex;
}

/** @type {Finder} */
const growths = ({ mascot }, { datedNow }) =>
  mascot.grownWith.map((_, index) => ({
    id: growthMemoryId(index + 1),
    moment: 'growth',
    date: datedNow,
    count: index + 1,
  }));

/** @type {Finder} */
function timeTogether({ profile }, { diary: { metOn }, today }) {
  const days = dayNumber(today) - dayNumber(metOn);
  const firstYear = Number(metOn.slice(0, 4));
  /** @type {Memory[]} */
  const moments = [
    ...[...FIRST_DAYS, ...range(DAYS_APART, days + 1, DAYS_APART)].map((count) => ({
      id: `days:${count}`,
      moment: /** @type {const} */ ('days'),
      date: addDays(metOn, count),
      count,
    })),
    ...range(1, Number(today.slice(0, 4)) - firstYear + 1, 1).map((count) => ({
      id: `anniversary:${count}`,
      moment: /** @type {const} */ ('anniversary'),
      date: firstYear + count + metOn.slice(4).replace('-02-29', '-02-28'),
      count,
    })),
  ];
  return [
    { id: 'met', moment: 'met', date: metOn, tint: profile.themeColorHex },
    ...moments.filter(({ date }) => date && date <= today),
  ];
}

/** @type {(life: Life) => Entry[]} */
export function listedOutings({ going, entries, watched }) {
  const ids = new Set(going);
  return [...entries, ...watched].filter((entry) => ids.has(entry.id) && isOuting(entry));
}

/** @type {(life: Life) => Entry[]} With those that were over when the agency removed them. */
export const outings = (life) => [
  ...listedOutings(life),
  ...life.removed.flatMap(({ going, attended }) => (going && attended) || []).filter(isOuting),
];

/** @type {(entry: Entry, visit: Visit) => boolean} */
function isOver(entry, { now, today }) {
  const end = endOf(entry);
  return end === undefined ? localSpan(entry).endDate < today : end <= now;
}

/** @type {Finder} */
const shows = (life, visit) =>
  outings(life)
    .filter((entry) => !visit.known.has(showMemoryId(entry)) && isOver(entry, visit))
    .map((entry) => ({
      id: showMemoryId(entry),
      moment: 'show',
      // The venue's date, which travel doesn't change.
      date: entry.date,
      tint: tintOf(entry.talentIds, life, visit) ?? entry.colorHex,
      about: aboutOf(entry, 'title', entry.title),
    }));

/** @type {Finder} */
const wins = (life, visit) =>
  life.tickets
    .filter(({ round, marks }) => marks.includes('won') && !visit.known.has(winMemoryId(round.id)))
    .map(({ round }) => ({
      id: winMemoryId(round.id),
      moment: 'win',
      date: visit.datedNow,
      tint: tintOf(round.talentIds, life, visit),
      about: aboutOf(round, 'event', round.event),
    }));

/** @type {Finder} Since they were chosen, whether or not the fan came on the day. */
function birthdays(_life, { diary: { favourite, metOn }, talents, today }) {
  // Only a wrong clock has them chosen before the meeting, or after today.
  const since = favourite.since < metOn ? metOn : favourite.since;
  const days = { from: since < today ? since : today, to: today };
  return talents
    .filter(({ id }) => id === favourite.id)
    .flatMap(birthdayOf)
    .flatMap((entry) => occurrencesOf(entry, days))
    .map((entry) => ({
      id: birthdayMemoryId(favourite.id, entry.date),
      moment: 'birthday',
      date: entry.date,
      tint: entry.colorHex,
      about: aboutOf(entry, 'title', entry.title),
    }));
}

/** @type {Finder} Every episode that is out has been read, and there are at least two. */
function finishedSeries(life, visit) {
  const stories = visit.stories.filter(
    (story) => story.series && story.pageCount > 0 && isPublished(story, visit.today),
  );
  const readAt = new Map(life.storyReads.map((read) => [read.storyId, read.readAt]));
  const episodesBySeries = groupBy(stories, 'series');
  return seriesIn(stories).flatMap((series) => {
    const episodes = episodesBySeries[series.id];
    const times = episodes.flatMap(({ id }) => readAt.get(id) ?? []);
    if (episodes.length < 2 || times.length < episodes.length) return [];
    return {
      id: `series:${series.id}`,
      moment: 'series',
      date: localDate(Math.max(...times)),
      tint: tintOf(
        episodes.flatMap(({ talentIds }) => talentIds),
        life,
        visit,
      ),
      about: aboutOf(series, 'name', series.name),
    };
  });
}

/** @type {Finder} One a day, however often it is beaten. */
function bestScore({ puzzleScores, memories }) {
  const count = bestOf(puzzleScores);
  const best = puzzleScores.find(({ score }) => score === count);
  // Travel can give the same game another date.
  const isKnown = memories.some((each) => each.moment === 'score' && (each.count ?? 0) >= count);
  if (!best || count === 0 || isKnown) return [];
  const date = localDate(best.playedAt);
  return [{ id: `score:${date}`, moment: 'score', date, count }];
}

/** @type {<T>(moment: Memory['moment'], records: T[], timeOf: (record: T) => number) => Memory[]} */
const milestones = (moment, records, timeOf) =>
  MILESTONES.filter((count) => count <= records.length).map((count) => ({
    id: `${moment}:${count}`,
    moment,
    date: localDate(timeOf(records[count - 1])),
    count,
  }));

/** @type {Finder} */
const collections = ({ storyReads, favoriteSongs, photos }) => [
  ...milestones('stories', storyReads, ({ readAt }) => readAt),
  ...milestones('songs', favoriteSongs, ({ addedAt }) => addedAt),
  ...milestones('photos', photos, ({ takenAt }) => takenAt),
];

/** @type {Finder} */
export const provenMoments = (life, visit) =>
  [timeTogether, growths, shows, wins, birthdays, finishedSeries, bestScore, collections].flatMap(
    (find) => find(life, visit),
  );
