import type { Order } from '@pos/domain/records/order';
import type { Table } from '@pos/domain/records/table';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useFormat } from '../useFormat';
import { useNewId } from '../useStores';
import { useToast } from '../useToast';
import { useReadView } from '../useView';

export const useMove = (order: Order, onDone: () => void): Action<[Table]> => {
  const { t } = useTranslation();
  const engine = useEngine();
  const { show } = useToast();
  const from = useFormat().orderName(order);
  return useAction(async (table: Table) => {
    await engine.perform('moveOrder', { id: order.id, tableId: table.id });
    show({ message: t('tables.service.moved', { from, to: table.label }), tone: 'green' });
    onDone();
  });
};

export const useMerge = (order: Order, onDone: () => void): Action<[Order]> => {
  const { t } = useTranslation();
  const engine = useEngine();
  const { orderName } = useFormat();
  const { show } = useToast();
  return useAction(async (from: Order) => {
    await engine.perform('mergeOrders', { id: order.id, fromOrderId: from.id });
    show({ message: t('tables.service.merged', { from: orderName(from), to: orderName(order) }), tone: 'green' });
    onDone();
  });
};

export const useSplit = (order: Order, leaving: { id: string; qty: number }[], tableId: string | null, onDone: () => void): Action<[]> => {
  const { t } = useTranslation();
  const engine = useEngine();
  const { orderName } = useFormat();
  const readView = useReadView();
  const { show } = useToast();
  const [newOrderId] = useState(useNewId());
  return useAction(async () => {
    await engine.perform('splitOrder', { id: order.id, newOrderId, tableId, lines: leaving.map(({ id, qty }) => ({ id, qty })) });
    show({ message: t('tables.service.splitDone', { label: orderName(readView().orders[newOrderId] ?? order) }), tone: 'green' });
    onDone();
  });
};

export const useFreeTable = (order: Order, onDone: () => void): Action<[]> => {
  const engine = useEngine();
  return useAction(() => engine.perform('cancelOrder', { id: order.id }).then(onDone));
};
