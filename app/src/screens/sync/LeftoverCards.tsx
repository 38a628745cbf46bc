import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useRecovery } from '../../hooks/sync/useRecovery';
import { useAction } from '../../hooks/useAction';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useCan } from '../../hooks/useView';
import { DiscardButton } from './DiscardButton';

const MOST_CHARACTERS_SHOWN = 1500;

export const OtherOutboxCard = ({
  userId,
  authorIds = [userId],
  orderCount,
}: {
  userId: string;
  authorIds?: string[];
  orderCount: number;
}): ReactElement => {
  const { t } = useTranslation();
  const recovery = useRecovery();
  const name = authorIds.map(useColleagueName()).join(', ');
  const takeOver = useAction(() => recovery.takeOver(userId));
  const canManage = useCan(['staff.manage']);
  return (
    <Card role="group" aria-label={name} title={name}>
      <Text tone="quiet">{t('sync.otherOutbox', { count: orderCount })}</Text>
      {canManage && (
        <Row wrap>
          <Button variant="soft" label={t('sync.takeOver')} busy={takeOver.busy} onPress={takeOver.run} />
          <DiscardButton
            question={t('sync.discardOutboxTitle', { name })}
            hint={t('sync.discardOutboxHint')}
            onDiscard={() => recovery.discardOutboxOf(userId)}
          />
        </Row>
      )}
    </Card>
  );
};

export const UnreadableCard = ({ storageKey, text }: { storageKey: string; text: string | null }): ReactElement => {
  const { t } = useTranslation();
  const recovery = useRecovery();
  return (
    <Card title={t('sync.unreadableTitle')}>
      <Text tone="quiet">{t('sync.unreadableHint')}</Text>
      <Text size="xs" selectable>
        {text?.slice(0, MOST_CHARACTERS_SHOWN) || storageKey}
      </Text>
      <Row>
        <DiscardButton
          question={t('sync.discardUnreadableTitle')}
          hint={t('sync.discardOutboxHint')}
          onDiscard={() => recovery.discardUnreadable(storageKey)}
        />
      </Row>
    </Card>
  );
};
