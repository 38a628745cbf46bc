import type { StaffMember } from '@pos/domain/records/people';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { Pill } from '../../components/Pill';
import { useDevices } from '../../hooks/staff/useDevices';
import { useUnsentCount } from '../../hooks/sync/useOutbox';
import { useUserId } from '../../hooks/useEngine';
import { useFormat } from '../../hooks/useFormat';
import { useSession } from '../../hooks/useSession';
import { DeviceSheet, ShareSheet } from './DeviceSheets';

export const DevicesCard = ({ members }: { members: readonly StaffMember[] }): ReactElement => {
  const { t } = useTranslation();
  const { dateTime } = useFormat();
  const { shared } = useSession();
  const userId = useUserId();
  const devices = useDevices();
  // Sharing ends this person's own sign-in, which would strand what they have not sent.
  const hasUnsent = useUnsentCount() > 0;
  const [openId, setOpenId] = useState<string>();
  const close = (): void => setOpenId(undefined);
  const self = members.find(member => member.userId === userId);
  const opened = devices.find(({ id }) => id === openId);
  return (
    <Card flush title={t('devices.title')}>
      {devices.map(({ id, name, lastUsedAt }) => (
        <ListRow
          key={id}
          chevron
          icon="tablet-android"
          label={name}
          hint={t('devices.lastUsed', { time: dateTime(lastUsedAt) })}
          onPress={() => setOpenId(id)}
        >
          {id === shared?.id && <Pill tone="green" label={t('settings.device')} />}
        </ListRow>
      ))}
      {!shared && (
        <ListRow
          icon="add"
          tone="green"
          label={t('devices.share')}
          hint={t(hasUnsent ? 'devices.shareBlocked' : 'devices.shareShort')}
          disabled={hasUnsent}
          onPress={() => setOpenId('new')}
        />
      )}
      {openId === 'new' && self && <ShareSheet self={self} onClose={close} />}
      {opened && <DeviceSheet device={opened} onClose={close} />}
    </Card>
  );
};
