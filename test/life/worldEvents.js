// What happens to a fan and their phone.
import { insist } from './life';
import { isDue, timedAlarms } from './model';
import { timedReminders } from './reminderModel';
import { DAY, HOUR, MINUTE, ZONES } from './zones';

function pass(device, milliseconds) {
  device.now += milliseconds;
  device.ringWhatIsDue();
}

function beat({ life, device }) {
  life.readClock();
  device.beat();
}

function aMinutePasses({ life, device }) {
  pass(device, MINUTE);
  beat({ life, device });
}

export function moveTo(life, zone) {
  life.zone = zone;
  globalThis.setTimeZone(zone);
}

/** Whatever changes while the app is away, it has not been told. */
export function whileAway({ life, device, dice, publish }, milliseconds) {
  pass(device, milliseconds);
  if (dice.chance(15)) moveTo(life, dice.pick(Object.keys(ZONES)));
  if (dice.chance(15)) {
    device.locale = {
      languages: [dice.pick(['en', 'ja', 'fr'])],
      region: 'GB',
      uses24HourClock: dice.chance(50),
    };
  }
  if (dice.chance(45)) device.reply = dice.chance(90) ? publish(life) : null;
  if (dice.chance(10)) device.pending.forEach((_, id) => device.dropped.add(id));
  if (dice.chance(20)) device.permission = dice.chance(70) ? 'granted' : 'denied';
  if (dice.chance(50)) for (const part in device.failing) device.failing[part] = false;
}

export async function restart(world, milliseconds) {
  await world.life.close();
  whileAway(world, milliseconds);
  await world.life.open();
}

export async function leaveAndReturn(world, milliseconds) {
  const { life, device } = world;
  device.setAppState('background');
  await device.settle();
  if (device.killedAt) return pass(device, milliseconds);
  whileAway(world, milliseconds);
  device.setAppState('active');
  await life.afterSync();
}

export const worldEvents = {
  travel({ life, device, dice }) {
    moveTo(life, dice.pick(Object.keys(ZONES)));
    aMinutePasses({ life, device });
  },
  changeClock({ life, device, dice }) {
    pass(device, dice.pick([-30 * DAY, -DAY, -5 * HOUR, -10 * MINUTE, 3 * HOUR, 9 * DAY]));
    beat({ life, device });
  },
  changePermission({ life, device, dice }) {
    device.permission = dice.pick(['granted', 'granted', 'denied', 'undecided']);
    aMinutePasses({ life, device });
  },
  breakOrMend({ life, device, dice }) {
    for (const part in device.failing) device.failing[part] = dice.chance(40);
    aMinutePasses({ life, device });
  },
  /** Android may be late, and the app must not cancel an alarm that is about to ring. */
  async reachNextAlarm({ life, device, dice }) {
    const [next] = timedAlarms(life.fan, life)
      .filter(({ id, fireAt }) => fireAt > life.now && device.pending.has(id))
      .sort((first, second) => first.fireAt - second.fireAt);
    if (!next || next.fireAt - life.now > 20 * DAY) return;
    device.now = next.fireAt;
    const isLate = dice.chance(50);
    if (!isLate) device.ringWhatIsDue();
    beat({ life, device });
    await device.settle();
    const shouldWait =
      isLate &&
      timedAlarms(life.fan, life).some((alarm) => alarm.id === next.id && isDue(alarm, life)) &&
      life.fan.canNotify &&
      device.permission === 'granted';
    insist(!shouldWait || device.pending.has(next.id), `${next.id} was cancelled as it came due`);
  },
  async reachNextReminder({ life, device, count }) {
    const [next] = [...device.pending.values()]
      .filter(({ entryId, fireAt }) => entryId.startsWith('round:') && fireAt > life.now)
      .sort((first, second) => first.fireAt - second.fireAt);
    if (!next || next.fireAt - life.now > 20 * DAY) return;
    device.now = next.fireAt;
    beat({ life, device });
    await device.settle();
    const isIt = ({ round, fireAt }) => round.id === next.entryId && fireAt === next.fireAt;
    const canRing = life.fan.canNotify && device.permission === 'granted';
    if (!canRing || !timedReminders(life.fan, life).find(isIt)?.isDue) return;
    count('reminders running late');
    insist(device.pending.has(next.id), `${next.id} was cancelled as it came due`);
  },
};
