// Loaded into a command with `--import`. Its clock stands at the time in CLOCK_FILE, its pauses are
// short, and with HASTY_SOCKETS it soon gives up on a silent connection.
import { readFileSync } from 'node:fs';
import { syncBuiltinESMExports } from 'node:module';
import { Socket } from 'node:net';
import timers from 'node:timers/promises';

Date.now = () => Number(readFileSync(process.env.CLOCK_FILE, 'utf8'));

const { setTimeout: sleep } = timers;
timers.setTimeout = (delay) => sleep(delay / 100);
syncBuiltinESMExports();

if (process.env.HASTY_SOCKETS) {
  const { setTimeout } = Socket.prototype;
  Socket.prototype.setTimeout = function (delay, callback) {
    return setTimeout.call(this, delay / 30, callback);
  };
}
