import type { purchaseInput } from '@pos/domain/api/stock';
import { LIMITS } from '@pos/domain/limits';
import { toMilli } from '@pos/domain/money/arithmetic';
import { invalidField } from '@pos/domain/refusal';
import { averageUnitCost, costFromMinor } from '@pos/domain/stock/cost';
import type { z } from 'zod';
import type { StockRow } from '../../repositories/stockItems';
import { pageOfMovements } from '../../repositories/stockMovements';
import { inWorker } from '../../workers/inWorker';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite } from '../core/restaurantWrite';
import { reportChanged } from '../reports/reportChanged';
import type { StockChange } from './saveStock';
import { findUnarchivedRow, stockItemWritten } from './stockItemWrite';

export const listMovements = restaurantRead<'listMovements'>(({ db, input }) => pageOfMovements(db, input.id, input.cursor));

export const listStockUse = restaurantRead<'listStockUse'>(({ location, restaurant, now }) =>
  inWorker(restaurant.id, 'recentUse', location, restaurant.id, now())
);

/** `costField` is where a refusal points. */
export const purchaseChange = (
  before: StockRow,
  { qty, totalCostMinor }: z.output<typeof purchaseInput>,
  costField: string
): StockChange => {
  if (totalCostMinor / qty > LIMITS.priceMinor)
    throw invalidField(costField, { code: 'unit_cost_too_high', params: { max: LIMITS.priceMinor } });
  const bought = { qtyMilli: toMilli(qty), cost: costFromMinor(totalCostMinor) };
  const unitCost = averageUnitCost({ qtyMilli: before.qtyMilli, unitCost: BigInt(before.unitCost) }, bought);
  return { before, after: { ...before, qtyMilli: before.qtyMilli + bought.qtyMilli, unitCost: String(unitCost) }, paid: bought.cost };
};

export const recordPurchase = restaurantWrite<'recordPurchase'>(async context => {
  const { id, qty, totalCostMinor } = context.input;
  return stockItemWritten(context, {
    ...purchaseChange(await findUnarchivedRow(context, id), context.input, 'totalCostMinor'),
    kind: 'purchase',
    action: 'stock.purchased',
    detail: { qty, totalCostMinor },
  });
});

export const recordWastage = restaurantWrite<'recordWastage'>(async context => {
  const { id, qty, reason } = context.input;
  const before = await findUnarchivedRow(context, id);
  const after = { ...before, qtyMilli: before.qtyMilli - toMilli(qty) };
  const written = await stockItemWritten(context, {
    before,
    after,
    kind: 'wastage',
    reason,
    action: 'stock.wasted',
    detail: { qty, reason },
  });
  return { ...written, events: [...written.events, reportChanged(context)] };
});
