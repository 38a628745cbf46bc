import { toMajor } from '@pos/domain/money/currency';
import { changeOfPayment } from '@pos/domain/money/ledger';
import { quickCashAmounts } from '@pos/domain/money/till';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Notice } from '../../components/Notice';
import { Segments } from '../../components/Segments';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Input } from '../../components/TextField';
import type { Till } from '../../hooks/bill/useTill';
import { useFormat } from '../../hooks/useFormat';
import { useShortcuts } from '../../hooks/useShortcuts';
import { useView } from '../../hooks/useView';
import { fontSize, space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { Balance } from './Balance';
import { Keypad } from './Keypad';
import { methodChoices } from './methodChoices';
import { OfferRow } from './OfferRow';

/** The method and the amount of the next payment. */
export const PaymentPad = ({ till, onSubmit }: { till: Till; onSubmit: () => void }): ReactElement => {
  const { t } = useTranslation();
  const { decimals, money, number, typedMoney } = useFormat();
  const currency = useView(view => view.restaurant.currency);
  const { method, field, wantedMinor, chooseMethod } = till;
  useShortcuts({ 'Alt+c': () => chooseMethod('cash'), 'Alt+k': () => chooseMethod('card'), 'Alt+o': () => chooseMethod('other') });
  const { isCramped } = useLayout();
  const label = t(field === 'tip' ? 'bill.tip' : method === 'cash' ? 'bill.tendered' : 'bill.amount');
  const notes = method === 'cash' || method === null ? quickCashAmounts(till.exactMinor('cash'), currency, decimals) : [];
  const offers = [
    { label: t('bill.exact'), onPress: () => till.offer(null) },
    ...notes.map(minor => ({ label: number(toMajor(minor, decimals)), name: money(minor), onPress: () => till.offer(minor) })),
  ];
  const mayKeep = method === 'cash' && changeOfPayment(till.payment) > 0;

  return (
    <Column gap="sm">
      <Segments label={t('bill.method')} choices={methodChoices(t)} value={method} onChange={chooseMethod} />
      <Row wrap={isCramped}>
        <Text size="sm" bold tone="neutral">
          {label}
        </Text>
        <Input
          aria-label={label}
          invalid={Boolean(till.problem)}
          inputMode="none"
          placeholder={typedMoney(field === 'tip' ? 0 : wantedMinor)}
          value={till[field]}
          onChangeText={till.type}
          onSubmitEditing={onSubmit}
          style={[styles.amount, isCramped && styles.ownLine]}
        />
      </Row>
      {till.problem ? (
        <Notice tone="red" message={till.problem} />
      ) : (
        <Balance till={till} onKeepChange={mayKeep ? till.keepChange : undefined} />
      )}
      <OfferRow label={t('payments.quickAmounts')} offers={offers} />
      <Keypad onKey={till.press} />
    </Column>
  );
};

const styles = StyleSheet.create({
  amount: { flex: 1, paddingVertical: space.xs, fontSize: fontSize.huge, fontWeight: '700', textAlign: 'right' },
  ownLine: { minWidth: '100%' },
});
