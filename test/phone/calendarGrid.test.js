import { DEADLINE, NEWS, SINGLE, TALENTS } from '../support/sampleManifest.mjs';
import {
  HOUR,
  addEntry,
  button,
  leaveAndReturn,
  onboard,
  press,
  publish,
  relaunch,
  screen,
  toggleAlarm,
  type,
  wait,
} from './phone';
import { within } from '@testing-library/react-native';
import omit from 'lodash/omit';
import { StyleSheet } from 'react-native';

const FAIR = {
  id: 'fair',
  title: 'Spring fair',
  kind: 'live',
  date: '2027-03-30',
  endDate: '2027-04-01',
  place: 'Harbour Hall',
  talentIds: ['blue'],
};
const REUNION = { id: 'old', title: 'Reunion', date: '2021-08-01', place: 'Harbour Hall' };
const ROUND = {
  id: 'club',
  event: 'Night tour',
  title: 'Club presale',
  talentIds: ['black'],
  opensAt: '2027-03-03 20:00',
  closesAt: '2027-03-14 23:59',
  resultsAt: '2027-03-16 20:00',
  payBy: '2027-03-18 23:59',
};
const AGENCY = {
  contentVersion: 2,
  talents: Object.values({ ...TALENTS, blue: { ...TALENTS.blue, birthday: '03-25' } }),
  officialEntries: [DEADLINE, SINGLE, NEWS, FAIR, REUNION],
  ticketRounds: [ROUND],
};

const rows = () => screen.queryAllByTestId('entry-row');
const titles = () => rows().map((row) => within(row).getAllByText(/./)[0].props.children);

async function filterBy(name, role) {
  await press('Filter');
  await press(name, role);
  await press('Close');
}

async function searchFor(text) {
  type('Search all dates', text);
  await wait(200);
}

beforeEach(async () => {
  await onboard();
  await publish(AGENCY);
  await press(/^Calendar/);
});

test('a span is on each of its days, with its place, and is coming up once', async () => {
  await press('Monday 29 March 2027, no entries');
  expect(titles()).toEqual(['Spring fair']);
  await press('Wednesday 31 March 2027, 1 entry');
  expect(titles()).toEqual(['Spring fair']);
  expect(rows()[0]).toHaveTextContent(/Harbour Hall.*Day 2 of 3/s);
  await press('Next month');
  expect(screen.getByText('Day 3 of 3')).toBeOnTheScreen();
});

test('a round has only its deadlines on the grid, and one opens Tickets', async () => {
  expect(button('Wednesday 3 March 2027, no entries')).toBeOnTheScreen();
  expect(button('Tuesday 16 March 2027, no entries')).toBeOnTheScreen();
  expect(button('Sunday 14 March 2027, 1 entry')).toBeOnTheScreen();
  await press('Thursday 18 March 2027, 1 entry');
  expect(rows()[0]).toHaveTextContent(/Club presale/);
  await press(/^Night tour: last day to pay/);
  expect(screen.getByRole('heading', { name: 'Tickets' })).toBeOnTheScreen();
});

test('each kind has a shape of its own', () => {
  const shapes = [/^Tuesday 9 March/, /^Saturday 20 March/, /^Thursday 25 March/]
    .flatMap((day) => within(button(day)).getAllByTestId('dot'))
    .map(({ props }) =>
      JSON.stringify(omit(StyleSheet.flatten(props.style), 'backgroundColor', 'left')),
    );
  expect(new Set(shapes).size).toBe(4);
});

test('an entry that moved says so for a week, without an alarm', async () => {
  const officialEntries = [{ ...NEWS, date: '2027-03-22' }];
  await publish({ contentVersion: 3, officialEntries });
  expect(button(/^Agency news/)).toHaveTextContent(/Changed/);
  await leaveAndReturn(Date.now() + 8 * 24 * HOUR);
  expect(button(/^Agency news/)).not.toHaveTextContent(/Changed/);
});

describe('the filter', () => {
  test('for everyone followed keeps an entry that has an alarm, and says what it hides', async () => {
    await press(/^Tuesday 30 March/);
    await press(/^Spring fair/);
    await toggleAlarm('At the time');
    await press('Close');
    await filterBy('Everyone I follow', 'radio');
    expect(button('Tuesday 30 March 2027, 1 entry')).toBeOnTheScreen();
    await press('Thursday 25 March 2027, no entries');
    expect(screen.getByText('The filter hides 1 entry on this day.')).toBeOnTheScreen();
  });

  test('by kind is plainly on, also after a restart, until everything is shown', async () => {
    await filterBy('Tickets and applications', 'checkbox');
    await relaunch();
    await press(/^Calendar/);
    expect(button('Sunday 14 March 2027, no entries')).toBeOnTheScreen();
    expect(button('Tuesday 9 March 2027, 1 entry')).toBeOnTheScreen();
    await press('1 kind hidden');
    await press('Show everything');
    expect(button('Tuesday 9 March 2027, 2 entries')).toBeOnTheScreen();
    expect(screen.queryByText(/hidden/)).toBeNull();
  });
});

describe('search', () => {
  test('finds coming entries first, and stays behind the one that is opened', async () => {
    await addEntry({ title: 'Walk to the harbour', date: '2027-03-12' });
    await searchFor('harbour');
    expect(titles()).toEqual(['Walk to the harbour', 'Spring fair', 'Reunion']);
    await press(/^Reunion/);
    expect(screen.getByText(/^Sunday 1 August 2021/)).toBeOnTheScreen();
    await press('Close');
    expect(screen.getByText('3 entries found')).toBeOnTheScreen();
    await press('End the search');
    expect(button('Sunday 1 August 2021, 1 entry')).toBeSelected();
  });

  test('finds a talent’s birthday and entries by their name, whoever is followed', async () => {
    await filterBy('Everyone I follow', 'radio');
    await searchFor('るり');
    expect(titles()).toEqual(['Ruri’s birthday', 'Spring fair']);
  });

  test('offers near misses, and says when a hidden kind has the only matches', async () => {
    await searchFor('reunoin');
    expect(screen.getByText(/^No exact match/)).toBeOnTheScreen();
    expect(titles()).toEqual(['Reunion']);
    await filterBy('Live', 'checkbox');
    await searchFor('spring');
    expect(screen.getByText('1 entry matches, but its kind is hidden.')).toBeOnTheScreen();
    await press('Show all kinds');
    expect(titles()).toEqual(['Spring fair']);
  });

  test('finds an entry by its new title, when it was renamed since the last visit', async () => {
    const show = { id: 'show', date: '2027-04-01' };
    for (const [index, title] of ['Lantern night', 'Comet night'].entries()) {
      await press('Back');
      await publish({ contentVersion: 3 + index, officialEntries: [{ ...show, title }] });
      await press(/^Calendar/);
      await searchFor(title);
      expect(screen.getByText('1 entry found')).toBeOnTheScreen();
    }
  });

  test('follows a sync', async () => {
    await searchFor('reunion');
    await publish({ contentVersion: 3 });
    await wait(200);
    expect(screen.getByText('No entry matches')).toBeOnTheScreen();
  });
});
