import memoize from 'lodash/memoize';
import { isSlip, likeness } from '../src/api/fieldNames';
import { levelOf, quote } from './problems.mjs';

/** @import {Complain} from './problems.mjs' */

const UNKNOWN = {
  cause: 'the app has no such field, so it is not published',
  fix: 'Correct its name, or leave it as a note to yourselves.',
};

/**
 * A slip is not read as the field that it resembles, since a "_note" may be meant to stay private.
 *
 * @param {string[]} fields
 * @param {{cause: string, fix: string}} [unknown] What to say of a name that is like none of them.
 * @returns {(record: Record<string, unknown>, complain: Complain, isNote?: (name: string, field: string) => boolean) => string[]}
 *   Gives the fields that the record has under a wrong name. `isNote` excuses a likeness.
 */
export function nameCheck(fields, unknown = UNKNOWN) {
  const known = new Set(fields);
  const resembled = memoize((/** @type {string} */ name) =>
    fields.map((field) => ({ field, how: likeness(name, field) })).filter(({ how }) => how),
  );
  return (record, complain, isNote) => {
    const misnamed = [];
    for (const name in record) {
      if (known.has(name)) continue;
      const meant = resembled(name).find(
        ({ field, how }) => isSlip(record, name, field, how) && !isNote?.(name, field),
      );
      if (meant) {
        misnamed.push(meant.field);
        complain({
          level: levelOf(meant.field),
          field: `${quote(name)} (did you mean "${meant.field}"?)`,
          cause: 'the app has no such field, so fans would not get what it says',
          fix: `Write "${meant.field}", once. If it is a note to yourselves, give it a name unlike that.`,
        });
      } else {
        complain({ level: 'warning', field: quote(name), ...unknown });
      }
    }
    return misnamed;
  };
}
