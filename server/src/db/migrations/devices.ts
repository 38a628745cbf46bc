import type { Kysely } from 'kysely';
import type { Engine } from '../database';
import { changeColumn } from './changeTable';
import { addColumns, createIndex, createTable } from './columns';

export const addDevices = async (tx: Kysely<unknown>, engine: Engine): Promise<void> => {
  const { schema } = tx;
  for (const table of ['users', 'memberships']) await changeColumn(tx, engine, { table, column: 'email', to: 'text?' });
  await addColumns(schema, 'memberships', { pinHash: 'text?' });
  await addColumns(schema, 'sessions', { deviceId: 'text?', restaurantId: 'text?', isLocked: ['flag', false] });
  await createIndex(schema, 'sessions', ['deviceId']);
  await addColumns(schema, 'activity_entries', { deviceId: 'text?', approvedBy: 'text?', unverified: ['flag', false] });

  await createTable(schema, 'devices', {
    id: 'id',
    restaurantId: '->restaurants',
    kind: 'text',
    tokenHash: 'text',
    name: 'text',
    lockAfterSeconds: 'int?',
    locksAfterEach: 'flag',
    createdAt: 'text',
    lastUsedAt: 'text',
  })
    .addUniqueConstraint('devices_one_per_token', ['tokenHash'])
    .execute();
  await createIndex(schema, 'devices', ['restaurantId']);

  await createTable(schema, 'approvals', {
    tokenHash: 'id',
    restaurantId: '->restaurants',
    userId: 'text',
    approverMembershipId: 'text',
    permission: 'text',
    requestHash: 'text?',
    expiresAt: 'text',
  }).execute();
  await createIndex(schema, 'approvals', ['expiresAt']);
};
