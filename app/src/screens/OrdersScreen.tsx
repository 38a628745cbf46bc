import { LIMITS } from '@pos/domain/limits';
import type { Order, OrderType } from '@pos/domain/records/order';
import { useNavigation, useRoute, type NavigationProp, type RouteProp } from '@react-navigation/native';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, type TextInput } from 'react-native';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { SearchField } from '../components/SearchField';
import { Column, Row } from '../components/Stack';
import { useBoard } from '../hooks/orders/useBoard';
import { useEstimates } from '../hooks/orders/useEstimates';
import { StepPause, useNewStepPause } from '../hooks/orders/useStepPause';
import { useShortcuts } from '../hooks/useShortcuts';
import { useCan } from '../hooks/useView';
import { space } from '../theme/tokens';
import { useLayout } from '../theme/useLayout';
import { Screen } from './frame/Screen';
import { BoardTabs, TypeTabs, type BoardTab } from './orders/BoardFilters';
import { OrderCard } from './orders/OrderCard';
import { OrderGrid } from './orders/OrderGrid';
import { OrderHistory } from './orders/OrderHistory';
import { PassCard } from './orders/PassCard';
import { PickupLink } from './orders/PickupLink';
import { StageColumns } from './orders/StageColumns';
import type { RootParams, TabParams } from './routes';

const Orders = (): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation<NavigationProp<RootParams & TabParams, 'Orders'>>();
  const asked = useRoute<RouteProp<TabParams, 'Orders'>>().params?.show;
  const { isTablet, isWide, isCramped } = useLayout();
  const searchField = useRef<TextInput>(null);
  const [tab, setTab] = useState<BoardTab>('live');
  const [type, setType] = useState<OrderType>();
  const [typed, setTyped] = useState('');
  const q = typed.trim().slice(0, LIMITS.nameLength);
  const board = useBoard(type);
  const estimates = useEstimates();
  const newOrder = useCan(['orders.create']) ? () => navigation.navigate('NewOrder') : undefined;
  useShortcuts({ n: newOrder, '/': () => searchField.current?.focus() });

  useEffect(() => {
    if (!asked) return;
    setTab(asked);
    navigation.setParams({ show: undefined });
  }, [asked, navigation]);

  const cardOf = (order: Order): ReactElement => <OrderCard order={order} readyInMinutes={estimates.get(order.id)} />;
  const showsHistory = tab === 'history' || q !== '';

  const content = (): ReactElement => {
    if (showsHistory) return <OrderHistory type={type} q={q} cardOf={cardOf} />;
    if (tab === 'pass') {
      const empty = <EmptyState icon="room-service" title={t('orders.empty.pass')} hint={t('orders.empty.passHint')} />;
      return <OrderGrid key={tab} orders={board.atPass} cardOf={order => <PassCard order={order} />} empty={empty} />;
    }
    if (Object.values(board.sections).some(orders => orders.length > 0)) return <StageColumns sections={board.sections} cardOf={cardOf} />;
    return (
      <EmptyState
        icon="receipt-long"
        title={t('orders.empty.live')}
        hint={t('orders.empty.liveHint')}
        action={newOrder && { label: t('orders.empty.start'), onPress: newOrder }}
      />
    );
  };

  const tabs = <BoardTabs board={board} value={tab} onChange={setTab} />;
  const typeTabs = <TypeTabs board={board} counted={!showsHistory} value={type} onChange={setType} />;
  return (
    <Screen actions={<PickupLink />}>
      {/* Below a narrow header is where a toast lies, so New order comes last there. */}
      {!isWide && tabs}
      {!isWide && typeTabs}
      <Row wrap={isCramped} style={[styles.toolbar, isWide ? styles.first : styles.last]}>
        <Column grow style={isCramped && styles.ownLine}>
          <SearchField ref={searchField} label={t(isWide ? 'orders.search' : 'orders.searchShort')} onSearch={setTyped} />
        </Column>
        {newOrder && (
          <Button
            icon="add"
            label={t(isTablet ? 'screens.NewOrder' : 'orders.newShort')}
            aria-label={t('screens.NewOrder')}
            onPress={newOrder}
          />
        )}
      </Row>
      {isWide && (
        <Row wrap spread gap="none">
          {tabs}
          {typeTabs}
        </Row>
      )}
      {content()}
    </Screen>
  );
};

export const OrdersScreen = (): ReactElement => (
  <StepPause.Provider value={useNewStepPause()}>
    <Orders />
  </StepPause.Provider>
);

const styles = StyleSheet.create({
  toolbar: { paddingHorizontal: space.md },
  ownLine: { minWidth: '100%' },
  first: { paddingTop: space.sm },
  last: { paddingBottom: space.sm },
});
