import { lineState } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow } from '../../components/ListRow';
import { Sheet } from '../../components/sheet/Sheet';
import { useCan } from '../../hooks/useView';
import type { Controls } from './sheets';

interface Props {
  order: Order;
  line: OrderLine;
  controls: Controls;
  onClose: () => void;
}

export const SentLineSheet = ({ order, line: tapped, controls, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const mayOrder = useCan(['orders.create']);
  const mayVoid = useCan(['orders.void']);
  const mayDiscount = useCan(['orders.discount']);
  const line = order.lines.find(({ id }) => id === tapped.id) ?? tapped;
  const state = lineState(line);
  const thenClose = (tap: () => void) => (): void => {
    tap();
    onClose();
  };
  return (
    <Sheet flush title={t('editor.line', { qty: line.qty, name: line.nameSnapshot })} onClose={onClose}>
      {mayOrder && !order.dispatchedAt && (
        <ListRow icon="add" label={t('editor.oneMore')} onPress={thenClose(() => controls.oneMore(line))} />
      )}
      {mayOrder && line.sentAt && (state === 'ready' || state === 'served') && (
        <ListRow
          icon="room-service"
          tone="green"
          label={t(state === 'ready' ? 'editor.markServed' : 'editor.markUnserved')}
          onPress={thenClose(() => controls.serve(line, state === 'ready'))}
        />
      )}
      {mayDiscount && (
        <ListRow icon="sell" label={t('pricing.discountLine')} onPress={() => controls.open({ name: 'lineDiscount', line })} />
      )}
      {mayVoid && <ListRow icon="block" tone="red" label={t('editor.void')} onPress={() => controls.open({ name: 'void', line })} />}
    </Sheet>
  );
};
