import type { Role, StaffMember } from '@pos/domain/records/people';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { Text } from '../../components/Text';
import { useInvitationForm, type Issued } from '../../hooks/staff/useMemberForms';
import { useRoleChoices } from '../../hooks/staff/useStaff';
import { EMAIL_INPUT } from '../accounts/inputKinds';

interface Props {
  invitation: StaffMember;
  roles: readonly Role[];
  onIssued: (invitation: Issued) => void;
  onClose: () => void;
}

/** Corrects an invitation, gives it a new code, or withdraws it. */
export const InvitationSheet = ({ invitation, roles, onIssued, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const choices = useRoleChoices(roles);
  const [asking, setAsking] = useState(false);
  const { form, withdraw } = useInvitationForm(invitation, onIssued, onClose);
  if (asking)
    return (
      <ConfirmSheet
        title={t('staff.withdrawTitle')}
        message={t('staff.withdrawHint', { email: invitation.email })}
        confirmLabel={t('staff.withdraw')}
        busy={withdraw.busy}
        onConfirm={withdraw.run}
        onClose={() => setAsking(false)}
      />
    );
  return (
    <FormSheet
      title={t('staff.invitation')}
      form={form}
      submitLabel={t('staff.newCode')}
      secondary={<Button variant="text" tone="red" label={t('staff.withdraw')} onPress={() => setAsking(true)} />}
      onClose={onClose}
    >
      <FormText form={form} name="email" label={t('accounts.email')} autoComplete="off" {...EMAIL_INPUT} />
      <FormChoices form={form} name="roleId" label={t('staff.role')} choices={choices} />
      <Text size="sm" tone="quiet">
        {t('staff.newCodeHint')}
      </Text>
    </FormSheet>
  );
};
