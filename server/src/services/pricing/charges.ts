import { changesTo } from '@pos/domain/api/edits';
import { LIMITS } from '@pos/domain/limits';
import type { ActivityAction } from '@pos/domain/records/activity';
import type { Charge } from '@pos/domain/records/tax';
import { found, Refusal } from '@pos/domain/refusal';
import { findListed, insertListed, listAll, updateListed } from '../../repositories/listed';
import { updateRestaurantRow } from '../../repositories/restaurants';
import { restaurantWrite, type Effect } from '../core/restaurantWrite';
import { checkReferences } from '../menu/menuChanges';
import { refuseTakenName } from './taxClasses';

const chargeChange = (record: Charge, action: ActivityAction): Effect & { result: Charge } => ({
  result: record,
  events: [{ type: 'menu.changed', list: 'charges', record }],
  activity: {
    action,
    targetType: 'charge',
    targetId: record.id,
    detail: { name: record.name, ...(record.pct === null ? { priceMinor: record.amountMinor } : { lines: `${record.pct}%` }) },
  },
});

export const createCharge = restaurantWrite<'createCharge'>(async context => {
  const { tx, restaurant, input, newId } = context;
  const others = await listAll(tx, 'charges', restaurant.id);
  if (others.length >= LIMITS.charges) throw new Refusal('too_many_charges', { params: { max: LIMITS.charges } });
  refuseTakenName(others, input);
  await checkReferences(context, input);
  const { gratuity = false, orderTypes } = input;
  const row = { ...input, id: newId(), restaurantId: restaurant.id, gratuity, orderTypes: JSON.stringify(orderTypes) };
  const change = chargeChange(await insertListed(tx, 'charges', row), 'charge.created');
  if (restaurant.usesCharges) return change;
  await updateRestaurantRow(tx, restaurant.id, { usesCharges: true });
  return { ...change, events: [...(change.events ?? []), { type: 'snapshot.stale' }] };
});

export const updateCharge = restaurantWrite<'updateCharge'>(async context => {
  const { tx, restaurant, input } = context;
  const charges = await listAll(tx, 'charges', restaurant.id);
  const charge = found(charges.find(({ id }) => id === input.id));
  const changes = changesTo(charge, input);
  if (Object.keys(changes).length === 0) return { result: charge };
  refuseTakenName(charges, input);
  await checkReferences(context, changes);
  const { pct = null, amountMinor = null, orderTypes } = changes;
  const size = pct === null && amountMinor === null ? {} : { pct, amountMinor };
  const updated = await updateListed(tx, 'charges', charge.id, {
    ...changes,
    ...size,
    orderTypes: orderTypes && JSON.stringify(orderTypes),
  });
  return chargeChange(updated, 'charge.updated');
});

export const deleteCharge = restaurantWrite<'deleteCharge'>(async ({ tx, restaurant, input: { id }, now }) => {
  found(await findListed(tx, 'charges', restaurant.id, id));
  return chargeChange(await updateListed(tx, 'charges', id, { deletedAt: now }), 'charge.deleted');
});
