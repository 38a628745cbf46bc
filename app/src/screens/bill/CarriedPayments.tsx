import { useCarriedPayments } from '../../hooks/bill/useCarriedPayments';

/** A component of its own, so that a change of the link does not repaint the navigator. */
export const CarriedPayments = (): null => {
  useCarriedPayments();
  return null;
};
