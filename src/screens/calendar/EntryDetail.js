import ExternalLink from 'lucide-react-native/icons/external-link';
import { useEffect } from 'react';
import { View } from 'react-native';
import { layout } from '../../components/basics/tokens';
import { AddToCalendar } from '../../components/calendar/AddToCalendar';
import { Button } from '../../components/controls/Button';
import { Toggle } from '../../components/controls/Toggle';
import { Banner } from '../../components/notices/Banner';
import { SaveFailure } from '../../components/notices/SaveFailure';
import { SheetPage } from '../../components/overlays/Sheet';
import { CastList } from '../../components/talents/CastList';
import { useCast } from '../../hooks/useCast';
import { useLinkOpener } from '../../hooks/useLinkOpener';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useFan } from '../../hooks/useStore';
import { fanActions } from '../../services/store/fanSlice';
import { acknowledgeAlarms } from '../../services/store/fanThunks';
import { occurrenceId } from '../../utils/calendar/occurrences';
import { hostOf, safeLink } from '../../utils/links';
import { EntryAlarms } from './EntryAlarms';
import { EntryPager } from './EntryPager';
import { OwnEntryActions } from './OwnEntryActions';
import { Stepper } from './Stepper';
import { useFollowedEntry } from './useFollowedEntry';

/** @import {Occurrence} from '../../utils/calendar/occurrences' */

/** @param {{entry: Occurrence}} props */
function Going({ entry }) {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  return (
    <Toggle
      label={t('entry.going')}
      value={useFan((fan) => fan.going.includes(entry.id))}
      onChange={(on) => dispatch(fanActions.goingSwitched({ entry, on }))}
    />
  );
}

/**
 * @param {{
 *   opened: Occurrence,
 *   date: string,
 *   dayEntries: Occurrence[],
 *   onShow: (entry: Occurrence) => void,
 *   onGone: (entry: Occurrence) => void,
 *   onEdit: (entry: Occurrence) => void,
 *   onClose: () => void,
 * }} props
 */
export function EntryDetail({ opened, date, dayEntries, onShow, onGone, onEdit, onClose }) {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const { open, notice } = useLinkOpener('entry.open');
  const entry = useFollowedEntry(opened, date, { onChange: onShow, onGone });
  const id = occurrenceId(entry);
  // A round's deadline opens in Tickets, and has no page here.
  const pages = dayEntries
    .filter(({ deadline }) => !deadline)
    .map((each) => (occurrenceId(each) === id ? entry : each));
  // It stays although the filter hides it, or its new day has not been read yet.
  const entries = pages.includes(entry) ? pages : [entry];
  const index = entries.indexOf(entry);
  const several = entries.length > 1;
  /** @param {number} position */
  const show = (position) => onShow(entries[position]);
  const link = safeLink(entry.url);
  const cast = useCast(entry.talentIds);

  useEffect(() => dispatch(acknowledgeAlarms(id)), [dispatch, id]);

  return (
    <SheetPage
      title={
        several
          ? t('calendar.entry.position', { position: index + 1, total: entries.length })
          : t('calendar.entry.title')
      }
      onClose={onClose}
      actions={
        several && (
          <Stepper
            unit="entry"
            canStep={(step) => index + step in entries}
            onStep={(step) => show(index + step)}
          />
        )
      }
      footer={
        entry.source === 'user' && (
          <OwnEntryActions key={id} {...{ entry, onEdit }} onDeleted={onClose} />
        )
      }
    >
      <EntryPager entries={entries} index={index} onIndex={show} onLink={open}>
        <View style={layout.stack}>
          <CastList key={id} talents={cast} atFirst={4} />
          {link && (
            <Button
              label={t('entry.openLink', { host: hostOf(link) })}
              icon={ExternalLink}
              look="soft"
              onPress={() => open(link)}
            />
          )}
          {notice && <Banner inset {...notice} />}
          <SaveFailure inset />
          {entry.source !== 'birthday' && <Going entry={entry} />}
          <AddToCalendar entry={entry} />
        </View>
        <EntryAlarms entry={entry} />
      </EntryPager>
    </SheetPage>
  );
}
