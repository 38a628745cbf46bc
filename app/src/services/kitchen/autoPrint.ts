import { byCreation } from '@pos/domain/kitchen/board';
import { linesAt, outstanding, viewpointAt } from '@pos/domain/kitchen/stations';
import { isTicketLive } from '@pos/domain/kitchen/tickets';
import type { Ticket } from '@pos/domain/records/ticket';
import type { Clock, Engine } from '../sync/engine';
import { RETRY_WINDOW_MS } from '../sync/connection/retryKeys';
import { isOutcomeUnknown } from '../sync/outbox/sender';

const RETRY_MS = 3000;

interface Options {
  engine: Engine;
  clock: Clock;
  /** Tickets sent before this time are left alone. */
  since: string;
  /** Only this station's dishes print. By default, as at the pass, all do. */
  stationId?: string | null;
  print(ticket: Ticket): Promise<void>;
  onFailure(ticket: Ticket): void;
}

/** Prints each new ticket for which the server grants this device the claim, oldest first. Returns the way to stop. */
export const startAutoPrint = ({ engine, clock, since, stationId = null, print, onFailure }: Options): (() => void) => {
  const tried = new Set<string>();
  let busy = false;
  let stopped = false;

  const nextDue = (): Ticket | undefined => {
    const { view } = engine.store.getState();
    const now = new Date(engine.now()).toISOString();
    const viewpoint = viewpointAt(stationId, view?.stations ?? {});
    // With stations, a print that has been counted may have been another station's.
    const hasParts = Object.keys(viewpoint.stations).length > 0;
    return Object.values(view?.link === 'live' ? view.tickets : {})
      .filter(ticket => (hasParts || ticket.printCount === 0) && ticket.createdAt >= since && !tried.has(ticket.id))
      .filter(ticket => outstanding(linesAt(ticket, viewpoint)).length > 0 && isTicketLive(ticket, now))
      .sort(byCreation)[0];
  };

  // A claim whose answer was lost may have been granted, and then no other device will print. So it is asked again, under its key.
  const claimAndPrint = async (due: Ticket, firstAskedAt = engine.now()): Promise<void> => {
    const claim = await engine.call('claimTicketPrint', { id: due.id, automatic: true, stationId }).catch((error: unknown) => {
      if (stopped || !isOutcomeUnknown(error)) throw error;
    });
    if (claim?.granted) return print(claim.ticket);
    // After a long outage the key is a new one, so the claim that beat this one may be this device's own.
    if (claim) return engine.now() - firstAskedAt > RETRY_WINDOW_MS ? onFailure(due) : undefined;
    await new Promise<void>(resume => clock.after(RETRY_MS, resume));
    return claimAndPrint(due, firstAskedAt);
  };

  const work = async (): Promise<void> => {
    const due = busy || stopped ? undefined : nextDue();
    if (!due) return;
    busy = true;
    tried.add(due.id);
    await claimAndPrint(due).catch(() => onFailure(due));
    busy = false;
    return work();
  };

  const unsubscribe = engine.store.subscribe(() => void work());
  void work();
  return () => {
    stopped = true;
    unsubscribe();
  };
};
