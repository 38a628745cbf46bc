import { editOf, setChanges } from '@pos/domain/api/edits';
import { roleInput } from '@pos/domain/api/staff';
import type { Role } from '@pos/domain/records/people';
import { useTranslation } from 'react-i18next';
import type { z } from 'zod';
import { roleTitle } from '../../locales/roleTitle';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';

interface RoleForm {
  form: Form<z.input<typeof roleInput>, z.output<typeof roleInput>>;
  remove: Action<[id: string]>;
}

/** Edits a role, or with none adds one. */
export const useRoleForm = (role: Role | undefined, onDone: () => void): RoleForm => {
  const { t } = useTranslation();
  const engine = useEngine();
  const form = useForm({
    schema: roleInput,
    initial: { name: role ? roleTitle(role.name, t) : '', permissions: role?.permissions ?? [] },
    live: Boolean(role),
    sets: ['permissions'],
    refusalFields: { role_name_taken: 'name' },
    async onSubmit(value, { name }) {
      const { added, removed } = setChanges(role?.permissions ?? [], value.permissions);
      if (role) await engine.call('updateRole', editOf(role, { name, grant: added, revoke: removed }));
      else await engine.call('createRole', value);
      onDone();
    },
  });
  return { form, remove: useAction(id => engine.call('deleteRole', { id }).then(onDone)) };
};
