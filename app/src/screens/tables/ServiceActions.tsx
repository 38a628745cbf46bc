import { PRINT_BILLS } from '@pos/domain/access/permissions';
import { canMerge } from '@pos/domain/commands/mergeOrders';
import { dishesIn, unvoidedLines } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { IconName } from '../../components/Icon';
import { ListRow } from '../../components/ListRow';
import { useReceipt } from '../../hooks/orders/useReceipt';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useFormat } from '../../hooks/useFormat';
import { useQueue } from '../../hooks/useQueue';
import { useCan, useView } from '../../hooks/useView';
import { GuestsSheet } from './service/GuestsSheet';
import { HandOverSheet } from './service/HandOverSheet';
import { MergeSheet } from './service/MergeSheet';
import { MoveSheet } from './service/MoveSheet';
import { SplitSheet } from './service/SplitSheet';

type Service = 'guests' | 'handOver' | 'move' | 'merge' | 'split';

const Actions = ({ order, onDone }: { order: Order; onDone: () => void }): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const nameOf = useColleagueName();
  const queue = useQueue();
  const receipt = useReceipt();
  const [mayServe, mayPrint] = [useCan(['orders.create']), useCan(PRINT_BILLS)];
  const waiters = useView(view => Object.values(view.colleagues).filter(({ id, takesOrders }) => takesOrders && id !== order.waiterId));
  const others = useView(view => Object.values(view.orders).filter(other => canMerge(order, other)));
  const offline = useView(view => view.link === 'offline') && t('common.noNetwork');
  const [open, setOpen] = useState<Service | null>(null);
  const dishes = dishesIn(unvoidedLines(order));
  const [isDineIn, isDelivery] = [order.type === 'dine_in', order.type === 'delivery'];

  const row = (service: Service, icon: IconName, blocked: string | false, hint?: string): ReactElement | false =>
    mayServe && (
      <ListRow
        icon={icon}
        label={t(`tables.service.${service}`)}
        hint={blocked || hint}
        disabled={Boolean(blocked)}
        onPress={() => setOpen(service)}
      />
    );
  const finish = (): void => {
    setOpen(null);
    onDone();
  };
  const sheet = { order, onClose: () => setOpen(null), onDone: finish };
  const setGuests = async (guests: number): Promise<unknown> => (await queue('editOrder', { id: order.id, guests })) && sheet.onDone();
  const unprintable = offline || (dishes === 0 && t('refusals.nothing_to_settle'));

  return (
    <>
      {isDineIn && row('guests', 'group', false, order.guests ? t('tables.guests', { count: order.guests }) : undefined)}
      {row('handOver', 'badge', waiters.length === 0 && t('tables.service.noColleague'), nameOf(order.waiterId))}
      {isDineIn && row('move', 'swap-horiz', offline)}
      {!isDelivery && row('merge', 'call-merge', offline || (others.length === 0 && t('tables.service.nothingToMerge')))}
      {!isDelivery && row('split', 'call-split', offline || (dishes < 2 && t('tables.service.nothingToSplit')))}
      {mayPrint && (
        <ListRow
          icon="print"
          label={t('tables.service.print')}
          hint={
            unprintable || (order.billPrintedAt ? t('tables.service.printedAt', { time: format.time(order.billPrintedAt) }) : undefined)
          }
          disabled={Boolean(unprintable) || receipt.busy}
          onPress={() => receipt.share(order).then(onDone)}
        />
      )}
      {open === 'guests' && (
        <GuestsSheet label={format.orderName(order)} guests={order.guests} onPick={setGuests} onClose={sheet.onClose} />
      )}
      {open === 'handOver' && <HandOverSheet {...sheet} waiters={waiters} />}
      {open === 'move' && <MoveSheet {...sheet} />}
      {open === 'merge' && <MergeSheet {...sheet} others={others} />}
      {open === 'split' && <SplitSheet {...sheet} />}
    </>
  );
};

/** Rows for all that is done to an open order as a whole, each with its sheet. A row that is blocked says why. */
export const ServiceActions = ({ orderId, onDone }: { orderId: string; onDone: () => void }): ReactElement | null => {
  const order = useView(view => view.orders[orderId]);
  return order && !order.closedAt ? <Actions key={order.id} order={order} onDone={onDone} /> : null;
};
