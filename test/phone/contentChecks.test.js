import {
  HOUR,
  MINUTE,
  button,
  launch,
  leaveAndReturn,
  network,
  onboard,
  press,
  publish,
  relaunch,
  screen,
  setAppState,
  storage,
  wait,
} from './phone';
import { connection } from './fakes';
import NetInfo from '@react-native-community/netinfo';
import { act } from '@testing-library/react-native';
import { readLogs } from '../../src/services/diagnostics/logs';
import { files } from '../../src/services/platform/storage/files';
import { MEGABYTE } from '../../src/utils/bytes';
import { heldBytes } from '../fakes/blobs';
import { START, sampleManifest } from '../support/sampleManifest.mjs';
import { spoilCache } from './cachedContent';

const DAY = 24 * HOUR;

const see = (text) => expect(screen.getByText(text)).toBeOnTheScreen();
const seeNo = (text) => expect(screen.queryByText(text)).toBeNull();

function goOffline() {
  network.replyWith('offline');
  act(() => connection.set(false));
}

async function reconnect() {
  act(() => connection.set(true));
  await wait(0);
}

beforeEach(() => connection.set(true));

describe('when the network returns', () => {
  test('a first launch goes on by itself, and asks nothing while there is none', async () => {
    goOffline();
    await launch();
    await wait(5 * MINUTE);
    expect(network.manifestReplies()).toHaveLength(1);
    network.publish(sampleManifest());
    await reconnect();
    expect(button('Momo')).toBeOnTheScreen();
  });

  test('a fan whose check failed gets the new dates, though the first try is too early', async () => {
    await onboard();
    goOffline();
    await relaunch();
    await press(/^Calendar/);
    await reconnect();
    network.publish(sampleManifest({ contentVersion: 2, officialEntries: [] }));
    await wait(5000);
    expect(button('Tuesday 9 March 2027, no entries')).toBeOnTheScreen();
    const asked = network.requests().length;
    await wait(30_000);
    expect(network.requests()).toHaveLength(asked);
  });

  test('a network that never works is tried twice more', async () => {
    network.replyWith('offline');
    await launch();
    await wait(30 * MINUTE);
    expect(network.manifestReplies()).toHaveLength(3);
  });

  test('nothing is fetched in the background', async () => {
    goOffline();
    await launch();
    setAppState('background');
    await reconnect();
    await wait(MINUTE);
    expect(network.manifestReplies()).toHaveLength(1);
  });

  test('it is watched only after a lost connection', async () => {
    const watch = jest.spyOn(NetInfo, 'addEventListener');
    await onboard();
    network.replyWith({ status: 503, body: '' });
    await leaveAndReturn();
    expect(watch).not.toHaveBeenCalled();
    network.replyWith('offline');
    await leaveAndReturn();
    expect(watch).toHaveBeenCalledTimes(1);
    watch.mockRestore();
  });
});

describe('a try that fails at once can be seen', () => {
  async function expectVisibleTry(label, findSign) {
    await press(label);
    await wait(300);
    expect(findSign()).not.toBeNull();
    await wait(300);
    expect(findSign()).toBeNull();
    expect(button(label)).toBeOnTheScreen();
  }

  test('at the first launch', async () => {
    goOffline();
    await launch();
    await expectVisibleTry('Retry', () => screen.queryByText('Lighting the penlights…'));
  });

  test('in Settings', async () => {
    await onboard();
    goOffline();
    await press(/^Settings/);
    await expectVisibleTry('Check now', () => screen.queryByText('Checking…'));
  });

  test('where content is missing', async () => {
    await onboard();
    spoilCache(/2027-03/);
    goOffline();
    await relaunch();
    await press(/^Calendar/);
    await expectVisibleTry('Retry', () => screen.queryByText('Official dates are on their way'));
  });
});

