import { holderOf } from '@pos/domain/orders/holder';
import type { Order } from '@pos/domain/records/order';
import type { Intent } from '../../services/sync/outbox/entry';
import { isOutcomeUnknown } from '../../services/sync/outbox/sender';
import { useOwnDrawer } from '../closing/useOwnDrawer';
import { useAction } from '../useAction';
import { useEngine } from '../useEngine';
import { useNewId } from '../useStores';
import { useReadView, useView } from '../useView';

export type NewPayment = Omit<Intent<'takePayment'>, 'id' | 'newId'>;

export interface Pay {
  /** Records a payment, and settles the bill if that pays it. `onTaken` runs once it can no longer be lost. */
  take(payment: NewPayment, onTaken: () => void): void;
  /** Closes a bill on which nothing is due. */
  settle(sendUnsent: boolean): void;
  busy: boolean;
  /** The answer was lost, and the engine is asking again. */
  isLost: boolean;
}

export const usePay = (id: string): Pay => {
  const engine = useEngine();
  const readView = useReadView();
  const newId = useNewId();
  const drawerShiftId = useOwnDrawer().own?.id;
  const checking = useView(view => view.unconfirmed[id]?.settling ?? false);
  const isKept = (paymentId?: string): boolean => {
    const { unconfirmed, orders } = readView();
    return Boolean(unconfirmed[id]?.settling || holderOf(orders, id)?.ledger.some(row => row.id === paymentId));
  };
  const { run, busy } = useAction(async (send: () => Promise<Order>, paymentId?: string, onDone?: () => void) => {
    await send().catch((error: unknown) => {
      // A lost answer is no failure, and an error would have the guest pay twice.
      if (!(isOutcomeUnknown(error) && isKept(paymentId))) throw error;
    });
    onDone?.();
  });
  return {
    take(payment, onTaken) {
      const paymentId = newId();
      void run(() => engine.perform('takePayment', { id, newId: paymentId, settle: true, drawerShiftId, ...payment }), paymentId, onTaken);
    },
    settle: sendUnsent => void run(() => engine.perform('settleOrder', { id, payments: [], sendUnsent })),
    busy: busy || checking,
    isLost: checking && !busy,
  };
};

/** What this device took for a bill and the server refused. It waits in Not saved. */
export const useUnsavedPaymentsMinor = (orderId: string): number[] =>
  useView(view =>
    view.outbox.flatMap(entry =>
      entry.name === 'takePayment' && entry.status === 'refused' && (holderOf(view.orders, entry.orderId)?.id ?? entry.orderId) === orderId
        ? entry.intent.amountMinor
        : []
    )
  );
