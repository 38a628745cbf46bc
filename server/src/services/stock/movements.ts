import { LIMITS } from '@pos/domain/limits';
import { toMilli } from '@pos/domain/money/arithmetic';
import { invalidField } from '@pos/domain/refusal';
import { averageUnitCost, costFromMinor } from '@pos/domain/stock/cost';
import { pageOfMovements } from '../../repositories/stockMovements';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite } from '../core/restaurantWrite';
import { reportChanged } from '../reports/reportChanged';
import { findUnarchivedRow, stockItemWritten } from './stockItemWrite';

export const listMovements = restaurantRead<'listMovements'>(({ db, input }) => pageOfMovements(db, input.id, input.cursor));

export const recordPurchase = restaurantWrite<'recordPurchase'>(async context => {
  const { id, qty, totalCostMinor } = context.input;
  if (totalCostMinor / qty > LIMITS.priceMinor)
    throw invalidField('totalCostMinor', { code: 'unit_cost_too_high', params: { max: LIMITS.priceMinor } });
  const before = await findUnarchivedRow(context, id);
  const bought = { qtyMilli: toMilli(qty), cost: costFromMinor(totalCostMinor) };
  const unitCost = averageUnitCost({ qtyMilli: before.qtyMilli, unitCost: BigInt(before.unitCost) }, bought);
  const after = { ...before, qtyMilli: before.qtyMilli + bought.qtyMilli, unitCost: String(unitCost) };
  return stockItemWritten(context, {
    before,
    after,
    paid: bought.cost,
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
