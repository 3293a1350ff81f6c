// The list of cached assets, least recently used first. A file is cached only once it is listed.
import sumBy from 'lodash/sumBy';
import * as v from 'valibot';
import { createQueue } from '../../utils/queue';
import { reportAs, reportError } from '../diagnostics/logs';

const LEDGER_FILE = 'assets.json';

const entrySchema = v.object({
  url: v.string(),
  name: v.pipe(v.string(), v.regex(/^[\w-]+\.\w+$/)),
  size: v.number(),
  etag: v.nullable(v.string()),
  contentVersion: v.number(),
  /** Who keeps it for offline use, each with their name for it. It then never makes room. */
  keptBy: v.optional(v.array(v.tuple([v.string(), v.string()]))),
});

/** @typedef {v.InferOutput<typeof entrySchema>} Entry */
/** @typedef {Pick<import('../platform/types').Platform, 'files' | 'assetFiles' | 'tabs'>} Storage */

/** @type {(entries: Entry[], maxBytes: number) => Entry[]} The newest always stays. */
function withinLimit(entries, maxBytes) {
  const isKept = (/** @type {Entry} */ { keptBy = [] }) => keptBy.length > 0;
  let excess = sumBy(entries, (entry) => (isKept(entry) ? 0 : entry.size)) - maxBytes;
  return entries.filter((entry, index) => {
    if (excess <= 0 || isKept(entry) || index === entries.length - 1) return true;
    excess -= entry.size;
    return false;
  });
}

/** @type {(entries: Entry[], url: string) => Entry[]} */
const without = (entries, url) => entries.filter((entry) => entry.url !== url);

const enqueue = createQueue();

/** @type {<T>(storage: Storage, work: () => Promise<T>) => Promise<T>} Across all tabs. */
export const inAssetsTurn = ({ tabs }, work) => enqueue(() => tabs.exclusively('assets', work));

/** @param {Storage} storage Call it in the assets' turn. The list goes even if a file won't. */
export const eraseAssets = ({ files, assetFiles }) =>
  assetFiles.clear().finally(() => files.remove([LEDGER_FILE]));

/**
 * @param {Storage} storage
 * @param {number} maxBytes
 */
export function createLedger(storage, maxBytes) {
  const { files, assetFiles } = storage;
  /** @type {Entry[]} */
  let entries = [];
  /** @type {string | null | undefined} What `entries` was last read from or written as. */
  let text;
  /** Whether a kill or a failure may have left files that aren't listed. */
  let mayHaveStrays = true;
  /** @type {(() => Promise<unknown>)[]} */
  const waiting = [];
  let turn = Promise.resolve();
  /** @type {Map<string, Promise<string | null>>} */
  const opening = new Map();

  /** Another tab may have changed it. */
  async function read() {
    try {
      const stored = await files.read(LEDGER_FILE);
      if (stored !== text) entries = v.parse(v.array(entrySchema), JSON.parse(stored ?? '[]'));
      text = stored;
    } catch (error) {
      reportError('asset.readList', error);
      [entries, text, mayHaveStrays] = [[], undefined, true];
    }
  }

  /** @param {Entry[]} before */
  async function write(before) {
    const listed = new Set(entries.map(({ name }) => name));
    const present = mayHaveStrays ? await assetFiles.list() : before.map(({ name }) => name);
    const unlisted = present.filter((name) => !listed.has(name));
    await Promise.all(
      unlisted.map((name) => assetFiles.remove(name).catch(reportAs('asset.evict'))),
    );
    [text, mayHaveStrays] = [JSON.stringify(entries), false];
    await files.write(LEDGER_FILE, text);
  }

  async function takeTurn() {
    await read();
    const before = entries;
    await Promise.allSettled(waiting.splice(0).map((work) => work()));
    if (entries === before) return;
    // On a full disk the file in hand can still be shown.
    await write(before).catch((error) => {
      reportError('asset.writeList', error);
      [text, mayHaveStrays] = [undefined, true];
    });
  }

  /** @type {<T>(work: () => Promise<T>) => Promise<T>} A screenful of pictures shares one read and one write. */
  function inTurn(work) {
    return new Promise((resolve, reject) => {
      if (waiting.length === 0) turn = inAssetsTurn(storage, takeTurn);
      const ownTurn = turn.catch(reject);
      waiting.push(() => {
        const result = work();
        ownTurn.then(() => resolve(result));
        return result;
      });
    });
  }

  /** @param {Entry} entry Until half the cache is newer, noting a use isn't worth a write. */
  const isAgeing = (entry) =>
    sumBy(entries.slice(entries.indexOf(entry) + 1), 'size') >= maxBytes / 2;

  /** @param {string} url */
  const entryFor = (url) => entries.find((entry) => entry.url === url);

  /** @param {Entry} entry Rows that show one face share its address, so a browser makes only one. */
  async function open(entry) {
    const { name } = entry;
    const finding = opening.get(name) ?? assetFiles.uriOf(name).finally(() => opening.delete(name));
    opening.set(name, finding);
    const uri = await finding;
    return uri ? { ...entry, uri } : null;
  }

  return {
    /**
     * Finds a file, and notes its use. With nothing to note, one that was listed when the list was
     * last read and is still there needs no turn.
     *
     * @type {(url: string, changes?: Partial<Entry>) => Promise<(Entry & {uri: string}) | null>}
     */
    async use(url, changes) {
      const known = entryFor(url);
      const found = known && !changes && !isAgeing(known) && (await open(known));
      if (found) return found;
      return inTurn(async () => {
        const entry = entryFor(url);
        if (!entry) return null;
        const used = { ...entry, ...changes };
        if (changes || isAgeing(entry)) entries = [...without(entries, url), used];
        return open(used);
      });
    },

    /** @type {(entry: Entry, keepFile: () => Promise<void>) => Promise<string | null>} */
    add: (entry, keepFile) =>
      inTurn(async () => {
        await keepFile();
        const { keptBy } = entryFor(entry.url) ?? {};
        const all = [...without(entries, entry.url), { ...entry, keptBy }];
        entries = withinLimit(all, maxBytes);
        mayHaveStrays ||= entries.length < all.length;
        return assetFiles.uriOf(entry.name);
      }),

    /** @param {string} url */
    drop: (url) => inTurn(async () => void (entries = without(entries, url))),

    /** @type {(owner: string, urls: Map<string, string | null>) => Promise<void>} By reference. It replaces what they kept. */
    keepFor: (owner, urls) =>
      inTurn(async () => {
        entries = entries.map((entry) => {
          const others = entry.keptBy?.filter(([each]) => each !== owner) ?? [];
          /** @type {[string, string][]} */
          const own = [...urls].flatMap(([name, url]) =>
            url === entry.url ? [[owner, name]] : [],
          );
          return { ...entry, keptBy: others.length + own.length ? [...others, ...own] : undefined };
        });
        entries = withinLimit(entries, maxBytes);
      }),

    /** @type {() => Promise<Map<string, string[]>>} Each owner's references. */
    kept: () =>
      inTurn(async () => {
        const owners = new Map();
        for (const [owner, reference] of entries.flatMap(({ keptBy = [] }) => keptBy)) {
          owners.set(owner, [...(owners.get(owner) ?? []), reference]);
        }
        return owners;
      }),
  };
}
