import { nameOfMember, type Role, type StaffMember } from '@pos/domain/records/people';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { EmptyState } from '../../components/EmptyState';
import { Sheet } from '../../components/sheet/Sheet';
import { Row } from '../../components/Stack';
import type { Issued } from '../../hooks/staff/useMemberForms';
import { useMayManage, type Staff } from '../../hooks/staff/useStaff';
import { space } from '../../theme/tokens';
import { InvitationSheet } from './InvitationSheet';
import { LockedRoleNotice } from './LockedRoleNotice';
import { MemberRow } from './MemberRow';
import { MemberSheet } from './MemberSheet';
import { PinStaffSheet } from './PinSheets';

const STATUS_ORDER = ['active', 'invited', 'deactivated'];

interface Props extends Staff {
  onInvite: () => void;
  onIssued: (invitation: Issued) => void;
}

export const PeopleCard = ({ members, roles, onInvite, onIssued }: Props): ReactElement => {
  const { t } = useTranslation();
  const mayManageRole = useMayManage();
  const [openId, setOpenId] = useState<string>();
  const [adding, setAdding] = useState(false);
  const close = (): void => setOpenId(undefined);
  const showCode = (invitation: Issued): void => {
    close();
    onIssued(invitation);
  };
  const roleOf = (member: StaffMember): Role | undefined => roles.find(role => role.id === member.roleId);

  const sheetFor = (member: StaffMember): ReactElement => {
    const role = roleOf(member);
    if (role && !mayManageRole(role)) {
      return (
        <Sheet title={nameOfMember(member)} onClose={close}>
          <LockedRoleNotice role={role} />
        </Sheet>
      );
    }
    if (member.userId) return <MemberSheet member={member} roles={roles} onClose={close} />;
    return <InvitationSheet invitation={member} roles={roles} onIssued={showCode} onClose={close} />;
  };

  const opened = members.find(member => member.id === openId);
  return (
    <Card flush title={t('staff.people')}>
      {[...members]
        .sort((a, b) => STATUS_ORDER.indexOf(a.status) - STATUS_ORDER.indexOf(b.status))
        .map(member => (
          <MemberRow key={member.id} member={member} roleName={roleOf(member)?.name} onPress={() => setOpenId(member.id)} />
        ))}
      {members.length === 1 && <EmptyState icon="group-add" title={t('staff.alone')} hint={t('staff.aloneHint')} />}
      <Row wrap style={styles.adding}>
        <Button icon="person-add" label={t('staff.invite')} onPress={onInvite} style={styles.add} />
        <Button variant="soft" icon="dialpad" label={t('devices.addStaff')} onPress={() => setAdding(true)} style={styles.add} />
      </Row>
      {adding && <PinStaffSheet roles={roles} onClose={() => setAdding(false)} />}
      {opened && sheetFor(opened)}
    </Card>
  );
};

const styles = StyleSheet.create({ adding: { margin: space.md }, add: { flexGrow: 1 } });
