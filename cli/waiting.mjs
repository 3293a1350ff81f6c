// The dates of stories that wait for their day. The history is public, so a story is known there
// only by hashes that take its unpublished words to make: its id, title and date are not enough.
// The timetable covers stories too, but this needs no key, and commands from before 0.11 keep it.
import countBy from 'lodash/countBy';
import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import { fingerprint, presenceOf } from './facts.mjs';

/** @import {Publish} from './history.mjs' */

/** @import {Draft} from './drafts.mjs' */
/** @typedef {[story: string, storyAndDate: string]} Seal */

/** A shorter page could be guessed, so it doesn't stand for its story alone. */
const LONG_PASSAGE = 30;
const PASSAGES_RECORDED = 3;

/**
 * One for the whole story, then one for each long passage, so that it is known after an edit too.
 *
 * @type {(draft: Draft, isSecret: (passage: string) => boolean) => Seal[]}
 */
function sealsOf({ id, publishedAt, passages }, isSecret) {
  const secret = passages.filter(isSecret);
  if (secret.length === 0) return [];
  const long = secret.filter(({ length }) => length >= LONG_PASSAGE);
  return [passages, ...sortBy(long, ({ length }) => -length)].map((words) => [
    fingerprint([id, words]),
    fingerprint([id, words, publishedAt]),
  ]);
}

/**
 * @param {Draft[]} drafts
 * @param {{publishes: Publish[], liveIds: Set<string>, today: string}} situation
 * @returns {{draft: Draft, objection: string, seals: Seal[]}[]} `seals` are what the history lacks.
 */
export function reviewDates(drafts, { publishes, liveIds, today }) {
  const log = publishes.flatMap(({ waiting }) => waiting);
  const [current, everGiven] = [new Map(log), new Set(log.map(([, dated]) => dated))];
  const dropped = new Set(publishes.flatMap((publish) => publish.dropped));
  const wasRemoved = (/** @type {Draft} */ { id }) => dropped.has(presenceOf('stories', id));
  // A background or a closing line that stories share is public once any of them is.
  const uses = countBy(drafts.flatMap(({ passages }) => uniq(passages)));

  /** @param {Draft} draft */
  function review(draft) {
    const { id, isDue, publishedAt } = draft;
    const seals = sealsOf(draft, (passage) => uses[passage] === 1);
    const changed = seals.filter(([story, dated]) => (current.get(story) ?? dated) !== dated);
    const unknown = seals.slice(0, 1 + PASSAGES_RECORDED).filter(([story]) => !current.has(story));

    let objection = '';
    if (changed.some(([, dated]) => everGiven.has(dated))) {
      objection = 'would go back to its earlier publishedAt';
    } else if (changed.length > 0 && isDue && publishedAt !== today) {
      objection = 'would go public, though a publish gave it another date';
    }
    // Anyone may have the words of a story that has been live, and could try each date with them.
    if (liveIds.has(id)) return { draft, objection, seals: [] };
    return { draft, objection, seals: isDue ? changed : [...changed, ...unknown] };
  }

  return drafts
    .filter((draft) => (liveIds.has(draft.id) ? !draft.isDue : !wasRemoved(draft)))
    .map(review);
}
