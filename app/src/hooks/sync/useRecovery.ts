import { useEngine } from '../useEngine';
import type { Recovery } from '../../services/sync/engine';

export const useRecovery = (): Recovery => useEngine().recovery;

/** Merges a second bill into the order that holds its table. */
export const useMergeInto = (): ((orderId: string, fromOrderId: string) => Promise<unknown>) => {
  const { perform } = useEngine();
  return (id, fromOrderId) => perform('mergeOrders', { id, fromOrderId });
};
