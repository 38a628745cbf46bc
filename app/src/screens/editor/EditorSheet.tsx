import type { OrderLine } from '@pos/domain/records/order';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Sheet } from '../../components/sheet/Sheet';
import type { Seats } from '../../hooks/editor/useSeats';
import { useGoBack } from '../../hooks/useGoBack';
import { useView } from '../../hooks/useView';
import { GuestsSheet } from '../tables/service/GuestsSheet';
import { AskManager } from '../approval/AskManager';
import { CancelSheet } from './CancelSheet';
import { DiscountSheet } from './DiscountSheet';
import { DishSheet } from './DishSheet';
import { LateNoteSheet } from './LateNoteSheet';
import { OrderMenuSheet } from './OrderMenuSheet';
import { OrderNoteSheet } from './OrderNote';
import { OrderTypeSheet } from './OrderTypeSheet';
import { RemakeSheet } from './RemakeSheet';
import { SeatChips } from './SeatChips';
import { SentLineSheet } from './SentLineSheet';
import type { Controls, OpenSheet } from './sheets';
import { SoldOutQuestion } from './SoldOutQuestion';
import { VoidSheet } from './VoidSheet';

interface Props {
  orderId: string;
  title: string;
  sheet: OpenSheet;
  controls: Controls;
  seats: Seats;
}

export const EditorSheet = ({ sheet, orderId, title, controls, seats }: Props): ReactElement | null => {
  const { t } = useTranslation();
  const order = useView(view => view.orders[orderId]);
  const navigation = useNavigation();
  const goBack = useGoBack();
  const onClose = (): void => controls.open(null);
  const dishProps = { eatsIn: order ? order.type === 'dine_in' : seats.count > 0, seats, controls, onClose };

  if (sheet.name === 'dish') return <DishSheet itemId={sheet.itemId} {...dishProps} />;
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
  const asNow = (tapped: OrderLine): OrderLine => order.lines.find(({ id }) => id === tapped.id) ?? tapped;
  switch (sheet.name) {
    case 'unsentLine':
      return <DishSheet itemId={sheet.line.menuItemId} line={asNow(sheet.line)} {...dishProps} />;
    case 'lateNote':
      return <LateNoteSheet line={asNow(sheet.line)} controls={controls} onClose={onClose} />;
    case 'orderNote':
      return <OrderNoteSheet order={order} controls={controls} onClose={onClose} />;
    case 'remake':
      return <RemakeSheet order={order} line={asNow(sheet.line)} onClose={onClose} />;
    case 'seat': {
      const line = asNow(sheet.line);
      const choose = (seat: number | null): void => {
        controls.change(line, { seat });
        onClose();
      };
      return (
        <Sheet title={t('courses.changeSeat')} onClose={onClose}>
          <SeatChips wrap count={seats.count} chosen={line.seat} choose={choose} />
        </Sheet>
      );
    }
    case 'sentLine':
      return <SentLineSheet order={order} line={asNow(sheet.line)} hasSeats={seats.count > 0} controls={controls} onClose={onClose} />;
    case 'soldOut':
      return <SoldOutQuestion lines={sheet.lines} soldOut={sheet.soldOut} holding={sheet.holding} controls={controls} onClose={onClose} />;
    case 'void':
      return <VoidSheet orderId={orderId} line={asNow(sheet.line)} onClose={onClose} />;
    case 'discount':
      return <DiscountSheet order={order} onClose={onClose} />;
    case 'lineDiscount':
      return <DiscountSheet order={order} line={sheet.line} onClose={onClose} />;
    case 'type':
      return <OrderTypeSheet order={order} onClose={onClose} />;
    case 'cancel':
      return <CancelSheet order={order} onCancelled={goBack} onClose={onClose} />;
    case 'askManager':
      return <AskManager order={order} line={sheet.line} onCancelled={goBack} onClose={onClose} />;
    case 'menu':
      return (
        <OrderMenuSheet
          order={order}
          controls={controls}
          onSeats={seats.count === 0 ? seats.add : undefined}
          onDetails={() => navigation.navigate('OrderDetail', { orderId })}
          onClose={onClose}
        />
      );
  }
};
