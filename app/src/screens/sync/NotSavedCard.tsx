import { allows, SEE_ORDERS } from '@pos/domain/access/permissions';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Notice } from '../../components/Notice';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useEditedLines, useEntriesOf, useOrderName, useWaysToRecover } from '../../hooks/sync/useOutbox';
import { useRecovery } from '../../hooks/sync/useRecovery';
import { useAction } from '../../hooks/useAction';
import { useCan, useView } from '../../hooks/useView';
import { dishText } from './describeTap';
import { DiscardButton } from './DiscardButton';
import { EntriesCard } from './EntriesCard';

export const NotSavedCard = ({ orderId }: { orderId: string }): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const recovery = useRecovery();
  const entries = useEntriesOf(orderId, 'refused');
  const name = useOrderName(entries);
  const canOrder = useCan(['orders.create']);
  const canOpen = useView(view => allows(view.grants, SEE_ORDERS) && view.orders[orderId]?.closedAt === null);
  const ids = entries.map(entry => entry.id);
  const { canRetry, holdsLines, leavesUnsent } = useWaysToRecover(entries);
  const editedLines = useEditedLines(entries);
  const retry = useAction(async () => {
    await recovery.retry(ids);
    if (leavesUnsent && canOrder) navigation.navigate('Order', { orderId });
  });
  const startNew = useAction(async () => navigation.navigate('Order', { orderId: await recovery.startNewOrder(ids) }));

  const isClosed = entries.some(({ refusal }) => refusal?.code === 'order_closed');
  const reasons = entries.flatMap(({ refusal }) =>
    refusal ? [refusal.code === 'not_found' ? t('sync.gone') : t(`refusals.${refusal.code}`, { replace: refusal.params })] : []
  );
  return (
    <EntriesCard entries={entries}>
      {[...new Set(reasons)].map(reason => (
        <Notice key={reason} tone="red" message={reason} />
      ))}
      {editedLines.map(({ id, qty, nameSnapshot, options, note }) => (
        <Text key={id}>
          {t('sync.nowReads', { line: dishText({ qty, name: nameSnapshot, options: options.map(option => option.name) }, note, t) })}
        </Text>
      ))}
      {!canRetry && canOpen && <Text tone="quiet">{t('sync.redoOnBill')}</Text>}
      <Row wrap>
        {canRetry && !isClosed && <Button label={t(holdsLines ? 'sync.addAgain' : 'common.retry')} busy={retry.busy} onPress={retry.run} />}
        {holdsLines && canOrder && (
          <Button variant={isClosed ? 'solid' : 'soft'} label={t('sync.startNewOrder')} busy={startNew.busy} onPress={startNew.run} />
        )}
        {canOpen && <Button variant="soft" label={t('sync.openOrder')} onPress={() => navigation.navigate('Order', { orderId })} />}
        <DiscardButton question={t('sync.discardTitle', { name })} hint={t('sync.discardHint')} onDiscard={() => recovery.discard(ids)} />
      </Row>
    </EntriesCard>
  );
};
