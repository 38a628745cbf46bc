import { PRINT_BILLS } from '@pos/domain/access/permissions';
import { sumOf } from '@pos/domain/money/arithmetic';
import { dishesIn, soldLines, unvoidedLines } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import { guestsOn } from '@pos/domain/tables/bills';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { IconName } from '../../components/Icon';
import { ListRow } from '../../components/ListRow';
import { useReceipt } from '../../hooks/orders/useReceipt';
import { useParty, useScopeName, useSetGuests } from '../../hooks/tables/useService';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useFormat } from '../../hooks/useFormat';
import { useCan, useView } from '../../hooks/useView';
import { GuestsSheet } from './service/GuestsSheet';
import { HandOverSheet } from './service/HandOverSheet';
import { MergeSheet } from './service/MergeSheet';
import { MoveSheet } from './service/MoveSheet';

type Service = 'guests' | 'handOver' | 'move' | 'merge' | 'split';

interface Props {
  /** The user has picked this bill from among its party's. Otherwise guests, waiter and table are the whole party's. */
  isPicked?: boolean;
  /** Printing takes every bill of the party, as on a table's sheet. */
  printsAll?: boolean;
  onDone: () => void;
}

const Actions = ({ order, isPicked = false, printsAll, onDone }: Props & { order: Order }): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const nameOf = useColleagueName();
  const party = useParty(order);
  const tableName = useScopeName()({ order, oneBill: false });
  const receipt = useReceipt();
  const [mayServe, mayPrint] = [useCan(['orders.create']), useCan(PRINT_BILLS)];
  const waiters = useView(view =>
    Object.values(view.colleagues).filter(({ id, takesOrders }) => takesOrders && party.some(bill => bill.waiterId !== id))
  );
  const others = useView(view =>
    Object.values(view.orders).filter(other => other.id !== order.id && !other.closedAt && other.type === order.type)
  );
  const offline = useView(view => view.link === 'offline') && t('common.noNetwork');
  const [open, setOpen] = useState<Service | null>(null);
  const dishes = dishesIn(soldLines(order));
  const [isDineIn, isDelivery] = [order.type === 'dine_in', order.type === 'delivery'];

  const toSplit = (): void => {
    onDone();
    navigation.navigate('Split', { orderId: order.id });
  };
  const row = (service: Service, icon: IconName, blocked: string | false, hint?: string): ReactElement | false =>
    mayServe && (
      <ListRow
        icon={icon}
        label={t(`tables.service.${service}`)}
        hint={blocked || hint}
        disabled={Boolean(blocked)}
        onPress={() => (service === 'split' ? toSplit() : setOpen(service))}
      />
    );
  const finish = (): void => {
    setOpen(null);
    onDone();
  };
  const sheet = { order, isPicked, onClose: () => setOpen(null), onDone: finish };
  const guests = sumOf(party, guestsOn);
  const setGuests = useSetGuests(order, finish);
  const toPrint = (printsAll ? party : [order]).filter(bill => unvoidedLines(bill).length > 0);
  const print = async (): Promise<void> => {
    for (const bill of toPrint) await receipt.share(bill);
    onDone();
  };
  const unprintable = offline || (toPrint.length === 0 && t('refusals.nothing_to_settle'));

  return (
    <>
      {isDineIn && row('guests', 'group', false, guests ? t('tables.guests', { count: guests }) : undefined)}
      {row('handOver', 'badge', waiters.length === 0 && t('tables.service.noColleague'), nameOf(order.waiterId))}
      {isDineIn && row('move', 'swap-horiz', offline)}
      {!isDelivery && row('merge', 'call-merge', offline || (others.length === 0 && t('tables.service.nothingToMerge')))}
      {!isDelivery &&
        row(
          'split',
          'call-split',
          offline || (dishes < 2 && t('tables.service.nothingToSplit')),
          party.length > 1 ? order.label : undefined
        )}
      {mayPrint && (
        <ListRow
          icon="print"
          label={t('tables.service.print')}
          hint={
            unprintable || (order.billPrintedAt ? t('tables.service.printedAt', { time: format.time(order.billPrintedAt) }) : undefined)
          }
          disabled={Boolean(unprintable) || receipt.busy}
          onPress={print}
        />
      )}
      {open === 'guests' && <GuestsSheet label={tableName} guests={guests || null} onPick={setGuests} onClose={sheet.onClose} />}
      {open === 'handOver' && <HandOverSheet {...sheet} waiters={waiters} />}
      {open === 'move' && <MoveSheet {...sheet} />}
      {open === 'merge' && <MergeSheet {...sheet} others={others} />}
    </>
  );
};

/** Rows for all that is done to an open order as a whole, each with its sheet. A row that is blocked says why. */
export const ServiceActions = ({ orderId, ...props }: Props & { orderId: string }): ReactElement | null => {
  const order = useView(view => view.orders[orderId]);
  return order && !order.closedAt ? <Actions key={order.id} order={order} {...props} /> : null;
};
