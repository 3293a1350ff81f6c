import Ticket from 'lucide-react-native/icons/ticket';
import { useMemo } from 'react';
import { KIND_LABELS } from '../../components/calendar/kinds';
import { useOfficialEntries, useRounds } from '../../hooks/useContent';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { deviceActions } from '../../services/store/deviceSlice';
import { selectNow, selectToday } from '../../services/store/selectors';
import { titleOf } from '../../utils/calendar/entryText';
import { datesText } from '../../utils/calendar/rowText';
import { wordItem } from '../../utils/nextUp/wording';
import { monthsAhead, nextDates } from '../../utils/talentPage';
import { Row } from './Row';
import { Section } from './Section';
import { Tile } from './Tile';

/** @param {{talentId: string}} props */
export function NextDates({ talentId }) {
  const locale = useLocale();
  const { t, format } = locale;
  const dispatch = useAppDispatch();
  const now = useAppSelector(selectNow);
  const today = useAppSelector(selectToday);
  const months = monthsAhead(today);
  const first = useOfficialEntries(months[0]);
  const second = useOfficialEntries(months[1]);
  const third = useOfficialEntries(months[2]);
  const rounds = useRounds();
  const items = useMemo(
    () =>
      first &&
      second &&
      third &&
      rounds &&
      nextDates({ months: [first, second, third], rounds }, talentId, now),
    [first, second, third, rounds, talentId, now],
  );

  /** @param {import('../../utils/nextUp/item').Item} item */
  function contentOf(item) {
    if ('round' in item) {
      const { headline, detail } = wordItem(locale, item, now, []);
      return { picture: <Tile icon={Ticket} />, title: detail, details: [headline] };
    }
    const { entry } = item;
    return {
      picture: <Tile icon={KIND_LABELS[entry.kind].icon} />,
      title: titleOf(locale, entry),
      details: [datesText(locale, entry, today), locale.inLanguage(entry).place],
    };
  }

  return (
    <Section
      what="dates"
      items={items}
      none={t('talentPage.dates.none', { month: format.month(months[2]) })}
    >
      {(item) => (
        <Row
          key={item.id}
          {...contentOf(item)}
          onPress={() => dispatch(deviceActions.entryRequested(item.id))}
        />
      )}
    </Section>
  );
}
