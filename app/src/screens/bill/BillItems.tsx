import { billItemsOf } from '@pos/domain/documents/bill';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import { Card } from '../../components/Card';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useWording } from '../../hooks/useWording';

interface Props {
  order: Order;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
}

/** The dishes of a bill. A cancelled order shows what was struck through. */
export const BillItems = ({ order, style, children }: Props): ReactElement => {
  const { t } = useTranslation();
  const wording = useWording();
  const struck = order.status === 'cancelled';
  return (
    <Card title={t('bill.items')} style={style}>
      <Column gap="sm">
        {billItemsOf(order, wording).map(({ id, qty, name, options, discount, minor }) => (
          <Row key={id}>
            <Column grow gap="none">
              <Text struck={struck}>{t('editor.line', { qty, name })}</Text>
              {options.length > 0 && (
                <Text size="sm" tone="quiet">
                  {options.map(option => option.name).join(', ')}
                </Text>
              )}
              {discount && (
                <Text size="sm" tone="green">
                  {discount}
                </Text>
              )}
            </Column>
            <Text struck={struck}>{wording.money(minor)}</Text>
          </Row>
        ))}
      </Column>
      {children}
    </Card>
  );
};
