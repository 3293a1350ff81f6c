import Star from 'lucide-react-native/icons/star';
import { StyleSheet } from 'react-native';
import { useCardStyle } from '../../components/basics/Card';
import { layout, radius } from '../../components/basics/tokens';
import { Touchable } from '../../components/controls/Touchable';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch } from '../../hooks/useStore';
import { useTheme } from '../../hooks/useTheme';
import { fanActions } from '../../services/store/fanSlice';
import { titleCopyOf } from '../../utils/mascot/voice/title';
import { useStarredIds } from './useSongs';

/** @param {{song: import('../../utils/music/song').Song}} props */
export function StarButton({ song }) {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const { accent } = useTheme();
  const songId = song.id;
  const starred = useStarredIds().has(songId);
  return (
    <Touchable
      aria-label={t('music.star')}
      selected={starred}
      repeats
      onPress={() =>
        dispatch(
          fanActions.songStarred({
            songId,
            starred: !starred,
            about: titleCopyOf(song),
            now: Date.now(),
          }),
        )
      }
      style={[useCardStyle(), layout.centre, styles.button]}
    >
      <Star size={22} strokeWidth={2.25} color={accent} fill={starred ? accent : 'none'} />
    </Touchable>
  );
}

const styles = StyleSheet.create({ button: { padding: 0, borderRadius: radius.round } });
