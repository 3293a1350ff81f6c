import { current } from '@reduxjs/toolkit';

/** @import {PayloadAction} from '@reduxjs/toolkit' */
/** @import {About} from '../../../utils/mascot/diary/memory' */
/** @import {Fan} from '../../saving/schema' */

export const songCases = {
  /** @type {(fan: Fan, action: PayloadAction<{songId: string, starred: boolean, about?: About, now: number}>) => void} */
  songStarred(fan, { payload: { songId, starred, about, now } }) {
    fan.favoriteSongs = current(fan).favoriteSongs.filter((song) => song.songId !== songId);
    if (starred) fan.favoriteSongs.push({ songId, addedAt: now });
    if (starred && about) fan.lately.song = { id: songId, about, at: now };
    if (!starred && fan.lately.song?.id === songId) delete fan.lately.song;
  },
};
