/**
 * @typedef {(signal: AbortSignal) => Promise<boolean>} Check Winds up when the signal fires, and
 *   gives whether it is wanted again.
 *
 * @typedef {object} BackgroundTask Has the system wake the app, about hourly at best.
 * @property {() => Promise<boolean>} isAllowed Only iOS says when it isn't.
 * @property {(check: Check) => Promise<void>} start Rejects if it isn't allowed.
 * @property {() => Promise<void>} stop
 */

export {};
