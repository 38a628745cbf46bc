import type { Changed, Records } from '../commands/command';
import { reconcile } from '../commands/reconcile';
import { carriedOver } from '../commands/seating';
import type { Table } from '../records/table';
import { billsAt } from './bills';

/** What follows from a table's new label: its open bills and their tickets take it. Nobody edited them, so their versions stay. */
export const relabelled = (records: Records, before: Table, table: Table, now: string): Changed => {
  const orders = billsAt(Object.values(records.orders), table.id).map(bill => carriedOver(bill, before, table));
  return reconcile(records, { orders }, now);
};
