import { z } from 'zod';
import { id, int, maybeId, maybeText, maybeTime, ORDER_TYPES, time } from './columns';
import { balanceRecord, ledgerRowRecord } from './ledger';
import { orderChargeRecord, orderTaxRecord, taxRecord } from './tax';

export { ORDER_TYPES };
export const ORDER_STATUSES = ['open', 'sent', 'ready', 'out_for_delivery', 'delivered', 'settled', 'cancelled'] as const;
export const KITCHEN_STATUSES = ['new', 'preparing', 'ready'] as const;

const orderLineRecord = z.object({
  id,
  orderId: id,
  position: int,
  menuItemId: id,
  nameSnapshot: z.string(),
  /** The item's price plus its options. */
  unitPriceMinor: int,
  taxInclusive: z.boolean(),
  /** Its tax class as that stood when the line was added, or null for the order's `taxRatePct`. */
  taxes: z.array(taxRecord).nullable(),
  /** The line's own discount, over its whole quantity. */
  discountMinor: int,
  discountReason: maybeText,
  /** How many of `qty` were on the bill when the bill's discount was given. */
  discountedQty: int,
  /** The share of an earlier bill's discount that came with it in a merge or a split. Null while it shares its own bill's. */
  carriedDiscountMinor: int.nullable(),
  qty: int,
  /** The line that a split or a part void cut this one from, and how many that line held until then. */
  cutFromId: maybeId,
  qtyBeforeCut: int.nullable(),
  note: z.string(),
  options: z.array(z.object({ id, name: z.string(), priceMinor: int })),
  /** The ids of the latest new lines that were added to this one's quantity. By these a device knows that its tap has arrived. */
  joinedIds: z.array(id),
  stationId: maybeId,
  noPrep: z.boolean(),
  /** Null for what goes at once. */
  course: int.nullable(),
  /** Null for a dish that is the table's. */
  seat: int.nullable(),
  /** Kept back for a later course. */
  held: z.boolean(),
  ticketId: maybeId,
  sentAt: maybeTime,
  /** When a kitchen screen that answers for it first showed it. */
  shownAt: maybeTime,
  kitchenStatus: z.enum(KITCHEN_STATUSES).nullable(),
  readyAt: maybeTime,
  servedAt: maybeTime,
  /** When its note, or its order's, last changed while the kitchen had it. That is confirmed as a void is. */
  changedAt: maybeTime,
  changeSeenAt: maybeTime,
  changeSeenBy: z.array(id),
  /** The line that this one makes again. A remake is free, and is not a sale. */
  remakeOfId: maybeId,
  remakeReason: maybeText,
  voidedAt: maybeTime,
  voidReason: maybeText,
  /** When every station that shows it had confirmed the void. */
  voidSeenAt: maybeTime,
  /** The stations that have confirmed the void, and "pass" if the pass has. */
  voidSeenBy: z.array(id),
  /** Voided after it was made, so that its ingredients are wastage. */
  wasted: z.boolean(),
});

export const orderRecord = z.object({
  id,
  restaurantId: id,
  /** Null only on a device, until the server has given one. */
  number: int.nullable(),
  businessDate: z.iso.date(),
  type: z.enum(ORDER_TYPES),
  status: z.enum(ORDER_STATUSES),
  /** The table, the customer or the number. Empty on a device while there is none of these. */
  label: z.string(),
  tableId: maybeId,
  /** For a second bill, the table at which its party sits. It takes that table over when its turn comes. */
  originTableId: maybeId,
  guests: int.nullable(),
  /** The guests who were counted on the party's bills that have closed. */
  inheritedGuests: int.nullable(),
  /** When the party sat down, once a split, a merge or a closed bill has passed that on. Until then it is `createdAt`. */
  seatedAt: maybeTime,
  waiterId: id,
  customerName: maybeText,
  customerPhone: maybeText,
  deliveryAddress: maybeText,
  /** For the kitchen, about the whole order. */
  note: maybeText,
  trackingToken: maybeText,
  taxRatePct: z.number(),
  /** The bill's discount as it was typed: a percentage or an amount. */
  discountPct: z.number().nullable(),
  discountTypedMinor: int,
  discountReason: maybeText,
  subtotalMinor: int,
  /** What the bill's discount and the lines' own come to now. */
  discountMinor: int,
  charges: z.array(orderChargeRecord),
  /** All charges, the gratuity included. */
  chargesMinor: int,
  gratuityMinor: int,
  taxes: z.array(orderTaxRecord),
  taxMinor: int,
  includedTaxMinor: int,
  totalMinor: int,
  ticketCount: int,
  createdBy: id,
  createdAt: time,
  billPrintedAt: maybeTime,
  dispatchedAt: maybeTime,
  /** When the last dish was served or collected, or the delivery arrived. */
  handedOverAt: maybeTime,
  settledAt: maybeTime,
  /** The business day that the sale belongs to. */
  settledDate: z.iso.date().nullable(),
  closedAt: maybeTime,
  cancelReason: maybeText,
  mergedIntoId: maybeId,
  /** The numbers and names of the orders that were merged into this one, as search words. */
  mergedNames: maybeText,
  version: int,
  lines: z.array(orderLineRecord),
  ledger: z.array(ledgerRowRecord),
  ...balanceRecord.shape,
});

export type OrderType = (typeof ORDER_TYPES)[number];
export type OrderStatus = (typeof ORDER_STATUSES)[number];
export type KitchenStatus = (typeof KITCHEN_STATUSES)[number];
export type OrderLine = z.infer<typeof orderLineRecord>;
export type Order = z.infer<typeof orderRecord>;
