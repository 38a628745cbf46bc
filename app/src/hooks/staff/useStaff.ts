import { mayManage } from '@pos/domain/access/permissions';
import type { Role, StaffMember } from '@pos/domain/records/people';
import { useTranslation } from 'react-i18next';
import type { Choice } from '../../components/Choices';
import { roleTitle } from '../../locales/roleTitle';
import { useLastAnswer, useServerQuery, type Query, type QueryOptions } from '../useServerQuery';
import { useView } from '../useView';

export interface Staff {
  members: StaffMember[];
  roles: Role[];
}

const LIVE: QueryOptions = { refreshOn: ({ type }) => type === 'snapshot.stale' };

export const useStaff = (): Query<Staff> => {
  const members = useServerQuery('listMembers', {}, LIVE);
  const roles = useServerQuery('listRoles', {}, LIVE);
  const [lastMembers, lastRoles] = [useLastAnswer(members), useLastAnswer(roles)];
  const kept = lastMembers && lastRoles && { members: lastMembers, roles: lastRoles };
  return {
    data: kept,
    loading: members.loading || roles.loading,
    error: kept ? null : (members.error ?? roles.error),
    refresh: () => {
      members.refresh();
      roles.refresh();
    },
  };
};

/** Whether the user may give a role, edit it, or manage those who hold it. */
export const useMayManage = (): ((role: Role) => boolean) => {
  const grants = useView(view => view.grants);
  return role => mayManage(grants, role);
};

/** The roles that the user may give. */
export const useRoleChoices = (roles: readonly Role[]): Choice<string>[] => {
  const { t } = useTranslation();
  return roles.filter(useMayManage()).map(({ id, name }) => ({ value: id, label: roleTitle(name, t) }));
};
