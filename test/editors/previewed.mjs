import { ADDRESS, startCommand } from './command.mjs';

/** What `publish` would upload. */
export async function previewOf(t, ...words) {
  const { child, prints } = startCommand(['preview', ...words], { ...process.env, PORT: '0' });
  t.after(() => child.kill());
  const url = `${await prints(ADDRESS)}content/`;
  const manifest = await (await fetch(`${url}manifest.json`)).json();
  return { manifest, url, summary: await prints(/\d+ errors?, \d+ warnings?/) };
}
