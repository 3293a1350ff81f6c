import Star from 'lucide-react-native/icons/star';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useCardStyle } from '../../components/basics/Card';
import { Text } from '../../components/basics/Text';
import { layout, radius, space } from '../../components/basics/tokens';
import { Touchable } from '../../components/controls/Touchable';
import { Cover, artOf } from '../../components/music/Cover';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { byline } from '../../utils/music/catalogue';

export const SongRow = memo(
  /**
   * @param {{
   *   song: import('../../utils/music/song').Song,
   *   creditsOf: import('./useSongs').Catalogue['creditsOf'],
   *   starred: boolean,
   *   onOpen: (id: string) => void,
   * }} props
   */
  function SongRow({ song, creditsOf, starred, onOpen }) {
    const { t, format, inLanguage } = useLocale();
    const { accent } = useTheme();
    const credits = creditsOf(song);
    const singers = format.people(byline(credits), 2);
    return (
      <Touchable
        testID="song-row"
        onPress={() => onOpen(song.id)}
        style={[useCardStyle(), layout.row, styles.row]}
      >
        <Cover art={artOf(song, credits)} size={60} />
        <View style={layout.rest}>
          <Text variant="strong" numberOfLines={3}>
            {inLanguage(song).title}
          </Text>
          {singers !== '' && (
            <Text variant="caption" tone="accent" numberOfLines={3}>
              {singers}
            </Text>
          )}
          {song.releaseDate && (
            <Text variant="caption" tone="muted">
              {format.day(song.releaseDate)}
            </Text>
          )}
        </View>
        {starred && (
          // Fabric would flatten a view that has only a label.
          <View collapsable={false} role="img" aria-label={t('music.starred')} style={styles.star}>
            <Star size={20} color={accent} fill={accent} />
          </View>
        )}
      </Touchable>
    );
  },
);

const styles = StyleSheet.create({
  row: { padding: space.sm, marginBottom: space.sm, borderRadius: radius.md },
  star: { paddingRight: space.sm },
});
