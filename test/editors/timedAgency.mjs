// An agency with a song for noon and a debut for one o'clock, and clocks that a test moves.
import assert from 'node:assert/strict';
import { EventEmitter, once } from 'node:events';
import { renameSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { sampleManifest } from '../support/sampleManifest.mjs';
import { tempFolder } from './folder.mjs';
import { KITTEN } from './illustrated.mjs';
import { setUpEditor } from './publishing.mjs';

const DAY = '2098-03-06';
export const at = (time) => `${DAY} ${time}`;
export const WAIT = ['--yes', '--wait'];
export const FORCE = ['--yes', '--force'];

export const byId = (records, id) => records.find((record) => record.id === id);
export const correct = (copy) => (copy.songs[0].title = 'Starry parade');
export const timeSong = (time) => (copy) => (byId(copy.songs, 'comet').publishedAt = at(time));
export const dropSong = (copy) => copy.songs.splice(1, 1);

function copyWith(edits) {
  const copy = structuredClone(sampleManifest());
  copy.talents.push({ id: 'nova', name: 'Nova', unitId: 'day', publishedAt: at('13:00') });
  copy.songs = [
    { id: 'parade', title: 'Parade' },
    { id: 'comet', title: 'Comet', coverUrl: 'comet.jpg', publishedAt: at('12:00') },
    { id: 'lullaby', title: 'Lullaby' },
  ];
  copy.officialEntries = [
    { id: 'fair', title: 'Fair', date: '2099-04-01', talentIds: ['pink', 'nova', 'blue'] },
    { id: 'debut', title: 'Debut', date: '2099-05-01', time: '18:00', talentIds: ['nova'] },
  ];
  for (const edit of edits) edit(copy);
  return copy;
}

export async function setUpAgency(t, s3) {
  const editor = await setUpEditor(t, s3);
  const { line } = editor;
  editor.allowAnyClock();
  const file = path.join(await tempFolder(t), 'clock');
  const env = {
    TZ: 'Asia/Tokyo',
    CLOCK_FILE: file,
    NODE_OPTIONS: `--import=${new URL('clock.mjs', import.meta.url)}`,
  };
  const instant = (time) => Date.parse(`${DAY}T${time}+09:00`);
  const replies = new EventEmitter();
  const agency = {
    ...editor,
    copyWith,
    replies,
    copy: (edits = []) => editor.folder(copyWith(edits), { 'comet.jpg': KITTEN }),
    goTo(bucketTime, computerTime = bucketTime) {
      line.headersOf = (request, headers) => {
        replies.emit('reply', request);
        return { ...headers, date: new Date(instant(bucketTime)).toUTCString() };
      };
      writeFileSync(`${file}.new`, String(instant(computerTime)));
      renameSync(`${file}.new`, file);
    },
    attempt: async (edits, flags, more) =>
      editor.publish(await agency.copy(edits), { flags, env: { ...env, ...more } }),
    async publishes(edits, flags) {
      const { code, output } = await agency.attempt(edits, flags);
      assert.equal(code, 0, output);
      return output;
    },
    async refuses(edits, flags) {
      const { code, output, writes } = await agency.attempt(edits, flags);
      assert.deepEqual([code, writes], [1, []], output);
      return output;
    },
    begin: (folder, flags, more) => editor.start(folder, { flags, env: { ...env, ...more } }),
    async waiter(edits, flags = WAIT, more) {
      const folder = await agency.copy(edits);
      const run = agency.begin(folder, flags, more);
      await run.prints(/Waiting until/);
      return { ...run, folder };
    },
    /** Until a waiting command has asked the bucket's time twice more. */
    async idle() {
      for (let looks = 0; looks < 2;) {
        const [{ url }] = await once(replies, 'reply');
        if (url.includes('keys')) looks++;
      }
    },
    ids: async (list) => (await editor.live())[list].map(({ id }) => id).join(' '),
    /** Every name and text in the bucket. */
    async everything() {
      const read = async (key) => key + (await (await editor.download(`../${key}`)).text());
      return (await Promise.all((await editor.keys()).map(read))).join('\n');
    },
  };
  agency.goTo('10:00');
  return agency;
}

export async function ends(run, expected = 0) {
  const { code, output } = await run.done;
  assert.equal(code, expected, output);
  return output;
}
