import { addColumns, createTable, type MigrationStep } from './columns';

export const addCounts: MigrationStep = async schema => {
  await addColumns(schema, 'menu_items', { sample: ['flag', false] });
  await addColumns(schema, 'stock_items', { packName: 'text?', packQtyMilli: 'int?' });
  await createTable(schema, 'stock_sheets', { restaurantId: '->restaurants', kind: 'text', id: 'text', answer: 'json' })
    .addPrimaryKeyConstraint('stock_sheets_key', ['restaurantId', 'kind', 'id'])
    .execute();
};
