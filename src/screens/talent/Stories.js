import { useNavigation } from '@react-navigation/native';
import BookOpen from 'lucide-react-native/icons/book-open';
import { useMemo } from 'react';
import { usePart } from '../../hooks/useContent';
import { useLocale } from '../../hooks/useLocale';
import { useAppSelector } from '../../hooks/useStore';
import { STORIES } from '../../services/content/partNames';
import { selectToday } from '../../services/store/selectors';
import { publishedStories } from '../../utils/stories/list';
import { seriesIn } from '../../utils/stories/series';
import { castIn } from '../../utils/talentPage';
import { Row } from './Row';
import { Section } from './Section';
import { Tile } from './Tile';

/** @import {ListedStory} from '../../utils/stories/story' */

/** @param {{talentId: string, roster: import('../../utils/roster').Roster}} props */
export function Stories({ talentId, roster }) {
  const { t, format, inLanguage } = useLocale();
  const { navigate } = useNavigation();
  const today = useAppSelector(selectToday);
  const all = /** @type {ListedStory[] | undefined} */ (usePart(STORIES));
  const stories = useMemo(
    () => all && publishedStories(castIn(all, roster, talentId), today),
    [all, roster, talentId, today],
  );
  const series = useMemo(() => seriesIn(all ?? []), [all]);
  return (
    <Section what="stories" items={stories} none={t('talentPage.stories.none')}>
      {(story) => {
        const { id, title, publishedAt } = inLanguage(story);
        const own = series.find((each) => each.id === story.series);
        return (
          <Row
            key={id}
            picture={<Tile icon={BookOpen} />}
            title={title}
            details={[own ? inLanguage(own).name : publishedAt && format.day(publishedAt)]}
            onPress={() => navigate('story', { id, filter: { talentId } })}
          />
        );
      }}
    </Section>
  );
}
