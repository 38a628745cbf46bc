import { foldForSearch } from '../input/search';
import { dishesIn, unvoidedLines } from '../orders/lines';
import type { ById } from '../records/byId';
import type { Station } from '../records/menu';
import type { HeldDish, Ticket, TicketLine } from '../records/ticket';
import { inMenuOrder } from '../sorting';
import { isUnseenChange, isUnseenVoid } from './tickets';

/** Where a kitchen screen stands: at one station, or at the pass, which sees everything. */
export interface Viewpoint {
  /** Null for the pass. */
  stationId: string | null;
  stations: ById<Station>;
}

/** Stands for the pass among stations' ids. */
export const PASS = 'pass';

/** What the pass is called in each language, as `foldForSearch` leaves it. */
const PASS_NAMES = ['pass', 'pase', 'passe'];

export const isPassName = (name: string): boolean => PASS_NAMES.includes(foldForSearch(name));

/** A deleted station counts as none. */
export const stationOf = ({ stationId }: { stationId: string | null }, stations: ById<Station>): Station | undefined =>
  stationId === null ? undefined : stations[stationId];

export const stationsInOrder = (stations: ById<Station>): Station[] => inMenuOrder(Object.values(stations));

/** A screen whose station has been deleted becomes the pass, so that it hides nothing. */
export const viewpointAt = (stationId: string | null, stations: ById<Station>): Viewpoint => ({
  stationId: stationOf({ stationId }, stations)?.id ?? null,
  stations,
});

/** A dish with no station, or a deleted one, shows at every station. */
const showsAt = (dish: { stationId: string | null }, { stationId, stations }: Viewpoint): boolean =>
  stationId === null || dish.stationId === stationId || !stationOf(dish, stations);

export const linesAt = ({ lines }: Pick<Ticket, 'lines'>, viewpoint: Viewpoint): TicketLine[] =>
  viewpoint.stationId === null ? lines : lines.filter(line => !line.noPrep && showsAt(line, viewpoint));

/** This screen's dishes of the courses to come. */
export const heldAt = ({ toCome }: Pick<Ticket, 'toCome'>, viewpoint: Viewpoint): HeldDish[] =>
  toCome.filter(dish => showsAt(dish, viewpoint));

/** What a tap on a whole ticket takes of some lines: a station's own dishes, and those with no station only when it has none. */
export const ownDishesFirst = (lines: readonly TicketLine[], { stationId }: Viewpoint): readonly TicketLine[] => {
  const own = lines.filter(line => stationId !== null && line.stationId === stationId);
  return own.length > 0 ? own : lines;
};

/** The voids that this screen has still to confirm. */
export const unseenVoidsAt = (lines: readonly TicketLine[], { stationId }: Pick<Viewpoint, 'stationId'>): TicketLine[] =>
  lines.filter(line => isUnseenVoid(line) && !line.voidSeenBy.includes(stationId ?? PASS));

/** The late notes that this screen has still to confirm. */
export const unseenChangesAt = (lines: readonly TicketLine[], { stationId }: Pick<Viewpoint, 'stationId'>): TicketLine[] =>
  lines.filter(line => isUnseenChange(line) && !line.changeSeenBy.includes(stationId ?? PASS));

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
