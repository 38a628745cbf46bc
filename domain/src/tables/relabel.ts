import type { Changed, Records } from '../commands/command';
import { reconcile } from '../commands/reconcile';
import { withRecords } from '../records/byId';
import type { Table } from '../records/table';
import { isOpenAt } from './bills';

/** What follows from a table's new label: its open bills and their tickets take it. Nobody edited them, so their versions stay. */
export const relabelled = (records: Records, table: Table, now: string): Changed => {
  const orders = Object.values(records.orders)
    .filter(order => isOpenAt(order, table.id))
    .map(order => (order.tableId ? order : { ...order, label: table.label + order.label.slice(order.label.lastIndexOf(' (')) }));
  return reconcile({ ...records, tables: withRecords(records.tables, [table]) }, { orders }, now);
};
