import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { startServer } from '../../cli/server/server.mjs';
import { buildApp } from '../../tools/buildApp.mjs';
import { BUCKET } from './s3.mjs';

async function documentedCors() {
  const manual = await readFile('docs/editors/hosting.md', 'utf8');
  return JSON.parse(/```json\n(\{\s*"CORSRules"[^`]+)```/.exec(manual)[1]);
}

/** The app as it is deployed: built for the bucket's address, on an origin of its own. */
export async function deployApp(t, s3, manifestUrl, folder) {
  await s3.client.putBucketCors({ Bucket: BUCKET, CORSConfiguration: await documentedCors() });
  const appFolder = path.resolve(folder);
  process.env.CONTENT_URL = manifestUrl;
  await buildApp(appFolder);
  const bucket = () => Promise.reject(new Error('This origin has no content.'));
  const { server, url } = await startServer({ bucket, appFolder, port: 0 });
  t.after(() => server.close().closeAllConnections());
  return url;
}
