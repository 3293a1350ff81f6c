import { createHash } from 'node:crypto';
import { Readable } from 'node:stream';
import { buffer } from 'node:stream/consumers';
import { gunzipSync, gzipSync } from 'node:zlib';
import {
  GetObjectCommand,
  HeadObjectCommand,
  ListObjectsV2Command,
  PutObjectCommand,
  S3Client,
  paginateListObjectsV2,
} from '@aws-sdk/client-s3';
import { lookup } from 'mrmime';
import { CALENDAR } from '../src/utils/calendar/subscription';
import { BucketFault, Overtaken } from './bucketFaults.mjs';
import { MANIFEST } from './server/bucket.mjs';

/** @typedef {Awaited<ReturnType<typeof openS3>>} Bucket */

/** The SDK would put the bucket's name in front of the host, which most other servers don't answer. */
function hasOwnEndpoint() {
  const endpoint = process.env.AWS_ENDPOINT_URL_S3 || process.env.AWS_ENDPOINT_URL;
  if (endpoint && !/^https?:\/\/\S+$/.test(endpoint)) {
    throw new Error('AWS_ENDPOINT_URL must begin with http:// or https://.');
  }
  return Boolean(endpoint);
}

/** @param {Buffer} bytes Wrongly labelled as gzip, they are as unreadable as an empty manifest. */
function unzipped(bytes) {
  try {
    return gunzipSync(bytes);
  } catch {
    return '';
  }
}

const SILENCE_ALLOWED = 60_000;

/**
 * The SDK's own limit ends with the headers, so it would wait for ever on a reply that stalls later.
 *
 * @param {import('node:http').IncomingMessage} body
 */
async function received(body) {
  const silence = Object.assign(new Error('The reply stalled.'), { code: 'ETIMEDOUT' });
  if (!body.complete) body.setTimeout(SILENCE_ALLOWED, () => body.destroy(silence));
  return Readable.from([await buffer(body)], { objectMode: false });
}

const IMMUTABLE = 'public, max-age=31536000, immutable';

/** @param {Buffer} Body */
const zippedJson = (Body, CacheControl = 'no-cache') => ({
  Body,
  ContentType: 'application/json; charset=utf-8',
  ContentEncoding: 'gzip',
  CacheControl,
});

/** @param {Buffer} bytes What S3 will call them, unless it encrypts them with a key from KMS. */
export const usualEtagOf = (bytes) => `"${createHash('md5').update(bytes).digest('hex')}"`;

