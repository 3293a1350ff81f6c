import { crc32, deflateSync } from 'node:zlib';
import { TALENTS } from './sampleManifest.mjs';

function chunk(type, data = Buffer.alloc(0)) {
  const bytes = Buffer.concat([Buffer.alloc(4), Buffer.from(type), data, Buffer.alloc(4)]);
  bytes.writeUInt32BE(data.length);
  bytes.writeUInt32BE(crc32(bytes.subarray(4, -4)), bytes.length - 4);
  return bytes;
}

/** A grey PNG, one pixel high. Tests tell pictures apart by their width. */
export const png = (width = 1) =>
  Buffer.concat([
    Buffer.from('\x89PNG\r\n\x1a\n', 'latin1'),
    chunk('IHDR', Buffer.from([0, 0, 0, width, 0, 0, 0, 1, 8, 0, 0, 0, 0])),
    chunk('IDAT', deflateSync(Buffer.alloc(width + 1, 128).fill(0, 0, 1), { level: 0 })),
    chunk('IEND'),
  ]);

export const LOGIN_PAGE = '<!doctype html><title>Sign in to the Wi-Fi</title>';

export const PICNIC = {
  id: 'picnic',
  title: 'Rooftop picnic',
  talentIds: ['pink', 'white'],
  original: true,
  publishedAt: '2027-02-20',
  pages: [
    { text: 'Noon, on the roof.', imageUrl: 'roof.png' },
    { speaker: 'pink', text: 'I brought forty sandwiches.' },
    { speaker: 'Koyuki', text: 'There are two of us.', imageUrl: 'basket.png' },
    { speaker: 'The caretaker', text: 'Three.' },
  ],
};

/** Its last page's text has no translation, and its talents' names are left to the roster. */
export const TRANSLATED_PICNIC = {
  ...PICNIC,
  translations: { ja: { title: '屋上のピクニック' } },
  pages: [
    { ...PICNIC.pages[0], translations: { ja: { text: '正午、屋上にて。' } } },
    { ...PICNIC.pages[1], translations: { ja: { text: 'サンドイッチ、四十個持ってきたよ。' } } },
    { ...PICNIC.pages[2], translations: { ja: { text: 'ふたりしかいませんよ。' } } },
    { ...PICNIC.pages[3], translations: { ja: { speaker: '管理人' } } },
  ],
};

export const NOTE = {
  id: 'note',
  title: 'A note on the door',
  talentIds: ['black'],
  publishedAt: '2027-01-05',
  pages: [{ speaker: 'black', text: 'Gone to look at the moon.' }],
};

/** Due the day after most tests begin. */
export const ENCORE = { ...NOTE, id: 'encore', title: 'Encore', publishedAt: '2027-03-02' };

export const STORIES = [NOTE, ENCORE, PICNIC];

export const storyOfLength = (length, id = 'saga') => ({
  id,
  title: `The ${id}`,
  publishedAt: '2027-02-25',
  pages: Array.from({ length }, (_, index) => ({ text: `Line ${index + 1} of the ${id}.` })),
});

/** Everyone but Ruri has a portrait, and Momo has an expression. */
export const PLAYERS = [
  { ...TALENTS.pink, portraitUrl: 'momo.png', expressions: { Happy: 'momo-happy.png' } },
  { ...TALENTS.white, portraitUrl: 'koyuki.png' },
  { ...TALENTS.black, portraitUrl: 'yoru.png' },
  TALENTS.blue,
];

export const REHEARSAL = {
  id: 'rehearsal',
  title: 'The rehearsal',
  talentIds: ['pink', 'white', 'black', 'blue'],
  publishedAt: '2027-02-10',
  pages: [
    { speaker: 'pink', text: 'From the top.', imageUrl: 'studio.png' },
    { speaker: 'pink', text: 'That was it!', expression: 'happy' },
    { speaker: 'white', text: 'Was it?', expression: 'doubtful' },
    { speaker: 'black', text: 'Once more.' },
    { speaker: 'blue', text: 'I lost a shoe.' },
    { text: 'They danced until dawn.', imageUrl: 'dawn.png' },
  ],
};

/** Each is as wide as its place here, from 1. */
export const REHEARSAL_FILES = ['studio', 'momo', 'momo-happy', 'koyuki', 'yoru', 'dawn'].map(
  (name) => `${name}.png`,
);
