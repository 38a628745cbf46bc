import { ticketLineOf, ticketLiveUntil, type SentLine } from '@pos/domain/kitchen/tickets';
import { inLineOrder } from '@pos/domain/orders/lines';
import type { Ticket } from '@pos/domain/records/ticket';
import type { Insertable, Selectable, SelectQueryBuilder } from 'kysely';
import { compiledOnce, type Params, type ValueOrParam } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { NO_END } from '../db/tables/service';
import { among, groupedBy } from './rows';
import { saveRow } from './writeRows';

type TicketRow = Selectable<Tables['tickets']>;
type TicketQuery = SelectQueryBuilder<Tables, 'tickets', object>;

const ticketsOf = (db: Db, restaurantId: ValueOrParam<string>): TicketQuery =>
  db.selectFrom('tickets').where('restaurantId', '=', restaurantId);

const selectTickets = compiledOnce((db, { restaurantId, ids }: Params<{ restaurantId: string; ids: string[] }>) =>
  ticketsOf(db, restaurantId).selectAll().where('id', 'in', ids)
);

const selectLines = compiledOnce((db, ticketIds: Params<string[]>) =>
  db
    .selectFrom('order_lines')
    .innerJoin('orders', 'orders.id', 'order_lines.orderId')
    .selectAll('order_lines')
    .select(['orders.label', 'orders.closedAt', 'orders.dispatchedAt'])
    .where('ticketId', 'in', ticketIds)
);

const withLines = async (db: Db, rows: TicketRow[]): Promise<Ticket[]> => {
  if (rows.length === 0) return [];
  const ids = rows.map(({ id }) => id);
  const lineRows = await selectLines(db, ids);
  const lines = groupedBy(
    lineRows.map(row => ticketLineOf(row as SentLine, row)),
    line => line.ticketId
  );
  return rows.map(({ liveUntil: _until, ...ticket }) => ({ ...ticket, lines: inLineOrder(lines.get(ticket.id) ?? []) }));
};

export const findTickets = async (db: Db, restaurantId: string, ids: readonly string[]): Promise<Ticket[]> =>
  ids.length === 0 ? [] : withLines(db, await selectTickets(db, { restaurantId, ids }));

export const liveTickets = async (db: Db, restaurantId: string, now: string, ids?: readonly string[]): Promise<Ticket[]> => {
  const live = ticketsOf(db, restaurantId).selectAll().where('liveUntil', '>', now).where(among(ids));
  return withLines(db, await live.orderBy('createdAt').orderBy('orderNumber').orderBy('seq').execute());
};

/** Tickets leave the board in about the order that they were sent, so the index on `liveUntil` finds the latest. */
export const latestTicketTimes = (db: Db, restaurantId: string, count: number): Promise<Pick<Ticket, 'createdAt' | 'shownAt'>[]> =>
  ticketsOf(db, restaurantId)
    .select(['createdAt', 'shownAt'])
    .orderBy('liveUntil', 'desc')
    .orderBy('createdAt', 'desc')
    .limit(count)
    .execute();

const ticketRow = ({ lines, ...ticket }: Ticket): Insertable<Tables['tickets']> => ({
  liveUntil: ticketLiveUntil({ ...ticket, lines }) ?? NO_END,
  ...ticket,
  toCome: JSON.stringify(ticket.toCome),
});

export const saveTicket = (db: Db, before: Ticket | undefined, ticket: Ticket): Promise<void> =>
  saveRow(db, 'tickets', before && ticketRow(before), ticketRow(ticket));

export const screensThatPrinted = async (db: Db, restaurantId: string, ticketId: string): Promise<string[]> => {
  const rows = await db
    .selectFrom('ticket_prints')
    .select('screen')
    .where('restaurantId', '=', restaurantId)
    .where('ticketId', '=', ticketId)
    .execute();
  return rows.map(row => row.screen);
};

export const noteTicketPrint = async (db: Db, print: Tables['ticket_prints']): Promise<void> => {
  await db.insertInto('ticket_prints').values(print).execute();
};
