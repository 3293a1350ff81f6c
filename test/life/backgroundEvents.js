// The system wakes the app while the fan is away.
import { checkWhenOpened } from '../../src/services/background';
import { isReplaced } from '../../src/services/saving/replaced';
import { fromRows } from '../../src/services/saving/rows';
import { insist } from './life';
import { whileAway } from './worldEvents';
import { DAY, HOUR, MINUTE } from './zones';

const savedMascot = ({ rows }) =>
  fromRows(Object.fromEntries([...rows].filter(([name]) => !isReplaced(name)))).mascot;
const countNotices = (fan) => fan.notices.length + fan.roundNotices.length;
const ringTimes = ({ pending }) => new Map([...pending].map(([id, { fireAt }]) => [id, fireAt]));

/** A clock that was set back can bring the last run within the hour again. */
function ranLately({ deviceRows, now }) {
  const { at = -Infinity } = JSON.parse(deviceRows.get('background.lastRun') ?? '{}');
  return Math.abs(now - at) < HOUR;
}

/** One run, held to the model. `isFresh` is whether the process was started for it. */
async function run({ life, device, count }, check, isFresh) {
  const before = { fan: life.fan, rings: ringTimes(device), told: device.told.length };
  const { mascot } = life.store.getState().fan;
  const ending = check(new AbortController().signal).catch((error) => {
    if (!device.killedAt && !device.failing.notifications) throw error;
    return true;
  });
  await life.afterSync();
  if (!(await ending)) device.task = null;
  if (device.killedAt) return;

  expect(life.store.getState().fan.mascot).toEqual(mascot);
  if (isFresh) expect(savedMascot(device)).toEqual(mascot);
  // An OS that drops alarms has also ended the process.
  if (isFresh || device.dropped.size === 0) life.check();
  count('background runs');
  const hasMoved = ([id, fireAt]) => before.rings.has(id) && before.rings.get(id) !== fireAt;
  if ([...ringTimes(device)].some(hasMoved)) count('alarms moved in the background');

  const told = device.told.length - before.told;
  const canRing = life.fan.canNotify && device.permission === 'granted';
  const isSound = !device.failing.storage && !device.failing.notifications;
  insist(told <= Number(canRing), `A run sent ${told} notifications`);
  insist(told === 0 || countNotices(life.fan) > 0, 'A run told of nothing');
  const hasNews = countNotices(life.fan) > countNotices(before.fan);
  insist(told === 1 || !(hasNews && canRing && isSound), 'A change was not told');
  insist(new Set(device.told).size === device.told.length, 'A change was told twice');
  if (told > 0) count('changes told in the background');
}

export const backgroundEvents = {
  async wakeInBackground(world) {
    const { life, device, dice } = world;
    device.setAppState('background');
    await device.settle();
    let isClosed = false;
    for (let runs = dice.between(1, 3); runs > 0 && device.task && !device.killedAt; runs--) {
      const isFresh = dice.chance(50);
      if (isFresh) await life.close();
      whileAway(world, dice.between(60, (dice.pick([1, 5]) * DAY) / MINUTE) * MINUTE);
      if (isFresh) await life.openData();
      isClosed ||= isFresh;
      if (!life.fan || ranLately(device)) break;
      await run(world, isClosed ? checkWhenOpened(life.opener) : device.task, isFresh);
    }
    if (device.killedAt) return;
    if (isClosed) return life.visit();
    device.setAppState('active');
    await life.afterSync();
  },
};
