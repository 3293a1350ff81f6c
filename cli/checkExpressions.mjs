// A talent's expressions, and the pages that call for them.
import groupBy from 'lodash/groupBy';
import memoize from 'lodash/memoize';
import { isBlank, isObject, readText } from '../src/api/fields';
import { keyOf } from '../src/api/outfits';
import { byId } from '../src/api/records';
import { readPage } from '../src/api/storyRecord';
import { castOf, toScript } from '../src/utils/stories/script';
import { guesser, typedPages } from './checkRecords.mjs';
import { quote } from './problems.mjs';

/** @import {Checked, RecordCheck} from './checkRecords.mjs' */

const EXAMPLE = 'Write a picture for each name, like {"happy": "portraits/momo-happy.webp"}.';

/** @type {RecordCheck} */
export function checkExpressions({ typed: { expressions }, clean, complain }) {
  if (isBlank(expressions) || expressions.length === 0) return;
  /** @type {(cause: string, fix: string, detail?: string) => void} */
  const warn = (cause, fix, detail) =>
    complain({ level: 'warning', field: 'expressions', cause, fix, detail });
  if (!isObject(expressions)) {
    return warn('it can’t be read, so fans would not get it', EXAMPLE, quote(expressions));
  }
  const seen = new Set();
  for (const [name, picture] of Object.entries(expressions)) {
    if (isBlank(picture)) continue;
    if (!keyOf(name) || !readText(picture)) {
      warn('one can’t be read, so fans would not get it', EXAMPLE, quote({ [name]: picture }));
    } else if (seen.has(keyOf(name))) {
      const fix = 'Keep one. The app doesn’t tell "Happy" from "happy".';
      warn('a name is there twice, so only its last picture counts', fix, quote(name));
    } else seen.add(keyOf(name));
  }
  if (seen.size > 0 && !clean.portraitUrl) {
    const cause = 'there is no portrait, so the talent has a face only on pages that name one';
    warn(cause, 'Add a portraitUrl.');
  }
}

/** @param {Checked} story */
const pagesWithExpressions = ({ typed, complain }) =>
  typedPages(typed).flatMap((page, index) => {
    const read = page?.expression && readPage(page);
    return read?.expression ? { read, page: index + 1, complain } : [];
  });

/** @param {Record<string, Checked[]>} lists */
export function checkPageExpressions({ talents, stories }) {
  const talentsById = byId(talents.filter(({ isUsable }) => isUsable).map(({ clean }) => clean));
  const guesserFor = memoize((talent) => guesser(Object.keys(talent.expressions ?? {})));
  // Stories with one cast are staged together, since each staging indexes the talents' names.
  for (const group of Object.values(
    groupBy(stories, ({ clean }) => JSON.stringify(clean.talentIds)),
  )) {
    const pages = group.flatMap(pagesWithExpressions);
    if (pages.length === 0) continue;
    const script = toScript(
      pages.map(({ read }) => read),
      castOf(group[0].clean, talentsById),
      talentsById,
    );
    pages.forEach(({ read: { expression }, page, complain }, index) => {
      const talent = talentsById.get(script[index].speaker?.id ?? '');
      const place = /** @type {const} */ ({ level: 'warning', field: 'expression', page });
      if (!talent) {
        const cause = 'the page’s speaker is not a talent, so no face shows it';
        const fix = 'Write a talent’s id or name as the speaker, or remove the expression.';
        complain({ ...place, cause, fix, detail: quote(expression) });
      } else if (!Object.hasOwn(talent.expressions ?? {}, expression)) {
        const cause = 'the speaker has no such expression, so fans see their usual portrait';
        const fix = 'Correct the name, or add it to the talent’s expressions.';
        const detail = () => `${quote(talent.id)} lacks ${guesserFor(talent)(expression)}`;
        complain({ ...place, cause, fix, detail });
      }
    });
  }
}
