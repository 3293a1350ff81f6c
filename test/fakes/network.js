// The bucket, and the connection to it.
import { createHash } from 'node:crypto';
import { cutIntoParts } from '../../cli/parts.mjs';

const FOLDER_URL = 'http://localhost:4173/content/';
const MANIFEST_URL = `${FOLDER_URL}manifest.json`;
const ALLOWED_HEADERS = ['accept', 'cache-control', 'if-none-match'];

const fresh = () => ({
  reply: 'offline',
  requests: [],
  faults: [],
  assets: new Map(),
  downloads: [],
});
const state = (globalThis.fakeNetwork ??= fresh());

const etagOf = (body) => `"${createHash('md5').update(body).digest('hex')}"`;

const DENIED = { status: 403, body: '<Error>AccessDenied</Error>' };

/**
 * The bucket's side of a request for the manifest or a file beside it, which it notes in `request`.
 *
 * @returns {'offline' | 'hang' | {status: number, body: Buffer, length: number, etag: string}}
 */
export function requestContent(request, { hasBody, withCredentials }) {
  const { method, url, headers } = request;
  state.requests.push(request);
  const strange = Object.keys(headers).filter((name) => !ALLOWED_HEADERS.includes(name));
  const isRead = ['GET', 'HEAD'].includes(method) && url.startsWith(FOLDER_URL);
  if (!isRead || hasBody || withCredentials || strange.length) {
    state.faults.push({ ...request, hasBody, withCredentials });
  }
  if (typeof state.reply === 'string') return state.reply;
  const file = url === MANIFEST_URL ? state.reply : (state.assets.get(url) ?? DENIED);
  if (typeof file === 'string') return file;
  const body = Buffer.from(file.body);
  const reply = { status: 200, length: body.length, etag: etagOf(body), ...file, body };
  const unchanged = reply.status === 200 && headers['if-none-match'] === reply.etag;
  request.status = unchanged ? 304 : reply.status;
  const nothing = { status: request.status, body: Buffer.alloc(0), length: 0, etag: reply.etag };
  if (unchanged) return nothing;
  return method === 'HEAD' ? { ...nothing, isGzipped: reply.isGzipped } : reply;
}

/**
 * The bucket's side of a file download. Null when offline.
 *
 * @returns {{status: number, body: Buffer, length: number, etag: string, ending: string} | null}
 */
export function requestAsset(url, headers = {}) {
  state.downloads.push(url);
  if (Object.values(headers).some(Boolean)) state.faults.push({ url, headers });
  if (state.reply === 'offline') return null;
  const asset = state.assets.get(url) ?? DENIED;
  const body = Buffer.from(asset.body);
  return { status: 200, length: body.length, ending: 'whole', etag: etagOf(body), ...asset, body };
}

export const control = {
  reset: () => void Object.assign(state, fresh()),
  /** Gzipped and alone, as a hand upload leaves it. */
  publish: (manifest) => void (state.reply = { body: JSON.stringify(manifest), isGzipped: true }),
  /** As the editors' command does. Returns the paths of each list's parts, and of the `index`. */
  publishInParts(manifest) {
    control.publish(manifest);
    const { parts, indexFor } = cutIntoParts(state.reply.body);
    const { key, text } = indexFor(etagOf(state.reply.body));
    for (const [path, body] of [...parts, [key, text]])
      control.host(path, { body, isGzipped: true });
    const lists = Object.entries(JSON.parse(text).index.lists);
    const paths = lists.map(([list, names]) => [list, names.map((name) => `parts/${name}.json`)]);
    return { ...Object.fromEntries(paths), index: key };
  },
  /**
   * 'offline', 'hang', or `{status, body, length, isGzipped, bytesPerSecond, breaks}`. A body short
   * of its length never ends, unless the connection `breaks`.
   */
  replyWith: (reply) => void (state.reply = reply),
  /**
   * A file beside the manifest: `{body, status, length, ending}`. A length of -1 is unknown. After
   * the body, the ending is 'whole', 'broken' or 'silence'.
   */
  host: (path, asset) => void state.assets.set(new URL(path, MANIFEST_URL).href, asset),
  /** The file's text. */
  hosted: (path) => state.assets.get(FOLDER_URL + path).body,
  /** The file name in each request for an asset. */
  downloads: () => state.downloads.map((url) => url.split('/').at(-1)),
  /** Each request for the manifest or a part, with its `status` and how many bytes were `received`. */
  requests: () => state.requests,
  /** The status of each GET of the manifest, and of each request that found it unchanged. */
  manifestReplies: () =>
    state.requests
      .filter(
        ({ method, url, status }) => url === MANIFEST_URL && (method === 'GET' || status === 304),
      )
      .map(({ status }) => status),
  /** Requests that were anything but a bare GET or HEAD in the content's folder. */
  faults: () => state.faults,
};
