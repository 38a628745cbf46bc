import { EventEmitter, once } from 'node:events';
import type { Bus, BusListener } from '../../live/bus';

/** Wakes the turns that wait for a restaurant's next job. One that misses it looks again soon anyway. */
export interface Bell {
  ring(restaurantId: string): void;
  /** Whether it rang before `signal` ended the wait. */
  next(restaurantId: string, signal: AbortSignal): Promise<boolean>;
}

export const createBell = (): Bell => {
  const emitter = new EventEmitter().setMaxListeners(0);
  return {
    ring: restaurantId => void emitter.emit(restaurantId),
    next: (restaurantId, signal) =>
      once(emitter, restaurantId, { signal }).then(
        () => true,
        () => false
      ),
  };
};

export const hearingBell = (listener: BusListener, bell: Bell): BusListener => ({
  ...listener,
  onNote: note => ('printingIn' in note ? bell.ring(note.printingIn) : listener.onNote(note)),
});

/** A bus that rings in every process after a commit that changed a job or a printer. */
export const ringingBell = (bus: Bus): Bus => ({
  ...bus,
  publish(restaurantId, commit) {
    bus.publish(restaurantId, commit);
    if (commit.events.some(({ type }) => type === 'printJob.changed' || type === 'printer.changed')) bus.pass({ printingIn: restaurantId });
  },
});
