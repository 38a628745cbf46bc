import { sumOf } from '../money/arithmetic';
import type { Order, OrderLine } from '../records/order';
import { compareText } from '../sorting';

export type LineState = 'unsent' | 'held' | 'sent' | 'preparing' | 'ready' | 'served' | 'voided';

export const lineState = (line: OrderLine): LineState => {
  if (line.voidedAt) return 'voided';
  if (line.servedAt) return 'served';
  if (line.kitchenStatus) return line.kitchenStatus === 'new' ? 'sent' : line.kitchenStatus;
  return line.held ? 'held' : 'unsent';
};

export const linesIn = (order: Pick<Order, 'lines'>, ...states: LineState[]): OrderLine[] =>
  order.lines.filter(line => states.includes(lineState(line)));

/** Whether its ingredients are used. What needs no preparation counts as ready at once, but is untouched until it is served. */
export const wasStarted = ({ servedAt, noPrep, kitchenStatus }: OrderLine): boolean =>
  servedAt !== null || (!noPrep && kitchenStatus !== null && kitchenStatus !== 'new');

/** On the bill, but never given to the kitchen. */
export const isSkipped = (line: OrderLine): boolean => line.servedAt !== null && line.sentAt === null;

/** Whether an id is the line's own, or that of a new line that joined it. */
export const answersTo = (line: OrderLine, id: string): boolean => line.id === id || line.joinedIds.includes(id);

export const unvoidedLines = <L extends { voidedAt: string | null }>({ lines }: { lines: readonly L[] }): L[] =>
  lines.filter(line => !line.voidedAt);

/** The lines that the guest pays for and that count as sales. A remake is neither. */
export const soldLines = ({ lines }: { lines: readonly OrderLine[] }): OrderLine[] =>
  lines.filter(line => !line.voidedAt && !line.remakeOfId);

export const seatsIn = (lines: readonly OrderLine[]): number[] =>
  [...new Set(lines.flatMap(line => line.seat ?? []))].sort((a, b) => a - b);

/** How many portions some lines come to. */
export const dishesIn = (lines: readonly { qty: number }[]): number => sumOf(lines, line => line.qty);

/** The two halves of a line that was cut share a position, so the id breaks the tie the same way everywhere. */
export const inLineOrder = <L extends { position: number; id: string }>(lines: readonly L[]): L[] =>
  [...lines].sort((a, b) => a.position - b.position || compareText(a.id, b.id));

export const nextPosition = (order: Pick<Order, 'lines'>): number => (order.lines.at(-1)?.position ?? 0) + 1;

/** The order with `change` applied to some of its lines. */
export const withLines = (order: Order, chosen: readonly { id: string }[], change: (line: OrderLine) => OrderLine | OrderLine[]): Order => {
  const ids = new Set(chosen.map(({ id }) => id));
  return { ...order, lines: inLineOrder(order.lines.flatMap(line => (ids.has(line.id) ? change(line) : line))) };
};

/** Lines in a few words, for the activity log: "2 × Tea, 1 × Pie". */
export const describeLines = (lines: readonly Pick<OrderLine, 'qty' | 'nameSnapshot'>[]): string =>
  lines.map(line => `${line.qty} × ${line.nameSnapshot}`).join(', ');
