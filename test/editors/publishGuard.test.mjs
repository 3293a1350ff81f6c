// Every publish here is from a new folder, as on another computer.
import assert from 'node:assert/strict';
import { after, describe, test } from 'node:test';
import { sampleManifest } from '../support/sampleManifest.mjs';
import { setUpEditor } from './publishing.mjs';
import { BUCKET, startS3, withoutS3 } from './s3.mjs';

const FORCE = ['--yes', '--force'];

const original = () =>
  structuredClone(
    sampleManifest({
      songs: [{ id: 'parade', title: 'Parade' }],
      stories: [{ id: 'picnic', title: 'Picnic', pages: ['Noon.', 'Rain.', 'Home.'] }],
      officialEntries: [
        { id: 'lottery', title: 'Lottery', date: '2099-03-10', time: '12:00' },
        { id: 'debut', title: 'Debut', date: '2020-03-01' },
        { id: 'fair', title: 'Fair', date: '2099-04-01' },
      ],
    }),
  );

const moveTo = (date) => (copy) => (copy.officialEntries[0].date = date);
const move = moveTo('2099-03-04');
const retitleSong = (copy) => (copy.songs[0].title = 'Starry parade');
const addSong = (copy) => copy.songs.push({ id: 'encore', title: 'Encore' });
const addTime = (copy) => (copy.officialEntries[2].time = '18:00');
const addNote = (copy) => (copy.officialEntries[1].note = 'Sold out');
const pagesOf = (copy) => copy.stories[0].pages;

const translateSong = (title) => (copy) => (copy.songs[0].translations = { ja: { title } });
const translatePage = (copy) =>
  (pagesOf(copy)[0] = { text: 'Noon.', translations: { ja: { text: '正午。' } } });
const addAlias = (copy) => (copy.talents[0].aliases = 'Peach');

const FAREWELL = 'Momo folded her costume for the very last time.';
const secretOn =
  (publishedAt, pages = ['Bye.']) =>
  (copy) =>
    copy.stories.push({ id: 'bye', title: 'Bye', publishedAt, pages });

const s3 = withoutS3 ? undefined : await startS3();
after(() => s3?.stop());

async function setUpAgency(t) {
  const editor = await setUpEditor(t, s3);
  const root = editor.manifestUrl.split(`/${BUCKET}/`)[1].replace('content/manifest.json', '');
  function copyWith(edits) {
    const copy = original();
    for (const edit of edits) edit(copy);
    return copy;
  }
  const env = {};
  const attempt = async (edits, options) =>
    editor.publish(await editor.folder(copyWith(edits)), { env, ...options });
  const put = (key, Body) => s3.client.putObject({ Bucket: BUCKET, Key: root + key, Body });
  return {
    ...editor,
    attempt,
    put,
    copyWith,
    goTo: (day) => Object.assign(env, editor.clocksAt(`${day}T03:00Z`)),
    liveStories: async () => (await editor.live()).stories.map(({ id }) => id),
    async lastPublish() {
      const key = (await editor.keys()).findLast((name) => name.includes('history'));
      return (await (await editor.download(`../${key}`)).json()).at(-1);
    },
    upload: (manifest) => put('content/manifest.json', JSON.stringify(manifest)),
    async publishes(edits, flags) {
      const { code, output } = await attempt(edits, { flags });
      assert.equal(code, 0, output);
      return output;
    },
    /** Gives the lines that name the records. */
    async refuses(edits, flags) {
      const { code, output, writes } = await attempt(edits, { flags });
      assert.deepEqual([code, writes], [1, []], output);
      assert.match(output, /--force/);
      return output.split('Refused')[1] ?? output;
    },
  };
}

async function afterOriginal(t) {
  const agency = await setUpAgency(t);
  await agency.publishes([]);
  return agency;
}

