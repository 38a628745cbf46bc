import { changeOfPayment, countedMinor } from '@pos/domain/money/ledger';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button';
import type { Till } from '../../hooks/bill/useTill';
import { usePreference } from '../../hooks/usePreference';
import type { Tone } from '../../theme/palettes';
import { radius, size, space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';
import { AmountRow } from './AmountRow';

type Label = `bill.${'due' | 'shareDue' | 'short' | 'change'}` | `payments.${'itemsDue' | 'withTip' | 'lastChange' | 'rounded'}`;

/** The one figure that the person at the till needs next. It is always one row, so the keypad never moves. */
const figureOf = ({ method, asked, payment, taken, leftMinor }: Till): { label: Label; minor: number; tone: Tone } => {
  if (taken && changeOfPayment(taken) > 0) return { label: 'payments.lastChange', minor: changeOfPayment(taken), tone: 'green' };
  if (changeOfPayment(payment) > 0) return { label: 'bill.change', minor: changeOfPayment(payment), tone: 'green' };
  const isShort = countedMinor(payment) - payment.roundingMinor < asked.minor && leftMinor > 0;
  if (isShort && (payment.tipMinor === 0 || method === 'cash')) return { label: 'bill.short', minor: leftMinor, tone: 'red' };
  const tone = method ? 'green' : 'neutral';
  if (payment.tipMinor > 0) return { label: 'payments.withTip', minor: payment.amountMinor, tone };
  if (payment.roundingMinor !== 0) return { label: 'payments.rounded', minor: payment.amountMinor, tone };
  return { label: asked.lines ? 'payments.itemsDue' : asked.shares > 1 ? 'bill.shareDue' : 'bill.due', minor: payment.amountMinor, tone };
};

export const Balance = ({ till, onKeepChange }: { till: Till; onKeepChange?: () => void }): ReactElement => {
  const { t } = useTranslation();
  const [showsTips] = usePreference('showsTips', false);
  const { label, minor, tone } = figureOf(till);
  return (
    <View role="status" style={[styles.balance, { backgroundColor: usePalette()[tone].soft }]}>
      <AmountRow size="lg" label={t(label)} minor={minor} tone={tone}>
        {showsTips && onKeepChange && <Button variant="text" label={t('payments.keepChange')} onPress={onKeepChange} style={styles.keep} />}
      </AmountRow>
    </View>
  );
};

const styles = StyleSheet.create({
  balance: { justifyContent: 'center', minHeight: size.touch, paddingHorizontal: 12, borderRadius: radius.md },
  keep: { paddingHorizontal: space.xs },
});
