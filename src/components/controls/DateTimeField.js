import X from 'lucide-react-native/icons/x';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLocale } from '../../hooks/useLocale';
import { layout } from '../basics/tokens';
import { Button } from './Button';
import { DateTimeInput } from './DateTimeInput';
import { Field } from './Field';

/**
 * A date is required; a time is optional, and empty when there is none.
 *
 * @param {{label: string, error?: string, clearLabel?: string} & Pick<import('./DateTimeInput').InputProps, 'mode' | 'value' | 'onChange'>} props
 */
export function DateTimeField({ label, error, clearLabel, mode, value, onChange }) {
  const { t } = useLocale();
  // A half-typed time has no value to take away, so clearing makes a new input.
  const [timesCleared, setTimesCleared] = useState(0);
  function clear() {
    setTimesCleared(timesCleared + 1);
    onChange('');
  }
  const optional = mode === 'time';
  return (
    <Field label={label} hint={optional ? t('common.optional') : undefined} error={error}>
      {(parts) => (
        <View style={[layout.row, styles.row]}>
          <DateTimeInput
            key={timesCleared}
            {...parts}
            mode={mode}
            value={value}
            onChange={onChange}
          />
          {optional && value !== '' && (
            <Button
              label={clearLabel ?? t('calendar.editor.clearTime')}
              icon={X}
              iconOnly
              look="soft"
              onPress={clear}
            />
          )}
        </View>
      )}
    </Field>
  );
}

const styles = StyleSheet.create({ row: { alignItems: 'flex-start' } });