/** @param {string} address */
export async function openS3(address) {
  const [, Bucket, prefix = ''] = /^s3:\/\/([a-z\d][a-z\d.-]+)(?:\/(.*))?$/.exec(address) ?? [];
  if (!Bucket) throw new Error('The bucket must be written like s3://my-bucket.');
  const root = [...prefix.split('/').filter(Boolean), 'content/'].join('/');
  // The SDK is pinned, so its notice about later releases is nothing that an editor can act on.
  process.env.AWS_SDK_JS_NODE_VERSION_SUPPORT_WARNING_DISABLED = 'true';
  const settings = {
    // S3 redirects from there to the bucket's own region.
    region: await new S3Client().config.region().catch(() => 'us-east-1'),
    followRegionRedirects: true,
    forcePathStyle: hasOwnEndpoint(),
    requestHandler: { connectionTimeout: 15_000, socketTimeout: SILENCE_ALLOWED },
  };
  const client = new S3Client(settings);

  /** @type {{said: number, heardAt: number} | undefined} */
  let clock;
  client.middlewareStack.add(
    (next) => async (request) => {
      const result = await next(request);
      const response = Object(result.response);
      const said = Date.parse(response.headers.date);
      if (said) clock = { said, heardAt: Date.now() };
      response.body = await received(response.body);
      return result;
    },
    { step: 'deserialize', priority: 'low' },
  );

  /** @type {(error: unknown) => never} */
  function fail(error) {
    throw new BucketFault(Bucket, error);
  }

  /** @type {(key: string, input: Omit<import('@aws-sdk/client-s3').PutObjectCommandInput, 'Bucket' | 'Key'>) => Promise<{ETag?: string}>} */
  const put = (key, input) =>
    client.send(
      new PutObjectCommand({ Bucket, Key: root + key, ContentType: lookup(key), ...input }),
    );

  return {
    manifestAddress: `s3://${Bucket}/${root}${MANIFEST}`,

    /** The time in the server's last reply. It has surely passed, whatever this computer says. */
    lastTime: () => clock?.said ?? Date.now(),

    /** How far the server's clock is ahead of this computer's, or up to a second more. */
    clockLead: () => (clock ? clock.said - clock.heardAt : 0),

    /** Whether it lists its files to someone with no credentials. */
    isListedToAnyone: () =>
      new S3Client({ ...settings, signer: { sign: async (request) => request } })
        .send(new ListObjectsV2Command({ Bucket, Prefix: root, MaxKeys: 1 }))
        .then(
          () => true,
          (error) => (error.$metadata?.httpStatusCode < 500 ? false : fail(error)),
        ),

    /** @type {(key: string) => Promise<{text: string, etag?: string} | null>} */
    async read(key) {
      try {
        const reply = await client.send(new GetObjectCommand({ Bucket, Key: root + key }));
        const bytes = Buffer.from((await reply.Body?.transformToByteArray()) ?? []);
        const isZipped = reply.ContentEncoding === 'gzip';
        return { text: String(isZipped ? unzipped(bytes) : bytes), etag: reply.ETag };
      } catch (error) {
        return Object(error).name === 'NoSuchKey' ? null : fail(error);
      }
    },

    /** @type {(key: string) => Promise<{etag?: string, notes: Record<string, string>} | null>} */
    head: (key) =>
      client.send(new HeadObjectCommand({ Bucket, Key: root + key })).then(
        ({ ETag, Metadata = {} }) => ({ etag: ETag, notes: Metadata }),
        (error) => (error.name === 'NotFound' ? null : fail(error)),
      ),

    /** @param {string} folder Gives the size of each key in it. */
    async list(folder) {
      /** @type {Map<string, number>} */
      const sizes = new Map();
      try {
        const pages = paginateListObjectsV2({ client }, { Bucket, Prefix: root + folder });
        for await (const { Contents = [] } of pages) {
          for (const { Key = '', Size = 0 } of Contents) sizes.set(Key.slice(root.length), Size);
        }
      } catch (error) {
        fail(error);
      }
      return sizes;
    },

    /** @type {(key: string, Body: Buffer) => Promise<unknown>} */
    putAsset: (key, Body) => put(key, { Body, CacheControl: IMMUTABLE }).catch(fail),

    /** @type {(key: string, zipped: Buffer) => Promise<unknown>} */
    putPart: (key, zipped) => put(key, zippedJson(zipped, IMMUTABLE)).catch(fail),

    /**
     * It is not gzipped, since S3 would send that to a calendar that never asked for it.
     *
     * @type {(text: string, notes: Record<string, string>) => Promise<unknown>}
     */
    putCalendar: (text, notes) =>
      put(CALENDAR, {
        Body: Buffer.from(text),
        ContentType: 'text/calendar; charset=utf-8',
        CacheControl: 'public, max-age=300',
        Metadata: notes,
      }).catch(fail),

    /** @type {(key: string, text: string) => Promise<unknown>} */
    putJson: (key, text) => put(key, zippedJson(gzipSync(text))).catch(fail),

    /** @type {(zipped: Buffer, replacedEtag?: string) => Promise<{ETag?: string}>} */
    putManifest: (zipped, replacedEtag) =>
      put(MANIFEST, {
        ...zippedJson(zipped),
        ...(replacedEtag ? { IfMatch: replacedEtag } : { IfNoneMatch: '*' }),
      }).catch((error) => {
        if ([409, 412].includes(error.$metadata?.httpStatusCode)) throw new Overtaken(error);
        return fail(error);
      }),
  };
}
