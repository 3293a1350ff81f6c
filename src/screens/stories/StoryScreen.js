import { useNavigation, useNavigationState, useRoute } from '@react-navigation/native';
import BookOpen from 'lucide-react-native/icons/book-open';
import { Screen } from '../../components/frame/Screen';
import { ContentPending } from '../../components/notices/ContentPending';
import { EmptyState } from '../../components/notices/EmptyState';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { Reader } from './Reader';
import { useLibrary, useStory } from './useLibrary';

/** @import {NavigationProp, RouteProp} from '@react-navigation/native' */

/** @param {{id: string, filter?: import('../../utils/stories/list').StoryFilter, onOpen: (id: string) => void}} props */
function OpenStory({ id, filter, onOpen }) {
  const { t } = useLocale();
  const goBack = useGoBack();
  const library = useLibrary();
  const { stories, roster } = library;
  const { story, pages } = useStory(id, library);
  const isFromList = useNavigationState(({ history, routes }) => {
    const { key } = Object(history?.at(-2));
    return routes.find((route) => route.key === key)?.name === 'stories';
  });
  const exit = { label: t(isFromList ? 'stories.allStories' : 'stories.close'), onPress: goBack };

  if (story && roster && pages?.length) {
    return <Reader {...{ story, pages, library, filter, onOpen, exit }} />;
  }
  const problem = stories && (story ? story.pageCount === 0 && 'blank' : 'gone');
  return (
    <Screen title={t('screens.story')} onBack={goBack}>
      {problem ? (
        <EmptyState
          icon={BookOpen}
          title={t(`stories.${problem}.title`)}
          message={t(`stories.${problem}.message`)}
          action={exit}
        />
      ) : (
        <ContentPending what="story" />
      )}
    </Screen>
  );
}

export function StoryScreen() {
  /** @type {NavigationProp<ReactNavigation.RootParamList, 'story'>} */
  const navigation = useNavigation();
  /** @type {RouteProp<Pick<ReactNavigation.RootParamList, 'story'>>} */
  const { params } = useRoute();
  return (
    <OpenStory
      key={params?.id}
      id={params?.id}
      filter={params?.filter}
      onOpen={(id) => navigation.setParams({ id })}
    />
  );
}
