import assert from 'node:assert/strict';
import { after, describe, test } from 'node:test';
import { readCalendar } from '../support/readCalendar.mjs';
import { DEADLINE, TALENTS, sampleManifest } from '../support/sampleManifest.mjs';
import { liveCalendar } from './published.mjs';
import { setUpEditor } from './publishing.mjs';
import { startS3, withoutS3 } from './s3.mjs';

const CALENDAR = 'content/calendar.ics';
const FAIR = { id: 'fair', title: 'Fair', date: '2099-04-01', endDate: '2099-04-03' };
const CLUB = { id: 'club', event: 'Tour', closesAt: '2099-03-14 23:59', payBy: '2099-03-31' };

const content = (changes) =>
  sampleManifest({
    talents: [{ ...TALENTS.pink, birthday: '03-03' }],
    officialEntries: [FAIR, { ...DEADLINE, date: '2020-03-10' }],
    ticketRounds: [CLUB],
    ...changes,
  });
const closing = (time) => content({ ticketRounds: [{ ...CLUB, closesAt: `2099-03-14 ${time}` }] });

const s3 = withoutS3 ? undefined : await startS3();
after(() => s3?.stop());

async function setUpAgency(t) {
  const editor = await setUpEditor(t, s3);
  async function publishes(manifest, options) {
    const result = await editor.publish(await editor.folder(manifest), options);
    assert.equal(result.code, 0, result.output);
    return result;
  }
  const events = async () => readCalendar(await liveCalendar(editor));
  const deadline = async () => (await events()).find(({ title }) => /close$/.test(title));
  await publishes(content());
  return { ...editor, publishes, events, deadline };
}

describe('publishing calendar.ics', { skip: withoutS3, concurrency: 2, timeout: 300_000 }, () => {
  test('it is plain text with a name, and holds entries, birthdays and steps but no old past', async (t) => {
    const { download, events } = await setUpAgency(t);
    const response = await download('calendar.ics');
    assert.equal(response.headers.get('content-encoding'), null);
    assert.equal(response.headers.get('content-type'), 'text/calendar; charset=utf-8');
    assert.equal(response.headers.get('cache-control'), 'public, max-age=300');
    const [header] = (await response.text()).split('BEGIN:VEVENT');
    assert.match(header, /^X-WR-CALNAME:Idol Fan Companion\r$/m);
    assert.match(header, /^REFRESH-INTERVAL;VALUE=DURATION:PT1H\r$/m);
    assert.deepEqual(
      (await events()).map(({ title, start, end }) => [title, start, end]),
      [
        ['Fair', '2099-04-01', '2099-04-04'],
        ['Momo’s birthday', '2000-03-03', '2000-03-04'],
        ['Tour: applications close', '2099-03-14T14:59:00Z', '2099-03-14T14:59:00Z'],
        ['Tour: last day to pay', '2099-03-31T14:59:00Z', '2099-03-31T14:59:00Z'],
      ],
    );
  });

  test('a move is an update even within a minute, and a removed step is gone', async (t) => {
    const { publishes, deadline, events } = await setUpAgency(t);
    const before = await deadline();
    await publishes(closing('12:00'));
    const moved = await deadline();
    assert.deepEqual([moved.uid, moved.start], [before.uid, '2099-03-14T03:00:00Z']);
    assert.ok(moved.sequence > before.sequence);

    await publishes(content({ ticketRounds: [] }), { flags: ['--yes', '--force'] });
    assert.equal((await events()).length, 2);
  });

  test('a change that no calendar shows leaves it alone, from any zone', async (t) => {
    const { publishes } = await setUpAgency(t);
    const officialEntries = [{ ...FAIR, time: '01:00' }];
    await publishes(content({ officialEntries }), { env: { TZ: 'Asia/Tokyo' } });
    const { writes } = await publishes(
      content({ officialEntries: [{ ...officialEntries[0], colorHex: '#123456' }] }),
      { env: { TZ: 'America/Los_Angeles' } },
    );
    assert.equal(writes.at(-1), 'content/manifest.json');
  });

  for (const fault of ['is killed', 'loses its connection']) {
    test(`after a run that ${fault} just before it, an unchanged publish mends it`, async (t) => {
      const editor = await setUpAgency(t);
      editor.line.mayPass = ({ key }) => {
        if (!key.endsWith(CALENDAR)) return true;
        if (fault === 'is killed') run.child.kill('SIGKILL');
        return false;
      };
      const run = editor.start(await editor.folder(closing('12:00')));
      const { output } = await run.done;
      assert.equal(/is live, but .*calendar.ics may be behind/.test(output), fault !== 'is killed');
      assert.equal((await editor.deadline()).start, '2099-03-14T14:59:00Z');

      editor.line.mayPass = () => true;
      assert.deepEqual((await editor.publishes(closing('12:00'))).writes, [CALENDAR]);
      assert.equal((await editor.deadline()).start, '2099-03-14T03:00:00Z');
    });
  }

  test('a slow run that writes over a later one’s calendar puts it right', async (t) => {
    const editor = await setUpAgency(t);
    let later;
    editor.line.mayPass = async ({ key }) => {
      if (key.endsWith(CALENDAR) && !later) await (later = editor.publishes(closing('10:00')));
      return true;
    };
    await editor.publishes(closing('12:00'));
    assert.equal((await later).writes.at(-1), CALENDAR);
    assert.equal((await editor.deadline()).start, '2099-03-14T01:00:00Z');
    assert.deepEqual((await editor.publishes(closing('10:00'))).writes, []);
  });

  test('a run that is overtaken before its manifest leaves nothing of its own in it', async (t) => {
    const editor = await setUpAgency(t);
    let later;
    editor.line.mayPass = async ({ key }) => {
      if (key.endsWith('/manifest.json') && !later) {
        await (later = editor.publishes(content({ ticketRounds: [{ ...CLUB, note: 'Two' }] })));
      }
      return true;
    };
    assert.equal((await editor.publish(await editor.folder(closing('12:00')))).code, 1);
    const { start, note } = await editor.deadline();
    assert.deepEqual([start, note], ['2099-03-14T14:59:00Z', 'Two']);
  });
});
