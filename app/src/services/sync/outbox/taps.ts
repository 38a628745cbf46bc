import { requestOf } from '@pos/domain/api/request';
import type { Changed } from '@pos/domain/commands/command';
import type { Order } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import { NoAnswer } from '../../api/apiClient';
import { applyRewrite } from './answers';
import { figuresOf } from './conflicts';
import type { Approver, Engine } from '../engine';
import { isAhead, isAutomatic, needsConnection, orderIdOf, recordsMoney, requestFor, type Tap, type OutboxEntry } from './entry';
import { authorship, checkedTap, newEntry, withJoiningLines } from './newEntry';
import { OUTBOX_LIMIT } from './outbox';
import type { EngineContext } from '../engineContext';
import { predict } from '../replica/replay';
import type { ReplicaState } from '../replica/replica';
import type { Sender } from './sender';
import { tapsOnHolder } from './redirects';
import { whenDropped } from './rewrites';

/** Whether the link is live, and no edit or payment of these orders is still to come back. */
const isClear = ({ link, entries, confirmed }: ReplicaState, orderIds: readonly string[]): boolean =>
  link === 'live' &&
  !entries.some(
    entry => (entry.chain || needsConnection(entry)) && orderIds.includes(entry.orderId) && isAhead(entry, confirmed?.seq ?? 0)
  );

/** The two ways in which a tap enters the outbox. */
export const createTaps = (context: EngineContext, sender: Sender, call: Engine['call']): Pick<Engine, 'queue' | 'perform'> => {
  const { replica, outbox, seen, events } = context;

  const store = async (entry: OutboxEntry): Promise<void> => {
    if (outbox.entries().filter(held => held.status === 'waiting' && isAutomatic(held) === isAutomatic(entry)).length >= OUTBOX_LIMIT)
      throw new Refusal('outbox_full', { params: { max: OUTBOX_LIMIT } });
    try {
      await outbox.add(entry);
    } catch {
      applyRewrite(context, whenDropped(outbox.entries(), outbox.get(entry.id) ?? entry));
      throw new Refusal('storage_full');
    } finally {
      sender.kick();
    }
  };

  const queue = async (tap: Tap): Promise<void> => {
    let change: Changed | null;
    try {
      change = predict(replica.view(), { ...tap, id: '', tappedAt: replica.now() }, context.actor().userId);
    } catch (error) {
      // The table was taken while the editor stood open on it.
      const holder = error instanceof Refusal && error.code === 'table_occupied' && error.detail.order;
      if (!holder || tap.name !== 'createOrder' || !seen.isOpen(tap.intent.id)) throw error;
      const stored = tapsOnHolder(tap, holder).map(queue);
      events.emit('redirected', tap.intent.id, holder.id);
      events.emit('notice', error);
      return void (await Promise.all(stored));
    }
    if (!change) return;
    await store(newEntry(context, tap, change));
    events.emit('tapped', tap.name);
  };

  /** Waits for the orders' queued entries, and refuses if they did not leave the figures that the user saw. */
  const waitForTurn = async (orderIds: string[]): Promise<void> => {
    const atTheTap = replica.view().orders;
    await replica.until(state => isClear(state, orderIds));
    for (const id of orderIds) {
      // Not from the view, which hides the orders if a shared device has locked meanwhile.
      const [before, order] = [atTheTap[id], replica.state().confirmed?.orders[id]];
      if (!before || !order || order.closedAt || figuresOf(before) === figuresOf(order)) continue;
      seen.advance(id, order.version);
      throw new Refusal('stale_version', { order });
    }
  };

  /** With `mayStall`, entries ahead of this one can keep it from being sent, so the wait for its answer has a limit. */
  const send = async (entry: OutboxEntry, mayStall = false): Promise<Order> => {
    const answer = sender.answerTo(entry.id);
    // A lost answer is told only once the entry is stored, since the person is then promised that it is kept.
    answer.catch(() => {});
    await store(entry);
    if (mayStall) await Promise.race([answer, replica.until(() => false)]);
    const { order, seq } = await answer;
    await replica.shown(seq);
    events.emit('tapped', entry.name);
    return order;
  };

  /** The approval names the very request that will be sent, and the PIN goes no further than this. */
  const withApproval = async (entry: OutboxEntry, approver: Approver): Promise<OutboxEntry> => {
    const { url: path, body } = requestOf(entry.name, requestFor(entry));
    return { ...entry, approval: (await call('createApproval', { ...approver, request: { path, body } })).token };
  };

  /** The money has been taken, so it is stored at once, whatever those edits come to. */
  const payBehindEdits = async (tap: Tap): Promise<Order> => {
    if (replica.state().link === 'offline') throw new NoAnswer();
    return send(newEntry(context, tap, null), true);
  };

  return {
    queue: async (name, intent) => queue(withJoiningLines(checkedTap(replica.view(), name, intent), outbox.entries())),

    async perform(name, intent, approver) {
      const tap = checkedTap(replica.view(), name, intent, approver?.permission);
      // The device may lock while this waits its turn.
      const author = authorship(context);
      const orderIds = [orderIdOf(tap), ...(tap.name === 'mergeOrders' ? [tap.intent.fromOrderId] : [])];
      if (recordsMoney(tap) && !isClear(replica.state(), orderIds)) return payBehindEdits(tap);
      if (!isClear(replica.state(), orderIds)) await waitForTurn(orderIds);
      if (!isClear(replica.state(), orderIds)) throw new NoAnswer();
      const entry = newEntry(context, tap, null, author);
      return send(approver ? await withApproval(entry, approver) : entry);
    },
  };
};
