import { found } from '@pos/domain/refusal';
import { findListed, listAll, updateListed } from '../../repositories/listed';
import { updateRestaurantRow } from '../../repositories/restaurants';
import { changedColumns } from '../../repositories/rows';
import { updateRows } from '../../repositories/writeRows';
import { restaurantWrite } from '../core/restaurantWrite';

export const clearTable = restaurantWrite<'clearTable'>(async ({ tx, restaurant, input }) => {
  const table = found(await findListed(tx, 'dining_tables', restaurant.id, input.id));
  if (!table.needsClearing) return { result: table };
  const record = await updateListed(tx, 'dining_tables', table.id, { needsClearing: false });
  return {
    result: record,
    events: [{ type: 'table.changed', record }],
    activity: { action: 'table.cleared', targetType: 'table', targetId: record.id, detail: { label: record.label } },
  };
});

export const updateRoom = restaurantWrite<'updateRoom'>(async ({ tx, restaurant, input }) => {
  const before = { marksClearing: restaurant.marksClearing, usesTabs: restaurant.usesTabs };
  const { marksClearing = before.marksClearing, usesTabs = before.usesTabs } = input;
  const changes = changedColumns(before, { marksClearing, usesTabs });
  if (!changes) return { result: restaurant };

  await updateRestaurantRow(tx, restaurant.id, changes);
  if (changes.marksClearing === false) {
    const flaggedIds = (await listAll(tx, 'dining_tables', restaurant.id)).filter(table => table.needsClearing).map(({ id }) => id);
    if (flaggedIds.length > 0) await updateRows(tx, 'dining_tables', flaggedIds, { needsClearing: false });
  }
  return {
    result: { ...restaurant, ...changes },
    events: [{ type: 'snapshot.stale' }],
    activity: { action: 'room.updated', targetType: 'restaurant', targetId: restaurant.id, detail: changes },
  };
});
