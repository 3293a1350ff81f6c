import { useRef } from 'react';
import { Ringing } from '../../components/notices/Ringing';
import { Sheet } from '../../components/overlays/Sheet';
import { useLocale } from '../../hooks/useLocale';
import { monthOf } from '../../utils/dates';
import { EntryEditor } from './editor/EntryEditor';
import { EntryDetail } from './EntryDetail';
import { FilterPage } from './month/FilterPage';
import { MonthPicker } from './month/MonthPicker';
import { SubscribePage } from './subscribe/SubscribePage';

/** @import {Entry} from '../../utils/calendar/entry' */

/** @typedef {{page: 'months'} | {page: 'filter'} | {page: 'subscribe'} | {page: 'detail', entry: Entry} | {page: 'editor', entry?: Entry}} Page */

/**
 * The calendar's one sheet, whose pages replace each other.
 *
 * @param {{
 *   open: Page,
 *   date: string,
 *   dayEntries: Entry[],
 *   onOpen: (page: Page | null) => void,
 *   onEntry: (entry: Entry) => void,
 *   onGone: (entry: Entry) => void,
 *   onSaved: (entry: Entry) => void,
 *   onMonth: (month: string) => void,
 * }} props
 */
export function CalendarSheet({
  open,
  date,
  dayEntries,
  onOpen,
  onEntry,
  onGone,
  onSaved,
  onMonth,
}) {
  const { t } = useLocale();
  const editor = useRef(/** @type {{requestClose: () => void} | null} */ (null));
  const close = () => onOpen(null);

  return (
    <Sheet
      label={t(`calendar.sheet.${open.page}`)}
      tall={open.page !== 'months'}
      onClose={() => (editor.current ? editor.current.requestClose() : close())}
    >
      {open.page === 'months' && (
        <MonthPicker
          month={monthOf(date)}
          onClose={close}
          onPick={(month) => {
            onMonth(month);
            close();
          }}
        />
      )}
      {open.page === 'filter' && <FilterPage onClose={close} />}
      {open.page === 'subscribe' && <SubscribePage onClose={close} />}
      {open.page === 'detail' && (
        <EntryDetail
          opened={open.entry}
          {...{ date, dayEntries, onGone }}
          onShow={onEntry}
          onEdit={(entry) => onOpen({ page: 'editor', entry })}
          onClose={close}
        />
      )}
      {open.page === 'editor' && (
        <EntryEditor
          ref={editor}
          entry={open.entry}
          date={date}
          onClose={close}
          onSaved={onSaved}
        />
      )}
      <Ringing />
    </Sheet>
  );
}
