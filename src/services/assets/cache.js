import { nanoid } from '@reduxjs/toolkit';
import { resolveAssetUrl } from '../../api/assetUrl';
import { ContentError } from '../../api/ContentError';
import { stopped } from '../../api/downloadGuard';
import { isHashNamed } from '../../api/hashedName';
import { MEGABYTE } from '../../utils/bytes';
import { reportAs } from '../diagnostics/logs';
import { downloadAsset } from './download';
import { createLanes } from './lanes';
import { createLedger } from './ledger';

/** @import {Platform} from '../platform/types' */

/**
 * @typedef {object} AssetRequest
 * @property {import('./kinds').AssetKind} kind
 * @property {number} contentVersion A copy cached under another version is checked again,
 *   unless its name is a hash.
 * @property {AbortSignal} [signal] A download that nobody wants any more is not begun.
 * @property {() => void} [onMiss] It has to be downloaded.
 * @property {() => Promise<unknown>} [broughtBy] Asks the server in this request's place, and
 *   gives nothing if it won't.
 * @property {(fraction: number) => void} [onProgress]
 * @property {(uri: string) => void} [onReplaced] Editors changed the file that was just given.
 *
 * @typedef {{requests: AssetRequest[], fraction: number}} Job One download, and who waits for it.
 */

const DOWNLOADS_AT_ONCE = 4;

/**
 * One fan's use of the cache, until it is closed.
 *
 * @param {Pick<Platform, 'files' | 'assetFiles' | 'tabs' | 'contentSource'>} platform
 * @param {{closeIfReset: () => Promise<void>, maxBytes?: number}} options
 */
export function createAssetCache(platform, { closeIfReset, maxBytes = 150 * MEGABYTE }) {
  const { assetFiles } = platform;
  const ledger = createLedger(platform, maxBytes);
  const manifestUrl = assetFiles.absolute(platform.contentSource.manifestUrl);
  /** @type {Map<string, {uri: Promise<string | null>, job: Job}>} */
  const underway = new Map();
  /** @type {Map<string, string>} The copy last given for each reference. */
  const given = new Map();
  const inLane = createLanes(DOWNLOADS_AT_ONCE);
  const closing = new AbortController();

  /** Comes before each step that leaves a trace: a request in the log, or a file. */
  async function expectOpen() {
    await closeIfReset();
    if (closing.signal.aborted) throw new ContentError('closed', 'The app was reset.');
  }

  /** @type {(error: unknown) => null} Even how a request failed is a trace of it. */
  function unlessClosed(error) {
    if (closing.signal.aborted) return null;
    throw error;
  }

  /** @type {(url: string, job: Job, knownEtag?: string | null) => Promise<string>} */
  async function fetchAndStore(url, job, knownEtag) {
    const [{ kind, contentVersion }] = job.requests;
    await expectOpen();
    const download = await downloadAsset(assetFiles, {
      url,
      kind,
      knownEtag,
      signal: closing.signal,
      onProgress(fraction) {
        job.fraction = fraction;
        job.requests.forEach(({ onProgress }) => onProgress?.(fraction));
      },
    });
    let uri;
    if (download) {
      const { draft, extension } = download;
      // A new name each time, since phones keep decoded pictures by their address.
      const name = `${nanoid()}.${extension}`;
      const entry = { url, name, size: draft.size, etag: draft.etag, contentVersion };
      const keepFile = () => expectOpen().then(() => draft.keep(name));
      uri = await ledger.add(entry, keepFile).finally(draft.discard);
    } else {
      uri = (await ledger.use(url, { contentVersion }))?.uri;
    }
    if (!uri) throw new ContentError('not-stored', 'The file could not be stored.');
    return uri;
  }

  /** @type {(url: string, request: AssetRequest, knownEtag?: string | null) => Promise<string | null>} */
  function shareDownload(url, request, knownEtag) {
    const running = underway.get(url);
    if (running) {
      running.job.requests.push(request);
      request.onProgress?.(running.job.fraction);
      return running.uri;
    }
    const job = { requests: [request], fraction: 0 };
    const isWanted = () => job.requests.some(({ signal }) => !signal?.aborted);
    const uri = inLane(async () => {
      // The job must be listed before it is struck off, and nobody may join it once it is unwanted.
      await null;
      try {
        return isWanted() ? await fetchAndStore(url, job, knownEtag).catch(unlessClosed) : null;
      } finally {
        underway.delete(url);
      }
    });
    underway.set(url, { uri, job });
    return uri;
  }

  /** @type {(reference: string, uri: string | null) => string | null} */
  function give(reference, uri) {
    if (uri) given.set(reference, uri);
    return uri;
  }

  /**
   * @param {string} reference As the manifest gives it.
   * @param {AssetRequest} request
   * @returns {Promise<string | null>} The address of a local copy, or null if the cache was closed
   *   or the request withdrawn meanwhile. A failure is not remembered.
   */
  async function get(reference, { broughtBy, ...request }) {
    const url = resolveAssetUrl(reference, manifestUrl);
    if (!url) throw new ContentError('bad-address', 'The app may not fetch that address.');
    const cached = await ledger.use(url);
    const ask = () =>
      broughtBy
        ? broughtBy().then((isThere) => (isThere ? get(reference, request) : null))
        : shareDownload(url, request, cached?.etag);
    if (!cached) {
      given.delete(reference);
      request.onMiss?.();
      return give(reference, await ask());
    }
    if (cached.contentVersion !== request.contentVersion && !isHashNamed(reference)) {
      ask().then(
        (uri) => uri && give(reference, uri) !== cached.uri && request.onReplaced?.(uri),
        // The copy in hand stays, and is checked again at its next use.
        reportAs('asset.recheck'),
      );
    }
    return give(reference, cached.uri);
  }

  /** @type {(owner: string, references: string[]) => Promise<void>} */
  const keepOnly = (owner, references) =>
    ledger.keepFor(owner, new Map(references.map((it) => [it, resolveAssetUrl(it, manifestUrl)])));

  return {
    get,

    /** @param {string} reference What `get` gave last, so that a picture can be in a first frame. */
    peek: (reference) => given.get(reference),

    /** @param {string} reference One whose file turned out not to decode. Never rejects. */
    async drop(reference) {
      given.delete(reference);
      const url = resolveAssetUrl(reference, manifestUrl);
      if (url) await ledger.drop(url).catch(reportAs('asset.drop'));
    },

    /**
     * Downloads them all, and spares them when room is made, in place of what the owner kept
     * before. Rejects at a failure or an abort, and keeps nothing new.
     *
     * @type {(owner: string, references: string[], request: AssetRequest) => Promise<void>}
     */
    async keep(owner, references, { onProgress, ...request }) {
      const wanted = [...new Set(references)];
      const before = (await ledger.kept()).get(owner) ?? [];
      try {
        for (const [index, reference] of wanted.entries()) {
          if (!(await get(reference, request)) || request.signal?.aborted) throw stopped();
          // At once, or the later files of a long story could push out its first.
          await keepOnly(owner, [...before, ...wanted.slice(0, index + 1)]);
          onProgress?.((index + 1) / wanted.length);
        }
      } catch (error) {
        if (!closing.signal.aborted) await keepOnly(owner, before);
        throw error;
      }
      await keepOnly(owner, wanted);
    },

    /** @param {string} owner */
    letGo: (owner) => keepOnly(owner, []),

    kept: ledger.kept,

    close() {
      closing.abort();
      given.clear();
      assetFiles.release();
    },
  };
}
