import { connection, otherApps } from './fakes';
import {
  button,
  leaveAndReturn,
  network,
  onboard,
  pick,
  press,
  publish,
  relaunch,
  ringTimes,
  screen,
  settle,
  tray,
  type,
} from './phone';
import { browserOnlyStyles, textOutsideText } from './nativeTree';
import { act, within } from '@testing-library/react-native';
import { Modal } from 'react-native';
import { Provider } from 'react-redux';
import { fanActions } from '../../src/services/store/fanSlice';
import { sampleManifest } from '../support/sampleManifest.mjs';
import { CLUB, GENERAL, tour } from '../support/sampleRounds.mjs';

const see = (text) => expect(screen.getAllByText(text).at(-1)).toBeOnTheScreen();
const seeNo = (text) => expect(screen.queryAllByText(text)).toEqual([]);
const note = () => screen.getByLabelText('Private note').props.value;

async function taps(...names) {
  for (const name of names) await press(name);
}

async function openTickets({ rounds, allow } = {}) {
  network.publish(sampleManifest(tour(1, rounds)));
  await onboard({ allow });
  await press(/^Tickets/);
}

async function chooseShow(name) {
  await press(name, 'checkbox');
  await press('Save');
}

beforeEach(() => {
  connection.set(true);
  otherApps.reset();
});

test('Apply opens only an https link, and says when it is offline', async () => {
  await openTickets();
  see('Closes in 13 days');
  act(() => connection.set(false));
  await press('Apply');
  see('Needs a connection');
  act(() => connection.set(true));
  await press('Apply');
  expect(otherApps.links()).toEqual([CLUB.url]);
  await press(/^General sale/);
  see(/link isn’t secure/);
  expect(screen.getAllByText('Apply')).toHaveLength(1);
  expect(browserOnlyStyles(screen.UNSAFE_root)).toEqual([]);
  expect(textOutsideText(screen.UNSAFE_root)).toEqual([]);
});

test('each mark says when it rings, and undo takes it back', async () => {
  await openTickets({ rounds: [CLUB] });
  await press('Remind me');
  see('Next reminder: Sat 13 Mar 2027, 09:59');
  see('Needs you now');
  await press('Applied');
  see('Next reminder: Sat 27 Mar 2027, 08:00');
  await taps('Undo “Applied”', 'Undo “Remind me”');
  seeNo(/Next reminder/);
  expect(ringTimes()).toEqual([]);
});

test('with notifications off, it says that a reminder won’t ring', async () => {
  await openTickets({ rounds: [CLUB], allow: false });
  await press('Remind me');
  see(/Next reminder, on Home only/);
  see('Notifications are off');
  see(/^Reminders are kept/);
});

test('a reminder that has outlasted its deadline no longer says to apply', async () => {
  await openTickets({ rounds: [CLUB], allow: false });
  await taps('Remind me', 'Close');
  await leaveAndReturn(Date.parse('2027-03-14T23:58+09:00'));
  see('Apply by Sun 14 Mar 2027, 10:59.');
  await leaveAndReturn(Date.parse('2027-03-14T23:59+09:00'));
  seeNo(/Apply by/);
  see('It closed on Sun 14 Mar 2027, 10:59.');
});

test('the calendar calls a first-come round a sale, as its reminders do', async () => {
  await openTickets({ rounds: [{ ...GENERAL, opensAt: undefined, closesAt: '2027-03-02' }] });
  await taps('Back', /^Calendar/);
  see('Spring Tour: sale ends');
});

test('a round of one’s own has no agency time, even in the hour that the clocks skip', async () => {
  await openTickets({ rounds: [] });
  const closesAt = { date: '2027-03-14', time: '02:30' };
  const round = { id: 'round:user:fes', source: 'user', event: 'Fes', kind: 'lottery', closesAt };
  const { store } = screen.UNSAFE_getByType(Provider).props;
  const saved = { round: { ...round, entryIds: [], talentIds: [] }, now: Date.now() };
  await act(async () => store.dispatch(fanActions.ownRoundSaved(saved)));
  see(/03:30/);
  seeNo(/Agency time/);
});

test('Lost offers the next round', async () => {
  await openTickets();
  await taps(/^Fan club presale/, 'Applied', 'Lost');
  see('Another chance: General sale');
  await press('See that round');
  see(/link isn’t secure/);
});

test('Won marks a round’s only show as Going without asking, and Undo takes it back', async () => {
  await openTickets({ rounds: [{ ...CLUB, entryIds: ['day-2'] }] });
  await taps(/^Fan club presale/, 'Applied', 'Won');
  seeNo('Which shows?');
  see('Going');
  await press('Undo “Won”');
  seeNo('Going');
});

test('Won asks which shows, and a second seat for one is pointed out', async () => {
  await openTickets();
  await taps(/^Fan club presale/, 'Applied', 'Won', 'Save');
  see('Choose at least one show.');
  await chooseShow(/day 2/);
  expect(screen.getAllByText('Going')).toHaveLength(1);
  await taps('Close', /^General sale/, 'Paid');
  await chooseShow(/day 2/);
  see('You also have a seat for “Spring Tour, day 2” from Spring Tour · Fan club presale.');
  await press('Undo “Paid”');
  seeNo('Overlaps another win');
});

