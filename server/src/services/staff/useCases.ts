import { inviteMember, reissueInvitation, withdrawInvitation } from './invitations';
import { listActivity } from './listActivity';
import { listMembers, listRoles, updateMember } from './members';
import { setPin } from './pins';
import { createRole, deleteRole, updateRole } from './roles';

export const staffUseCases = {
  createRole,
  deleteRole,
  inviteMember,
  listActivity,
  listMembers,
  listRoles,
  reissueInvitation,
  setPin,
  updateMember,
  updateRole,
  withdrawInvitation,
};
