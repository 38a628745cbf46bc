import { inLedgerOrder } from '../money/ledger';
import { mergedMoney } from '../money/mergeAndSplit';
import { nextPosition } from '../orders/lines';
import { notesTogether } from '../orders/notes';
import { mergedNamesOf } from '../orders/search';
import type { Order } from '../records/order';
import { found, Refusal } from '../refusal';
import { seatedSince, tableIdOf } from '../tables/bills';
import { withCharges } from './charges';
import { withOrderNote } from './lateNotes';
import { nextVersionOf, orderEdit } from './orderEdit';
import { asSecondBills, followersOf, paidFollowersOf, seatedBeside } from './seating';

export const canMerge = (a: Order, b: Order): boolean =>
  a.id !== b.id && !a.closedAt && !b.closedAt && a.type === b.type && a.type !== 'delivery' && a.taxRatePct === b.taxRatePct;

/** A bill with another's dishes after its own. Their discounts, that bill's charges and its note come with them. */
export const withDishesOf = (staying: Order, leaving: Order, now: string): Order => {
  const note = notesTogether([staying.note, leaving.note]);
  const order = withOrderNote(staying, note, now);
  const offset = nextPosition(order);
  const { arriving, charges } = mergedMoney(order, withOrderNote(leaving, note, now));
  return {
    ...order,
    lines: [...order.lines, ...arriving.map(line => ({ ...line, orderId: order.id, position: offset + line.position }))],
    ticketCount: order.ticketCount + leaving.ticketCount,
    charges,
  };
};

export const mergeOrders = orderEdit<'mergeOrders'>(({ records, order, input, moment }) => {
  const from = nextVersionOf(found(records.orders[input.fromOrderId]), input.fromVersion);
  if (!canMerge(order, from)) throw new Refusal('cannot_merge');
  const absorbsItsTable = from.tableId !== null && from.tableId === order.originTableId;
  const tableId = tableIdOf(order);
  const joinsParty = tableId !== null && tableId !== tableIdOf(from);
  const [arriving = from, ...following] = seatedBeside(records, order, [
    from,
    ...(joinsParty ? followersOf(records, from, input.oneBill) : []),
  ]);
  const followers = joinsParty ? asSecondBills(records, tableId, following) : [];
  const paidFollowers = joinsParty ? paidFollowersOf(records, [from, ...followers], tableId, moment.now) : [];
  const emptied: Order = {
    ...from,
    lines: [],
    ledger: [],
    guests: null,
    inheritedGuests: null,
    status: 'cancelled',
    closedAt: moment.now,
    mergedIntoId: order.id,
  };
  return {
    order: withCharges(records, {
      ...withDishesOf(order, arriving, moment.now),
      ...(absorbsItsTable && { tableId: from.tableId, originTableId: null, label: from.label }),
      guests: (order.guests ?? 0) + (from.guests ?? 0) || null,
      inheritedGuests: (order.inheritedGuests ?? 0) + (from.inheritedGuests ?? 0) || null,
      seatedAt: order.type === 'dine_in' ? seatedSince(order, from) : null,
      mergedNames: mergedNamesOf(order, from),
      ledger: inLedgerOrder([...order.ledger, ...from.ledger.map(row => ({ ...row, orderId: order.id }))]),
    }),
    others: [emptied, ...followers, ...paidFollowers],
    action: 'order.merged',
    detail: { from: from.label, fromOrderId: from.id },
  };
});
