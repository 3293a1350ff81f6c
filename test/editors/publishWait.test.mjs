import assert from 'node:assert/strict';
import { rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { after, describe, test } from 'node:test';
import { KITTEN, UMBRELLA } from './illustrated.mjs';
import { assertLiveParts, liveCalendar } from './published.mjs';
import { startS3, withoutS3 } from './s3.mjs';
import { WAIT, at, byId, ends, setUpAgency } from './timedAgency.mjs';

const s3 = withoutS3 ? undefined : await startS3();
after(() => s3?.stop());

describe('publish --wait', { skip: withoutS3, concurrency: 2, timeout: 300_000 }, () => {
  test('without it, publish names the next time on both clocks', async (t) => {
    const { attempt } = await setUpAgency(t, s3);
    const { output } = await attempt([], undefined, { TZ: 'UTC' });
    assert.match(output, /3 records not yet due.\n.*song "Comet".*\n.*talent "Nova"/);
    assert.match(output, /next is due Thu 6 Mar 2098, 12:00 UTC\+09:00 \(.*03:00 on this computer/);
  });

  test('it shows the schedule, and asks even if nothing changes now', async (t) => {
    const { attempt, waiter, refuses } = await setUpAgency(t, s3);
    const dry = await attempt([], ['--wait', '--dry-run']);
    assert.deepEqual([dry.code, dry.writes], [0, []]);
    assert.match(dry.output, /12:00.*\n.*"Comet"\n.*13:00.*\n.*"Nova"\n.*"Debut"/);
    await waiter();
    assert.match(await refuses([], ['--wait']), /Nothing has changed.*\n.*at those times\?/);
  });

  test('it refuses to start while a later picture is missing', async (t) => {
    const { refuses } = await setUpAgency(t, s3);
    const pages = [{ text: 'Hello', imageUrl: 'lost.jpg' }];
    const story = { id: 'hello', title: 'Hello', publishedAt: at('14:00'), pages };
    assert.match(await refuses([(it) => it.stories.push(story)], WAIT), /every file.*\n.*lost/);
  });

  test('a slow clock does not let a story out without its picture', async (t) => {
    const { refuses, publishes, goTo } = await setUpAgency(t, s3);
    const pages = [{ text: 'Hello', imageUrl: 'lost.jpg' }];
    const story = { id: 'hello', title: 'Hello', publishedAt: at('14:00'), pages };
    const addStory = (copy) => copy.stories.push(story);
    await publishes([addStory]);
    goTo('14:01', '13:55');
    assert.match(await refuses([addStory]), /time has come.*\n.*lost/);
  });

  test('each minute brings its records as they were approved, and nothing before', async (t) => {
    const agency = await setUpAgency(t, s3);
    const { goTo, idle, everything, live, download, publishes } = agency;
    const run = await agency.waiter();
    await writeFile(path.join(run.folder, 'comet.jpg'), UMBRELLA);
    await rm(path.join(run.folder, 'manifest.json'));
    goTo('11:59:59');
    await idle();
    assert.doesNotMatch(await everything(), /comet|nova|debut|assets\//i);

    goTo('12:00');
    await run.prints(/released\n.*"Comet"\n\nWaiting until.*13:00/);
    const cover = await download(byId((await live()).songs, 'comet').coverUrl);
    assert.ok(KITTEN.equals(Buffer.from(await cover.arrayBuffer())));
    assert.doesNotMatch(await everything(), /nova|debut/i);

    goTo('13:00');
    assert.doesNotMatch(await ends(run), /late$/m);
    await assertLiveParts(agency);
    assert.match(await liveCalendar(agency), /Debut/);
    assert.match(await publishes([]), /Nothing has changed/, 'A plain publish gives the same');
  });

  test('after a sleep, the overdue minutes are one release, which says how late', async (t) => {
    const { waiter, goTo, line } = await setUpAgency(t, s3);
    const run = await waiter();
    goTo('13:20');
    assert.match(await ends(run), /"Comet", 80 minutes late\n.*"Nova", 20 minutes late/);
    assert.equal(line.writes.filter(({ key }) => key.endsWith('/manifest.json')).length, 2);
  });

  test('it goes by the bucket’s clock, whether this one is fast, jumps or is slow', async (t) => {
    const { waiter, goTo, idle, ids, attempt } = await setUpAgency(t, s3);
    goTo('11:55', '12:05');
    assert.match((await attempt([], ['--yes'])).output, /10 minutes fast/);
    assert.equal(await ids('songs'), 'parade lullaby');
    const run = await waiter();
    await run.prints(/10 minutes fast/);
    goTo('11:56', '15:00');
    await idle();
    assert.equal(await ids('songs'), 'parade lullaby');
    goTo('13:00', '09:00');
    await ends(run);
  });

  const expired = (_, response) =>
    response.writeHead(400).end('<Error><Code>ExpiredToken</Code></Error>');
  const stalled = (_, response) => {
    response.writeHead(200, { 'content-length': 99 }).write('<');
    return true;
  };
  const cutOff = (request, response) => {
    response.writeHead(200, { 'content-length': 99 }).write('<', () => request.destroy());
    return true;
  };
  for (const [fault, answer, said, env] of [
    ['a server that is down', (request) => request.destroy(), /connection failed.*\nTrying again/],
    ['expired credentials', expired, /credentials have expired/],
    ['a reply that is cut off', cutOff, /connection failed/],
    ['a reply that stalls', stalled, /connection failed/, { HASTY_SOCKETS: '1' }],
  ]) {
    test(`it outlasts ${fault} across the minute`, async (t) => {
      const { waiter, goTo, line, ids } = await setUpAgency(t, s3);
      const run = await waiter([], WAIT, env);
      line.answer = answer;
      goTo('12:00');
      await run.prints(said);
      goTo('13:00');
      line.answer = undefined;
      assert.match(await ends(run), /answers again/);
      assert.equal(await ids('songs'), 'parade comet lullaby');
    });
  }

  test('a write whose reply is lost, with the connection, is finished and not repeated', async (t) => {
    const agency = await setUpAgency(t, s3);
    const { line, replies, goTo } = agency;
    replies.on('reply', (request) => {
      if (request.method !== 'PUT' || !request.url.includes('manifest.json')) return;
      line.answer = (next) => next.destroy();
      request.socket.destroy();
    });
    const run = agency.begin(await agency.copy(), WAIT);
    await run.prints(/Trying again/);
    line.answer = undefined;
    await run.prints(/Waiting until/);
    goTo('13:00');
    await run.prints(/Waiting until[^]*Trying again/);
    line.answer = undefined;
    await ends(run);
    assert.match(await liveCalendar(agency), /Debut/);
    assert.match(await agency.publishes([]), /Nothing has changed/);
  });

  test('Ctrl-C says what is unreleased, and a job that is ended fails only if that is due', async (t) => {
    const { waiter, goTo, line } = await setUpAgency(t, s3);
    const [first, second, third] = [await waiter(), await waiter(), await waiter()];
    first.child.kill('SIGINT');
    assert.match(await ends(first, 130), /Still unreleased:\n.*12:00.*\n.*"Comet"/);
    second.child.kill('SIGTERM');
    await ends(second, 143);
    line.mayPass = () => false;
    goTo('12:00');
    await third.prints(/Trying again/);
    third.child.kill('SIGTERM');
    await ends(third, 1);
  });
});
