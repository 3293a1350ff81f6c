// How a story's pages are staged: who speaks, in which language, and in front of which picture.
import once from 'lodash/once';
import { asWritten } from '../locale/translations';
import { foldName, portraitOf } from '../roster';

/** @import {Writing} from '../locale/types' */
/** @import {Talent} from '../roster' */
/** @import {Page, StoryDetails} from './story' */

/**
 * @typedef {{name: string, id?: string, colorHex?: string, portraitUrl?: string, face?: string}} Speaker
 *   A guest has only a name. `face` is the talent's portrait with the page's expression.
 * @typedef {{speaker?: Speaker, text?: string, picture?: string}} Line
 * @typedef {{talent: Talent, name: string}} Naming A talent, and one of their names.
 */

/** @type {(record: Talent | Page, field: string) => string[]} */
const translationsOf = ({ translations = {} }, field) =>
  Object.values(translations).flatMap((texts) => texts[field] ?? []);

/** @type {(talents: Talent[]) => Map<string, Naming>} By their names in every language. */
const byName = (talents) =>
  new Map(
    talents.flatMap((talent) =>
      [...translationsOf(talent, 'name'), asWritten(talent).name].map((name) => [
        foldName(name),
        { talent, name },
      ]),
    ),
  );

/** @type {(story: StoryDetails, talentsById: Map<string, Talent>) => Talent[]} */
export const castOf = ({ talentIds }, talentsById) =>
  [...new Set(talentIds)].flatMap((id) => talentsById.get(id) ?? []);

/** @type {(story: StoryDetails, pages: Page[], inLanguage: Writing['inLanguage']) => boolean} */
export const differsFromOriginal = (story, pages, inLanguage) =>
  inLanguage(story).title !== story.title ||
  pages.some((page) => {
    const { speaker, text } = inLanguage(page);
    return speaker !== page.speaker || text !== page.text;
  });

/**
 * A picture stays until a later page changes it. Of two talents with one name, the story's own speaks.
 *
 * @param {Page[]} pages
 * @param {Talent[]} cast
 * @param {Map<string, Talent>} talentsById
 * @param {Writing['inLanguage']} [inLanguage] Without it, the script is the original.
 * @returns {Line[]}
 */
export function toScript(pages, cast, talentsById, inLanguage) {
  const show = inLanguage ?? asWritten;
  const everyone = once(() => byName([...talentsById.values()]));
  const own = byName(cast);

  /** @type {(typed: string) => Naming | undefined} */
  function find(typed) {
    const talent = talentsById.get(typed);
    if (talent) return { talent, name: show(talent).name };
    const folded = foldName(typed);
    return own.get(folded) ?? everyone().get(folded);
  }

  /** @type {(page: Page, shown: string) => Speaker} */
  function identify(page, shown) {
    const spellings = [page.speaker ?? shown, ...translationsOf(page, 'speaker')];
    const talent = spellings.map(find).find(Boolean)?.talent;
    if (!talent) return { name: shown };
    const naming = find(shown);
    // The roster translates a talent's name where the page doesn't, but never a nickname.
    const followsRoster = inLanguage && naming && shown === page.speaker;
    const name = followsRoster ? inLanguage(talent).name : (naming?.name ?? shown);
    const { id, colorHex, portraitUrl } = talent;
    return { id, colorHex, name, portraitUrl, face: portraitOf(talent, page.expression) };
  }

  /** @type {string | undefined} */
  let picture;
  return pages.map((page) => {
    const { speaker, text } = show(page);
    picture = page.imageUrl ?? picture;
    return { speaker: speaker ? identify(page, speaker) : undefined, text, picture };
  });
}

/** @param {Line[]} script Every file that reading it can show. */
export const picturesIn = (script) => [
  ...new Set(
    script.flatMap(({ picture, speaker }) =>
      [picture, speaker?.portraitUrl, speaker?.face].flatMap((each) => each ?? []),
    ),
  ),
];
