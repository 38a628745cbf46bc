import { canMerge } from '@pos/domain/commands/mergeOrders';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Notice } from '../../components/Notice';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useEntriesOf } from '../../hooks/sync/useOutbox';
import { useMergeInto, useRecovery } from '../../hooks/sync/useRecovery';
import { useAction } from '../../hooks/useAction';
import { useFormat } from '../../hooks/useFormat';
import { useView } from '../../hooks/useView';

export const SecondBillCard = ({ orderId }: { orderId: string }): ReactElement | null => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const recovery = useRecovery();
  const mergeInto = useMergeInto();
  const notes = useEntriesOf(orderId, 'secondBill');
  const bill = useView(view => view.orders[orderId]);
  const holder = useView(view => view.orders[view.tables[bill?.originTableId ?? '']?.currentOrderId ?? '']);
  const decide = useAction(async (mergeIntoId?: string) => {
    if (mergeIntoId) await mergeInto(mergeIntoId, orderId);
    await recovery.discard(notes.map(note => note.id));
  });
  if (!bill) return null;
  return (
    <Card role="group" aria-label={bill.label} title={bill.label}>
      <Column gap="none">
        {(holder ? [holder, bill] : [bill]).map(({ id, label, totalMinor }) => (
          <Text key={id}>{t('sync.billTotal', { name: label, total: money(totalMinor) })}</Text>
        ))}
      </Column>
      <Notice tone="amber" icon="call-merge" message={t('sync.secondBillHint')} />
      <Row wrap>
        {holder && canMerge(holder, bill) && (
          <Button label={t('sync.mergeInto', { name: holder.label })} busy={decide.busy} onPress={() => decide.run(holder.id)} />
        )}
        <Button variant="soft" label={t('sync.keepSeparate')} onPress={decide.run} />
      </Row>
    </Card>
  );
};
