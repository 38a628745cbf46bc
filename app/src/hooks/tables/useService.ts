import { unvoidedLines } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import type { Colleague } from '@pos/domain/records/people';
import type { Table } from '@pos/domain/records/table';
import { partyOf, tableIdOf } from '@pos/domain/tables/bills';
import { useTranslation } from 'react-i18next';
import { useAction, type Action } from '../useAction';
import { useFormat } from '../useFormat';
import { usePerform } from '../usePerform';
import { useQueue } from '../useQueue';
import { useToast } from '../useToast';
import { useView } from '../useView';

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

/** Closes bills that have nothing on them. It is null while any has. */
export const useCloseEmpty = (bills: readonly Order[], onDone: () => void): Action<[]> | null => {
  const perform = usePerform();
  const close = useAction(async () => {
    for (const { id } of bills) await perform('cancelOrder', { id }, id === bills.at(-1)?.id ? onDone : undefined);
  });
  return bills.some(bill => unvoidedLines(bill).length > 0) ? null : close;
};
