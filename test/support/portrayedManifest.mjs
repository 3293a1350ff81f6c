import { TALENTS, sampleManifest } from './sampleManifest.mjs';
import { PARADE } from './sampleSongs.mjs';
import { png } from './sampleStories.mjs';

export const PORTRAITS = {
  'momo.png': png(2),
  'momo-happy.png': png(3),
  'koyuki.png': png(4),
  'parade.png': png(5),
};

/** Her greetings are translated in a list. */
export const MOMO = {
  ...TALENTS.pink,
  portraitUrl: 'momo.png',
  expressions: { Happy: 'momo-happy.png' },
  profile: 'The leader.',
  greetings: ['Hello!', { text: 'Sleep well.', when: 'night' }],
  birthdayMessage: 'You remembered!',
  translations: {
    ja: {
      name: '桃',
      profile: 'リーダー。',
      greetings: ['やっほー！', 'おやすみ。'],
      birthdayMessage: '覚えててくれたの！',
    },
  },
};

/** Hers are translated one by one. */
export const KOYUKI = {
  ...TALENTS.white,
  portraitUrl: 'koyuki.png',
  greetings: [{ text: 'Tea?', when: 'day', translations: { ja: { text: 'お茶は？' } } }, 'Hm.'],
};

export const DIARY = {
  id: 'diary',
  title: 'Monday',
  series: 'Diaries',
  talentIds: ['pink'],
  translations: { ja: { series: '日誌' } },
  pages: [{ speaker: 'Momo', expression: 'happy', text: 'Pudding!' }],
};

export const SLEEVED = { ...PARADE, coverUrl: 'parade.png' };

/** The sample, with portraits, greetings, a cover and a series. It names each of PORTRAITS. */
export const portrayedManifest = (changes) =>
  sampleManifest({
    talents: [MOMO, KOYUKI, TALENTS.black],
    stories: [DIARY],
    songs: [SLEEVED],
    ...changes,
  });
