import type { Permission } from '@pos/domain/access/permissions';
import type { DeviceKind } from '@pos/domain/api/endpoint';
import type { Device } from '@pos/domain/records/device';
import type { Generated } from 'kysely';
import type { Membership, Role, User } from '@pos/domain/records/people';
import type { WithJson } from './row';

export interface AccountTables {
  users: User & { passwordHash: string; createdAt: string; deletionDueAt: string | null };
  sessions: {
    tokenHash: string;
    userId: string;
    lastUsedAt: string;
    /** These two are set for a sign-in by PIN, which holds on one device and in one restaurant. */
    deviceId: string | null;
    restaurantId: string | null;
    /** Its device has locked since, and keeps it only for waiting changes. */
    isLocked: Generated<boolean>;
  };
  devices: Device & { kind: DeviceKind; tokenHash: string };
  /** `userId` is the member who may use it. */
  approvals: {
    tokenHash: string;
    restaurantId: string;
    userId: string;
    approverMembershipId: string;
    permission: Permission;
    requestHash: string | null;
    expiresAt: string;
  };
  roles: WithJson<Role, 'permissions'>;
  memberships: Membership & {
    joinCodeHash: string | null;
    joinCodeExpiresAt: string | null;
    pinHash: string | null;
  };
  /** `secret` is a digest that says whose password, PIN or join code was guessed at. */
  failed_guesses: { secret: string; address: string; count: number; lastAt: string };
}