describe('what publish protects', { skip: withoutS3, concurrency: 2, timeout: 300_000 }, () => {
  for (const [fault, byA, byB, named] of [
    ['moves a deadline back', move, retitleSong, /"Lottery".*earlier date/],
    ['lacks a new record', addSong, move, /song "Encore".*lacks it/],
    [
      'has a removed record',
      (it) => it.officialEntries.splice(1, 1),
      retitleSong,
      /"Debut".*still has/,
    ],
    [
      'edits another field of the record',
      move,
      (it) => (it.officialEntries[0].title = 'Second lottery'),
      /"Lottery".*earlier date$/m,
    ],
    [
      'lacks a new field',
      (it) => (it.officialEntries[0].note = 'Members only'),
      move,
      /"Lottery".*added to its note/,
    ],
    [
      'edits another page of a corrected story',
      (it) => (pagesOf(it)[0] = 'Dawn.'),
      (it) => (pagesOf(it)[2] = 'Bed.'),
      /"Picnic".*earlier pages/,
    ],
    [
      'edits a story that has gained a page',
      (it) => pagesOf(it).push('The end.'),
      (it) => (pagesOf(it)[0] = 'Dawn.'),
      /"Picnic".*added to its pages/,
    ],
    ['has pages in their old order', (it) => pagesOf(it).reverse(), move, /"Picnic".*pages/],
    ['lacks a translation', translateSong('行進'), move, /"Parade".*added to its translations/],
    ['lacks a page’s translation', translatePage, move, /"Picnic".*added to its pages/],
    ['lacks an alias', addAlias, move, /"Momo".*added to its aliases/],
  ]) {
    test(`an older copy that ${fault} is refused, until it has the change`, async (t) => {
      const { publishes, refuses } = await afterOriginal(t);
      await publishes([byA]);
      const refusal = await refuses([byB]);
      assert.match(refusal, named);
      assert.match(refusal, /for 1 record:/);
      await publishes([byA, byB]);
    });
  }

  test('the summary tells translations from other edits, and a corrected one stays', async (t) => {
    const { publishes, refuses } = await afterOriginal(t);
    const first = [translateSong('行進'), translatePage, addAlias, addNote];
    assert.match(
      await publishes(first),
      /1 entry is edited, 1 story has its translations changed, 1 song has its translations changed, 1 talent has its reading or aliases changed/,
    );
    await publishes([...first, translateSong('パレード')]);
    assert.match(await refuses(first), /"Parade".*earlier translations/);
  });

  test('one editor’s run of edits is never refused', async (t) => {
    const { publishes } = await afterOriginal(t);
    const edits = [];
    for (const edit of [
      move,
      moveTo('2099-03-05'),
      addSong,
      (it) => pagesOf(it).unshift('Dawn.'),
      (it) => pagesOf(it).splice(2, 1),
      addNote,
      addTime,
      retitleSong,
      (it) => it.songs.pop(),
      (it) => delete it.officialEntries[1].note,
      (it) => it.officialEntries.splice(1, 1),
      (it) => it.stories.pop(),
    ]) {
      edits.push(edit);
      await publishes(edits);
    }
  });

  for (const [added, byA, named] of [
    ['a time', addTime, /"Fair".*added to its time/],
    ['a note', addNote, /"Debut".*added to its note/],
    ['a song', addSong, /"Encore".*lacks it/],
  ]) {
    test(`an older copy that makes the same correction still can’t lose ${added}`, async (t) => {
      const { publishes, refuses } = await afterOriginal(t);
      await publishes([byA]);
      await publishes([byA, retitleSong]);
      assert.match(await refuses([retitleSong, move]), named);
    });
  }

  test('an entry that is still to come loses an added field only with --force', async (t) => {
    const { publishes, refuses } = await afterOriginal(t);
    const others = [retitleSong, addSong, move];
    await publishes([addTime, ...others]);
    assert.match(await refuses(others), /"Fair".*added to its time/);
    await publishes(others, FORCE);
  });

  test('an older copy can’t bring out a postponed story, before its old day or after', async (t) => {
    const { publishes, refuses, attempt, goTo, liveStories } = await setUpAgency(t);
    const [january, june] = [secretOn('2098-01-10'), secretOn('2098-06-01')];
    await publishes([january]);
    assert.match((await attempt([june])).writes.join(), /^content\/history\/[^,]+$/);
    assert.match(await publishes([june]), /Nothing has changed/);
    assert.match(await refuses([january]), /"Bye".*earlier publishedAt/);
    await publishes([retitleSong]);
    for (const day of ['2098-01-10', '2098-01-12']) {
      goTo(day);
      assert.match(await refuses([january, retitleSong]), /"Bye".*earlier publishedAt/);
    }
    goTo('2098-06-02');
    await publishes([june, retitleSong]);
    assert.deepEqual(await liveStories(), ['picnic', 'bye']);
  });

  test('a postponed story is known after an edit, and from a date that was never published', async (t) => {
    const { publishes, refuses, goTo } = await afterOriginal(t);
    await publishes([secretOn('2098-06-01', ['Goodbye.', FAREWELL])]);
    goTo('2098-01-12');
    assert.match(await refuses([secretOn('2098-01-10', ['Bye.', FAREWELL])]), /"Bye".*go public/);
  });

  test('a story can be brought forward to today, and an older copy can’t hide it again', async (t) => {
    const { publishes, refuses, goTo, liveStories } = await afterOriginal(t);
    await publishes([secretOn('2098-06-01')]);
    goTo('2098-01-12');
    await publishes([secretOn('2098-01-12')]);
    assert.deepEqual(await liveStories(), ['picnic', 'bye']);
    assert.match(await refuses([secretOn('2098-06-01')]), /for 1 record:\n.*"Bye"/);
  });

  test('a postponement stops a publish that was waiting for its answer', async (t) => {
    const { publishes, start, folder, copyWith } = await afterOriginal(t);
    const waiting = start(await folder(copyWith([secretOn('2098-01-10'), move])), { flags: [] });
    await waiting.prints(/\[y\/N\]/);
    await publishes([secretOn('2098-06-01')]);
    waiting.child.stdin.end('y\n');
    assert.match((await waiting.done).output, /Someone else published/);
  });

  test('a future story is recorded only by words that nobody outside has', async (t) => {
    const { publishes, lastPublish } = await afterOriginal(t);
    const quotes = (it) => pagesOf(it).push(FAREWELL);
    const hashesOf = async (edits) => {
      await publishes([quotes, ...edits]);
      return (await lastPublish()).waiting.flat();
    };
    assert.deepEqual(await hashesOf([secretOn('2098-01-10', [FAREWELL])]), []);
    const one = await hashesOf([secretOn('2098-01-10', [FAREWELL, 'Bye.'])]);
    const other = await hashesOf([secretOn('2098-01-10', [FAREWELL, 'See you.'])]);
    assert.equal(new Set([...one, ...other]).size, 4);
  });

  test('a story that is pulled back returns on its day, and not from an older copy', async (t) => {
    const { publishes, refuses, goTo, liveStories, lastPublish } = await afterOriginal(t);
    const [early, late] = [secretOn('2098-01-05'), secretOn('2098-01-10')];
    goTo('2098-01-05');
    await publishes([early]);
    await publishes([late]);
    assert.deepEqual(await liveStories(), ['picnic']);
    assert.deepEqual(
      (await lastPublish()).waiting,
      [],
      'Its words are known, so its date would be',
    );
    assert.match(await publishes([late]), /Nothing has changed/);
    goTo('2098-01-12');
    assert.match(await refuses([early]), /"Bye".*still has it/);
    await publishes([late]);
    assert.deepEqual(await liveStories(), ['picnic', 'bye']);
  });

  test('an entry that is added, and then passes, can be cleared away', async (t) => {
    const { publishes, goTo } = await afterOriginal(t);
    await publishes([(it) => it.officialEntries.push({ id: 'a', title: 'A', date: '2098-01-01' })]);
    goTo('2098-02-01');
    await publishes([], ['--dry-run']);
  });

  test('a story that was waiting in every copy doesn’t make an old one look new', async (t) => {
    const { publishes, refuses } = await afterOriginal(t);
    const comesDue = (it) =>
      it.stories.push({ id: 'due', title: 'Due', publishedAt: '2020-01-01', pages: ['Now.'] });
    await publishes([addSong]);
    await publishes([addSong, comesDue]);
    assert.match(await refuses([comesDue]), /"Encore"/);
  });

  test('a dry run is refused too, and so is a copy that took only the latest change', async (t) => {
    const { publishes, refuses } = await afterOriginal(t);
    await publishes([move]);
    await publishes([move, addSong]);
    assert.match(await refuses([], ['--dry-run']), /2 records:\n.*"Lottery".*\n.*"Encore"/);
    assert.match(await refuses([addSong]), /"Lottery"/);
  });

  test('a rollback needs --force, still asks, and is then protected in its turn', async (t) => {
    const { publishes, refuses, attempt, live } = await afterOriginal(t);
    await publishes([move]);
    assert.deepEqual((await attempt([], { flags: ['--force'], answer: 'n\n' })).writes, []);
    assert.match(await publishes([], FORCE), /--force allows 1 record:\n.*"Lottery"/);
    assert.equal((await live()).officialEntries[0].date, '2099-03-10');
    await publishes([retitleSong]);
    assert.match(await refuses([move, retitleSong]), /"Lottery"/);
  });

  test('removing a future entry needs --force, even in a bucket with no history', async (t) => {
    const { publishes, refuses, upload, live } = await setUpAgency(t);
    await upload(original());
    const clear = (it) => (it.officialEntries = []);
    const refusal = await refuses([clear]);
    assert.match(refusal, /"Lottery".*still to come/);
    assert.doesNotMatch(refusal, /Debut/);
    await publishes([clear], FORCE);
    assert.deepEqual((await live()).officialEntries, []);
  });

  test('the first change after a release that kept no history is protected', async (t) => {
    const { publishes, refuses, upload } = await setUpAgency(t);
    await upload(original());
    assert.match(await publishes([move]), /hand upload or an older release/);
    assert.match(await refuses([retitleSong]), /"Lottery"/);
  });

  test('after version 43 is uploaded by hand, fans get the next, and the history stands', async (t) => {
    const { publishes, refuses, upload, live, copyWith } = await afterOriginal(t);
    await publishes([retitleSong]);
    const held = (await live()).contentVersion;
    await upload({ ...copyWith([retitleSong]), contentVersion: 43 });
    assert.match(await refuses([move]), /"Starry parade"/);
    await publishes([retitleSong, move]);
    assert.ok((await live()).contentVersion > held);
  });

  test('the version passes the clock, the live one, and one that was lowered by hand', async (t) => {
    const { publishes, upload, live } = await setUpAgency(t);
    const began = Math.floor(Date.now() / 1000);
    await upload({ ...original(), contentVersion: 43 });
    await publishes([move]);
    assert.ok((await live()).contentVersion >= began);
    await upload({ ...(await live()), contentVersion: 9e12 });
    await publishes([move, addSong]);
    assert.equal((await live()).contentVersion, 9e12 + 1);
    await upload({ ...(await live()), contentVersion: 43 });
    await publishes([move, addSong]);
    assert.equal((await live()).contentVersion, 9e12 + 2);
  });

  test('the version passes the folder’s own, even if nothing else has changed', async (t) => {
    const { publishes, upload, live } = await setUpAgency(t);
    await upload({ ...original(), contentVersion: 43 });
    for (const typed of [2098010501, '2098010601']) {
      const edits = [move, (it) => (it.contentVersion = typed)];
      await publishes(edits);
      assert.equal((await live()).contentVersion, Number(typed) + 1);
      assert.match(await publishes(edits), /Nothing has changed/);
    }
  });

  test('a publish that stops before its manifest leaves nothing to undo', async (t) => {
    const { publishes, refuses, attempt, line } = await afterOriginal(t);
    await publishes([addSong]);
    line.mayPass = ({ key }) => !key.endsWith('/manifest.json');
    const stopped = await attempt([addSong, move]);
    assert.equal(stopped.code, 1);
    assert.match(stopped.writes.join(), /history/);
    line.mayPass = () => true;
    assert.match(await refuses([retitleSong]), /"Encore"/);
    await publishes([addSong, retitleSong]);
    await publishes([addSong, retitleSong, move]);
  });

  test('of two at once, the one that lands is protected from the other’s next try', async (t) => {
    const { publishes, refuses, start, folder, copyWith } = await afterOriginal(t);
    const runs = [];
    for (const edit of [move, retitleSong]) {
      runs.push(start(await folder(copyWith([edit])), { flags: [] }));
    }
    await Promise.all(runs.map((run) => run.prints(/\[y\/N\]/)));
    for (const [code, run] of runs.entries()) {
      run.child.stdin.end('y\n');
      assert.equal((await run.done).code, code);
    }
    assert.match(await refuses([retitleSong]), /"Lottery"/);
    await publishes([move, retitleSong]);
  });

  test('the history holds no content, and a damaged one needs --force', async (t) => {
    const { publishes, refuses, keys, lastPublish, put } = await afterOriginal(t);
    await publishes([move, secretOn('2099-01-01')]);
    const key = (await keys()).findLast((name) => name.includes('history'));
    const last = await lastPublish();
    assert.match(last.waiting.join(), /^[\da-f]{16},[\da-f]{16}$/);
    const hashes = [last.dropped, last.added, last.marks];
    assert.match(hashes.join(';'), /^[\da-f]{16};;[\da-f]{16}$/, 'One date changed, and no more');

    await put(key, '[{');
    assert.match(await refuses([move, addSong]), /damaged/);
    await publishes([move, addSong], FORCE);
    await publishes([move, addSong, retitleSong]);
  });
});
