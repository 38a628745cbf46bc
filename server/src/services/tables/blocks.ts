import { changesTo } from '@pos/domain/api/edits';
import type { ActivityAction } from '@pos/domain/records/activity';
import { patched } from '@pos/domain/records/byId';
import type { PlanBlock } from '@pos/domain/records/table';
import { found } from '@pos/domain/refusal';
import { newBlock, placedBlock } from '@pos/domain/tables/placeTables';
import { findListed, insertListed, listAll, updateListed } from '../../repositories/listed';
import { restaurantWrite, type Effect } from '../core/restaurantWrite';

const written = (action: ActivityAction, record: PlanBlock): Effect & { result: PlanBlock } => ({
  result: record,
  events: [{ type: 'block.changed', record }],
  activity: { action, targetType: 'block', targetId: record.id, detail: { label: record.label } },
});

export const createBlock = restaurantWrite<'createBlock'>(async ({ tx, restaurant, input, newId }) => {
  const room = await listAll(tx, 'dining_tables', restaurant.id);
  const block = newBlock({ ...input, id: newId(), restaurantId: restaurant.id }, room, await listAll(tx, 'plan_blocks', restaurant.id));
  return written('room.block_added', await insertListed(tx, 'plan_blocks', block));
});

export const updateBlock = restaurantWrite<'updateBlock'>(async ({ tx, restaurant, input }) => {
  const before = found(await findListed(tx, 'plan_blocks', restaurant.id, input.id));
  const block = placedBlock(patched(before, changesTo(before, input)), await listAll(tx, 'dining_tables', restaurant.id));
  if (block === before) return { result: block };
  return written('room.block_changed', await updateListed(tx, 'plan_blocks', block.id, block));
});

export const deleteBlock = restaurantWrite<'deleteBlock'>(async ({ tx, restaurant, input, now }) => {
  const { id } = found(await findListed(tx, 'plan_blocks', restaurant.id, input.id));
  return written('room.block_deleted', await updateListed(tx, 'plan_blocks', id, { deletedAt: now }));
});
