import { totalRowsOf } from '@pos/domain/documents/bill';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Column } from '../../components/Stack';
import { useWording } from '../../hooks/useWording';
import { space } from '../../theme/tokens';
import { AmountRow } from './AmountRow';
import { Due } from './Due';

/** An order's figures, the same in the editor and on the bill. */
export const Totals = ({ bill, onDiscount }: { bill: Order; onDiscount?: () => void }): ReactElement => {
  const { t } = useTranslation();
  return (
    <Column gap="xs" role="group" aria-label={t('bill.totals')}>
      {totalRowsOf(bill, useWording()).map(({ label, minor, kind }, index) =>
        kind === 'total' ? (
          <AmountRow key={kind} size="xl" tone="blue" label={label} minor={minor}>
            {onDiscount && <Button variant="text" icon="sell" label={t('editor.discount')} onPress={onDiscount} style={styles.discount} />}
          </AmountRow>
        ) : (
          <AmountRow key={index} label={label} minor={minor} />
        )
      )}
      <Due order={bill} />
    </Column>
  );
};

const styles = StyleSheet.create({ discount: { paddingHorizontal: space.xs, gap: space.xs, marginVertical: -space.sm } });
