import type { StockItem, StockMovement } from '@pos/domain/records/stock';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { EmptyState } from '../components/EmptyState';
import { Loaded } from '../components/Loaded';
import { Page } from '../components/Page';
import { usePagedQuery } from '../hooks/useServerQuery';
import { useView } from '../hooks/useView';
import { Screen } from './frame/Screen';
import type { ScreenProps } from './routes';
import { MovementRow } from './stock/MovementRow';
import { ReversalSheet } from './stock/MovementSheets';
import { StockActions } from './stock/StockActions';
import { StockLevel } from './stock/StockLevel';

const ItemPage = ({ item }: { item: StockItem }): ReactElement => {
  const { t } = useTranslation();
  const history = usePagedQuery(
    'listMovements',
    { id: item.id },
    { refreshOn: event => event.type === 'stock.changed' && event.record.id === item.id }
  );
  const [reversing, setReversing] = useState<StockMovement>();
  const onReverse = item.archivedAt ? undefined : setReversing;
  const hasNoHistory = history.data?.[0]?.movements.length === 0;
  return (
    <Page>
      <Card>
        <StockLevel item={item} size="huge" />
        <StockActions item={item} deletable={hasNoHistory} />
      </Card>
      <Card flush title={t('stock.history.title')}>
        <Loaded query={history}>
          {pages =>
            pages
              .flatMap(page => page.movements)
              .map(movement => <MovementRow key={movement.id} movement={movement} unit={item.unit} onReverse={onReverse} />)
          }
        </Loaded>
        {hasNoHistory && <EmptyState icon="history" title={t('stock.history.empty')} hint={t('stock.history.emptyHint')} />}
      </Card>
      {history.loadMore && <Button variant="text" label={t('common.showMore')} busy={history.loadingMore} onPress={history.loadMore} />}
      {reversing && <ReversalSheet item={item} movement={reversing} onClose={() => setReversing(undefined)} />}
    </Page>
  );
};

export const StockItemScreen = ({ route }: ScreenProps<'StockItem'>): ReactElement => {
  const { t } = useTranslation();
  const item = useView(view => view.stockItems[route.params.stockItemId]);
  return (
    <Screen title={item?.name}>
      {item ? <ItemPage key={item.id} item={item} /> : <EmptyState icon="inventory-2" title={t('stock.item.gone')} />}
    </Screen>
  );
};
