import {
  useCheckFailure,
  useIsAwaited,
  useOfficialEntries,
  useRoster,
  useRounds,
} from '../../../hooks/useContent';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector, useFan } from '../../../hooks/useStore';
import { ROUNDS } from '../../../services/content/partNames';
import { selectFollowedIds } from '../../../services/store/selectors';
import { monthOf } from '../../../utils/dates';
import { followedDays, followedNextUp } from '../../../utils/nextUp/followed';
import { NextUpRow } from './NextUpRow';
import { Remark, Unavailable } from './Remark';

/**
 * Waits for every part that it reads, so that its rows arrive once and in their order.
 *
 * @param {{shown: import('../../../utils/nextUp/item').Item[], now: number, lines: number}} props
 */
export function FollowedRows({ shown, now, lines }) {
  const { t } = useLocale();
  const { from, to } = followedDays(now);
  const firstMonth = useOfficialEntries(monthOf(from));
  const lastMonth = useOfficialEntries(monthOf(to));
  const rounds = useRounds();
  const roster = useRoster();
  const failure = useCheckFailure(ROUNDS);
  const isAwaited = useIsAwaited(ROUNDS);
  const followedIds = useAppSelector(selectFollowedIds);
  const tickets = useFan((fan) => fan.tickets);
  if (!firstMonth || !lastMonth || !rounds || !roster) {
    if (failure) return <Unavailable />;
    return isAwaited && <Remark text={t('content.onItsWay.dates')} />;
  }

  const entries = firstMonth === lastMonth ? firstMonth : [...firstMonth, ...lastMonth];
  const talents = followedIds.flatMap((id) => roster.talents.find((each) => each.id === id) ?? []);
  const items = followedNextUp({ rounds, entries, talents }, { followedIds, tickets, shown }, now);
  const count = shown.length + items.length;
  return (
    <>
      {items.map((item) => (
        <NextUpRow key={item.id} {...{ item, now, lines, talents }} />
      ))}
      {count === 0 && <Remark text={t('nextUp.nothing')} />}
      {count === 1 && <Remark text={t('nextUp.nothingElse')} />}
    </>
  );
}
