import type { Kysely } from 'kysely';
import type { Engine } from '../database';
import { changeColumn } from './changeTable';
import { addColumns } from './columns';

export const addMenuDepth = async (tx: Kysely<unknown>, engine: Engine): Promise<void> => {
  await addColumns(tx.schema, 'menu_items', { sort: ['int', 0], openPrice: ['flag', false], timedPrices: ['json', '[]'] });
  await changeColumn(tx, engine, { table: 'recipe_lines', column: 'menuItemId', to: 'text?' });
  await addColumns(tx.schema, 'recipe_lines', { choiceId: 'text?' });
  await tx.schema
    .createIndex('recipe_lines_by_choice')
    .on('recipe_lines')
    .columns(['restaurantId', 'choiceId', 'stockItemId'])
    .unique()
    .execute();
};
