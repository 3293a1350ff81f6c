import { useIsFocused } from '@react-navigation/native';
import Bell from 'lucide-react-native/icons/bell';
import Plus from 'lucide-react-native/icons/plus';
import Ticket from 'lucide-react-native/icons/ticket';
import TicketX from 'lucide-react-native/icons/ticket-x';
import { useCallback, useEffect, useState } from 'react';
import { View } from 'react-native';
import uuid from 'react-native-uuid';
import { layout } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { Screen } from '../../components/frame/Screen';
import { Banner } from '../../components/notices/Banner';
import { ContentPending } from '../../components/notices/ContentPending';
import { EmptyState } from '../../components/notices/EmptyState';
import { UncheckedDates } from '../../components/notices/UncheckedDates';
import { useCheckFailure } from '../../hooks/useContent';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { ROUNDS } from '../../services/content/partNames';
import { deviceActions } from '../../services/store/deviceSlice';
import { fanActions } from '../../services/store/fanSlice';
import { selectToday } from '../../services/store/selectors';
import { acknowledgeReminders } from '../../services/store/ticketThunks';
import { isRoundId, roundId } from '../../utils/tickets/round';
import { draftOf } from '../../utils/tickets/roundDraft';
import { RemindOfOffer } from './RemindOfOffer';
import { RoundList } from './RoundList';
import { RoundNotices } from './RoundNotices';
import { TicketsSheet } from './sheet/TicketsSheet';
import { useRoundSheet } from './useRoundSheet';
import { useSales } from './useSales';

export function TicketsScreen() {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const today = useAppSelector(selectToday);
  const isFocused = useIsFocused();
  const { sales, isLoaded } = useSales();
  const hasFailed = useCheckFailure(ROUNDS) !== null;
  const sheet = useRoundSheet();
  const { page, show, leaveFor } = sheet;
  const [wasGone, setWasGone] = useState(false);

  const open = useCallback(
    (/** @type {string} */ id) => {
      dispatch(acknowledgeReminders(id));
      leaveFor({ name: 'round', id });
    },
    [dispatch, leaveFor],
  );

  // A mark can move a round far down the list, so its sheet opens to show what follows.
  /** @type {import('./RoundList').OnMark} */
  const mark = useCallback(
    ({ round }, chosen) => {
      dispatch(fanActions.roundMarked({ round, mark: chosen, now: Date.now() }));
      show({ name: 'round', id: round.id });
    },
    [dispatch, show],
  );

  function add() {
    const draft = draftOf(undefined, today);
    show({ name: 'editor', id: roundId('user', uuid.v4()), isNew: true, original: draft, draft });
  }

  const requestedId = useAppSelector(({ device }) => device.requestedEntryId);
  useEffect(() => {
    if (!requestedId || !isRoundId(requestedId) || !isFocused) return;
    const isKnown = sales.has(requestedId);
    if (!isKnown && !isLoaded && !hasFailed) return;
    dispatch(deviceActions.requestAnswered());
    setWasGone(!isKnown && isLoaded);
    if (isKnown) open(requestedId);
  }, [dispatch, requestedId, isFocused, sales, isLoaded, hasFailed, open]);

  if (page?.name === 'round' && !sales.has(page.id)) {
    show(null);
    setWasGone(true);
  }

  return (
    <Screen
      title={t('screens.tickets')}
      onBack={useGoBack()}
      ownScroll
      action={
        <View style={layout.wrap}>
          <Button
            label={t('tickets.remindOf.title')}
            icon={Bell}
            iconOnly
            look="raised"
            onPress={() => show({ name: 'remindOf' })}
          />
          <Button label={t('tickets.add')} icon={Plus} iconOnly look="raised" onPress={add} />
        </View>
      }
    >
      <RoundList sales={sales} onOpen={open} onMark={mark}>
        {wasGone && (
          <Banner
            icon={TicketX}
            message={t('tickets.gone')}
            actions={[{ label: t('calendar.dismiss'), onPress: () => setWasGone(false) }]}
          />
        )}
        <RoundNotices />
        <UncheckedDates />
        <RemindOfOffer />
        {!isLoaded && <ContentPending what="dates" />}
        {isLoaded && sales.size === 0 && (
          <EmptyState
            icon={Ticket}
            title={t('tickets.empty.title')}
            message={t('tickets.empty.message')}
            action={{ label: t('tickets.empty.add'), onPress: add }}
          />
        )}
      </RoundList>
      {page && isFocused && <TicketsSheet {...sheet} page={page} sales={sales} />}
    </Screen>
  );
}
