import { allows } from '../access/permissions';
import { LIMITS } from '../limits';
import { balanceOf } from '../money/ledger';
import type { LedgerRow } from '../records/ledger';
import type { Order } from '../records/order';
import { invalidField, Refusal } from '../refusal';
import type { Moment } from './command';

type NewRow = Pick<LedgerRow, 'id' | 'kind' | 'method' | 'amountMinor'> & Partial<LedgerRow>;

/** The order with one more row in its ledger, and the balance that follows. */
export const withRow = (order: Order, row: NewRow, moment: Moment): Order => {
  const ledger: LedgerRow[] = [
    ...order.ledger,
    {
      orderId: order.id,
      madeOnOrderId: order.id,
      position: order.ledger.length,
      tipMinor: 0,
      roundingMinor: 0,
      drawerShiftId: null,
      tenderedMinor: null,
      lines: [],
      division: null,
      correctsId: null,
      former: null,
      reversed: false,
      parts: [],
      reason: null,
      userId: moment.userId,
      deviceId: moment.deviceId ?? null,
      businessDate: moment.businessDate(),
      createdAt: moment.now,
      ...row,
    },
  ];
  return { ...order, ledger, ...balanceOf({ ...order, ledger }) };
};

export const hasRow = ({ ledger }: Order, id: string): boolean => ledger.some(row => row.id === id);

/** Callers let through the row that finishes a bill, so that a full ledger can always be closed. */
export const refuseIfFull = ({ ledger }: Order): void => {
  if (ledger.length >= LIMITS.ledgerRows) throw new Refusal('too_many_payments', { params: { max: LIMITS.ledgerRows } });
};

/** Money changes what is due on an open order, so that a settle on older figures is refused. A closed order keeps its version. */
export const afterMoneyMoved = (order: Order): Order => (order.closedAt ? order : { ...order, version: order.version + 1 });

export const requireReason = (reason: string | null | undefined): void => {
  if (!reason) throw invalidField('reason', { code: 'required' });
};

/** What could hide a theft takes the permission to refund, and a reason. */
export const requireRefunder = ({ grants }: Moment, reason: string | null | undefined): void => {
  if (!allows(grants, ['bill.refund'])) throw new Refusal('forbidden');
  requireReason(reason);
};
