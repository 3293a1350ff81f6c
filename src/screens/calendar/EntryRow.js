import { memo } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { useCardStyle } from '../../components/basics/Card';
import { Icon } from '../../components/basics/Icon';
import { Tag } from '../../components/basics/Tag';
import { Text } from '../../components/basics/Text';
import { layout, radius, space } from '../../components/basics/tokens';
import { Touchable } from '../../components/controls/Touchable';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector, useFan } from '../../hooks/useStore';
import { useTheme } from '../../hooks/useTheme';
import { deviceActions } from '../../services/store/deviceSlice';
import {
  selectAlarmsOf,
  selectCanRing,
  selectNow,
  selectToday,
} from '../../services/store/selectors';
import { statesFor } from '../../utils/calendar/alarms';
import { localSlot } from '../../utils/calendar/entry';
import { agencyTimeText, titleOf } from '../../utils/calendar/entryText';
import { datesText, isChanged, spanText, timeOnDay } from '../../utils/calendar/rowText';
import { EntryBadge } from './EntryBadge';
import { alarmIcon, kindOf } from './labels';
import { useCalendarRounds } from './useCalendarRounds';

/** @import {Entry} from '../../utils/calendar/entry' */

/**
 * A missed alarm is worth a word only until the entry's day is over, and if no other will ring.
 *
 * @type {(state: import('../../services/store/createStore').State, entry: Entry) => 'upcoming' | 'missed' | null}
 */
function selectOutlook(state, entry) {
  const now = selectNow(state);
  const states = statesFor(selectAlarmsOf(state, entry.id), entry, now);
  if (states.includes('upcoming')) return 'upcoming';
  return states.includes('missed') && localSlot(entry).date >= selectToday(state) ? 'missed' : null;
}

/**
 * Tells the deadlines of one event's rounds apart.
 *
 * @param {{roundId: string}} props
 */
function RoundTitle({ roundId }) {
  const { inLanguage } = useLocale();
  const round = useCalendarRounds().rounds.find(({ id }) => id === roundId);
  const title = round && inLanguage(round).title;
  return title ? (
    <Text variant="caption" tone="muted">
      {title}
    </Text>
  ) : null;
}

export const EntryRow = memo(
  /**
   * @param {{entry: Entry, date?: string, onOpen: (entry: Entry) => void}} props `date` is the day
   *   that it is listed under. Without one, it says its own dates.
   */
  function EntryRow({ entry, date, onOpen }) {
    const locale = useLocale();
    const { t, inLanguage } = locale;
    const { accent } = useTheme();
    const dispatch = useAppDispatch();
    const outlook = useAppSelector((state) => selectOutlook(state, entry));
    const canRing = useAppSelector(selectCanRing);
    const today = useAppSelector(selectToday);
    const isGoing = useFan((fan) => fan.going.includes(entry.id));
    const changed = useAppSelector((state) => isChanged(entry, selectNow(state), today));
    const kind = kindOf(entry);
    const { place } = inLanguage(entry);
    const when = date ? timeOnDay(locale, entry, date) : datesText(locale, entry, today);
    const dayOf = date && spanText(locale, entry, date);
    const agencyTime = date === localSlot(entry).date && agencyTimeText(locale, entry);

    function open() {
      Keyboard.dismiss();
      if (entry.deadline) dispatch(deviceActions.entryRequested(entry.deadline.roundId));
      else onOpen(entry);
    }

    return (
      <Touchable testID="entry-row" onPress={open} style={[useCardStyle(), layout.row, styles.row]}>
        <EntryBadge entry={entry} size={40} />
        <View style={layout.rest}>
          <Text variant="strong" numberOfLines={5}>
            {titleOf(locale, entry)}
          </Text>
          {entry.deadline && <RoundTitle roundId={entry.deadline.roundId} />}
          <Text variant="caption" tone="muted">
            {t('calendar.list.caption', { when, kind: t(kind.name) })}
            {!!place && `\n${place}`}
            {agencyTime && `\n${agencyTime}`}
            {outlook === 'missed' && `\n${t('calendar.list.missed')}`}
          </Text>
          {(isGoing || changed || !!dayOf) && (
            <View style={[layout.wrap, styles.tags]}>
              {!!dayOf && <Tag label={dayOf} />}
              {isGoing && <Tag look="filled" label={t('calendar.list.going')} />}
              {changed && <Tag label={t('calendar.list.changed')} />}
            </View>
          )}
        </View>
        {outlook === 'upcoming' && (
          <View
            role="img"
            aria-label={t(canRing ? 'calendar.list.alarmSet' : 'calendar.list.alarmMuted')}
          >
            <Icon glyph={alarmIcon(outlook, canRing)} color={accent} />
          </View>
        )}
      </Touchable>
    );
  },
);

const styles = StyleSheet.create({
  row: { padding: space.md, borderRadius: radius.md },
  tags: { gap: space.xs, paddingTop: space.xs },
});
