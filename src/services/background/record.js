// What this phone keeps about its background checks. Each row is written whole, so none is lost to a race.
import * as v from 'valibot';
import { reportError } from '../diagnostics/logs';
import { instant } from '../saving/values';

/** @import {Platform} from '../platform/types' */

const schemas = {
  isOn: v.boolean(),
  lastRun: v.object({ at: instant, hasFailed: v.boolean() }),
  /** The keys of the news that the fan has had, in the open app or in a notification. */
  known: v.array(v.string()),
};

/** @typedef {{[Name in keyof typeof schemas]: v.InferOutput<(typeof schemas)[Name]>}} Rows */

/** @param {string} name */
const rowOf = (name) => `background.${name}`;

/** @type {<Name extends keyof Rows>(platform: Platform, name: Name) => Promise<Rows[Name] | null>} */
export async function readRecord({ deviceStorage }, name) {
  const text = await deviceStorage.getItem(rowOf(name));
  try {
    return text === null ? null : /** @type {any} */ (v.parse(schemas[name], JSON.parse(text)));
  } catch (error) {
    reportError('background.read', error);
    return null;
  }
}

/** @type {<Name extends keyof Rows>(platform: Platform, name: Name, value: Rows[Name]) => Promise<void>} */
export const writeRecord = ({ deviceStorage }, name, value) =>
  deviceStorage.setItem(rowOf(name), JSON.stringify(value));

/** @param {Platform} platform */
export const readIsOn = async (platform) => (await readRecord(platform, 'isOn')) ?? true;

/** @param {Platform} platform */
export const clearRecord = async ({ backgroundTask, deviceStorage }) =>
  backgroundTask ? deviceStorage.removeMany(Object.keys(schemas).map(rowOf)) : undefined;
