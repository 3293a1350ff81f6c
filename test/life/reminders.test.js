// Tickets and the two switches, through the real store, sync and reconciler. The fan is in New York.
import { openBackup, restoreBackup, saveBackup } from '../../src/services/backup/backups';
import { findOfficialEntries } from '../../src/services/content/entries';
import { ROSTER, ROUNDS } from '../../src/services/content/partNames';
import { launch } from '../../src/services/launch';
import { fanActions } from '../../src/services/store/fanSlice';
import { acknowledgeAlarms } from '../../src/services/store/fanThunks';
import { selectDueAlarms, selectLocale } from '../../src/services/store/selectors';
import { selectDueReminders } from '../../src/services/store/ticketSelectors';
import { startUpkeep } from '../../src/services/upkeep';
import { birthdayOf } from '../../src/utils/calendar/occurrences';
import { instantOf, localDate, localTime } from '../../src/utils/dates';
import { sourceOfBytes } from '../../src/utils/pieces';
import { roundNoticeText, roundNoticeTitle } from '../../src/utils/tickets/reminderText';
import { START, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { springRound } from '../support/sampleRound';
import { createDevice } from './device';
import { createDice } from './dice';

const SHOWS = [1, 2].map((day) => ({ id: `day-${day}`, title: 'Live', date: `2027-05-0${day}` }));
const [DAY_1, DAY_2] = SHOWS.map(({ id }) => `official:${id}`);
const CLUB = {
  id: 'club',
  event: 'Spring Tour',
  entryIds: ['day-1', 'day-2'],
  talentIds: ['pink'],
  closesAt: '2027-03-14 23:59',
  resultsAt: '2027-03-27 22:00',
  payBy: '2027-03-31 23:59',
};
const GENERAL = { ...CLUB, id: 'general' };
const NIGHT = { id: 'night', event: 'Night Tour', talentIds: ['black'], closesAt: '2027-03-20' };
const FESTIVAL = { id: 'festival', event: 'Festival', closesAt: '2027-03-22' };
const talents = [
  { ...TALENTS.pink, birthday: '03-05' },
  { ...TALENTS.black, birthday: '04-10' },
];
const PAY_RINGS = ['03-30 10:59', '03-31 08:59'];

let device, store, stop, uninstall, contentVersion;

const idOf = ({ id }) => `round:official:${id}`;
const fan = () => store.getState().fan;
const services = () => store.dispatch((_dispatch, _getState, all) => all);
const marks = (round) =>
  store.getState().fan.tickets.find((ticket) => ticket.round.id === idOf(round))?.marks;
const tracked = () =>
  fan().tickets.flatMap((each) => (each.marks[0] ? each.round.id.split(':')[2] : []));
const due = () => selectDueReminders(store.getState()).map(({ roundId }) => roundId);
const pending = () => [...device.pending.values()].sort((a, b) => a.fireAt - b.fireAt);
const rings = () =>
  pending().map(({ fireAt }) => `${localDate(fireAt).slice(5)} ${localTime(fireAt)}`);

function notices() {
  const locale = selectLocale(store.getState());
  return fan().roundNotices.map(
    (each) => `${roundNoticeTitle(locale, each)}\n${roundNoticeText(locale, each, '2027-03-01')}`,
  );
}

async function act(action) {
  store.dispatch(action);
  await device.settle();
}

async function readPart(name) {
  const { cache } = services();
  return cache.readPart(await cache.readHead(), name);
}

const listed = async (round) => (await readPart(ROUNDS)).find(({ id }) => id === idOf(round));

async function mark(round, name, showIds = []) {
  const shows = [...(await store.dispatch(findOfficialEntries(showIds))).values()];
  const now = device.now;
  await act(fanActions.roundMarked({ round: await listed(round), mark: name, shows, now }));
}

const undo = (round) => act(fanActions.markUndone({ roundId: idOf(round), now: device.now }));
const choose = (switches) => act(fanActions.remindOfChosen({ ...switches, now: device.now }));
const follow = (talentId, on) => act(fanActions.followSwitched({ talentId, on }));

async function comeBack(when) {
  device.setAppState('background');
  if (when) device.now = instantOf(...when.split(' '));
  device.setAppState('active');
  await device.settle();
}

function serve(ticketRounds, changes) {
  contentVersion += 1;
  const manifest = { contentVersion, talents, officialEntries: SHOWS, ticketRounds, ...changes };
  device.reply = { body: JSON.stringify(sampleManifest(manifest)), etag: null };
}

async function publish(ticketRounds, changes) {
  serve(ticketRounds, changes);
  await comeBack();
}

async function restart() {
  stop?.();
  await device.settle();
  device.killedAt = null;
  const opened = await launch(device.platform);
  expect(opened.problem).toBeUndefined();
  store = opened.store;
  stop = store.dispatch(startUpkeep(store));
  await device.settle();
}

beforeEach(async () => {
  device = createDevice(createDice(1), START);
  uninstall = device.install();
  contentVersion = 0;
  stop = null;
  serve([CLUB, GENERAL, NIGHT, FESTIVAL]);
  await restart();
  const choices = { talent: TALENTS.pink, name: 'Mochi', seed: 1, installSeed: 1, now: START };
  await act(fanActions.onboarded(choices));
  await act(fanActions.notificationsSwitched(true));
});

afterEach(() => {
  stop();
  uninstall();
});

describe('marks', () => {
  test('set the reminders by themselves, and each can be undone', async () => {
    const steps = [
      ['remind', ['03-13 09:59', '03-14 08:59']],
      ['applied', ['03-27 09:00', ...PAY_RINGS]],
      ['won', PAY_RINGS],
      ['paid', []],
    ];
    for (const [name, times] of steps) {
      await mark(CLUB, name);
      expect(rings()).toEqual(times);
    }
    await restart();
    for (const [, times] of steps.reverse()) {
      expect(rings()).toEqual(times);
      await undo(CLUB);
    }
    expect([rings(), fan().tickets]).toEqual([[], []]);
  });

  test('undoing Won takes back only the shows that it added', async () => {
    const found = await store.dispatch(findOfficialEntries([DAY_1]));
    await act(fanActions.goingSwitched({ entry: found.get(DAY_1), on: true }));
    await mark(CLUB, 'won', [DAY_1, DAY_2]);
    await mark(CLUB, 'paid');
    await undo(CLUB);
    expect(fan().going).toEqual([DAY_1, DAY_2]);
    await undo(CLUB);
    expect(fan().going).toEqual([DAY_1]);
  });

  test('a show that is won twice stays until both wins are undone', async () => {
    await mark(CLUB, 'won', [DAY_1]);
    await mark(GENERAL, 'paid', [DAY_1]);
    await undo(CLUB);
    expect(fan().going).toEqual([DAY_1]);
    await undo(GENERAL);
    expect([fan().going, fan().watched]).toEqual([[], []]);
  });

  test("replayed over another tab's never set a round back", async () => {
    await mark(CLUB, 'applied');
    await mark(CLUB, 'won', [DAY_1]);
    await mark(CLUB, 'remind');
    expect([marks(CLUB), fan().going]).toEqual([['applied', 'won'], [DAY_1]]);
    await mark(CLUB, 'lost');
    expect([marks(CLUB), fan().going]).toEqual([['applied', 'lost'], []]);
  });

  test("a round of the fan's own rings, follows an edit, and is no sync's business", async () => {
    const own = { id: 'round:user:1', source: 'user', opensAt: null };
    await act(fanActions.ownRoundSaved({ round: springRound(own), now: START }));
    const round = springRound({ ...own, closesAt: '2027-03-20 23:59' });
    await act(fanActions.ownRoundSaved({ round, now: START }));
    await publish([]);
    expect(rings()).toEqual(['03-19 10:59', '03-20 08:59']);
    await act(fanActions.ownRoundDeleted(round.id));
    await act(fanActions.ticketNoted({ round, note: 'Late', now: START }));
    expect([rings(), fan().tickets]).toEqual([[], []]);
  });
});

describe('a reminder whose time has come', () => {
  beforeEach(() => mark(CLUB, 'won'));

  test('is left to ring late, and is due until it is seen', async () => {
    await comeBack('2027-03-30 11:10');
    await restart();
    expect([rings(), due()]).toEqual([PAY_RINGS, [idOf(CLUB)]]);
    await act(fanActions.remindersSeen({ roundId: idOf(CLUB), now: device.now }));
    expect([rings(), due()]).toEqual([['03-31 08:59'], []]);
  });

  test('is due with notifications off, once for its round', async () => {
    await act(fanActions.notificationsSwitched(false));
    await comeBack('2027-03-31 09:30');
    expect([rings(), due()]).toEqual([[], [idOf(CLUB)]]);
  });

  test('stays quiet in a restored backup, as does a birthday', async () => {
    await choose({ birthdays: true });
    await saveBackup(device.platform, { fan: fan(), withPhotos: false, savedAt: START }, () => {});
    await comeBack('2027-03-30 12:00');
    expect([due().length, selectDueAlarms(store.getState()).length]).toEqual([1, 1]);
    const backup = await openBackup(device.platform, sourceOfBytes(device.backup));
    await restoreBackup(services(), backup, () => {});
    await device.settle();
    expect([due(), selectDueAlarms(store.getState())]).toEqual([[], []]);
    expect(rings()[0]).toBe('03-31 08:59');

    await comeBack('2027-03-31 10:00');
    await restoreBackup(services(), backup, () => {});
    await device.settle();
    expect(rings()[0]).toBe('03-31 10:44');
  });
});

describe('a sync', () => {
  const EARLIER = { ...CLUB, payBy: '2027-03-29 23:59' };

  beforeEach(() => mark(CLUB, 'won'));

  test('that moves a step moves its reminders, with a notice until it is dismissed', async () => {
    await publish([{ ...EARLIER, resultsAt: null, opensAt: '2027-02-27' }]);
    await restart();
    expect(rings()).toEqual(['03-28 10:59', '03-29 08:59']);
    expect(notices()[0].split('\n')).toEqual([
      '“Spring Tour” has moved',
      'Opening: now set for Sat 27 Feb 2027.',
      'Results: was Sat 27 Mar 2027, 09:00, and is no longer listed.',
      'Payment deadline: was Wed 31 Mar 2027, 10:59, now Mon 29 Mar 2027, 10:59.',
      'Any reminders follow the new dates.',
    ]);
    await act(fanActions.roundNoticeDismissed(fan().roundNotices[0].id));
    expect(notices()).toEqual([]);
  });

  test('that renames or mistypes the round leaves no notice', async () => {
    await publish([{ ...CLUB, event: 'Spring Tour 2027' }]);
    await publish([{ ...CLUB, closesAt: 'soon' }]);
    expect([rings(), notices()]).toEqual([PAY_RINGS, []]);
    expect(pending()[0].title).toBe('Spring Tour 2027');
  });

  test('that removes it keeps the marks and note, which ring again if it returns', async () => {
    await act(fanActions.ticketNoted({ round: await listed(CLUB), note: 'Row C', now: START }));
    await publish([]);
    await publish([NIGHT]);
    expect([rings(), notices()]).toEqual([[], [expect.stringContaining('was removed')]]);
    expect(fan().tickets).toMatchObject([{ marks: ['won'], note: 'Row C', removed: true }]);
    await publish([CLUB]);
    expect([rings(), notices()]).toEqual([PAY_RINGS, [expect.stringContaining('is back')]]);
  });

  test('that restores it drops the notice of its removal, even with no mark left', async () => {
    await publish([]);
    await undo(CLUB);
    await publish([CLUB]);
    expect(notices()).toEqual([]);
  });

  test('that tidies it away once it is over says nothing', async () => {
    await comeBack('2027-04-02 12:00');
    await publish([]);
    expect([marks(CLUB), notices()]).toEqual([['won'], []]);
  });

  test('is followed once, offline, after a kill between it and that step', async () => {
    device.failing.storage = true;
    await publish([EARLIER]);
    Object.assign(device, { killedAt: 'rest', reply: null });
    device.failing.storage = false;
    await restart();
    await restart();
    expect(rings()).toEqual(['03-28 10:59', '03-29 08:59']);
    expect(notices()).toHaveLength(1);
  });
});

describe('the switch for every round', () => {
  test("takes those followed and everyone's, offline, and then what a sync or a follow brings", async () => {
    device.reply = null;
    await choose({ rounds: true });
    expect(tracked()).toEqual(['club', 'general', 'festival']);
    const closed = { ...CLUB, id: 'closed', closesAt: '2027-02-01' };
    await publish([CLUB, GENERAL, NIGHT, FESTIVAL, closed, { ...CLUB, id: 'new' }]);
    await follow('black', true);
    expect(tracked()).toEqual(['club', 'general', 'festival', 'new', 'night']);
    await follow('black', false);
    expect(tracked()).not.toContain('night');
  });

  test("takes back its own marks when it is switched off, and none of the fan's", async () => {
    await mark(FESTIVAL, 'remind');
    await choose({ rounds: true });
    await mark(CLUB, 'applied');
    await choose({ rounds: false });
    expect([CLUB, GENERAL, FESTIVAL].map(marks)).toEqual([['applied'], undefined, ['remind']]);
  });

  test('leaves a declined round alone until the fan marks it', async () => {
    await choose({ rounds: true });
    await undo(CLUB);
    await publish([CLUB]);
    await choose({ rounds: false });
    await choose({ rounds: true });
    expect(rings()).toEqual([]);
    await mark(CLUB, 'remind');
    expect(rings()).toHaveLength(2);
  });

  test('takes up a round whose only mark is undone', async () => {
    await mark(CLUB, 'applied');
    await choose({ rounds: true });
    await undo(CLUB);
    expect(marks(CLUB)).toEqual(['remind']);
  });

  test('lets go of a closed round once its reminders are seen', async () => {
    await choose({ rounds: true });
    await comeBack('2027-03-16 12:00');
    await act(fanActions.remindersSeen({ roundId: idOf(CLUB), now: device.now }));
    await publish([{ ...CLUB, payBy: '2027-04-01' }, GENERAL, FESTIVAL]);
    expect([tracked(), notices()]).toEqual([['general', 'festival'], []]);
  });

  test('misses none for having been switched on under a clock that ran ahead', async () => {
    await comeBack('2029-01-01 12:00');
    await choose({ rounds: true });
    await comeBack('2027-03-02 12:00');
    expect(tracked()).toEqual(['club', 'general', 'festival']);
  });

  test('and the one for birthdays ring with no catalogue at all', async () => {
    await choose({ rounds: true, birthdays: true });
    const before = rings();
    device.reply = null;
    [device.files, device.pending].forEach((each) => each.clear());
    await restart();
    expect(before).toHaveLength(8);
    expect(rings()).toEqual(before);
  });
});

describe('the switch for every birthday', () => {
  const thisYear = () => rings().slice(0, rings().length / 2);
  const alarmAtNine = (entry) =>
    act(fanActions.alarmSwitched({ entry, offset: 0, on: true, now: device.now }));

  beforeEach(() => choose({ birthdays: true }));

  test('rings at 09:00 for those followed, and follows a correction', async () => {
    expect(pending()[0]).toMatchObject({ title: 'Momo’s birthday', body: 'Fri 5 Mar 2027' });
    expect(selectDueAlarms(store.getState())).toEqual([]);
    await follow('black', true);
    expect(thisYear()).toEqual(['03-05 09:00', '04-10 09:00']);
    await follow('black', false);
    await publish([], { talents: [{ ...TALENTS.pink, birthday: '03-06' }] });
    expect(thisYear()).toEqual(['03-06 09:00']);
    await choose({ birthdays: false });
    expect(rings()).toEqual([]);
  });

  test('is due until it is seen', async () => {
    await comeBack('2027-03-05 10:00');
    await publish([]);
    const [{ entryId }] = selectDueAlarms(store.getState());
    await act(acknowledgeAlarms(entryId));
    await publish([]);
    expect(selectDueAlarms(store.getState())).toEqual([]);
  });

  test("rings once beside the fan's own alarm, which outlasts a sync and the switch", async () => {
    await alarmAtNine(birthdayOf((await readPart(ROSTER)).talents[0])[0]);
    await publish([]);
    expect(thisYear()).toEqual(['03-05 09:00']);
    await choose({ birthdays: false });
    expect([thisYear(), fan().notices]).toEqual([['03-05 09:00'], []]);
  });

  test("rings once beside an alarm on the agency's entry for it", async () => {
    const party = { id: 'party', title: 'Momo day', date: '2027-03-05', kind: 'birthday' };
    await publish([], { officialEntries: [{ ...party, talentIds: ['pink'] }] });
    const found = await store.dispatch(findOfficialEntries(['official:party']));
    await alarmAtNine(found.get('official:party'));
    const onTheDay = pending().filter(({ fireAt }) => localDate(fireAt) === '2027-03-05');
    expect(onTheDay.map(({ title }) => title)).toEqual(['Momo day']);
  });
});
