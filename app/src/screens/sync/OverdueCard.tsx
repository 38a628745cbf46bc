import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Notice } from '../../components/Notice';
import { Row } from '../../components/Stack';
import { useEntriesOf } from '../../hooks/sync/useOutbox';
import { useRecovery } from '../../hooks/sync/useRecovery';
import { useAction } from '../../hooks/useAction';
import { useFormat } from '../../hooks/useFormat';
import { EntriesCard } from './EntriesCard';

export const OverdueCard = ({ orderId }: { orderId: string }): ReactElement => {
  const { t } = useTranslation();
  const recovery = useRecovery();
  const entries = useEntriesOf(orderId, 'overdue');
  const time = useFormat().time(new Date(entries[0]?.tappedAt ?? 0).toISOString());
  const decide = useAction((choice: 'retry' | 'doNotSend') => recovery[choice](entries.map(entry => entry.id)));
  return (
    <EntriesCard entries={entries}>
      <Notice tone="amber" icon="schedule" message={t('sync.overdueHint', { time })} />
      <Row wrap>
        <Button tone="green" label={t('sync.sendNow')} onPress={() => decide.run('retry')} />
        <Button variant="soft" label={t('sync.doNotSend')} onPress={() => decide.run('doNotSend')} />
      </Row>
    </EntriesCard>
  );
};
