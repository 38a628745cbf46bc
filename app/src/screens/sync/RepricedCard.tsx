import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Notice } from '../../components/Notice';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useEntriesOf, useOrderName } from '../../hooks/sync/useOutbox';
import { useRecovery } from '../../hooks/sync/useRecovery';
import { useAction } from '../../hooks/useAction';
import { useFormat } from '../../hooks/useFormat';

export const RepricedCard = ({ orderId }: { orderId: string }): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const recovery = useRecovery();
  const notes = useEntriesOf(orderId, 'repriced');
  const name = useOrderName(notes);
  const dismiss = useAction(() => recovery.discard(notes.map(note => note.id)));
  const changes = notes
    .flatMap(note => note.dishes)
    .map(({ name: dish, priceMinor = 0, chargedMinor = 0 }) =>
      t('sync.repricedDish', { name: dish, was: money(priceMinor), now: money(chargedMinor) })
    );
  return (
    <Card role="group" aria-label={name} title={name}>
      {[...new Set(changes)].map(change => (
        <Text key={change}>{change}</Text>
      ))}
      <Notice tone="amber" icon="sell" message={t('sync.repricedHint')} />
      <Row>
        <Button variant="soft" label={t('sync.gotIt')} onPress={dismiss.run} />
      </Row>
    </Card>
  );
};
