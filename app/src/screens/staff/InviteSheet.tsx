import type { Role } from '@pos/domain/records/people';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { useInviteForm, type Issued } from '../../hooks/staff/useMemberForms';
import { useRoleChoices } from '../../hooks/staff/useStaff';
import { EMAIL_INPUT } from '../accounts/inputKinds';

interface Props {
  roles: readonly Role[];
  onIssued: (invitation: Issued) => void;
  onClose: () => void;
}

export const InviteSheet = ({ roles, onIssued, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const choices = useRoleChoices(roles);
  const form = useInviteForm(onIssued);
  return (
    <FormSheet title={t('staff.inviteTitle')} form={form} submitLabel={t('staff.makeCode')} onClose={onClose}>
      <FormText form={form} name="email" label={t('accounts.email')} autoComplete="off" {...EMAIL_INPUT} />
      <FormChoices form={form} name="roleId" label={t('staff.role')} choices={choices} />
    </FormSheet>
  );
};
