import { editOf } from '@pos/domain/api/edits';
import { pinStaffInput } from '@pos/domain/api/staff';
import type { StaffMember } from '@pos/domain/records/people';
import type { z } from 'zod';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';

type PinStaff = z.infer<typeof pinStaffInput>;

export const usePinStaffForm = (onDone: () => void): Form<PinStaff, PinStaff> => {
  const engine = useEngine();
  return useForm({
    schema: pinStaffInput,
    initial: { displayName: '', roleId: '', pin: '' },
    onSubmit: request => engine.call('inviteMember', request).then(onDone),
  });
};

type Name = Pick<PinStaff, 'displayName'>;

export const useRenameForm = (member: StaffMember, onDone: () => void): Form<Name, Name> => {
  const engine = useEngine();
  return useForm({
    schema: pinStaffInput.pick({ displayName: true }),
    initial: { displayName: member.displayName ?? '' },
    live: true,
    onSubmit: (_value, changes) => engine.call('updateMember', editOf(member, changes)).then(onDone),
  });
};

type Pin = Pick<PinStaff, 'pin'>;

export const usePinForm = (membershipId: string, onDone: () => void): { form: Form<Pin, Pin>; remove: Action<[]> } => {
  const engine = useEngine();
  const save = (pin: string | null): Promise<void> => engine.call('setPin', { id: membershipId, pin }).then(onDone);
  return {
    form: useForm({ schema: pinStaffInput.pick({ pin: true }), initial: { pin: '' }, onSubmit: ({ pin }) => save(pin) }),
    remove: useAction(() => save(null)),
  };
};
