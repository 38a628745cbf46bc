import type { Role, StaffMember } from '@pos/domain/records/people';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Hint } from '../../components/Hint';
import { usePinForm, usePinStaffForm, useRenameForm } from '../../hooks/staff/usePinForms';
import { useRoleChoices } from '../../hooks/staff/useStaff';
import { useToast } from '../../hooks/useToast';
import { PIN_INPUT } from '../accounts/inputKinds';

export const PinStaffSheet = ({ roles, onClose }: { roles: readonly Role[]; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const choices = useRoleChoices(roles);
  const form = usePinStaffForm(onClose);
  return (
    <FormSheet title={t('devices.addStaff')} form={form} onClose={onClose}>
      <FormText form={form} name="displayName" label={t('devices.name')} autoComplete="off" />
      <FormChoices form={form} name="roleId" label={t('staff.role')} choices={choices} />
      <FormText form={form} name="pin" label={t('devices.pin')} {...PIN_INPUT} />
      <Hint text={t('devices.pinHint')} />
    </FormSheet>
  );
};

export const RenameSheet = ({ member, onClose }: { member: StaffMember; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const form = useRenameForm(member, onClose);
  return (
    <FormSheet title={t('devices.rename')} form={form} onClose={onClose}>
      <FormText form={form} name="displayName" label={t('devices.name')} autoComplete="off" />
    </FormSheet>
  );
};

interface PinProps {
  membershipId: string;
  name: string;
  mayRemove: boolean;
  onClose: () => void;
}

export const PinSheet = ({ membershipId, name, mayRemove, onClose }: PinProps): ReactElement => {
  const { t } = useTranslation();
  const { show } = useToast();
  const { form, remove } = usePinForm(membershipId, () => {
    show({ message: t('devices.pinSaved'), tone: 'green' });
    onClose();
  });
  const removal = mayRemove && <Button variant="text" tone="red" label={t('devices.removePin')} busy={remove.busy} onPress={remove.run} />;
  return (
    <FormSheet title={t('devices.pinOf', { name })} form={form} secondary={removal} onClose={onClose}>
      <FormText form={form} name="pin" label={t('devices.newPin')} {...PIN_INPUT} />
      <Hint text={t('devices.pinHint')} />
    </FormSheet>
  );
};
