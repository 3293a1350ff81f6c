// The fan's own data. Every action here is saved, and may be replayed over another tab's changes,
// so each carries its own time and random values. Long lists are searched through `current`, since
// reading a draft makes a proxy for every record.
import { createAction, createSlice } from '@reduxjs/toolkit';
import { FOLLOW_DEVICE } from '../../utils/locale/choose';
import { backupCases } from './cases/backup';
import { calendarCases } from './cases/calendar';
import { contentCases } from './cases/content';
import { diaryCases } from './cases/diary';
import { fortuneCases } from './cases/fortune';
import { mascotCases } from './cases/mascot';
import { menuCases } from './cases/menu';
import { photoCases } from './cases/photos';
import { preferenceCases } from './cases/preferences';
import { profileCases } from './cases/profile';
import { puzzleCases } from './cases/puzzle';
import { songCases } from './cases/songs';
import { storyCases } from './cases/stories';
import { ticketCases } from './cases/tickets';
import { withGreeting } from './cases/voice';

/** @import {UnknownAction} from '@reduxjs/toolkit' */
/** @import {Fan, FanData} from '../saving/schema' */

/** @type {FanData} */
export const NO_FAN = {
  profile: null,
  mascot: null,
  memories: [],
  diary: null,
  lately: {},
  said: [],
  entries: [],
  watched: [],
  going: [],
  follows: [],
  hiddenKinds: [],
  tickets: [],
  roundNotices: [],
  birthdays: [],
  remindOf: { rounds: false, birthdays: false, wasOffered: false },
  alarms: [],
  removed: [],
  notices: [],
  checkedContent: null,
  menu: [],
  storyReads: [],
  storyPlaces: [],
  fortunes: [],
  favoriteSongs: [],
  puzzleGame: null,
  puzzleScores: [],
  puzzleXp: null,
  photos: [],
  agreedToArCore: false,
  backups: { lastSavedAt: null, suggestedAtGrowth: 0 },
  preferences: FOLLOW_DEVICE,
};

const slice = createSlice({
  name: 'fan',
  // `fanReducer` below lets actions through only once there is a fan.
  initialState: /** @type {Fan} */ (/** @type {unknown} */ (NO_FAN)),
  reducers: {
    ...backupCases,
    ...calendarCases,
    ...contentCases,
    ...diaryCases,
    ...fortuneCases,
    ...mascotCases,
    ...menuCases,
    ...photoCases,
    ...preferenceCases,
    ...profileCases,
    ...puzzleCases,
    ...songCases,
    ...storyCases,
    ...ticketCases,
  },
});

export const fanActions = slice.actions;

/** What storage holds, after another tab's change, a restore or a Reset. It is not saved again. */
export const fanReplaced =
  /** @type {import('@reduxjs/toolkit').ActionCreatorWithPayload<FanData>} */ (
    createAction('saved/replaced')
  );

/** @param {UnknownAction} action */
export const isFanAction = (action) => action.type.startsWith(`${slice.name}/`);

/**
 * Onboarding can't replace a fan, and nothing else can bring one back after a Reset.
 *
 * @type {(fan: FanData | undefined, action: UnknownAction) => FanData}
 */
export function fanReducer(fan = NO_FAN, action) {
  if (fanReplaced.match(action)) return action.payload;
  const applies = fanActions.onboarded.match(action) === (fan.profile === null);
  return applies ? withGreeting(slice.reducer(/** @type {Fan} */ (fan), action), action) : fan;
}
