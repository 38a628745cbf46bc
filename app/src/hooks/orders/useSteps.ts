import { allows, type Need } from '@pos/domain/access/permissions';
import { cookingStates, servableLines } from '@pos/domain/commands/serveLines';
import { soldOutAmong, soldOutNames } from '@pos/domain/kitchen/soldOut';
import { isSent } from '@pos/domain/kitchen/tickets';
import { linesIn } from '@pos/domain/orders/lines';
import { nameLines } from '@pos/domain/orders/namedLines';
import { nextSteps, type OrderStep } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import type { Intent } from '../../services/sync/outbox/entry';
import { useEngine } from '../useEngine';
import { useFormat } from '../useFormat';
import { useQueue } from '../useQueue';
import { usePerform } from '../usePerform';
import { useTimed } from '../useTimed';
import { useToast } from '../useToast';
import { useReadView, useView } from '../useView';
import { useServe } from './useServe';

const needOf = (step: OrderStep): Need => [step === 'mark_ready' ? 'kitchen.update' : step === 'settle' ? 'bill.settle' : 'orders.create'];

/** The steps that this user can take now, the most pressing first. Where a kitchen screen is open, the cooks say what is ready. */
export const useNextSteps = (order: Order): OrderStep[] => {
  const steps = useTimed(nowMs => nextSteps(order, nowMs));
  return useView(({ grants, presences, unconfirmed, orders }) => {
    if (!orders[order.id] || unconfirmed[order.id]?.settling) return [];
    const isSending = Boolean(unconfirmed[order.id]?.sendingLineIds.length);
    const kitchenDecides = (): boolean => isSending || Object.values(presences).some(({ kitchen }) => kitchen);
    return steps.filter(
      step => allows(grants, needOf(step)) && !(step === 'mark_ready' && kitchenDecides()) && !(step === 'hand_over' && isSending)
    );
  });
};

export const useTakeStep = (order: Order): ((step: Exclude<OrderStep, 'fire'>) => Promise<unknown>) => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const { show, showError } = useToast();
  const navigation = useNavigation();
  const engine = useEngine();
  const queue = useQueue();
  const serve = useServe();
  const perform = usePerform();
  const readView = useReadView();
  const { id } = order;

  const stepDelivery = async (status: 'out_for_delivery' | 'delivered', early?: true): Promise<void> => {
    await perform('stepDelivery', { id, status, early });
    const undo = { id, status, undo: true, wasCooking: early && cookingStates(order.lines) };
    // A delivery that was paid for beforehand closes on arrival, and a closed order stays closed.
    const canUndo = !readView().orders[id]?.closedAt;
    show({
      id: `step ${id}`,
      tone: 'green',
      message: t(`orders.did.${status}`, { name: orderName(order) }),
      action: canUndo ? { label: t('common.undo'), onPress: () => void perform('stepDelivery', undo).catch(showError) } : undefined,
    });
  };

  const markReady = async (): Promise<void> => {
    const lines = linesIn(order, 'sent', 'preparing').filter(isSent);
    const bumpsOf = (some: typeof lines): Omit<Intent<'bumpTicket'>, 'status'>[] =>
      [...new Set(some.map(line => line.ticketId))].map(ticketId => ({
        id: ticketId,
        ...nameLines(some.filter(line => line.ticketId === ticketId)),
      }));
    const undo = (): void => {
      for (const status of ['new', 'preparing'] as const)
        for (const bump of bumpsOf(lines.filter(line => line.kitchenStatus === status)))
          void queue('bumpTicket', { ...bump, status, recall: true });
    };
    await Promise.all(bumpsOf(lines).map(bump => engine.queue('bumpTicket', { ...bump, status: 'ready' })));
    show({
      id: `step ${id}`,
      tone: 'green',
      message: t('orders.did.mark_ready', { name: orderName(order) }),
      action: { label: t('common.undo'), onPress: undo },
    });
  };

  /** A dish that has sold out is decided on in the editor. */
  const send = async (): Promise<void> => {
    const soldOut = soldOutAmong(linesIn(order, 'unsent'), readView().menuItems);
    if (soldOut.length === 0) return engine.queue('sendOrder', { id });
    show({ tone: 'amber', message: t('kitchen.soldOutDishes', { dishes: soldOutNames(soldOut, readView().menuItems) }) });
    navigation.navigate('Order', { orderId: id });
  };

  const ways: Record<Exclude<OrderStep, 'fire'>, () => unknown> = {
    edit: () => navigation.navigate('Order', { orderId: id }),
    send,
    mark_ready: markReady,
    serve: () => serve(order),
    hand_over: () =>
      order.type === 'delivery' ? stepDelivery('out_for_delivery', true) : serve(order, servableLines(order, { early: true })),
    dispatch: () => stepDelivery('out_for_delivery'),
    deliver: () => stepDelivery('delivered'),
    settle: () => navigation.navigate('Bill', { orderId: id }),
  };
  return async step => ways[step]();
};
