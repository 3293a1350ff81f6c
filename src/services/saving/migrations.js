import { withFortuneIds } from './fortuneIds';

/**
 * Format 3 recorded neither when an alarm was seen nor, but in a notice, that a move had passed it.
 *
 * @param {Record<string, any>} fan
 */
function settledAlarms({ alarms, notices }) {
  /** @type {Map<string, boolean>} */
  const passed = new Map(
    notices.map((/** @type {any} */ each) => [each.entryId, each.alarmPassed]),
  );
  return alarms.map((/** @type {any} */ { seen, ...alarm }) => ({
    ...alarm,
    settled: seen ? { at: 0, missed: passed.get(alarm.entryId) === true } : null,
  }));
}

/**
 * Each step takes saved data from one format to the next, starting at 1. A released step is never
 * edited, and reads no constant that might change.
 *
 * @type {((fan: Record<string, any>) => Record<string, any>)[]}
 */
const STEPS = [
  (fan) => ({
    ...fan,
    menu: [],
    storyReads: [],
    fortunes: [],
    favoriteSongs: [],
    puzzleGame: null,
    puzzleScores: [],
    puzzleXp: null,
  }),
  (fan) => ({ ...fan, photos: [], agreedToArCore: false }),
  (fan) => ({
    ...fan,
    backups: { lastSavedAt: null, suggestedAtGrowth: 0 },
    alarms: settledAlarms(fan),
    removed: [],
    notices: fan.notices.map((/** @type {object} */ notice) => ({ ...notice, restored: false })),
    // An entry that a notice calls removed may be back already.
    checkedContent: null,
    mascot: { ...fan.mascot, leaps: [] },
  }),
  (fan) => ({
    ...fan,
    preferences: { language: null, weekStart: null, uses24HourClock: null },
    fortunes: fan.fortunes.map(withFortuneIds),
  }),
  ({ profile: { onlyFavoriteUnit, ...profile }, ...fan }) => ({
    ...fan,
    profile: { ...profile, calendarScope: onlyFavoriteUnit ? 'unit' : 'everyone' },
    going: [],
    follows: [],
    hiddenKinds: [],
    tickets: [],
    roundNotices: [],
    birthdays: [],
    remindOf: { rounds: false, birthdays: false, wasOffered: false },
  }),
  // The favourite's portrait and greetings are copied at the next comparison.
  (fan) => ({ ...fan, storyPlaces: [], checkedContent: null }),
  // The diary is begun at the next visit, from what the rest can prove.
  (fan) => ({
    ...fan,
    mascot: { ...fan.mascot, seasons: [], keptLook: null, worn: [] },
    memories: [],
    diary: null,
    lately: {},
    said: [],
  }),
];

export const FORMAT_VERSION = STEPS.length + 1;

/** @type {(fan: Record<string, unknown>, version: number) => unknown} */
export const migrate = (fan, version) =>
  STEPS.slice(version - 1).reduce((data, step) => step(data), fan);
