import { unvoidedLines } from '@pos/domain/orders/lines';
import { canBecome } from '@pos/domain/orders/status';
import type { Order } from '@pos/domain/records/order';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Notice } from '../../components/Notice';
import { SheetOpenContext } from '../../hooks/bill/useBillSheet';
import { useTill } from '../../hooks/bill/useTill';
import { useCan } from '../../hooks/useView';
import { BillPanes } from './BillPanes';
import { Paid } from './Paid';
import { Paying } from './Paying';
import { Payments } from './Payments';

/** A bill that is paid, that can be paid, or that says why it cannot. */
export const Bill = ({ order }: { order: Order }): ReactElement => {
  const { t } = useTranslation();
  const maySettle = useCan(['bill.settle']);
  const [isSheetOpen, setSheetOpen] = useState(false);
  const till = useTill(order, isSheetOpen);
  // A colleague may close the bill while a card is being charged here, and that payment must still be recorded.
  const isMidPayment = till.method !== null && till.asked.minor > 0 && !till.busy;

  const obstacle = (): string | null => {
    if (order.closedAt) return t('editor.cancelled');
    if (unvoidedLines(order).length === 0) return t('refusals.nothing_to_settle');
    if (order.dueMinor <= 0 && !canBecome(order, 'settled')) return t(order.paidMinor > 0 ? 'payments.prepaid' : 'refusals.not_delivered');
    return maySettle ? null : t('bill.notYours');
  };
  const content = (): ReactElement => {
    if (order.status === 'settled' && !isMidPayment) return <Paid order={order} />;
    const message = isMidPayment && maySettle ? null : obstacle();
    if (!message) return <Paying order={order} till={till} />;
    return (
      <BillPanes order={order}>
        <Notice message={message} />
        <Payments order={order} />
      </BillPanes>
    );
  };
  return <SheetOpenContext value={setSheetOpen}>{content()}</SheetOpenContext>;
};
