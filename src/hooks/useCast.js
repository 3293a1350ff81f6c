import { useMemo } from 'react';
import { selectFollowedIds } from '../services/store/selectors';
import { castOf } from '../utils/cast';
import { useRoster } from './useContent';
import { useAppSelector } from './useStore';

/** @param {string[]} talentIds Returns those still listed, led by whoever the fan follows. */
export function useCast(talentIds) {
  const roster = useRoster(talentIds.length > 0);
  const followedIds = useAppSelector(selectFollowedIds);
  return useMemo(
    () => (roster ? castOf(roster, talentIds, followedIds) : []),
    [roster, talentIds, followedIds],
  );
}
