import type { CommandName } from '@pos/domain/commands/command';
import type { Device } from '@pos/domain/records/device';
import type { Clock } from '../sync/engine';
import { createTimer, startStopwatch } from '../sync/timer';

/** On a device that locks after each send or payment, how long it then waits for another touch. Change must be counted out first. */
const QUIET_MS_AFTER: Partial<Record<CommandName, number>> = { sendOrder: 1000, fireOrder: 1000, takePayment: 5000, settleOrder: 5000 };

export interface AutoLock {
  /** Someone has opened the device. */
  begin(): void;
  end(): void;
  touch(): void;
  afterTap(name: CommandName): void;
  /** Timers stand still while a device sleeps, and its settings can change, so this looks at the time again. */
  check(): void;
  /** Keeps the device open until the returned function is called. */
  hold(): () => void;
}

/** Locks a shared device that nobody is touching. */
export const createAutoLock = (clock: Clock, settings: () => Device | undefined, lock: () => void): AutoLock => {
  const timer = createTimer(clock);
  let sinceTouch = startStopwatch(clock);
  let isOpen = false;
  let holds = 0;
  let shortenedToMs: number | undefined;

  const check = (): void => {
    timer.clear();
    const quietMs = shortenedToMs ?? (settings()?.lockAfterSeconds ?? Infinity) * 1000;
    if (!isOpen || holds > 0 || quietMs === Infinity) return;
    const leftMs = quietMs - sinceTouch.atMostMs();
    if (leftMs > 0) timer.set(leftMs, check);
    else lock();
  };

  const restart = (): void => {
    sinceTouch = startStopwatch(clock);
    check();
  };

  return {
    check,
    begin() {
      isOpen = true;
      shortenedToMs = undefined;
      restart();
    },
    end() {
      isOpen = false;
      timer.clear();
    },
    touch() {
      // The touch that wakes a tablet must not keep the last person's sign-in open.
      check();
      restart();
    },
    afterTap(name) {
      if (!settings()?.locksAfterEach || !QUIET_MS_AFTER[name]) return;
      shortenedToMs = QUIET_MS_AFTER[name];
      restart();
    },
    hold() {
      holds += 1;
      return () => {
        holds -= 1;
        restart();
      };
    },
  };
};
