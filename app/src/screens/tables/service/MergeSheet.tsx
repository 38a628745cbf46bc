import { canMerge } from '@pos/domain/commands/mergeOrders';
import { sumOf } from '@pos/domain/money/arithmetic';
import { describeLines, unvoidedLines } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import { billsByTable, tableIdOf } from '@pos/domain/tables/bills';
import { inNaturalOrder } from '@pos/domain/tables/labels';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../../components/Button';
import { Icon } from '../../../components/Icon';
import { Notice } from '../../../components/Notice';
import { Sheet } from '../../../components/sheet/Sheet';
import { Column } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { Touch } from '../../../components/Touch';
import { useMerge, useScopeName, type Scope } from '../../../hooks/tables/useService';
import { useFormat } from '../../../hooks/useFormat';
import { space } from '../../../theme/tokens';
import type { ServiceSheetProps } from './PartyChoice';

interface Source extends Scope {
  key: string;
  bills: Order[];
}

/** What can be brought to a bill: its own table's other bills first. Another table's party comes whole, ahead of its single bills. */
const sourcesFor = (order: Order, others: Order[]): Source[] => {
  const parties = billsByTable(others);
  const isAtSameTable = (other: Order): boolean => tableIdOf(other) === tableIdOf(order);
  return inNaturalOrder(others, other => other.label)
    .sort((a, b) => Number(isAtSameTable(b)) - Number(isAtSameTable(a)))
    .flatMap(other => {
      const single = { key: other.id, order: other, oneBill: true, bills: [other] };
      const party = parties.get(other.tableId ?? '') ?? [];
      const comesWhole = party.length > 1 && tableIdOf(order) !== null && !isAtSameTable(other);
      return comesWhole ? [{ key: `party of ${other.id}`, order: other, oneBill: false, bills: party }, single] : [single];
    });
};

/** A merge has no undo, so it takes a choice and then a button that names both bills. */
export const MergeSheet = ({ order, others, onDone, onClose }: ServiceSheetProps & { others: Order[] }): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const nameOf = useScopeName();
  const [chosenKey, choose] = useState<string>();
  const sources = sourcesFor(order, others);
  const from = sources.find(({ key }) => key === chosenKey);
  const to = format.orderName(order);
  const merge = useMerge(order, onDone);
  const footer = (
    <Button
      label={from ? t('tables.service.mergeConfirm', { from: nameOf(from), to }) : t('tables.service.chooseToMerge')}
      disabled={!from}
      busy={merge.busy}
      onPress={() => from && merge.run(from)}
      style={styles.confirm}
    />
  );

  const rowOf = (source: Source): ReactElement => {
    const { key, bills, oneBill } = source;
    const [isChosen, isAllowed] = [source === from, canMerge(order, source.order)];
    const dishes = describeLines(bills.flatMap(bill => unvoidedLines(bill))) || t('tables.flag.no_order');
    return (
      <Touch key={key} role="radio" aria-checked={isChosen} disabled={!isAllowed} onPress={() => choose(key)} style={styles.bill}>
        <Icon name={isChosen ? 'radio-button-checked' : 'radio-button-unchecked'} tone={isChosen ? 'blue' : undefined} />
        <Column grow gap="none">
          <Text bold>{oneBill ? nameOf(source) : `${nameOf(source)} · ${t('tables.details.allBills', { bills: bills.length })}`}</Text>
          <Text size="sm" tone="quiet" numberOfLines={isAllowed ? 1 : undefined}>
            {isAllowed ? dishes : t('refusals.cannot_merge')}
          </Text>
        </Column>
        <Text bold>{format.money(sumOf(bills, bill => bill.totalMinor))}</Text>
      </Touch>
    );
  };

  return (
    <Sheet title={t('tables.service.mergeTitle', { label: to })} footer={footer} onClose={onClose}>
      <Text size="sm" tone="quiet">
        {t('tables.service.mergeHint')}
      </Text>
      {chosenKey && !from && !merge.busy ? <Notice tone="amber" message={t('tables.service.mergeGone')} /> : null}
      <Column gap="none" role="radiogroup">
        {sources.map(rowOf)}
      </Column>
    </Sheet>
  );
};

const styles = StyleSheet.create({
  bill: { flexDirection: 'row', alignItems: 'center', gap: 12, paddingVertical: space.sm },
  confirm: { flexGrow: 1 },
});
