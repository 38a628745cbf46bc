export const PERMISSIONS = [
  'orders.create',
  'orders.discount',
  'orders.void',
  'bill.settle',
  'bill.refund',
  'drawer.manage',
  'kitchen.update',
  'menu.manage',
  'tables.manage',
  'stock.manage',
  'stock.waste',
  'reports.view',
  'staff.manage',
  'log.view',
] as const;

export type Permission = (typeof PERMISSIONS)[number];

/** What an action asks of a member: nothing more, being the Owner, or any one of some permissions. */
export type Need = 'member' | 'owner' | readonly Permission[];

export interface Grants {
  permissions: readonly Permission[];
  isOwner: boolean;
}

export const SEE_ORDERS = ['orders.create', 'orders.discount', 'orders.void', 'bill.settle', 'bill.refund'] as const;
export const SEE_TICKETS = [...SEE_ORDERS, 'kitchen.update'] as const;
export const SEE_CLOSING = ['drawer.manage', 'reports.view'] as const;
export const SEE_DRAWERS = [...SEE_CLOSING, 'bill.settle', 'bill.refund'] as const;
export const SEE_STOCK = ['stock.manage', 'stock.waste'] as const;
export const PRINT_BILLS = ['orders.create', 'bill.settle', 'bill.refund'] as const;

/** What a manager can allow once, with their PIN. */
export const APPROVABLE = ['orders.void', 'orders.discount', 'bill.refund'] as const;
export type Approvable = (typeof APPROVABLE)[number];

const ALLOWED_UNVERIFIED: readonly Permission[] = ['orders.create', 'bill.settle', 'kitchen.update'];

/** What is left to a person whose PIN has not been checked: taking orders, taking payment and working the kitchen. */
export const unverifiedGrants = ({ permissions }: Grants): Grants => ({
  permissions: permissions.filter(permission => ALLOWED_UNVERIFIED.includes(permission)),
  isOwner: false,
});

/** The Owner holds every permission, those of later releases included, so the Owner's are never stored. */
export const withOwnersPermissions = <Role extends Grants>(role: Role): Role =>
  role.isOwner ? { ...role, permissions: [...PERMISSIONS] } : role;

export const allows = (grants: Grants, need: Need): boolean =>
  need === 'member' || (need === 'owner' ? grants.isOwner : need.some(permission => grants.permissions.includes(permission)));

/** Whether a member may hand out a role, edit it, or manage those who hold it: never the Owner's, and none that exceeds their own. */
export const mayManage = (member: Grants, role: Grants): boolean =>
  !role.isOwner && role.permissions.every(permission => member.permissions.includes(permission));

/** The roles that a new restaurant starts with. */
export const STARTER_ROLES: readonly (Grants & { name: string })[] = [
  { name: 'Owner', isOwner: true, permissions: PERMISSIONS },
  { name: 'Manager', isOwner: false, permissions: PERMISSIONS },
  { name: 'Cashier', isOwner: false, permissions: ['orders.create', 'bill.settle'] },
  { name: 'Kitchen', isOwner: false, permissions: ['kitchen.update'] },
];
