import type { Changed, Records } from '../commands/command';
import { reconcile } from '../commands/reconcile';
import { carriedOver } from '../commands/seating';
import type { Table } from '../records/table';
import { billsAt, paidBillsAt } from './bills';

/** What follows from a table's new label: its open bills, those paid with food to come, and their tickets take it. Nobody edited them, so their versions stay. */
export const relabelled = (records: Records, before: Table, table: Table, now: string): Changed => {
  const all = Object.values(records.orders);
  const orders = [...billsAt(all, table.id), ...paidBillsAt(all, table.id, now)].map(bill => carriedOver(bill, before, table));
  return reconcile(records, { orders }, now);
};
