import { current } from '@reduxjs/toolkit';

/** @import {PayloadAction} from '@reduxjs/toolkit' */
/** @import {Fan} from '../../saving/schema' */

export const diaryCases = {
  /** @type {(fan: Fan, action: PayloadAction<string[]>) => void} */
  memoriesSeen(fan, { payload: ids }) {
    current(fan).memories.forEach(({ id, isNew }, index) => {
      if (isNew && ids.includes(id)) delete fan.memories[index].isNew;
    });
  },
};
