import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sampleManifest } from '../support/sampleManifest.mjs';
import { clockAt, startCommand } from './command.mjs';
import { folderWith } from './folder.mjs';
import { NOON, SECRETS, SECRET_FILES, withSecrets } from './secrets.mjs';

async function check(t, manifest, { files = SECRET_FILES, now = '2027-03-01T00:00Z' } = {}) {
  return startCommand(['check', await folderWith(t, manifest, files), '--all'], clockAt(now)).done;
}

/** With the same change to the secret of each list. */
function withEach(change) {
  const manifest = withSecrets();
  for (const list in SECRETS) manifest[list].splice(-1, 1, { ...SECRETS[list], ...change });
  return manifest;
}

test('a publishedAt that can’t be relied on is an error in every list', async (t) => {
  const misnamed = (name) => withEach({ publishedAt: undefined, [name]: '2027-03-06 12:00' });
  for (const [manifest, cause] of [
    [withEach({ publishedAt: 'noon' }), 'publishedAt: it can’t be read'],
    [misnamed('publishAt'), '"publishAt" \\(did you mean "publishedAt"'],
    [misnamed('解禁日時'), '"解禁日時" \\(did you mean "publishedAt"'],
    [{ ...withSecrets(), utcOffset: 'local' }, 'publishedAt: it has a time but no zone'],
  ]) {
    const { code, output } = await check(t, manifest);
    assert.equal(code, 1);
    for (const list in SECRETS) assert.match(output, new RegExp(`error: ${list}, ${cause}`));
  }
});

test('a note that can be no secret is still only a note', async (t) => {
  const units = [{ id: 'day', name: 'Day', released: '2019-04-01', date: 'Every spring' }];
  const { code, output } = await check(t, sampleManifest({ units }));
  assert.equal(code, 0, output);
});

test('what waits for another record, or comes too late, is named', async (t) => {
  const manifest = withSecrets();
  manifest.songs.push({ id: 'solo', title: 'Solo', talentIds: ['Hush Hana'] });
  manifest.officialEntries.push({ ...SECRETS.officialEntries, id: 'over', date: '2027-03-05' });
  manifest.ticketRounds.push(
    { ...SECRETS.ticketRounds, id: 'early', publishedAt: '2027-03-02' },
    { ...SECRETS.ticketRounds, id: 'late', publishedAt: '2027-03-15' },
  );
  const { code, output } = await check(t, manifest);
  assert.equal(code, 0, output);
  for (const warning of [
    /all of its talents are still secret.*\n.*"solo": until Sat 6 Mar 2027, 12:00 UTC\+09:00\n +Fix/,
    /all of its shows are still secret.*\n.*"early".*\n +Fix/,
    /published without that id\n.*"club": "hush-show"/,
    /after it has happened\n.*"over".*\n +Fix/,
    /after it has closed.*\n.*"late".*\n +Fix/,
  ]) {
    assert.match(output, warning);
  }
  assert.doesNotMatch((await check(t, manifest, { now: '2027-04-01' })).output, /secret|after it/);
});

test('a missing file is named now, and is an error from its minute', async (t) => {
  const early = await check(t, withSecrets(), { files: {} });
  assert.equal(early.code, 0, early.output);
  for (const name in SECRET_FILES)
    assert.ok(early.output.includes(`"${name}", due Sat 6 Mar`), name);
  assert.equal((await check(t, withSecrets(), { files: {}, now: NOON })).code, 1);
});

test('some talent must be public', async (t) => {
  const { code, output } = await check(t, sampleManifest({ talents: [SECRETS.talents] }));
  assert.equal(code, 1);
  assert.match(output, /error: manifest, talents: all are still secret/);
});

test('a public talent in a secret unit is named', async (t) => {
  const manifest = withSecrets();
  manifest.talents.push({ id: 'newcomer', name: 'Newcomer', unitId: SECRETS.units.id });
  const { output } = await check(t, manifest);
  assert.match(output, /talents, unitId: it names one that is still secret.*\n.*"newcomer"/);
});
