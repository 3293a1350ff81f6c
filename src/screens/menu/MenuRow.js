import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import GripVertical from 'lucide-react-native/icons/grip-vertical';
import Lock from 'lucide-react-native/icons/lock';
import { memo } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import Sortable from 'react-native-sortables';
import { Card } from '../../components/basics/Card';
import { Icon } from '../../components/basics/Icon';
import { Text } from '../../components/basics/Text';
import { layout, radius, space, textWidth } from '../../components/basics/tokens';
import { Touchable } from '../../components/controls/Touchable';
import { MenuIcon } from '../../components/menu/MenuIcon';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { canHide } from '../../utils/menu';

/** @import {Feature, MenuItem} from '../../utils/menu' */

/** @param {{label: string, glyph: import('../../components/basics/Icon').Glyph, onPress?: () => void}} props */
function Control({ label, glyph, onPress }) {
  const { accent, hairline, muted } = useTheme();
  // The lock explains something, so it stays readable where a spent arrow fades.
  const idle = glyph === Lock ? muted : hairline;
  return (
    <Touchable
      aria-label={label}
      disabled={!onPress}
      onPress={() => onPress?.()}
      style={layout.centre}
    >
      <Icon glyph={glyph} size={22} color={onPress ? accent : idle} />
    </Touchable>
  );
}

/** Memoised, since the grid draws all of its rows again for a change to one. */
export const MenuRow = memo(
  /**
   * @param {{
   *   item: MenuItem,
   *   index: number,
   *   total: number,
   *   onRestyle: (feature: Feature) => void,
   *   onToggle: (feature: Feature) => void,
   *   onMove: (feature: Feature, from: number, to: number) => void,
   * }} props
   */
  function MenuRow({ item, index, total, onRestyle, onToggle, onMove }) {
    const { muted } = useTheme();
    const { featureKey, visible, iconStyleId } = item;
    const { t } = useLocale();
    const name = t(`screens.${featureKey}`);
    /** @param {number} to */
    const moveTo = (to) =>
      to >= 0 && to < total ? () => onMove(featureKey, index, to) : undefined;
    return (
      <Card style={styles.row}>
        <Touchable
          aria-label={t('menu.styleFor', { name })}
          onPress={() => onRestyle(featureKey)}
          style={!visible && styles.faded}
        >
          <MenuIcon {...{ featureKey, iconStyleId }} />
        </Touchable>
        <View style={styles.name}>
          <Sortable.Handle>
            <View style={styles.handle}>
              <View style={layout.rest}>
                <Text variant="strong" tone={visible ? 'text' : 'muted'}>
                  {name}
                </Text>
                <Text variant="caption" tone="muted">
                  {visible ? t(`menu.styles.${iconStyleId}`) : t('menu.hidden')}
                </Text>
              </View>
              <Icon glyph={GripVertical} size={16} color={muted} />
            </View>
          </Sortable.Handle>
        </View>
        <View style={styles.controls}>
          <Control
            label={t('menu.moveUp', { name })}
            glyph={ChevronUp}
            onPress={moveTo(index - 1)}
          />
          <Control
            label={t('menu.moveDown', { name })}
            glyph={ChevronDown}
            onPress={moveTo(index + 1)}
          />
          {canHide(featureKey) ? (
            <Control
              label={t(visible ? 'menu.hide' : 'menu.show', { name })}
              glyph={visible ? Eye : EyeOff}
              onPress={() => onToggle(featureKey)}
            />
          ) : (
            <Control label={t('menu.alwaysShown', { name })} glyph={Lock} />
          )}
        </View>
      </Card>
    );
  },
);

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: 0,
    padding: space.sm,
    paddingRight: 0,
    borderRadius: radius.md,
  },
  faded: { opacity: 0.35 },
  name: { flex: 1, minWidth: textWidth(96) },
  handle: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: 48,
    paddingLeft: space.sm,
    // The grip leans into the arrow's margin, so that five kana fit on the narrowest phone.
    marginRight: -space.sm,
    ...Platform.select({ web: /** @type {object} */ ({ touchAction: 'none', cursor: 'grab' }) }),
  },
  controls: { flexDirection: 'row', marginLeft: 'auto' },
});
