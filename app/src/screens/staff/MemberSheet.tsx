import { nameOfMember, type Role, type StaffMember } from '@pos/domain/records/people';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormChoices } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useMemberForm } from '../../hooks/staff/useMemberForms';
import { useRoleChoices } from '../../hooks/staff/useStaff';
import { PinSheet, RenameSheet } from './PinSheets';

interface Props {
  member: StaffMember;
  roles: readonly Role[];
  onClose: () => void;
}

export const MemberSheet = ({ member, roles, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const choices = useRoleChoices(roles);
  const [asking, setAsking] = useState(false);
  const [changing, setChanging] = useState<'pin' | 'name' | null>(null);
  const back = (): void => setChanging(null);
  const { form, saveAs } = useMemberForm(member, onClose);
  const { email, status } = member;
  const deactivate = (): Promise<void> => saveAs('deactivated').then(() => setAsking(false));
  const name = nameOfMember(member);
  if (changing === 'pin') return <PinSheet membershipId={member.id} name={name} mayRemove={member.hasPin} onClose={back} />;
  if (changing === 'name') return <RenameSheet member={member} onClose={back} />;
  if (asking)
    return (
      <ConfirmSheet
        title={t('staff.deactivateTitle', { name })}
        message={t('staff.deactivateHint')}
        confirmLabel={t('staff.deactivate')}
        busy={form.busy}
        onConfirm={deactivate}
        onClose={() => setAsking(false)}
      />
    );
  const statusButton =
    status === 'active' ? (
      <Button variant="text" tone="red" label={t('staff.deactivate')} onPress={() => setAsking(true)} />
    ) : (
      <Button variant="text" tone="green" label={t('staff.reactivate')} disabled={form.busy} onPress={() => saveAs('active')} />
    );
  return (
    <FormSheet title={name} form={form} secondary={statusButton} onClose={onClose}>
      {email && <Text tone="quiet">{email}</Text>}
      <FormChoices form={form} name="roleId" label={t('staff.role')} choices={choices} />
      <Row wrap>
        <Button
          variant="soft"
          icon="dialpad"
          label={t(member.hasPin ? 'devices.changePin' : 'devices.setPin')}
          onPress={() => setChanging('pin')}
        />
        {!email && <Button variant="soft" icon="edit" label={t('devices.rename')} onPress={() => setChanging('name')} />}
      </Row>
    </FormSheet>
  );
};
