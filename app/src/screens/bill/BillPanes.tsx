import type { Order } from '@pos/domain/records/order';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { Card } from '../../components/Card';
import { Notice } from '../../components/Notice';
import { Page } from '../../components/Page';
import { Column } from '../../components/Stack';
import { useBillSheet } from '../../hooks/bill/useBillSheet';
import { useUnsavedPaymentsMinor } from '../../hooks/bill/usePay';
import { useFormat } from '../../hooks/useFormat';
import { useShortcuts } from '../../hooks/useShortcuts';
import { useCan } from '../../hooks/useView';
import { radius, space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { themedStyles } from '../../theme/useTheme';
import { DiscountSheet } from '../editor/DiscountSheet';
import { BillItems } from './BillItems';
import { Totals } from './Totals';

interface Props {
  order: Order;
  /** Goes under the totals. */
  summary?: ReactNode;
  footer?: ReactNode;
  children: ReactNode;
}

/** The bill beside its payment. On a phone the totals and the payment come first, so that the keypad is in sight. */
export const BillPanes = ({ order, summary, footer, children }: Props): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const unsaved = useUnsavedPaymentsMinor(order.id);
  const styles = useStyles();
  const { isTablet } = useLayout();
  const [discounting, setDiscounting] = useBillSheet<true>();
  const discount = useCan(['orders.discount']) && !order.closedAt ? () => setDiscounting(true) : undefined;
  useShortcuts({ 'Alt+d': discount });
  const totals = <Totals bill={order} onDiscount={discount} />;
  return (
    <View style={styles.panes}>
      {isTablet && (
        <Page>
          <BillItems order={order}>
            <View style={styles.ruled}>{totals}</View>
          </BillItems>
          {summary && <Card>{summary}</Card>}
        </Page>
      )}
      <View style={isTablet ? styles.beside : styles.alone}>
        <ScrollView tabIndex={0} keyboardShouldPersistTaps="handled" contentContainerStyle={[styles.payment, isTablet && styles.roomy]}>
          {!isTablet && <View style={styles.summary}>{totals}</View>}
          {children}
          {!isTablet && summary}
          {!isTablet && <BillItems order={order} style={[styles.summary, styles.flat]} />}
        </ScrollView>
        {(footer || unsaved.length > 0) && (
          <Column gap="xs" style={styles.footer}>
            {unsaved.length > 0 && <Notice tone="red" message={t('payments.notSaved', { amount: unsaved.map(money).join(', ') })} />}
            {footer}
          </Column>
        )}
      </View>
      {discounting && <DiscountSheet order={order} onClose={() => setDiscounting(null)} />}
    </View>
  );
};

const useStyles = themedStyles(palette => ({
  panes: { flex: 1, flexDirection: 'row' },
  beside: { width: 420, borderLeftWidth: 1, borderColor: palette.border, backgroundColor: palette.card },
  alone: { flex: 1, backgroundColor: palette.card },
  payment: { flexGrow: 1, gap: space.sm, paddingHorizontal: space.md, paddingVertical: space.sm },
  roomy: { paddingVertical: space.md },
  summary: { paddingHorizontal: 12, paddingVertical: space.sm, borderRadius: radius.md, backgroundColor: palette.page },
  flat: { gap: space.sm, boxShadow: [] },
  ruled: { paddingTop: space.md, borderTopWidth: 1, borderColor: palette.border },
  footer: { paddingHorizontal: space.md, paddingVertical: space.sm, borderTopWidth: 1, borderColor: palette.border },
}));
