import type { Order } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import type { EngineContext } from '../engineContext';
import { mayResend } from './conflicts';
import { isAutomatic, isEdit, needsConnection, recordsMoney, type OutboxEntry } from './entry';
import { afterMerge, asSecondBill, hasFollowedItsLine, isSameParty, ontoHolder, tapsAfterSplit } from './redirects';
import { whenAccepted, whenDropped, whenMoneyMoved, whenRefused, type Rewrite } from './rewrites';

export const applyRewrite = ({ outbox }: EngineContext, { stored, removed }: Rewrite): void => {
  const lastOfEach = stored.filter(entry => stored.findLast(({ id }) => id === entry.id) === entry);
  void outbox.update(lastOfEach, removed);
};

export const takeAcceptance = (context: EngineContext, entry: OutboxEntry, order: Order, seq: number): void => {
  const { outbox, seen, events } = context;
  // A row of the ledger carries no version, but moves that of an open order.
  const movesMoney = needsConnection(entry) && !isEdit(entry) && order.id === entry.orderId;
  if (!isEdit(entry) && !movesMoney) return outbox.accept(entry, { seq, version: 0 });
  const rewrite = (movesMoney ? whenMoneyMoved : whenAccepted)(outbox.entries(), entry, order);
  seen.advance(order.id, order.version);
  applyRewrite(context, rewrite);
  outbox.accept(entry, { seq, version: order.version });
  if (rewrite.stored.some(({ status }) => status === 'refused')) events.emit('notice', new Refusal('stale_version', { order }));
};

const whenTableTaken = (context: EngineContext, entry: OutboxEntry<'createOrder'>, holder: Order | undefined): void => {
  const { outbox, seen, events } = context;
  const entries = outbox.entries();
  const joinsHolder = holder && (seen.isOpen(entry.orderId) || isSameParty(entries, entry, holder));
  if (!joinsHolder) return applyRewrite(context, asSecondBill(entry, holder));
  applyRewrite(context, ontoHolder(entries, entry, holder));
  events.emit('redirected', entry.orderId, holder.id);
};

const whenStale = ({ outbox, replica }: EngineContext, entry: OutboxEntry, refusal: Refusal, newer: Order): Rewrite => {
  const entries = outbox.entries();
  const splitOff = tapsAfterSplit(entries, entry, replica.state().confirmed?.orders ?? {});
  const rest = mayResend(entry, newer)
    ? [{ ...entry, version: newer.version, rebased: true }]
    : whenRefused(entries, entry, refusal).stored;
  return { stored: [...splitOff, ...rest] };
};

/** `isAwaited` says that a screen is waiting for this answer, and tells the user itself. */
export const takeRefusal = (context: EngineContext, entry: OutboxEntry, refusal: Refusal, isAwaited: boolean): void => {
  const { outbox, seen, events } = context;
  const entries = outbox.entries();
  const { order, mergedIntoId } = refusal.detail;
  const newer = refusal.code === 'stale_version' ? order : undefined;
  if (newer) seen.advance(newer.id, newer.version);
  if (isAwaited && recordsMoney(entry)) return applyRewrite(context, whenRefused(entries, entry, refusal));
  if (isAwaited || isAutomatic(entry)) return applyRewrite(context, whenDropped(entries, entry));
  if (mergedIntoId && !needsConnection(entry)) return applyRewrite(context, afterMerge(entries, entry, mergedIntoId));
  if (refusal.code === 'not_found' && hasFollowedItsLine(entries, entry)) return applyRewrite(context, whenDropped(entries, entry));

  if (refusal.code === 'table_occupied' && entry.name === 'createOrder') whenTableTaken(context, entry, order);
  else if (newer) applyRewrite(context, whenStale(context, entry, refusal, newer));
  else if (refusal.code === 'nothing_to_send') applyRewrite(context, whenDropped(entries, entry));
  else applyRewrite(context, whenRefused(entries, entry, refusal));
  events.emit('notice', refusal);
};
