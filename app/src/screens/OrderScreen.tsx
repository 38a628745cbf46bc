import type { ReactElement } from 'react';
import { useDraft } from '../hooks/editor/useDraft';
import { useFollowedOrder } from '../hooks/editor/useFollowedOrder';
import { useOpenOrder } from '../hooks/editor/useOpenOrder';
import { useView } from '../hooks/useView';
import { Editor } from './editor/Editor';
import { PastOrder } from './editor/PastOrder';
import { LeaveGuard } from './frame/LeaveGuard';
import type { ScreenProps } from './routes';

export const OrderScreen = ({ route: { params } }: ScreenProps<'Order'>): ReactElement => {
  const { orderId, tableId } = params;
  useFollowedOrder(params);
  useOpenOrder(orderId, tableId);
  const { draft, dirty } = useDraft(params);
  const isHere = useView(view => Boolean(draft ?? view.orders[orderId]));
  if (!isHere) return <PastOrder orderId={orderId} />;
  return (
    <>
      <Editor orderId={orderId} draft={draft} />
      <LeaveGuard dirty={dirty} />
    </>
  );
};
