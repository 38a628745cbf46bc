import type { InputOf } from '../api/endpoints';
import { describeLines, linesIn, withLines } from '../orders/lines';
import type { Order, OrderLine } from '../records/order';
import { found } from '../refusal';
import type { Command } from './command';
import { changeOf } from './orderEdit';

/** A dish that has been handed over is ready, whether or not the kitchen said so. */
export const asReady = (line: OrderLine, now: string): OrderLine => ({ ...line, kitchenStatus: 'ready', readyAt: line.readyAt ?? now });

/** How those of some lines stand that the kitchen has not marked ready, for `wasCooking`. */
export const cookingStates = (lines: OrderLine[]): NonNullable<InputOf<'serveLines'>['wasCooking']> =>
  linesIn({ lines }, 'sent', 'preparing').map(line => ({ id: line.id, status: line.kitchenStatus === 'new' ? 'new' : 'preparing' }));

/** A dish whose early hand-over is taken back returns to the kitchen as it stood. */
export const backInKitchen = (line: OrderLine, wasCooking: InputOf<'serveLines'>['wasCooking']): OrderLine => {
  const earlier = wasCooking?.find(({ id }) => id === line.id);
  return earlier && !line.noPrep ? { ...line, kitchenStatus: earlier.status, readyAt: null } : line;
};

/** The lines that `serveLines` can act on. */
export const servableLines = (
  order: Pick<Order, 'lines'>,
  { served = true, early }: Pick<InputOf<'serveLines'>, 'served' | 'early'>
): OrderLine[] => {
  if (!served) return linesIn(order, 'served');
  return early ? linesIn(order, 'sent', 'preparing', 'ready') : linesIn(order, 'ready');
};

/** Serving is progress, not an edit: it leaves the version alone and goes on after the bill is paid. */
export const serveLines: Command<'serveLines'> = (records, input, { now }) => {
  const { id, lineIds, served = true, wasCooking } = input;
  const order = found(records.orders[id]);
  const lines = servableLines(order, input).filter(line => line.sentAt && (lineIds?.includes(line.id) ?? true));
  if (lines.length === 0) return null;
  const marked = withLines(order, lines, line =>
    served ? { ...asReady(line, now), servedAt: now } : { ...backInKitchen(line, wasCooking), servedAt: null }
  );
  return changeOf(
    records,
    { order: marked, action: served ? 'lines.served' : 'lines.unserved', detail: { lines: describeLines(lines) } },
    now
  );
};
