import { createAgency } from './agency';
import { backgroundEvents } from './backgroundEvents';
import { backupEvents, restoreTheBackup } from './backupEvents';
import { clockEvents } from './clockEvents';
import { createDevice } from './device';
import { createDice } from './dice';
import { fanEvents, onboard } from './fanEvents';
import { createLife } from './life';
import { ticketEvents } from './ticketEvents';
import { leaveAndReturn, moveTo, restart, worldEvents } from './worldEvents';
import { DAY, MINUTE, ZONES } from './zones';

const NEW_YEAR = Date.UTC(2027, 0, 1);
const EVENTS = {
  ...fanEvents,
  ...ticketEvents,
  ...worldEvents,
  ...backupEvents,
  ...clockEvents,
  ...backgroundEvents,
};
const NAMES = [
  ...Object.keys(EVENTS),
  'addEntry',
  'editEntry',
  'switchOfficialAlarms',
  'markRounds',
  'markRounds',
  'wakeInBackground',
];

/** Lives one year, which the seed decides. `count` is told of each thing that happens. */
export async function liveYear(seed, count) {
  const dice = createDice(seed);
  const device = createDevice(dice, NEW_YEAR);
  const life = createLife(device, count);
  const history = [];
  const publish = createAgency(dice);
  const world = { dice, device, life, count, publish, memory: {}, nextId: () => ids++ };
  let ids = 0;

  async function step(name, event) {
    history.push(name);
    count('steps');
    if (dice.chance(15)) device.writesUntilKill = dice.between(0, dice.pick([0, 3, 15, 60]));
    await event(world);
    await device.settle();
    while (device.killedAt) {
      history.push(`killed at ${device.killedAt}`);
      await restart(world, dice.between(0, 600) * MINUTE);
    }
    life.check();
    if (life.store.getState().device.saveFailure) count('steps with a failed save');
  }

  const uninstall = device.install();
  try {
    moveTo(life, dice.pick(Object.keys(ZONES)));
    device.reply = world.publish(life);
    await step('install', life.open);
    while (device.now < NEW_YEAR + 365 * DAY) {
      for (let events = dice.between(1, 5); events > 0; events--) {
        const start = device.backup && dice.chance(50) ? restoreTheBackup : onboard;
        const name = life.fan ? dice.pick(NAMES) : start.name;
        await step(name, life.fan ? EVENTS[name] : start);
      }
      const away = dice.between(1, (dice.pick([2, 60, 120]) * DAY) / MINUTE) * MINUTE;
      const comeBack = dice.pick([restart, leaveAndReturn]);
      await step(comeBack.name, () => comeBack(world, away));
    }
    await step('restart', () => restart(world, MINUTE));
  } catch (error) {
    const place = `Seed ${seed}, step ${history.length} (${history.slice(-6)})`;
    throw new Error(`${place}: ${error.message}`, { cause: error });
  } finally {
    await life.close();
    uninstall();
  }
}
