// What stays of init's examples in a row that was typed over. Those columns are often off the screen.
import get from 'lodash/get';
import { quote } from '../problems.mjs';
import { exampleManifest } from './examples.mjs';
import { headerOf } from './headers.mjs';

/** @import {Problem} from '../problems.mjs' */
/** @import {ReadRow} from './rows.mjs' */

/** @type {Record<string, string[]>} The first names a row. Any agency might share the other examples. */
const TELLING = {
  units: ['name'],
  talents: ['name', 'reading', 'profile'],
  stories: ['title'],
  pages: ['text'],
  songs: ['title', 'shopUrl'],
  officialEntries: ['title', 'place'],
  ticketRounds: ['event', 'url'],
};

/** @type {(rows: Record<string, ReadRow[]>) => Problem[]} */
export function leftExamples(rows) {
  const manifest = exampleManifest(0);
  /** @type {Record<string, any>} */
  const examples = { ...manifest, pages: manifest.stories[0].pages };
  return Object.entries(TELLING).flatMap(([list, names]) => {
    /** @type {(record: object, path: string[]) => boolean} */
    const isExample = (record, path) => {
      const value = get(record, path);
      return value && examples[list].some((/** @type {object} */ it) => get(it, path) === value);
    };
    const columns = names.flatMap((name) => [
      { key: name, path: [name] },
      { key: headerOf(name, 'ja'), path: ['translations', 'ja', name] },
    ]);
    return rows[list]
      .filter(({ record }) => !isExample(record, [names[0]]))
      .flatMap(({ record, cellOf }) =>
        columns
          .filter(({ path }) => isExample(record, path))
          .map(({ key, path }) => ({
            level: /** @type {const} */ ('warning'),
            list,
            field: 'what is left of an example',
            cause: 'its row was typed over, but this still has the example’s value',
            fix: 'Change or empty it, and look along the rest of its row.',
            cell: cellOf(key),
            detail: quote(get(record, path)),
          })),
      );
  });
}
