import { execFile } from 'node:child_process';
import { EventEmitter, once } from 'node:events';
import { setTimeout as pause } from 'node:timers/promises';
import { requestOf } from '@pos/domain/api/request';
import { cash, line, newId, openRestaurant } from '../../server/testing/restaurant';
import { addStock, setRecipe } from '../../server/testing/stock';

const RETRY_MS = 50;
const FLOUR_GRAMS = 1_000_000;

/** Runs a command of the built product to its end. */
export const runCommand = (args, env = {}, stdin = '') =>
  new Promise(resolve => {
    const done = (error, stdout, stderr) => resolve({ code: error?.code ?? 0, stdout, stderr });
    execFile(process.execPath, ['dist/cli.js', ...args], { env: { PORT: '0', ...env } }, done).stdin.end(stdin);
  });

/** Calls over HTTP, each to the next of some servers, as a proxy with no sticky routing would. */
export const clientOf = urls => {
  let turn = 0;
  const attempt = async (name, input = {}, { token, key, url = urls[turn++ % urls.length] } = {}) => {
    const { method, url: path, body } = requestOf(name, input);
    const headers = { 'content-type': 'application/json', authorization: `Bearer ${token}`, ...(key && { 'idempotency-key': key }) };
    const response = await fetch(url + path, { method, headers, body: JSON.stringify(body) });
    return { status: response.status, seq: Number(response.headers.get('commit-seq')), body: await response.json() };
  };
  /** Like a device, it sends the same key until it has a definite answer. */
  const call = async (name, input, options) => {
    const keyed = { key: newId(), ...options };
    for (;;) {
      const { status, body } = await attempt(name, input, keyed).catch(() => ({ status: 503 }));
      if (status < 300) return body;
      if (status < 500) throw new Error(`${name} answered ${status}: ${JSON.stringify(body)}`);
      client.retries += 1;
      await pause(RETRY_MS);
    }
  };
  const client = { attempt, call, retries: 0 };
  return client;
};

/** A restaurant whose every order is two Pies: 2100 with tax, and 20 g of flour. */
export const pieShop = async client => {
  const place = await openRestaurant(client, { dayStartsAt: '00:00' });
  const pie = await place.addItem('Pie', 1000);
  await setRecipe(place, pie, [[await addStock(place, 'Flour', { qty: FLOUR_GRAMS, costPerUnitMinor: 2 }), 10]]);
  return { ...place, pie };
};

/** Waiters who take whole orders until they are stopped. */
export const startRush = ({ owner, pie }, waiters = 6) => {
  const settled = [];
  const progress = new EventEmitter();
  let stopped = false;
  const working = Promise.all(
    Array.from({ length: waiters }, async () => {
      while (!stopped) {
        const { id, lines } = await owner.call('createOrder', { id: newId(), type: 'takeaway', lines: [line(pie, 2)] });
        await owner.call('sendOrder', { id, version: 1 });
        await owner.call('bumpTicketLine', { id: lines[0].id, status: 'ready' });
        await owner.call('settleOrder', { id, version: 2, payments: [cash(2100)] });
        settled.push(id);
        progress.emit('settled');
      }
    })
  );
  return {
    /** The orders whose settling was acknowledged. */
    settled,
    async more(count) {
      for (const target = settled.length + count; settled.length < target;) await Promise.race([once(progress, 'settled'), working]);
    },
    stop: () => {
      stopped = true;
      return working;
    },
  };
};

/** Checks that a pie shop's orders, payments, report and stock all tell the same story, and gives the settled orders' ids. */
export const expectBooksToBalance = async (client, { id, owner: { token } }) => {
  const orders = [];
  for (let cursor; cursor !== null;) {
    const page = await client.call('listOrders', { status: 'settled', cursor }, { token });
    orders.push(...page.orders);
    cursor = page.nextCursor;
  }
  const { businessDate, stockItems } = await client.call('snapshot', { id }, { token });
  const count = orders.length;
  expect(orders.map(({ payments }) => payments.map(({ amountMinor }) => amountMinor))).toEqual(Array(count).fill([2100]));
  expect(stockItems[0].qty).toBe(FLOUR_GRAMS - 20 * count);
  expect(await client.call('report', { from: orders.at(-1).businessDate, to: businessDate }, { token })).toMatchObject({
    orderCount: count,
    salesMinor: 2100 * count,
    paymentsByMethod: { cash: 2100 * count },
    costOfGoodsMinor: 40 * count,
  });
  return orders.map(order => order.id);
};
