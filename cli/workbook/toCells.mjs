// One record as the texts of its row. What no cell can hold is set aside, and never dropped.
import * as v from 'valibot';
import { isBlank, isObject, looseList, readLongText, readText } from '../../src/api/fields';
import { fieldsOfGreetings, readGreeting, readTimeOfDay } from '../../src/api/greetings';
import { readLanguage } from '../../src/api/languageSpellings';
import { keyOf } from '../../src/api/outfits';
import { readTranslations } from '../../src/api/translations';
import { headerOf, readHeader } from './headers.mjs';
import {
  ANY_HOUR,
  BY_COMMA,
  BY_LINE,
  joinMembers,
  joinOutfits,
  splitGreeting,
  splitPair,
} from './members.mjs';
import { MAX_CELL_CHARACTERS } from './xlsx/limits.mjs';

/** @import {Fields} from '../../src/api/greetings' */
/** @import {Holds, Table} from './layout.mjs' */
/** @typedef {(path: string, value: unknown) => void} SetAside */

/** @type {(value: unknown, path: string) => [path: string, text: string][]} */
export function leavesOf(value, path) {
  if (isBlank(value)) return [];
  if (typeof value !== 'object') return [[path, String(value)]];
  return Object.entries(Object(value)).flatMap(([key, inner]) =>
    leavesOf(inner, `${path && `${path}.`}${Array.isArray(value) ? Number(key) + 1 : key}`),
  );
}

/** @param {unknown} value A list or a map stays unreadable as a date, so it still hides its record. */
const flatText = (value) =>
  typeof value === 'object'
    ? leavesOf(value, '')
        .map((leaf) => leaf.join(': '))
        .join('\n') || '?'
    : String(value).trim();

/** @type {(value: unknown, aside: (value: unknown) => void) => string} */
function textOr(value, aside) {
  const text = readLongText(value);
  if (!text) aside(value);
  return text ?? '';
}

/** @type {(value: unknown, aside: (value: unknown) => void) => string[]} */
function membersOf(value, aside) {
  const members = v.parse(looseList, value);
  if (members.length === 0) aside(value);
  return members.map((member) => textOr(member, aside));
}

/** @type {(value: unknown, aside: (value: unknown) => void) => string} */
function pairLines(value, aside) {
  if (!isObject(value)) return (aside(value), '');
  /** @type {Map<string, string>} Of two spellings of one name, the last counts. */
  const lines = new Map();
  for (const [name, file] of Object.entries(value)) {
    const line = `${name.trim()} = ${readLongText(file) ?? ''}`.trim();
    if (readLongText(file) && splitPair(line)?.[0] === name.trim()) {
      aside(lines.get(keyOf(name)));
      lines.set(keyOf(name), line);
    } else aside({ [name]: file });
  }
  return joinMembers(lines.size > 0 ? [...lines.values()] : [''], BY_LINE);
}

/** @type {(list: Fields[], aside: (value: unknown) => void, originals?: Fields[]) => string} Each names its own hour. */
function greetingLines(list, aside, originals = []) {
  const wouldBorrow = originals.some(({ when }) => !isBlank(when));
  const lines = list.flatMap(({ text: typed, when, ...others }) => {
    const [text, hour] = [readLongText(typed), readTimeOfDay(when)];
    aside(others);
    if (!text || !(hour || isBlank(when)))
      return (aside(isBlank(typed) ? '' : { text: typed, when }), []);
    const isBare = !hour && !wouldBorrow && splitGreeting(text) === text;
    return isBare ? text : `${hour ?? ANY_HOUR}: ${text}`;
  });
  return joinMembers(lines, BY_LINE);
}

/** @type {(holds: Holds, value: unknown, aside: (value: unknown) => void) => string} */
function cellOf(holds, value, aside) {
  if (holds === 'ids') return joinMembers(membersOf(value, aside).filter(Boolean), BY_COMMA);
  if (holds === 'outfits') return joinOutfits(membersOf(value, aside));
  if (holds === 'files') return pairLines(value, aside);
  if (holds === 'lines') {
    return joinMembers(membersOf([value].flat(), aside).filter(Boolean), BY_LINE);
  }
  const isText = ['id', 'text', 'prose', 'link', 'file'].includes(holds);
  return isText ? textOr(value, aside) : flatText(value);
}

