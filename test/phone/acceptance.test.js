// The specification's twelve checks, in each language.
import './viroPhone';
import { cameraPermission, otherApps } from './fakes';
import {
  HOUR,
  background,
  button,
  launch,
  network,
  permission,
  picker,
  press,
  publish,
  region,
  relaunch,
  ringTimes,
  screen,
  stat,
  type,
  wait,
} from './phone';
import { act, fireEvent, within } from '@testing-library/react-native';
import { LANGUAGES } from '../../src/utils/locale/languages';
import { BRITISH, loadLocale } from '../support/locales';
import { goodSwap, numberIn } from '../support/puzzleMoves.mjs';
import { DEADLINE, SINGLE, START, sampleManifest } from '../support/sampleManifest.mjs';
import { PARADE, SONGS } from '../support/sampleSongs.mjs';
import { NOTE } from '../support/sampleStories.mjs';

describe.each(Object.keys(LANGUAGES))('in %s', (language) => {
  let t, format;

  const tap = (key, values) => press(t(key, values));
  const see = (text) => expect(screen.getAllByText(text, { exact: false })[0]).toBeOnTheScreen();
  const day = (date) => button(new RegExp(`^${format.spokenDate(date)}`));
  const dots = (date) => within(day(date)).queryAllByTestId('dot', { includeHiddenElements: true });
  const anHourBefore = () => press(new RegExp(`^${t('calendar.offset.60')}`), 'checkbox');

  async function onboard() {
    await press('Momo');
    await tap('common.next');
    type(t('onboarding.mascotName'), 'Mochi');
    await tap('common.next');
    await tap('onboarding.allow');
  }

  async function pick(mode, value) {
    const name = new RegExp(`^${t(`calendar.fields.${mode}`)}[,、]`);
    const opener = screen.queryByRole('button', { name });
    if (opener) fireEvent.press(opener);
    await act(() => picker.pick(mode, value));
  }

  async function addEntryForTomorrow() {
    await tap('screens.calendar');
    await tap('calendar.add');
    type(t('calendar.fields.title'), 'Train');
    await pick('date', '2027-03-02');
    await pick('time', '10:00');
    await anHourBefore();
    await tap('common.save');
  }

  beforeEach(async () => {
    ({ t, format } = await loadLocale({ ...BRITISH, language }));
    region.set({ languages: [language] });
    otherApps.reset();
    network.publish(sampleManifest({ songs: SONGS, stories: [NOTE] }));
    await launch();
    await onboard();
  });

  test('1: onboarding ends on Home in the talent’s colour, with an egg', () => {
    expect(background()).toBe('#FF69B4');
    expect(button(t('mascot.givePat.egg', { name: 'Mochi' }))).toBeOnTheScreen();
  });

  test('2: another favourite from Settings recolours without a restart', async () => {
    await tap('screens.settings');
    await tap('screens.favourite');
    await press('Ruri');
    await tap('common.save');
    expect(background()).toBe('#0000FF');
  });

  test('3: an edited menu shows on Home, and survives a restart', async () => {
    fireEvent(button(t('screens.music')), 'longPress');
    await wait(1000);
    await tap('menu.hide', { name: t('screens.puzzle') });
    await tap('menu.moveUp', { name: t('screens.calendar') });
    await tap('common.save');
    await relaunch();
    const names = ['mascot', 'calendar', 'puzzle'].map((feature) => t(`screens.${feature}`));
    const tiles = screen.getAllByText(new RegExp(`^(${names.join('|')})$`));
    expect(tiles.map(({ props }) => props.children)).toEqual([names[1], names[0]]);
  });

  test('4: after 100 hours, hunger stops at 100 and mood is at least 20', async () => {
    await relaunch(START + 100 * HOUR);
    await tap('screens.mascot');
    expect([stat(t('mascot.fullness')), stat(t('mascot.mood'))]).toEqual([0, 23]);
  });

  test('5: the same fortune is shown after a restart', async () => {
    const slip = () =>
      within(screen.getAllByTestId('slip').at(-1))
        .getAllByText(/./)
        .map(({ props }) => props.children);
    await tap('screens.fortune');
    await tap('fortune.reveal');
    await wait(3000);
    const first = slip();
    expect(first).toContain(t('fortune.luckyItem'));
    await relaunch();
    await tap('screens.fortune');
    expect(slip()).toEqual(first);
  });

  test('6: a finished puzzle shows its score, sets the best and gives XP', async () => {
    const figure = (name) => {
      const start = t(`puzzle.figure.${name}.spoken`, { value: 0 }).slice(0, -1);
      return numberIn(screen.getByLabelText(new RegExp(`^${start}`)).props['aria-label']);
    };
    const at = (cell) => ({ nativeEvent: { pageX: (cell % 8) * 60, pageY: (cell >> 3) * 60 } });
    await tap('screens.puzzle');
    for (let move = 0; move < 20; move++) {
      const cells = within(screen.getByLabelText(t('puzzle.board'))).getAllByRole('button');
      const [from, to] = goodSwap(cells.map(({ props }) => props['aria-label']));
      fireEvent(cells[from], 'responderGrant', at(from));
      fireEvent(cells[from], 'responderMove', at(to));
      fireEvent(cells[from], 'responderRelease', at(to));
      await wait(15_000);
    }
    const score = figure('score');
    see(t('puzzle.end.finalScore'));
    expect(figure('best')).toBe(score);
    await relaunch();
    await tap('screens.mascot');
    expect(stat(t('mascot.growth'))).toBe(Math.min(50, Math.floor(score / 100)));
  });

  test('7: part of a title finds the song, and Share carries its title and link', async () => {
    await tap('screens.music');
    type(t('music.search'), 'パレ');
    await wait(200);
    expect(screen.getAllByTestId('song-row')).toHaveLength(1);
    await press(new RegExp(`^${PARADE.title}`));
    await tap('common.share');
    expect(otherApps.texts()[0].message).toBe(`${PARADE.title}\n${PARADE.shopUrl}`);
  });

  test('8: an entry tomorrow at 10:00 gets a dot, and rings at 09:00', async () => {
    await addEntryForTomorrow();
    expect(dots('2027-03-02')).toHaveLength(1);
    expect(ringTimes()).toEqual(['2027-03-02T14:00:00.000Z']);
  });

  test('9: a sync that removes an alarmed entry cancels the alarm and leaves a notice', async () => {
    await tap('screens.calendar');
    fireEvent.press(day('2027-03-09'));
    await press(new RegExp(`^${DEADLINE.title}`));
    await anHourBefore();
    await tap('common.close');
    expect(ringTimes()).toHaveLength(1);
    await publish({ contentVersion: 2, officialEntries: [SINGLE] });
    expect(ringTimes()).toEqual([]);
    see(t('calendar.notice.removed', { title: DEADLINE.title }));
  });

  test('10: a denied camera is explained, with Open Settings', async () => {
    cameraPermission.setStatus('blocked');
    await tap('screens.camera');
    if (screen.queryByText(t('camera.arCore.agree'))) await tap('camera.arCore.agree');
    see(t('camera.fault.denied.message'));
    await tap('common.openSettings');
    expect(permission.settingsOpened()).toEqual(['application']);
  });

  test('11: offline after one sync, the app opens and a story can be read', async () => {
    network.replyWith('offline');
    await relaunch();
    await tap('screens.stories');
    await press(new RegExp(NOTE.title));
    see(NOTE.pages[0].text);
  });

  test('12: Reset returns to onboarding, and leaves no own entry', async () => {
    await addEntryForTomorrow();
    await tap('common.back');
    await tap('screens.settings');
    await tap('settings.reset.name');
    await tap('settings.reset.name');
    await onboard();
    await tap('screens.calendar');
    expect(dots('2027-03-02')).toEqual([]);
  });
});
