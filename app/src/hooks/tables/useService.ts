import { unvoidedLines } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import type { Colleague } from '@pos/domain/records/people';
import type { Table } from '@pos/domain/records/table';
import { Refusal } from '@pos/domain/refusal';
import { partyOf, tableIdOf } from '@pos/domain/tables/bills';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { predict } from '../../services/sync/replica/replay';
import { useAction, type Action } from '../useAction';
import { useUserId } from '../useEngine';
import { useFormat } from '../useFormat';
import { usePerform } from '../usePerform';
import { useQueue } from '../useQueue';
import { useNewId } from '../useStores';
import { useToast } from '../useToast';
import { useReadView, useView } from '../useView';

/** What an action is taken on: one bill, or with `oneBill` false the whole party that it belongs to. */
export interface Scope {
  order: Order;
  oneBill: boolean;
}

export const useParty = (order: Order): Order[] => useView(view => partyOf(order, view.orders));

/** A party goes by its table's label, and a bill by its own. */
export const useScopeName = (): ((scope: Scope) => string) => {
  const { orderName } = useFormat();
  const tables = useView(view => view.tables);
  return ({ order, oneBill }) => (!oneBill && tables[tableIdOf(order) ?? '']?.label) || orderName(order);
};

/** The count is the whole party's, and is kept on the bill that holds the table. */
export const useSetGuests = (order: Order, onDone: () => void): ((guests: number) => Promise<void>) => {
  const queue = useQueue();
  const [holder = order, ...others] = useParty(order);
  return async guests => {
    const cleared = others.filter(bill => bill.guests).map(({ id }) => queue('editOrder', { id, guests: null }));
    const taken = await Promise.all([queue('editOrder', { id: holder.id, guests }), ...cleared]);
    if (taken.every(Boolean)) onDone();
  };
};

export const useHandOver = (scope: Scope, onDone: () => void): ((waiter: Colleague) => Promise<void>) => {
  const { t } = useTranslation();
  const queue = useQueue();
  const { show } = useToast();
  const label = useScopeName()(scope);
  const party = useParty(scope.order);
  return async ({ id: waiterId, displayName }) => {
    const bills = (scope.oneBill ? [scope.order] : party).filter(bill => bill.waiterId !== waiterId);
    const taken = await Promise.all(bills.map(({ id }) => queue('editOrder', { id, waiterId })));
    if (!taken.every(Boolean)) return;
    show({ message: t('tables.service.handedOver', { name: displayName, label }), tone: 'green' });
    onDone();
  };
};

export const useMove = (scope: Scope, onDone: () => void): Action<[Table]> => {
  const { t } = useTranslation();
  const perform = usePerform();
  const { show } = useToast();
  const from = useScopeName()(scope);
  return useAction(async (table: Table) => {
    await perform('moveOrder', { id: scope.order.id, tableId: table.id, oneBill: scope.oneBill }, onDone);
    show({ message: t('tables.service.moved', { from, to: table.label }), tone: 'green' });
  });
};

export const useMerge = (order: Order, onDone: () => void): Action<[Scope]> => {
  const { t } = useTranslation();
  const perform = usePerform();
  const nameOf = useScopeName();
  const { show } = useToast();
  return useAction(async (from: Scope) => {
    await perform('mergeOrders', { id: order.id, fromOrderId: from.order.id, oneBill: from.oneBill }, onDone);
    show({ message: t('tables.service.merged', { from: nameOf(from), to: nameOf({ order, oneBill: true }) }), tone: 'green' });
  });
};

/** `totalMinor` is what the new bill will come to, with its discount and tax. It is null for a split that cannot be made. */
export const useSplit = (
  order: Order,
  leaving: { id: string; qty: number }[],
  tableId: string | null,
  onDone: () => void
): Action<[]> & { totalMinor: number | null } => {
  const { t } = useTranslation();
  const perform = usePerform();
  const userId = useUserId();
  const { orderName } = useFormat();
  const readView = useReadView();
  const { show } = useToast();
  const [newOrderId] = useState(useNewId());
  const intent = { id: order.id, newOrderId, tableId, lines: leaving.map(({ id, qty }) => ({ id, qty })) };
  const totalMinor = useView(view => {
    try {
      const change = predict(view, { id: newOrderId, name: 'splitOrder', intent, tappedAt: Date.parse(order.createdAt) }, userId);
      return change?.orders.find(({ id }) => id === newOrderId)?.totalMinor ?? null;
    } catch (error) {
      if (error instanceof Refusal) return null;
      throw error;
    }
  });
  const split = useAction(async () => {
    await perform('splitOrder', intent, onDone);
    show({ message: t('tables.service.splitDone', { label: orderName(readView().orders[newOrderId] ?? order) }), tone: 'green' });
  });
  return { ...split, totalMinor };
};

/** Closes bills that have nothing on them. It is null while any has. */
export const useCloseEmpty = (bills: readonly Order[], onDone: () => void): Action<[]> | null => {
  const perform = usePerform();
  const close = useAction(async () => {
    for (const { id } of bills) await perform('cancelOrder', { id }, id === bills.at(-1)?.id ? onDone : undefined);
  });
  return bills.some(bill => unvoidedLines(bill).length > 0) ? null : close;
};
