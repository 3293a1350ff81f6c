import { describeChanges } from './changes.mjs';
import { checkAloud } from './check.mjs';
import { confirm } from './confirm.mjs';
import { describeLive, readLive } from './live.mjs';
import { quote, someLines } from './problems.mjs';
import { propose } from './proposal.mjs';
import { keepFiles, releaseOnTime } from './releaseOnTime.mjs';
import { openS3 } from './s3.mjs';
import { shortNoticeWarning } from './shortNotice.mjs';
import { describeSchedule, describeWithheld, timingWarnings } from './timingText.mjs';
import { planUpload } from './uploadPlan.mjs';
import { plural } from './wording.mjs';

/** @type {(objections: string[], isForced?: boolean) => void} All are named: each needs an answer. */
function refuseUnlessForced(objections, isForced) {
  if (objections.length === 0) return;
  console.log(
    `\n${isForced ? '--force allows' : 'Refused, for'} ${plural(objections.length, 'record')}:`,
  );
  console.log(someLines(objections, true, String).join('\n'));
  if (isForced) return;
  throw new Error(
    'Nothing was published. If this copy of the folder is old, make your edits in the latest one.\n' +
      'If all of this is meant, as in a rollback, pass --force.',
  );
}

/**
 * `check` lets a record lack a file until it is due, which it judges by this computer's clock.
 *
 * @type {(checked: import('./check.mjs').CheckedFolder, now: number, waits?: boolean) => void}
 */
function refuseMissingFiles({ missingFiles }, now, waits) {
  const missing = missingFiles.filter(({ isNeeded, dueAt }) => isNeeded && (waits || dueAt <= now));
  if (missing.length === 0) return;
  const reason = waits
    ? '--wait needs every file now'
    : 'By the bucket’s clock their time has come';
  const lines = someLines(missing, true, (it) => `${quote(it.reference)} of ${quote(it.label)}`);
  throw new Error([`Nothing was published. ${reason}, so add or mend these:`, ...lines].join('\n'));
}

/** @param {import('./proposal.mjs').Proposal} proposal */
function outcomeOf({ staysLive, isNews, wanted: { version } }) {
  if (!staysLive) return `Published version ${version}.`;
  return `${isNews ? 'The dates are recorded' : 'The bucket is mended'}. Version ${version} stays live.`;
}

/** @type {(location: string, address: string, options: {all?: boolean, yes?: boolean, force?: boolean, wait?: boolean, 'dry-run'?: boolean}) => Promise<void>} */
export async function publish(location, address, { all, yes, force, wait, 'dry-run': isDryRun }) {
  const bucket = await openS3(address);
  const checked = await checkAloud(location, { all });
  if (!checked.isPublishable) throw new Error('Nothing was published. Fix the errors first.');

  const live = await readLive(bucket);
  // A computer's clock that is fast would bring a secret out early.
  const now = bucket.lastTime();
  refuseMissingFiles(checked, now, wait);
  const proposal = await propose(bucket, live, checked, { now, isAwaited: wait, isForced: force });
  const { withheld, staysLive, wanted } = proposal;
  const waits = wait && withheld.length > 0;
  const files = wait ? await keepFiles(checked, live, wanted.assets) : new Map();
  const { agencyOffset } = checked.content;
  if (waits) console.log(`\n${describeSchedule(withheld, agencyOffset)}`);
  else if (wait) console.log('\nNo record is due later, so there is nothing to wait for.');
  else if (withheld.length > 0) console.log(`\n${describeWithheld(withheld, agencyOffset, all)}`);

  if (proposal.isNews && live.history.damage && !force) throw live.history.damage;
  if (!staysLive) {
    console.log(
      `\n${describeLive(live)}${describeChanges(proposal.before, wanted.catalogue, all)}`,
    );
  }
  const warnings = [
    shortNoticeWarning(proposal.differences, now),
    ...timingWarnings(proposal, bucket, wait),
  ];
  for (const warning of warnings.filter(Boolean)) console.log(`\n${warning}`);
  refuseUnlessForced(proposal.objections, force);

  const plan = await planUpload(bucket, live, wanted);
  console.log(
    plan.summary
      ? `\n${staysLive ? 'Nothing changes for fans. ' : ''}To upload: ${plan.summary}.`
      : `\nNothing has changed. Version ${wanted.version} stays live.`,
  );
  if (!plan.summary && !waits) return;
  if (isDryRun) return console.log('This was a dry run. Nothing was written.');
  const question = `Publish to ${bucket.manifestAddress}${waits ? ', now and at those times' : ''}?`;
  if (!yes && !(await confirm(question))) {
    throw new Error('Nothing was published. Answer y, or pass --yes.');
  }

  async function upload() {
    if (!plan.summary) return;
    await plan.upload();
    console.log(outcomeOf(proposal));
  }
  await (waits ? releaseOnTime(bucket, { checked, files, withheld }, upload) : upload());
}
