import type { Alert } from '@pos/domain/records/stock';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Icon } from '../../components/Icon';
import { IconSquare } from '../../components/IconSquare';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { useMarkAlertSeen } from '../../hooks/stock/useStockActions';
import { useStockFormat } from '../../hooks/stock/useStockFormat';
import { useFormat } from '../../hooks/useFormat';
import { useView } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { levelTone } from './StockLevel';

export const AlertRow = ({ alert: { id, stockItemId, createdAt } }: { alert: Alert }): ReactElement | null => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { dateTime } = useFormat();
  const { qty } = useStockFormat();
  const item = useView(view => view.stockItems[stockItemId]);
  const markSeen = useMarkAlertSeen(id);
  if (!item) return null;

  const { name, unit } = item;
  return (
    <Card style={styles.card}>
      <Touch onPress={() => navigation.navigate('StockItem', { stockItemId })}>
        <Row gap="md">
          <IconSquare icon="warning-amber" tone="amber" />
          <Column grow gap="none">
            <Text bold>{t('stock.alerts.ranLow', { name })}</Text>
            <Text size="sm" tone={levelTone(item) ?? 'quiet'}>
              {`${t('stock.alerts.now', { qty: qty(item.qty, unit) })} · ${t('stock.lowAt', { qty: qty(item.lowThreshold, unit) })}`}
            </Text>
          </Column>
          <Icon name="chevron-right" />
        </Row>
      </Touch>
      <Row spread>
        <Text size="sm" tone="quiet">
          {dateTime(createdAt)}
        </Text>
        <Button
          variant="soft"
          icon="done"
          label={t('stock.alerts.markSeen')}
          aria-label={t('stock.alerts.markSeenFor', { name })}
          busy={markSeen.busy}
          onPress={markSeen.run}
        />
      </Row>
    </Card>
  );
};

const styles = StyleSheet.create({ card: { gap: space.sm } });
