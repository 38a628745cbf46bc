import { DateTime } from 'luxon';
import { sql, type Kysely } from 'kysely';
import type { Db } from '../database';
import { addColumns, createIndex, createTable } from './columns';

const PERMISSIONS_BEFORE = 12;
const ROWS_A_STATEMENT = 500;

/** A role that held every permission still does. The Owner's are no longer stored at all. */
const grantRefunds = async (db: Db): Promise<void> => {
  const { rows } = await sql<{ id: string; isOwner: boolean; permissions: string[] }>`select * from roles`.execute(db);
  for (const { id, isOwner, permissions } of rows) {
    if (!isOwner && new Set(permissions).size < PERMISSIONS_BEFORE) continue;
    const granted = isOwner ? [] : permissions.flatMap(name => (name === 'bill.settle' ? [name, 'bill.refund'] : name));
    await sql`update roles set permissions = ${JSON.stringify(granted)} where id = ${id}`.execute(db);
  }
};

/** 0.1.0 kept one tip for the order. It goes to the last payments that were not cash, whose excess it was. */
const movePayments = async (db: Db): Promise<void> => {
  await sql`
    insert into ledger (id, "restaurantId", kind, "orderId", "madeOnOrderId", position, method, "amountMinor", "tipMinor",
      "roundingMinor", "tenderedMinor", lines, reversed, parts, "userId", "businessDate", "createdAt")
    select id, "restaurantId", 'payment', "orderId", "orderId", position, method, "amountMinor",
      case when method = 'cash' or "tipLeft" < 0 then 0 when "tipLeft" > "amountMinor" then "amountMinor" else "tipLeft" end,
      0, "tenderedMinor", '[]', false, '[]', "userId", "settledDate", "createdAt"
    from (
      select payments.*, orders."settledDate",
        orders."tipMinor" - coalesce((
          select sum(later."amountMinor") from payments later
          where later."orderId" = orders.id and later.position > payments.position and later.method <> 'cash'), 0) as "tipLeft",
        coalesce((
          select max("userId") from activity_entries where "targetId" = orders.id and action = 'order.settled'), orders."waiterId") as "userId"
      from payments join orders on orders.id = payments."orderId") earlier`.execute(db);
  await sql`
    update orders set "ledgerLength" = (select count(*) from ledger where "orderId" = orders.id)
    where "settledAt" is not null`.execute(db);
  await db.schema.dropTable('payments').execute();
  for (const column of ['tipMinor', 'changeMinor']) await db.schema.alterTable('orders').dropColumn(column).execute();
};

/** What 0.1.0 counted is taken from its own totals, so that its reports read the same. */
const moveTotals = async (db: Db): Promise<void> => {
  const figures = [
    ['sales', 'type', '"salesMinor"', '"orderCount"'],
    ['netSales', "''", '"salesMinor" - "taxMinor"'],
    ['discounts', "''", '"discountMinor"'],
    ['tips', "''", '"tipsMinor"'],
    ...['cash', 'card', 'other'].map(method => ['payments', `'${method}'`, `"${method}Minor"`]),
  ];
  for (const [name, key, amount, count = '0'] of figures)
    await sql
      .raw(
        `insert into daily_figures select "restaurantId", date, '${name}', ${key}, sum(${count}), sum(${amount}) from daily_sales
         group by "restaurantId", date ${key === 'type' ? ', type' : ''}`
      )
      .execute(db);
  await db.schema.dropTable('daily_sales').execute();
};

interface Sales {
  date: string;
  settledAt: string;
  waiterId: string;
  taxRatePct: number;
  taxMinor: number;
  totalMinor: number;
}

/** Sales by hour and by waiter, and tax by rate, were not counted, and come from the orders. */
const countBreakdowns = async (db: Db, restaurantId: string, zone: string): Promise<void> => {
  const { rows: sales } = await sql<Sales>`
    select "settledDate" as date, "settledAt", "waiterId", "taxRatePct", "taxMinor" + "includedTaxMinor" as "taxMinor", "totalMinor"
    from orders where "restaurantId" = ${restaurantId} and "settledAt" is not null`.execute(db);
  const totals = new Map<string, { count: number; amountMinor: number }>();
  const add = (date: string, name: string, key: string, count: number, amountMinor: number): void => {
    const total = totals.get(date + name + key) ?? { restaurantId, date, name, key, count: 0, amountMinor: 0 };
    totals.set(date + name + key, { ...total, count: total.count + count, amountMinor: total.amountMinor + amountMinor });
  };
  for (const { date, settledAt, waiterId, taxRatePct, taxMinor, totalMinor } of sales) {
    add(date, 'hour', String(DateTime.fromISO(settledAt, { zone }).hour), 1, totalMinor);
    add(date, 'waiter', waiterId, 1, totalMinor);
    if (taxMinor > 0) add(date, 'tax', `${taxRatePct} `, 0, taxMinor);
  }
  const rows = [...totals.values()];
  const untyped = db as unknown as Kysely<{ daily_figures: object }>;
  while (rows.length > 0) await untyped.insertInto('daily_figures').values(rows.splice(0, ROWS_A_STATEMENT)).execute();
};

export const addLedger = async (db: Db): Promise<void> => {
  const { schema } = db;
  await addColumns(schema, 'restaurants', { cashRoundingMinor: ['int', 1] });
  await addColumns(schema, 'orders', { ledgerLength: ['int', 0] });
  await createTable(schema, 'ledger', {
    id: 'text',
    restaurantId: '->restaurants',
    kind: 'text',
    orderId: '->orders',
    madeOnOrderId: 'text',
    position: 'int',
    method: 'text',
    amountMinor: 'int',
    tipMinor: 'int',
    roundingMinor: 'int',
    drawerShiftId: 'text?',
    tenderedMinor: 'int?',
    lines: 'json',
    division: 'json?',
    correctsId: 'text?',
    former: 'json?',
    reversed: 'flag',
    parts: 'json',
    reason: 'text?',
    userId: 'text',
    deviceId: 'text?',
    businessDate: 'text',
    createdAt: 'text',
  })
    .addPrimaryKeyConstraint('ledger_key', ['id', 'madeOnOrderId'])
    .execute();
  await createIndex(schema, 'ledger', ['orderId']);
  await createTable(schema, 'daily_figures', {
    restaurantId: '->restaurants',
    date: 'text',
    name: 'text',
    key: 'text',
    count: 'int',
    amountMinor: 'int',
  })
    .addPrimaryKeyConstraint('daily_figures_key', ['restaurantId', 'date', 'name', 'key'])
    .execute();

  await grantRefunds(db);
  await movePayments(db);
  await moveTotals(db);
  const { rows: restaurants } = await sql<{ id: string; timeZone: string }>`select id, "timeZone" from restaurants`.execute(db);
  for (const { id, timeZone } of restaurants) await countBreakdowns(db, id, timeZone);
};
