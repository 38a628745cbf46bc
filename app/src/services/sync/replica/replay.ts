import type { InputOf } from '@pos/domain/api/endpoints';
import type { Changed, CommandName, Records } from '@pos/domain/commands/command';
import { runCommand } from '@pos/domain/commands/commandTable';
import { answersTo } from '@pos/domain/orders/lines';
import { keptIfEqual, keptList, withRecords, type ById } from '@pos/domain/records/byId';
import { Refusal } from '@pos/domain/refusal';
import { grantsOf } from '../crew';
import { addsLines, isAhead, needsConnection, recordsMoney, type OutboxEntry } from '../outbox/entry';
import type { Confirmed } from './confirmed';
import type { Unconfirmed, View } from './view';

const CHANGING = ['orders', 'tickets', 'tables'] as const;

type Changing = (typeof CHANGING)[number];
type Replayed = Pick<View, Changing | 'unconfirmed'>;

/** One entry's effect, which holds for as long as the records that it was worked out from are the same objects. */
interface Step extends Pick<Confirmed, 'restaurant' | 'menuItems' | 'categories'> {
  writes: { list: Changing; before: object | undefined; after: { id: string } }[];
  /** The order's marks before this entry and after it. */
  markBefore: Unconfirmed | undefined;
  mark: Unconfirmed | undefined;
}

type TimedTap = Pick<OutboxEntry, 'id' | 'name' | 'intent' | 'tappedAt'>;

/** What the server will make of a tap, as far as this device can tell. Throws the `Refusal` of a rule. */
export const predict = (
  records: Records & Pick<View, 'grants'>,
  { id, name, intent, tappedAt }: TimedTap,
  userId: string
): Changed | null => {
  const now = new Date(tappedAt).toISOString();
  const input = { ...intent, version: records.orders[intent.id]?.version } as InputOf<CommandName>;
  const change = runCommand(name, records, input, {
    now,
    userId,
    grants: records.grants,
    // Like the number, the business day is the server's to give. This stands in until it has.
    businessDate: () => now.slice(0, 10),
    nextNumber: null,
    newId: () => id,
    newToken: () => null,
  });
  return (
    change && {
      orders: change.orders.map(order => ({ ...order, version: records.orders[order.id]?.version ?? 0 })),
      tickets: change.tickets.filter(ticket => records.tickets[ticket.id]),
      tables: change.tables,
    }
  );
};

const changeFor = (records: Confirmed, entry: OutboxEntry, userId: string): Changed | null => {
  try {
    return needsConnection(entry) ? null : predict(records, entry, userId);
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    // The server has the last word on a refusal. Until then the order stays in sight: less a sold-out dish, or as a second bill.
    if (addsLines(entry) && entry.intent.lines?.some(line => line.id === error.detail.lineId)) {
      const lines = entry.intent.lines.filter(line => line.id !== error.detail.lineId);
      return changeFor(records, { ...entry, intent: { ...entry.intent, lines } } as OutboxEntry, userId);
    }
    if (error.code !== 'table_occupied' || entry.name !== 'createOrder') return null;
    return changeFor(records, { ...entry, intent: { ...entry.intent, tableId: null, originTableId: entry.intent.tableId } }, userId);
  }
};

const markAfter = (mark: Unconfirmed | undefined, entry: OutboxEntry, change: Changed | null): Unconfirmed => {
  const lines = change?.orders[0]?.lines ?? [];
  const touched = addsLines(entry)
    ? lines.filter(line => entry.intent.lines?.some(({ id }) => answersTo(line, id))).map(line => line.id)
    : entry.name === 'editLine'
      ? [entry.intent.lineId]
      : [];
  return {
    lineIds: [...new Set([...(mark?.lineIds ?? []), ...(change ? touched : [])])],
    sendingLineIds: [...(mark?.sendingLineIds ?? []), ...lines.flatMap(line => (line.ticketId === entry.id ? line.id : []))],
    settling: Boolean(mark?.settling) || entry.name === 'settleOrder' || recordsMoney(entry),
  };
};

const stepFor = (records: Confirmed, markBefore: Unconfirmed | undefined, entry: OutboxEntry, userId: string): Step => {
  const change = changeFor(records, entry, userId);
  const { restaurant, menuItems, categories } = records;
  const writes = CHANGING.flatMap(list => change?.[list].map(after => ({ list, before: records[list][after.id], after })) ?? []);
  return {
    restaurant,
    menuItems,
    categories,
    writes,
    markBefore,
    mark: entry.chain || recordsMoney(entry) ? markAfter(markBefore, entry, change) : markBefore,
  };
};

/** A step that changed nothing names no records to go by, and is always worked out again. */
const stillHolds = (step: Step, records: Confirmed, mark: Unconfirmed | undefined): boolean =>
  step.markBefore === mark &&
  step.restaurant === records.restaurant &&
  step.menuItems === records.menuItems &&
  step.categories === records.categories &&
  step.writes.length > 0 &&
  step.writes.every(({ list, before, after }) => records[list][after.id] === before);

/** Lays the waiting entries over the confirmed records. Only the entries whose records changed are run again. */
export const createReplay = (ownerId: string): ((confirmed: Confirmed, entries: readonly OutboxEntry[]) => Replayed) => {
  const steps = new WeakMap<OutboxEntry['intent'], Step>();
  let last: Replayed | undefined;

  return (confirmed, entries) => {
    const records = { ...confirmed };
    const lists: Record<Changing, ById<{ id: string }>> = records;
    const marks: Record<string, Unconfirmed> = Object.create(null);
    for (const entry of entries) {
      if (!isAhead(entry, confirmed.seq)) continue;
      const mark = marks[entry.orderId];
      let step = steps.get(entry.intent);
      if (!step || !stillHolds(step, records, mark)) {
        const { authorId = ownerId } = entry;
        step = stepFor({ ...records, grants: grantsOf(confirmed, ownerId, authorId) }, mark, entry, authorId);
        steps.set(entry.intent, step);
      }
      if (step.mark) marks[entry.orderId] = step.mark;
      for (const { list, after } of step.writes) {
        // A list is copied once, at its first change, and then written in place.
        if (lists[list] === confirmed[list]) lists[list] = withRecords(lists[list], []);
        (lists[list] as Record<string, object>)[after.id] = after;
      }
    }
    for (const [orderId, mark] of Object.entries(marks)) marks[orderId] = keptIfEqual(last?.unconfirmed[orderId], mark);
    last = {
      orders: keptList(last?.orders, records.orders),
      tickets: keptList(last?.tickets, records.tickets),
      tables: keptList(last?.tables, records.tables),
      unconfirmed: keptList(last?.unconfirmed, marks),
    };
    return last;
  };
};
