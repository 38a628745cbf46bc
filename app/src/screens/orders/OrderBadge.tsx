import { lineState } from '@pos/domain/orders/lines';
import { orderStage } from '@pos/domain/orders/progress';
import type { Order, OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { LineStatePill, OrderStagePill } from '../../components/StatusPills';
import { useTimed } from '../../hooks/useTimed';
import { useView } from '../../hooks/useView';
import { NotInKitchenPill } from '../editor/NotInKitchenPill';

/** An order's stage, which reads "Sent" only once the server has made the ticket. */
export const OrderBadge = ({ order }: { order: Order }): ReactElement => {
  const isSending = useView(view => Boolean(view.unconfirmed[order.id]?.sendingLineIds.length));
  const stage = useTimed(nowMs => orderStage(order, nowMs));
  return isSending ? <NotInKitchenPill /> : <OrderStagePill stage={stage} type={order.type} />;
};

/** A line's state, which reads "Sent" only once the server has made the ticket. */
export const LineBadge = ({ orderId, line }: { orderId: string; line: OrderLine }): ReactElement =>
  useView(view => Boolean(view.unconfirmed[orderId]?.sendingLineIds.includes(line.id))) ? (
    <NotInKitchenPill />
  ) : (
    <LineStatePill state={lineState(line)} />
  );
