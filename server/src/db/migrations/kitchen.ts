import { sql } from 'kysely';
import type { Db } from '../database';
import { addColumns, createTable } from './columns';

export const addKitchen = async (db: Db): Promise<void> => {
  const { schema } = db;
  await addColumns(schema, 'order_lines', { cutFromId: 'text?', qtyBeforeCut: 'int?', shownAt: 'text?', voidSeenBy: ['json', '[]'] });
  await schema.createIndex('order_lines_by_cutFromId').on('order_lines').column('cutFromId').where('cutFromId', 'is not', null).execute();
  await addColumns(schema, 'tickets', { sentBy: ['text', ''] });
  // A ticket of 0.1.0 was shown whole, and does not say who sent it.
  await sql`
    update order_lines set "shownAt" = tickets."shownAt"
    from tickets where tickets.id = order_lines."ticketId" and tickets."shownAt" is not null`.execute(db);
  await sql`update tickets set "sentBy" = "waiterId"`.execute(db);

  await createTable(schema, 'kitchen_screens', {
    restaurantId: '->restaurants',
    id: 'text',
    stationId: 'text?',
    since: 'text',
    reportedAt: 'text',
    inUseUntil: 'text',
  })
    .addPrimaryKeyConstraint('kitchen_screens_key', ['restaurantId', 'id'])
    .execute();
};
