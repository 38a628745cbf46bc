import type { InputOf } from '../api/endpoints';
import { priceAt, pricedAt } from '../menu/prices';
import { NOT_DISCOUNTED } from '../money/discounts';
import { lineToJoin } from '../orders/cart';
import { answersTo, describeLines, nextPosition, withLines } from '../orders/lines';
import { dishOf, taxClassIdOf, type Dish } from '../orders/pricing';
import type { Activity } from '../records/activity';
import type { MenuItem } from '../records/menu';
import type { Order, OrderLine } from '../records/order';
import { Refusal } from '../refusal';
import type { Records } from './command';
import { orderEdit, refuseIfDispatched, type Edit } from './orderEdit';

export type NewLine = InputOf<'addLines'>['lines'][number];

export const menuItemOf = (records: Records, line: Pick<NewLine, 'id' | 'menuItemId'>): MenuItem => {
  const item = records.menuItems[line.menuItemId];
  if (!item) throw new Refusal('not_found', { lineId: line.id });
  return item;
};

const dishFor = (records: Records, line: NewLine, now: string): Dish & Pick<OrderLine, 'taxes'> => {
  const item = menuItemOf(records, line);
  const category = records.categories[item.categoryId];
  const time = { at: pricedAt(line.addedAt, now), timeZone: records.restaurant.timeZone };
  return { ...dishOf(item, category, line, time), taxes: records.taxClasses[taxClassIdOf(item, category) ?? '']?.taxes ?? null };
};

const JOINED_IDS_KEPT = 20;

export const unknownLines = <L extends { id: string }>(records: Records, order: Order, lines: readonly L[]): L[] =>
  lines.filter(({ id }) => !records.usedLineIds?.has(id) && !order.lines.some(line => answersTo(line, id)));

/** How a line stands before the kitchen has had it. */
export const NOT_SENT = {
  joinedIds: [],
  cutFromId: null,
  qtyBeforeCut: null,
  ticketId: null,
  sentAt: null,
  shownAt: null,
  kitchenStatus: null,
  readyAt: null,
  servedAt: null,
  changedAt: null,
  changeSeenAt: null,
  changeSeenBy: [],
  voidedAt: null,
  voidReason: null,
  voidSeenAt: null,
  voidSeenBy: [],
  wasted: false,
} satisfies Partial<OrderLine>;

const orderLineOf = (records: Records, order: Order, line: NewLine, now: string): OrderLine => ({
  id: line.id,
  orderId: order.id,
  position: nextPosition(order),
  ...dishFor(records, line, now),
  ...NOT_DISCOUNTED,
  ...NOT_SENT,
  qty: line.qty,
  note: line.note ?? '',
  seat: line.seat ?? null,
  held: line.held ?? false,
  remakeOfId: null,
  remakeReason: null,
});

const withLine = (order: Order, added: OrderLine, joins: string | undefined): Order => {
  const target = joins && lineToJoin(order, added, joins);
  if (!target) return { ...order, lines: [...order.lines, added] };
  const joinedIds = [...target.joinedIds, added.id].slice(-JOINED_IDS_KEPT);
  return withLines(order, [target], line => ({ ...line, qty: line.qty + added.qty, joinedIds }));
};

/** Whether the time given for its tap makes a dish cheaper than it is now. */
const isCheaperForWaiting = (records: Records, line: NewLine, now: string): boolean => {
  const priceThen = (at: string): number => priceAt(menuItemOf(records, line), { at, timeZone: records.restaurant.timeZone });
  return line.addedAt !== undefined && priceThen(pricedAt(line.addedAt, now)) < priceThen(now);
};

/** The order with those of the lines that it does not have yet, and what the log keeps of these. */
export const withNewLines = (
  records: Records,
  order: Order,
  lines: readonly NewLine[],
  now: string
): { order: Order; detail: Activity['detail'] } => {
  const added: OrderLine[] = [];
  let grown = order;
  const fresh = unknownLines(records, order, lines);
  for (const line of fresh) {
    const orderLine = orderLineOf(records, grown, line, now);
    added.push(orderLine);
    grown = withLine(grown, orderLine, line.joins);
  }
  const earlier = fresh.find(line => isCheaperForWaiting(records, line, now))?.addedAt;
  return { order: grown, detail: { lines: describeLines(added), ...(earlier && { pricedAt: earlier }) } };
};

export const linesAdded = (records: Records, order: Order, lines: readonly NewLine[], now: string): Edit => {
  refuseIfDispatched(order);
  return { ...withNewLines(records, order, lines, now), action: 'lines.added' };
};

export const addLines = orderEdit<'addLines'>(
  ({ records, order, input, moment }) => linesAdded(records, order, input.lines, moment.now),
  ({ records, order, input }) => unknownLines(records, order, input.lines).length === 0
);
