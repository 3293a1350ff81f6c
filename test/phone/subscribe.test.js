import { otherApps } from './fakes';
import { network, onboard, press, screen } from './phone';
import { Platform } from 'react-native';

const ADDRESS = 'http://localhost:4173/content/calendar.ics';
const WEBCAL = 'webcal://localhost:4173/content/calendar.ics';
const APP = 'Open in my calendar app';
const GOOGLE = 'Add to Google Calendar';
const SHARE = 'Copy or share the address';
const FEED = { body: 'BEGIN:VCALENDAR\r\nEND:VCALENDAR\r\n' };

beforeEach(otherApps.reset);

async function openSubscribe(feed) {
  await onboard();
  if (feed) network.host('calendar.ics', feed);
  await press(/^Calendar/);
  await press('Subscribe');
}

const ways = () => screen.queryAllByText(new RegExp(`^(${APP}|${GOOGLE})$`));

test('the calendar goes to a calendar app, to Google or to the share sheet', async () => {
  await openSubscribe(FEED);
  expect(screen.getByText(/everyone’s dates/)).toBeOnTheScreen();
  expect(screen.getByText(/refresh in their own time/)).toBeOnTheScreen();
  expect(ways()[0]).toHaveTextContent(Platform.OS === 'android' ? GOOGLE : APP);
  for (const name of [APP, GOOGLE, SHARE]) await press(name);
  expect(otherApps.links()).toEqual([
    WEBCAL,
    `https://calendar.google.com/calendar/r?cid=${encodeURIComponent(WEBCAL)}`,
  ]);
  expect(otherApps.texts()).toMatchObject([{ message: ADDRESS }]);
});

test('where nothing opens it, the fan is told, and still has the address', async () => {
  await openSubscribe(FEED);
  otherApps.refuse();
  await press(APP);
  expect(screen.getByRole('alert')).toHaveTextContent(/No app here could open that/);
  await press(SHARE);
  expect(screen.getByRole('alert')).toHaveTextContent(/Select it above/);
  expect(screen.getByText(ADDRESS)).toHaveProp('selectable', true);
});

test('a host with no calendar is not offered', async () => {
  await openSubscribe();
  expect(screen.getByText(/hasn’t published a calendar/)).toBeOnTheScreen();
  expect(ways()).toEqual([]);
  expect(screen.queryByText(ADDRESS)).toBeNull();
});

test('a host that fails is not taken for one with no calendar, and can be tried again', async () => {
  await openSubscribe({ status: 503, body: '' });
  expect(screen.getByRole('alert')).toHaveTextContent(/couldn’t be reached/);
  expect(ways()).toEqual([]);
  network.host('calendar.ics', FEED);
  await press('Retry');
  expect(ways()).toHaveLength(2);
});
