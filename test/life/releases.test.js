// Compares every value that a release stored with what is opened, written again and restored.
// test/phone/releases.test.js looks at the same fixtures through the screens.
import { readFileSync, readdirSync } from 'node:fs';
import mapKeys from 'lodash/mapKeys';
import omit from 'lodash/omit';
import pickBy from 'lodash/pickBy';
import { openBackup, openReplaced, restoreBackup } from '../../src/services/backup/backups';
import { createOpener } from '../../src/services/launch';
import { saveNow } from '../../src/services/store/fanThunks';
import { fanActions } from '../../src/services/store/fanSlice';
import { sourceOfBytes } from '../../src/utils/pieces';
import { onNewDevice } from '../fuzz/app';
import { textsIn } from '../support/zips.mjs';
import { valuesIn } from './storedValues';

const SAVED = 'test/fixtures/saved';
const BACKUPS = 'test/fixtures/backups';

/** Under today's names. fortuneIds.test.js compares a fortune's texts with their ids. */
function storedIn(rows) {
  const { profile, alarms, notices, fortunes, ...others } = valuesIn(rows);
  const { onlyFavoriteUnit, ...settings } = profile;
  return {
    ...omit(others, 'checkedContent'),
    profile: { calendarScope: onlyFavoriteUnit ? 'unit' : 'everyone', ...settings },
    alarms: alarms.map(({ seen, ...alarm }) => ({ settled: seen ? {} : null, ...alarm })),
    notices: notices.map((notice) => omit(notice, 'alarmPassed')),
    fortunes: (fortunes ?? []).map((slip) =>
      slip.luckyColorName ? omit(slip, 'luckyColorName', 'luckyItem', 'message') : slip,
    ),
  };
}

/** Those whose names begin with `folder`, without it. */
const within = (files, folder) =>
  mapKeys(
    pickBy(files, (_text, name) => name.startsWith(folder)),
    (_text, name) => name.slice(folder.length).replace(/\.json$/, ''),
  );

async function open(device) {
  const { store } = await createOpener(device.platform)();
  const keeper = store.dispatch((_dispatch, _getState, services) => services);
  return { store, keeper, fan: store.getState().fan };
}

test.each(readdirSync(SAVED))('every value in %s is opened, and written again', (name) =>
  onNewDevice(async (device) => {
    const rows = JSON.parse(readFileSync(`${SAVED}/${name}`, 'utf8'));
    Object.entries(rows).forEach((row) => device.rows.set(...row));
    const stored = storedIn(rows);
    const { store, keeper, fan } = await open(device);
    expect(fan).toMatchObject(stored);

    store.dispatch(fanActions.followSwitched({ talentId: 'new', on: true }));
    await store.dispatch(saveNow());
    const follows = [...(stored.follows ?? []), 'new'];
    expect((await open(device)).fan).toMatchObject({ ...stored, follows });

    if (!rows.replaced) return;
    const replaced = storedIn(within(rows, 'replaced/'));
    replaced.photos.forEach(({ fileName }) => device.photos.set(fileName, new Uint8Array(1)));
    expect((await openReplaced(keeper)).fan).toMatchObject(replaced);
  }),
);

test.each(readdirSync(BACKUPS))('every value and photo in %s is restored', (name) =>
  onNewDevice(async (device) => {
    const zip = readFileSync(`${BACKUPS}/${name}`);
    const files = textsIn(zip);
    const { keeper } = await open(device);
    await restoreBackup(keeper, await openBackup(device.platform, sourceOfBytes(zip)), () => {});

    // What was about the other device is left behind, and what rang meanwhile is not news.
    const stored = omit(storedIn(within(files, 'data/')), 'agreedToArCore', 'backups');
    const without = (list, ...fields) => (stored[list] ?? []).map((each) => omit(each, fields));
    expect((await open(device)).fan).toMatchObject({
      ...stored,
      photos: without('photos', 'saved', 'printSaved'),
      tickets: without('tickets', 'seenAt', 'since'),
      birthdays: without('birthdays', 'seenAt'),
    });
    const photos = [...device.photos].map(([file, bytes]) => [file, `${Buffer.from(bytes)}`]);
    expect(Object.fromEntries(photos)).toEqual(within(files, 'photos/'));
  }),
);
