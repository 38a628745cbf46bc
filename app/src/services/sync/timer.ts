import type { Clock } from './engine';

const FIRST_RETRY_MS = 250;

export interface Timer {
  /** Replaces whatever was set before. */
  set(ms: number, run: () => void): void;
  clear(): void;
}

export const createTimer = (clock: Clock): Timer => {
  let cancel: (() => void) | undefined;
  return {
    set(ms, run) {
      cancel?.();
      cancel = clock.after(ms, run);
    },
    clear: () => cancel?.(),
  };
};

export interface Stopwatch {
  /** The time since the start, but for any that the device slept through. */
  awakeMs(): number;
  /** The same with sleep counted. A clock that was put forward looks just like sleep, so this may be too much, but never too little. */
  atMostMs(): number;
}

export const startStopwatch = (clock: Clock): Stopwatch => {
  const [startedAt, startedAtMonotonic] = [clock.now(), clock.monotonicMs()];
  const awakeMs = (): number => Math.round(clock.monotonicMs() - startedAtMonotonic);
  return { awakeMs, atMostMs: () => Math.max(awakeMs(), clock.now() - startedAt) };
};

export const backoffMs = (failures: number, longestMs: number): number => Math.min(FIRST_RETRY_MS * 2 ** failures, longestMs);
