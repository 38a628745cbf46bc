import type { Tender } from '@pos/domain/money/payments';
import { useEffect } from 'react';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { keptUnder } from '../../stores/preferences';
import { useEngine } from '../useEngine';
import { useStores } from '../useStores';
import { useCan, useView } from '../useView';

/** How 0.1.0 kept one bill's part payments on a device. */
interface PartPayments {
  taken?: (Tender & { id: string })[];
}

/** Records the part payments that 0.1.0 left on this device. They keep their ids, so one that the server has already changes nothing. */
export const useCarriedPayments = (): void => {
  const engine = useEngine();
  const { preferences } = useStores();
  const prefix = useView(view => `partPayments/${view.restaurant.id}/`);
  const isLive = useView(view => view.link === 'live');
  const maySend = useCan(['bill.settle']) && isLive;
  const [first] = useStore(
    preferences,
    useShallow(all => Object.keys(keptUnder(all, prefix)))
  );

  useEffect(() => {
    if (!maySend || !first) return;
    const carry = async (): Promise<void> => {
      const { taken = [] } = preferences.getState()[prefix + first] as PartPayments;
      for (const { id: newId, ...tender } of taken) {
        const isAccepted = await engine.perform('takePayment', { id: first, newId, ...tender }).then(Boolean, () => false);
        // One that was refused, or whose answer was lost, is in the outbox, which keeps it from then on.
        const outbox = engine.store.getState().view?.outbox ?? [];
        if (!isAccepted && !outbox.some(({ name, intent }) => name === 'takePayment' && intent.newId === newId)) return;
      }
      preferences.setState({ [prefix + first]: undefined });
    };
    void carry();
  }, [engine, preferences, prefix, maySend, first]);
};
