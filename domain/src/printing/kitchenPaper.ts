import type { Changed, Records } from '../commands/command';
import { stationOf } from '../kitchen/stations';
import { unvoidedLines } from '../orders/lines';
import type { ById } from '../records/byId';
import type { Station } from '../records/menu';
import type { Order } from '../records/order';
import type { Printer } from '../records/printer';
import type { Ticket } from '../records/ticket';

/** Something that a kitchen on paper must be told. `ticket` holds only the dishes concerned. */
export interface KitchenNews {
  what: 'sent' | 'reprint' | 'void' | 'note' | 'move' | 'rush';
  ticket: Ticket;
  /** Where moved dishes were. */
  from?: string;
}

/**
 * A printer's part of a ticket. One for every station also lists what needs no cooking, as the pass does.
 * A dish with no station, or a deleted one, prints at every kitchen printer, as it shows on every screen.
 */
export const partPrintedBy = ({ kitchen, stationIds }: Printer, ticket: Ticket, stations: ById<Station>): Ticket | undefined => {
  const isOwn = (dish: { stationId: string | null }): boolean =>
    !stationIds || !stationOf(dish, stations) || stationIds.includes(dish.stationId as string);
  const toCook = ticket.lines.filter(line => !line.noPrep && isOwn(line));
  if (!kitchen || toCook.length === 0) return undefined;
  return { ...ticket, lines: stationIds ? toCook : ticket.lines, toCome: ticket.toCome.filter(isOwn) };
};

/** Where an order's food goes. A table's second bill is the same place, so splitting a bill tells the kitchen nothing. */
const placeOf = (order: Order | undefined): string | undefined => order && (order.tableId ?? order.originTableId ?? order.type);

const newsOfEarlierTicket = (before: Records, earlier: Ticket, ticket: Ticket, orders: readonly Order[]): KitchenNews[] => {
  const earlierLines = new Map(earlier.lines.map(line => [line.id, line]));
  const dishes = ticket.lines.flatMap(line => {
    const was = earlierLines.get(line.id) ?? earlierLines.get(line.cutFromId ?? '');
    return was && !was.voidedAt && !was.handedOverAt ? { line, was } : [];
  });
  const due = dishes.filter(({ line }) => !line.voidedAt);
  const moved = due.filter(({ line, was }) => {
    const order = orders.find(({ id }) => id === line.orderId);
    return order && line.label !== was.label && placeOf(order) !== placeOf(before.orders[was.orderId]);
  });
  const about = (what: KitchenNews['what'], some: typeof dishes): KitchenNews[] => {
    const lines = some.map(({ line }) => line);
    return some[0] ? [{ what, from: some[0].was.label, ticket: { ...ticket, label: some[0].line.label, lines, toCome: [] } }] : [];
  };
  const voided = dishes.filter(({ line }) => line.voidedAt);
  const noted = due.filter(({ line, was }) => line.note !== was.note || (line.changedAt && line.changedAt !== was.changedAt));
  return [
    ...about('void', voided),
    ...about('note', noted),
    ...about('move', moved),
    ...about('rush', ticket.rush && !earlier.rush ? due.filter(({ line }) => line.status !== 'ready') : []),
  ];
};

/** What a change tells the kitchen. It goes by what changed and not by the command's name. */
export const kitchenNewsIn = (before: Records, { tickets, orders }: Changed): KitchenNews[] =>
  tickets.flatMap(ticket => {
    const earlier = before.tickets[ticket.id];
    if (earlier) return newsOfEarlierTicket(before, earlier, ticket, orders);
    return [{ what: 'sent', ticket: { ...ticket, lines: unvoidedLines(ticket) } }];
  });
