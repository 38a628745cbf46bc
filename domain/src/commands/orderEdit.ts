import type { InputOf } from '../api/endpoints';
import { discountsCut } from '../money/discounts';
import { CLOSED_GRACE_MS } from '../orders/status';
import type { Activity, ActivityAction } from '../records/activity';
import type { Order, OrderLine } from '../records/order';
import type { Ticket } from '../records/ticket';
import { found, invalidField, Refusal } from '../refusal';
import { isoAfter } from '../time/durations';
import type { Change, Command, Moment, OrderCommandName, Records } from './command';
import { reconcile } from './reconcile';

/** What an edit did, before totals, statuses, tickets and tables are worked out from it. */
export interface Edit {
  order: Order;
  /** The other orders of a merge or a split, and the bills that change tables with this one. */
  others?: Order[];
  ticket?: Ticket;
  action: ActivityAction;
  detail?: Activity['detail'];
}

export interface EditContext<N extends OrderCommandName> {
  records: Records;
  order: Order;
  input: InputOf<N>;
  moment: Moment;
}

export const changeOf = (records: Records, { order, others = [], ticket, action, detail }: Edit, now: string): Change => {
  const changed = reconcile(records, { orders: [order, ...others], tickets: ticket && [ticket] }, now);
  const [{ id, label, number }] = changed.orders as [Order];
  return { ...changed, activity: { action, targetType: 'order', targetId: id, detail: { label, number, ...detail } } };
};

/** The order at its next version, if it is unclosed and the editor saw the present one. */
export const nextVersionOf = (order: Order, seenVersion: number, mayBeClosed = false): Order => {
  if (order.closedAt && !mayBeClosed) throw new Refusal('order_closed', { mergedIntoId: order.mergedIntoId ?? undefined });
  if (order.version !== seenVersion) throw new Refusal('stale_version', { order });
  return { ...order, version: order.version + 1 };
};

type VersionedName = { [N in OrderCommandName]: InputOf<N> extends { version: number } ? N : never }[OrderCommandName];

/** Whether an order was paid so lately that its tickets can still be on the board. */
export const isJustPaid = ({ settledAt }: Pick<Order, 'settledAt'>, now: string): boolean =>
  settledAt !== null && now < isoAfter(settledAt, CLOSED_GRACE_MS);

type Check<N extends OrderCommandName> = (context: EditContext<N>) => boolean;

/**
 * A person's edit of an order. It is checked for being a repeat, then for a closed order, then for the version.
 * An edit that `isForKitchen` moves no money, so it is also taken on an order that was paid first.
 */
export const orderEdit =
  <N extends VersionedName>(apply: (context: EditContext<N>) => Edit, isRepeat?: Check<N>, isForKitchen?: Check<N>): Command<N> =>
  (records, input, moment) => {
    const { id, version } = input as { id: string; version: number };
    const order = found(records.orders[id]);
    const context = { records, order, input, moment };
    if (isRepeat?.(context)) return null;
    const mayBeClosed = isJustPaid(order, moment.now) && isForKitchen?.(context);
    return changeOf(records, apply({ ...context, order: nextVersionOf(order, version, mayBeClosed) }), moment.now);
  };

export const unvoidedLine = (order: Order, lineId: string): OrderLine => {
  const line = found(order.lines.find(({ id }) => id === lineId));
  if (line.voidedAt) throw new Refusal('line_voided', { params: { name: line.nameSnapshot } });
  return line;
};

export const refuseIfDispatched = (order: Order): void => {
  if (order.dispatchedAt) throw new Refusal('order_dispatched');
};

/** Takes some of a line's quantity. A part gets a new id, so the id that devices know stays with what is left. */
export const cutLine = (line: OrderLine, qty: number, newId: () => string): { taken: OrderLine; left: OrderLine[] } => {
  if (qty > line.qty) throw invalidField('qty', { code: 'not_on_line', params: { max: line.qty } });
  if (qty === line.qty) return { taken: line, left: [] };
  const discounts = discountsCut(line, line.qty - qty);
  return {
    taken: { ...line, ...discounts.taken, id: newId(), qty, cutFromId: line.id, qtyBeforeCut: line.qty },
    left: [{ ...line, ...discounts.left, qty: line.qty - qty }],
  };
};
