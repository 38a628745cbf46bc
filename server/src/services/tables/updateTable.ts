import { changesTo } from '@pos/domain/api/edits';
import { eventsOf, type Changed } from '@pos/domain/commands/command';
import type { Table } from '@pos/domain/records/table';
import { found, Refusal } from '@pos/domain/refusal';
import { editedTable } from '@pos/domain/tables/placeTables';
import { relabelled } from '@pos/domain/tables/relabel';
import { findListed, listAll, updateListed } from '../../repositories/listed';
import { restaurantWrite, type WriteScope } from '../core/restaurantWrite';
import { loadRecords } from '../orders/loadRecords';
import { saveChanged } from '../orders/saveChanged';

const relabelBills = async (scope: WriteScope, before: Table, table: Table): Promise<Changed> => {
  const records = await loadRecords(scope, { tableIds: [table.id], paidBills: true });
  const changed = relabelled(records, before, table, scope.now);
  await saveChanged(scope, records, changed);
  return changed;
};

export const updateTable = restaurantWrite<'updateTable'>(async ({ input, ...scope }) => {
  const { id } = input;
  const room = await listAll(scope.tx, 'dining_tables', scope.restaurant.id);
  const before = found(room.find(table => table.id === id));
  const table = editedTable(before, changesTo(before, input), room);
  if (table === before) return { result: table };

  await updateListed(scope.tx, 'dining_tables', id, table);
  const isRenamed = table.label !== before.label;
  const bills = isRenamed ? await relabelBills(scope, before, table) : { orders: [], tickets: [] };
  return {
    result: table,
    events: eventsOf({ ...bills, tables: [table] }),
    activity: {
      action: isRenamed ? 'table.renamed' : 'table.edited',
      targetType: 'table',
      targetId: id,
      detail: { label: table.label, ...(isRenamed && { from: before.label }) },
    },
  };
});

export const deleteTable = restaurantWrite<'deleteTable'>(async ({ tx, restaurant, input, now }) => {
  const table = found(await findListed(tx, 'dining_tables', restaurant.id, input.id));
  if (table.currentOrderId) throw new Refusal('table_in_use', { params: { label: table.label } });
  const record = await updateListed(tx, 'dining_tables', table.id, { deletedAt: now });
  return {
    result: record,
    events: [{ type: 'table.changed', record }],
    activity: { action: 'table.deleted', targetType: 'table', targetId: record.id, detail: { label: record.label } },
  };
});
