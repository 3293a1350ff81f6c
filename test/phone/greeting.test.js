import {
  HOUR,
  leaveAndReturn,
  network,
  onboard,
  press,
  publish,
  relaunch,
  screen,
  storage,
} from './phone';
import { START, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { png } from '../support/sampleStories.mjs';

const see = (text) => expect(screen.getAllByText(text).at(-1)).toBeOnTheScreen();
const seeNo = (text) => expect(screen.queryAllByText(text)).toEqual([]);

const MOMO = {
  ...TALENTS.pink,
  portraitUrl: 'momo.png',
  greetings: [
    { text: 'Lunch together?', when: 'day' },
    { text: 'Off to bed!', when: 'night' },
  ],
  birthday: '03-02',
  birthdayMessage: 'Thank you for being here.',
  translations: { ja: { profile: 'センター', greetings: ['お昼にしない？', 'おやすみ！'] } },
};
const withMomo = (changes) => ({
  talents: [
    { ...MOMO, ...changes },
    { ...TALENTS.black, birthday: '03-03' },
  ],
});

beforeEach(() => {
  network.publish(sampleManifest(withMomo()));
  network.host('momo.png', { body: png() });
});

test('the favourite greets the fan by the hour, with no catalogue, and follows a sync', async () => {
  await onboard();
  see('Lunch together?');
  expect(screen.getByTestId('cached-picture', { hidden: true })).toBeOnTheScreen();
  await publish({ contentVersion: 2, ...withMomo({ greetings: [...MOMO.greetings.slice(1)] }) });
  see('Hello! It’s good to see you.');

  network.replyWith('offline');
  storage.setRows('content', { 'head.json/0': '{}' });
  await relaunch(START + 11 * HOUR);
  see('Off to bed!');
  expect(screen.getByTestId('cached-picture', { hidden: true })).toBeOnTheScreen();
});

test('the greeting is in the fan’s language', async () => {
  await onboard();
  await press(/^Settings/);
  await press(/^Language/);
  await press('日本語');
  await press('戻る');
  see('お昼にしない？');
});

test('a followed talent’s birthday is a party for that day, and anyone else’s is not', async () => {
  await onboard();
  seeNo(/Happy birthday/);
  await leaveAndReturn(START + 24 * HOUR);
  see('Happy birthday, Momo!');
  seeNo(/birthday is today/);
  expect(screen.getByTestId('decorations', { hidden: true })).toBeOnTheScreen();
  await press(/Thank you for being here/);
  expect(screen.getByRole('button', { name: /^Share/ })).toBeOnTheScreen();
  await press('Close');

  await leaveAndReturn(START + 48 * HOUR);
  seeNo(/Happy birthday/);
  await press(/^Favourite/);
  await press(/^Follow/);
  await press(/^Yoru/);
  await relaunch();
  see('Happy birthday, Yoru!');
  see('Light your penlight, and celebrate together.');
});

test('a birthday that is listed only as an entry is a party too, and a birthday stream is not', async () => {
  const listed = { title: 'Momo’s day', kind: 'birthday', talentIds: [MOMO.id] };
  network.publish(
    sampleManifest({
      ...withMomo({ birthday: undefined }),
      officialEntries: [
        { ...listed, id: 'stream', date: '2027-03-01', time: '20:00' },
        { ...listed, id: 'day', date: '2027-03-02' },
      ],
    }),
  );
  await onboard();
  seeNo(/Happy birthday/);
  await relaunch(START + 24 * HOUR);
  see('Happy birthday, Momo!');
});
