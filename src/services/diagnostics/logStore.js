import * as v from 'valibot';
import { describeError, withError } from '../../utils/diagnostics/errors';
import { createQueue } from '../../utils/queue';
import { count, instant } from '../saving/values';

/**
 * @typedef {object} Logs Each list is newest first.
 * @property {import('../../utils/diagnostics/errors').LoggedError[]} errors
 * @property {import('../../utils/diagnostics/requests').LoggedRequest[]} requests
 *
 * @typedef {(logs: Logs) => Logs} Change
 * @typedef {Pick<import('../platform/types').Platform, 'deviceStorage' | 'tabs'>} Home
 */

const ROW = 'logs';

/** @type {Logs} */
export const NO_LOGS = { errors: [], requests: [] };

const cause = v.object({ name: v.string(), code: v.optional(v.string()), message: v.string() });

const logsSchema = v.object({
  errors: v.array(
    v.object({
      doing: v.string(),
      causes: v.array(cause),
      frames: v.array(v.string()),
      at: instant,
      times: count,
    }),
  ),
  requests: v.array(
    v.object({
      id: v.string(),
      kind: v.picklist(['content', 'picture', 'model']),
      url: v.string(),
      at: instant,
      outcome: v.optional(v.union([v.number(), v.picklist(['found', 'failed', 'stopped'])])),
    }),
  ),
});

/** @type {(logs: Logs, doing: string, error: unknown) => Logs} */
const noting = (logs, doing, error) => ({
  ...logs,
  errors: withError(logs.errors, describeError(doing, error, Date.now())),
});

/** @type {(text: string | null) => Logs} A damaged log starts afresh, and says so. */
function parse(text) {
  try {
    return text === null ? NO_LOGS : v.parse(logsSchema, JSON.parse(text));
  } catch (error) {
    return noting(NO_LOGS, 'logs.read', error);
  }
}

/**
 * Keeps the logs between launches. Changes are replayed over what is stored, so tabs share them,
 * and those that can't be written yet, as on a full disk, are still read back.
 *
 * @param {Home} home
 */
export function createLogStore({ deviceStorage, tabs }) {
  /** @type {Change[]} */
  const unwritten = [];
  /** @type {Set<() => void>} */
  const listeners = new Set();
  const inTurn = createQueue();
  let stored = NO_LOGS;

  const withChanges = () => unwritten.reduce((logs, change) => change(logs), stored);

  async function exchange() {
    stored = parse(await deviceStorage.getItem(ROW));
    const [changed, written] = [withChanges(), unwritten.length];
    if (written > 0) await deviceStorage.setItem(ROW, JSON.stringify(changed));
    stored = changed;
    unwritten.splice(0, written);
    return stored;
  }

  /** @param {unknown} error The waiting changes become one, so that they can't pile up. */
  function hold(error) {
    const held = noting(withChanges(), 'logs.write', error);
    unwritten.splice(0, Infinity, () => held);
    return held;
  }

  const catchUp = () => tabs.exclusively('logs', exchange).catch(hold);

  return {
    /** Never rejects. */
    read: () => inTurn(catchUp),

    /** @param {Change} change Ends when it is written, or is waiting to be. Never rejects. */
    async apply(change) {
      unwritten.push(change);
      await inTurn(async () => unwritten.length > 0 && catchUp());
      listeners.forEach((listener) => listener());
    },

    /** @type {(listener: () => void) => () => void} */
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
  };
}
