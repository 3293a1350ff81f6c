export { checkManifest } from '../../cli/checkManifest.mjs';
export { describeProblems } from '../../cli/problems.mjs';
export { makeRelease } from '../../cli/release.mjs';
export { exampleManifest } from '../../cli/workbook/examples.mjs';
export { toManifest } from '../../cli/workbook/toManifest.mjs';
export { toSheets } from '../../cli/workbook/toSheets.mjs';
