// Phones interpret JavaScript, so these loops leave the work to `indexOf`, which is native.
import { WHOLE_EDGE } from './searchText';

/** @import {Query, Term} from './query' */

/**
 * @typedef {{text: string, places: number[]}} Credit Names that also find the texts at some places.
 *
 * @typedef {object} Corpus
 * @property {string[]} texts Each thing's own.
 * @property {Credit[]} credits
 * @property {string[]} entries The text of each title and name in all those, by itself.
 * @property {string[]} people The entries that may be a family name and a given name.
 */

/** @type {(text: string, term: Term) => boolean} */
function holds(text, { written, sound, others }) {
  for (let index = 0; index < others.length; index++) {
    if (text.includes(others[index])) return true;
  }
  return (!!sound && text.includes(sound)) || text.includes(written);
}

/** @type {(query: Query, earlier: Query) => boolean} Its `others` aside, it can only find fewer. */
const hasGrown = ({ words }, earlier) =>
  earlier.words.every(
    (word, index) =>
      !!words[index]?.written.includes(word.written) &&
      (!words[index].sound || (!!word.sound && words[index].sound.includes(word.sound))),
  );

/** @type {(whole: Term, earlier: Term) => boolean} It can only begin fewer titles. */
const continues = ({ written, sound }, earlier) =>
  written.startsWith(earlier.written) &&
  (!sound || (!!earlier.sound && sound.startsWith(earlier.sound)));

/** @type {(forms: string[]) => Term} */
export const anyOf = ([written, ...others]) => ({ written, sound: '', others });

/** @type {<T extends {id: string}>(records: T[], textOf: (record: T) => string) => Map<string, Credit>} With no places yet. */
export const creditsById = (records, textOf) =>
  new Map(records.map((record) => [record.id, { text: textOf(record), places: [] }]));

/** @type {(credits: Credit[], term: Term) => Credit[]} */
export const creditsWith = (credits, term) => credits.filter(({ text }) => holds(text, term));

/** @type {(texts: string[], places: number[], term: Term, matchingCredits: Credit[]) => number[]} */
export function keepMatches(texts, places, term, matchingCredits) {
  const isCredited = new Uint8Array(texts.length);
  for (const { places: credited } of matchingCredits) {
    for (let index = credited.length; index-- > 0;) isCredited[credited[index]] = 1;
  }
  const { written, sound, others } = term;
  return places.filter(
    others.length > 0
      ? (place) => isCredited[place] || holds(texts[place], term)
      : (place) =>
          isCredited[place] ||
          (sound && texts[place].includes(sound)) ||
          texts[place].includes(written),
  );
}

/**
 * @type {(texts: string[], places: number[], query: Query, cannotLead: Uint8Array) => number[]}
 *   `cannotLead` marks the titles that the query is known not to begin, and gains more.
 */
function rank(texts, places, { whole, words: [first] }, cannotLead) {
  const leading = WHOLE_EDGE + whole.written;
  const leadingSound = whole.sound && WHOLE_EDGE + whole.sound;
  const [exact, exactSound] = [leading + WHOLE_EDGE, leadingSound + WHOLE_EDGE];
  const { written, sound } = first;
  const hasOthers = first.others.length > 0;
  /** @type {number[][]} The best first. */
  const ranks = [[], [], [], [], [], [], []];
  const [isExact, soundsExact, leads, soundLeads, inTitle, reworded, inNames] = ranks;

  places.forEach((place) => {
    const title = texts[place];
    if (!(sound && title.includes(sound)) && !title.includes(written)) {
      return (hasOthers && holds(title, first) ? reworded : inNames).push(place);
    }
    if (cannotLead[place]) return inTitle.push(place);
    const begins = title.includes(leading);
    if (begins && title.includes(exact)) return isExact.push(place);
    const soundBegins = leadingSound && title.includes(leadingSound);
    if (soundBegins && title.includes(exactSound)) return soundsExact.push(place);
    if (begins || soundBegins) return (begins ? leads : soundLeads).push(place);
    cannotLead[place] = 1;
    return inTitle.push(place);
  });
  return /** @type {number[]} */ ([]).concat(...ranks);
}

/**
 * While a query only grows, each search looks only at what the last one found.
 *
 * @param {Corpus} corpus
 * @returns {(query: Query) => number[]} Places in `texts`: the best first, and equals in order.
 */
export function createFinder({ texts, credits }) {
  const everywhere = texts.map((_text, place) => place);
  const cannotLead = new Uint8Array(texts.length);
  /** @type {{query: Query, creditsByWord: Credit[][], places: number[]} | undefined} */
  let last;

  /** @type {(query: Query) => Omit<NonNullable<typeof last>, 'query'>} Where its matches must be. */
  function startFor(query) {
    if (!last || !hasGrown(query, last.query)) return { creditsByWord: [], places: everywhere };
    const added = last.query.words.flatMap((word, index) =>
      query.words[index].others.filter((other) => !holds(other, word)),
    );
    if (added.length === 0) return last;
    const term = anyOf(added);
    const kept = [{ text: '', places: last.places }, ...creditsWith(credits, term)];
    return { creditsByWord: [], places: keepMatches(texts, everywhere, term, kept) };
  }

  return (query) => {
    const start = startFor(query);
    const { creditsByWord } = start;
    let { places } = start;
    query.words.forEach((word, index) => {
      if (start === last && word.written === last.query.words[index]?.written) return;
      creditsByWord[index] = creditsWith(creditsByWord[index] ?? credits, word);
      places = keepMatches(texts, places, word, creditsByWord[index]);
    });
    if (last && !continues(query.whole, last.query.whole)) cannotLead.fill(0);
    last = { query, creditsByWord, places };
    return rank(texts, places, query, cannotLead);
  };
}
