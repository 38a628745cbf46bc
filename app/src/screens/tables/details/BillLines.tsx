import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { LineName } from '../../../components/LineName';
import { Column, Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { LineBadge } from '../../orders/OrderBadge';

export const BillLines = ({ order }: { order: Order }): ReactElement => {
  const { t } = useTranslation();
  if (order.lines.length === 0)
    return (
      <Text size="sm" tone="quiet">
        {t('orders.noDishes')}
      </Text>
    );
  return (
    <Column gap="sm" role="list">
      {order.lines.map(line => (
        <Row key={line.id} role="listitem">
          <LineName small line={line} />
          <LineBadge orderId={order.id} line={line} />
        </Row>
      ))}
    </Column>
  );
};
