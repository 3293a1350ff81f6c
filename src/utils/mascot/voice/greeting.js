// A greeting holds for a morning, a day, an evening or a night's sleep, unless there is news.
import minBy from 'lodash/minBy';
import sortBy from 'lodash/sortBy';
import uniqBy from 'lodash/uniqBy';
import { DAY, HOUR, localDate } from '../../dates';
import { timeOfDay } from '../../greeting';
import { hash } from '../../hash';
import { appearanceOf } from '../appearance';
import { characterOf } from '../character';
import { stageOf } from '../growth';
import { WEARABLES } from '../keepsakes';
import { seasonOf } from '../seasons';
import { isAsleep } from '../sleep';
import { CRACKS, linesOn, topicOf } from './lines';
import { newsOf, newsOn } from './news';

/** @import {Mascot} from '../growth' */
/** @import {News} from './news' */

/**
 * @typedef {object} Said
 * @property {string} id Its line's.
 * @property {number} at When it was first said on the latest date that it was.
 * @property {number} [news] The key of what it told.
 *
 * @typedef {import('./news').Life & {said: Said[]}} Speaker The log has each line once, the latest last.
 * @typedef {Omit<News, 'key'> & Said} Greeting
 */

/** More than the busiest fan hears while a line rests. */
export const SAID_KEPT = 150;
/** Fourteen whole days, and the rest of the two that they fall between. */
const REST = 15.5 * DAY;
const LONG_ABSENCE = 10 * DAY;

export const SHOW_TOPICS = ['showToday', 'showTomorrow', 'showOver', 'showSoon'];
export const LOTTERY_TOPICS = ['won', 'lost', 'awaited'];

/** Those that matter most first. */
export const NEWS_TOPICS = [
  ...['hello', 'showToday', 'welcome', 'won', 'lost', 'showTomorrow', 'showOver', 'showSoon'],
  ...['find', 'awaited', ...CRACKS, 'keepsake', 'story', 'song', ...WEARABLES],
];

/** @type {(mascot: Mascot, now: number) => string} */
function partOf(mascot, now) {
  if (isAsleep(mascot, now)) return 'asleep';
  const time = timeOfDay(now);
  return time === 'night' ? 'evening' : time;
}

/** @type {(mascot: Mascot, one: number, other: number) => boolean} No part is longer than half a day. */
const inSamePart = (mascot, one, other) =>
  Math.abs(one - other) < 12 * HOUR && partOf(mascot, one) === partOf(mascot, other);

/** @type {(mascot: Mascot, now: number) => string[]} Seasons are named as in the north. */
function everydayTopics(mascot, now) {
  const part = partOf(mascot, now);
  if (part === 'asleep') return [part];
  const { temperament, likes, habits } = characterOf(mascot);
  const stage = stageOf(mascot);
  const { cracks = 0 } = appearanceOf(mascot);
  return [
    ...[part, seasonOf(localDate(now)), 'musing', temperament, ...likes, ...habits, stage],
    ...(stage === 'egg' ? CRACKS.filter((_, place) => place + 1 === cracks) : ['pastime']),
    ...mascot.worn.map(({ kind }) => kind),
  ];
}

/**
 * One that is not in the log, or else the one said longest ago. That goes by the log's order, which
 * no clock can upset.
 *
 * @type {(speaker: Speaker, ids: string[]) => string | undefined}
 */
function freshest({ mascot, said }, ids) {
  const places = new Map(said.map(({ id }, place) => [id, place]));
  return minBy(ids, (id) => places.get(id) ?? -1 - hash('line', mascot.seed, id));
}

/** @type {(speaker: Speaker, now: number) => News[]} A clock that was put right is no absence. */
function welcome({ said }, now) {
  const last = said.at(-1);
  const wasAway =
    last && last.at < now && said.every(({ at }) => Math.abs(now - at) >= LONG_ABSENCE);
  return wasAway ? [newsOn('welcome', now)] : [];
}

/**
 * The first news of those topics that it has yet to tell, and has a rested line for.
 *
 * @type {(speaker: Speaker, topics: string[], now: number, current?: Said) => Said | undefined}
 */
function breakNews(speaker, topics, now, current) {
  if (topics.length === 0) return undefined;
  const { said } = speaker;
  const news = uniqBy([...welcome(speaker, now), ...newsOf(speaker, now)], 'topic').filter(
    ({ topic, key }) => topics.includes(topic) && !said.some((each) => each.news === key),
  );
  const resting = new Set(said.filter(({ at }) => Math.abs(now - at) < REST).map(({ id }) => id));
  for (const { topic, key } of sortBy(news, (each) => NEWS_TOPICS.indexOf(each.topic))) {
    const rested = linesOn(topic).filter((id) => !resting.has(id));
    // Starring five songs in a row uses up one line.
    const id = current && topicOf(current.id) === topic ? current.id : freshest(speaker, rested);
    if (id) return { id, at: now, news: key };
  }
  return undefined;
}

/** @type {(speaker: Speaker, said: Said) => Greeting | undefined} None if the fan's data no longer bears it out. */
function explain(speaker, said) {
  const { id, at, news } = said;
  const topic = topicOf(id);
  if (!linesOn(topic).includes(id)) return undefined;
  const subject =
    news === undefined
      ? everydayTopics(speaker.mascot, at).includes(topic) && { topic }
      : (topic === 'welcome' && { topic }) ||
        newsOf(speaker, at).find((each) => each.key === news && each.topic === topic);
  return subject ? { ...subject, ...said } : undefined;
}

/**
 * The log with the greeting for `now` at its end. It is the same log if nothing has changed.
 *
 * @param {Speaker} speaker
 * @param {number} now
 * @param {string[]} [urgent] The topics whose news needn't wait for the next part of the day.
 */
export function saidBy(speaker, now, urgent = []) {
  const { mascot, said } = speaker;
  const last = said.at(-1);
  const current = last && inSamePart(mascot, last.at, now) ? last : undefined;
  // At midnight, "tomorrow" stops being true.
  const dated =
    current && localDate(current.at) !== localDate(now) ? { ...current, at: now } : current;
  const held = dated && explain(speaker, dated) && dated;
  const next = breakNews(speaker, held ? urgent : NEWS_TOPICS, now, current) ??
    held ?? {
      id: /** @type {string} */ (freshest(speaker, everydayTopics(mascot, now).flatMap(linesOn))),
      at: now,
    };
  if (next === last) return said;
  return [...said.filter(({ id }) => id !== next.id), next].slice(-SAID_KEPT);
}

/** @param {Speaker} speaker For a change that brings no time of its own. */
export const lastSpokeAt = ({ said, mascot }) => said.at(-1)?.at ?? mascot.lastTickAt;

/** @type {(speaker: Speaker) => Greeting} The latest, or what will replace it if it is no longer true. */
export function greetingOf(speaker) {
  const last = speaker.said.at(-1);
  const standing = last && explain(speaker, last);
  if (standing) return standing;
  const said = saidBy(speaker, lastSpokeAt(speaker));
  return /** @type {Greeting} */ (explain(speaker, said[said.length - 1]));
}
