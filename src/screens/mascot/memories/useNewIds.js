import { useEffect, useMemo, useState } from 'react';
import { useAfterPaint } from '../../../hooks/useAfterPaint';
import { useAppDispatch, useAppSelector } from '../../../hooks/useStore';
import { selectMemories } from '../../../services/store/diarySelectors';
import { fanActions } from '../../../services/store/fanSlice';

/** The memories that are new on this visit. They are saved as seen once the screen has been drawn. */
export function useNewIds() {
  const dispatch = useAppDispatch();
  const memories = useAppSelector(selectMemories);
  const unseen = useMemo(
    () => memories.filter(({ isNew }) => isNew).map(({ id }) => id),
    [memories],
  );
  const [newIds, setNewIds] = useState(() => new Set(unseen));
  if (unseen.some((id) => !newIds.has(id))) setNewIds(new Set([...newIds, ...unseen]));

  const isDrawn = useAfterPaint();
  useEffect(() => {
    if (isDrawn && unseen.length > 0) dispatch(fanActions.memoriesSeen(unseen));
  }, [dispatch, isDrawn, unseen]);
  return newIds;
}
