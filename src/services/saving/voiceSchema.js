import * as v from 'valibot';
import { about } from './diarySchema';
import { count, instant } from './values';

const titled = v.optional(v.object({ id: v.string(), about, at: instant }));

export const voiceFields = {
  // Copied from the catalogue, so that Home needs none of it.
  lately: v.object({ story: titled, song: titled }),
  // The latest last. An id that this release has no line for is passed over.
  said: v.array(v.object({ id: v.string(), at: instant, news: v.optional(count) })),
};
