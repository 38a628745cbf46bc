import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { EmptyState } from '../components/EmptyState';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { Column } from '../components/Stack';
import { Text } from '../components/Text';
import { useOrderIdsIn } from '../hooks/sync/useOutbox';
import { useUpdate } from '../hooks/sync/useUpdate';
import { useView } from '../hooks/useView';
import { Screen } from './frame/Screen';
import { OtherOutboxCard, UnreadableCard } from './sync/LeftoverCards';
import { NotSavedCard } from './sync/NotSavedCard';
import { OverdueCard } from './sync/OverdueCard';
import { RepricedCard } from './sync/RepricedCard';
import { SecondBillCard } from './sync/SecondBillCard';
import { WaitingCard } from './sync/EntriesCard';

export const SyncScreen = (): ReactElement => {
  const { t } = useTranslation();
  const { link, outdated, stalled, otherOutboxes, unreadable } = useView(view => ({
    link: view.link,
    outdated: view.outdated,
    stalled: view.stalled,
    otherOutboxes: view.otherOutboxes,
    unreadable: view.unreadable,
  }));
  const update = useUpdate();
  const sections = Object.entries({
    notSaved: useOrderIdsIn('refused').map(id => <NotSavedCard key={id} orderId={id} />),
    decide: [
      ...useOrderIdsIn('overdue').map(id => <OverdueCard key={`overdue ${id}`} orderId={id} />),
      ...useOrderIdsIn('secondBill').map(id => <SecondBillCard key={id} orderId={id} />),
      ...useOrderIdsIn('repriced').map(id => <RepricedCard key={`repriced ${id}`} orderId={id} />),
    ],
    waiting: useOrderIdsIn('waiting').map(id => <WaitingCard key={id} orderId={id} />),
    onDevice: [
      ...otherOutboxes.map(outbox => <OtherOutboxCard key={outbox.userId} {...outbox} />),
      ...unreadable.map(({ key, text }) => <UnreadableCard key={key} storageKey={key} text={text} />),
    ],
  }).filter(([, cards]) => cards.length > 0) as ['notSaved' | 'decide' | 'waiting' | 'onDevice', ReactElement[]][];

  return (
    <Screen>
      <Page>
        {outdated && <Notice tone="red" icon="system-update-alt" message={t(`common.outdated.${outdated}Hint`)} />}
        {link === 'offline' && !outdated && <Notice tone="amber" icon="cloud-off" message={t('sync.offlineHint')} />}
        {stalled && <Notice tone="amber" icon="sync-problem" message={t('sync.stalledHint')} />}
        {update && (
          <Card title={t('sync.updateTitle')}>
            <Text tone="quiet">{t('sync.updateHint')}</Text>
            <Button label={t('sync.updateNow')} onPress={update} />
          </Card>
        )}
        {sections.map(([name, cards]) => (
          <Column key={name} gap="sm">
            <Text role="heading" aria-level={2} bold tone={name === 'notSaved' ? 'red' : 'quiet'}>
              {t(`sync.${name}`)}
            </Text>
            {cards}
          </Column>
        ))}
        {sections.length === 0 && <EmptyState icon="cloud-done" title={t('sync.emptyTitle')} hint={t('sync.emptyHint')} />}
      </Page>
    </Screen>
  );
};
