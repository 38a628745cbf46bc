import { addColumns, createIndex, type MigrationStep } from './columns';

export const addReversals: MigrationStep = async schema => {
  await addColumns(schema, 'stock_movements', {
    businessDate: 'text?',
    unitCostBefore: 'text?',
    unitCostAfter: 'text?',
    reversesId: 'text?',
    reversedAt: 'text?',
  });
  await createIndex(schema, 'stock_movements', ['id']);
  await addColumns(schema, 'restaurants', { keptDay: 'json?' });
};
