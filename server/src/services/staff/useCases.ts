import { inviteMember, reissueInvitation, withdrawInvitation } from './invitations';
import { listActivity } from './listActivity';
import { listMembers, updateMember } from './members';
import { setPin } from './pins';
import { createRole, deleteRole, listRoles, updateRole } from './roles';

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
