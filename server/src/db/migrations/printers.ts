import type { SchemaModule } from 'kysely';
import { addColumns, createIndex, createTable } from './columns';

export const addPrinters = async (schema: SchemaModule): Promise<void> => {
  await addColumns(schema, 'restaurants', { usesPrinters: ['flag', false] });
  await createTable(schema, 'printers', {
    id: 'id',
    restaurantId: '->restaurants',
    name: 'text',
    host: 'text',
    port: 'int',
    kitchen: 'flag',
    stationIds: 'json?',
    receipts: 'flag',
    everyReceipt: 'flag',
    columns: 'int',
    codePage: 'text',
    lang: 'text',
    origin: 'text?',
    backupId: 'text?',
    state: 'text',
    position: 'int',
    deletedAt: 'text?',
    hasAnswered: 'flag',
    holderId: 'text?',
    leaseUntil: 'text',
  }).execute();
  await createIndex(schema, 'printers', ['restaurantId']);

  await createTable(schema, 'print_jobs', {
    id: 'id',
    restaurantId: '->restaurants',
    printerId: 'text',
    position: 'int',
    kind: 'text',
    label: 'text',
    ticketId: 'text?',
    lineIds: 'json',
    userId: 'text',
    createdAt: 'text',
    asksAt: 'text',
    paper: 'json',
    attemptId: 'text?',
    printingOnId: 'text?',
    doubts: 'int',
  }).execute();
  await createIndex(schema, 'print_jobs', ['restaurantId', 'position']);
  await createIndex(schema, 'print_jobs', ['createdAt']);

  await createTable(schema, 'print_agents', {
    id: 'id',
    restaurantId: '->restaurants',
    name: 'text',
    secretHash: 'text',
    createdAt: 'text',
    pairedAt: 'text?',
  }).execute();
  await createIndex(schema, 'print_agents', ['restaurantId']);
  await createIndex(schema, 'print_agents', ['secretHash']);

  await createTable(schema, 'ticket_prints', { restaurantId: '->restaurants', ticketId: 'text', screen: 'text', createdAt: 'text' })
    .addPrimaryKeyConstraint('ticket_prints_key', ['restaurantId', 'ticketId', 'screen'])
    .execute();
  await createIndex(schema, 'ticket_prints', ['createdAt']);
};
