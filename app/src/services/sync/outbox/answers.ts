import type { Order } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import { mayResend } from './conflicts';
import { isEdit, isAutomatic, type OutboxEntry } from './entry';
import type { EngineContext } from '../engineContext';
import { asSecondBill, ontoHolder, whenAccepted, whenDropped, whenRefused, type Rewrite } from './rewrites';

export const applyRewrite = ({ outbox }: EngineContext, { stored, removed }: Rewrite): void => void outbox.update(stored, removed);

export const takeAcceptance = (context: EngineContext, entry: OutboxEntry, order: Order, seq: number): void => {
  const { outbox, seen, events } = context;
  if (!isEdit(entry)) return outbox.accept(entry, { seq, version: 0 });
  const rewrite = whenAccepted(outbox.entries(), entry, order);
  seen.advance(order.id, order.version);
  applyRewrite(context, rewrite);
  outbox.accept(entry, { seq, version: order.version });
  if (rewrite.stored.some(({ status }) => status === 'refused')) events.emit('notice', new Refusal('stale_version', { order }));
};

/** `isAwaited` says that a screen is waiting for this answer, and tells the user itself. */
export const takeRefusal = (context: EngineContext, entry: OutboxEntry, refusal: Refusal, isAwaited: boolean): void => {
  const { outbox, seen, events } = context;
  const entries = outbox.entries();
  const { order } = refusal.detail;
  const newer = refusal.code === 'stale_version' ? order : undefined;
  if (newer) seen.advance(newer.id, newer.version);
  if (isAwaited || isAutomatic(entry)) return applyRewrite(context, whenDropped(entries, entry));

  if (refusal.code === 'table_occupied' && entry.name === 'createOrder') {
    if (order && seen.isOpen(entry.orderId)) {
      applyRewrite(context, ontoHolder(entries, entry, order));
      events.emit('redirected', entry.orderId, order.id);
    } else applyRewrite(context, asSecondBill(entry));
  } else if (newer && mayResend(entry, newer)) applyRewrite(context, { stored: [{ ...entry, version: newer.version, rebased: true }] });
  else applyRewrite(context, refusal.code === 'nothing_to_send' ? whenDropped(entries, entry) : whenRefused(entries, entry, refusal));
  events.emit('notice', refusal);
};
