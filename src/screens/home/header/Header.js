import { useEffect } from 'react';
import { Later } from '../../../components/basics/Later';
import { useIsAwaited, useOfficialEntries, usePart } from '../../../hooks/useContent';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../../hooks/useStore';
import { openAssets } from '../../../services/assets';
import { ROSTER, STORIES } from '../../../services/content/partNames';
import { selectFollowedIds, selectToday } from '../../../services/store/selectors';
import { monthOf } from '../../../utils/dates';
import { selectCelebrants } from './celebrants';
import { Greeting } from './Greeting';
import { Party } from './Party';

/** A launch reads no content, so a birthday is found just after it. */
function BirthdayReader() {
  usePart(ROSTER);
  useOfficialEntries(monthOf(useAppSelector(selectToday)));
  return null;
}

/** The crowd's portraits wait for the rest of a first sync. */
function CrowdFetcher() {
  const dispatch = useAppDispatch();
  const contentVersion = useAppSelector(({ content }) => content.head?.contentVersion);
  const followedIds = useAppSelector(selectFollowedIds);
  const isSyncing = useIsAwaited(STORIES);
  useEffect(() => {
    if (!isSyncing) void dispatch(openAssets()).keepCrowd();
  }, [dispatch, isSyncing, contentVersion, followedIds]);
  return null;
}

export function Header() {
  const { inLanguage } = useLocale();
  const celebrants = useAppSelector(selectCelebrants);
  return (
    <>
      {celebrants ? <Party celebrants={celebrants.map(inLanguage)} /> : <Greeting />}
      <Later>
        <BirthdayReader />
        <CrowdFetcher />
      </Later>
    </>
  );
}
