import { TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import {
  leaveAndReturn,
  network,
  onboard,
  press,
  relaunch,
  ringTimes,
  screen,
  settle,
  tray,
} from './phone';
import { act } from '@testing-library/react-native';

const NINE_IN_NEW_YORK = '2027-03-05T14:00:00.000Z';

async function askForBirthdays({ allow }) {
  network.publish(sampleManifest({ talents: [{ ...TALENTS.pink, birthday: '3月5日' }] }));
  await onboard({ allow });
  await press(/^Tickets/);
  await press('Remind me of every birthday', 'switch');
  await press('Back');
}

test('a birthday rings at 09:00, and a tap opens it and clears the badge', async () => {
  await askForBirthdays({ allow: true });
  expect(ringTimes()[0]).toBe(NINE_IN_NEW_YORK);
  await leaveAndReturn(Date.parse(NINE_IN_NEW_YORK));
  expect(screen.getByText('1 alarm due')).toBeOnTheScreen();
  const [rung] = tray.deliverDue();
  await act(() => tray.tap(rung.id, { app: 'foreground' }));
  await settle();
  expect(screen.getByRole('heading', { name: 'Momo’s birthday' })).toBeOnTheScreen();
  await press('Close');
  await press('Back');
  expect(screen.queryByText('1 alarm due')).toBeNull();
});

test('a birthday that the agency lists only as an entry rings too, until it is seen', async () => {
  const listed = { title: 'Momo day', date: '2027-03-05', kind: 'birthday', talentIds: ['pink'] };
  const officialEntries = [
    { ...listed, id: 'day' },
    { ...listed, id: 'stream', time: '20:00' },
    { ...listed, id: 'other', date: '2027-03-06', talentIds: ['black'] },
  ];
  network.publish(sampleManifest({ officialEntries }));
  await onboard();
  await press(/^Tickets/);
  await press('Remind me of every birthday', 'switch');
  await press('Back');
  expect(ringTimes()).toEqual([NINE_IN_NEW_YORK]);
  await leaveAndReturn(Date.parse(NINE_IN_NEW_YORK));
  await press('1 alarm due');
  await press('Open');
  expect(screen.getByText('Entry 1 of 2')).toBeOnTheScreen();
  await press('Close');
  await press('Back');
  await relaunch();
  expect(screen.queryByText('1 alarm due')).toBeNull();
});

test('with notifications off, it shows until it is dismissed', async () => {
  await askForBirthdays({ allow: false });
  await leaveAndReturn(Date.parse(NINE_IN_NEW_YORK));
  expect(ringTimes()).toEqual([]);
  await press('1 alarm due');
  await press('Dismiss');
  await press('Back');
  expect(screen.queryByText('1 alarm due')).toBeNull();
});

test('with notifications off, the calendar says beforehand that it won’t ring', async () => {
  await askForBirthdays({ allow: false });
  await press(/^Calendar/);
  expect(screen.getByText('Notifications are off')).toBeOnTheScreen();
});
