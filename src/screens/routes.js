import { lazy } from '../hooks/useLazy';
import { HomeScreen } from './home/HomeScreen';

/**
 * @typedef {object} Route
 * @property {keyof ReactNavigation.RootParamList} name
 * @property {string} path Its address in a browser.
 * @property {keyof ReactNavigation.RootParamList} [list] The list that it shows one item of. That
 *   list keeps its place meanwhile. The address doesn't say which item, so a reload opens the list.
 * @property {boolean} [has3d] It is never left mounted under another screen.
 * @property {import('../hooks/useLazy').Lazy<React.ComponentType>} screen
 */

/** @type {Route} */
export const ONBOARDING = {
  name: 'onboarding',
  path: 'welcome',
  screen: lazy(async () => (await import('./onboarding/OnboardingScreen')).OnboardingScreen),
};

/** @type {Route[]} */
export const ROUTES = [
  { name: 'home', path: '', screen: { value: HomeScreen, load: async () => HomeScreen } },
  {
    name: 'calendar',
    path: 'calendar',
    screen: lazy(async () => (await import('./calendar/CalendarScreen')).CalendarScreen),
  },
  {
    name: 'tickets',
    path: 'tickets',
    screen: lazy(async () => (await import('./tickets/TicketsScreen')).TicketsScreen),
  },
  {
    name: 'mascot',
    path: 'mascot',
    has3d: true,
    screen: lazy(async () => (await import('./mascot/MascotScreen')).MascotScreen),
  },
  {
    name: 'memories',
    path: 'mascot/memories',
    screen: lazy(async () => (await import('./mascot/memories/MemoriesScreen')).MemoriesScreen),
  },
  {
    name: 'fortune',
    path: 'fortune',
    screen: lazy(async () => (await import('./fortune/FortuneScreen')).FortuneScreen),
  },
  {
    name: 'stories',
    path: 'stories',
    screen: lazy(async () => (await import('./stories/StoriesScreen')).StoriesScreen),
  },
  {
    name: 'story',
    path: 'stories/read',
    list: 'stories',
    screen: lazy(async () => (await import('./stories/StoryScreen')).StoryScreen),
  },
  {
    name: 'puzzle',
    path: 'puzzle',
    screen: lazy(async () => (await import('./puzzle/PuzzleScreen')).PuzzleScreen),
  },
  {
    name: 'music',
    path: 'music',
    screen: lazy(async () => (await import('./music/MusicScreen')).MusicScreen),
  },
  {
    name: 'song',
    path: 'music/song',
    list: 'music',
    screen: lazy(async () => (await import('./music/SongScreen')).SongScreen),
  },
  {
    name: 'talent',
    path: 'talent',
    list: 'home',
    screen: lazy(async () => (await import('./talent/TalentScreen')).TalentScreen),
  },
  {
    name: 'camera',
    path: 'camera',
    has3d: true,
    screen: lazy(async () => (await import('./camera/CameraScreen')).CameraScreen),
  },
  {
    name: 'editMenu',
    path: 'menu',
    screen: lazy(async () => (await import('./menu/EditMenuScreen')).EditMenuScreen),
  },
  {
    name: 'favourite',
    path: 'favourite',
    screen: lazy(async () => (await import('./favourite/FavouriteScreen')).FavouriteScreen),
  },
  {
    name: 'follow',
    path: 'favourite/follow',
    screen: lazy(async () => (await import('./favourite/FollowScreen')).FollowScreen),
  },
  {
    name: 'settings',
    path: 'settings',
    screen: lazy(async () => (await import('./settings/SettingsScreen')).SettingsScreen),
  },
  {
    name: 'check',
    path: 'settings/check',
    screen: lazy(async () => (await import('./settings/check/CheckScreen')).CheckScreen),
  },
  {
    name: 'privacy',
    path: 'settings/privacy',
    screen: lazy(async () => (await import('./settings/PrivacyScreen')).PrivacyScreen),
  },
  {
    name: 'licences',
    path: 'settings/licences',
    screen: lazy(async () => (await import('./settings/LicencesScreen')).LicencesScreen),
  },
];
