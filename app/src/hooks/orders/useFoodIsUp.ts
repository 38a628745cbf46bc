import { newsAtPass } from '@pos/domain/orders/foodIsUp';
import { describeLines } from '@pos/domain/orders/lines';
import { cookingSince, waitingAtPass } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import useLatestCallback from 'use-latest-callback';
import { playSound, soundPermission } from '../../services/device/sounds';
import { vibrate } from '../../services/device/vibrate';
import type { View } from '../../services/sync/replica/view';
import { useEngine, useUserId } from '../useEngine';
import { useFormat } from '../useFormat';
import { useLaggingList } from '../useLaggingList';
import { useToast } from '../useToast';
import { useReadView } from '../useView';
import { useServe } from './useServe';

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
  const navigation = useNavigation();
  const engine = useEngine();
  const userId = useUserId();
  const readView = useReadView();
  const serve = useServe();
  const known = useRef<ReadonlySet<string>>(null);
  /** The lines that each order's notice names. */
  const noticed = useRef(new Map<string, string[]>());

  const tell = (order: Order): void => {
    const lines = waitingAtPass(order, engine.now());
    noticed.current.set(
      order.id,
      lines.map(line => line.id)
    );
    show({
      id: toastIdOf(order.id),
      tone: 'green',
      message: t('orders.foodIsUp', { name: orderName(order), dishes: describeLines(lines) }),
      action:
        order.type === 'dine_in'
          ? { label: t('orders.step.serve'), onPress: () => void serve(order) }
          : { label: t('orders.view'), onPress: () => navigation.navigate('OrderDetail', { orderId: order.id }) },
    });
  };

  const withdrawOutdated = ({ orders }: View): void =>
    noticed.current.forEach((lineIds, orderId) => {
      const waiting = orders[orderId] ? waitingAtPass(orders[orderId], engine.now()) : [];
      if (lineIds.every(id => waiting.some(line => line.id === id))) return;
      noticed.current.delete(orderId);
      dismiss(toastIdOf(orderId));
    });

  const look = useLatestCallback(() => {
    const view = readView();
    const mine = Object.values(view.orders).filter(order => order.waiterId === userId);
    const seen = newsAtPass(mine, known.current ?? new Set(), engine.now());
    // What was already waiting when the app opened is in the tab's count, and rings no bell.
    const news = known.current ? seen.news.filter(order => !isBumpedHere(view, order)) : [];
    known.current = seen.known;
    withdrawOutdated(view);
    news.forEach(tell);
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
