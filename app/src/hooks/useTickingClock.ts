import { useEffect, useReducer } from 'react';
import { useIsScreenActive } from './useIsScreenActive';

/**
 * Reads `clock` at every render, and while the screen is in view renders again each time that it
 * reaches a multiple of `period`. Nothing is counted, so sleep and clock changes cannot put it out.
 */
export function useTickingClock(clock: () => number, period: number): number {
  const isActive = useIsScreenActive();
  const [, tick] = useReducer((ticks: number) => ticks + 1, 0);
  const now = clock();

  useEffect(() => {
    if (!isActive) return;
    const nextTick = (Math.floor(now / period) + 1) * period;
    const timer = setTimeout(tick, Math.min(period, Math.max(0, nextTick - clock())));
    return () => clearTimeout(timer);
  });

  return now;
}
