import type { Order } from '../records/order';
import type { Charge, OrderCharge } from '../records/tax';
import { found } from '../refusal';
import { byName } from '../sorting';
import type { Records } from './command';
import { orderEdit } from './orderEdit';

const isForParty = ({ minGuests }: Pick<Charge, 'minGuests'>, { guests }: Order): boolean =>
  minGuests === null || (guests ?? 1) >= minGuests;

const orderChargeOf = (records: Records, charge: Charge): OrderCharge => {
  const { id, name, orderTypes, minGuests, gratuity, pct, amountMinor, taxClassId } = charge;
  return {
    ...{ id, name, orderTypes, minGuests, gratuity, pct, amountMinor },
    taxes: (taxClassId && records.taxClasses[taxClassId]?.taxes) || [],
    // All of a gratuity is the waiter's, so any tax on it is added.
    taxInclusive: records.restaurant.pricesIncludeTax && !gratuity,
    followsParty: false,
    waived: false,
    chargeMinor: 0,
  };
};

/** The order with the charges for its type and its party's size. One that it has already stays as it was when it came to apply. */
export const withCharges = (records: Records, order: Order): Order => {
  const kept = order.charges.filter(charge => charge.orderTypes.includes(order.type) && (charge.followsParty || isForParty(charge, order)));
  const added = Object.values(records.charges)
    .filter(charge => !charge.deletedAt && charge.orderTypes.includes(order.type) && isForParty(charge, order))
    .filter(({ id }) => !kept.some(charge => charge.id === id));
  return { ...order, charges: [...kept, ...added.sort(byName).map(charge => orderChargeOf(records, charge))] };
};

export const waiveCharge = orderEdit<'waiveCharge'>(({ order, input: { chargeId, waived = true, reason } }) => {
  const { name, chargeMinor } = found(order.charges.find(({ id }) => id === chargeId));
  return {
    order: { ...order, charges: order.charges.map(charge => (charge.id === chargeId ? { ...charge, waived } : charge)) },
    action: waived ? 'charge.waived' : 'charge.restored',
    detail: { name, chargeMinor, reason: reason || null },
  };
});
