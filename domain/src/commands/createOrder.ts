import { NOTHING_PAID } from '../money/ledger';
import { planSend } from '../orders/courses';
import { linesIn } from '../orders/lines';
import type { Order, OrderType } from '../records/order';
import { linesAdded, unknownLines, withNewLines } from './addLines';
import { partyChargesOf, withCharges } from './charges';
import type { Change, Command, Records, Moment } from './command';
import { changeOf, nextVersionOf, type Edit } from './orderEdit';
import { asSecondBill, atFreeTable } from './seating';
import { sent } from './sendOrder';

export const blankOrder = (records: Records, id: string, type: OrderType, moment: Moment): Order => ({
  id,
  restaurantId: records.restaurant.id,
  number: moment.nextNumber,
  businessDate: moment.businessDate(),
  type,
  status: 'open',
  label: '',
  tableId: null,
  originTableId: null,
  guests: null,
  inheritedGuests: null,
  seatedAt: null,
  waiterId: moment.userId,
  customerName: null,
  customerPhone: null,
  deliveryAddress: null,
  note: null,
  trackingToken: type === 'dine_in' ? null : moment.newToken(),
  taxRatePct: records.restaurant.taxRatePct,
  discountPct: null,
  discountTypedMinor: 0,
  discountReason: null,
  subtotalMinor: 0,
  discountMinor: 0,
  charges: [],
  chargesMinor: 0,
  gratuityMinor: 0,
  taxes: [],
  taxMinor: 0,
  includedTaxMinor: 0,
  totalMinor: 0,
  ticketCount: 0,
  createdBy: moment.userId,
  createdAt: moment.now,
  billPrintedAt: null,
  dispatchedAt: null,
  handedOverAt: null,
  settledAt: null,
  settledDate: null,
  closedAt: null,
  cancelReason: null,
  mergedIntoId: null,
  mergedNames: null,
  version: 1,
  lines: [],
  ledger: [],
  ...NOTHING_PAID,
});

export const createOrder: Command<'createOrder'> = (
  records,
  { id, type, tableId, originTableId, lines = [], send, ...details },
  moment
) => {
  const existing = records.orders[id];
  const finish = (edit: Edit): Change => {
    const sends = send && linesIn(edit.order, 'unsent').length > 0;
    const { order, ticket } = sends ? sent(edit.order, planSend(edit.order), moment) : edit;
    return changeOf(records, { ...edit, order, ticket }, moment.now);
  };
  if (existing) {
    if (unknownLines(records, existing, lines).length === 0) return null;
    return finish(linesAdded(records, nextVersionOf(existing, existing.version), lines, moment.now));
  }

  const opened: Order = {
    ...blankOrder(records, id, type, moment),
    ...(tableId ? atFreeTable(records, tableId) : originTableId ? asSecondBill(records, originTableId) : {}),
    charges: partyChargesOf(records.orders[records.tables[originTableId ?? '']?.currentOrderId ?? '']),
    guests: details.guests ?? null,
    customerName: details.customerName ?? null,
    customerPhone: details.customerPhone ?? null,
    deliveryAddress: details.deliveryAddress ?? null,
    note: details.note ?? null,
  };
  const { order, detail } = withNewLines(records, withCharges(records, opened), lines, moment.now);
  return finish({ order, action: 'order.opened', detail: { type, ...detail } });
};
