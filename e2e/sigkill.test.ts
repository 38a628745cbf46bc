import { dirname } from 'node:path';
import { NoAnswer } from '../app/src/services/api/apiClient';
import { httpClient } from '../app/src/services/api/httpClient';
import { startBuiltServer } from '../scripts/builtServer';
import { openDatabase } from '../server/src/db/openDatabase';
import { emptyDatabase } from '../server/testing/database';
import { everythingStored } from '../server/testing/everythingStored';
import { cash, line, newId, openRestaurant } from '../server/testing/restaurant';
import { addStock, setRecipe } from '../server/testing/stock';

const KILLS = 50;
const WAITERS = 6;
const FLOUR_GRAMS = 1_000_000;

let database, server, api;
beforeAll(async () => (database = await emptyDatabase('sqlite')));
afterAll(async () => {
  await server.stop();
  await database.remove();
});

const startServer = async () => {
  server = await startBuiltServer({ DATA_DIR: dirname(database.location.file), LOG_LEVEL: 'error' });
  api = httpClient(server.url);
};

/** The four writes of one order, each with the key that it keeps until it is answered. */
function* ordersOf(pie) {
  for (;;) {
    const [id, lines] = [newId(), [line(pie, 2)]];
    yield ['createOrder', { id, type: 'takeaway', lines }];
    yield ['sendOrder', { id, version: 1 }];
    yield ['bumpTicketLine', { id: lines[0].id, status: 'ready' }];
    yield ['settleOrder', { id, version: 2, payments: [cash(2100)] }];
  }
}

it(`loses no acknowledged write and leaves none half done through ${KILLS} kills under load`, async () => {
  await startServer();
  const place = await openRestaurant({ call: async (name, input, options) => (await api.call(name, input, options)).result });
  const pie = await place.addItem('Pie', 1000);
  await setRecipe(place, pie, [[await addStock(place, 'Flour', { qty: FLOUR_GRAMS }), 10]]);
  const { seq: firstSeq } = await place.snapshot();
  const waiters = Array.from({ length: WAITERS }, () => ({ writes: ordersOf(pie), next: null }));
  const acknowledged = new Map();
  let cutOff = 0;

  for (let kill = 0; kill < KILLS; kill++) {
    if (kill > 0) await startServer();
    const killAt = acknowledged.size + 5 + (kill % 7);
    await Promise.all(
      waiters.map(async waiter => {
        for (;;) {
          const [name, input, idempotencyKey] = (waiter.next ??= [...waiter.writes.next().value, newId()]);
          const answer = await api
            .call(name, input, { token: place.owner.token, idempotencyKey })
            .catch(error => (error instanceof NoAnswer ? null : Promise.reject(error)));
          if (!answer) return void (cutOff += 1);
          acknowledged.set(idempotencyKey, answer.seq);
          waiter.next = null;
          // A moment later, so that the kill falls inside the other waiters' writes.
          if (acknowledged.size === killAt) setTimeout(() => process.kill(server.pid, 'SIGKILL'), kill % 5);
        }
      })
    );
    await server.stop();
  }

  const db = await openDatabase(database.location);
  const rows = await everythingStored({ deps: { db } });
  await db.destroy();
  const outcomes = new Map(rows.outcomes.map(({ key, seq }) => [key, seq]));
  expect(cutOff).toBe(KILLS * WAITERS);
  expect([...acknowledged].filter(([key, seq]) => outcomes.get(key) !== seq)).toEqual([]);
  expect([...outcomes.values()].sort((a, b) => a - b)).toEqual(
    Array.from({ length: rows.restaurants[0].seq - firstSeq }, (_, index) => firstSeq + index + 1)
  );

  const of = (table, { id }, column = 'orderId') => rows[table].filter(row => row[column] === id);
  const stages = rows.orders.map(order =>
    [
      order.status,
      order.version,
      of('order_lines', order).map(row => row.kitchenStatus),
      ...['tickets', 'ledger', 'stock_movements'].map(table => of(table, order).length),
      of('activity_entries', order, 'targetId').length,
    ].join(' ')
  );
  const WHOLE_STAGES = ['open 1  0 0 0 1', 'sent 2 new 1 0 0 2', 'ready 2 ready 1 0 0 3', 'settled 3 ready 1 1 1 4'];
  expect(stages.filter(stage => !WHOLE_STAGES.includes(stage))).toEqual([]);
  expect(stages.reduce((writes, stage) => writes + WHOLE_STAGES.indexOf(stage) + 1, 0)).toBe(outcomes.size);
  const settled = rows.ledger.length;
  expect(settled).toBeGreaterThan(KILLS);
  expect([
    rows.stock_items[0].qtyMilli,
    rows.daily_figures.reduce((sum, day) => sum + (day.name === 'sales' ? day.amountMinor : 0), 0),
  ]).toEqual([(FLOUR_GRAMS - 20 * settled) * 1000, 2100 * settled]);
}, 600_000);
