import { nameOfMember, type StaffMember } from '@pos/domain/records/people';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow } from '../../components/ListRow';
import { Pill } from '../../components/Pill';
import { useUserId } from '../../hooks/useEngine';
import { useTimed } from '../../hooks/useTimed';
import { roleTitle } from '../../locales/roleTitle';

export const MemberRow = ({ member, roleName, onPress }: { member: StaffMember; roleName?: string; onPress: () => void }): ReactElement => {
  const { t } = useTranslation();
  const { userId, email, status, joinCodeExpiresAt } = member;
  const isYou = useUserId() === userId;
  const isExpired = useTimed(nowMs => joinCodeExpiresAt !== null && Date.parse(joinCodeExpiresAt) <= nowMs);
  const name = nameOfMember(member);
  return (
    <ListRow
      chevron={status === 'active' && !isYou}
      icon={userId ? 'person' : 'mail-outline'}
      tone={status === 'active' ? 'blue' : 'neutral'}
      label={isYou ? t('staff.you', { name }) : name}
      hint={[roleName && roleTitle(roleName, t), userId && email, member.hasPin && t('devices.pin')].filter(Boolean).join(' · ')}
      onPress={onPress}
    >
      {status === 'invited' && (
        <Pill tone={isExpired ? 'red' : 'amber'} label={t(isExpired ? 'staff.status.expired' : 'staff.status.invited')} />
      )}
      {status === 'deactivated' && <Pill label={t('staff.status.deactivated')} />}
    </ListRow>
  );
};
