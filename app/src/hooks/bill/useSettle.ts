import type { Tender } from '@pos/domain/money/till';
import { NoAnswer } from '../../services/api/apiClient';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useReadView, useView } from '../useView';

interface Settle extends Action<[payments: Tender[], sendUnsent: boolean]> {
  /** A settle is on its way, or its answer was lost and the engine is asking again. */
  checking: boolean;
}

export const useSettle = (id: string): Settle => {
  const engine = useEngine();
  const readView = useReadView();
  const action = useAction((payments: Tender[], sendUnsent: boolean) =>
    engine.perform('settleOrder', { id, payments, sendUnsent }).catch((error: unknown) => {
      // A lost answer is no failure, and an error would have the guest pay twice.
      if (!(error instanceof NoAnswer && readView().unconfirmed[id]?.settling)) throw error;
    })
  );
  return { ...action, checking: useView(view => view.unconfirmed[id]?.settling ?? false) };
};
