// A phone with the app on it, and what a fan does with one.
import {
  disk,
  documents,
  network,
  permission,
  picker,
  region,
  scheduler,
  storage,
  tray,
} from './fakes';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { AppState, Platform, StyleSheet } from 'react-native';
import { App } from '../../App';
import { registerBackgroundHandler } from '../../src/services/platform/notifications/notifications';
import { START, sampleManifest } from '../support/sampleManifest.mjs';

export { disk, network, permission, picker, region, scheduler, screen, storage, tray };

export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;

const appStateListeners = new Set();

beforeEach(() => {
  jest.useFakeTimers({ now: START });
  Object.defineProperty(Platform, 'Version', {
    value: Platform.OS === 'ios' ? '18.0' : 35,
    configurable: true,
  });
  [disk, documents, network, permission, picker, region, scheduler, storage, tray].forEach((fake) =>
    fake.reset(),
  );
  AppState.addEventListener.mockImplementation((_type, listener) => {
    appStateListeners.add(listener);
    return { remove: () => appStateListeners.delete(listener) };
  });
  registerBackgroundHandler();
  network.publish(sampleManifest());
  tray.allowExactAlarms(true);
  permission.answerPromptWith('allow');
});

afterEach(() => {
  expect(network.faults()).toEqual([]);
});

/** Lets everything that the app has started finish. Each round lets React commit. */
export async function settle() {
  for (let round = 0; round < 8; round++) await act(() => jest.advanceTimersByTimeAsync(20));
}

export async function wait(milliseconds) {
  await act(() => jest.advanceTimersByTimeAsync(milliseconds));
  await settle();
}

export async function launch() {
  render(<App />);
  await settle();
}

export async function relaunch(at = Date.now()) {
  screen.unmount();
  jest.setSystemTime(at);
  await launch();
}

export const setAppState = (status) =>
  act(() => appStateListeners.forEach((listener) => listener(status)));

export async function leaveAndReturn(at = Date.now()) {
  setAppState('background');
  jest.setSystemTime(at);
  setAppState('active');
  await settle();
}

export async function publish(changes) {
  network.publish(sampleManifest(changes));
  await leaveAndReturn();
}

export const button = (name) => screen.getByRole('button', { name });

export async function press(name, role = 'button') {
  // A sheet's buttons come last, and cover any of the same name.
  fireEvent.press(screen.getAllByRole(role, { name }).at(-1));
  await settle();
}

export const type = (label, text) => fireEvent.changeText(screen.getByLabelText(label), text);

export const toggleAlarm = (name) => press(new RegExp(`^${name}`), 'checkbox');

export const background = () =>
  StyleSheet.flatten(screen.getByTestId('backdrop').props.style).backgroundColor;

export const stat = (name) => screen.getByRole('progressbar', { name }).props['aria-valuenow'];

export const ringTimes = () => tray.pending().map(({ fireAt }) => new Date(fireAt).toISOString());

export async function onboard({ talent = 'Momo', name = 'Mochi', allow = true } = {}) {
  await launch();
  await press(talent);
  await press('Next');
  type('Mascot name', name);
  await press('Next');
  await press(allow ? 'Allow' : 'Not now');
}

/** Android opens a dialog from a button. iOS shows its picker once there is a value. */
export async function pick(mode, value) {
  const opener = screen.queryByRole('button', { name: mode === 'date' ? /^Date,/ : /^Time,/ });
  if (opener) fireEvent.press(opener);
  await act(() => picker.pick(mode, value));
}

export async function addEntry({ title, date, time, alarm }) {
  await press('Add entry');
  type('Title', title);
  if (date) await pick('date', date);
  if (time) await pick('time', time);
  if (alarm) await toggleAlarm(alarm);
  await press('Save');
}

/** From Home, and back to it. */
export async function alarmTheDeadline(alarm = '1 hour') {
  await press(/^Calendar/);
  await press(/^Tuesday 9 March 2027/);
  await press(/^Ticket deadline/);
  await toggleAlarm(alarm);
  await press('Close');
  await press('Back');
}
