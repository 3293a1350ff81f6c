import { HOUR, button, onboard, press, publish, relaunch, screen, settle, wait } from './phone';
import { fireEvent, within } from '@testing-library/react-native';
import { MenuIcon } from '../../src/components/menu/MenuIcon';

const tiles = () => screen.UNSAFE_getAllByType(MenuIcon).map(({ props }) => props.featureKey);
const styleOf = (name) => within(button(name)).UNSAFE_getByType(MenuIcon).props.iconStyleId;

async function openEditMenu() {
  fireEvent(button('Music'), 'longPress');
  await settle();
}

test('3: a hidden Puzzle and a Calendar moved to first place survive a restart', async () => {
  await onboard();
  await openEditMenu();
  await press('Hide Puzzle');
  await press('Move Calendar up');
  await press('Save');
  const saved = tiles();
  expect(saved.slice(0, 3)).toEqual(['calendar', 'mascot', 'tickets']);
  expect(saved).not.toContain('puzzle');
  await relaunch();
  expect(tiles()).toEqual(saved);

  await press('Settings');
  await press('Edit Menu');
  expect(button('Settings can’t be hidden')).toBeDisabled();
  await press('Show Puzzle');
  await press('Save');
  await press('Back');
  expect(button('Puzzle')).toBeOnTheScreen();
});

test('an icon takes an unlocked style, and a locked one says how to unlock it', async () => {
  await onboard();
  await openEditMenu();
  await press('Icon style for Music');
  expect(screen.getByRole('radio', { name: /when Mochi hatches: 100 XP to go/ })).toBeDisabled();
  await press('Line', 'radio');
  await press('Done');
  await press('Save');
  expect([styleOf('Music'), styleOf('Puzzle')]).toEqual(['line', 'badge']);

  await openEditMenu();
  await press('Icon style for Music');
  await press('Use for every icon');
  await press('Save');
  expect(styleOf('Puzzle')).toBe('line');
});

test('Back asks before it drops changes', async () => {
  await onboard();
  await openEditMenu();
  await press('Hide Puzzle');
  await press('Back');
  await press('Keep editing');
  expect(button('Show Puzzle')).toBeOnTheScreen();
  await press('Back');
  await press('Discard');
  expect(tiles()).toContain('puzzle');
});

test('the Stories badge counts today’s arrivals, and rolls over at midnight', async () => {
  const story = (id, publishedAt) => ({ id, title: id, publishedAt, pages: [{ text: 'Hello' }] });
  await onboard();
  await publish({
    contentVersion: 2,
    stories: [story('a', '2027-02-01'), story('b', '2027-03-01'), story('c', '2027-03-02')],
  });
  expect(button('Stories')).toHaveTextContent('Stories2 new today');
  await wait(12 * HOUR);
  expect(button('Stories')).toHaveTextContent('Stories1 new today');
  await wait(24 * HOUR);
  expect(button('Stories')).toHaveTextContent('Stories');
});

test('Home says how to edit the menu for a fan’s first week, and then leaves it out', async () => {
  await onboard();
  await relaunch(Date.now() + 6 * 24 * HOUR);
  expect(screen.getByText('Hold an icon to edit the menu.')).toBeOnTheScreen();
  await relaunch(Date.now() + 24 * HOUR);
  expect(screen.queryByText('Hold an icon to edit the menu.')).toBeNull();
});
