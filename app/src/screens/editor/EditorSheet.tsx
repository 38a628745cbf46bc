import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useGoBack } from '../../hooks/useGoBack';
import { useView } from '../../hooks/useView';
import { GuestsSheet } from '../tables/service/GuestsSheet';
import { CancelSheet } from './CancelSheet';
import { DiscountSheet } from './DiscountSheet';
import { DishSheet } from './DishSheet';
import { OrderMenuSheet } from './OrderMenuSheet';
import { OrderTypeSheet } from './OrderTypeSheet';
import { SentLineSheet } from './SentLineSheet';
import type { Controls, OpenSheet } from './sheets';
import { SoldOutQuestion } from './SoldOutQuestion';
import { VoidSheet } from './VoidSheet';

interface Props {
  orderId: string;
  title: string;
  sheet: OpenSheet;
  controls: Controls;
}

export const EditorSheet = ({ sheet, orderId, title, controls }: Props): ReactElement | null => {
  const order = useView(view => view.orders[orderId]);
  const navigation = useNavigation();
  const goBack = useGoBack();
  const onClose = (): void => controls.open(null);

  if (sheet.name === 'dish') return <DishSheet itemId={sheet.itemId} controls={controls} onClose={onClose} />;
  if (sheet.name === 'guests')
    return (
      <GuestsSheet
        label={title}
        guests={order?.guests ?? null}
        onPick={guests => {
          controls.setGuests(guests);
          onClose();
        }}
        onClose={onClose}
      />
    );
  if (!order) return null;
  switch (sheet.name) {
    case 'unsentLine': {
      const line = order.lines.find(({ id }) => id === sheet.line.id) ?? sheet.line;
      return <DishSheet itemId={line.menuItemId} line={line} controls={controls} onClose={onClose} />;
    }
    case 'sentLine':
      return <SentLineSheet order={order} line={sheet.line} controls={controls} onClose={onClose} />;
    case 'soldOut':
      return <SoldOutQuestion lines={sheet.lines} soldOut={sheet.soldOut} controls={controls} onClose={onClose} />;
    case 'void':
      return <VoidSheet orderId={orderId} line={order.lines.find(({ id }) => id === sheet.line.id) ?? sheet.line} onClose={onClose} />;
    case 'discount':
      return <DiscountSheet order={order} onClose={onClose} />;
    case 'lineDiscount':
      return <DiscountSheet order={order} line={sheet.line} onClose={onClose} />;
    case 'type':
      return <OrderTypeSheet order={order} onClose={onClose} />;
    case 'cancel':
      return <CancelSheet order={order} onCancelled={goBack} onClose={onClose} />;
    case 'menu':
      return (
        <OrderMenuSheet
          order={order}
          controls={controls}
          onDetails={() => navigation.navigate('OrderDetail', { orderId })}
          onClose={onClose}
        />
      );
  }
};
