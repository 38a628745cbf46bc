import { isOwnRecent, slipTipLimitMinor } from '@pos/domain/money/corrections';
import { countedMinor } from '@pos/domain/money/ledger';
import type { LedgerRow } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import { useState } from 'react';
import type { Intent } from '../../services/sync/outbox/entry';
import { useOwnDrawer } from '../closing/useOwnDrawer';
import { useBusinessDate } from '../useBusinessDate';
import { usePerform } from '../usePerform';
import { useSession } from '../useSession';
import { useNewId } from '../useStores';
import { useTimed } from '../useTimed';
import { useCan } from '../useView';

export type PaymentFix = 'tip' | 'method' | 'reverse' | 'giveBack';

interface PaymentFixes {
  fixes: PaymentFix[];
  /** Up to this, a tip needs no reason and no permission to refund. */
  slipLimitMinor: number;
}

/** What this person may do about a payment, by the rules that the server applies. */
export const usePaymentFixes = (order: Order, payment: LedgerRow): PaymentFixes => {
  const userId = useSession().account?.user.id ?? '';
  const [maySettle, mayRefund] = [useCan(['bill.settle']), useCan(['bill.refund'])];
  const isRecent = useTimed(nowMs => isOwnRecent(payment, userId, new Date(nowMs).toISOString()));
  const slipLimitMinor = slipTipLimitMinor(payment, order.ledger, userId, useBusinessDate());
  const isHeld = countedMinor(payment) <= order.paidMinor;
  const allowed: Record<PaymentFix, boolean> = {
    tip: mayRefund || (maySettle && slipLimitMinor > 0),
    method: mayRefund,
    reverse: isHeld && (order.closedAt ? mayRefund && countedMinor(payment) <= -order.dueMinor : mayRefund || (maySettle && isRecent)),
    giveBack: mayRefund && isHeld && !order.closedAt,
  };
  return { fixes: (Object.keys(allowed) as PaymentFix[]).filter(fix => allowed[fix]), slipLimitMinor };
};

interface PutRight {
  correct(paymentId: string, changes: Omit<Intent<'correctPayment'>, 'id' | 'newId'>): Promise<void>;
  refund(refund: Omit<Intent<'refundOrder'>, 'id' | 'newId'>): Promise<void>;
}

/** One sheet makes one row of the ledger. Its id stays the same, so a second try after a lost answer gives nothing back twice. */
export const usePutRight = (orderId: string): PutRight => {
  const perform = usePerform();
  const [newId] = useState(useNewId());
  const drawerShiftId = useOwnDrawer().own?.id;
  return {
    correct: (id, changes) => perform('correctPayment', { id, newId, orderId, ...changes }),
    refund: refund => perform('refundOrder', { id: orderId, newId, drawerShiftId, ...refund }),
  };
};
