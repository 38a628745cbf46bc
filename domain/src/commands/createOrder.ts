import { NOTHING_PAID } from '../money/ledger';
import type { Order, OrderType } from '../records/order';
import { addLines, withNewLines } from './addLines';
import { withCharges } from './charges';
import type { Command, Records, Moment } from './command';
import { changeOf } from './orderEdit';
import { asSecondBill, atFreeTable } from './seating';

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

export const createOrder: Command<'createOrder'> = (records, { id, type, tableId, originTableId, lines = [], ...details }, moment) => {
  const existing = records.orders[id];
  if (existing) return addLines(records, { id, version: existing.version, lines }, moment);

  const opened: Order = {
    ...blankOrder(records, id, type, moment),
    ...(tableId ? atFreeTable(records, tableId) : originTableId ? asSecondBill(records, originTableId) : {}),
    guests: details.guests ?? null,
    customerName: details.customerName ?? null,
    customerPhone: details.customerPhone ?? null,
    deliveryAddress: details.deliveryAddress ?? null,
  };
  const { order, added } = withNewLines(records, withCharges(records, opened), lines);
  return changeOf(records, { order, action: 'order.opened', detail: { type, lines: added } }, moment.now);
};
