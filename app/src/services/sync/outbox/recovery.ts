import { allows } from '@pos/domain/access/permissions';
import type { NewLine } from '@pos/domain/commands/addLines';
import type { QueuedName } from '@pos/domain/commands/commandTable';
import { patched } from '@pos/domain/records/byId';
import { found, Refusal } from '@pos/domain/refusal';
import type { Engine, Recovery } from '../engine';
import type { EngineContext } from '../engineContext';
import { keysUnder, outboxPrefix } from '../storage';
import { readEntries } from './storedEntries';
import { addsLines, linesSentBy, recordsMoney, type Intent, type OutboxEntry, type Tap } from './entry';
import { authorship } from './newEntry';
import { isAbout, linesNeeding } from './rewrites';
import { scanStorage } from './scanStorage';
import { secondTry } from './secondTry';

const withAdded = (lines: NewLine[], { joins, ...added }: NewLine): NewLine[] =>
  lines.some(line => line.id === joins)
    ? lines.map(line => (line.id === joins ? { ...line, qty: line.qty + added.qty } : line))
    : [...lines, added];

/** The lines that some entries add, as their later edits left them. */
const linesAddedBy = (entries: readonly OutboxEntry[]): NewLine[] =>
  entries.reduce<NewLine[]>((lines, entry) => {
    if (addsLines(entry)) return (entry.intent.lines ?? []).reduce(withAdded, lines);
    if (entry.name === 'removeLine') return lines.filter(line => line.id !== entry.intent.lineId);
    if (entry.name !== 'editLine') return lines;
    const { id: _order, lineId, ...edit } = entry.intent;
    return lines.map(line => (line.id === lineId ? patched(line, edit) : line));
  }, []);

export const createRecovery = (context: EngineContext, queue: Engine['queue'], kick: () => void): Recovery => {
  const { storage, restaurantId, outbox, replica } = context;

  const parked = (ids: readonly string[]): OutboxEntry[] =>
    outbox.entries().filter(({ id, status }) => ids.includes(id) && status !== 'waiting' && status !== 'accepted');

  /** Queues a tap in place of a parked entry. A send whose lines have gone by other means is simply done. */
  const queueInstead = async (entry: OutboxEntry, { name, intent }: Tap): Promise<true> => {
    await queue(name as QueuedName, intent as Intent<QueuedName>).catch((error: unknown) => {
      const isDone = error instanceof Refusal && error.code === 'nothing_to_send' && !holdsUnsaved(entry);
      if (!isDone) throw error;
    });
    await outbox.update([], [entry]);
    return true;
  };

  /** Whether one of an entry's dishes is itself still in Not saved. */
  const holdsUnsaved = ({ dishes }: OutboxEntry): boolean =>
    outbox
      .entries()
      .some(other => other.status === 'refused' && addsLines(other) && other.dishes.some(({ id }) => dishes.some(dish => dish.id === id)));

  const keysOf = (userId: string): Promise<string[]> => {
    if (!allows(replica.view().grants, ['staff.manage']) || userId === context.ownerId) throw new Refusal('forbidden');
    return keysUnder(storage, outboxPrefix({ restaurantId, ownerId: userId }));
  };

  const removeKeys = async (keys: readonly string[]): Promise<void> => {
    for (const key of keys) await storage.removeItem(key);
    await scanStorage(context);
    kick();
  };

  return {
    discard: async ids => void (await outbox.update([], parked(ids))),

    async retry(ids) {
      const refusals: unknown[] = [];
      const unchangedLineIds: string[] = [];
      const entries = parked(ids);
      for (const entry of entries) {
        if (recordsMoney(entry)) {
          // The old key would only bring the old refusal. The payment's own id keeps it from counting twice.
          const needsAnotherName = entry.refusal?.code === 'signed_out' || entry.refusal?.code === 'forbidden';
          await outbox.update([
            {
              ...entry,
              ...(needsAnotherName && authorship(context)),
              status: 'waiting',
              refusal: undefined,
              rewrite: `${entry.rewrite ?? ''}.again`,
            },
          ]);
          kick();
          continue;
        }
        const tap = secondTry(entry, replica.view().orders);
        const needsFailedEdit = linesSentBy(entry).length > 0 && isAbout(entry, unchangedLineIds);
        const isQueued = tap && !needsFailedEdit && (await queueInstead(entry, tap).catch((error: unknown) => void refusals.push(error)));
        if (!isQueued && !addsLines(entry)) unchangedLineIds.push(...linesNeeding(entry, entries));
      }
      if (refusals.length > 0) throw refusals[0];
    },

    async doNotSend(ids) {
      for (const entry of parked(ids)) {
        const send = secondTry(entry, replica.view().orders);
        if (send?.name === 'remakeLine') await outbox.update([], [entry]);
        if (send?.name !== 'sendOrder') continue;
        await queueInstead(entry, { name: 'skipKitchen', intent: { id: send.orderId, lineIds: send.intent.lineIds ?? [] } });
      }
    },

    async startNewOrder(ids) {
      const entries = parked(ids).filter(entry => entry.status === 'refused');
      const lines = linesAddedBy(entries);
      const first = found(entries.find(addsLines));
      const { label: _label, tableId, ...details } = first.subject;
      const table = replica.view().tables[tableId ?? ''];
      // The same id every time, so that two tabs, or a second try, open one order.
      const id = `${first.id.slice(0, 58)}-again`;
      const notes = entries.flatMap(entry => (entry.name === 'editOrder' && 'note' in entry.intent ? entry : []));
      const note = notes.at(-1)?.intent.note;
      await queue('createOrder', { ...details, id, lines, note, [table?.currentOrderId ? 'originTableId' : 'tableId']: table?.id });
      const added = new Set(entries.flatMap(entry => (addsLines(entry) ? entry.dishes.map(dish => dish.id) : [])));
      await outbox.update(
        [],
        [
          ...notes,
          ...entries.filter(
            entry => addsLines(entry) || entry.name === 'sendOrder' || ('lineId' in entry.intent && added.has(entry.intent.lineId))
          ),
        ]
      );
      return id;
    },

    async takeOver(userId) {
      const { entries } = await readEntries(storage, await keysOf(userId));
      const taken = entries.map(entry => ({ ...entry, authorId: undefined, unverified: undefined, ...authorship(context) }));
      if (!(await outbox.update(taken.filter(({ id }) => !outbox.get(id))))) throw new Refusal('storage_full');
      await removeKeys(entries.map(({ id }) => outboxPrefix({ restaurantId, ownerId: userId }) + id));
    },
    discardOutboxOf: async userId => removeKeys(await keysOf(userId)),
    discardUnreadable: key => removeKeys(replica.state().unreadable.flatMap(value => (value.key === key ? key : []))),
  };
};
