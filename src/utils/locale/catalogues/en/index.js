import background from './background.json';
import backup from './backup.json';
import calendar from './calendar.json';
import camera from './camera.json';
import cards from './cards.json';
import check from './check.json';
import common from './common.json';
import content from './content.json';
import dates from './dates.json';
import entry from './entry.json';
import exporting from './exporting.json';
import favourite from './favourite.json';
import following from './following.json';
import fortune from './fortune.json';
import home from './home.json';
import keepsakes from './keepsakes.json';
import mascot from './mascot.json';
import memories from './memories.json';
import menu from './menu.json';
import music from './music.json';
import nextUp from './nextUp.json';
import onboarding from './onboarding.json';
import posing from './posing.json';
import puzzle from './puzzle.json';
import reminders from './reminders.json';
import room from './room.json';
import saving from './saving.json';
import screens from './screens.json';
import settings from './settings.json';
import stories from './stories.json';
import talentPage from './talentPage.json';
import talents from './talents.json';
import tickets from './tickets.json';
import voice from './voice.json';

export default {
  background,
  backup,
  calendar,
  camera,
  cards,
  check,
  common,
  content,
  dates,
  entry,
  exporting,
  favourite,
  following,
  fortune,
  home,
  keepsakes,
  mascot,
  memories,
  menu,
  music,
  nextUp,
  onboarding,
  posing,
  puzzle,
  reminders,
  room,
  saving,
  screens,
  settings,
  stories,
  talentPage,
  talents,
  tickets,
  voice,
};
