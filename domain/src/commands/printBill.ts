import { found } from '../refusal';
import type { Command } from './command';
import { changeOf } from './orderEdit';

export const printBill: Command<'printBill'> = (records, { id }, { now }) => {
  const order = found(records.orders[id]);
  if (order.closedAt || order.billPrintedAt) return null;
  return changeOf(
    records,
    { order: { ...order, billPrintedAt: now }, action: 'bill.printed', detail: { totalMinor: order.totalMinor } },
    now
  );
};
