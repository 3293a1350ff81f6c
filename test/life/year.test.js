import { liveYear } from './year';

const YEARS = Number(process.env.LIFE_YEARS ?? 50);
const FIRST_SEED = Number(process.env.LIFE_SEED ?? 1);

test(
  `in ${YEARS} random years, nothing confirmed is lost and the OS holds the right alarms and reminders`,
  async () => {
    const counts = {};
    const count = (name) => (counts[name] = (counts[name] ?? 0) + 1);
    const faults = [];
    for (let seed = FIRST_SEED; seed < FIRST_SEED + YEARS; seed++) {
      await liveYear(seed, count).catch(({ message }) => faults.push(message));
      if (seed % 250 === 0) process.stderr.write(`Seed ${seed}: ${faults.length} faults\n`);
    }
    if (process.env.LIFE_YEARS) console.log(counts);
    expect(faults).toEqual([]);
    // The years must really have met the trouble that they are for.
    if (YEARS < 50) return;
    expect(Object.keys(counts).sort()).toEqual([
      'alarms moved in the background',
      'background runs',
      'changes told in the background',
      'checks with a reminder in an alarm’s place',
      'checks with over 50 to ring',
      'entries restored',
      'kills at files',
      'kills at notifications',
      'kills at rest',
      'kills at storage',
      'preferences changed with alarms set',
      'reminders running late',
      'repeats left out',
      'restores',
      'rounds moved',
      'rounds removed',
      'rounds restored',
      'shows won',
      'steps',
      'steps with a failed save',
      'syncs',
      'wrong clocks',
    ]);
  },
  180_000 + YEARS * 2000,
);
