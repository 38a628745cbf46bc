import { toMajor } from '@pos/domain/money/currency';
import { quickCashAmounts } from '@pos/domain/money/payments';
import { PAYMENT_METHODS, type PaymentMethod } from '@pos/domain/records/ledger';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import type { IconName } from '../../components/Icon';
import { Notice } from '../../components/Notice';
import { Segments } from '../../components/Segments';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Input } from '../../components/TextField';
import type { Till } from '../../hooks/bill/useTill';
import { useFormat } from '../../hooks/useFormat';
import { useShortcuts } from '../../hooks/useShortcuts';
import { fontSize, space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { Balance } from './Balance';
import { Keypad } from './Keypad';

const METHOD_ICONS: Record<PaymentMethod, IconName> = { cash: 'payments', card: 'credit-card', other: 'account-balance-wallet' };

/** The method and the amount of the next payment. */
export const PaymentPad = ({ till, onSubmit }: { till: Till; onSubmit: () => void }): ReactElement => {
  const { t } = useTranslation();
  const { decimals, money, number, typedMoney } = useFormat();
  const { method, dueMinor, chooseMethod } = till;
  useShortcuts({ c: () => chooseMethod('cash'), k: () => chooseMethod('card'), o: () => chooseMethod('other') });
  const { isCramped } = useLayout();
  const isCash = method === 'cash' || method === null;
  const label = t(isCash ? 'bill.tendered' : 'bill.amount');

  return (
    <Column gap="sm">
      <Segments
        label={t('bill.method')}
        choices={PAYMENT_METHODS.map(value => ({ value, icon: METHOD_ICONS[value], label: t(`common.paymentMethod.${value}`) }))}
        value={method}
        onChange={chooseMethod}
      />
      <Row wrap={isCramped}>
        <Text size="sm" bold tone="neutral">
          {label}
        </Text>
        <Input
          aria-label={label}
          invalid={Boolean(till.problem)}
          inputMode="none"
          placeholder={typedMoney(dueMinor)}
          value={till.typed}
          onChangeText={till.type}
          onSubmitEditing={onSubmit}
          style={[styles.amount, isCramped && styles.ownLine]}
        />
      </Row>
      {till.problem ? <Notice tone="red" message={till.problem} /> : <Balance till={till} />}
      <ScrollView horizontal showsHorizontalScrollIndicator={false} contentContainerStyle={styles.quick}>
        {[null, ...(isCash ? quickCashAmounts(dueMinor, decimals) : [])].map(minor => (
          <Button
            key={minor}
            variant="soft"
            label={minor === null ? t('bill.exact') : number(toMajor(minor, decimals))}
            aria-label={minor === null ? undefined : money(minor)}
            onPress={() => till.offer(minor)}
            style={styles.offer}
          />
        ))}
      </ScrollView>
      <Keypad onKey={till.press} />
    </Column>
  );
};

const styles = StyleSheet.create({
  amount: { flex: 1, paddingVertical: space.xs, fontSize: fontSize.huge, fontWeight: '700', textAlign: 'right' },
  ownLine: { minWidth: '100%' },
  quick: { flexGrow: 1, gap: space.xs },
  offer: { flexGrow: 1, paddingHorizontal: space.sm },
});
