import { createHash } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { lookup } from 'mrmime';
import sirv from 'sirv';

/** @import {IncomingMessage, ServerResponse} from 'node:http' */
/** @import {Bucket} from './bucket.mjs' */

const PREFIX = '/content/';

/** @param {ServerResponse} response A public bucket says this of missing keys too. */
function deny(response) {
  response.writeHead(403, { 'Content-Type': 'application/xml' });
  response.end(
    '<?xml version="1.0" encoding="UTF-8"?>\n' +
      '<Error><Code>AccessDenied</Code><Message>Access Denied</Message></Error>',
  );
}

/** @type {(bucket: Bucket, request: IncomingMessage, response: ServerResponse) => Promise<void>} */
async function answerAsS3(bucket, request, response) {
  const key = decodeURIComponent((request.url ?? '').split('?')[0].slice(PREFIX.length));
  const body = await bucket(key);
  // Not an MD5 as S3's is, which would send the app looking for published parts.
  const etag = `"${createHash('sha1').update(body).digest('hex')}"`;
  const known = (request.headers['if-none-match'] ?? '').split(/\s*,\s*/);
  if (known.some((tag) => [etag, `W/${etag}`, '*'].includes(tag))) {
    response.writeHead(304, { ETag: etag }).end();
    return;
  }
  response.writeHead(200, {
    ETag: etag,
    'Content-Type': lookup(key) ?? 'application/octet-stream',
    'Content-Length': Buffer.byteLength(body),
  });
  response.end(body);
}

/**
 * Serves a bucket under `/content/` as S3 would, and the built app everywhere else, on loopback.
 *
 * @param {{bucket: Bucket, appFolder: string, port: number}} options Port 0 takes a free one.
 */
export async function startServer({ bucket, appFolder, port }) {
  const serveApp = sirv(appFolder, { dev: true, etag: true, single: true });
  const server = createServer((request, response) => {
    if (request.method !== 'GET' && request.method !== 'HEAD') deny(response);
    else if (!request.url?.startsWith(PREFIX)) serveApp(request, response);
    else answerAsS3(bucket, request, response).catch(() => deny(response));
  });
  await once(server.listen(port, '127.0.0.1'), 'listening');
  const address = /** @type {import('node:net').AddressInfo} */ (server.address());
  return { server, url: `http://127.0.0.1:${address.port}` };
}
