import { TALENTS } from '../support/sampleManifest.mjs';
import {
  background,
  button,
  launch,
  onboard,
  permission,
  press,
  publish,
  relaunch,
  screen,
  type,
} from './phone';

describe('onboarding', () => {
  test('acceptance 1: Home appears in the talent’s colour, with an egg', async () => {
    await onboard({ talent: 'Ruri' });
    expect(background()).toBe('#0000FF');
    expect(screen.getByText('Ruri')).toHaveStyle({ color: '#FFFFFF' });
    expect(button('Give Mochi a pat (egg stage)')).toBeOnTheScreen();
    expect(permission.promptCount()).toBe(1);
  });

  test('Not now shows no prompt', async () => {
    await onboard({ allow: false });
    expect(button(/^Calendar/)).toBeOnTheScreen();
    expect(permission.promptCount()).toBe(0);
  });

  test('a bad name is named in place, and kept', async () => {
    await launch();
    await press('Momo');
    await press('Next');
    type('Mascot name', '🐣'.repeat(13));
    await press('Next');
    expect(screen.getByRole('alert')).toHaveTextContent(/too long.*12/);
    expect(screen.getByLabelText('Mascot name')).toHaveDisplayValue('🐣'.repeat(13));
    type('Mascot name', '🐣'.repeat(12));
    await press('Next');
    expect(button('Allow')).toBeOnTheScreen();
  });

  test('search narrows the talents', async () => {
    await launch();
    type('Search talents and units', 'night');
    expect(button('Yoru')).toBeOnTheScreen();
    expect(screen.queryByText('Momo')).toBeNull();
    type('Search talents and units', 'nobody');
    await press('Show everyone');
    expect(button('Momo')).toBeOnTheScreen();
  });

  test('a mistyped name offers who may be meant', async () => {
    await launch();
    type('Search talents and units', 'koyoki');
    expect(screen.getByRole('heading', { name: 'No match. Did you mean…' })).toBeOnTheScreen();
    expect(button('Koyuki')).toBeOnTheScreen();
    expect(screen.queryByText('Momo')).toBeNull();
  });
});

describe('the favourite', () => {
  beforeEach(() => onboard());

  test('acceptance 2: picking another from Settings recolours at once, and lasts', async () => {
    await press(/^Settings/);
    await press(/^Favourite/);
    await press('Yoru');
    expect(background()).toBe('#111111');
    await press('Save');
    expect(screen.getByRole('heading', { name: 'Settings' })).toBeOnTheScreen();
    expect(button('Favourite')).toHaveTextContent(/Yoru/);
    await relaunch();
    expect(background()).toBe('#111111');
  });

  test('leaving without Save restores the colour', async () => {
    await press(/^Favourite/);
    await press('Koyuki');
    expect(background()).toBe('#FAF8F5');
    await press('Back');
    expect(background()).toBe('#FF69B4');
  });

  test('its colour follows a sync', async () => {
    await publish({ contentVersion: 2, talents: [{ ...TALENTS.pink, colorHex: '0a0' }] });
    expect(background()).toBe('#00AA00');
  });

  test('if removed, its colour stays and the fan is invited to choose again', async () => {
    await publish({ contentVersion: 2, talents: [TALENTS.blue] });
    expect(background()).toBe('#FF69B4');
    await press('Choose again');
    await press('Ruri');
    await press('Save');
    expect(background()).toBe('#0000FF');
    expect(screen.queryByText('Choose again')).toBeNull();
  });
});

test('Settings states what is stored and requested, and shows real licences', async () => {
  await onboard();
  await press(/^Settings/);
  await press('Privacy');
  expect(screen.getByText('What the app stores')).toBeOnTheScreen();
  expect(screen.getByText('What the app requests')).toBeOnTheScreen();
  await press('Back');
  await press(/^Licences/);
  await press(/^@babel\/runtime/);
  expect(screen.getByText(/Permission is hereby granted/)).toBeOnTheScreen();
});
