import { weakMapMemoize } from '@reduxjs/toolkit';
import { useEffect, useMemo } from 'react';
import { awaitsDates, isAwaited } from '../services/content/cache';
import { ROSTER, ROUNDS } from '../services/content/partNames';
import { loadPart } from '../services/content/parts';
import { favouriteOf } from '../services/store/cases/profile';
import { selectNow } from '../services/store/selectors';
import { isLongUnchecked } from '../utils/contentAge';
import { translatedRoster } from '../utils/locale/translatedRoster';
import { useLocale } from './useLocale';
import { useAppDispatch, useAppSelector, useFan } from './useStore';

/** @import {Entry} from '../utils/calendar/entry' */
/** @import {Roster} from '../utils/roster' */
/** @import {Round} from '../utils/tickets/round' */

/** @type {Entry[]} */
const NO_ENTRIES = [];

/**
 * Loads one part of the cache. After a sync the old part stays until the new one is read.
 *
 * @param {string | null} name
 */
export function usePart(name) {
  const dispatch = useAppDispatch();
  const revision = useAppSelector(({ content }) => content.head?.revision);
  useEffect(() => {
    if (name) dispatch(loadPart(name));
  }, [dispatch, name, revision]);
  return useAppSelector(({ content }) => (name ? content.parts[name]?.value : undefined));
}

const rosterIn = weakMapMemoize(translatedRoster);

/** Talents, units and outfits in the fan's language. */
export function useRoster(needed = true) {
  const { language } = useLocale();
  const roster = /** @type {Roster | undefined} */ (usePart(needed ? ROSTER : null));
  return roster && rosterIn(roster, language);
}

/** In the fan's language, from their own data. It has their face and greetings, and no expressions. */
export function useFavourite() {
  const { inLanguage } = useLocale();
  const profile = useFan((fan) => fan.profile);
  return useMemo(() => inLanguage(favouriteOf(profile)), [inLanguage, profile]);
}

/**
 * @param {string} month
 * @returns {Entry[] | undefined} A few may belong to the next or last month in this time zone.
 */
export function useOfficialEntries(month) {
  const isEmpty = useAppSelector(
    ({ content: { head } }) => head !== null && !awaitsDates(head) && !head.months.includes(month),
  );
  const entries = /** @type {Entry[] | undefined} */ (usePart(isEmpty ? null : month));
  return isEmpty ? NO_ENTRIES : entries;
}

/** The agency's ticket rounds, as written. */
export const useRounds = () => /** @type {Round[] | undefined} */ (usePart(ROUNDS));

/** @param {string} part Whether it has to be downloaded, and not only read from the cache. */
export const useIsAwaited = (part) =>
  useAppSelector(({ content: { head, damaged } }) => !head || damaged || isAwaited(head, part));

/** @param {string} part Why a check failed to bring it, or null while it may still arrive. */
export function useCheckFailure(part) {
  const failure = useAppSelector(({ content }) => !content.syncing && content.lastCheck?.failure);
  return (useIsAwaited(part) && failure) || null;
}

/** The time of the last successful check if that is long ago, and otherwise null. */
export const useUncheckedSince = () =>
  useAppSelector((state) => {
    const { head, lastCheck } = state.content;
    if (!head) return null;
    // A full device can't note a check in the head.
    const isJustChecked =
      lastCheck?.failure === null && !isLongUnchecked(lastCheck.at, selectNow(state));
    const checkedAt = head.checkedAt ?? head.lastSyncAt;
    return !isJustChecked && isLongUnchecked(checkedAt, selectNow(state)) ? checkedAt : null;
  });
