import { allows, type Grants } from '../access/permissions';
import { linesIn } from '../orders/lines';
import type { Order } from '../records/order';
import type { Charge, OrderCharge } from '../records/tax';
import { found, Refusal } from '../refusal';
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

/** The order after a change of its type or its count. Without `orders.discount`, that takes off no charge that the guests owe already. */
export const withChargesAfterEdit = (records: Records, order: Order, grants: Grants): Order => {
  if (allows(grants, ['orders.discount'])) return withCharges(records, order);
  const hasEaten = linesIn(order, 'served').length > 0;
  const charges = order.charges.map(charge => {
    const isForType = charge.orderTypes.includes(order.type);
    const isOwed = charge.chargeMinor > 0 && (isForType || hasEaten);
    if (!isOwed || (isForType && isForParty(charge, order))) return charge;
    return { ...charge, followsParty: true, orderTypes: isForType ? charge.orderTypes : [...charge.orderTypes, order.type] };
  });
  return withCharges(records, { ...order, charges });
};

const percentagesOn = ({ charges }: Order): OrderCharge[] => charges.filter(charge => charge.pct !== null);

/** What a further bill of a party starts with. An amount is on the party's first bill already. */
export const partyChargesOf = (holder: Order | undefined): OrderCharge[] =>
  holder ? percentagesOn(holder).map(charge => ({ ...charge, followsParty: true })) : [];

/** Moving served dishes to a bill that lacks one of their charges takes it off them. */
export const refuseIfChargeIsShed = (leaving: Order, target: Order, grants: Grants): void => {
  if (allows(grants, ['orders.discount']) || linesIn(leaving, 'served').length === 0) return;
  const isOnTarget = ({ id }: OrderCharge): boolean => target.charges.some(charge => charge.id === id && !charge.waived);
  const shed = percentagesOn(leaving).find(charge => !charge.waived && !isOnTarget(charge));
  if (shed) throw new Refusal('charge_stays', { params: { name: shed.name } });
};

export const waiveCharge = orderEdit<'waiveCharge'>(({ order, input: { chargeId, waived = true, reason } }) => {
  const { name, chargeMinor } = found(order.charges.find(({ id }) => id === chargeId));
  return {
    order: { ...order, charges: order.charges.map(charge => (charge.id === chargeId ? { ...charge, waived } : charge)) },
    action: waived ? 'charge.waived' : 'charge.restored',
    detail: { name, chargeMinor, reason: reason || null },
  };
});
