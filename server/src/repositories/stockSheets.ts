import type { Db, Tables } from '../db/database';

type Key = Pick<Tables['stock_sheets'], 'restaurantId' | 'kind' | 'id'>;

export const findSheetAnswer = async <T>(db: Db, key: Key): Promise<T | undefined> => {
  const query = db
    .selectFrom('stock_sheets')
    .select('answer')
    .where(eb => eb.and(key));
  return (await query.executeTakeFirst())?.answer as T | undefined;
};

export const insertSheet = async (db: Db, key: Key, answer: object): Promise<void> => {
  await db
    .insertInto('stock_sheets')
    .values({ ...key, answer: JSON.stringify(answer) })
    .execute();
};
