import { background, button, network, onboard, press, publish, screen, type } from './phone';
import { Modal } from 'react-native';
import { TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { CAFE, PARADE, SONGS } from '../support/sampleSongs.mjs';

const DUET = { ...CAFE, id: 'duet', title: 'Duet', talentIds: ['white', 'black'] };
const YORU = { ...TALENTS.black, birthday: '03-04', profile: 'Sings after midnight.' };
const ROUND = {
  id: 'club',
  event: 'Night Tour',
  kind: 'lottery',
  talentIds: ['black'],
  closesAt: '2027-03-14 23:59',
};
const CONTENT = {
  songs: [...SONGS, DUET],
  talents: Object.values({ ...TALENTS, black: YORU }),
  ticketRounds: [ROUND],
};

const about = (name) => press(`About ${name}`, 'link');
const heading = (name) => screen.getByRole('heading', { name });
const modals = () => screen.UNSAFE_queryAllByType(Modal).length;

beforeEach(async () => {
  network.publish(sampleManifest(CONTENT));
  await onboard();
});

test('a picker keeps its search and unsaved choice while the fan reads a page and follows', async () => {
  await press(/^Favourite/);
  type('Search talents and units', 'yoru');
  await press('Yoru');
  await about('Yoru');
  expect(background()).toBe(TALENTS.pink.colorHex);
  for (const text of [YORU.profile, '4 March', 'Birthday · in 3 days', 'No stories yet.']) {
    expect(screen.getByText(text)).toBeTruthy();
  }
  expect(screen.queryByRole('button', { name: 'Take a photo' })).toBeNull();
  await press('Follow');
  expect(button('Following')).toBeTruthy();

  await press('Back');
  expect(screen.getByLabelText('Search talents and units')).toHaveDisplayValue('yoru');
  expect(background()).toBe(YORU.colorHex);
  await press('Save');
  expect(background()).toBe(YORU.colorHex);
});

test('Back retraces a chain of songs and talents', async () => {
  await press(/^Music/);
  await press(new RegExp(`^${PARADE.title}`));
  await about('Koyuki');
  await press(/^Duet/);
  await about('Yoru');
  for (const name of ['Duet', 'Koyuki', PARADE.title, 'Music Shop']) {
    await press('Back');
    expect(heading(name)).toBeTruthy();
  }
});

test('an entry’s sheet waits while the page opens a round and another entry, one sheet at a time', async () => {
  await press(/^Calendar/);
  await press(/^Thursday 4 March 2027/);
  await press(/^Yoru’s birthday/);
  await about('Yoru');
  expect(modals()).toBe(0);

  for (const title of ['Night Tour', 'Night single']) {
    await press(new RegExp(`^${title}`));
    expect(modals()).toBe(1);
    expect(screen.getByRole('link', { name: 'About Yoru' })).toBeTruthy();
    await press('Close');
    await press('Back');
    expect(heading('Yoru')).toBeTruthy();
  }

  await press('Back');
  expect(modals()).toBe(1);
  expect(heading('Yoru’s birthday')).toBeTruthy();
});

test('the favourite is marked, and a sync that removes them leaves a way back', async () => {
  await press(/^Favourite/);
  await about('Momo');
  expect(screen.getByText('Your favourite')).toBeTruthy();
  expect(screen.queryByRole('button', { name: 'Follow' })).toBeNull();
  await publish({ contentVersion: 2, talents: [YORU] });
  expect(screen.getByText('This talent is no longer listed')).toBeTruthy();
  await press('Go back');
  expect(heading('Favourite')).toBeTruthy();
  expect(screen.queryByRole('link')).toBeNull();
});

test('a list of everyone followed takes in someone who is followed meanwhile', async () => {
  const solo = { ...CAFE, id: 'solo', title: 'Solo', talentIds: ['black'] };
  const duet = { ...DUET, talentIds: ['pink', 'black'] };
  await publish({ ...CONTENT, contentVersion: 2, songs: [solo, duet] });
  await press(/^Music/);
  await press('All talents');
  await press('Everyone I follow');
  expect(screen.queryByText('Solo')).toBeNull();
  await press(/^Duet/);
  await about('Yoru');
  await press('Follow');
  await press('Back');
  await press('Back');
  expect(button(/^Solo/)).toBeTruthy();
});

test('a series has the name that the list of stories gives it', async () => {
  const part = { series: '月見', pages: [{ text: 'Look up.' }] };
  const stories = [
    { ...part, id: 'dusk', title: 'Dusk', translations: { en: { series: 'Moon watch' } } },
    { ...part, id: 'dawn', title: 'Dawn', talentIds: ['pink'] },
  ];
  await publish({ ...CONTENT, contentVersion: 2, stories });
  await press(/^Favourite/);
  await about('Momo');
  expect(button(/^Dawn/)).toHaveTextContent('DawnMoon watch');
});
