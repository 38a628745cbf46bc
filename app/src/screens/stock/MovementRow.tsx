import type { StockMovement, StockUnit } from '@pos/domain/records/stock';
import { isReversible, mayReverse } from '@pos/domain/stock/levels';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { ListRow } from '../../components/ListRow';
import { Column } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useStockFormat } from '../../hooks/stock/useStockFormat';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useFormat } from '../../hooks/useFormat';
import { useView } from '../../hooks/useView';
import { useLayout } from '../../theme/useLayout';

const KINDS = {
  purchase: { icon: 'local-shipping', tone: 'green' },
  consumption: { icon: 'restaurant', tone: 'blue' },
  wastage: { icon: 'delete-outline', tone: 'orange' },
  adjustment: { icon: 'tune', tone: 'neutral' },
  reversal: { icon: 'undo', tone: 'neutral' },
} as const;

const ICONS_FROM_WIDTH = 360;

interface Props {
  movement: StockMovement;
  unit: StockUnit;
  /** Absent while the item is archived. */
  onReverse?: (movement: StockMovement) => void;
}

export const MovementRow = memo(({ movement, unit, onReverse }: Props): ReactElement => {
  const { t } = useTranslation();
  const { money, dateTime } = useFormat();
  const { qty } = useStockFormat();
  const { isCramped, width } = useLayout();
  const nameOf = useColleagueName();
  const { kind, qtyDelta, qtyAfter, orderNumber, reversesId, reversedAt } = movement;
  const canReverse = useView(view => mayReverse(view.grants, kind)) && isReversible(movement);
  const order = orderNumber && t('stock.history.order', { number: orderNumber });
  const words = reversesId
    ? [t('stock.history.reversal'), movement.reason]
    : [t(`stock.history.kind.${kind}`), kind === 'purchase' ? money(movement.costMinor) : order || movement.reason];
  const label = [...words, reversedAt && t('stock.history.reversed')].filter(Boolean).join(' · ');
  return (
    <ListRow
      {...(width >= ICONS_FROM_WIDTH && KINDS[reversesId ? 'reversal' : kind])}
      label={label}
      {...(canReverse && onReverse && { chevron: true, onPress: () => onReverse(movement) })}
      hint={`${dateTime(movement.createdAt)} · ${nameOf(movement.userId)}`}
    >
      <Column gap="none" style={!isCramped && styles.figures}>
        <Text bold tone={qtyDelta > 0 ? 'green' : undefined}>{`${qtyDelta > 0 ? '+' : ''}${qty(qtyDelta, unit)}`}</Text>
        <Text size="sm" tone={qtyAfter < 0 ? 'red' : 'quiet'}>
          {t('stock.history.left', { qty: qty(qtyAfter, unit) })}
        </Text>
      </Column>
    </ListRow>
  );
});

const styles = StyleSheet.create({ figures: { alignItems: 'flex-end', maxWidth: '40%' } });
