import { staffEndpoints } from '@pos/domain/api/staff';
import type { Role, StaffMember } from '@pos/domain/records/people';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormChoices } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { Text } from '../../components/Text';
import { useRoleChoices } from '../../hooks/staff/useStaff';
import { useAction } from '../../hooks/useAction';
import { useEngine } from '../../hooks/useEngine';
import { useForm } from '../../hooks/useForm';

interface Props {
  member: StaffMember;
  roles: readonly Role[];
  onClose: () => void;
}

export const MemberSheet = ({ member: { id, email, displayName, roleId, status }, roles, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const engine = useEngine();
  const choices = useRoleChoices(roles);
  const [asking, setAsking] = useState(false);
  const setStatus = useAction((to: 'active' | 'deactivated') => engine.call('updateMember', { id, status: to }).then(onClose));
  const form = useForm({
    schema: staffEndpoints.updateMember.input.pick({ roleId: true }),
    initial: { roleId },
    onSubmit: request => engine.call('updateMember', { ...request, id }).then(onClose),
  });
  const name = displayName ?? email;
  if (asking)
    return (
      <ConfirmSheet
        title={t('staff.deactivateTitle', { name })}
        message={t('staff.deactivateHint')}
        confirmLabel={t('staff.deactivate')}
        busy={setStatus.busy}
        onConfirm={() => setStatus.run('deactivated')}
        onClose={() => setAsking(false)}
      />
    );
  const statusButton =
    status === 'active' ? (
      <Button variant="text" tone="red" label={t('staff.deactivate')} onPress={() => setAsking(true)} />
    ) : (
      <Button variant="text" tone="green" label={t('staff.reactivate')} busy={setStatus.busy} onPress={() => setStatus.run('active')} />
    );
  return (
    <FormSheet title={name} form={form} secondary={statusButton} onClose={onClose}>
      <Text tone="quiet">{email}</Text>
      <FormChoices form={form} name="roleId" label={t('staff.role')} choices={choices} />
    </FormSheet>
  );
};
