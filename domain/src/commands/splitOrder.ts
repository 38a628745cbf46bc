import type { InputOf } from '../api/endpoints';
import { splitMoney } from '../money/mergeAndSplit';
import { describeLines, inLineOrder, unvoidedLines, withLines } from '../orders/lines';
import type { Order } from '../records/order';
import { withRecords } from '../records/byId';
import { found, invalidField, Refusal } from '../refusal';
import { isTab, seatedSince, tableIdOf } from '../tables/bills';
import type { Command, Moment, Records } from './command';
import { refuseIfChargeIsShed } from './charges';
import { blankOrder } from './createOrder';
import { canMerge, withDishesOf } from './mergeOrders';
import { cutLine, orderEdit, unvoidedLine } from './orderEdit';
import { withTheirRemakes } from './remakeLine';
import { asSecondBill, atFreeTable, nextTabName, seatedBeside } from './seating';

/** Some of a bill's dishes, and the new or open bill that they go to. */
export type SplitPart = InputOf<'splitIntoBills'>['bills'][number];

interface Halves {
  kept: Order;
  moved: Order;
}

/** Cuts some dishes off a bill, with their share of its discount and charges. `moved` is that bill with only those. */
const cutBill = (order: Order, lines: SplitPart['lines'], moment: Moment): Halves => {
  const leaving = withTheirRemakes(order, lines);
  const cuts = new Map(leaving.map(({ id, qty }) => [id, cutLine(unvoidedLine(order, id), qty, moment.newId)]));
  const remaining = withLines(order, leaving, line => cuts.get(line.id)?.left ?? []);
  if (unvoidedLines(remaining).length === 0) throw new Refusal('nothing_left');
  const { kept, moved } = splitMoney(order, remaining.lines, inLineOrder([...cuts.values()].map(({ taken }) => taken)));
  const ticketCount = new Set(moved.lines.flatMap(line => line.ticketId ?? [])).size;
  return { kept: { ...order, ...kept }, moved: { ...order, ...moved, discountPct: null, ticketCount } };
};

const placeOfNewBill = (records: Records, order: Order, tableId: string | null | undefined): Partial<Order> => {
  if (tableId && order.type !== 'dine_in') throw new Refusal('not_dine_in');
  if (tableId) return atFreeTable(records, tableId);
  const originTableId = tableIdOf(order);
  if (originTableId) return asSecondBill(records, originTableId);
  if (!isTab(order) || !order.customerName) return { customerName: order.customerName };
  const label = nextTabName(records, order.customerName);
  return { customerName: label, label };
};

const toNewBill = (records: Records, order: Order, { id, tableId, lines }: SplitPart, moment: Moment): Halves => {
  if (records.orders[id]) throw invalidField('newOrderId', { code: 'repeated' });
  const { kept, moved } = cutBill(order, lines, moment);
  const { waiterId, note, taxRatePct, charges, ticketCount } = moved;
  return {
    kept,
    moved: {
      ...blankOrder(records, id, order.type, moment),
      ...placeOfNewBill(records, order, tableId),
      ...{ waiterId, note, taxRatePct, charges, ticketCount },
      seatedAt: order.type === 'dine_in' ? seatedSince(order) : null,
      lines: moved.lines.map(line => ({ ...line, orderId: id })),
    },
  };
};

/** A party's charges stay with it, so a dish that goes to another table takes none along. */
const toOpenBill = (records: Records, order: Order, { id, lines }: SplitPart, moment: Moment): Halves => {
  const target = found(records.orders[id]);
  if (target.closedAt) throw new Refusal('bill_gone', { params: { label: target.label } });
  if (!canMerge(target, order)) throw new Refusal('cannot_merge');
  const { kept, moved } = cutBill(order, lines, moment);
  const isSameParty = tableIdOf(order) !== null && tableIdOf(order) === tableIdOf(target);
  if (!isSameParty) refuseIfChargeIsShed(moved, target, moment.grants);
  const [arriving = moved] = isSameParty ? [] : seatedBeside(records, target, [{ ...moved, charges: [] }]);
  return {
    kept: isSameParty ? kept : { ...kept, charges: order.charges },
    moved: withDishesOf({ ...target, version: target.version + 1 }, arriving, moment.now),
  };
};

const split = orderEdit<'splitIntoBills'>(({ records, order, input: { bills }, moment }) => {
  if (order.type === 'delivery') throw new Refusal('cannot_split');
  const others: Order[] = [];
  const newIds: string[] = [];
  let [staying, soFar] = [order, records];
  for (const part of bills) {
    const nextNumber = moment.nextNumber && moment.nextNumber + newIds.length;
    const { kept, moved } = (part.existing ? toOpenBill : toNewBill)(soFar, staying, part, { ...moment, nextNumber });
    staying = kept;
    others.push(moved);
    if (!part.existing) newIds.push(moved.id);
    // The next part finds this bill's label, and its table, taken.
    const table = soFar.tables[moved.tableId ?? ''];
    soFar = {
      ...soFar,
      orders: withRecords(soFar.orders, [moved]),
      tables: table ? withRecords(soFar.tables, [{ ...table, currentOrderId: moved.id }]) : soFar.tables,
    };
  }
  const movedLines = others.flatMap(bill => bill.lines.slice(records.orders[bill.id]?.lines.length));
  const openBills = others.filter(({ id }) => !newIds.includes(id));
  return {
    order: staying,
    others,
    action: openBills.length > 0 ? 'order.dishes_moved' : 'order.split',
    detail: {
      newOrderId: newIds[0] ?? null,
      ...(others.length > 1 && { newOrderIds: newIds.join(' ') }),
      ...(openBills.length > 0 && { to: others.map(bill => bill.label).join(', '), toOrderIds: openBills.map(bill => bill.id).join(' ') }),
      lines: describeLines(movedLines),
    },
  };
});

/** Payments stay on their bill, which must not be left with less on it than has been paid. */
export const splitIntoBills: Command<'splitIntoBills'> = (records, input, moment) => {
  const change = split(records, input, moment);
  if (change?.orders.some(({ id, dueMinor }) => id === input.id && dueMinor < 0)) throw new Refusal('has_payments');
  return change;
};

export const splitOrder: Command<'splitOrder'> = (records, { id, version, newOrderId, ...part }, moment) =>
  splitIntoBills(records, { id, version, bills: [{ id: newOrderId, ...part }] }, moment);
