import { lineTotalMinor } from '@pos/domain/money/totals';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../../components/Card';
import { LineName } from '../../../components/LineName';
import { Column, Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { useFormat } from '../../../hooks/useFormat';
import { space } from '../../../theme/tokens';
import { themedStyles } from '../../../theme/useTheme';
import { Payments } from '../../bill/Payments';
import { LineDiscount } from '../../bill/LineDiscount';
import { Totals } from '../../bill/Totals';
import { OrderNote } from '../../editor/OrderNote';
import { RemakeAfterPaying } from '../../editor/RemakeSheet';
import { LineBadge } from '../OrderBadge';

export const Items = ({ order }: { order: Order }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { money } = useFormat();
  return (
    <Card title={t('bill.items')}>
      {order.note ? <OrderNote note={order.note} /> : null}
      {order.lines.length === 0 && <Text tone="quiet">{t('orders.noDishes')}</Text>}
      {order.lines.map(line => (
        <Row key={line.id}>
          <LineName line={line} />
          <Column gap="none" style={styles.figures}>
            <Text>{money(lineTotalMinor(line))}</Text>
            <LineDiscount line={line} />
            <LineBadge orderId={order.id} line={line} />
          </Column>
        </Row>
      ))}
      {order.status !== 'cancelled' && (
        <Column gap="xs" style={styles.totals}>
          <Totals bill={order} />
        </Column>
      )}
      <Payments order={order} />
      <RemakeAfterPaying order={order} />
    </Card>
  );
};

const useStyles = themedStyles(palette => ({
  figures: { alignItems: 'flex-end', maxWidth: '50%' },
  totals: { paddingTop: space.md, borderTopWidth: 1, borderTopColor: palette.border },
}));
