import type { InputOf } from '../api/endpoints';
import { planSend } from '../orders/courses';
import { withRecords } from '../records/byId';
import { addLines } from './addLines';
import { cancelOrder } from './cancelOrder';
import { waiveCharge } from './charges';
import type { Change, Changed, CommandName, Moment, Records } from './command';
import type { CommandRule } from './commandRule';
import { correctPayment } from './correctPayment';
import { createOrder } from './createOrder';
import { discountLine, discountOrder } from './discounts';
import { editOrder } from './editOrder';
import { mergeOrders } from './mergeOrders';
import { moveOrder } from './moveOrder';
import { printBill } from './printBill';
import { refundOrder } from './refundOrder';
import { remakeLine } from './remakeLine';
import { fireOrder, sendOrder, skipKitchen } from './sendOrder';
import { servableLines, serveLines } from './serveLines';
import { settleOrder } from './settleOrder';
import { splitIntoBills, splitOrder } from './splitOrder';
import { stepDelivery } from './stepDelivery';
import { takePayment } from './takePayment';
import { acknowledgeVoids, bumpTicket, bumpTicketLine, markTicketShown, rushTicket } from './ticketCommands';
import { editLine, overwrittenOnLine, removeLine } from './unsentLines';
import { voidLine } from './voidLine';

/** Taking an order: it works offline, and goes again after a colleague's edit unless it would overwrite that. */
const TAKING = { on: 'order', offline: 'waits', conflict: 'resend' } as const;
/** A decision about money or places, which holds only for the figures that the person saw. */
const DECIDING = { on: 'order', offline: 'refused', conflict: 'ask' } as const;
/** A new row of the ledger, which names its own amount and so carries no version. */
const LEDGER = { on: 'order', offline: 'refused', conflict: 'none' } as const;
/** Progress, which does not depend on what colleagues have edited. */
const ORDER_PROGRESS = { on: 'order', offline: 'waits', conflict: 'none' } as const;
const TICKET_PROGRESS = { ...ORDER_PROGRESS, on: 'ticket' } as const;

const idsOf = (lines: readonly { id: string }[]): string[] => lines.map(line => line.id);

/** Every command: what it does, what it reads, and what becomes of it offline and in a conflict. `CommandRule` explains the fields. */
const COMMANDS = {
  createOrder: {
    ...TAKING,
    run: createOrder,
    reach: ({ tableId, originTableId, lines }) => ({
      opensOrder: true,
      charges: true,
      tableIds: [tableId, originTableId],
      lines,
    }),
  },
  editOrder: {
    ...TAKING,
    run: editOrder,
    reach: ({ waiterId, type, guests, tableId }) => ({
      colleagues: Boolean(waiterId),
      charges: type !== undefined || guests !== undefined,
      tableIds: tableId ? [tableId] : undefined,
    }),
    overwrites: ({ id: _id, ...details }, order) =>
      Object.fromEntries(Object.keys(details).map(field => [field, order[field as keyof typeof details]])),
  },
  addLines: { ...TAKING, run: addLines, reach: ({ lines }) => ({ lines }) },
  editLine: { ...TAKING, run: editLine, reach: ({ lineId }) => ({ lines: [{ id: lineId }] }), overwrites: overwrittenOnLine },
  removeLine: { ...TAKING, run: removeLine, overwrites: overwrittenOnLine },
  sendOrder: {
    ...TAKING,
    run: sendOrder,
    impliedLines(_intent, order) {
      const { going, holding } = planSend(order);
      return { lineIds: idsOf(going), ...(holding.length > 0 && { holdLineIds: idsOf(holding) }) };
    },
    sends: ({ lineIds = [] }) => lineIds,
  },
  // A device fires through `sendOrder`, naming the held lines that the waiter saw.
  fireOrder: { ...DECIDING, run: fireOrder },
  remakeLine: { ...TAKING, run: remakeLine, reach: ({ newId }) => ({ lines: [{ id: newId }] }), sends: ({ newId }) => [newId] },
  skipKitchen: { ...TAKING, run: skipKitchen },

  discountOrder: { ...DECIDING, run: discountOrder },
  discountLine: { ...DECIDING, run: discountLine },
  waiveCharge: { ...DECIDING, run: waiveCharge },
  voidLine: { ...DECIDING, run: voidLine },
  cancelOrder: { ...DECIDING, run: cancelOrder },
  stepDelivery: { ...DECIDING, run: stepDelivery },
  moveOrder: { ...DECIDING, run: moveOrder, reach: ({ tableId }) => ({ tableIds: [tableId], paidBills: true }) },
  mergeOrders: { ...DECIDING, run: mergeOrders, reach: ({ fromOrderId }) => ({ orderIds: [fromOrderId], charges: true, paidBills: true }) },
  splitOrder: {
    ...DECIDING,
    run: splitOrder,
    reach: ({ newOrderId, tableId }) => ({ opensOrder: true, otherTabs: true, orderIds: [newOrderId], tableIds: [tableId] }),
  },
  splitIntoBills: {
    ...DECIDING,
    run: splitIntoBills,
    reach: ({ bills }) => ({ opensOrder: true, otherTabs: true, orderIds: idsOf(bills), tableIds: bills.map(bill => bill.tableId) }),
  },
  settleOrder: { ...DECIDING, run: settleOrder },

  takePayment: { ...LEDGER, run: takePayment, recordsMoney: true, followsMerge: true },
  correctPayment: { ...LEDGER, on: 'payment', run: correctPayment, followsMerge: true },
  refundOrder: { ...LEDGER, run: refundOrder },

  serveLines: {
    ...ORDER_PROGRESS,
    run: serveLines,
    reach: ({ seenLines }) => ({ seenLines }),
    impliedLines: (intent, order) => ({ lineIds: idsOf(servableLines(order, intent)) }),
  },
  printBill: { ...ORDER_PROGRESS, run: printBill },

  bumpTicket: { ...TICKET_PROGRESS, run: bumpTicket },
  bumpTicketLine: { ...TICKET_PROGRESS, on: 'ticketLine', run: bumpTicketLine },
  acknowledgeVoids: { ...TICKET_PROGRESS, run: acknowledgeVoids, reach: ({ screen }) => ({ kitchenScreens: Boolean(screen) }) },
  rushTicket: { ...TICKET_PROGRESS, run: rushTicket },
  markTicketShown: { ...TICKET_PROGRESS, run: markTicketShown, automatic: true },
} satisfies { [N in CommandName]: CommandRule<N> };

export const COMMAND_NAMES = Object.keys(COMMANDS) as CommandName[];

/** Commands that show at once, and can wait for the connection. */
export type QueuedName = { [N in CommandName]: (typeof COMMANDS)[N]['offline'] extends 'waits' ? N : never }[CommandName];
/** Commands that need the connection. */
export type OnlineName = Exclude<CommandName, QueuedName>;

export const ruleOf = <N extends CommandName>(name: N): CommandRule<N> => COMMANDS[name] as CommandRule<N>;

/** The one place where orders and tickets change: on the server, in a device's view and in the test fake. */
export const runCommand = <N extends CommandName>(name: N, records: Records, input: InputOf<N>, moment: Moment): Change | null =>
  ruleOf(name).run(records, input, moment);

export const recordsAfter = <R extends Records>(records: R, { orders, tickets, tables }: Changed): R => ({
  ...records,
  orders: orders.length ? withRecords(records.orders, orders) : records.orders,
  tickets: tickets.length ? withRecords(records.tickets, tickets) : records.tickets,
  tables: tables.length ? withRecords(records.tables, tables) : records.tables,
});
