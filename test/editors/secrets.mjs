// An agency with a secret in every list, all due at noon in Tokyo on 6 March 2027.
import { readFileSync } from 'node:fs';
import { DEADLINE, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { png } from '../support/sampleStories.mjs';

export const NOON = '2027-03-06T03:00Z';
const publishedAt = '2027-03-06 12:00';

/** Every id and text of a secret has this in it. */
export const TRACE = /hush/i;

export const SECRET_FILES = {
  'hush-face.png': png(11),
  'hush-cover.png': png(12),
  'hush-scene.png': png(13),
  'hush.glb': readFileSync('content/models/momo-stage.glb'),
};

export const SECRETS = {
  units: { id: 'hush-unit', name: 'Hush Unit', publishedAt },
  talents: {
    id: 'hush-talent',
    name: 'Hush Hana',
    unitId: 'hush-unit',
    birthday: '03-20',
    portraitUrl: 'hush-face.png',
    modelUrl: 'hush.glb',
    publishedAt,
  },
  stories: {
    id: 'hush-story',
    title: 'Hush Story',
    pages: [{ speaker: 'hush-talent', text: 'Hush, at last.', imageUrl: 'hush-scene.png' }],
    publishedAt,
  },
  songs: {
    id: 'hush-song',
    title: 'Hush Song',
    coverUrl: 'hush-cover.png',
    shopUrl: 'https://shop.example/hush',
    publishedAt,
  },
  officialEntries: { id: 'hush-show', title: 'Hush Show', date: '2027-03-21', publishedAt },
  ticketRounds: {
    id: 'hush-round',
    event: 'Hush Tour',
    entryIds: ['hush-show'],
    opensAt: '2027-03-06 12:00',
    closesAt: '2027-03-14',
    publishedAt,
  },
};

/** Public records, which name the secret ones. */
const OPEN = {
  talents: Object.values({ ...TALENTS, pink: { ...TALENTS.pink, unitIds: ['hush-unit'] } }),
  officialEntries: [{ ...DEADLINE, talentIds: ['pink', 'hush-talent'] }],
  ticketRounds: [
    { id: 'club', event: 'Club', entryIds: [DEADLINE.id, 'hush-show'], closesAt: '2027-03-09' },
  ],
};

export function withSecrets() {
  const manifest = sampleManifest(OPEN);
  for (const list in SECRETS) manifest[list] = [...manifest[list], SECRETS[list]];
  return manifest;
}
