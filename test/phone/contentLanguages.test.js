import {
  alarmTheDeadline,
  button,
  launch,
  leaveAndReturn,
  network,
  onboard,
  press,
  region,
  relaunch,
  ringTimes,
  screen,
  storage,
  type,
  wait,
} from './phone';
import { files } from '../../src/services/platform/storage/files';
import { JAPANESE } from '../fakes/localize';
import cachedBy050 from '../fixtures/cached/0.5.0.json';
import cachedBy080 from '../fixtures/cached/0.8.0.json';
import { TALENTS } from '../support/sampleManifest.mjs';
import { MOMO, WARM_UP, translatedManifest } from '../support/translatedManifest.mjs';
import { spoilCache } from './cachedContent';

const see = (text) => expect(screen.getByText(text)).toBeOnTheScreen();

async function chooseLanguage(language) {
  await press(/^(Settings|設定)/);
  await press(/^(Language|言語)/);
  await press(new RegExp(`^${language}`));
  await press(/^(Back|戻る)$/);
}

async function expectToFindWarmUp(query) {
  await press(/^Music/);
  type('Search songs', query);
  await wait(200);
  expect(screen.getByTestId('song-row')).toHaveTextContent(/髙咲のテーマ|Takasaki/);
  await press('Back');
}

describe('what 0.5.0 cached', () => {
  beforeEach(async () => {
    await onboard();
    await alarmTheDeadline();
    await files.remove(await files.list());
    storage.setRows('content', cachedBy050);
    network.replyWith('offline');
    await relaunch();
    network.requests().length = 0;
  });

  test('opens offline, and is searched as today’s content is', async () => {
    await expectToFindWarmUp('高咲');
    await press(/^Stories/);
    await press(/^A note on the door/);
    see('Gone to look at the moon.');
  });

  test('is fetched again at the same version and ETag, once, and none of it is news', async () => {
    network.publish(translatedManifest());
    await leaveAndReturn();
    await leaveAndReturn();
    expect(network.manifestReplies()).toEqual([200, 304]);
    const { etag } = JSON.parse(cachedBy050['head.json/0']);
    expect(network.requests().at(-1).headers['if-none-match']).toBe(etag);

    expect(ringTimes()).toHaveLength(1);
    await expectToFindWarmUp('warm-up');
    await press(/^Stories/);
    see('Rooftop picnic');
    expect(screen.queryByText('New')).toBeNull();
    await press('Back');
    await chooseLanguage('日本語');
    see('桃');
  });

  test('is replaced by published parts, and none of them is news', async () => {
    network.publishInParts(translatedManifest());
    await leaveAndReturn();
    expect(network.manifestReplies()).toEqual([]);
    expect(ringTimes()).toHaveLength(1);
    await expectToFindWarmUp('warm-up');
    await press(/^Stories/);
    expect(screen.queryByText('New')).toBeNull();
    await press(/^A note on the door/);
    see('Gone to look at the moon.');
  });

  test('stands in for a record that has been mistyped since', async () => {
    network.publish(translatedManifest({ songs: [{ ...WARM_UP, title: null }] }));
    await leaveAndReturn();
    await expectToFindWarmUp('高咲');
  });

  test('is not replaced by a lower version, which is downloaded only once', async () => {
    network.publish(translatedManifest({ contentVersion: 0, songs: [] }));
    await leaveAndReturn();
    await leaveAndReturn();
    expect(network.manifestReplies()).toEqual([200, 304]);
    await expectToFindWarmUp('高咲');
  });
});

test('what 0.8.0 cached opens offline, and takes the next publish', async () => {
  await onboard();
  await files.remove(await files.list());
  storage.setRows('content', cachedBy080);
  network.replyWith('offline');
  await relaunch();
  await expectToFindWarmUp('warm-up');

  network.publishInParts(
    translatedManifest({ contentVersion: 2, songs: [{ ...WARM_UP, aliases: ['jog'] }] }),
  );
  await leaveAndReturn();
  await expectToFindWarmUp('jog');
  await press(/^Stories/);
  await press(/^A note on the door/);
  see('Gone to look at the moon.');
});

test('the favourite’s name follows the language with no catalogue, and follows a sync', async () => {
  network.publish(translatedManifest());
  await onboard({ talent: 'Koyuki' });
  await chooseLanguage('日本語');
  await press(/^推し/);
  await press('桃');
  await press('保存');
  spoilCache(/./);
  network.replyWith('offline');
  await relaunch();
  see('桃');
  await chooseLanguage('English');
  see('Momo');

  await chooseLanguage('日本語');
  network.publish(
    translatedManifest({ talents: [{ ...MOMO, translations: null }, TALENTS.white] }),
  );
  await leaveAndReturn();
  see('Momo');
});

test('a Japanese phone caches what a British one does', async () => {
  async function cachedParts() {
    const parts = (await files.list()).filter((name) => name.startsWith('part-'));
    const texts = await Promise.all(parts.map(files.read));
    await files.remove(await files.list());
    return texts;
  }
  const officialEntries = [{ id: 'a', title: 'A', date: 'March 1, 2027, 6:30 PM' }];
  network.publish(translatedManifest({ officialEntries }));
  await launch();
  const british = await cachedParts();
  expect(british.join()).toContain('"time":"18:30"');
  region.set(JAPANESE);
  await relaunch();
  expect(button('桃')).toBeOnTheScreen();
  expect(await cachedParts()).toEqual(british);
});

test.each([
  [{ status: 403, body: '' }, '配信サーバーからエラー403が返されました。'],
  [{ body: JSON.stringify(translatedManifest({ songs: null })) }, 'リスト（songs）'],
  [{ body: JSON.stringify(translatedManifest({ contentVersion: 0 })) }, 'バージョン0で'],
  [{ body: '{', length: 65 * 2 ** 20 }, '64MB'],
])('a check that failed in English is told in Japanese (%#)', async (reply, words) => {
  await onboard();
  network.replyWith(reply);
  await leaveAndReturn();
  await chooseLanguage('日本語');
  await press(/^設定/);
  expect(screen.getByText(/^確認に失敗しました。/)).toHaveTextContent(words, { exact: false });
});
