import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import { Cover, artOf } from '../../components/music/Cover';
import { usePart } from '../../hooks/useContent';
import { useLocale } from '../../hooks/useLocale';
import { SONGS } from '../../services/content/partNames';
import { byline, creditsIn, latestReleases } from '../../utils/music/catalogue';
import { castIn } from '../../utils/talentPage';
import { PICTURE_SIZE, Row } from './Row';
import { Section } from './Section';

/** @import {Song} from '../../utils/music/song' */

/** @param {{talentId: string, roster: import('../../utils/roster').Roster}} props */
export function Songs({ talentId, roster }) {
  const { t, format, inLanguage } = useLocale();
  const { navigate } = useNavigation();
  const all = /** @type {Song[] | undefined} */ (usePart(SONGS));
  const songs = useMemo(
    () => all && latestReleases(castIn(all, roster, talentId)),
    [all, roster, talentId],
  );
  const creditsOf = useMemo(() => creditsIn(roster), [roster]);
  return (
    <Section what="songs" items={songs} none={t('talentPage.songs.none')}>
      {(song) => {
        const credits = creditsOf(song);
        return (
          <Row
            key={song.id}
            picture={<Cover art={artOf(song, credits)} size={PICTURE_SIZE} />}
            title={inLanguage(song).title}
            details={[format.people(byline(credits), 2)]}
            onPress={() => navigate('song', { id: song.id })}
          />
        );
      }}
    </Section>
  );
}
