import { inviteMember, reissueInvitation, withdrawInvitation } from './invitations';
import { listActivity } from './listActivity';
import { listMembers, listRoles } from './listStaff';
import { setPin } from './pins';
import { createRole, deleteRole, updateRole } from './roles';
import { updateMember } from './updateMember';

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
