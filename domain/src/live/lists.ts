import type { z } from 'zod';
import { SEE_DRAWERS, SEE_ORDERS, SEE_STOCK, SEE_TICKETS, type Need } from '../access/permissions';
import type { ById } from '../records/byId';
import { drawerShiftRecord } from '../records/closing';
import { kitchenScreenRecord } from '../records/kitchenScreen';
import { categoryRecord, menuItemRecord, stationRecord } from '../records/menu';
import { orderRecord } from '../records/order';
import { colleagueRecord } from '../records/people';
import { printerRecord, printJobRecord } from '../records/printer';
import { alertRecord, stockItemRecord } from '../records/stock';
import { planBlockRecord, tableRecord } from '../records/table';
import { chargeRecord, taxClassRecord } from '../records/tax';
import { ticketRecord } from '../records/ticket';

interface LiveList {
  record: z.ZodType<{ id: string }>;
  /** Who may see it, in events and in snapshots alike. */
  need: Need;
  /** The events that carry one of its records. With none, it changes only by a new snapshot. */
  events: readonly string[];
}

/** Several lists share this event, so it also names its list. */
const IN_MENU = { need: 'member', events: ['menu.changed'] } as const;

/** The lists that devices keep current. The snapshot's shape, the events, the cache and the view all follow from this. */
export const LIVE_LISTS = {
  colleagues: { record: colleagueRecord, need: 'member', events: [] },
  stations: { record: stationRecord, ...IN_MENU },
  categories: { record: categoryRecord, ...IN_MENU },
  menuItems: { record: menuItemRecord, ...IN_MENU },
  taxClasses: { record: taxClassRecord, ...IN_MENU },
  charges: { record: chargeRecord, ...IN_MENU },
  tables: { record: tableRecord, need: 'member', events: ['table.changed'] },
  planBlocks: { record: planBlockRecord, need: 'member', events: ['block.changed'] },
  orders: { record: orderRecord, need: SEE_ORDERS, events: ['order.changed'] },
  tickets: { record: ticketRecord, need: SEE_TICKETS, events: ['ticket.changed'] },
  kitchenScreens: { record: kitchenScreenRecord, need: SEE_TICKETS, events: ['screen.changed'] },
  drawerShifts: { record: drawerShiftRecord, need: SEE_DRAWERS, events: ['drawer.changed'] },
  printers: { record: printerRecord, need: 'member', events: ['printer.changed'] },
  printJobs: { record: printJobRecord, need: SEE_TICKETS, events: ['printJob.changed'] },
  stockItems: { record: stockItemRecord, need: SEE_STOCK, events: ['stock.changed'] },
  alerts: { record: alertRecord, need: SEE_STOCK, events: ['alert.created', 'alert.changed'] },
} as const satisfies Record<string, LiveList>;

export type ListName = keyof typeof LIVE_LISTS;
export const LIST_NAMES = Object.keys(LIVE_LISTS) as ListName[];

export type RecordIn<L extends ListName> = z.infer<(typeof LIVE_LISTS)[L]['record']>;
export type LiveLists = { [L in ListName]: ById<RecordIn<L>> };

type EventFor<L extends ListName, Type = (typeof LIVE_LISTS)[L]['events'][number]> = Type extends 'menu.changed'
  ? { type: Type; list: L; record: RecordIn<L> }
  : { type: Type; record: RecordIn<L> };

export type ListEvent = { [L in ListName]: EventFor<L> }[ListName];

const LIST_BY_EVENT = new Map<string, ListName>(LIST_NAMES.flatMap(list => LIVE_LISTS[list].events.map(type => [type, list] as const)));

/** The list whose record an event carries. An event or a list that only a newer server knows has none. */
export const listOf = (event: { type: string; list?: string }): ListName | undefined =>
  event.list === undefined ? LIST_BY_EVENT.get(event.type) : LIST_NAMES.find(list => list === event.list);
