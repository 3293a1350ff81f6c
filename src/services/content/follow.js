import partition from 'lodash/partition';
import uniqBy from 'lodash/uniqBy';
import { followedEntries } from '../../utils/calendar/changes';
import { possibleMonths } from '../../utils/calendar/entry';
import { birthdaysFor } from '../../utils/calendar/listedBirthdays';
import { birthdayOf, isBirthdayId } from '../../utils/calendar/occurrences';
import { localDate, monthOf } from '../../utils/dates';
import { roundsToRemindOf } from '../../utils/tickets/everyRound';
import { isStillToCome } from '../../utils/wrongClock';
import { reportError } from '../diagnostics/logs';
import { wishesOf } from '../store/cases/reminders';
import { contentActions } from '../store/contentSlice';
import { fanActions } from '../store/fanSlice';
import { awaitsDates, holdsRounds } from './cache';
import { findListed } from './findListed';
import { ROSTER, ROUNDS } from './partNames';

/** @import {Entry, Timing} from '../../utils/calendar/entry' */
/** @import {Roster, Talent} from '../../utils/roster' */
/** @import {Round} from '../../utils/tickets/round' */
/** @import {LatestReminders, Wishes} from '../store/cases/reminders' */
/** @import {Thunk} from '../store/createStore' */
/** @import {ContentCache, Head} from './cache' */

/**
 * A birthday comes from its talent. A cache from before rounds has none, which is no removal.
 *
 * @type {(cache: ContentCache, head: Head, talents: Talent[], wanted: Map<string, Timing>) => Promise<[string, Entry | null][]>}
 */
async function findEntries(cache, head, talents, wanted) {
  const [birthdays, official] = partition([...wanted], ([id]) => isBirthdayId(id));
  const ids = official.map(([id]) => id);
  const lastSeenIn = official.flatMap(([, timing]) => possibleMonths(timing));
  const latest = await findListed(cache, head, ids, [lastSeenIn]);
  if (birthdays.length > 0 && holdsRounds(head)) {
    ids.push(...birthdays.map(([id]) => id));
    for (const entry of talents.flatMap(birthdayOf)) latest.set(entry.id, entry);
  }
  return ids.map((id) => [id, latest.get(id) ?? null]);
}

/** @type {(cache: ContentCache, head: Head, talents: Talent[]) => Promise<Entry[]>} Twins may share one. */
async function findBirthdays(cache, head, talents) {
  const thisMonth = monthOf(localDate(Date.now()));
  const needsEntries = talents.some(({ birthday }) => !birthday);
  const months = needsEntries ? head.months.filter((month) => month >= thisMonth) : [];
  const entries = await cache.readEntries(head, months);
  const birthdays = talents.flatMap((talent) => birthdaysFor(talent, entries));
  return uniqBy(birthdays, 'id');
}

/** @type {(cache: ContentCache, head: Head, talents: Talent[], wishes: Wishes) => Promise<LatestReminders>} */
async function findReminders(cache, head, talents, wishes) {
  const { roundIds, roundsOf, birthdaysOf } = wishes;
  const readsRounds = holdsRounds(head) && roundIds.length + roundsOf.length > 0;
  /** @type {Round[]} */
  const rounds = readsRounds ? await cache.readPart(head, ROUNDS) : [];
  const followed = talents.filter(({ id }) => birthdaysOf.includes(id));
  const byId = new Map(rounds.map((round) => [round.id, round]));
  return {
    wishes,
    tracked: readsRounds ? roundIds.map((id) => [id, byId.get(id) ?? null]) : [],
    offered: roundsToRemindOf(rounds, roundsOf, Date.now()),
    birthdays: await findBirthdays(cache, head, followed),
  };
}

/** @type {() => Thunk} Brings every copy in the fan's data in line with the cache. */
export const followContent =
  () =>
  (dispatch, getState, { platform, cache }) =>
    platform.tabs.exclusively('content', async () => {
      const { fan } = getState();
      const { profile, checkedContent, remindOf } = fan;
      const head = await cache.readHead();
      // A clock that ran ahead made open rounds look closed.
      const wasMisled = isStillToCome(remindOf.appliedAt ?? 0, Date.now());
      if (!head || awaitsDates(head) || !profile) return;
      if (checkedContent === head.revision && !wasMisled) return;
      // A phone has no lock, so a sync may have replaced what was being read. It follows by itself.
      const wasReplaced = async () => (await cache.readHead())?.revision !== head.revision;
      try {
        const { talents } = /** @type {Roster} */ (await cache.readPart(head, ROSTER));
        const talentId = profile.favoriteTalentId;
        const entries = await findEntries(cache, head, talents, followedEntries(fan));
        const reminders = await findReminders(cache, head, talents, wishesOf(fan));
        if (await wasReplaced()) return;
        dispatch(
          fanActions.contentFollowed({
            revision: head.revision,
            favourite: [talentId, talents.find(({ id }) => id === talentId) ?? null],
            entries,
            reminders,
            now: Date.now(),
          }),
        );
      } catch (error) {
        if (await wasReplaced()) return;
        reportError('content.follow', error);
        // An unreadable part says nothing about what was removed. The next sync replaces it.
        dispatch(contentActions.damageFound());
      }
    });
