// What the app would pass over in `translations`.
import memoize from 'lodash/memoize';
import * as v from 'valibot';
import { isBlank, isObject, looseList, readText } from '../src/api/fields';
import { readLanguage } from '../src/api/languageSpellings';
import { keyOf, pairOutfitNames } from '../src/api/outfits';
import { MAX_LANGUAGES, TEXT_FIELDS, languagesIn, textReaderOf } from '../src/api/translations';
import { LANGUAGES } from '../src/utils/locale/languages';
import { nameCheck } from './checkNames.mjs';
import { levelOf, quote } from './problems.mjs';

/** @import {TextKind} from '../src/api/translations' */
/** @import {Complain} from './problems.mjs' */

const OURS = Object.keys(LANGUAGES).map(quote).join(' or ');
const LOST = 'so fans would not get it';
const WRITE_TEXT = 'Write some text, of up to 10,000 characters.';

/** @param {TextKind} kind */
const fieldsOf = (kind) => [
  ...TEXT_FIELDS[kind],
  ...(kind === 'talent' ? ['outfits', 'greetings'] : []),
];

const nameCheckFor = memoize((/** @type {TextKind} */ kind) =>
  nameCheck(fieldsOf(kind), {
    cause: 'the app translates no such field, so it is not published',
    fix: `Keep to ${new Intl.ListFormat('en-GB').format(fieldsOf(kind))} here.`,
  }),
);

/** @type {(outfits: unknown, translated: unknown, complain: Complain) => void} */
function checkOutfitNames(outfits, translated, complain) {
  /** @type {(cause: string, fix: string, value: unknown) => void} */
  const refuse = (cause, fix, value) =>
    complain({ level: 'error', field: 'outfits', cause, fix, detail: quote(value) });
  const fix = 'Write a name for each of outfits in its order, or a map like {"Yukata": "浴衣"}.';
  const originals = v.parse(looseList, outfits).map(readText);
  const known = new Set(originals.map((name) => name && keyOf(name)));
  const pairs = pairOutfitNames(outfits, translated);
  const filled = pairs.filter(([, name]) => !isBlank(name));

  if (!isObject(translated) && !Array.isArray(translated) && !readText(translated)) {
    refuse(`it can’t be read, ${LOST}`, fix, translated);
  } else if (filled.some(([, name]) => !readText(name))) {
    refuse(`a name can’t be read, ${LOST}`, WRITE_TEXT, translated);
  } else if (filled.some(([original]) => !known.has(keyOf(readText(original) ?? '')))) {
    refuse(`a name is for no outfit, ${LOST}`, fix, translated);
  } else if (
    !isObject(translated) &&
    filled.length > 0 &&
    originals.slice(pairs.length).some(Boolean)
  ) {
    const cause = 'there are fewer names than outfits, so some may be on the wrong one';
    refuse(cause, `${fix} Write "" for one that stays as it is.`, translated);
  }
}

/** @type {(kind: TextKind, record: Record<string, unknown>, texts: Record<string, unknown>, complain: Complain) => void} */
function checkTexts(kind, record, texts, complain) {
  nameCheckFor(kind)(texts, complain);
  for (const field of TEXT_FIELDS[kind]) {
    if (isBlank(texts[field])) continue;
    const detail = quote(texts[field]);
    if (!textReaderOf(kind)(texts[field])) {
      complain({
        level: levelOf(field),
        field,
        cause: `it can’t be read, ${LOST}`,
        fix: WRITE_TEXT,
        detail,
      });
    } else if (isBlank(record[field])) {
      const cause = 'the original has none, so only fans of that language get it';
      complain({
        level: 'warning',
        field,
        cause,
        fix: `Give the original a ${field} too.`,
        detail,
      });
    }
  }
  if (kind === 'talent' && !isBlank(texts.outfits)) {
    checkOutfitNames(record.outfits, texts.outfits, complain);
  }
}

/** @type {(kind: TextKind, record: Record<string, unknown>, complain: Complain) => void} */
export function checkTranslations(kind, record, complain) {
  const { translations } = record;
  if (isBlank(translations) || (Array.isArray(translations) && translations.length === 0)) return;
  /** @type {(level: 'error' | 'warning', cause: string, fix: string, value: unknown) => void} */
  const say = (level, cause, fix, value) =>
    complain({ level, field: 'translations', cause, fix, detail: quote(value) });
  const example = `Write it like {"ja": {"${TEXT_FIELDS[kind][0]}": "…"}}.`;
  if (!isObject(translations))
    return say('error', `it can’t be read, ${LOST}`, example, translations);

  const kept = new Set(languagesIn(translations).map(({ key }) => key));
  const given = new Set();
  for (const [key, texts] of Object.entries(translations)) {
    if (isBlank(texts)) continue;
    const language = readLanguage(key);
    if (!language) {
      say('error', `it names no language, ${LOST}`, `${example} The app has ${OURS}.`, key);
    } else if (!isObject(texts)) {
      say('error', `a language’s texts have no field names, ${LOST}`, example, { [key]: texts });
    } else if (!kept.has(key)) {
      const cause = `there are over ${MAX_LANGUAGES} languages, so this one is left out`;
      say('error', cause, `Remove some. The app shows only ${OURS}.`, key);
    } else {
      if (!(language in LANGUAGES)) {
        say(
          'warning',
          'the app has no such language, so no fan is shown it',
          `Write ${OURS}.`,
          key,
        );
      }
      const filled = fieldsOf(kind).filter((field) => !isBlank(texts[field]));
      const twice = filled.filter((field) => given.has(`${language}.${field}`));
      if (twice.length > 0) {
        const cause = 'a language is there twice, so only its first texts count';
        const level = twice.map(levelOf).includes('error') ? 'error' : 'warning';
        say(level, cause, `Keep one. The app doesn’t tell "en-GB" from "en-US".`, key);
      }
      for (const field of filled) given.add(`${language}.${field}`);
      checkTexts(kind, record, texts, (finding) =>
        complain({ ...finding, field: `translations.${language}.${finding.field}` }),
      );
    }
  }
}
