import { ordersAtPass } from '@pos/domain/orders/board';
import { describeDishes, newsAtPass } from '@pos/domain/orders/foodIsUp';
import { cookingSince, waitingAtPass } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import { StackActions, useNavigation } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import useLatestCallback from 'use-latest-callback';
import { playSound, soundPermission } from '../../services/device/sounds';
import { vibrate } from '../../services/device/vibrate';
import type { View } from '../../services/sync/replica/view';
import { useEngine, useUserId } from '../useEngine';
import { useFormat } from '../useFormat';
import { useLaggingList } from '../useLaggingList';
import { useStores } from '../useStores';
import { useToast } from '../useToast';
import { useReadView } from '../useView';
import { useServe } from './useServe';
import { useWordSeats } from './useWordSeats';

/** With more orders up than this, one notice names them all, so that none is pushed off the screen. */
const MOST_NOTICES = 2;
const SEVERAL = 'up several';

const toastIdOf = (orderId: string): string => `up ${orderId}`;

const isBumpedHere = ({ outbox }: View, order: Order): boolean =>
  outbox.some(
    ({ name, intent }) => name.startsWith('bump') && order.lines.some(line => intent.id === line.ticketId || intent.id === line.id)
  );

/** Tells the user when food is ready for one of their own orders, and takes the notice back when it no longer holds. */
export const useFoodIsUp = (): void => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const { show, dismiss } = useToast();
  const { toasts } = useStores();
  const navigation = useNavigation();
  const engine = useEngine();
  const userId = useUserId();
  const readView = useReadView();
  const wordSeats = useWordSeats();
  const serve = useServe();
  const known = useRef<ReadonlySet<string>>(null);
  /** For each order that a notice on the screen is about, the lines that were up. */
  const noticed = useRef(new Map<string, string[]>());

  const tell = (order: Order): void =>
    show({
      id: toastIdOf(order.id),
      tone: 'green',
      message: t('orders.foodIsUp', { name: orderName(order), dishes: describeDishes(waitingAtPass(order, engine.now()), wordSeats) }),
      action:
        order.type === 'dine_in'
          ? { label: t('orders.step.serve'), onPress: () => void serve(order) }
          : { label: t('orders.view'), onPress: () => navigation.navigate('OrderDetail', { orderId: order.id }) },
    });

  const tellOfSeveral = (orders: Order[]): void =>
    show({
      id: SEVERAL,
      tone: 'green',
      message: t('orders.foodIsUpForSeveral', { names: orders.map(orderName).join(', ') }),
      action: {
        label: t('orders.view'),
        onPress: () => navigation.dispatch(StackActions.popTo('Tabs', { screen: 'Orders', params: { show: 'pass' } })),
      },
    });

  /** Adds the news to the notices on the screen, and takes back those that no longer hold. */
  const updateNotices = (mine: Order[], news: Order[]): void => {
    const isShown = (toastId: string): boolean => toasts.getState().shown.some(({ id }) => id === toastId);
    const idsUp = (order: Order): string[] => waitingAtPass(order, engine.now()).map(line => line.id);
    const before = new Map([...noticed.current].filter(([orderId]) => isShown(SEVERAL) || isShown(toastIdOf(orderId))));
    const stillHolds = (order: Order): boolean => before.get(order.id)?.every(id => idsUp(order).includes(id)) ?? false;
    const due = ordersAtPass(
      mine.filter(order => news.includes(order) || stillHolds(order)),
      engine.now()
    );
    noticed.current = new Map(due.map(order => [order.id, idsUp(order)]));
    if (news.length === 0 && due.length === before.size) return;

    const areSeveral = due.length > MOST_NOTICES;
    for (const orderId of before.keys()) if (areSeveral || !noticed.current.has(orderId)) dismiss(toastIdOf(orderId));
    if (areSeveral) return tellOfSeveral(due);
    dismiss(SEVERAL);
    due.filter(order => news.includes(order) || !isShown(toastIdOf(order.id))).forEach(tell);
  };

  const look = useLatestCallback(() => {
    const view = readView();
    const mine = Object.values(view.orders).filter(order => order.waiterId === userId);
    const seen = newsAtPass(mine, known.current ?? new Set(), engine.now());
    // What was already waiting when the app opened is in the tab's count, and rings no bell.
    const news = known.current ? seen.news.filter(order => !isBumpedHere(view, order)) : [];
    known.current = seen.known;
    updateNotices(mine, news);
    if (news.length === 0) return;
    playSound('ready');
    vibrate();
  });

  const orders = useLaggingList('orders');
  useEffect(() => look(), [orders, look]);

  // Safari plays only through a player that was woken by a tap, so one is set up while there are still taps to come.
  const expectsFood = Object.values(orders).some(order => order.waiterId === userId && cookingSince(order));
  useEffect(() => void (expectsFood && soundPermission.request()), [expectsFood]);
};
