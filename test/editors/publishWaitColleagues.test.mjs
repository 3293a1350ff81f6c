import assert from 'node:assert/strict';
import { after, describe, test } from 'node:test';
import { assertLiveParts } from './published.mjs';
import { startS3, withoutS3 } from './s3.mjs';
import * as timed from './timedAgency.mjs';

const { FORCE, WAIT, at, byId, correct, dropSong, ends, setUpAgency, timeSong } = timed;
const retitle = (copy) => (byId(copy.songs, 'comet').title = 'Meteor');
const fairOf = ({ officialEntries }) => byId(officialEntries, 'fair');

const s3 = withoutS3 ? undefined : await startS3();
after(() => s3?.stop());
const options = { skip: withoutS3, concurrency: 2, timeout: 300_000 };

describe('publish --wait, among colleagues', options, () => {
  test('a correction at eleven is kept, and costs no release', async (t) => {
    const agency = await setUpAgency(t, s3);
    const run = await agency.waiter([], [...WAIT, '--force']);
    const edits = [correct, (it) => fairOf(it).talentIds.push('black')];
    agency.goTo('11:00');
    await agency.publishes(edits);
    agency.goTo('13:00');
    await ends(run);
    await assertLiveParts(agency);
    assert.match(await agency.publishes(edits), /Nothing has changed/);
    assert.match(await agency.refuses([]), /"Starry parade"/);
  });

  for (const [deed, edit, flags, reason] of [
    ['postponed', timeSong('12:30'), undefined, /another time/],
    ['changed', retitle, undefined, /changed it/],
    ['removed', dropSong, FORCE, /removed it/],
  ]) {
    test(`a song that was ${deed} is held back, and the rest goes out`, async (t) => {
      const { waiter, publishes, goTo, ids, everything } = await setUpAgency(t, s3);
      const run = await waiter();
      await publishes([edit], flags);
      goTo('12:00');
      await run.prints(/held back\n.*"Comet"/);
      goTo('13:00');
      assert.match((await ends(run, 1)).split('Held back:')[1], reason);
      assert.equal(await ids('officialEntries'), 'fair debut');
      assert.doesNotMatch(await everything(), /comet|assets\//i);
    });
  }

  test('a song that was released differently stays so', async (t) => {
    const { waiter, publishes, goTo, live } = await setUpAgency(t, s3);
    const run = await waiter();
    await publishes([retitle, timeSong('09:00')], FORCE);
    goTo('13:00');
    assert.match(await ends(run, 1), /"Comet": someone has released it differently/);
    assert.equal(byId((await live()).songs, 'comet').title, 'Meteor');
  });

  test('a talent who is held back takes along all that would give her away', async (t) => {
    const { waiter, publishes, goTo, everything } = await setUpAgency(t, s3);
    const run = await waiter();
    const output = await publishes([(it) => (byId(it.talents, 'nova').name = 'Nova Lee')]);
    assert.match(output, /will hold them back.*\n.*"Nova Lee"/);
    goTo('13:00');
    assert.match(await ends(run, 1), /"Debut": it needs a record that is not live/);
    assert.doesNotMatch(await everything(), /nova|debut/i);
  });

  test('a talent who was taken off a public entry is not put back on it', async (t) => {
    const { waiter, publishes, goTo, live } = await setUpAgency(t, s3);
    const run = await waiter();
    await publishes([(it) => fairOf(it).talentIds.splice(1, 1)]);
    goTo('13:00');
    await ends(run);
    assert.deepEqual(fairOf(await live()).talentIds, ['pink', 'blue']);
  });

  test('a hand upload is added to, with its own spellings and time zone', async (t) => {
    const { waiter, put, goTo, live, line, attempt } = await setUpAgency(t, s3);
    const run = await waiter();
    const upload = { ...(await live()), contentVersion: 43, utcOffset: '-05:00', memo: 'Ours' };
    upload.songs.push(null, { id: 7, title: 'Seven' });
    fairOf(upload).talentIds = 'pink, black';
    await put('content/manifest.json', JSON.stringify(upload));
    line.mayPass = ({ key }) => !key.endsWith('/manifest.json');
    goTo('12:00');
    await run.prints(/Trying again/);
    line.mayPass = () => true;
    await run.prints(/released\n/);
    goTo('13:00');
    await ends(run);
    const manifest = await live();
    assert.equal(manifest.memo, 'Ours');
    assert.deepEqual(manifest.songs.toSpliced(1, 1), upload.songs);
    assert.deepEqual(fairOf(manifest).talentIds, ['pink', 'nova', 'black']);
    assert.equal(byId(manifest.officialEntries, 'debut').utcOffset, '+09:00');
    assert.match((await attempt([], ['--dry-run'])).output, /came from a hand upload/);
  });

  test('it leaves a broken hand upload alone', async (t) => {
    const { waiter, put, goTo, download } = await setUpAgency(t, s3);
    const run = await waiter();
    await put('content/manifest.json', '{');
    goTo('12:00');
    assert.match(await ends(run, 1), /unreadable.*\nStill unreleased/);
    assert.equal(await (await download('manifest.json')).text(), '{');
  });

  test('after an older command has rewritten the history, it doesn’t guess', async (t) => {
    const { waiter, put, goTo, keys, ids, publishes } = await setUpAgency(t, s3);
    const run = await waiter();
    const key = (await keys()).findLast((name) => name.includes('history'));
    await put(key, JSON.stringify([{ at: 1, dropped: [], added: [], marks: [] }]));
    goTo('13:00');
    assert.match(await ends(run, 1), /history no longer has it/);
    await publishes([]);
    assert.equal(await ids('songs'), 'parade comet lullaby');
  });

  test('two who start and wait together both end well', async (t) => {
    const { begin, copy, goTo, publishes } = await setUpAgency(t, s3);
    const runs = [begin(await copy(), ['--wait']), begin(await copy(), ['--wait'])];
    await Promise.all(runs.map((run) => run.prints(/\[y\/N\]/)));
    for (const run of runs) run.child.stdin.end('y\n');
    for (const time of ['12:00', '13:00']) {
      await Promise.all(runs.map((run) => run.prints(new RegExp(`Waiting until.*${time}`))));
      goTo(time);
    }
    await Promise.all(runs.map((run) => ends(run)));
    assert.match(await publishes([]), /Nothing has changed/);
  });

  test('one who wakes late doesn’t bring back what was released and then removed', async (t) => {
    const { waiter, publishes, goTo, ids } = await setUpAgency(t, s3);
    const run = await waiter();
    run.child.kill('SIGSTOP');
    t.after(() => run.child.kill('SIGKILL'));
    goTo('13:00');
    await publishes([]);
    await publishes([dropSong, (it) => (byId(it.talents, 'nova').name = 'Nova Lee')], FORCE);
    run.child.kill('SIGCONT');
    assert.match(await ends(run, 1), /already live\n.*"Nova"[^]*Held back:\n.*"Comet".*\nTo/);
    assert.equal(await ids('songs'), 'parade lullaby');
  });
});

describe('what publish protects of timed records', options, () => {
  test('an older copy can’t bring out a postponed song, whatever time it has', async (t) => {
    const { publishes, refuses, goTo, ids } = await setUpAgency(t, s3);
    await publishes([]);
    await publishes([timeSong('18:00')]);
    assert.match(await refuses([]), /"Comet": would go back to its earlier publishedAt/);
    goTo('12:30');
    assert.match(await refuses([], WAIT), /"Comet": would go back/);
    assert.match(await refuses([timeSong('11:00')]), /"Comet": would go public/);
    goTo('18:00');
    await publishes([timeSong('18:00')]);
    assert.equal(await ids('songs'), 'parade comet lullaby');
  });

  test('an older copy can’t cancel a release that is awaited, or undo it afterwards', async (t) => {
    const { publishes, waiter, refuses, goTo } = await setUpAgency(t, s3);
    await publishes([]);
    const run = await waiter([retitle]);
    assert.match(await refuses([dropSong, correct]), /a secret record.*lacks it/);
    assert.match(await refuses([correct]), /"Comet": would go back to how it was/);
    goTo('13:00');
    await ends(run);
    assert.match(await refuses([dropSong]), /"Meteor": was added by a publish/);
    assert.match(await refuses([]), /"Comet": would go back to how it was/);
    goTo('13:00', '12:59');
    assert.match(await publishes([retitle]), /Nothing has changed/);
  });

  test('an edit to a secret record is undone only by --force, and once', async (t) => {
    const { publishes, refuses, goTo } = await setUpAgency(t, s3);
    await publishes([]);
    await publishes([retitle]);
    goTo('13:00');
    await publishes([retitle]);
    assert.match(await refuses([]), /"Comet": would go back to how it was/);
    await publishes([], FORCE);
    await publishes([correct]);
  });

  test('a secret record that is cancelled with --force stays in', async (t) => {
    const { publishes, refuses, goTo } = await setUpAgency(t, s3);
    await publishes([]);
    assert.match(await publishes([dropSong]), /lacks 1 secret record.*\n.*--force/);
    await publishes([dropSong], FORCE);
    assert.doesNotMatch(await publishes([dropSong]), /lacks/);
    goTo('13:00');
    assert.match(await refuses([]), /"Comet": was removed by a publish/);
  });

  test('a secret guest can’t quietly take a live show away', async (t) => {
    const { publishes, refuses } = await setUpAgency(t, s3);
    const cast = (ids) => (it) => (fairOf(it).talentIds = ids);
    await publishes([cast([])]);
    assert.match(await refuses([cast(['nova'])]), /"Fair".*is live, and would be withdrawn/);
  });

  test('a live talent and her show can be postponed, and return only on time', async (t) => {
    const { publishes, refuses, goTo, live, ids } = await setUpAgency(t, s3);
    const postpone = (it) => (byId(it.talents, 'nova').publishedAt = at('18:00'));
    goTo('13:30');
    await publishes([]);
    await publishes([postpone]);
    assert.equal(await ids('officialEntries'), 'fair');
    assert.match(await refuses([]), /"Nova"/);
    goTo('18:00');
    await publishes([postpone]);
    assert.deepEqual(fairOf(await live()).talentIds, ['pink', 'nova', 'blue']);
  });

  test('whoever guesses every secret still can’t make the history’s hashes', async (t) => {
    async function hashesInNewBucket() {
      const { publishes, keys, download } = await setUpAgency(t, s3);
      await publishes([]);
      const key = (await keys()).find((name) => name.includes('history'));
      return (await (await download(`../${key}`)).text()).match(/[\da-f]{16}/g);
    }
    const [real, guessed] = await Promise.all([hashesInNewBucket(), hashesInNewBucket()]);
    assert.ok(real.length > 0 && real.every((hash) => !guessed.includes(hash)));
  });

  test('a bucket that anyone can list gets no key, and the editor is told', async (t) => {
    const { publishes, keys, line } = await setUpAgency(t, s3);
    line.answer = ({ headers }, response) =>
      !headers.authorization && response.end('<ListBucketResult></ListBucketResult>');
    assert.match(await publishes([]), /anyone can list.*only stories/);
    assert.doesNotMatch((await keys()).join(), /keys\//);
    assert.match(await publishes([], ['--wait', '--dry-run']), /anyone can list.*can confirm/);
  });
});
