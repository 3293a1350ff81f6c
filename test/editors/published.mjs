// What stands beside the live manifest, fetched as a fan would.
import assert from 'node:assert/strict';

export const liveCalendar = async ({ download }) => (await download('calendar.ics')).text();

export const indexKeyOf = (etag) => `parts/index-${etag.replaceAll('"', '')}.json`;

export const liveIndexKey = async ({ manifestUrl }) =>
  indexKeyOf((await fetch(manifestUrl, { method: 'HEAD' })).headers.get('etag'));

const byId = (records) => Object.fromEntries(records.map((record) => [record.id, record]));

/** The index for the live manifest leads to exactly its records. */
export async function assertLiveParts(editor, indexKey) {
  const read = async (key) => (await editor.download(key)).json();
  const manifest = await editor.live();
  const { index } = await read(indexKey ?? (await liveIndexKey(editor)));
  assert.equal(index.contentVersion, manifest.contentVersion);
  for (const [list, names] of Object.entries(index.lists)) {
    const parts = await Promise.all(names.map((name) => read(`parts/${name}.json`)));
    assert.deepEqual(byId(parts.flatMap(({ records }) => records)), byId(manifest[list] ?? []));
  }
}
