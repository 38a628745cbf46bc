import { addsLines, countOrders, needsConnection, type OutboxEntry } from '../../services/sync/outbox/entry';
import { useView } from '../useView';

export type { OutboxEntry };

/** The orders that have entries in this state, oldest first. */
export const useOrderIdsIn = (status: OutboxEntry['status']): string[] =>
  useView(view => [...new Set(view.outbox.flatMap(entry => (entry.status === status ? entry.orderId : [])))]);

export const useEntriesOf = (orderId: string, status: OutboxEntry['status']): OutboxEntry[] =>
  useView(view => view.outbox.filter(entry => entry.orderId === orderId && entry.status === status));

/** The orders with work that the server does not have. */
export const useUnsentCount = (): number => useView(view => countOrders(view.outbox.filter(entry => entry.status !== 'secondBill')));

export const waysToRecover = (entries: readonly OutboxEntry[]): { canRetry: boolean; holdsLines: boolean } => ({
  canRetry: !entries.every(needsConnection),
  holdsLines: entries.some(entry => addsLines(entry) && entry.dishes.length > 0),
});
