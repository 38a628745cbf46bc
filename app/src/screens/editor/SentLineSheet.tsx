import { lineState } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow } from '../../components/ListRow';
import { Sheet } from '../../components/sheet/Sheet';
import { useCan } from '../../hooks/useView';
import { AskManagerRow } from '../approval/AskManagerRow';
import type { Controls } from './sheets';

interface Props {
  order: Order;
  line: OrderLine;
  hasSeats: boolean;
  controls: Controls;
  onClose: () => void;
}

export const SentLineSheet = ({ order, line, hasSeats, controls, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const mayOrder = useCan(['orders.create']);
  const mayVoid = useCan(['orders.void']);
  const mayDiscount = useCan(['orders.discount']);
  const mayAsk = mayOrder && !order.dispatchedAt;
  const isSold = !order.closedAt && !line.remakeOfId;
  const state = lineState(line);
  const thenClose = (tap: () => void) => (): void => {
    tap();
    onClose();
  };
  return (
    <Sheet flush title={t('editor.line', { qty: line.qty, name: line.nameSnapshot })} onClose={onClose}>
      {mayAsk && isSold && <ListRow icon="add" label={t('editor.oneMore')} onPress={thenClose(() => controls.oneMore(line))} />}
      {mayAsk && !line.servedAt && (
        <ListRow
          icon="edit-note"
          label={t(line.note ? 'courses.changeNote' : 'courses.addNote')}
          onPress={() => controls.open({ name: 'lateNote', line })}
        />
      )}
      {mayAsk && hasSeats && (
        <ListRow icon="event-seat" label={t('courses.changeSeat')} onPress={() => controls.open({ name: 'seat', line })} />
      )}
      {mayAsk && <ListRow icon="replay" label={t('courses.remake')} onPress={() => controls.open({ name: 'remake', line })} />}
      {mayOrder && line.sentAt && (state === 'ready' || state === 'served') && (
        <ListRow
          icon="room-service"
          tone="green"
          label={t(state === 'ready' ? 'editor.markServed' : 'editor.markUnserved')}
          onPress={thenClose(() => controls.serve(line, state === 'ready'))}
        />
      )}
      {mayDiscount && isSold && (
        <ListRow icon="sell" label={t('pricing.discountLine')} onPress={() => controls.open({ name: 'lineDiscount', line })} />
      )}
      <AskManagerRow order={order} line={line} onPress={() => controls.open({ name: 'askManager', line })} />
      {mayVoid && !order.closedAt && (
        <ListRow icon="block" tone="red" label={t('editor.void')} onPress={() => controls.open({ name: 'void', line })} />
      )}
    </Sheet>
  );
};
