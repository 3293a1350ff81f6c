import * as v from 'valibot';
import { ALARM_OFFSETS } from '../../utils/calendar/alarms';
import { KINDS } from '../../utils/calendar/entry';
import { SCOPES, SHOWN_KINDS } from '../../utils/calendar/filters';
import { COLOURS, ITEMS, MESSAGES } from '../../utils/fortune/decks';
import { STAGES, TRAITS } from '../../utils/mascot/growth';
import { TIMES_OF_DAY } from '../../utils/roster';
import { diaryFields, livedFields, traits } from './diarySchema';
import { puzzleFields } from './puzzleSchema';
import { ticketFields } from './ticketSchema';
import { calendarDate, colour, count, date, instant, time, timing, translationsOf } from './values';
import { voiceFields } from './voiceSchema';

const stat = v.pipe(count, v.maxValue(100));

const change = v.pipe(v.number(), v.integer());

const translations = translationsOf(['title', 'note', 'place']);

const nameTranslations = v.optional(
  v.record(v.string(), v.record(v.pipe(v.string(), v.value('name')), v.string())),
);

const greetings = v.array(
  v.object({ text: v.string(), when: v.optional(v.picklist(TIMES_OF_DAY)) }),
);

const entry = v.object({
  id: v.string(),
  source: v.picklist(['official', 'user', 'birthday', 'round']),
  title: v.string(),
  ...timing.entries,
  endDate: v.optional(calendarDate),
  endTime: v.optional(time),
  place: v.optional(v.string()),
  url: v.optional(v.string()),
  repeat: v.optional(v.picklist(['weekly', 'yearly'])),
  skipped: v.optional(v.array(calendarDate)),
  movedAt: v.optional(instant),
  note: v.optional(v.string()),
  colorHex: colour,
  kind: v.picklist(KINDS),
  talentIds: v.array(v.string()),
  translations,
});

const alarm = v.object({
  entryId: v.string(),
  offsetMinutes: v.picklist(ALARM_OFFSETS),
  settled: v.nullable(v.object({ at: instant, missed: v.boolean() })),
});

/** @param {number[]} ids */
const wording = (ids) => v.union([v.picklist(ids), v.string()]);

export const fanSchema = v.object({
  profile: v.object({
    favoriteTalentId: v.string(),
    // Copied from the catalogue, so that Home needs none of it.
    favoriteName: v.string(),
    favoriteTranslations: nameTranslations,
    favoritePortraitUrl: v.optional(v.string()),
    favoriteGreetings: v.optional(greetings),
    favoriteGreetingsIn: v.optional(v.record(v.string(), greetings)),
    themeColorHex: colour,
    favoriteRemoved: v.boolean(),
    notificationsEnabled: v.boolean(),
    // Whose official entries the calendar shows.
    calendarScope: v.picklist(SCOPES),
    installSeed: count,
    createdAt: instant,
  }),
  mascot: v.object({
    name: v.string(),
    seed: count,
    xp: count,
    mood: stat,
    hunger: stat,
    traits,
    grownWith: v.pipe(v.array(v.picklist(TRAITS)), v.maxLength(STAGES.length - 1)),
    celebrated: count,
    lastTickAt: instant,
    leaps: v.array(v.object({ from: instant, to: instant, hunger: change, mood: change })),
    lastCountedOpenAt: v.nullable(instant),
    pats: v.object({ date, count }),
    ...livedFields,
  }),
  ...diaryFields,
  ...voiceFields,
  entries: v.array(entry),
  watched: v.array(entry),
  // The entries that the fan is going to. An official one is also in `watched`.
  going: v.array(v.string()),
  // Talents besides the favourite.
  follows: v.array(v.string()),
  // The kinds that the calendar leaves out.
  hiddenKinds: v.array(v.picklist(SHOWN_KINDS)),
  alarms: v.array(alarm),
  removed: v.array(
    v.object({
      entryId: v.string(),
      from: timing,
      alarms: v.array(alarm),
      going: v.optional(v.boolean()),
      attended: v.optional(entry),
    }),
  ),
  notices: v.array(
    v.object({
      id: v.string(),
      entryId: v.string(),
      title: v.string(),
      translations,
      from: timing,
      to: v.nullable(timing),
      restored: v.boolean(),
      unalarmed: v.optional(v.boolean()),
    }),
  ),
  // The revision of the cache that the favourite and the watched entries were last compared with.
  checkedContent: v.nullable(v.string()),
  // In the order of Home's tiles. Empty until the fan first saves it.
  menu: v.array(
    v.object({ featureKey: v.string(), visible: v.boolean(), iconStyleId: v.string() }),
  ),
  storyReads: v.array(v.object({ storyId: v.string(), readAt: instant })),
  // Where the fan left each story that they are partway through, the latest last.
  storyPlaces: v.array(v.object({ storyId: v.string(), page: count })),
  fortunes: v.array(
    v.object({
      date,
      rank: v.picklist([1, 2, 3, 4, 5]),
      luckyColorHex: colour,
      luckyColor: wording(COLOURS),
      luckyItem: wording(ITEMS),
      message: wording(Object.values(MESSAGES).flat()),
    }),
  ),
  favoriteSongs: v.array(v.object({ songId: v.string(), addedAt: instant })),
  ...puzzleFields,
  ...ticketFields,
  // Of those whom the fan follows, while `remindOf` asks for them.
  birthdays: v.array(v.object({ entry, seenAt: instant })),
  photos: v.array(
    v.object({
      id: v.string(),
      mode: v.picklist(['mascot', 'talent']),
      // Who is in it. Photos from before 0.9 don't say.
      talent: v.optional(
        v.object({ id: v.string(), name: v.string(), translations: nameTranslations }),
      ),
      // A name and not a path, since iOS moves the app's folder at each update.
      fileName: v.pipe(v.string(), v.regex(/^[\w-]+\.(jpg|png)$/)),
      takenAt: instant,
      // Whether a copy went to this device's album or downloads.
      saved: v.optional(v.boolean()),
      printSaved: v.optional(v.boolean()),
    }),
  ),
  agreedToArCore: v.boolean(),
  backups: v.object({
    lastSavedAt: v.nullable(instant),
    // How many times the mascot had grown when the fan last saved or declined one.
    suggestedAtGrowth: count,
  }),
  // Null follows the device.
  preferences: v.object({
    language: v.nullable(v.string()),
    weekStart: v.nullable(v.pipe(count, v.maxValue(6))),
    uses24HourClock: v.nullable(v.boolean()),
  }),
});

/** @typedef {v.InferOutput<typeof fanSchema>} Fan Someone who has finished onboarding. */
/** @typedef {Fan | (Omit<Fan, 'profile' | 'mascot'> & {profile: null, mascot: null})} FanData */
