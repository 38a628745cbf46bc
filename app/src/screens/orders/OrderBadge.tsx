import { lineState } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { LineStatePill, OrderStatusPill } from '../../components/StatusPills';
import { useView } from '../../hooks/useView';
import { NotInKitchenPill } from '../editor/NotInKitchenPill';

/** An order's status, which reads "Sent" only once the server has made the ticket. */
export const OrderBadge = ({ order }: { order: Order }): ReactElement =>
  useView(view => Boolean(view.unconfirmed[order.id]?.sendingLineIds.length)) ? (
    <NotInKitchenPill />
  ) : (
    <OrderStatusPill status={order.status} />
  );

/** A line's state, which reads "Sent" only once the server has made the ticket. */
export const LineBadge = ({ orderId, line }: { orderId: string; line: OrderLine }): ReactElement =>
  useView(view => Boolean(view.unconfirmed[orderId]?.sendingLineIds.includes(line.id))) ? (
    <NotInKitchenPill />
  ) : (
    <LineStatePill state={lineState(line)} />
  );
