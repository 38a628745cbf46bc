import type { Order } from '@pos/domain/records/order';
import { useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Notice } from '../../components/Notice';
import { useSoldOutOnBill } from '../../hooks/bill/useSoldOutOnBill';
import type { Till } from '../../hooks/bill/useTill';
import { useShortcuts } from '../../hooks/useShortcuts';
import { useView } from '../../hooks/useView';
import { OwnDrawerChoice } from '../closing/OwnDrawerChoice';
import { BillPanes } from './BillPanes';
import { PayButtons } from './PayButtons';
import { PaymentPad } from './PaymentPad';
import { Payments } from './Payments';
import { WaysToPay } from './WaysToPay';

export const Paying = ({ order, till }: { order: Order; till: Till }): ReactElement => {
  const { t } = useTranslation();
  const offline = useView(view => view.link === 'offline');
  const { asked, payment } = till;
  const isPaid = asked.minor === 0 && order.dueMinor <= 0;
  const isEntered = till.method !== null && !till.problem && (payment.amountMinor > payment.tipMinor || payment.roundingMinor !== 0);
  const soldOut = useSoldOutOnBill(order, till.sendUnsent);
  const canSubmit = !offline && !soldOut && !till.busy && asked.changedToMinor === null && (isPaid || isEntered);
  const submit = (): void => {
    if (canSubmit) till.submit();
  };
  // People type words at a screen, so Enter alone takes money only after digits and nothing else.
  const hasTypedLetter = useRef(false);
  const submitTyped = (): void => {
    if (till.amount && !hasTypedLetter.current) submit();
  };
  useShortcuts({ 'Control+Enter': submit, Enter: submitTyped, anyLetter: () => void (hasTypedLetter.current = true) });

  const footer = <PayButtons order={order} till={till} isPaid={isPaid} soldOut={soldOut} onSubmit={canSubmit ? submit : undefined} />;
  const payments = order.ledger.length > 0 && <Payments order={order} />;
  return (
    <BillPanes order={order} footer={footer} summary={!isPaid && payments}>
      {till.isLost && <Notice tone="amber" icon="schedule" message={t('bill.checkingHint')} />}
      {!till.isLost && !isPaid && (
        <>
          <OwnDrawerChoice />
          {!order.closedAt && <WaysToPay order={order} till={till} />}
          <PaymentPad till={till} onSubmit={submit} />
        </>
      )}
      {isPaid && payments}
    </BillPanes>
  );
};
