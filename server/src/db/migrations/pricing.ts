import { sql } from 'kysely';
import type { Db, Engine } from '../database';
import { addColumns } from './columns';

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
