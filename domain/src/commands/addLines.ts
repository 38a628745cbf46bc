import type { InputOf } from '../api/endpoints';
import { NOT_DISCOUNTED } from '../money/discounts';
import { describeLines, nextPosition } from '../orders/lines';
import { dishOf, type Dish } from '../orders/pricing';
import type { MenuItem } from '../records/menu';
import type { Order, OrderLine } from '../records/order';
import { Refusal } from '../refusal';
import type { Records } from './command';
import { orderEdit, refuseIfDispatched } from './orderEdit';

export type NewLine = InputOf<'addLines'>['lines'][number];

export const menuItemOf = (records: Records, line: Pick<NewLine, 'id' | 'menuItemId'>): MenuItem => {
  const item = records.menuItems[line.menuItemId];
  if (!item) throw new Refusal('not_found', { lineId: line.id });
  return item;
};

const dishFor = (records: Records, line: NewLine): Dish => {
  const item = menuItemOf(records, line);
  return dishOf(item, records.categories[item.categoryId], line);
};

const unknownLines = (records: Records, order: Order, lines: readonly NewLine[]): NewLine[] =>
  lines.filter(({ id }) => !records.usedLineIds?.has(id) && !order.lines.some(line => line.id === id));

export const withNewLines = (records: Records, order: Order, lines: readonly NewLine[]): Order => {
  const added = unknownLines(records, order, lines).map((line, index): OrderLine => ({
    id: line.id,
    orderId: order.id,
    position: nextPosition(order) + index,
    ...dishFor(records, line),
    ...NOT_DISCOUNTED,
    qty: line.qty,
    note: line.note ?? '',
    held: line.held ?? false,
    ticketId: null,
    sentAt: null,
    kitchenStatus: null,
    readyAt: null,
    servedAt: null,
    voidedAt: null,
    voidReason: null,
    voidSeenAt: null,
    wasted: false,
  }));
  return { ...order, lines: [...order.lines, ...added] };
};

export const addLines = orderEdit<'addLines'>(
  ({ records, order, input }) => {
    refuseIfDispatched(order);
    const grown = withNewLines(records, order, input.lines);
    return { order: grown, action: 'lines.added', detail: { lines: describeLines(grown.lines.slice(order.lines.length)) } };
  },
  ({ records, order, input }) => unknownLines(records, order, input.lines).length === 0
);
