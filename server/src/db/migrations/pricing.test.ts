import { orderTotals } from '@pos/domain/money/totals';
import { shownBy, storedDatabase } from '../../../testing/storedDatabase';
import { loadOrders } from '../../repositories/orders';
import { openDatabase } from '../openDatabase';
import { openUpToDate } from '../openUpToDate';

it('gives each order of 0.1.0 its row of tax, and leaves a bill at 100% off free', async () => {
  const database = await storedDatabase('0.1.0');
  const old = await openDatabase(database.location);
  const { id } = await old
    .selectFrom('orders')
    .select('id')
    .where('closedAt', 'is', null)
    .where('totalMinor', '>', 0)
    .executeTakeFirstOrThrow();
  await old
    .updateTable('orders')
    .set(eb => ({ discountPct: 100, discountMinor: eb.ref('subtotalMinor'), taxMinor: 0, includedTaxMinor: 0, totalMinor: 0 }))
    .where('id', '=', id)
    .execute();
  await old.destroy();

  const db = await openUpToDate(database.location, shownBy('0.1.0').now);
  const orders = await loadOrders(db, db.selectFrom('orders')).finally(() => db.destroy());
  await database.remove();
  expect(orders.filter(order => order.settledAt && order.taxes[0]?.taxMinor > 0).length).toBeGreaterThan(5);
  expect(orders).toMatchObject(orders.map(orderTotals));
});
