import type { Approvable } from '@pos/domain/access/permissions';
import { refundableMinor } from '@pos/domain/money/refunds';
import { unvoidedLines } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import { useAskable } from './useApproval';

/** One thing that a manager can be asked to allow on an order. */
export type Request = { permission: Approvable } & (
  { kind: 'void'; line: OrderLine } | { kind: 'discount'; line?: OrderLine } | { kind: 'cancel' | 'refund'; line?: undefined }
);

/** What can be asked about this order, or about one of its lines. */
export const useRequests = (order: Order, line?: OrderLine): Request[] => {
  const askable = useAskable();
  const lines = order.closedAt ? [] : unvoidedLines(order).filter(({ id }) => !line || id === line.id);
  const voids = lines
    .filter(({ sentAt }) => sentAt || line)
    .map((each): Request => ({ kind: 'void', permission: 'orders.void', line: each }));
  const all: (Request | false)[] = [
    lines.length > 0 && { kind: 'discount', permission: 'orders.discount', line },
    ...voids,
    !line && lines.length > 0 && { kind: 'cancel', permission: 'orders.void' },
    !line && order.dueMinor >= 0 && refundableMinor(order) > 0 && { kind: 'refund', permission: 'bill.refund' },
  ];
  return all.filter((request): request is Request => request && askable.includes(request.permission));
};
