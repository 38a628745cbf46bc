import { useMemo } from 'react';
import { createOrderTaps, type Draft, type OrderTaps } from '../../services/orders/orderTaps';
import { useEngine } from '../useEngine';
import { useNewId } from '../useStores';
import { useToast } from '../useToast';

export { PLAIN } from '../../services/orders/orderTaps';

/** A refused tap shows a toast. Those under `inForm` reject instead, for a form to show the reason. */
export type EditorTaps = { [Name in keyof OrderTaps]: (...args: Parameters<OrderTaps[Name]>) => void } & { inForm: OrderTaps };

/** These stay the same object while the order is open, so passing them down repaints nothing. */
export const useOrderTaps = (orderId: string, draft: Draft | undefined): EditorTaps => {
  const engine = useEngine();
  const newId = useNewId();
  const { showError } = useToast();

  return useMemo(() => {
    const taps = createOrderTaps({ engine, newId, orderId, draft });
    const toasting = Object.entries(taps).map(([name, tap]) => [name, (...args: unknown[]) => void tap(...args).catch(showError)]);
    return { ...Object.fromEntries(toasting), inForm: taps };
  }, [engine, newId, showError, orderId, draft]);
};
