import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sampleManifest } from '../support/sampleManifest.mjs';
import { setUpEditor } from './publishing.mjs';
import { startS3, withoutS3 } from './s3.mjs';

const NOW = Date.now();
const day = (count) => new Date(NOW + count * 86_400_000).toISOString().slice(0, 10);
const noon = (count) => `${day(count)} 12:00`;

const round = (fields) => (days) => ({ ticketRounds: fields(noon(days)) });
const closes = round((closesAt) => ({ closesAt }));
const entry = (kind) => (days) => ({ officialEntries: { kind, date: day(days), time: '12:00' } });
const opens = (kind) => round((opensAt) => ({ kind, opensAt }));
const span = (days) => ({
  officialEntries: { kind: 'event_application', date: day(-9), endDate: day(days) },
});

/** A name, its record so many days from now, and those days before and after. */
const WARNED = [
  ['Closes soon', closes, 20, 5],
  ['Closes in the past', closes, 3, -2],
  ['Pays', round((payBy) => ({ closesAt: noon(-5), payBy })), 4, 3],
  ['First come', opens('first_come'), 4, 3],
  ['Old style', entry('event_application'), 4, 3],
  ['Old span', span, 9, 3],
];
const QUIET = [
  ['Far off', closes, 20, 9],
  ['Later', closes, 2, 3],
  ['Long over', closes, -3, -4],
  ['Lottery opening', opens('lottery'), 4, 3],
  ['Results', round((resultsAt) => ({ closesAt: noon(-5), resultsAt })), 4, 3],
  ['Show', entry('live'), 4, 3],
];

function contentWith(moved) {
  const lists = { officialEntries: [], ticketRounds: [] };
  for (const each of [...WARNED, ...QUIET]) {
    const [name, make, from, to] = each;
    const [[list, fields]] = Object.entries(make(moved.includes(each) ? to : from));
    lists[list].push({ id: name, [list === 'ticketRounds' ? 'event' : 'title']: name, ...fields });
  }
  return sampleManifest(lists);
}

test(
  'a deadline moved earlier at short notice is warned of, and published',
  { skip: withoutS3 },
  async (t) => {
    const s3 = await startS3();
    t.after(s3.stop);
    const { folder, publish } = await setUpEditor(t, s3);
    for (const moved of [[], QUIET]) {
      const { code, output } = await publish(await folder(contentWith(moved)));
      assert.equal(code, 0, output);
      assert.doesNotMatch(output, /notice/);
    }

    const sudden = await folder(contentWith([...QUIET, ...WARNED]));
    const dry = await publish(sudden, { flags: ['--dry-run'] });
    const [warning] =
      /Warning: 6 deadlines move earlier with under 7 days’ notice[^]*reach fans/.exec(dry.output);
    for (const [name] of WARNED) assert.ok(warning.includes(`"${name}"`), name);
    assert.match(
      warning,
      /application deadline of "Closes soon", .+ 12:00 UTC\+09:00 → .+ 12:00 UTC\+09:00\n/,
    );
    assert.deepEqual(warning.match(/"[\w ]+"(?=.*already passed)/g), ['"Closes in the past"']);

    const { code, output } = await publish(sudden, { flags: [], answer: 'y\n' });
    assert.equal(code, 0, output);
    assert.ok(output.split('[y/N]')[0].includes(warning));
  },
);
