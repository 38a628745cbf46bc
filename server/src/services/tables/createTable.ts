import type { InputOf } from '@pos/domain/api/endpoints';
import { eventsOf } from '@pos/domain/commands/command';
import type { Table } from '@pos/domain/records/table';
import { newTables } from '@pos/domain/tables/placeTables';
import { labelsOfRun } from '@pos/domain/tables/labels';
import { insertTables } from '../../repositories/diningTables';
import { listAll } from '../../repositories/listed';
import { restaurantWrite, type Effect, type WriteScope } from '../core/restaurantWrite';

const addTables = async (
  { tx, restaurant, newId }: WriteScope,
  labels: readonly string[],
  traits: Omit<InputOf<'createTable'>, 'label'>
): Promise<Effect & { result: Table[] }> => {
  const room = await listAll(tx, 'dining_tables', restaurant.id);
  const tables = newTables(labels, traits, { room, restaurantId: restaurant.id, newId });
  await insertTables(tx, tables);
  const first = tables[0] as Table;
  const label = tables.length === 1 ? first.label : `${first.label} – ${labels.at(-1)}`;
  return {
    result: tables,
    events: eventsOf({ tables, orders: [], tickets: [] }),
    activity: { action: 'table.created', targetType: 'table', targetId: first.id, detail: { label } },
  };
};

export const createTable = restaurantWrite<'createTable'>(async context => {
  const added = await addTables(context, [context.input.label], context.input);
  return { ...added, result: added.result[0] as Table };
});

export const createTableRun = restaurantWrite<'createTableRun'>(({ input, ...scope }) =>
  addTables(scope, labelsOfRun(input.firstLabel, input.lastLabel), input)
);
