import { useEffect, useEffectEvent, useState } from 'react';

export const TIMER_SECONDS = 3;

/**
 * @param {string | null} shot What the photo would be of, or null while none can be taken. Any
 *   change cancels the countdown.
 * @param {() => void} onZero
 */
export function useCountdown(shot, onZero) {
  const [running, setRunning] = useState(
    /** @type {{shot: string | null, left: number} | null} */ (null),
  );
  const [wasCancelled, setCancelled] = useState(false);
  const finish = useEffectEvent(onZero);

  function cancel() {
    setRunning(null);
    setCancelled(true);
  }
  if (running && running.shot !== shot) cancel();

  useEffect(() => {
    if (!running) return undefined;
    const left = running.left - 1;
    const timer = setTimeout(() => {
      setRunning(left > 0 ? { ...running, left } : null);
      if (left === 0) finish();
    }, 1000);
    return () => clearTimeout(timer);
  }, [running]);

  useEffect(() => {
    if (!wasCancelled) return undefined;
    const timer = setTimeout(() => setCancelled(false), 2000);
    return () => clearTimeout(timer);
  }, [wasCancelled]);

  return {
    secondsLeft: running?.left,
    /** True for a moment afterwards. */
    wasCancelled,
    cancel,
    start() {
      setRunning({ shot, left: TIMER_SECONDS });
      setCancelled(false);
    },
  };
}
