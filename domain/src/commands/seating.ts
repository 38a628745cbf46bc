import type { Order } from '../records/order';
import type { Table } from '../records/table';
import { found, Refusal } from '../refusal';
import type { Records } from './command';

type Seating = Pick<Order, 'tableId' | 'originTableId' | 'label'>;

const existingTable = (records: Records, tableId: string): Table => {
  const table = records.tables[tableId];
  return found(table?.deletedAt ? undefined : table);
};

export const atFreeTable = (records: Records, tableId: string): Seating => {
  const { label, currentOrderId } = existingTable(records, tableId);
  if (currentOrderId) throw new Refusal('table_occupied', { params: { label }, order: records.orders[currentOrderId] });
  return { tableId, originTableId: null, label };
};

/** A further bill of a table, under the first of "T4 (2)", "T4 (3)" and so on that no unclosed order has. */
export const asSecondBill = (records: Records, originTableId: string): Seating => {
  const table = found(records.tables[originTableId]);
  const taken = new Set(
    Object.values(records.orders).flatMap(order => (order.originTableId === originTableId && !order.closedAt ? [order.label] : []))
  );
  let count = 2;
  while (taken.has(`${table.label} (${count})`)) count += 1;
  return { tableId: null, originTableId, label: `${table.label} (${count})` };
};
