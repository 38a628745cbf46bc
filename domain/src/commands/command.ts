import type { Grants } from '../access/permissions';
import type { InputOf } from '../api/endpoints';
import type { orderCommandEndpoints } from '../api/orderCommands';
import type { ticketCommandEndpoints } from '../api/ticketCommands';
import type { LiveEvent } from '../live/messages';
import type { Activity } from '../records/activity';
import type { ById } from '../records/byId';
import type { KitchenScreen } from '../records/kitchenScreen';
import type { MenuCategory, MenuItem, Station } from '../records/menu';
import type { Order } from '../records/order';
import type { Colleague } from '../records/people';
import type { Restaurant } from '../records/restaurant';
import type { Table } from '../records/table';
import type { Charge, TaxClass } from '../records/tax';
import type { Ticket } from '../records/ticket';

/** The records that a command may read. A device passes all that it holds, and the server those that the command can touch. */
export interface Records {
  restaurant: Restaurant;
  colleagues: ById<Colleague>;
  categories: ById<MenuCategory>;
  menuItems: ById<MenuItem>;
  taxClasses: ById<TaxClass>;
  charges: ById<Charge>;
  tables: ById<Table>;
  orders: ById<Order>;
  tickets: ById<Ticket>;
  stations?: ById<Station>;
  kitchenScreens?: ById<KitchenScreen>;
  /** Line ids used before, also by lines that have since been removed or moved away. Only the server knows these. */
  usedLineIds?: ReadonlySet<string>;
}

/** Who acts and when, and the values that a pure function cannot make up. */
export interface Moment {
  now: string;
  userId: string;
  grants: Grants;
  /** The shared device that it is done on. Only the server knows this. */
  deviceId?: string | null;
  businessDate: () => string;
  /** The number for an order opened now. Null on a device. */
  nextNumber: number | null;
  newId: () => string;
  /** A tracking token, which only the server can make. */
  newToken: () => string | null;
}

/** The records that a command changed, whole, and nothing else. */
export interface Changed {
  orders: Order[];
  tickets: Ticket[];
  tables: Table[];
}

export interface Change extends Changed {
  activity: Activity;
}

export type OrderCommandName = keyof typeof orderCommandEndpoints;
export type TicketCommandName = keyof typeof ticketCommandEndpoints;
export type CommandName = OrderCommandName | TicketCommandName;

/** Throws a `Refusal`, or returns null when there is nothing to do because it is a repeat. */
export type Command<N extends CommandName> = (records: Records, input: InputOf<N>, moment: Moment) => Change | null;

export const eventsOf = ({ orders, tickets, tables }: Changed): LiveEvent[] => [
  ...tickets.map(record => ({ type: 'ticket.changed' as const, record })),
  ...orders.map(record => ({ type: 'order.changed' as const, record })),
  ...tables.map(record => ({ type: 'table.changed' as const, record })),
];
