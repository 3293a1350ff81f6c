import { lruMemoize } from '@reduxjs/toolkit';
import { useEffect, useState } from 'react';
import { useRoster } from '../../../hooks/useContent';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../../hooks/useStore';
import { readAllEntries } from '../../../services/content/entries';
import { createPacer } from '../../../services/content/update/pacer';
import { selectToday, selectZone } from '../../../services/store/selectors';
import { createEntrySearch, entrySearchText, searchOrder } from '../../../utils/calendar/search';
import { useCalendarRounds } from '../useCalendarRounds';
import { useKeptEntries } from '../useKeptEntries';

/** @import {Entry} from '../../../utils/calendar/entry' */

/**
 * @typedef {ReturnType<typeof searchOrder> & {find: ReturnType<typeof createEntrySearch>, complete: boolean}} EntrySearch
 *   Until it is `complete`, it finds only among the first that are listed.
 */

/** Each search that is offered on the way covers this many times more than the last. */
const GROWTH = 4;

/** @type {(revision: string) => Map<string, string>} The agency's entries as they are searched, by id. Kept between visits. */
const foldedIn = lruMemoize(() => new Map());

/** @param {boolean} needed */
function useAllEntries(needed) {
  const dispatch = useAppDispatch();
  const revision = useAppSelector(({ content }) => content.head?.revision);
  const [all, setAll] = useState(
    /** @type {{entries: Entry[], folded: Map<string, string>} | null} */ (null),
  );
  useEffect(() => {
    if (!needed || !revision) return;
    let isWanted = true;
    void dispatch(readAllEntries()).then(
      (entries) => isWanted && setAll({ entries, folded: foldedIn(revision) }),
    );
    return () => void (isWanted = false);
  }, [dispatch, needed, revision]);
  return all;
}

/**
 * Folding thousands of entries for search takes seconds, so it goes in slices, in the order in which
 * results are listed. The first results are there at once, and later ones join them.
 *
 * @param {boolean} needed Nothing is read before.
 * @returns {EntrySearch | null}
 */
export function useEntrySearch(needed) {
  const locale = useLocale();
  const official = useAllEntries(needed);
  const { own, copies } = useKeptEntries();
  const { rounds, complete: hasRounds } = useCalendarRounds();
  const talents = useRoster()?.talents;
  const today = useAppSelector(selectToday);
  const zone = useAppSelector(selectZone);
  const [search, setSearch] = useState(/** @type {EntrySearch | null} */ (null));
  const agency = official?.entries ?? copies;
  const isDamaged = useAppSelector(({ content }) => content.damaged);
  const hasAll = hasRounds && !isDamaged && !!official && !!talents;

  useEffect(() => {
    if (!needed) return;
    const sources = { entries: [...own, ...agency], rounds, talents: talents ?? [] };
    const order = searchOrder(sources, today);
    const roundsById = new Map(rounds.map((round) => [round.id, round]));
    /** @type {string[]} */
    const texts = [];
    let isWanted = true;

    /** @param {Entry} entry */
    function textOf(entry) {
      const known = entry.source === 'official' ? official?.folded : undefined;
      const text =
        known?.get(entry.id) ??
        entrySearchText(locale, entry, roundsById.get(entry.deadline?.roundId ?? ''));
      known?.set(entry.id, text);
      return text;
    }

    /** @param {boolean} complete */
    const offer = (complete) =>
      setSearch({
        ...order,
        find: createEntrySearch(order, [...texts], sources.talents),
        complete,
      });

    async function foldAll() {
      const pace = createPacer(() => true);
      let offered = 0;
      for (const entry of order.listed) {
        texts.push(textOf(entry));
        const wait = pace();
        if (!wait) continue;
        if (texts.length > offered * GROWTH) {
          offered = texts.length;
          offer(false);
        }
        await wait;
        if (!isWanted) return;
      }
      offer(hasAll);
    }
    void foldAll();
    return () => void (isWanted = false);
  }, [needed, own, official, agency, rounds, talents, hasAll, today, zone, locale]);

  return search;
}
