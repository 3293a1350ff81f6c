import { createPacer, runPaced } from './pacer';

/** Work that takes 100 ms, with a tap that is waiting from its start. */
async function stepsBeforeTheTap(isWatched) {
  let done = 0;
  jest.spyOn(performance, 'now').mockImplementation(() => done);
  function* work() {
    while (done < 100) yield done++;
    return 'finished';
  }
  const tapped = new Promise((resolve) => setTimeout(() => resolve(done)));
  expect(
    await runPaced(
      work(),
      createPacer(() => isWatched),
    ),
  ).toBe('finished');
  return tapped;
}

afterEach(() => jest.restoreAllMocks());

test('a tap waits for one slice of a sync, not for all of it', async () => {
  expect(await stepsBeforeTheTap(true)).toBe(11);
});

test('out of sight, a sync does not wait for timers', async () => {
  expect(await stepsBeforeTheTap(false)).toBe(100);
});
