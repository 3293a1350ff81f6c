// Several values in one cell. One that would be taken for two goes in double quotes.
import { likeness } from '../../src/api/fieldNames';
import { readTimeOfDay } from '../../src/api/greetings';
import { keyOf } from '../../src/api/outfits';
import { TIMES_OF_DAY } from '../../src/utils/roster';

/** Keeps the place of a member that is left out. */
export const GAP = '-';

/** @param {string} separators */
const syntax = (separators) => ({
  member: new RegExp(
    `"(?:[^"]|"")*"(?= *(?:[${separators}]|$))|[^\\s${separators}][^${separators}]*`,
    'g',
  ),
  awkward: new RegExp(`[${separators}]|^"|^${GAP}$`),
});

export const BY_LINE = syntax('\\r\\n');
export const BY_COMMA = syntax(',，、､;；|｜\\t\\r\\n');

/** @typedef {typeof BY_LINE} Syntax */

/** @type {(text: string, syntax: Syntax) => string[]} Quotes that aren't needed are the editor's own. */
export const splitMembers = (text, { member, awkward }) =>
  (text.match(member) ?? []).map((found) => {
    const typed = found.trim();
    if (typed === GAP) return '';
    const inner = /^"(.*)"$/s.exec(typed)?.[1].replaceAll('""', '"');
    return inner && awkward.test(inner) ? inner : typed;
  });

/** @type {(members: string[], syntax: Syntax) => string} */
export const joinMembers = (members, syntax) =>
  members
    .map((each) => (syntax.awkward.test(each) ? `"${each.replaceAll('"', '""')}"` : each || GAP))
    .join(syntax === BY_LINE ? '\n' : ', ');

/** @param {string} text An outfit's name may have a comma, where they are one on each line. */
export const splitOutfits = (text) => splitMembers(text, /[\r\n]/.test(text) ? BY_LINE : BY_COMMA);

/** @param {string[]} names */
export const joinOutfits = (names) =>
  joinMembers(names, names.length > 1 || /[\r\n]/.test(names[0]) ? BY_LINE : BY_COMMA);

/** @type {(line: string) => [name: string, file: string] | undefined} Reads "happy = happy.webp". */
export function splitPair(line) {
  const [, name, file] =
    /^(.+) = (.+)$/s.exec(line) ?? /^(.+?)(?:[=＝：]|:(?!\/\/))(.*)$/s.exec(line) ?? [];
  return name ? [name.trim(), file.trim()] : undefined;
}

export const ANY_HOUR = 'any';

/** @type {(line: string) => string | {text: string, when?: string}} Reads "night: Sleep well." */
export function splitGreeting(line) {
  const [, when, text] = /^([^:：]{1,12})[:：](.*)$/s.exec(line) ?? [];
  if (!when) return line;
  if ([ANY_HOUR, 'いつでも'].includes(keyOf(when))) return { text };
  // A misspelt hour is passed on, for `check` to name.
  const isHour = readTimeOfDay(when) || TIMES_OF_DAY.some((time) => likeness(when, time));
  return isHour ? { text, when } : line;
}