describe('a published version below the app’s', () => {
  const OLDER = /^That check failed\. The published content is version 43, which is older/;

  beforeEach(async () => {
    await onboard();
    await publish({ contentVersion: 900 });
    await publish({ contentVersion: 43, officialEntries: [] });
  });

  test('fails each check, also a 304 after a restart, until a higher one comes', async () => {
    await press(/^Settings/);
    see(OLDER);
    await relaunch();
    expect(network.manifestReplies()).toEqual([200, 200, 200, 304]);
    await press(/^Settings/);
    see(OLDER);
    await press(/^Check this phone/);
    see(/version 43, .* Version 900 is on this device\. Download the content again/);
    await press('Back');
    await publish({ contentVersion: 901 });
    seeNo(/That check failed/);
    seeNo('Download content again');
  });

  test('can be downloaded again, and the versions after it then arrive', async () => {
    goOffline();
    await relaunch();
    await press(/^Settings/);
    await press('Download content again');
    await wait(1000);
    see(/^Version 900,/);

    network.publish(sampleManifest({ contentVersion: 43, officialEntries: [] }));
    await press('Download content again');
    await wait(1000);
    see(/^Version 43,/);
    seeNo(/That check failed/);
    await press('Back');
    await press(/^Calendar/);
    expect(button('Tuesday 9 March 2027, no entries')).toBeOnTheScreen();
    await publish({ contentVersion: 44 });
    expect(button('Tuesday 9 March 2027, 2 entries')).toBeOnTheScreen();
  });

  test('is found behind an ETag that 0.4 stored', async () => {
    const head = JSON.parse(await files.read('head.json'));
    await files.write('head.json', JSON.stringify({ ...head, publishedVersion: undefined }));
    await relaunch();
    await press(/^Settings/);
    see(OLDER);
  });

  test('leaves the dates unchecked', async () => {
    await relaunch(START + 4 * DAY);
    await press(/^Calendar/);
    see(/^They were last checked Mon 1 Mar 2027.* version 43.* in Settings/);
  });
});

describe('the Calendar', () => {
  const WARNING = 'Official dates may have changed';

  beforeEach(() => onboard());

  test('warns three days after the last successful check, and no longer once one succeeds', async () => {
    await relaunch(START + 2 * DAY);
    goOffline();
    await relaunch(START + 5 * DAY - MINUTE);
    await press(/^Calendar/);
    seeNo(WARNING);
    await wait(2 * MINUTE);
    see(WARNING);
    see('They were last checked Wed 3 Mar 2027, 12:00. The connection failed.');
    network.publish(sampleManifest());
    await press('Check now');
    seeNo(WARNING);
  });

  test('does not trust a check made with the clock a year ahead', async () => {
    await relaunch(START + 365 * DAY);
    goOffline();
    await relaunch(START + 4 * DAY);
    await press(/^Calendar/);
    see(WARNING);
  });

  test('does not warn on a full device whose check succeeds', async () => {
    storage.failWrites();
    await relaunch(START + 4 * DAY);
    await press(/^Calendar/);
    seeNo(WARNING);
  });
});

describe('the reply', () => {
  const withNote = (note) => JSON.stringify({ note, ...sampleManifest() });

  test('may begin with a byte-order mark, and come in many pieces', async () => {
    // Wherever a piece ends, three bytes more would spoil it.
    network.replyWith({ body: `\uFEFF${withNote(Array(5000).fill(null))}` });
    await launch();
    expect(button('Momo')).toBeOnTheScreen();
    expect(heldBytes()).toBe(0);
  });

  test('that breaks off keeps its cause, and none of its bytes', async () => {
    network.replyWith({ body: '{"units"', length: 100, breaks: true });
    await launch();
    see('The connection failed.');
    expect((await readLogs()).errors[0].causes.at(-1).message).toMatch(/connection was lost/);
    expect(heldBytes()).toBe(0);
  });

  test.each([
    [0, 'Momo'],
    [1, 'The download is over 64 MB.'],
  ])('is measured in UTF-8: %i bytes over 64 MB shows "%s"', async (over, shown) => {
    const note = 'あ'.repeat(22_000_000);
    const spaces = 64 * MEGABYTE + over - Buffer.byteLength(withNote(note));
    network.replyWith({ body: withNote(note) + ' '.repeat(spaces), isGzipped: true });
    await launch();
    see(shown);
  });
});
