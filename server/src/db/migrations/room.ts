import { addColumns, createIndex, createTable, type MigrationStep } from './columns';

export const addRoom: MigrationStep = async schema => {
  await addColumns(schema, 'restaurants', { marksClearing: ['flag', false], usesTabs: ['flag', false] });
  await addColumns(schema, 'dining_tables', { needsClearing: ['flag', false] });
  await createTable(schema, 'plan_blocks', {
    id: 'id',
    restaurantId: '->restaurants',
    label: 'text',
    area: 'text?',
    x: 'int',
    y: 'int',
    columns: 'int',
    rows: 'int',
    deletedAt: 'text?',
  }).execute();
  await createIndex(schema, 'plan_blocks', ['restaurantId']);
};
