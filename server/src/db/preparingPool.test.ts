import { sql } from 'kysely';
import { emptyDatabase } from '../../testing/database';
import { describeOn } from '../../testing/engines';
import { readConsistently } from './database';
import { openDatabase } from './openDatabase';

describeOn('postgres')('a transaction', () => {
  it('ends by itself if its process goes silent', async () => {
    const database = await emptyDatabase();
    const db = await openDatabase(database.location);
    const timeout = async tx => (await sql`show idle_in_transaction_session_timeout`.execute(tx)).rows.flatMap(Object.values);
    expect([await db.transaction().execute(timeout), await readConsistently(db, timeout)]).toEqual([['30s'], ['30s']]);
    await db.destroy();
    await database.remove();
  });
});

describeOn('postgres')('prepared statements', () => {
  it('fail only once after a migration changes their columns', async () => {
    const database = await emptyDatabase();
    const db = await openDatabase(database.location);
    const read = () => db.selectFrom('notes').selectAll().where('id', '=', 'a').execute();
    await sql`create table notes as select 'a' as id`.execute(db);
    expect(await read()).toEqual([{ id: 'a' }]);
    await sql`alter table notes add column body text`.execute(db);
    await expect(read()).rejects.toMatchObject({ code: '0A000' });
    expect(await read()).toEqual([{ id: 'a', body: null }]);
    await db.destroy();
    await database.remove();
  });
});
