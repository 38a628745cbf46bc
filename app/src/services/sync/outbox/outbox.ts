import type { EngineOptions } from '../engine';
import { isCovered, type OutboxEntry } from './entry';
import { keysUnder, outboxPrefix } from '../storage';
import { readEntries, textOfEntry } from './storedEntries';
import type { Unreadable } from '../replica/view';

export const OUTBOX_LIMIT = 1000;

/** One user's or one shared device's entries in one restaurant. Memory changes at once, and storage follows in the same order. */
export interface Outbox {
  entries(): readonly OutboxEntry[];
  get(id: string): OutboxEntry | undefined;
  /** False until the first write of a new entry has finished. */
  isStored(entry: OutboxEntry): boolean;
  /** Takes in what is stored and not yet held, which another tab may have left. */
  load(): Promise<Unreadable[]>;
  /** Rejects if storage refuses. The entry is then still held, for the caller to withdraw. */
  add(entry: OutboxEntry): Promise<void>;
  /** Stores entries in the order given and then removes others. Gives false if storage has fallen behind. */
  update(entries: readonly OutboxEntry[], removed?: readonly OutboxEntry[]): Promise<boolean>;
  /** Held in memory alone: after a restart the entry is sent again, and its key gives the same answer. */
  accept(entry: OutboxEntry, answer: NonNullable<OutboxEntry['answer']>): void;
  /** Lets go of the accepted entries that a stored cache at this `seq` shows. */
  release(seq: number): Promise<unknown>;
  /** Resolves once every write so far has finished. */
  written(): Promise<unknown>;
}

export const createOutbox = (options: EngineOptions, onChange: () => void): Outbox => {
  const { storage } = options;
  const prefix = outboxPrefix(options);
  const unstored = new Set<string>();
  let entries: readonly OutboxEntry[] = [];
  let turn: Promise<unknown> = Promise.resolve();
  /** What storage has still to do, in order. After a failure the same step is tried again at the next change. */
  const journal: { id: string; entry?: OutboxEntry }[] = [];

  const inTurn = <T>(work: () => Promise<T>): Promise<T> => {
    const done = turn.then(work);
    turn = done.catch(() => {});
    return done;
  };

  const hold = (changed: readonly OutboxEntry[], removed: readonly OutboxEntry[] = []): void => {
    if (changed.length + removed.length === 0) return;
    const replaced = new Set([...changed, ...removed].map(entry => entry.id));
    entries = [...entries.filter(entry => !replaced.has(entry.id)), ...changed].sort(
      (a, b) => a.position - b.position || (a.id < b.id ? -1 : 1)
    );
    onChange();
  };

  const write = (entry: OutboxEntry): Promise<void> => storage.setItem(prefix + entry.id, textOfEntry(entry));

  const catchUp = async (steps: readonly (typeof journal)[number][]): Promise<void> => {
    for (const step of steps) {
      if (step !== journal[0]) continue;
      await (step.entry ? write(step.entry) : storage.removeItem(prefix + step.id));
      journal.shift();
      if (!step.entry) unstored.delete(step.id);
    }
  };

  const update: Outbox['update'] = (changed, removed = []) => {
    journal.push(...changed.map(entry => ({ id: entry.id, entry })), ...removed.map(({ id }) => ({ id })));
    const steps = [...journal];
    const stored = inTurn(() => catchUp(steps));
    hold(changed, removed);
    return stored.then(
      () => true,
      () => false
    );
  };

  const get: Outbox['get'] = id => entries.find(entry => entry.id === id);

  return {
    entries: () => entries,
    get,
    isStored: entry => !unstored.has(entry.id),
    update,
    written: () => turn,
    accept: (entry, answer) => hold([{ ...entry, status: 'accepted', answer }]),
    release: seq =>
      update(
        [],
        entries.filter(entry => isCovered(entry, seq))
      ),

    add(entry) {
      unstored.add(entry.id);
      const steps = [...journal];
      const stored = inTurn(async () => {
        await catchUp(steps);
        await write(entry);
        unstored.delete(entry.id);
      });
      hold([entry]);
      return stored;
    },

    load() {
      const parked = entries.filter(({ status }) => status !== 'waiting' && status !== 'accepted');
      return inTurn(async () => {
        const keys = new Set(await keysUnder(storage, prefix));
        const dealtWithElsewhere = parked.filter(({ id }) => !keys.has(prefix + id) && !journal.some(step => step.id === id));
        for (const { id } of [...entries, ...journal]) keys.delete(prefix + id);
        const found = await readEntries(storage, [...keys]);
        hold(
          found.entries.filter(({ id }) => !get(id) && !journal.some(step => step.id === id)),
          dealtWithElsewhere
        );
        return found.unreadable;
      });
    },
  };
};
