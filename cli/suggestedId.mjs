// An id is never made up for a record, since it would change with its title and cancel fans' alarms.
import kebabCase from 'lodash/kebabCase';
import { toRomaji } from 'wanakana';
import { isBlank, readText } from '../src/api/fields';
import { quote } from './problems.mjs';

/** @import {Finding} from './problems.mjs' */

const MOST_WORDS = 5;

/** @param {unknown[]} texts */
function slugOf(texts) {
  const text = toRomaji(texts.map(readText).join(' ').normalize('NFKC'));
  const words = kebabCase(text).match(/[a-z\d]+/g) ?? [];
  // Kanji would be dropped, and leave a few particles.
  return /\p{Script=Han}/u.test(text) ? '' : words.slice(0, MOST_WORDS).join('-');
}

/** @type {(kind: string, records: unknown[]) => (typed: any) => string} Each that it gives is unused. */
function suggester(kind, records) {
  const taken = new Set(records.map((record) => readText(Object(record).id)));
  /** @type {Map<string, number>} */
  const counts = new Map();
  return (typed) => {
    const [english, own] = [Object(typed.translations?.en), typed].map((texts) =>
      slugOf([texts.event, texts.title, texts.name]),
    );
    const year = /20\d\d/.exec(readText(typed.date ?? typed.closesAt) ?? '')?.[0] ?? '';
    const words = english || own || slugOf([typed.reading]) || kind;
    const base = year && !words.includes(year) ? `${words}-${year}` : words;
    let count = counts.get(base) ?? 1;
    const idAt = () => (count === 1 ? base : `${base}-${count}`);
    while (taken.has(idAt())) count++;
    counts.set(base, count);
    taken.add(idAt());
    return idAt();
  };
}

/** @type {(kind: string, records: unknown[]) => <T extends Finding>(finding: T, typed: any) => T} */
export function withSuggestedId(kind, records) {
  const suggest = suggester(kind, records);
  return (finding, typed) =>
    finding.field === 'id' && finding.detail === undefined && isBlank(typed.id)
      ? {
          ...finding,
          fix: 'Give it an id, or the one that it had, and never change it: fans’ alarms go by it.',
          detail: `try ${quote(suggest(typed))}`,
        }
      : finding;
}
