import Check from 'lucide-react-native/icons/check';
import Heart from 'lucide-react-native/icons/heart';
import Plus from 'lucide-react-native/icons/plus';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { useTheme } from '../../hooks/useTheme';
import { fanActions } from '../../services/store/fanSlice';
import { selectFollowedIds } from '../../services/store/selectors';

/**
 * The favourite is always followed, and has a mark in its place.
 *
 * @param {{talentId: string}} props
 */
export function FollowButton({ talentId }) {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const { accent } = useTheme();
  const [favouriteId, ...otherIds] = useAppSelector(selectFollowedIds);
  const follows = otherIds.includes(talentId);
  if (talentId === favouriteId) {
    return (
      // A keyboard scrolls the page from here, if it has no button.
      <View tabIndex={0} style={[layout.row, layout.centre, layout.grow, styles.mark]}>
        <Heart size={20} color={accent} fill={accent} />
        <Text variant="strong" tone="accent" style={styles.label}>
          {t('talentPage.favourite')}
        </Text>
      </View>
    );
  }
  return (
    <Button
      label={t(follows ? 'talentPage.following' : 'talentPage.follow')}
      icon={follows ? Check : Plus}
      look={follows ? 'soft' : 'filled'}
      grow
      repeats
      onPress={() => dispatch(fanActions.followSwitched({ talentId, on: !follows }))}
    />
  );
}

const styles = StyleSheet.create({
  mark: { gap: space.sm, maxWidth: '100%', padding: space.xs },
  label: { flexShrink: 1 },
});
