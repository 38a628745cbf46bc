import { sql } from 'kysely';
import type { Db, Engine } from '../database';
import { addColumns, createIndex, createTable } from './columns';

/** An order of 0.1.0 has one rate, so its row of tax is made from the figures that it stored. */
const fillTaxRows = async (db: Db, engine: Engine): Promise<void> => {
  const json = sql.raw(engine === 'postgres' ? 'json_build' : 'json');
  await sql`
    update orders set taxes = ${json}_array(${json}_object(
      'name', '', 'ratePct', "taxRatePct", 'taxMinor', "taxMinor" + "includedTaxMinor", 'includedMinor', "includedTaxMinor",
      'baseMinor', "subtotalMinor" - "discountMinor" - "includedTaxMinor"))
    where "taxRatePct" > 0 and "subtotalMinor" > 0`.execute(db);
};

export const addPricing = async (db: Db, engine: Engine): Promise<void> => {
  const { schema } = db;
  const listed = { id: 'id', restaurantId: '->restaurants', name: 'text', deletedAt: 'text?' } as const;
  await createTable(schema, 'tax_classes', { ...listed, taxes: 'json' }).execute();
  await createTable(schema, 'charges', {
    ...listed,
    orderTypes: 'json',
    minGuests: 'int?',
    taxClassId: 'text?',
    gratuity: 'flag',
    pct: 'real?',
    amountMinor: 'int?',
  }).execute();
  for (const table of ['tax_classes', 'charges']) await createIndex(schema, table, ['restaurantId']);
  for (const table of ['menu_categories', 'menu_items']) await addColumns(schema, table, { taxClassId: 'text?' });
  await addColumns(schema, 'restaurants', {
    pricesIncludeTax: ['flag', false],
    usesCharges: ['flag', false],
    address: 'text?',
    phone: 'text?',
    taxNumber: 'text?',
    receiptFooter: 'text?',
    tipLines: ['flag', false],
  });
  await addColumns(schema, 'orders', {
    discountReason: 'text?',
    chargesMinor: ['int', 0],
    gratuityMinor: ['int', 0],
    charges: ['json', '[]'],
    taxes: ['json', '[]'],
  });
  await addColumns(schema, 'order_lines', {
    taxes: 'json?',
    discountMinor: ['int', 0],
    discountReason: 'text?',
    discountedQty: ['int', 0],
    carriedDiscountMinor: 'int?',
    wasted: ['flag', false],
  });
  await fillTaxRows(db, engine);
  await sql`
    update order_lines set "discountedQty" = qty
    where "orderId" in (select id from orders where "discountPct" is not null or "discountTypedMinor" > 0)`.execute(db);
};
