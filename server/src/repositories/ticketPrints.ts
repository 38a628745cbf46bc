import type { Db, Tables } from '../db/database';

export const screensThatPrinted = async (db: Db, restaurantId: string, ticketId: string): Promise<string[]> => {
  const rows = await db
    .selectFrom('ticket_prints')
    .select('screen')
    .where('restaurantId', '=', restaurantId)
    .where('ticketId', '=', ticketId)
    .execute();
  return rows.map(row => row.screen);
};

export const noteTicketPrint = async (db: Db, print: Tables['ticket_prints']): Promise<void> => {
  await db.insertInto('ticket_prints').values(print).execute();
};
