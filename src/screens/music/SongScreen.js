import { useRoute } from '@react-navigation/native';
import Music from 'lucide-react-native/icons/music';
import { memo, useMemo } from 'react';
import { View } from 'react-native';
import { Text } from '../../components/basics/Text';
import { layout } from '../../components/basics/tokens';
import { Screen } from '../../components/frame/Screen';
import { artOf } from '../../components/music/Cover';
import { ContentPending } from '../../components/notices/ContentPending';
import { EmptyState } from '../../components/notices/EmptyState';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { useAppSelector } from '../../hooks/useStore';
import { selectToday } from '../../services/store/selectors';
import { Record } from './Record';
import { Singers } from './Singers';
import { SongActions } from './SongActions';
import { StarButton } from './StarButton';
import { useCatalogue } from './useSongs';

/** Memoised, since it stays mounted under a talent's page and has nothing to redraw when one opens. */
const SongDetails = memo(
  /** @param {{listed: import('../../utils/music/song').Song, catalogue: import('./useSongs').Catalogue}} props */
  function SongDetails({ listed, catalogue }) {
    const { t, format, inLanguage } = useLocale();
    const today = useAppSelector(selectToday);
    const song = inLanguage(listed);
    const credits = catalogue.creditsOf(listed);
    const { title, releaseDate } = song;
    const { unit, talents } = credits;
    return (
      <>
        <Record art={artOf(song, credits)} />
        <View style={layout.tight}>
          <Text variant="title" tone="onFill" level={2} centred selectable>
            {title}
          </Text>
          {unit && (
            <Text variant="strong" tone="onFill" centred>
              {unit.name}
            </Text>
          )}
          {releaseDate && (
            <Text variant="caption" tone="onFill" centred>
              {t(releaseDate > today ? 'music.coming' : 'music.released', {
                date: format.day(releaseDate),
              })}
            </Text>
          )}
        </View>
        <SongActions song={song} />
        {talents.length > 0 && <Singers talents={talents} />}
      </>
    );
  },
);

export function SongScreen() {
  const { t } = useLocale();
  const id = /** @type {{id?: string} | undefined} */ (useRoute().params)?.id;
  const goBack = useGoBack();
  const catalogue = useCatalogue();
  const song = useMemo(() => catalogue?.songs.find((each) => each.id === id), [catalogue, id]);
  return (
    <Screen title={t('screens.song')} onBack={goBack} action={song && <StarButton song={song} />}>
      {!catalogue && <ContentPending what="songs" />}
      {catalogue && song && <SongDetails key={id} listed={song} catalogue={catalogue} />}
      {catalogue && !song && (
        <EmptyState
          icon={Music}
          title={t('music.removed.title')}
          message={t('music.removed.message')}
          action={{ label: t('music.removed.back'), onPress: goBack }}
        />
      )}
    </Screen>
  );
}
