import { createInterface } from 'node:readline';

/** @param {string} question No answer at all is a no. */
export async function confirm(question) {
  process.stdout.write(`${question} [y/N] `);
  for await (const answer of createInterface({ input: process.stdin })) {
    process.stdin.pause();
    return /^y(es)?$/i.test(answer.trim());
  }
  console.log();
  return false;
}
