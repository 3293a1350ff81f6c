import { readFileSync, readdirSync } from 'node:fs';
import { join } from 'node:path';
import fc from 'fast-check';
import { launch } from '../../src/services/launch';
import { fanActions } from '../../src/services/store/fanSlice';
import { selectAlarms, selectAlarmsOf, selectLocale } from '../../src/services/store/selectors';
import { agencyTimeText, noticeText } from '../../src/utils/calendar/entryText';
import { planNotifications } from '../../src/utils/calendar/plan';
import { START } from '../support/sampleManifest.mjs';
import { expectToSurviveRestart, onNewDevice } from './app';
import { RUNS, mutationsOf, withChanges } from './mutations';

const FOLDER = join(__dirname, '../fixtures/saved');
const fixture = (name) => JSON.parse(readFileSync(join(FOLDER, name), 'utf8'));

/** Android could not have read a row of more. */
const isReadable = (text) => text.length < 500_000;

const recordsIn = (rows) =>
  Object.entries(rows).flatMap(([name, text]) =>
    /^(head$|replaced|said)/.test(name) ? [] : JSON.parse(text),
  );

async function openOrRefuse(rows) {
  let outcome;
  await onNewDevice(async (device) => {
    Object.entries(rows).forEach((row) => device.rows.set(...row));
    const { store, problem } = await launch(device.platform);
    await device.settle();
    outcome = problem ?? 'opened';
    if (!store) return expect(Object.fromEntries(device.rows)).toEqual(rows);

    // A launch adds a greeting.
    const fan = { ...store.getState().fan, said: [] };
    expect(Object.values(fan).filter(Array.isArray).flat().length).toBe(recordsIn(rows).length);
    const locale = selectLocale(store.getState());
    const texts = [
      ...planNotifications(locale, selectAlarms(store.getState()), -Infinity).map(
        ({ body }) => body,
      ),
      ...[...fan.entries, ...fan.watched].map((entry) => agencyTimeText(locale, entry)),
      ...fan.notices.map((notice) =>
        noticeText(locale, notice, selectAlarmsOf(store.getState(), notice.entryId), {
          now: START,
        }),
      ),
      ...[fan.profile.createdAt, ...fan.photos.map(({ takenAt }) => takenAt)].map((at) =>
        locale.format.instant(at),
      ),
    ];
    expect(texts.join()).not.toMatch(/NaN|undefined/);
    store.dispatch(fanActions.mascotPatted(START));
    store.dispatch(fanActions.storyFinished({ storyId: 'new', now: START }));
    await expectToSurviveRestart(device, store);
  });
  return outcome;
}

test.each(readdirSync(FOLDER))('%s, mutated, opens whole or is left untouched', async (name) => {
  const rows = fixture(name);
  const outcomes = new Set();
  const changedRow = (row) =>
    mutationsOf(rows[row])
      .filter(isReadable)
      .map((text) => ({ ...rows, [row]: text }));
  const withoutRow = (row) => Object.fromEntries(Object.entries(rows).filter(([at]) => at !== row));
  const mutated = fc.oneof(
    { weight: 4, arbitrary: changedRow('head') },
    ...Object.keys(rows)
      .filter((row) => rows[row] !== '[]')
      .map(changedRow),
    fc.constantFrom(...Object.keys(rows)).map(withoutRow),
  );
  await fc.assert(
    fc.asyncProperty(mutated, async (each) => void outcomes.add(await openOrRefuse(each))),
    { ...RUNS, endOnFailure: true },
  );
  expect([...outcomes]).toEqual(expect.arrayContaining(['opened', 'unreadable']));
});

test.each([
  ['head', 'fields.profile.createdAt', '1e999', 'unreadable'],
  ['photos.0', '0.takenAt', '8640000000000001', 'unreadable'],
  ['watched.0', '0.utcOffset', '1e308', 'unreadable'],
  ['watched.0', '0.date', '"9999-12-31"', 'unreadable'],
  ['head', 'pages.entries', '0', 'unreadable'],
  ['head', 'version', '1', 'unreadable'],
  ['head', 'version', '99', 'newer'],
  ['head', 'fields.mascot.xp', '9007199254740991', 'opened'],
])('%s with %s at %s is %s', async (row, path, json, outcome) => {
  const rows = fixture('0.4.0.json');
  const text = withChanges(rows[row], [[path.split('.'), json]]);
  expect(await openOrRefuse({ ...rows, [row]: text })).toBe(outcome);
});
