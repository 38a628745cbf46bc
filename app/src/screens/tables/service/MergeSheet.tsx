import { describeLines, unvoidedLines } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import { tableIdOf } from '@pos/domain/tables/bills';
import { inNaturalOrder } from '@pos/domain/tables/labels';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../../components/Button';
import { Icon } from '../../../components/Icon';
import { Sheet } from '../../../components/sheet/Sheet';
import { Column } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { Touch } from '../../../components/Touch';
import { useMerge } from '../../../hooks/tables/useService';
import { useFormat } from '../../../hooks/useFormat';
import { space } from '../../../theme/tokens';
import type { ServiceSheetProps } from './sheetProps';

/** A merge has no undo, so it takes a choice and then a button that names both bills. */
export const MergeSheet = ({ order, others, onDone, onClose }: ServiceSheetProps & { others: Order[] }): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const [fromId, setFromId] = useState<string>();
  const from = others.find(({ id }) => id === fromId);
  const names = { from: from && format.orderName(from), to: format.orderName(order) };
  const merge = useMerge(order, onDone);
  const isAtSameTable = (other: Order): number => Number(tableIdOf(other) === tableIdOf(order));
  const listed = inNaturalOrder(others, other => other.label).sort((a, b) => isAtSameTable(b) - isAtSameTable(a));
  const footer = (
    <Button
      label={from ? t('tables.service.mergeConfirm', { replace: names }) : t('tables.service.merge')}
      disabled={!from}
      busy={merge.busy}
      onPress={() => from && merge.run(from)}
      style={styles.confirm}
    />
  );
  return (
    <Sheet title={t('tables.service.mergeTitle', { label: names.to })} footer={footer} onClose={onClose}>
      <Text size="sm" tone="quiet">
        {t('tables.service.mergeHint')}
      </Text>
      <Column gap="none" role="radiogroup">
        {listed.map(other => (
          <Touch key={other.id} role="radio" aria-checked={other === from} onPress={() => setFromId(other.id)} style={styles.bill}>
            <Icon name={other === from ? 'radio-button-checked' : 'radio-button-unchecked'} tone={other === from ? 'blue' : undefined} />
            <Column grow gap="none">
              <Text bold>{format.orderName(other)}</Text>
              <Text size="sm" tone="quiet" numberOfLines={1}>
                {describeLines(unvoidedLines(other)) || t('tables.flag.no_order')}
              </Text>
            </Column>
            <Text bold>{format.money(other.totalMinor)}</Text>
          </Touch>
        ))}
      </Column>
    </Sheet>
  );
};

const styles = StyleSheet.create({
  bill: { flexDirection: 'row', alignItems: 'center', gap: 12, paddingVertical: space.sm },
  confirm: { flexGrow: 1 },
});
