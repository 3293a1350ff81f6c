import Plus from 'lucide-react-native/icons/plus';
import { StyleSheet, View } from 'react-native';
import { ErrorText } from '../../components/basics/ErrorText';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { OptionPill } from '../../components/controls/OptionPill';
import { AlarmStatus } from '../../components/notices/AlarmStatus';
import { useLocale } from '../../hooks/useLocale';
import { useAppSelector } from '../../hooks/useStore';
import { selectAlarmsOf, selectCanRing, selectNow } from '../../services/store/selectors';
import { ALARM_OFFSETS, nextFireTime, stateOf } from '../../utils/calendar/alarms';
import { START_OF_DAY } from '../../utils/calendar/entry';
import { alarmText } from '../../utils/calendar/entryText';
import { alarmIcon } from './labels';

/** @import {AlarmOffset} from '../../utils/calendar/alarms' */

/**
 * One checkbox for each offset, and below them when each chosen one rings.
 *
 * @param {{
 *   entryId: string,
 *   timing: import('../../utils/calendar/occurrences').Series | null,
 *   offsets: AlarmOffset[],
 *   refused: boolean,
 *   onSwitch: (offset: AlarmOffset, on: boolean) => void,
 * }} props `refused` says that one was chosen whose time has passed.
 */
export function AlarmOptions({ entryId, timing, offsets, refused, onSwitch }) {
  const locale = useLocale();
  const { t, format } = locale;
  const now = useAppSelector(selectNow);
  const canRing = useAppSelector(selectCanRing);
  const saved = useAppSelector((state) => selectAlarmsOf(state, entryId));

  /** @type {(offset: AlarmOffset, fireAt: number | null) => import('../../utils/calendar/alarms').AlarmState} */
  function stateAt(offset, fireAt) {
    if (fireAt === null || fireAt > now) return 'upcoming';
    if (!offsets.includes(offset)) return 'seen';
    // An editor's timing may not be the saved one, and nothing has rung for it then.
    const alarm = saved.find((each) => each.offsetMinutes === offset && each.fireAt === fireAt);
    return alarm ? stateOf(alarm, now) : 'missed';
  }

  const options = ALARM_OFFSETS.map((offset) => {
    const fireAt = timing && nextFireTime(timing, offset, now);
    const state = stateAt(offset, fireAt);
    const outlook = fireAt !== null && alarmText(locale, state, fireAt, { now, canRing });
    return {
      offset,
      state,
      outlook,
      name: t(`calendar.offset.${offset}`),
      on: offsets.includes(offset),
    };
  });
  const hints = format.sentences([
    timing?.repeat && t('entry.alarmsRepeat'),
    timing && !timing.time && t('calendar.alarm.untimed', { time: format.time(START_OF_DAY) }),
  ]);

  return (
    <View style={styles.options}>
      <Text variant="label" level={3}>
        {t('calendar.fields.offsets')}
      </Text>
      <View style={layout.wrap}>
        {options.map(({ offset, state, outlook, name, on }) => (
          <OptionPill
            key={offset}
            role="checkbox"
            label={name}
            spoken={format.list([name, outlook])}
            icon={on ? alarmIcon(state, canRing) : Plus}
            on={on}
            onPress={() => onSwitch(offset, !on)}
          />
        ))}
      </View>
      {refused && <ErrorText>{t('calendar.errors.passed')}</ErrorText>}
      {options.map(
        ({ offset, outlook, name, on }) =>
          on &&
          outlook && (
            <View key={offset} style={styles.outlook}>
              <Text variant="label">{name}</Text>
              <Text variant="caption" tone="muted" style={styles.shrinks}>
                {outlook}
              </Text>
            </View>
          ),
      )}
      {hints !== '' && (
        <Text variant="caption" tone="muted">
          {hints}
        </Text>
      )}
      <AlarmStatus />
    </View>
  );
}

const styles = StyleSheet.create({
  options: { gap: space.sm },
  outlook: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  shrinks: { flexShrink: 1 },
});
