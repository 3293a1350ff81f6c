import CalendarX from 'lucide-react-native/icons/calendar-x';
import Plus from 'lucide-react-native/icons/plus';
import { useCallback, useState } from 'react';
import { ExportAll } from '../../components/calendar/ExportAll';
import { Button } from '../../components/controls/Button';
import { Screen } from '../../components/frame/Screen';
import { Banner } from '../../components/notices/Banner';
import { UncheckedDates } from '../../components/notices/UncheckedDates';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { useAppSelector } from '../../hooks/useStore';
import { selectToday } from '../../services/store/selectors';
import { titleOf } from '../../utils/calendar/entryText';
import { localSpan, occurrenceFrom, touches } from '../../utils/calendar/occurrences';
import { monthOf } from '../../utils/dates';
import { CalendarSheet } from './CalendarSheet';
import { DayList } from './DayList';
import { MonthCard } from './month/MonthCard';
import { Notices } from './Notices';
import { CalendarSearch } from './search/CalendarSearch';
import { SubscribeCard } from './subscribe/SubscribeCard';
import { useMonthEntries } from './useMonthEntries';
import { useRequestedEntry } from './useRequestedEntry';

/** @import {Entry} from '../../utils/calendar/entry' */

/** @type {Entry[]} */
const NO_ENTRIES = [];

export function CalendarScreen() {
  const locale = useLocale();
  const { t } = locale;
  const today = useAppSelector(selectToday);
  const [chosenDate, setDate] = useState('');
  const date = chosenDate || today;
  const [sheet, setSheet] = useState(/** @type {import('./CalendarSheet').Page | null} */ (null));
  const [gone, setGone] = useState(/** @type {Entry | 'unknown' | null} */ (null));
  const [savedId, setSavedId] = useState('');

  const month = monthOf(date);
  const { days } = useMonthEntries(month);
  const dayEntries = days.get(date) ?? NO_ENTRIES;

  const showMonth = useCallback(
    (/** @type {string} */ to) => setDate(to === monthOf(today) ? today : `${to}-01`),
    [today],
  );
  const pickMonth = useCallback(() => setSheet({ page: 'months' }), []);

  const openEntry = useCallback(
    (/** @type {Entry} */ entry) => {
      // One that spans days stays on whichever of them the fan is looking at.
      setDate((shown) => {
        const day = shown || today;
        return touches(entry, { from: day, to: day }) ? day : localSpan(entry).date;
      });
      setSheet({ page: 'detail', entry });
    },
    [today],
  );

  /** @param {Entry} entry */
  function closeGone(entry) {
    setSheet(null);
    if (entry.source !== 'user') setGone(entry);
  }

  /** @param {Entry} entry */
  function showSaved(entry) {
    setSheet(null);
    setDate(occurrenceFrom(entry, date).date);
    setSavedId(entry.id);
  }

  // An editor gives way to a request by itself, since it may have typed text to ask about.
  useRequestedEntry(sheet?.page !== 'editor', (entry) => {
    setGone(entry ? null : 'unknown');
    if (entry) openEntry(entry);
    else setSheet(null);
  });

  return (
    <Screen
      title={t('screens.calendar')}
      onBack={useGoBack()}
      action={
        <Button
          label={t('calendar.add')}
          icon={Plus}
          iconOnly
          look="raised"
          onPress={() => setSheet({ page: 'editor' })}
        />
      }
    >
      {gone && (
        <Banner
          icon={CalendarX}
          message={
            gone === 'unknown'
              ? t('calendar.gone')
              : t('calendar.justRemoved', { title: titleOf(locale, gone) })
          }
          actions={[{ label: t('calendar.dismiss'), onPress: () => setGone(null) }]}
        />
      )}
      <Notices />
      <UncheckedDates />
      <CalendarSearch onOpen={openEntry} onFilter={() => setSheet({ page: 'filter' })}>
        <MonthCard
          {...{ month, days, today }}
          selected={date}
          onSelect={setDate}
          onMonth={showMonth}
          onPickMonth={pickMonth}
        />
        <DayList {...{ date, savedId }} onOpen={openEntry} onDate={setDate} />
        <ExportAll />
        <SubscribeCard onPress={() => setSheet({ page: 'subscribe' })} />
      </CalendarSearch>
      {sheet && (
        <CalendarSheet
          open={sheet}
          {...{ date, dayEntries }}
          onOpen={setSheet}
          onEntry={openEntry}
          onGone={closeGone}
          onSaved={showSaved}
          onMonth={showMonth}
        />
      )}
    </Screen>
  );
}
