import { staffEndpoints } from '@pos/domain/api/staff';
import type { Role } from '@pos/domain/records/people';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { useRoleChoices } from '../../hooks/staff/useStaff';
import { useEngine } from '../../hooks/useEngine';
import { useForm } from '../../hooks/useForm';
import { EMAIL_INPUT } from '../accounts/inputKinds';
import type { Issued } from './JoinCodeSheet';

interface Props {
  roles: readonly Role[];
  onIssued: (invitation: Issued) => void;
  onClose: () => void;
}

export const InviteSheet = ({ roles, onIssued, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const engine = useEngine();
  const choices = useRoleChoices(roles);
  const form = useForm({
    schema: staffEndpoints.inviteMember.input,
    // No role is chosen to begin with, so that nobody is given one by oversight.
    initial: { email: '', roleId: '' },
    refusalFields: { email_taken: 'email' },
    onSubmit: async request => onIssued(await engine.call('inviteMember', request)),
  });
  return (
    <FormSheet title={t('staff.inviteTitle')} form={form} submitLabel={t('staff.makeCode')} onClose={onClose}>
      <FormText form={form} name="email" label={t('accounts.email')} autoComplete="off" {...EMAIL_INPUT} />
      <FormChoices form={form} name="roleId" label={t('staff.role')} choices={choices} />
    </FormSheet>
  );
};
