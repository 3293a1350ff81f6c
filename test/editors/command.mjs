import { spawn } from 'node:child_process';
import { once } from 'node:events';
import path from 'node:path';

const COMMAND = path.resolve('dist/cli/index.mjs');

/** Listens to a process. `done` gives its exit code and all that it printed. */
export function watch(child) {
  const streams = [child.stdout, child.stderr];
  let output = '';
  for (const stream of streams) stream.setEncoding('utf8').on('data', (more) => (output += more));
  const done = once(child, 'close').then(([code]) => ({ code, output }));

  /** Waits for a match, and rejects if the process ends without one. */
  const prints = (pattern) =>
    new Promise((resolve, reject) => {
      const look = () => pattern.test(output) && resolve(pattern.exec(output)[0]);
      for (const stream of streams) stream.on('data', look);
      look();
      done.then(() => reject(new Error(`It ended without ${pattern}:\n${output}`)), reject);
    });
  return { child, done, prints };
}

/** Starts the built command. */
export const startCommand = (words, env, nodeOptions = []) =>
  watch(spawn(process.execPath, [...nodeOptions, COMMAND, ...words], { env }));

export const run = (...words) => startCommand(words).done;

/** Settings that start a command's clock at an instant. */
export const clockAt = (instant) => ({
  NODE_OPTIONS: `--import=data:text/javascript,const{now}=Date;Date.now=()=>now()+${Date.parse(instant) - Date.now()}`,
});

export const ADDRESS = /http:\/\/127\.0\.0\.1:\d+\//;
