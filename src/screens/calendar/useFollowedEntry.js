import { useEffect, useEffectEvent, useMemo } from 'react';
import { useOfficialEntries, useRoster } from '../../hooks/useContent';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { findAgain } from '../../services/content/entries';
import { reportAs } from '../../services/diagnostics/logs';
import { selectKeptEntry, selectZone } from '../../services/store/selectors';
import { birthdayOf, occurrenceOn, touches } from '../../utils/calendar/occurrences';
import { monthOf } from '../../utils/dates';

/** @import {Occurrence} from '../../utils/calendar/occurrences' */

/** @type {(opened: Occurrence, month: string) => import('../../utils/calendar/entry').Entry[] | undefined} Where the cache would have it. */
function useListed({ source }, month) {
  const official = useOfficialEntries(month);
  const roster = useRoster(source === 'birthday');
  const birthdays = useMemo(() => roster?.talents.flatMap(birthdayOf), [roster]);
  return source === 'birthday' ? birthdays : official;
}

/**
 * Keeps up with the open entry when a sync, another tab or a journey changes it.
 *
 * @param {Occurrence} opened As it was last shown, which it stays until it is found again.
 * @param {string} date The day that the calendar is on.
 * @param {{onChange: (entry: Occurrence) => void, onGone: (entry: Occurrence) => void}} listeners
 */
export function useFollowedEntry(opened, date, { onChange, onGone }) {
  const dispatch = useAppDispatch();
  const { id } = opened;
  const listed = useListed(opened, monthOf(date));
  const kept = useAppSelector((state) => selectKeptEntry(state, id));
  const revision = useAppSelector(({ content }) => content.head?.revision);
  // Which days it touches depends on the zone.
  useAppSelector(selectZone);
  const latest = listed?.find((each) => each.id === id) ?? kept;
  const atHand = latest && (latest === opened.series ? opened : occurrenceOn(latest, opened.date));
  const entry = atHand ?? opened;

  const hasChanged = entry !== opened || !touches(entry, { from: date, to: date });
  useEffect(() => {
    if (hasChanged) onChange(entry);
  }, [hasChanged, entry, onChange]);

  const search = useEffectEvent(async () =>
    opened.source === 'official' ? dispatch(findAgain(opened)) : null,
  );
  const report = useEffectEvent((/** @type {Occurrence | null} */ found) =>
    found ? onChange(found) : onGone(opened),
  );
  const hasLeft = !atHand && (listed !== undefined || opened.source === 'user');
  useEffect(() => {
    if (!hasLeft) return;
    let isWanted = true;
    search().then((found) => isWanted && report(found), reportAs('entry.find'));
    return () => void (isWanted = false);
  }, [hasLeft, id, revision]);

  return entry;
}
