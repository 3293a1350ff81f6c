// `npm start [-- CONTENT]`: builds the app and serves it with the demo agency or other content.
import path from 'node:path';
import { runnerImport } from 'vite';
import { openBucket } from '../cli/server/bucket.mjs';
import { DEMO_FOLDER } from '../cli/server/demoManifest.mjs';
import { choosePort, serveOnPort } from '../cli/server/port.mjs';
import { buildApp } from './buildApp.mjs';
import { inProject } from './project.mjs';

/** @returns {Promise<{module: typeof import('../cli/server/calendar.mjs')}>} */
const importCalendar = () =>
  // It shares the app's modules, whose imports Node alone can't resolve.
  runnerImport(inProject('cli/server/calendar.mjs'), { root: inProject(''), logLevel: 'error' });

async function start() {
  // npm runs scripts in the project's root, and says in INIT_CWD where the command was typed.
  const location = path.resolve(process.env.INIT_CWD ?? '.', process.argv[2] ?? DEMO_FOLDER);
  const port = choosePort(location, 'start');
  const { withCalendar } = (await importCalendar()).module;
  const bucket = withCalendar(await openBucket(location));

  // Each port has its own build, so that starting one server never empties another's.
  const appFolder = inProject(`dist/served/${port}`);
  console.log('Building the app…');
  await buildApp(appFolder);
  await serveOnPort({ bucket, appFolder, port });
}

await start().catch((error) => {
  console.error(error.message);
  process.exitCode = 1;
});
