import mapValues from 'lodash/mapValues';
import times from 'lodash/times';

/** All that saved rows hold, read without the app's schema, which drops what it doesn't know. */
export function valuesIn(rows) {
  const { fields, pages } = JSON.parse(rows.head);
  const listOf = (count, name) =>
    times(count, (page) => JSON.parse(rows[`${name}.${page}`])).flat();
  return { ...fields, ...mapValues(pages, listOf) };
}
