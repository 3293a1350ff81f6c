import Calendar1 from 'lucide-react-native/icons/calendar-1';
import Repeat from 'lucide-react-native/icons/repeat';
import { View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { layout } from '../../../components/basics/tokens';
import { DateTimeField } from '../../../components/controls/DateTimeField';
import { OptionPill } from '../../../components/controls/OptionPill';
import { Toggle } from '../../../components/controls/Toggle';
import { useLocale } from '../../../hooks/useLocale';
import { movedTo } from '../../../utils/calendar/draft';

/** @import {Draft, DraftErrors} from '../../../utils/calendar/draft' */

const REPEATS = /** @type {const} */ ([undefined, 'weekly', 'yearly']);

/** @param {{draft: Draft, errors: DraftErrors, canRepeat: boolean, onChange: (change: Partial<Draft>) => void}} props */
export function WhenFields({ draft, errors, canRepeat, onChange }) {
  const { t } = useLocale();
  return (
    <>
      <DateTimeField
        label={t('calendar.fields.date')}
        mode="date"
        value={draft.date}
        error={errors.date && t(`calendar.errors.date.${errors.date}`)}
        onChange={(date) => onChange(movedTo(draft, date))}
      />
      <DateTimeField
        label={t('calendar.fields.time')}
        error={errors.time && t('calendar.errors.time')}
        mode="time"
        value={draft.time}
        onChange={(time) => onChange({ time })}
      />
      <Toggle
        label={t('entry.hasEnd')}
        value={draft.hasEnd}
        onChange={(hasEnd) =>
          onChange({ hasEnd, endDate: draft.endDate > draft.date ? draft.endDate : draft.date })
        }
      />
      {draft.hasEnd && (
        <DateTimeField
          label={t('calendar.fields.endDate')}
          mode="date"
          value={draft.endDate}
          error={errors.endDate && t(`calendar.errors.date.${errors.endDate}`)}
          onChange={(endDate) => onChange({ endDate })}
        />
      )}
      {draft.hasEnd && draft.time !== '' && (
        <DateTimeField
          label={t('calendar.fields.endTime')}
          clearLabel={t('entry.clearEnd')}
          error={errors.endTime && t('calendar.errors.time')}
          mode="time"
          value={draft.endTime}
          onChange={(endTime) => onChange({ endTime })}
        />
      )}
      {canRepeat && (
        <View role="radiogroup" aria-label={t('entry.repeats')} style={layout.tight}>
          <Text variant="label">{t('entry.repeats')}</Text>
          <View style={layout.wrap}>
            {REPEATS.map((repeat) => {
              const name = repeat ?? 'never';
              return (
                <OptionPill
                  key={name}
                  role="radio"
                  label={t(`entry.repeat.${name}`)}
                  icon={repeat ? Repeat : Calendar1}
                  on={repeat === draft.repeat}
                  onPress={() => onChange({ repeat })}
                />
              );
            })}
          </View>
        </View>
      )}
    </>
  );
}
