/**
 * `undecided` means that asking may still show the system's prompt, `denied` that only the
 * system's settings can allow it.
 *
 * @typedef {'granted' | 'undecided' | 'denied' | 'unsupported'} Permission
 */

/**
 * @typedef {object} PlannedNotification
 * @property {string} id Stable: scheduling the same id again replaces the earlier one.
 * @property {string} entryId
 * @property {string} title Plain text.
 * @property {string} body Plain text.
 * @property {number} fireAt Epoch milliseconds.
 */

/**
 * @typedef {object} Notifications
 * @property {boolean} ringsWhenClosed
 * @property {() => Promise<Permission>} getPermission Never prompts.
 * @property {() => Promise<Permission>} requestPermission
 * @property {(() => Promise<void>) | null} openSettings Null where an app can't open them.
 * @property {() => Promise<boolean>} isPunctual False while Android withholds exact alarms.
 * @property {() => Promise<void>} openPunctualitySettings
 * @property {(name: string) => Promise<void>} nameChannel Creates or renames Android's, which
 *   must exist for a notification to show.
 * @property {() => Promise<string[]>} pendingIds
 * @property {(notification: PlannedNotification) => Promise<void>} schedule Rejects a past time.
 * @property {(notification: Omit<PlannedNotification, 'fireAt'> & {isQuiet: boolean}) => Promise<void>} show
 *   At once. One that replaces another is always quiet.
 * @property {(id: string) => Promise<void>} cancel Cancels one that is pending.
 * @property {() => Promise<void>} cancelAll Cancels those pending and clears those shown.
 * @property {(listener: (entryId: string) => void) => () => void} onOpen Reports each tap once,
 *   including the one that launched the app. Returns a function that stops listening.
 */

export {};
