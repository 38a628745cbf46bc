import { useFormat } from '../useFormat';
import { useView } from '../useView';
import type { OutboxEntry } from './useOutbox';

/** What people call the order that these entries belong to. */
export const useOrderName = ([first]: readonly OutboxEntry[]): string => {
  const label = useView(view => view.orders[first?.orderId ?? '']?.label);
  const { orderName } = useFormat();
  return first ? orderName({ ...first.subject, label: label || first.subject.label }) : '';
};
