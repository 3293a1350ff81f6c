import { lruMemoize } from '@reduxjs/toolkit';
import { useMemo } from 'react';
import { useRounds } from '../../hooks/useContent';
import { useAppSelector, useFan } from '../../hooks/useStore';
import { selectNow, selectZone } from '../../services/store/selectors';
import { MINUTE } from '../../utils/dates';
import { saleOf, withTickets } from '../../utils/tickets/listing';
import { findOverlaps } from '../../utils/tickets/overlaps';

/** @import {Sale} from '../../utils/tickets/listing' */
/** @import {Round} from '../../utils/tickets/round' */

/** The start of this minute. Steps fall on whole minutes, so rounds need drawing no more often. */
export const useMinute = () =>
  useAppSelector((state) => Math.floor(selectNow(state) / MINUTE) * MINUTE);

/** Kept between visits. A local time is another instant in another zone. */
const salesOf = lruMemoize(
  /** @type {(zone: string, rounds?: Round[]) => Sale[]} */
  (_zone, rounds = []) => rounds.map(saleOf),
);

/** Every round by its id. The fan's own are there while the agency's are still loading. */
export function useSales() {
  const rounds = useRounds();
  const tickets = useFan((fan) => fan.tickets);
  const zone = useAppSelector(selectZone);
  const listed = salesOf(zone, rounds);
  const sales = useMemo(() => withTickets(listed, tickets), [listed, tickets]);
  return { sales, isLoaded: rounds !== undefined };
}

/** A won show is marked Going, so the fan's data has a copy of it. */
export function useOverlaps() {
  const tickets = useFan((fan) => fan.tickets);
  const shows = useFan((fan) => fan.watched);
  const now = useMinute();
  return useMemo(() => findOverlaps(tickets, shows, now), [tickets, shows, now]);
}
