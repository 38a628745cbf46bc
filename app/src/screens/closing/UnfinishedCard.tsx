import { SEE_ORDERS } from '@pos/domain/access/permissions';
import { isFinished, summedUp, type Unfinished } from '@pos/domain/closing/unfinished';
import { drawerNameOf } from '@pos/domain/documents/dayReport';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { Notice } from '../../components/Notice';
import { Text } from '../../components/Text';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useFormat } from '../../hooks/useFormat';
import { useCan, useView } from '../../hooks/useView';
import { STACK_ROUTES } from '../routes';

const BILLS_SHOWN = 30;

/** Each row leads to the screen on which it is finished. */
export const UnfinishedCard = ({ unfinished }: { unfinished: Unfinished }): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { money, number, orderName } = useFormat();
  const nameOf = useColleagueName();
  const [seesOrders, seesBills] = [useCan(SEE_ORDERS), useCan(STACK_ROUTES.Bill.need)];
  const waiting = useView(view => view.outbox.length);
  const bills = [...unfinished.owedBills, ...unfinished.openBills];
  if (isFinished(summedUp(unfinished)) && waiting === 0)
    return seesOrders ? (
      <Notice tone="green" icon="check-circle" message={t('closing.finished')} />
    ) : (
      <Notice message={t('closing.billsHidden')} />
    );
  return (
    <Card flush title={t('closing.unfinished')}>
      {waiting > 0 && (
        <ListRow
          chevron
          icon="sync"
          tone="amber"
          label={t('screens.Sync')}
          hint={t('closing.waitingHere')}
          onPress={() => navigation.navigate('Sync')}
        />
      )}
      {bills.slice(0, BILLS_SHOWN).map(order => {
        const isOwed = order.dueMinor < 0;
        // An empty order has no bill to pay, and is cancelled from the editor.
        const screen = seesBills && (isOwed || order.totalMinor > 0) ? 'Bill' : 'Order';
        return (
          <ListRow
            key={order.id}
            chevron
            icon={isOwed ? 'undo' : 'receipt-long'}
            tone={isOwed ? 'amber' : 'blue'}
            label={orderName(order)}
            hint={`${t(isOwed ? 'closing.owedBill' : 'closing.openBill')} · ${nameOf(order.waiterId)}`}
            onPress={() => navigation.navigate(screen, { orderId: order.id })}
          >
            <Text bold>{money(Math.abs(order.dueMinor))}</Text>
          </ListRow>
        );
      })}
      {bills.length > BILLS_SHOWN && (
        <ListRow
          chevron
          icon="receipt-long"
          label={t('closing.andMore', { number: number(bills.length - BILLS_SHOWN) })}
          onPress={() => navigation.navigate('Tabs', { screen: 'Orders' })}
        />
      )}
      {unfinished.openDrawers.map(drawer => (
        <ListRow
          key={drawer.id}
          chevron
          icon="point-of-sale"
          tone="green"
          label={drawerNameOf(drawer, { t })}
          hint={t('closing.notCounted')}
          onPress={() => navigation.navigate('Drawers')}
        />
      ))}
    </Card>
  );
};
