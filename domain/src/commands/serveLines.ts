import type { InputOf } from '../api/endpoints';
import { describeLines, linesIn, withLines } from '../orders/lines';
import { linesMeant } from '../orders/namedLines';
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
  const earlier = wasCooking?.find(({ id }) => id === line.id) ?? wasCooking?.find(({ id }) => id === line.cutFromId);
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
  const { id, served = true, wasCooking } = input;
  const order = found(records.orders[id]);
  // A dish that the person saw on this order may have been split off or merged away since.
  const bills = input.lineIds && input.seenLines ? Object.values(records.orders) : [order];
  const meant = linesMeant(
    bills.flatMap(bill => bill.lines),
    input
  );
  const lines = servableLines({ lines: meant }, input).filter(line => line.sentAt);
  const mark = (line: OrderLine): OrderLine =>
    served ? { ...asReady(line, now), servedAt: now } : { ...backInKitchen(line, wasCooking), servedAt: null };
  const billIds = [...new Set(lines.map(line => line.orderId))].sort((a, b) => Number(b === id) - Number(a === id));
  const [first, ...followers] = billIds.map(billId => withLines(found(records.orders[billId]), lines, mark));
  if (!first) return null;
  const action = served ? 'lines.served' : 'lines.unserved';
  return changeOf(records, { order: first, others: followers, action, detail: { lines: describeLines(lines) } }, now);
};
