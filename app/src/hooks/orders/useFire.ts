import { soldOutAmong, soldOutNames } from '@pos/domain/kitchen/soldOut';
import { fireLabel, nextCourseOf } from '@pos/domain/orders/courses';
import { describeDishes } from '@pos/domain/orders/foodIsUp';
import type { Order } from '@pos/domain/records/order';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useEngine } from '../useEngine';
import { useFormat } from '../useFormat';
import { useToast } from '../useToast';
import { useReadView, useView } from '../useView';

/** Firing the next course of some bills of one party, or null when nothing is held. It sends the dishes that were held at the tap. */
export const useFire = (bills: readonly Order[]): { label: string; fire(): Promise<void> } | null => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const { show } = useToast();
  const navigation = useNavigation();
  const engine = useEngine();
  const readView = useReadView();
  const categories = useView(view => view.categories);
  const next = nextCourseOf({ lines: bills.flatMap(bill => bill.lines) });
  const [first] = bills;
  if (!next || !first) return null;

  const fire = async (): Promise<void> => {
    const soldOut = soldOutAmong(next.lines, readView().menuItems);
    if (soldOut[0]) {
      // A dish that has sold out is decided on in the editor.
      show({ tone: 'amber', message: t('kitchen.soldOutDishes', { dishes: soldOutNames(soldOut, readView().menuItems) }) });
      return navigation.navigate('Order', { orderId: soldOut[0].orderId });
    }
    const sends = bills.map(({ id }) => ({ id, lineIds: next.lines.filter(line => line.orderId === id).map(line => line.id) }));
    await Promise.all(sends.filter(({ lineIds }) => lineIds.length > 0).map(send => engine.queue('sendOrder', send)));
    // With no link the kitchen has not got it, and the tile says so.
    if (readView().link === 'live')
      show({
        id: `step ${first.id}`,
        tone: 'green',
        message: t('room.meal.fired', { name: orderName(first), dishes: describeDishes(next.lines) }),
      });
  };
  return { label: fireLabel(next.course, categories, t), fire };
};
