import Pin from 'lucide-react-native/icons/pin';
import { StyleSheet, View } from 'react-native';
import { useCardStyle } from '../../../components/basics/Card';
import { Icon } from '../../../components/basics/Icon';
import { Text } from '../../../components/basics/Text';
import { layout, radius, space } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { useLocale } from '../../../hooks/useLocale';
import { useTheme } from '../../../hooks/useTheme';

/** @typedef {'diary' | 'keepsakes' | 'looks'} ViewName */

/** @param {{views: ViewName[], value: ViewName, pinned?: ViewName, onChange: (view: ViewName) => void}} props */
export function ViewTabs({ views, value, pinned, onChange }) {
  const { t } = useLocale();
  const theme = useTheme();
  return (
    <View role="radiogroup" aria-label={t('memories.views')} style={[useCardStyle(), styles.tabs]}>
      {views.map((view) => {
        const isChosen = view === value;
        const tone = isChosen ? 'card' : 'accent';
        return (
          <Touchable
            key={view}
            role="radio"
            aria-checked={isChosen}
            onPress={() => onChange(view)}
            style={[layout.centre, styles.tab, isChosen && { backgroundColor: theme.accent }]}
          >
            {view === pinned && <Icon glyph={Pin} size={14} color={theme[tone]} />}
            <Text variant="label" tone={tone} maxFontSizeMultiplier={1.5}>
              {t(`memories.view.${view}`)}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  tabs: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: 0,
    padding: 3,
    marginHorizontal: space.lg,
    marginBottom: space.sm,
  },
  tab: {
    flexDirection: 'row',
    flexGrow: 1,
    gap: space.xs,
    paddingHorizontal: space.sm,
    borderRadius: radius.round,
  },
});
