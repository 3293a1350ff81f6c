import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import { useIsCovered } from '../../hooks/useIsCovered';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { findOccurrence } from '../../services/content/findOccurrence';
import { deviceActions } from '../../services/store/deviceSlice';
import { acknowledgeAlarms } from '../../services/store/fanThunks';
import { isRoundId } from '../../utils/tickets/round';

/** @import {Occurrence} from '../../utils/calendar/occurrences' */

/**
 * Finds the entry that a notification or another screen has asked for. A round is left to Tickets.
 *
 * @param {boolean} isReady
 * @param {(entry: Occurrence | undefined) => void} onAnswer
 */
export function useRequestedEntry(isReady, onAnswer) {
  const dispatch = useAppDispatch();
  const { navigate } = useNavigation();
  const isCovered = useIsCovered();
  const id = useAppSelector((state) => (isCovered ? null : state.device.requestedEntryId));
  const answer = useEffectEvent(onAnswer);
  useEffect(() => {
    if (!id || !isReady) return;
    if (isRoundId(id)) return navigate('tickets');
    let isWanted = true;
    dispatch(findOccurrence(id)).then((entry) => {
      if (!isWanted) return;
      dispatch(deviceActions.requestAnswered());
      dispatch(acknowledgeAlarms(id));
      answer(entry);
    });
    return () => void (isWanted = false);
  }, [dispatch, navigate, id, isReady]);
}
