import Circle from 'lucide-react-native/icons/circle';
import CircleDot from 'lucide-react-native/icons/circle-dot';
import Square from 'lucide-react-native/icons/square';
import SquareCheck from 'lucide-react-native/icons/square-check';
import xor from 'lodash/xor';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../../../components/basics/Icon';
import { Text } from '../../../components/basics/Text';
import { borderOf, layout, radius, space } from '../../../components/basics/tokens';
import { KIND_LABELS } from '../../../components/calendar/kinds';
import { Button } from '../../../components/controls/Button';
import { Touchable } from '../../../components/controls/Touchable';
import { SheetPage } from '../../../components/overlays/Sheet';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch, useFan } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { fanActions } from '../../../services/store/fanSlice';
import { SCOPES, SHOWN_KINDS } from '../../../utils/calendar/filters';
import { shapes } from './shapes';

const GLYPHS = { radio: [Circle, CircleDot], checkbox: [Square, SquareCheck] };

/** @param {{role: keyof typeof GLYPHS, label: string, on: boolean, onPress: () => void, children?: React.ReactNode}} props */
function Option({ role, label, on, onPress, children }) {
  const { well, accent, muted } = useTheme();
  return (
    <Touchable
      role={role}
      aria-checked={on}
      onPress={onPress}
      style={[layout.row, styles.option, on && { backgroundColor: well }]}
    >
      <Icon glyph={GLYPHS[role][Number(on)]} color={on ? accent : muted} />
      <Text variant={on ? 'strong' : 'body'} style={layout.rest}>
        {label}
      </Text>
      {children}
    </Touchable>
  );
}

/**
 * Whose entries the calendar shows, and of which kinds. It is also the key to the grid's shapes.
 *
 * @param {{onClose: () => void}} props
 */
export function FilterPage({ onClose }) {
  const { t } = useLocale();
  const { fill, outline } = useTheme();
  const dispatch = useAppDispatch();
  const scope = useFan((fan) => fan.profile.calendarScope);
  const hiddenKinds = useFan((fan) => fan.hiddenKinds);

  function showEverything() {
    dispatch(fanActions.calendarScopeChosen('everyone'));
    dispatch(fanActions.kindsHidden([]));
    onClose();
  }

  return (
    <SheetPage
      title={t('calendar.sheet.filter')}
      onClose={onClose}
      footer={
        (scope !== 'everyone' || hiddenKinds.length > 0) && (
          <Button look="soft" label={t('calendar.filter.clear')} onPress={showEverything} />
        )
      }
    >
      <View role="radiogroup" aria-label={t('calendar.filter.whose')} style={layout.tight}>
        <Text variant="label" tone="muted" level={3}>
          {t('calendar.filter.whose')}
        </Text>
        {SCOPES.map((each) => (
          <Option
            key={each}
            role="radio"
            label={t(`calendar.filter.scope.${each}`)}
            on={each === scope}
            onPress={() => dispatch(fanActions.calendarScopeChosen(each))}
          />
        ))}
        <Text variant="caption" tone="muted">
          {t('calendar.filter.alwaysKept')}
        </Text>
      </View>
      <View role="group" aria-label={t('calendar.filter.kinds')} style={layout.tight}>
        <Text variant="label" tone="muted" level={3}>
          {t('calendar.filter.kinds')}
        </Text>
        {SHOWN_KINDS.map((kind) => (
          <Option
            key={kind}
            role="checkbox"
            label={t(
              kind === 'event_application' ? 'calendar.filter.tickets' : KIND_LABELS[kind].name,
            )}
            on={!hiddenKinds.includes(kind)}
            onPress={() => dispatch(fanActions.kindsHidden(xor(hiddenKinds, [kind])))}
          >
            <View style={styles.key}>
              <View
                style={[shapes[kind], styles.shape, borderOf(outline), { backgroundColor: fill }]}
              />
            </View>
          </Option>
        ))}
        <Text variant="caption" tone="muted">
          {t('calendar.filter.key')}
        </Text>
      </View>
    </SheetPage>
  );
}

const styles = StyleSheet.create({
  option: { paddingHorizontal: space.md, paddingVertical: space.xs, borderRadius: radius.sm },
  key: { width: 24, height: 24, transform: [{ scale: 1.8 }] },
  shape: { left: 12, bottom: 12 },
});