test('a win is kept if the sheet is closed at its question, which is asked again', async () => {
  await openTickets({ rounds: [CLUB] });
  await taps(/^Fan club presale/, 'Applied', 'Won', 'Close');
  see('You won');
  await press(/^Fan club presale/);
  await chooseShow(/day 2/);
  see('Going');
});

test('a fan who applied without marking it is asked, and can go straight to Won', async () => {
  await openTickets({ rounds: [CLUB] });
  await taps('Remind me', 'Close');
  await leaveAndReturn(Date.parse('2027-03-28T12:00:00Z'));
  see('Needs you now');
  see('Did you apply?');
  await press('Won');
  await chooseShow(/day 2/);
  see('Next reminder: Tue 30 Mar 2027, 10:59');
});

test('an open sheet says that its round has moved', async () => {
  await openTickets({ rounds: [CLUB] });
  await press('Remind me');
  await publish(tour(2, [{ ...CLUB, closesAt: '2027-03-12' }]));
  expect(within(screen.UNSAFE_getByType(Modal)).getByText(/now Fri 12 Mar 2027/)).toBeVisible();
});

test('a note keeps its spaces while typed, and gives way to another tab’s', async () => {
  await openTickets({ rounds: [CLUB] });
  await press(/^Fan club presale/);
  type('Private note', 'With ');
  expect(note()).toBe('With ');
  const { store } = screen.UNSAFE_getByType(Provider).props;
  const [{ round }] = store.getState().fan.tickets;
  act(() => void store.dispatch(fanActions.ticketNoted({ round, note: 'Row 3', now: Date.now() })));
  await settle();
  expect(note()).toBe('Row 3');
});

test('a note outlasts a restart with its sheet open, and the round’s removal', async () => {
  await openTickets();
  await taps(/^Fan club presale/, 'Applied');
  type('Private note', 'No. 4471');
  await settle();
  await relaunch();
  await publish(tour(2, [GENERAL]));
  await press('1 notice');
  see('“Spring Tour · Fan club presale” was removed');
  await press('Open');
  see('No longer listed');
  expect(note()).toBe('No. 4471');
});

test('a note that is too long to save is not dropped without a question', async () => {
  await openTickets();
  await press(/^Fan club presale/);
  type('Private note', 'Short');
  type('Private note', 'x'.repeat(501));
  see(/too long to save/);
  await taps('Close', 'Keep editing');
  expect(note()).toHaveLength(501);
  await taps('Close', 'Discard', /^Fan club presale/);
  expect(note()).toBe('Short');
});

test('a tapped reminder opens its round, and clears the badge', async () => {
  await openTickets({ rounds: [CLUB] });
  await taps('Remind me', 'Close', 'Back');
  await leaveAndReturn(tray.pending()[0].fireAt);
  expect(button('1 due')).toBeOnTheScreen();
  const [rung] = tray.deliverDue();
  await act(() => tray.tap(rung.id, { app: 'foreground' }));
  await settle();
  see('Two tickets each');
  await taps('Close', 'Back');
  seeNo('1 due');
});

test('a tapped reminder waits for the answer about an entry that is being typed', async () => {
  await openTickets({ rounds: [{ ...CLUB, id: 'second' }] });
  await taps('Remind me', 'Close', 'Back', /^Calendar/, 'Add entry');
  type('Title', 'Half typed');
  await leaveAndReturn(tray.pending()[0].fireAt);
  const [rung] = tray.deliverDue();
  await act(() => tray.tap(rung.id, { app: 'foreground' }));
  await settle();
  seeNo('Two tickets each');
  await press('Discard');
  see('Two tickets each');
});

test('Home tells of a moved round while the tile is hidden', async () => {
  await openTickets({ rounds: [CLUB] });
  await taps('Remind me', 'Close', 'Back', /^Settings/, /^Edit Menu/, 'Hide Tickets', 'Save');
  await relaunch();
  await publish(tour(2, [{ ...CLUB, closesAt: '2027-03-12' }]));
  see('1 change to a round');
  await press('Open Tickets');
  see(/now Fri 12 Mar 2027, 09:59/);
  await press('Dismiss');
  seeNo(/has moved/);
});

test('the two switches are offered once, and stay behind the bell', async () => {
  await openTickets();
  await press('Remind me of every round', 'switch');
  expect(screen.getAllByText('Reminders on')).toHaveLength(2);
  await taps('Back', /^Tickets/);
  seeNo('Remind me of every birthday');
  await press('Reminders');
  await press('Remind me of every round', 'switch');
  expect(ringTimes()).toEqual([]);
});

test('a fan adds, edits and deletes a round of their own', async () => {
  await openTickets({ rounds: [] });
  await taps('Add your own', 'Save');
  see('Not saved. Check: Event');
  type('Event', 'Summer Fes');
  if (screen.queryByRole('button', { name: /^Closes: date/ })) await press(/^Closes: date/);
  await pick('date', '2027-03-05');
  await press('Save');
  see('Next reminder: Thu 4 Mar 2027, 21:00');

  await press('Edit');
  type('Round name', 'Second presale');
  await taps('Close', 'Keep editing', 'Save');
  see('Second presale');
  await taps('Edit', 'Delete', 'Delete');
  see('No ticket rounds yet');
  expect(ringTimes()).toEqual([]);
});
