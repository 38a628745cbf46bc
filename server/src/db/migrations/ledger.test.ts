import { sql } from 'kysely';
import { shownBy, storedDatabase } from '../../../testing/storedDatabase';
import { findOrder } from '../../repositories/orders';
import { openDatabase } from '../openDatabase';
import { openUpToDate } from '../openUpToDate';

it("gives a 0.1.0 order's tip to its last payments that were not cash, and keeps its change", async () => {
  const database = await storedDatabase('0.1.0');
  const old = await openDatabase(database.location);
  const { rows } =
    await sql`select id, "restaurantId", "settledAt", "totalMinor" from orders where "totalMinor" > 500 and "settledAt" is not null`.execute(
      old
    );
  const [{ id: orderId, restaurantId, settledAt: createdAt, totalMinor }] = rows;
  const payments = [
    { id: 'payment-1', method: 'card', amountMinor: totalMinor + 200, tenderedMinor: null },
    { id: 'payment-2', method: 'other', amountMinor: 300, tenderedMinor: null },
    { id: 'payment-3', method: 'cash', amountMinor: 0, tenderedMinor: 700 },
  ];
  await old.deleteFrom('payments').where('orderId', '=', orderId).execute();
  await old
    .insertInto('payments')
    .values(payments.map((payment, position) => ({ ...payment, position, orderId, restaurantId, createdAt })))
    .execute();
  await old.updateTable('orders').set({ tipMinor: 500, changeMinor: 700 }).where('id', '=', orderId).execute();
  await old.destroy();

  const db = await openUpToDate(database.location, shownBy('0.1.0').now);
  const order = await findOrder(db, restaurantId, orderId).finally(() => db.destroy());
  await database.remove();
  expect(order).toMatchObject({ payments, tipMinor: 500, changeMinor: 700, dueMinor: 0 });
  expect(order.payments.map(payment => payment.tipMinor)).toEqual([200, 300, 0]);
});
