import { createIndex, createTable, type MigrationStep } from '../columns';

export const createCoreTables: MigrationStep = async (schema, engine) => {
  await createTable(schema, 'restaurants', {
    id: 'id',
    seq: 'int',
    name: 'text',
    currency: 'text',
    currencyDecimals: 'int',
    taxRatePct: 'real',
    outletType: 'text',
    timeZone: 'text',
    dayStartsAt: 'text',
    warnAfterMinutes: 'int',
    lateAfterMinutes: 'int',
    createdAt: 'text',
  }).execute();

  await createTable(schema, 'outcomes', {
    scope: 'text',
    userId: 'text',
    key: 'text',
    fingerprint: 'text',
    status: 'int',
    body: 'text',
    seq: 'int?',
    createdAt: 'text',
  })
    .addPrimaryKeyConstraint('outcomes_key', ['scope', 'userId', 'key'])
    .execute();
  await createIndex(schema, 'outcomes', ['createdAt']);

  await createTable(schema, 'activity_entries', {
    id: 'text',
    restaurantId: '->restaurants',
    userId: 'text',
    action: 'text',
    targetType: 'text',
    targetId: 'text',
    detail: 'json',
    createdAt: 'text',
  })
    .addColumn('position', engine === 'postgres' ? 'bigserial' : 'integer', column => column.primaryKey())
    .execute();
  await createIndex(schema, 'activity_entries', ['restaurantId', 'createdAt', 'position']);
  await createIndex(schema, 'activity_entries', ['restaurantId', 'userId', 'createdAt', 'position']);
  await createIndex(schema, 'activity_entries', ['targetId']);
};

export const createLiveTables: MigrationStep = async schema => {
  await createTable(schema, 'commits', { restaurantId: '->restaurants', seq: 'int', events: 'json', createdAt: 'text' })
    .addPrimaryKeyConstraint('commits_key', ['restaurantId', 'seq'])
    .execute();
  await createIndex(schema, 'commits', ['createdAt']);
};
