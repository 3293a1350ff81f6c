import { current } from '@reduxjs/toolkit';

/** @import {PayloadAction} from '@reduxjs/toolkit' */
/** @import {Fan} from '../../saving/schema' */

/** @type {(fan: Fan, memoryId: string) => void} For a moment that turns out not to have happened. */
export function forget(fan, memoryId) {
  const index = current(fan).memories.findIndex(({ id }) => id === memoryId);
  if (index < 0) return;
  fan.memories.splice(index, 1);
  fan.mascot.worn = fan.mascot.worn.filter(({ id }) => id !== memoryId);
}

export const diaryCases = {
  /**
   * Another tab may have written the same page, or begun again with another mascot.
   *
   * @type {(fan: Fan, action: PayloadAction<import('../../../utils/mascot/diary/page').Page>) => void}
   */
  diaryWritten(fan, { payload: { seed, diary, added, corrected, withdrawn, season } }) {
    if (seed !== fan.mascot.seed) return;
    fan.diary = diary;
    withdrawn.forEach((id) => forget(fan, id));
    const places = new Map(current(fan).memories.map(({ id }, index) => [id, index]));
    for (const correction of corrected) {
      const place = places.get(correction.id);
      if (place !== undefined) Object.assign(fan.memories[place], correction);
    }
    for (const memory of added.filter(({ id }) => !places.has(id))) {
      const isSeason = season && memory.moment === 'season';
      fan.memories.push(isSeason ? { ...memory, count: fan.mascot.seasons.push(season) } : memory);
    }
  },
  /** @type {(fan: Fan, action: PayloadAction<string[]>) => void} */
  memoriesSeen(fan, { payload: ids }) {
    current(fan).memories.forEach(({ id, isNew }, index) => {
      if (isNew && ids.includes(id)) delete fan.memories[index].isNew;
    });
  },
};
