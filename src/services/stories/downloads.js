// Stories kept for offline reading. A download goes on when the fan leaves its story.
import { openAssets } from '../assets';
import { failureOf } from '../assets/failure';
import { PICTURE } from '../assets/kinds';
import { reportAs, reportError } from '../diagnostics/logs';

/** @import {AssetCache} from '../assets' */

/**
 * @typedef {object} Download
 * @property {string[]} [kept] The pictures that the cache holds for it.
 * @property {number} [progress] From 0 to 1, while it runs.
 * @property {import('../assets/failure').Failure | 'removal'} [failure] Of the last thing tried.
 */

const OWNER = 'story:';

/** @param {AssetCache} assets */
function createDownloads(assets) {
  /** @type {Map<string, Download>} By story. Replaced at each change. */
  let all = new Map();
  /** @type {Map<string, {stopper: AbortController, done: Promise<void>}>} */
  const jobs = new Map();
  /** @type {Set<() => void>} */
  const listeners = new Set();

  /** @type {(id: string, changes: Download) => void} */
  function note(id, changes) {
    const download = { ...all.get(id), ...changes };
    all = new Map(all).set(id, download);
    if (Object.values(download).every((value) => value === undefined)) all.delete(id);
    listeners.forEach((listener) => listener());
  }

  async function refresh() {
    const kept = await assets.kept().catch(reportAs('story.listDownloads', null));
    if (!kept) return;
    const owners = [...kept.keys()].filter((owner) => owner.startsWith(OWNER));
    const ids = new Set([...all.keys(), ...owners.map((owner) => owner.slice(OWNER.length))]);
    ids.forEach((id) => note(id, { kept: kept.get(OWNER + id) }));
  }

  /** @param {string} id */
  function cancel(id) {
    jobs.get(id)?.stopper.abort();
    note(id, { progress: undefined, failure: undefined });
  }

  /**
   * A cancelled download tidies up once its file has come, so the story's next job waits for that.
   *
   * @type {(id: string, work: (signal: AbortSignal) => Promise<Download['failure'] | void>) => void}
   */
  function begin(id, work) {
    cancel(id);
    const stopper = new AbortController();
    const done = Promise.resolve(jobs.get(id)?.done).then(async () => {
      if (stopper.signal.aborted) return;
      const failure = (await work(stopper.signal)) ?? undefined;
      await refresh();
      if (!stopper.signal.aborted) note(id, { progress: undefined, failure });
    });
    jobs.set(id, { stopper, done });
  }

  return {
    read: () => all,
    refresh,
    cancel,

    /** @param {() => void} listener */
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },

    /** @type {(id: string, pictures: string[], contentVersion: number) => void} */
    start(id, pictures, contentVersion) {
      begin(id, (signal) =>
        assets
          .keep(OWNER + id, pictures, {
            kind: PICTURE,
            contentVersion,
            signal,
            onProgress: (progress) => signal.aborted || note(id, { progress }),
          })
          .catch((error) => {
            // Reset stops one too, and must leave no trace of it.
            if (!signal.aborted && error.code !== 'stopped') reportError('story.download', error);
            return failureOf(error);
          }),
      );
      note(id, { progress: 0 });
    },

    /** @param {string} id */
    remove: (id) =>
      begin(id, () =>
        assets
          .letGo(OWNER + id)
          .catch(reportAs('story.removeDownload', /** @type {const} */ ('removal'))),
      ),
  };
}

/** @type {WeakMap<AssetCache, ReturnType<typeof createDownloads>>} They end with the fan's cache. */
const opened = new WeakMap();

/** @type {() => import('../store/createStore').Thunk<ReturnType<typeof createDownloads>>} */
export const openDownloads = () => (dispatch) => {
  const assets = dispatch(openAssets());
  const downloads = opened.get(assets) ?? createDownloads(assets);
  opened.set(assets, downloads);
  return downloads;
};
