import { boardOf, placementOf, type Board, type Placement } from '@pos/domain/kitchen/board';
import { viewpointAt, stationsInOrder, type Viewpoint } from '@pos/domain/kitchen/stations';
import type { Ticket } from '@pos/domain/records/ticket';
import { useMemo } from 'react';
import { useLaggingList } from '../useLaggingList';
import { useTimed } from '../useTimed';
import { useView } from '../useView';

export interface StationBoard extends Board {
  viewpoint: Viewpoint;
  /** Every ticket that the device holds, shown or not. */
  placements: Placement[];
}

/** A card's placement as of now, which may be ahead of its board's. */
export const useLivePlacement = (placement: Placement, viewpoint: Viewpoint): Placement => {
  const ticket = useView(view => view.tickets[placement.ticket.id]);
  return ticket ? placementOf(ticket, viewpoint) : placement;
};

/** Gives the same placement for as long as a ticket is the same object, so that a bump repaints no other card. */
const placementReader = (viewpoint: Viewpoint): { viewpoint: Viewpoint; read: (ticket: Ticket) => Placement } => {
  const known = new WeakMap<Ticket, Placement>();
  const read = (ticket: Ticket): Placement => {
    const placement = known.get(ticket) ?? placementOf(ticket, viewpoint);
    known.set(ticket, placement);
    return placement;
  };
  return { viewpoint, read };
};

/** The pass's board, and then each station's. They follow a moment late, so that a bumped card paints first. */
export const useBoards = (): [StationBoard, ...StationBoard[]] => {
  const stations = useView(view => view.stations);
  const tickets = useLaggingList('tickets');
  const readers = useMemo(() => {
    const stationIds = [null, ...stationsInOrder(stations).map(({ id }) => id)];
    return stationIds.map(id => placementReader(viewpointAt(id, stations)));
  }, [stations]);
  const all = useMemo(
    () => readers.map(({ viewpoint, read }) => ({ viewpoint, placements: Object.values(tickets).map(read) })),
    [readers, tickets]
  );
  // The boards use the last time that a ticket left in place of the present time, so they are rebuilt only when another leaves.
  const ends = useMemo(() => all.flatMap(({ placements }) => placements.flatMap(({ until }) => until ?? [])).sort(), [all]);
  const lastEnd = useTimed(nowMs => {
    const now = new Date(nowMs).toISOString();
    return ends.findLast(end => end <= now) ?? '';
  });
  return useMemo(() => all.map(own => ({ ...own, ...boardOf(own.placements, lastEnd) })) as [StationBoard], [all, lastEnd]);
};
