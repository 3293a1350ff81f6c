import { useRoute } from '@react-navigation/native';
import UserRound from 'lucide-react-native/icons/user-round';
import { Screen } from '../../components/frame/Screen';
import { ContentPending } from '../../components/notices/ContentPending';
import { EmptyState } from '../../components/notices/EmptyState';
import { useRoster } from '../../hooks/useContent';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { unitsOf } from '../../utils/talentPage';
import { Birthday } from './Birthday';
import { NextDates } from './NextDates';
import { ProfileCard } from './ProfileCard';
import { Songs } from './Songs';
import { Stories } from './Stories';

export function TalentScreen() {
  const { t } = useLocale();
  const id = /** @type {{id?: string} | undefined} */ (useRoute().params)?.id;
  const goBack = useGoBack();
  const roster = useRoster();
  const talent = roster?.talents.find((each) => each.id === id);
  return (
    <Screen key={id} title={t('screens.talent')} onBack={goBack}>
      {!roster && <ContentPending what="talents" />}
      {roster && talent && (
        <>
          <ProfileCard talent={talent} units={unitsOf(talent, roster.units)} />
          <Birthday talent={talent} />
          <NextDates talentId={talent.id} />
          <Stories talentId={talent.id} roster={roster} />
          <Songs talentId={talent.id} roster={roster} />
        </>
      )}
      {roster && !talent && (
        <EmptyState
          icon={UserRound}
          title={t('talentPage.removed.title')}
          message={t('talentPage.removed.message')}
          action={{ label: t('talentPage.removed.back'), onPress: goBack }}
        />
      )}
    </Screen>
  );
}
