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
import { asSecondBills, followersOf } from './seating';

export const canMerge = (a: Order, b: Order): boolean =>
  a.id !== b.id && !a.closedAt && !b.closedAt && a.type === b.type && a.type !== 'delivery' && a.taxRatePct === b.taxRatePct;

export const mergeOrders = orderEdit<'mergeOrders'>(({ records, order: staying, input, moment }) => {
  const leaving = nextVersionOf(found(records.orders[input.fromOrderId]), input.fromVersion);
  if (!canMerge(staying, leaving)) throw new Refusal('cannot_merge');
  const note = notesTogether([staying.note, leaving.note]);
  const order = withOrderNote(staying, note, moment.now);
  const from = withOrderNote(leaving, note, moment.now);
  const offset = nextPosition(order);
  const absorbsItsTable = from.tableId !== null && from.tableId === order.originTableId;
  const tableId = tableIdOf(order);
  const joinsParty = tableId !== null && tableId !== tableIdOf(from);
  const { arriving, charges } = mergedMoney(order, from);
  return {
    order: withCharges(records, {
      ...order,
      ...(absorbsItsTable && { tableId: from.tableId, originTableId: null, label: from.label }),
      lines: [...order.lines, ...arriving.map(line => ({ ...line, orderId: order.id, position: offset + line.position }))],
      guests: (order.guests ?? 0) + (from.guests ?? 0) || null,
      inheritedGuests: (order.inheritedGuests ?? 0) + (from.inheritedGuests ?? 0) || null,
      seatedAt: order.type === 'dine_in' ? seatedSince(order, from) : null,
      mergedNames: mergedNamesOf(order, from),
      ledger: inLedgerOrder([...order.ledger, ...from.ledger.map(row => ({ ...row, orderId: order.id }))]),
      ticketCount: order.ticketCount + from.ticketCount,
      charges,
    }),
    other: {
      ...from,
      lines: [],
      ledger: [],
      guests: null,
      inheritedGuests: null,
      status: 'cancelled',
      closedAt: moment.now,
      mergedIntoId: order.id,
    },
    followers: joinsParty ? asSecondBills(records, tableId, followersOf(records, from, input.oneBill)) : [],
    action: 'order.merged',
    detail: { from: from.label, fromOrderId: from.id },
  };
});
