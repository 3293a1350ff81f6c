import { current } from '@reduxjs/toolkit';
import { lookPlaceOf } from '../../../utils/mascot/diary/lookPlace';
import { showMemoryId } from '../../../utils/mascot/diary/memory';

/** @import {PayloadAction} from '@reduxjs/toolkit' */
/** @import {Fan} from '../../saving/schema' */

/** @type {(fan: Fan, memoryId: string) => void} For a moment that turns out not to have happened. */
export function forget(fan, memoryId) {
  const index = current(fan).memories.findIndex(({ id }) => id === memoryId);
  if (index < 0) return;
  fan.memories.splice(index, 1);
  fan.mascot.worn = fan.mascot.worn.filter(({ id }) => id !== memoryId);
}

/** @type {(fan: Fan, memoryId: string) => void} Also what would bring it back, or was drawn from it. */
function withdraw(fan, memoryId) {
  const { memories, mascot } = current(fan);
  const memory = memories.find(({ id }) => id === memoryId);
  if (memory?.moment === 'season') {
    // Another tab may have ended a later one, or kept this look.
    if (memory.count !== mascot.seasons.length || mascot.keptLook === lookPlaceOf(memory)) return;
    fan.mascot.seasons.pop();
  }
  for (const removal of fan.removed) {
    if (removal.attended && showMemoryId(removal.attended) === memoryId) delete removal.attended;
  }
  forget(fan, memoryId);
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
    withdrawn.forEach((id) => withdraw(fan, id));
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
