import { isNumberLabel, numberLabel } from '@pos/domain/orders/label';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Icon } from '../../components/Icon';
import { Column, Row } from '../../components/Stack';
import { ORDER_TYPE_ICONS } from '../../components/StatusPills';
import { Text } from '../../components/Text';
import { useFormat } from '../../hooks/useFormat';

/** An order's name with a pill beside it, over its number, its type and one more fact. */
export const OrderHeading = ({ order, fact, children }: { order: Order; fact: string; children: ReactNode }): ReactElement => {
  const { t } = useTranslation();
  const name = useFormat().orderName(order);
  const number = !isNumberLabel(name, order.number) && numberLabel(order.number);
  return (
    <Column gap="none">
      <Row>
        <Icon name={ORDER_TYPE_ICONS[order.type]} size={20} />
        <Text size="lg" bold numberOfLines={1} style={styles.name}>
          {name}
        </Text>
        {children}
      </Row>
      <Text size="sm" tone="quiet">
        {[number, t(`common.orderType.${order.type}`), fact].filter(Boolean).join(' · ')}
      </Text>
    </Column>
  );
};

const styles = StyleSheet.create({ name: { flex: 1 } });
