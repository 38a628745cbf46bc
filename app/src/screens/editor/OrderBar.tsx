import { PRINT_BILLS } from '@pos/domain/access/permissions';
import { planSend } from '@pos/domain/orders/courses';
import { dishesIn, unvoidedLines } from '@pos/domain/orders/lines';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Icon } from '../../components/Icon';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { useFormat } from '../../hooks/useFormat';
import { useShortcuts } from '../../hooks/useShortcuts';
import { useCan, useView } from '../../hooks/useView';
import { radius, space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import type { Controls } from './sheets';

interface Props {
  orderId: string;
  controls: Controls;
  takesLines: boolean;
  /** The guest may pay as they order, so the bill is offered under the menu too. */
  atCounter?: boolean;
  /** On a phone, under the menu: the bar shows the count and the total, and leads to the cart. */
  onViewOrder?: () => void;
  /** On a phone, under the cart. */
  onAddItems?: () => void;
}

/** The editor's fixed buttons and their keys. Send leads while there is something to send, and the bill after that. */
export const OrderBar = ({ orderId, controls, takesLines, atCounter, onViewOrder, onAddItems }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { money } = useFormat();
  const navigation = useNavigation();
  const mayBill = useCan(PRINT_BILLS);
  const { count, going, holding, totalMinor } = useView(view => {
    const { type = 'dine_in', lines = [], totalMinor = 0 } = view.orders[orderId] ?? {};
    const plan = planSend({ type, lines });
    return { count: dishesIn(unvoidedLines({ lines })), going: dishesIn(plan.going), holding: dishesIn(plan.holding), totalMinor };
  });
  const unsent = going + holding;
  const holdLabel = going === 0 && holding > 0 ? t('courses.holdCount', { qty: holding }) : undefined;
  const toBill = (): void => navigation.navigate('Bill', { orderId });
  useShortcuts({ 'Control+Enter': takesLines ? () => controls.send() : undefined, 'Alt+b': mayBill && count > 0 ? toBill : undefined });
  const items = t('editor.items', { count });

  return (
    <Row wrap style={[styles.bar, onViewOrder && styles.ruled]}>
      {onAddItems && (
        <Button
          tall
          variant="outline"
          icon="add"
          label={t('common.add')}
          aria-label={t('editor.addItems')}
          onPress={onAddItems}
          style={styles.button}
        />
      )}
      {onViewOrder && (
        <Touch
          aria-label={`${t('editor.viewOrder')}, ${items}, ${money(totalMinor)}`}
          onPress={onViewOrder}
          style={[styles.summary, atCounter && styles.narrow]}
        >
          {!atCounter && <Icon name="receipt-long" tone="blue" />}
          <Column grow gap="none">
            <Text size="xs" tone="neutral" numberOfLines={1}>
              {items}
            </Text>
            <Text size="lg" bold tone="blue" numberOfLines={1} adjustsFontSizeToFit>
              {money(totalMinor)}
            </Text>
          </Column>
          <Icon name="expand-less" tone="blue" />
        </Touch>
      )}
      {mayBill && (!onViewOrder || atCounter) && (
        <Button
          tall
          variant={count > 0 && unsent === 0 ? 'solid' : 'outline'}
          label={t('editor.bill')}
          disabled={count === 0}
          onPress={toBill}
          style={styles.button}
        />
      )}
      {takesLines && (
        <Button
          tall
          tone="green"
          variant={unsent > 0 ? 'solid' : 'soft'}
          label={holdLabel ?? (going > 0 ? t('editor.sendCount', { qty: going }) : t('editor.send'))}
          aria-label={holdLabel ?? t('editor.sendToKitchen')}
          onPress={() => controls.send()}
          style={[styles.button, styles.send]}
        />
      )}
    </Row>
  );
};

const useStyles = themedStyles(palette => ({
  bar: { paddingHorizontal: space.md, paddingVertical: space.sm, backgroundColor: palette.card },
  ruled: { borderTopWidth: 1, borderColor: palette.border },
  summary: {
    flexGrow: 2,
    flexBasis: 150,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    minHeight: 56,
    paddingHorizontal: 12,
    borderRadius: radius.md,
    backgroundColor: palette.blue.soft,
  },
  narrow: { flexBasis: 128, gap: 0, paddingLeft: space.sm, paddingRight: 0 },
  // A button is as wide as its word, and the bar wraps if need be. Send's word changes, so its width does not follow it.
  button: { flexGrow: 1, paddingHorizontal: space.xs, gap: space.xs },
  send: { flexGrow: 1.4, flexBasis: 88 },
}));
