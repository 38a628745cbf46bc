import type { OrderLine } from '@pos/domain/records/order';
import { addsLines, countOrders, editedLineId, isNote, recordsMoney, type OutboxEntry } from '../../services/sync/outbox/entry';
import { secondTry } from '../../services/sync/outbox/secondTry';
import { useFormat } from '../useFormat';
import { useView } from '../useView';

export type { OutboxEntry };

/** The orders that have entries in this state, oldest first. */
export const useOrderIdsIn = (status: OutboxEntry['status']): string[] =>
  useView(view => [...new Set(view.outbox.flatMap(entry => (entry.status === status ? entry.orderId : [])))]);

export const useEntriesOf = (orderId: string, status: OutboxEntry['status']): OutboxEntry[] =>
  useView(view => view.outbox.filter(entry => entry.orderId === orderId && entry.status === status));

/** The orders with work that the server does not have. */
export const useUnsentCount = (): number => useView(view => countOrders(view.outbox.filter(entry => !isNote(entry))));

interface WaysToRecover {
  canRetry: boolean;
  holdsLines: boolean;
  /** Dishes would be added again, and nothing here would send them. */
  leavesUnsent: boolean;
}

export const useWaysToRecover = (entries: readonly OutboxEntry[]): WaysToRecover =>
  useView(({ orders }) => {
    const holdsLines = entries.some(entry => addsLines(entry) && entry.dishes.length > 0);
    const sends = entries.filter(entry => entry.name === 'sendOrder');
    // A send that waits behind an edit is no reason of its own to try again.
    const deciding = entries.some(editedLineId) ? entries.filter(entry => !sends.includes(entry as (typeof sends)[number])) : entries;
    return {
      canRetry: deciding.some(entry => recordsMoney(entry) || secondTry(entry, orders)),
      holdsLines,
      leavesUnsent: holdsLines && sends.length === 0,
    };
  });

/** The lines that some entries edit, as they now stand. */
export const useEditedLines = (entries: readonly OutboxEntry[]): OrderLine[] =>
  useView(
    ({ orders }) => orders[entries[0]?.orderId ?? '']?.lines.filter(line => entries.some(entry => editedLineId(entry) === line.id)) ?? []
  );

/** What people call the order that these entries belong to. */
export const useOrderName = ([first]: readonly OutboxEntry[]): string => {
  const label = useView(view => view.orders[first?.orderId ?? '']?.label);
  const { orderName } = useFormat();
  return first ? orderName({ ...first.subject, label: label || first.subject.label }) : '';
};
