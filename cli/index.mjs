import { parseArgs } from 'node:util';
import { version } from '../package.json';

const HELP = `Check, preview and publish an agency's content.

  idol-fan-companion init DIR [--from MANIFEST]
      Writes DIR/content.xlsx, with examples or with a manifest's content.

  idol-fan-companion check DIR [--all]
      Lists every problem. Exits 1 if fans would lose anything to one.

  idol-fan-companion [preview [DIR] [--at "2027-03-06 12:00"]]
      Serves the app on DIR, or on the demo agency. Edits show on reload.
      --at shows the content as fans will have it then, by the agency's clock.
      PORT chooses the port.

  idol-fan-companion publish DIR s3://BUCKET[/PREFIX] [--wait] [--yes] [--force] [--dry-run] [--all]
      Checks, shows what fans will see change, asks, and uploads.
      Takes the usual AWS settings, such as AWS_PROFILE and AWS_ENDPOINT_URL.

DIR holds content.xlsx or manifest.json, and the files that it names. Either file's own
path works too.

  --all       List every record of a repeated problem or change
  --wait      Keep running, and release each timed record at its minute
  --yes, -y   Publish without asking
  --force     Undo an earlier publish, as in a rollback, or remove a future entry
  --dry-run   Stop before anything is written
  --help, -h
  --version`;

const OPTIONS = /** @type {const} */ ({
  all: { type: 'boolean' },
  at: { type: 'string' },
  from: { type: 'string' },
  yes: { type: 'boolean', short: 'y' },
  wait: { type: 'boolean' },
  force: { type: 'boolean' },
  'dry-run': { type: 'boolean' },
  help: { type: 'boolean', short: 'h' },
  version: { type: 'boolean' },
});

/** @param {string} problem */
const misuse = (problem) => new Error(`${problem}\nSee idol-fan-companion --help.`);

function readArguments() {
  try {
    return parseArgs({ options: OPTIONS, allowPositionals: true });
  } catch (error) {
    throw misuse(/** @type {Error} */ (error).message.split('. ')[0]);
  }
}

async function run() {
  const { values: options, positionals } = readArguments();
  const [command = 'preview', ...given] = positionals;
  const [location, address] = given;
  if (options.help || command === 'help') return console.log(HELP);
  if (options.version) return console.log(version);

  if (options.at !== undefined && command !== 'preview') {
    throw misuse('Only preview takes --at. To publish a record later, give it a publishedAt.');
  }
  if (command === 'init') {
    if (given.length !== 1) throw misuse('init takes one folder.');
    return (await import('./init.mjs')).init(location, options);
  }
  if (options.from !== undefined) throw misuse('--from is only for init.');
  if (command === 'preview') {
    if (options.at && given.some((word) => /^\d\d?:\d\d$/.test(word))) {
      throw misuse('Put the date and time in quotes: --at "2027-03-06 12:00".');
    }
    if (given.length > 1) throw misuse('preview takes one folder at most.');
    return (await import('./preview.mjs')).preview(location, options);
  }
  if (command === 'check') {
    if (given.length !== 1) throw misuse('check takes one folder.');
    const { isPublishable } = await (await import('./check.mjs')).checkAloud(location, options);
    process.exitCode = isPublishable ? 0 : 1;
    return;
  }
  if (command !== 'publish') throw misuse(`There is no command "${command}".`);
  if (given.length !== 2) throw misuse('publish takes a folder and s3://BUCKET.');
  await (await import('./publish.mjs')).publish(location, address, options);
}

run().catch((error) => {
  console.error(error.message);
  process.exitCode = 1;
});
