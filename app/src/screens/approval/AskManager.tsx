import type { Order, OrderLine } from '@pos/domain/records/order';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow } from '../../components/ListRow';
import { Sheet } from '../../components/sheet/Sheet';
import { ApprovalContext, useApproval } from '../../hooks/approval/useApproval';
import { useRequests, type Request } from '../../hooks/approval/useRequests';
import { useFormat } from '../../hooks/useFormat';
import { RefundSheet } from '../bill/RefundSheet';
import { CancelSheet } from '../editor/CancelSheet';
import { DiscountSheet } from '../editor/DiscountSheet';
import { VoidSheet } from '../editor/VoidSheet';
import { ApprovalSheet } from './ApprovalSheet';

const LOOKS = {
  void: { icon: 'block', tone: 'red' },
  discount: { icon: 'sell', tone: 'blue' },
  cancel: { icon: 'block', tone: 'red' },
  refund: { icon: 'undo', tone: 'blue' },
} as const;

interface Props {
  order: Order;
  /** The line that it was opened from. */
  line?: OrderLine;
  onCancelled?: () => void;
  onClose: () => void;
}

/** Offers what the user's role lacks on an order. Each is the usual form, which then asks for a manager's PIN. */
export const AskManager = ({ order, line: tapped, onCancelled = () => {}, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const requests = useRequests(order, tapped);
  const [chosen, choose] = useState<Request>();
  const { ask, question } = useApproval();

  const labelOf = ({ kind, line }: Request): string => {
    if (kind === 'void') return t('editor.voidTitle', { name: line.nameSnapshot });
    if (line) return t('pricing.discountOn', { name: line.nameSnapshot });
    return t(({ discount: 'editor.discount', cancel: 'editor.cancelOrder', refund: 'payments.refund' } as const)[kind]);
  };

  if (!chosen)
    return (
      <Sheet flush title={t('devices.askManager')} onClose={onClose}>
        {requests.map(request => (
          <ListRow
            key={request.kind + request.line?.id}
            {...LOOKS[request.kind]}
            label={labelOf(request)}
            onPress={() => choose(request)}
          />
        ))}
      </Sheet>
    );

  const line = order.lines.find(({ id }) => id === chosen.line?.id) ?? chosen.line;
  // A discount's form may have been turned from the whole bill to one dish.
  const asked = chosen.kind === 'discount' ? { ...chosen, line: order.lines.find(({ id }) => id === question?.asked.lineId) } : chosen;
  return (
    <ApprovalContext value={ask}>
      {chosen.kind === 'void' && line && <VoidSheet orderId={order.id} line={line} onClose={onClose} />}
      {chosen.kind === 'discount' && <DiscountSheet order={order} line={line} onClose={onClose} />}
      {chosen.kind === 'cancel' && <CancelSheet order={order} onCancelled={onCancelled} onClose={onClose} />}
      {chosen.kind === 'refund' && <RefundSheet order={order} onClose={onClose} />}
      {question && <ApprovalSheet what={`${orderName(order)} · ${labelOf(asked)}`} permission={chosen.permission} question={question} />}
    </ApprovalContext>
  );
};
