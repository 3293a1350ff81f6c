import * as v from 'valibot';
import { MOMENTS } from '../../utils/mascot/diary/memory';
import { TRAITS } from '../../utils/mascot/growth';
import { KEEPSAKE_KINDS, WEARABLES } from '../../utils/mascot/keepsakes';
import { SEASONS, WAYS } from '../../utils/mascot/seasons';
import { colour, count, date, instant, translationsOf } from './values';

export const about = v.object({ title: v.string(), translations: translationsOf(['title']) });

export const traits = v.object(v.entriesFromList(TRAITS, count));

/** What a mascot's life has added to its look. */
export const livedFields = {
  seasons: v.array(
    v.object({ season: v.picklist(SEASONS), year: count, way: v.picklist(WAYS), tint: colour }),
  ),
  keptLook: v.nullable(count),
  worn: v.array(v.object({ id: v.string(), kind: v.picklist(WEARABLES), tint: colour })),
};

export const diaryFields = {
  // In the order of writing.
  memories: v.array(
    v.object({
      id: v.string(),
      moment: v.picklist(MOMENTS),
      date: v.nullable(date),
      kind: v.optional(v.picklist(KEEPSAKE_KINDS)),
      tint: v.optional(colour),
      about: v.optional(about),
      count: v.optional(count),
      isNew: v.optional(v.boolean()),
    }),
  ),
  diary: v.nullable(
    v.object({
      metOn: date,
      earlierSince: v.optional(date),
      seenAt: instant,
      foundOn: date,
      favourite: v.object({ id: v.string(), since: date }),
      season: v.optional(v.object({ number: count, traits })),
    }),
  ),
};
