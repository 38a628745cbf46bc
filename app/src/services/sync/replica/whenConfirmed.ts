import { NoAnswer } from '../../api/apiClient';
import type { Clock, Engine } from '../engine';

const PATIENCE_MS = 15_000;

/** Resolves once the server has every change that this device made to an order. Rejects if that cannot be soon. */
export const whenConfirmed = ({ store }: Engine, clock: Clock, orderId: string): Promise<void> =>
  new Promise((resolve, reject) => {
    const finish = (confirmed: boolean): void => {
      unsubscribe();
      cancelTimer();
      if (confirmed) resolve();
      else reject(new NoAnswer());
    };
    const look = (): void => {
      const { view } = store.getState();
      if (!view?.unconfirmed[orderId]) finish(true);
      else if (view.link === 'offline') finish(false);
    };
    const unsubscribe = store.subscribe(look);
    const cancelTimer = clock.after(PATIENCE_MS, () => finish(false));
    look();
  });
