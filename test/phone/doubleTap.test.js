import { button, onboard, press, screen, settle, wait } from './phone';
import { fireEvent } from '@testing-library/react-native';
import { StyleSheet } from 'react-native';

async function touch(name, pageX, pageY) {
  fireEvent.press(button(name), { nativeEvent: { pageX, pageY } });
  await settle();
}

const shields = () =>
  screen
    .queryAllByTestId('tap-shield', { includeHiddenElements: true })
    .map(({ props }) => StyleSheet.flatten(props.style));

const covers =
  (x, y) =>
  ({ left, top, width, height }) =>
    x > left && x < left + width && y > top && y < top + height;

test('only the tapped spot is covered, and only for a moment', async () => {
  await onboard();
  await touch(/^Settings/, 300, 700);
  expect(shields().some(covers(310, 690))).toBe(true);
  expect(shields().some(covers(300, 640))).toBe(false);
  await wait(200);
  expect(shields()).toEqual([]);
});

test('a second half that got in before the shield was drawn does nothing', async () => {
  await onboard();
  await press(/^Settings/);
  await press(/^Licences/);
  await touch('Back', 38, 80);
  await touch('Back', 42, 76);
  expect(screen.getByRole('heading', { name: 'Settings' })).toBeOnTheScreen();
  await wait(200);
  await touch('Back', 38, 80);
  expect(screen.getByText('Next up')).toBeOnTheScreen();
});

test('a sheet covers the spot in its own window too', async () => {
  await onboard();
  await press(/^Calendar/);
  await touch('Add entry', 350, 80);
  expect(shields().filter(covers(350, 80))).toHaveLength(2);
});
