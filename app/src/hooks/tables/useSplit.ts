import { allows, PRINT_BILLS } from '@pos/domain/access/permissions';
import { seatsIn, soldLines } from '@pos/domain/orders/lines';
import { byId, type ById } from '@pos/domain/records/byId';
import type { Order } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import {
  billsOfDraft,
  billToPay,
  draftBySeat,
  NOTHING_SPLIT,
  partsOf,
  withPortionsMoved,
  type Destination,
  type DraftBill,
  type Portions,
  type SplitDraft,
} from '@pos/domain/tables/splitDraft';
import { StackActions, useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { predict } from '../../services/sync/replica/replay';
import type { View } from '../../services/sync/replica/view';
import { useAction, type Action } from '../useAction';
import { useUserId } from '../useEngine';
import { useFormat } from '../useFormat';
import { useGoBack } from '../useGoBack';
import { usePerform } from '../usePerform';
import { useNewId } from '../useStores';
import { useToast } from '../useToast';
import { useReadView, useView } from '../useView';

/** Some bills as they are laid out, with the orders that they would become or the reason why they cannot. */
export interface Layout {
  bills: DraftBill[];
  orders: ById<Order>;
  refusal?: Refusal;
}

interface Splitting {
  shown: Layout;
  /** What confirming does. Items that are picked and not yet placed go to a new bill. */
  planned: Layout;
  picked: Portions[];
  hasSeats: boolean;
  /** Null once items have been moved by hand. */
  bySeat: boolean | null;
  startOver(bySeat: boolean): void;
  pick(portions: Portions): void;
  /** Puts the picked items on a bill, by default a new one. */
  place(to?: Partial<Destination>): void;
  confirm: Action<[]>;
}

const layOut = (view: View, order: Order, draft: SplitDraft, userId: string): Layout => {
  const bills = billsOfDraft(order, draft);
  if (bills.length === 1)
    return { bills, orders: byId([order]), refusal: draft.bills.length === 1 ? new Refusal('nothing_left') : undefined };
  try {
    const intent = { id: order.id, bills: partsOf(bills) };
    const change = predict(view, { id: order.id, name: 'splitIntoBills', intent, tappedAt: Date.parse(order.createdAt) }, userId);
    return { bills, orders: byId(change?.orders ?? []) };
  } catch (error) {
    if (error instanceof Refusal) return { bills, orders: {}, refusal: error };
    throw error;
  }
};

/** Lays a split out on this device, and makes it in one change. An order with seats starts as a bill for each. */
export const useSplit = (order: Order): Splitting => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const { show } = useToast();
  const navigation = useNavigation();
  const goBack = useGoBack();
  const perform = usePerform();
  const readView = useReadView();
  const newId = useNewId();
  const userId = useUserId();
  const view = useView(whole => whole);
  const [seatPrefix] = useState(newId);
  const [nextBillId, setNextBillId] = useState(newId);
  const [chosen, setDraft] = useState<SplitDraft>();
  const [picked, setPicked] = useState<Portions[]>([]);

  const seatDraft = draftBySeat(order, seat => `${seatPrefix}-${seat}`);
  const hasSeats = seatsIn(soldLines(order)).length > 1;
  const draft = chosen ?? (hasSeats ? seatDraft : NOTHING_SPLIT);
  const shown = layOut(view, order, draft, userId);
  const plan = picked.length > 0 ? withPortionsMoved(shown.bills, picked, { id: nextBillId }) : draft;
  const planned = plan === draft ? shown : layOut(view, order, plan, userId);

  const confirm = useAction(async () => {
    const parts = partsOf(planned.bills);
    await perform('splitIntoBills', { id: order.id, bills: parts });
    const { orders, grants } = readView();
    const label = parts.flatMap(({ id }) => (orders[id] ? orderName(orders[id]) : [])).join(', ');
    const orderId = billToPay(planned.bills);
    show({
      tone: 'green',
      message: parts.length > 2 ? t('room.split.made', { count: parts.length + 1 }) : t('tables.service.splitDone', { label }),
    });
    if (!navigation.isFocused()) return;
    if (orderId && allows(grants, PRINT_BILLS)) navigation.dispatch(StackActions.replace('Bill', { orderId }));
    else goBack();
  });

  return {
    shown,
    planned,
    picked,
    hasSeats,
    confirm,
    bySeat: draft === seatDraft || (draft === NOTHING_SPLIT ? false : null),
    startOver(bySeat) {
      setDraft(bySeat ? undefined : NOTHING_SPLIT);
      setPicked([]);
    },
    pick: portions =>
      setPicked(all =>
        [...all.filter(({ billId, lineId }) => billId !== portions.billId || lineId !== portions.lineId), portions].filter(
          ({ qty }) => qty > 0
        )
      ),
    place(to) {
      const atThatTable = shown.bills.find(({ tableId }) => tableId && tableId === to?.tableId);
      setDraft(withPortionsMoved(shown.bills, picked, { id: atThatTable?.id ?? nextBillId, ...to }));
      setPicked([]);
      setNextBillId(newId());
    },
  };
};
