// An editor at a terminal, with a folder of their own and a part of the bucket.
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { createServer, request as forward } from 'node:http';
import { clockAt, startCommand } from './command.mjs';
import { folderWith } from './folder.mjs';
import { BUCKET, awsSettings } from './s3.mjs';

/**
 * The network between editors and the bucket. It lists writes, `mayPass` can hold or cut one, and
 * `headersOf` can change a reply's headers. `answer`, if it returns anything, replies in its place, and
 * `sign` can change a request's headers.
 */
export async function openLine(endpoint) {
  const line = { writes: [], mayPass: async () => true, headersOf: (_, headers) => headers };
  const server = createServer(async (request, response) => {
    if (line.answer?.(request, response)) return;
    const { method, url } = request;
    const headers = (await line.sign?.(request)) ?? request.headers;
    if (method !== 'GET' && method !== 'HEAD') {
      const write = { key: url.split('?')[0], bytes: Number(headers['content-length']) };
      if (!(await line.mayPass(write))) return request.destroy();
      line.writes.push(write);
    }
    const onward = forward(endpoint + url, { method, headers }, (answer) =>
      answer.pipe(response.writeHead(answer.statusCode, line.headersOf(request, answer.headers))),
    );
    request.pipe(onward).on('error', () => response.destroy());
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  line.endpoint = `http://127.0.0.1:${server.address().port}`;
  line.close = () => server.close().closeAllConnections();
  return line;
}

/** The server refuses a request that was signed by a clock so far from its own. */
async function signAgain({ client }, { method, url, headers }) {
  const { pathname, searchParams } = new URL(url, `http://${headers.host}`);
  const request = { method, headers, path: pathname, query: Object.fromEntries(searchParams) };
  return (await (await client.config.signer()).sign(request)).headers;
}

export async function setUpEditor(t, s3) {
  const prefix = randomUUID();
  const line = await openLine(s3.endpoint);
  t.after(line.close);
  const manifestUrl = `${s3.endpoint}/${BUCKET}/${prefix}/content/manifest.json`;
  const objectAt = (key) => ({ Bucket: BUCKET, Key: `${prefix}/${key}` });

  function start(folder, { flags = ['--yes'], env, bucket = BUCKET } = {}) {
    const words = ['publish', folder, `s3://${bucket}/${prefix}`, ...flags];
    const run = startCommand(words, { ...awsSettings(line.endpoint), ...env });
    t.after(() => run.child.kill());
    return run;
  }

  const allowAnyClock = () =>
    (line.sign = (request) => request.headers.authorization && signAgain(s3, request));

  return {
    line,
    allowAnyClock,
    /** Sets the bucket's clock, and gives the `env` that sets a command's to the same. */
    clocksAt(instant) {
      const shift = Date.parse(instant) - Date.now();
      allowAnyClock();
      line.headersOf = (_, headers) => ({
        ...headers,
        date: new Date(Date.now() + shift).toUTCString(),
      });
      return clockAt(instant);
    },
    manifestUrl,
    start,
    folder: (manifest, files) => folderWith(t, manifest, files),
    /** Runs to the end. `writes` are the keys that this run sent, in order. */
    async publish(folder, { answer, ...options } = {}) {
      const before = line.writes.length;
      const { child, done } = start(folder, options);
      child.stdin.end(answer);
      const result = await done;
      const writes = line.writes.slice(before).map(({ key }) => key.split(`${prefix}/`)[1]);
      return { ...result, writes };
    },
    /** As a fan gets it, with no credentials. */
    live: async () => (await fetch(manifestUrl)).json(),
    download: (reference) => fetch(new URL(reference, manifestUrl)),
    /** As the bucket's owner, who may also delete. */
    put: (key, Body, more) => s3.client.putObject({ ...objectAt(key), Body, ...more }),
    remove: (key) => s3.client.deleteObject(objectAt(key)),
    async keys() {
      const { Contents = [] } = await s3.client.listObjectsV2({
        Bucket: BUCKET,
        Prefix: `${prefix}/`,
      });
      return Contents.map(({ Key }) => Key.slice(prefix.length + 1));
    },
  };
}
