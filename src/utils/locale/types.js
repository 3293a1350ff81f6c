/**
 * @template T
 * @typedef {{[K in keyof T & string]: T[K] extends string ? (K extends `${infer Base}_${string}` ? Base : K) : `${K}.${KeysOf<T[K]>}`}[keyof T & string]} KeysOf
 *   What follows a `_` names a variant, such as a plural.
 */

/**
 * @typedef {KeysOf<typeof import('./catalogues/en').default>} MessageKey
 * @typedef {(key: MessageKey, values?: Record<string, string | number | undefined>) => string} Translate
 *   The values `count` and `context` also pick a variant.
 */

/**
 * @typedef {object} DeviceLocale
 * @property {string[]} languages Such as `ja`, the most wanted first.
 * @property {string} region Such as `JP`.
 * @property {boolean} uses24HourClock
 * @property {number} [weekStart] If the device has a setting of its own.
 *
 * @typedef {object} Preferences The fan's own choices. Null follows the device.
 * @property {string | null} language
 * @property {number | null} weekStart
 * @property {boolean | null} uses24HourClock
 *
 * @typedef {object} LocaleChoice What comes of the two.
 * @property {string} language
 * @property {number} weekStart 0 for Sunday.
 * @property {boolean} uses24HourClock
 * @property {boolean} monthFirst
 * @property {boolean} [southern] Its seasons are the other way round.
 *
 * @typedef {object} Writing
 * @property {Translate} t
 * @property {import('./formats').Formats} format
 * @property {<T extends import('./translations').Translatable>(record: T) => T} inLanguage
 *
 * @typedef {LocaleChoice & Writing} Locale
 */

export {};