/** @type {(names: Record<string, unknown>, outfits: unknown, aside: (value: unknown) => void) => unknown[]} */
function inOrderOfOutfits(names, outfits, aside) {
  const keys = v.parse(looseList, outfits).map((name) => keyOf(readText(name) ?? ''));
  const entries = Object.entries(names);
  aside(Object.fromEntries(entries.filter(([name]) => !keys.includes(keyOf(name)))));
  const byKey = new Map(entries.map(([name, translated]) => [keyOf(name), translated]));
  return keys.map((key) => byKey.get(key));
}

/** @type {(originals: Fields[], cells: Map<string, string>, setAside: SetAside) => void} */
function addGreetings(originals, cells, setAside) {
  const plain = originals.map(({ translations: _, ...greeting }) => greeting);
  cells.set(
    'greetings',
    greetingLines(plain, (value) => setAside('greetings', value)),
  );
  // Those that are translated one by one become a list for each language.
  const texts = originals.map(({ translations }) => readTranslations('greeting', translations));
  const listed = new Set();
  for (const language of new Set(texts.flatMap((each) => Object.keys(each ?? {})))) {
    const header = headerOf('greetings', language);
    if (cells.get(header)) continue;
    const list = plain.map(({ text, when }, index) => ({
      text,
      when,
      ...texts[index]?.[language],
    }));
    cells.set(
      header,
      greetingLines(list, (value) => setAside(header, value), originals),
    );
    listed.add(language);
  }
  for (const [index, { translations }] of originals.entries()) {
    const used = Object.entries(texts[index] ?? {}).filter(([language]) => listed.has(language));
    if (leavesOf(translations, '').length > used.length) setAside('greetings', { translations });
  }
}

/** @type {(table: Table, record: Record<string, unknown>, cells: Map<string, string>, setAside: SetAside) => void} */
function addTranslations(table, record, cells, setAside) {
  if (!isObject(record.translations)) return setAside('translations', record.translations);
  const originals = fieldsOfGreetings(record.greetings);
  for (const [key, texts] of Object.entries(record.translations)) {
    const language = readLanguage(key);
    if (!language || !isObject(texts)) {
      setAside(`translations.${key}`, texts);
      continue;
    }
    for (const [name, value] of Object.entries(texts)) {
      /** @param {unknown} part */
      const aside = (part) => setAside(`translations.${key}.${name}`, part);
      const header = headerOf(name, language);
      if (isBlank(value)) continue;
      if (!table.translated.includes(name) || cells.get(header)) aside(value);
      else if (name === 'greetings') {
        const list = fieldsOfGreetings(value, originals);
        if (list.some(readGreeting)) cells.set(header, greetingLines(list, aside, originals));
        else aside(value);
      } else if (name === 'outfits') {
        const names = isObject(value) ? inOrderOfOutfits(value, record.outfits, aside) : value;
        cells.set(header, cellOf('outfits', names, aside));
      } else cells.set(header, textOr(value, aside));
    }
  }
}

/** @type {(table: Table, record: Record<string, unknown>, setAside: SetAside) => Map<string, string>} By header. */
export function toCells(table, record, setAside) {
  /** @type {Map<string, string>} */
  const cells = new Map();
  addTranslations(table, record, cells, setAside);
  for (const [name, value] of Object.entries(record)) {
    if (isBlank(value) || name === 'translations') continue;
    const field = table.fields.find((each) => each.name === name);
    if (field?.holds === 'greetings') addGreetings(fieldsOfGreetings(value), cells, setAside);
    else if (field)
      cells.set(
        name,
        cellOf(field.holds, value, (part) => setAside(name, part)),
      );
    else {
      const text = flatText(value);
      const fits = text.length <= MAX_CELL_CHARACTERS;
      if (!fits) setAside(name, value);
      cells.set(unknownHeader(table, name, record), fits ? text : '…');
    }
  }
  return cells;
}

/** @type {(table: Table, name: string, record: object) => string} A workbook would publish a "Note", which JSON never did. */
function unknownHeader(table, name, record) {
  let header = name;
  while (
    isBlank(header) ||
    readHeader(table, header.trim()) ||
    (header !== name && header in record)
  ) {
    header = `_${header}`;
  }
  return header;
}
