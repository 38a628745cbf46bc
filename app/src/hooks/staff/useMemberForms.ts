import { editOf } from '@pos/domain/api/edits';
import type { OutputOf } from '@pos/domain/api/endpoints';
import { inviteeInput as invitee } from '@pos/domain/api/staff';
import type { StaffMember } from '@pos/domain/records/people';
import { useRef } from 'react';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';

export type Issued = OutputOf<'reissueInvitation'> & { email: string };

type Invitee = { email: string; roleId: string };

export const useInviteForm = (onIssued: (invitation: Issued) => void): Form<Invitee, Invitee> => {
  const engine = useEngine();
  return useForm({
    schema: invitee,
    // No role is chosen to begin with, so that nobody is given one by oversight.
    initial: { email: '', roleId: '' },
    refusalFields: { email_taken: 'email' },
    onSubmit: request => engine.call('inviteMember', request).then(invitation => onIssued(invitation as Issued)),
  });
};

/** Corrects an invitation and gives it a new code, or withdraws it. */
export const useInvitationForm = (
  invitation: StaffMember,
  onIssued: (invitation: Issued) => void,
  onWithdrawn: () => void
): { form: Form<Invitee, Invitee>; withdraw: Action<[]> } => {
  const engine = useEngine();
  const form = useForm({
    schema: invitee,
    initial: { email: invitation.email ?? '', roleId: invitation.roleId },
    live: true,
    refusalFields: { email_taken: 'email' },
    async onSubmit(_value, { email, roleId }) {
      if (roleId) await engine.call('updateMember', editOf(invitation, { roleId }));
      onIssued((await engine.call('reissueInvitation', editOf(invitation, { email }))) as Issued);
    },
  });
  return { form, withdraw: useAction(() => engine.call('withdrawInvitation', { id: invitation.id }).then(onWithdrawn)) };
};

type Status = 'active' | 'deactivated';

interface MemberForm {
  form: Form<{ roleId: string }, { roleId: string }>;
  /** Saves the form together with a new status, so that the role just chosen is the one that the member comes back with. */
  saveAs(status: Status): Promise<void>;
}

export const useMemberForm = (member: StaffMember, onDone: () => void): MemberForm => {
  const engine = useEngine();
  const status = useRef<Status>(undefined);
  const form = useForm({
    schema: invitee.pick({ roleId: true }),
    initial: { roleId: member.roleId },
    live: true,
    onSubmit: (_value, changes) => engine.call('updateMember', editOf(member, { ...changes, status: status.current })).then(onDone),
  });
  const saveAs = async (to: Status): Promise<void> => {
    status.current = to;
    await form.submit();
    status.current = undefined;
  };
  return { form, saveAs };
};
