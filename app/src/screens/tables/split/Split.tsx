import { dishesIn, soldLines } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import { isNewHere } from '@pos/domain/tables/splitDraft';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { Button } from '../../../components/Button';
import { Choices } from '../../../components/Choices';
import { Notice } from '../../../components/Notice';
import { Column, Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { useSplit } from '../../../hooks/tables/useSplit';
import { useErrorMessage } from '../../../hooks/useErrorMessage';
import { useFormat } from '../../../hooks/useFormat';
import { useView } from '../../../hooks/useView';
import { space } from '../../../theme/tokens';
import { useLayout } from '../../../theme/useLayout';
import { themedStyles } from '../../../theme/useTheme';
import { BillCard } from './BillCard';
import { DestinationSheet } from './DestinationSheet';

/** The least width of a bill's card, and the most that the cards take together. */
const WIDTHS = { card: 340, all: 1440 };

export const Split = ({ order }: { order: Order }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const format = useFormat();
  const messageFor = useErrorMessage();
  const { width, fontScale } = useLayout();
  const { shown, planned, picked, hasSeats, bySeat, startOver, pick, place, confirm } = useSplit(order);
  const [choosing, setChoosing] = useState(false);
  const isOffline = useView(view => view.link === 'offline');
  const columns = Math.max(1, Math.floor((Math.min(width, WIDTHS.all) - space.md) / (WIDTHS.card * Math.max(1, fontScale))));
  const [, first, second] = planned.bills;
  const problem = isOffline ? t('common.noNetwork') : planned.refusal && messageFor(planned.refusal);

  const confirmLabel = (): string => {
    const made = first && planned.orders[first.id];
    if (second) return t('room.split.make', { count: planned.bills.length });
    if (!made) return t('tables.service.split');
    const count = dishesIn(first.lines);
    if (isNewHere(first)) return t('tables.service.splitConfirm', { count, amount: format.money(made.totalMinor) });
    return t('room.split.moveTo', { count, label: format.orderName(made) });
  };
  const ways = [
    { value: true, label: t('room.split.bySeat'), icon: 'event-seat' },
    { value: false, label: t('room.split.byItem'), icon: 'restaurant-menu' },
  ] as const;
  const placing = { variant: 'soft', disabled: picked.length === 0 || confirm.busy, style: styles.button } as const;

  return (
    <>
      <ScrollView contentContainerStyle={styles.page}>
        <Row wrap gap="md" style={styles.top}>
          {hasSeats && (
            <Choices<boolean | null>
              label={t('tables.service.split')}
              choices={ways}
              value={bySeat}
              onChange={way => startOver(Boolean(way))}
            />
          )}
          <Text size="sm" tone="quiet" style={styles.hint}>
            {t('room.split.hint')}
          </Text>
        </Row>
        {bySeat && soldLines(order).some(line => !line.seat) && (
          <View style={styles.cell}>
            <Notice tone="blue" message={t('room.split.noSeat')} />
          </View>
        )}
        <View style={styles.cards}>
          {shown.bills.map(bill => (
            <View key={bill.id} style={[styles.cell, { width: `${100 / columns}%` }]}>
              <BillCard bill={bill} becomes={shown.orders[bill.id]} picked={picked} onPick={pick} onPlace={() => place({ id: bill.id })} />
            </View>
          ))}
        </View>
      </ScrollView>
      <View style={styles.foot}>
        <Column gap="sm" style={styles.bar}>
          {problem && !confirm.busy ? <Notice tone="amber" message={problem} /> : null}
          <Row wrap>
            <Button {...placing} icon="add" label={t('room.split.newBill')} onPress={() => place()} />
            {order.type === 'dine_in' && (
              <Button {...placing} icon="swap-horiz" label={t('room.split.elsewhere')} onPress={() => setChoosing(true)} />
            )}
            <Button
              tall
              label={confirmLabel()}
              disabled={!first || Boolean(problem)}
              busy={confirm.busy}
              onPress={confirm.run}
              style={styles.confirm}
            />
          </Row>
        </Column>
      </View>
      {choosing && (
        <DestinationSheet
          order={order}
          onPick={to => {
            setChoosing(false);
            place(to);
          }}
          onClose={() => setChoosing(false)}
        />
      )}
    </>
  );
};

const useStyles = themedStyles(palette => ({
  page: { width: '100%', maxWidth: WIDTHS.all, alignSelf: 'center', padding: space.sm },
  top: { padding: space.xs, rowGap: space.sm },
  hint: { flexGrow: 1, flexShrink: 1, flexBasis: 280 },
  cards: { flexDirection: 'row', flexWrap: 'wrap' },
  cell: { padding: space.xs },
  foot: { borderTopWidth: 1, borderColor: palette.border, backgroundColor: palette.card },
  bar: { width: '100%', maxWidth: WIDTHS.all, alignSelf: 'center', paddingHorizontal: 12, paddingVertical: space.sm },
  button: { flexGrow: 1, paddingHorizontal: space.sm },
  confirm: { flexGrow: 2, flexBasis: 300 },
}));
