import { current } from '@reduxjs/toolkit';
import { asWritten } from '../../../utils/locale/translations';
import { winMemoryId } from '../../../utils/mascot/diary/memory';
import { withRound } from '../../../utils/tickets/changes';
import { remindOfRounds } from '../../../utils/tickets/everyRound';
import {
  hasSeats,
  isWorthKeeping,
  newTicket,
  withMark,
  withoutLastMark,
} from '../../../utils/tickets/marks';
import { markOf } from '../../../utils/tickets/round';
import { setGoing, stopGoing } from './calendar';
import { forget } from './diary';

/** @import {PayloadAction} from '@reduxjs/toolkit' */
/** @import {Entry} from '../../../utils/calendar/entry' */
/** @import {Mark, Round, Ticket} from '../../../utils/tickets/round' */
/** @import {Fan} from '../../saving/schema' */

/** @type {(fan: Fan, roundId: string) => Ticket | undefined} */
const ticketOf = (fan, roundId) => current(fan).tickets.find(({ round }) => round.id === roundId);

/** @type {(fan: Fan, round: Round, now: number) => Ticket | undefined} None for a deleted one. */
const ticketFor = (fan, round, now) =>
  ticketOf(fan, round.id) ??
  (round.source === 'official' ? newTicket(asWritten(round), now) : undefined);

/** @type {(fan: Fan, ticket: Ticket) => void} */
function put(fan, ticket) {
  const { tickets } = current(fan);
  const index = tickets.findIndex(({ round }) => round.id === ticket.round.id);
  if (!ticket.marks.includes('won')) forget(fan, winMemoryId(ticket.round.id));
  // The copy on screen may predate the cache, so it is checked again.
  if (index < 0 && ticket.round.source === 'official') fan.checkedContent = null;
  if (isWorthKeeping(ticket)) fan.tickets[index < 0 ? tickets.length : index] = ticket;
  else if (index >= 0) fan.tickets.splice(index, 1);
}

/** @type {(fan: Fan, showId: string) => void} Unless another win holds it, which then answers for it. */
function takeBackGoing(fan, showId) {
  const heir = current(fan).tickets.find(({ wonShowIds }) => wonShowIds.includes(showId));
  if (heir) put(fan, { ...heir, addedGoingIds: [...(heir.addedGoingIds ?? []), showId] });
  else stopGoing(fan, showId);
}

/** @type {(fan: Fan, ticket: Ticket, shows: Entry[]) => void} */
function putWithShows(fan, ticket, shows) {
  const { going } = current(fan);
  const before = ticket.addedGoingIds ?? [];
  const wonShowIds = shows.map(({ id }) => id);
  const addedGoingIds = wonShowIds.filter((id) => before.includes(id) || !going.includes(id));
  put(fan, { ...ticket, wonShowIds, addedGoingIds });
  before.filter((id) => !wonShowIds.includes(id)).forEach((id) => takeBackGoing(fan, id));
  shows.forEach((show) => setGoing(fan, show, true));
}

export const ticketCases = {
  /** @type {(fan: Fan, action: PayloadAction<{round: Round, mark: Mark, shows?: Entry[], now: number}>) => void} */
  roundMarked(fan, { payload: { round, mark, shows = [], now } }) {
    const before = ticketFor(fan, round, now);
    const ticket = before && withMark(before, mark, now);
    if (!ticket || markOf(ticket) !== mark) return;
    const paysForWin = mark === 'paid' && ticket.marks.includes('won');
    if (paysForWin) put(fan, ticket);
    else putWithShows(fan, ticket, hasSeats(ticket) ? shows : []);
  },
  /** @type {(fan: Fan, action: PayloadAction<{roundId: string, now: number}>) => void} */
  markUndone(fan, { payload: { roundId, now } }) {
    const before = ticketOf(fan, roundId);
    if (!before || !markOf(before)) return;
    const isDeclined = markOf(before) === 'remind' && fan.remindOf.rounds;
    const ticket = { ...withoutLastMark(before, now), isDeclined };
    if (hasSeats(ticket)) put(fan, ticket);
    else putWithShows(fan, ticket, []);
    // With no mark left, it may fall to the switch for every round.
    if (!markOf(ticket) && !isDeclined) fan.checkedContent = null;
  },
  /** @type {(fan: Fan, action: PayloadAction<{round: Round, note: string, now: number}>) => void} */
  ticketNoted(fan, { payload: { round, note, now } }) {
    const ticket = ticketFor(fan, round, now);
    if (ticket) put(fan, { ...ticket, note });
  },
  /** @type {(fan: Fan, action: PayloadAction<{round: Round, now: number}>) => void} A new one starts at Remind me. */
  ownRoundSaved(fan, { payload: { round, now } }) {
    const ticket = ticketOf(fan, round.id);
    put(
      fan,
      ticket ? withRound(ticket, round, now) : withMark(newTicket(round, now), 'remind', now),
    );
  },
  /** @type {(fan: Fan, action: PayloadAction<string>) => void} */
  ownRoundDeleted(fan, { payload: roundId }) {
    fan.tickets = current(fan).tickets.filter(({ round }) => round.id !== roundId);
  },
  /** @type {(fan: Fan, action: PayloadAction<{rounds?: boolean, birthdays?: boolean, now: number}>) => void} */
  remindOfChosen(fan, { payload }) {
    const { rounds = fan.remindOf.rounds, birthdays = fan.remindOf.birthdays, now } = payload;
    fan.remindOf = { rounds, birthdays, wasOffered: true };
    if (!rounds) fan.tickets = remindOfRounds(current(fan).tickets, [], [], now);
    if (!birthdays) fan.birthdays = [];
    // What a switch adds is in the catalogue, which `followContent` reads.
    if (rounds || birthdays) fan.checkedContent = null;
  },
  /** @type {(fan: Fan, action: PayloadAction<{roundId: string, now: number}>) => void} */
  remindersSeen(fan, { payload: { roundId, now } }) {
    const ticket = ticketOf(fan, roundId);
    if (ticket) put(fan, { ...ticket, seenAt: now });
  },
  /** @type {(fan: Fan, action: PayloadAction<string>) => void} */
  roundNoticeDismissed(fan, { payload: noticeId }) {
    fan.roundNotices = fan.roundNotices.filter(({ id }) => id !== noticeId);
  },
};
