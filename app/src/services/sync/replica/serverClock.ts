import { HEARTBEAT_MS } from '@pos/domain/live/messages';
import type { Clock } from '../engine';
import { startStopwatch } from '../timer';

export interface ServerClock {
  now(): number;
  /** Takes a reading from a snapshot or a heartbeat. */
  set(serverMs: number): void;
  /** The server's clock less the device's, for the cache to keep. */
  offsetMs(): number;
}

/** The server's time, counted on from its last reading, so that a correction of the device's own clock moves nothing. */
export const createServerClock = (clock: Clock, isLive: () => boolean): ServerClock => {
  let readingMs = clock.now();
  let sinceReading = startStopwatch(clock);

  // A live link brings a reading within seconds of a sleep. With no link, only the device's own clock tells how long it slept.
  const now = (): number => readingMs + (isLive() ? sinceReading.awakeMs() : sinceReading.atMostMs());

  return {
    now,
    offsetMs: () => now() - clock.now(),
    set(serverMs) {
      const countedMs = readingMs + sinceReading.awakeMs();
      // A reading that is a little behind was slow on its way, and timers on screen must not step back for it.
      const wasSlow = isLive() && serverMs < countedMs && countedMs - serverMs < HEARTBEAT_MS;
      readingMs = wasSlow ? countedMs : serverMs;
      sinceReading = startStopwatch(clock);
    },
  };
};
