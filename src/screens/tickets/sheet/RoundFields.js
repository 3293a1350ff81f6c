import { StyleSheet, View } from 'react-native';
import { ErrorText } from '../../../components/basics/ErrorText';
import { Text } from '../../../components/basics/Text';
import { borderOf, layout, space } from '../../../components/basics/tokens';
import { DateTimeField } from '../../../components/controls/DateTimeField';
import { OptionPill } from '../../../components/controls/OptionPill';
import { TextField } from '../../../components/controls/TextField';
import { Toggle } from '../../../components/controls/Toggle';
import { useLocale } from '../../../hooks/useLocale';
import { useTheme } from '../../../hooks/useTheme';
import { END_OF_DAY } from '../../../utils/dates';
import { ROUND_KINDS } from '../../../utils/tickets/round';
import { ROUND_TEXTS, newSlot, stepsOfKind } from '../../../utils/tickets/roundDraft';
import { KIND_NAMES } from '../labels';

/** @import {RoundDraft, RoundErrors} from '../../../utils/tickets/roundDraft' */

/** @typedef {{draft: RoundDraft, errors: RoundErrors, today: string, onChange: (change: Partial<RoundDraft>) => void}} Props */

/** @param {Pick<Props, 'draft' | 'onChange'>} props */
function KindOptions({ draft, onChange }) {
  const { t } = useLocale();
  return (
    <View role="radiogroup" aria-label={t('tickets.fields.kind')} style={layout.wrap}>
      {ROUND_KINDS.map((kind) => (
        <OptionPill
          key={kind}
          role="radio"
          label={t(KIND_NAMES[kind])}
          on={kind === draft.kind}
          onPress={() => onChange({ kind })}
        />
      ))}
    </View>
  );
}

/** @param {Props & {step: import('../../../utils/tickets/round').Step}} props */
function StepFields({ step, draft, errors, today, onChange }) {
  const { t } = useLocale();
  const { hairline } = useTheme();
  const slot = draft[step];
  const name = t(`tickets.step.${step}`);
  const { field, before } = errors.steps[step] ?? {};
  const order =
    before &&
    t('tickets.stepFields.outOfOrder', { step: name, earlier: t(`tickets.step.${before}`) });
  return (
    <View style={[styles.step, borderOf(hairline)]}>
      <Toggle
        label={name}
        value={slot !== null}
        onChange={(on) => onChange({ [step]: on ? newSlot(draft, step, today) : null })}
      />
      {slot && (
        <>
          <DateTimeField
            mode="date"
            label={t('tickets.stepFields.date', { step: name })}
            value={slot.date}
            error={field === 'date' ? t('tickets.errors.date') : order}
            onChange={(date) => onChange({ [step]: { ...slot, date } })}
          />
          <DateTimeField
            mode="time"
            label={t('tickets.stepFields.time', { step: name })}
            value={slot.time}
            error={field === 'time' ? t('calendar.errors.time') : undefined}
            onChange={(time) => onChange({ [step]: { ...slot, time } })}
          />
        </>
      )}
    </View>
  );
}

/** @param {Props} props */
export function RoundFields(props) {
  const { draft, errors, onChange } = props;
  const { t, format } = useLocale();
  /** @param {keyof typeof ROUND_TEXTS} field */
  function text(field) {
    const [rule, error] = [ROUND_TEXTS[field], errors[field]];
    return {
      rule,
      label: t(`tickets.fields.${field}`),
      value: draft[field],
      error: error && t(`tickets.errors.${error}`, { max: rule.max }),
      onChangeText: (/** @type {string} */ typed) => onChange({ [field]: typed }),
    };
  }
  return (
    <>
      <TextField {...text('event')} />
      <TextField {...text('title')} />
      <TextField {...text('url')} inputMode="url" autoCapitalize="none" autoCorrect={false} />
      <KindOptions {...props} />
      <Text variant="caption" tone="muted">
        {t('tickets.editor.times', { time: format.time(END_OF_DAY) })}
      </Text>
      {errors.dates && <ErrorText>{t('tickets.errors.noDates')}</ErrorText>}
      {stepsOfKind(draft.kind).map((step) => (
        <StepFields key={step} step={step} {...props} />
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  step: { gap: space.sm, paddingTop: space.sm, borderTopWidth: 1 },
});
