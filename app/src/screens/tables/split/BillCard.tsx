import { describeDishes } from '@pos/domain/orders/foodIsUp';
import { seatsIn } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import { pickedQty, type DraftBill, type Portions } from '@pos/domain/tables/splitDraft';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { Icon } from '../../../components/Icon';
import { LineName } from '../../../components/LineName';
import { Column, Row } from '../../../components/Stack';
import { Stepper } from '../../../components/Stepper';
import { Text } from '../../../components/Text';
import { Touch } from '../../../components/Touch';
import { useWordSeats } from '../../../hooks/orders/useWordSeats';
import { useFormat } from '../../../hooks/useFormat';
import { useView } from '../../../hooks/useView';
import { space } from '../../../theme/tokens';
import { themedStyles } from '../../../theme/useTheme';

interface Props {
  bill: DraftBill;
  /** The order that it would be. There is none while the split cannot be made. */
  becomes: Order | undefined;
  picked: readonly Portions[];
  onPick: (portions: Portions) => void;
  onPlace: () => void;
}

/** One bill of a split that is being laid out. */
export const BillCard = ({ bill, becomes, picked, onPick, onPlace }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const wordSeats = useWordSeats();
  const format = useFormat();
  const known = useView(view => view.orders[bill.id]?.label ?? view.tables[bill.tableId ?? '']?.label);
  const name = becomes?.label || known || t('room.split.newBill');
  const seats = seatsIn(bill.lines);
  const facts = [seats.length > 0 && wordSeats(seats), bill.existing && t('room.split.withItsOwn')].filter(Boolean);

  const rowOf = (line: OrderLine): ReactElement => {
    const qty = pickedQty(picked, bill.id, line);
    const pick = (count: number): void => onPick({ billId: bill.id, lineId: line.id, qty: count });
    return (
      <Row key={line.id} gap="none" style={[styles.row, qty > 0 && styles.picked]}>
        <Touch
          role="checkbox"
          aria-checked={qty > 0}
          aria-label={describeDishes([line], wordSeats)}
          onPress={() => pick(qty > 0 ? 0 : 1)}
          style={styles.line}
        >
          <Icon name={qty > 0 ? 'check-box' : 'check-box-outline-blank'} tone={qty > 0 ? 'blue' : undefined} />
          <LineName
            small
            line={seats.length > 1 || bill.lines.some(other => !other.seat) ? line : { ...line, seat: null }}
            price={format.money(line.unitPriceMinor)}
          />
        </Touch>
        {line.qty > 1 && <Stepper name={line.nameSnapshot} value={qty} min={0} max={line.qty} onChange={pick} />}
      </Row>
    );
  };

  return (
    <Card flush role="group" aria-label={name} style={styles.card}>
      <Row style={styles.heading}>
        <Column grow gap="none">
          <Text role="heading" aria-level={2} bold>
            {name}
          </Text>
          {facts.length > 0 && (
            <Text size="xs" tone="quiet">
              {facts.join(' · ')}
            </Text>
          )}
        </Column>
        {picked.some(({ billId }) => billId !== bill.id) && (
          <Button
            variant="soft"
            label={t('room.split.here')}
            aria-label={t('orders.stepOn', { step: t('room.split.here'), name })}
            onPress={onPlace}
            style={styles.here}
          />
        )}
        {becomes && (
          <Text bold size="lg" tone="blue">
            {format.money(becomes.totalMinor)}
          </Text>
        )}
      </Row>
      {bill.lines.map(rowOf)}
    </Card>
  );
};

const useStyles = themedStyles(palette => ({
  card: { flexGrow: 1 },
  heading: { minHeight: 56, paddingHorizontal: 12, borderBottomWidth: 1, borderColor: palette.border },
  here: { paddingHorizontal: space.sm },
  row: { paddingRight: space.sm, paddingVertical: 2 },
  picked: { backgroundColor: palette.blue.soft },
  line: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: space.sm, paddingLeft: 12 },
}));
