import { current } from '@reduxjs/toolkit';

/** @import {PayloadAction} from '@reduxjs/toolkit' */
/** @import {About} from '../../../utils/mascot/diary/memory' */
/** @import {Fan} from '../../saving/schema' */

/** As many as one saved row holds, so turning a page never writes more. */
export const MAX_PLACES = 50;

export const storyCases = {
  /** @type {(fan: Fan, action: PayloadAction<{storyId: string, page: number}>) => void} Page 0 is no place. */
  storyLeftAt(fan, { payload: { storyId, page } }) {
    const others = current(fan).storyPlaces.filter((place) => place.storyId !== storyId);
    fan.storyPlaces = page > 0 ? [...others, { storyId, page }].slice(-MAX_PLACES) : others;
  },
  /** @type {(fan: Fan, action: PayloadAction<{storyId: string, about?: About, now: number}>) => void} */
  storyFinished(fan, { payload: { storyId, about, now } }) {
    if (about) fan.lately.story = { id: storyId, about, at: now };
    if (current(fan).storyReads.some((read) => read.storyId === storyId)) return;
    fan.storyReads.push({ storyId, readAt: now });
    fan.mascot.traits.reader += 1;
  },
};
