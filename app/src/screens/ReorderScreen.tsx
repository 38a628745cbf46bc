import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { Choices } from '../components/Choices';
import { EmptyState } from '../components/EmptyState';
import { Labelled } from '../components/Labelled';
import { ListRow } from '../components/ListRow';
import { Loaded } from '../components/Loaded';
import { Page } from '../components/Page';
import { Text } from '../components/Text';
import { useReorder, type Reorder } from '../hooks/stock/useReorder';
import { useStockFormat } from '../hooks/stock/useStockFormat';
import { usePassOnText } from '../hooks/usePassOnLink';
import { Screen } from './frame/Screen';

const DAYS = [3, 7, 14];

export const ReorderScreen = (): ReactElement => {
  const { t } = useTranslation();
  const format = useStockFormat();
  const [days, setDays] = useState(7);
  const query = useReorder(days);
  const amountOf = ({ item, qty }: Reorder): string =>
    item.packQty ? `${Math.round(qty / item.packQty)} × ${format.unit('pack', item)}` : format.qty(qty, item.unit);
  const hintOf = ({ item, qtyPerDay }: Reorder): string =>
    t('stock.reorder.hint', { left: format.qty(item.qty, item.unit), use: format.qty(Number(qtyPerDay.toPrecision(3)), item.unit) });
  const text = query.data?.map(reorder => `${reorder.item.name}: ${amountOf(reorder)}`).join('\n') ?? '';
  const passOn = usePassOnText(text, t('stock.reorder.copied'));
  return (
    <Screen>
      <Page>
        <Labelled label={t('stock.reorder.toLast')} hint={t('stock.reorder.method')}>
          <Choices
            label={t('stock.reorder.toLast')}
            choices={DAYS.map(value => ({ value, label: t('stock.reorder.days', { days: value }) }))}
            value={days}
            onChange={setDays}
          />
        </Labelled>
        <Loaded query={query}>
          {reorders =>
            reorders.length === 0 ? (
              <EmptyState icon="check-circle" title={t('stock.reorder.none')} />
            ) : (
              <>
                <Card flush>
                  {reorders.map(reorder => (
                    <ListRow key={reorder.item.id} label={reorder.item.name} hint={hintOf(reorder)}>
                      <Text bold>{amountOf(reorder)}</Text>
                    </ListRow>
                  ))}
                </Card>
                {passOn && <Button icon={passOn.icon} label={t(`stock.reorder.${passOn.way}`)} onPress={passOn.onPress} />}
              </>
            )
          }
        </Loaded>
      </Page>
    </Screen>
  );
};
