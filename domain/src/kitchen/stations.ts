import { dishesIn, unvoidedLines } from '../orders/lines';
import type { ById } from '../records/byId';
import type { Station } from '../records/menu';
import type { Ticket, TicketLine } from '../records/ticket';
import { inMenuOrder } from '../sorting';

/** Where a kitchen screen stands: at one station, or at the pass, which sees everything. */
export interface Viewpoint {
  /** Null for the pass. */
  stationId: string | null;
  stations: ById<Station>;
}

export const stationsInOrder = (stations: ById<Station>): Station[] => inMenuOrder(Object.values(stations));

/** A screen whose station has been deleted becomes the pass, so that it hides nothing. */
export const viewpointAt = (stationId: string | null, stations: ById<Station>): Viewpoint => ({
  stationId: stationId && stations[stationId] ? stationId : null,
  stations,
});

/** A dish with no station, or a deleted one, shows at every station. */
export const linesAt = ({ lines }: Pick<Ticket, 'lines'>, { stationId, stations }: Viewpoint): TicketLine[] =>
  stationId === null
    ? lines
    : lines.filter(line => !line.noPrep && (line.stationId === stationId || !line.stationId || !stations[line.stationId]));

export const outstanding = (lines: readonly TicketLine[]): TicketLine[] => unvoidedLines({ lines }).filter(line => line.status !== 'ready');

interface StationProgress {
  station: Station;
  /** Portions that are not ready. */
  left: number;
  /** Every other dish on the ticket is ready, so the ticket waits for this station alone. */
  holdsUp: boolean;
}

/** How far each other station is with its part of a ticket. At the pass, that is every station. */
export const progressElsewhere = (ticket: Pick<Ticket, 'lines'>, { stationId, stations }: Viewpoint): StationProgress[] => {
  const cooked = unvoidedLines(ticket).filter(line => !line.noPrep);
  return stationsInOrder(stations).flatMap(station => {
    const own = cooked.filter(line => line.stationId === station.id);
    if (station.id === stationId || own.length === 0) return [];
    const left = dishesIn(outstanding(own));
    const others = cooked.filter(line => line.stationId !== station.id);
    return { station, left, holdsUp: left > 0 && others.length > 0 && outstanding(others).length === 0 };
  });
};
