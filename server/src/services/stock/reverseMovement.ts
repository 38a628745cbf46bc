import { LIMITS } from '@pos/domain/limits';
import { fromMilli, sumOf } from '@pos/domain/money/arithmetic';
import { found, Refusal } from '@pos/domain/refusal';
import { averageUnitCost, costOf } from '@pos/domain/stock/cost';
import { isReversible, mayReverse } from '@pos/domain/stock/levels';
import { DAY_MS, isoAfter } from '@pos/domain/time/durations';
import { addCost } from '../../repositories/dailyTotals';
import type { StockRow } from '../../repositories/stockItems';
import { findMovement, standingMovementsAfter, updateMovement, type MovementRow } from '../../repositories/stockMovements';
import { restaurantWrite } from '../core/restaurantWrite';
import { bookedDateOf, type StockScope } from './saveStock';
import { findUnarchivedRow, stockItemWritten } from './stockItemWrite';

const wasValuedAt = (movement: MovementRow, unitCost: string): boolean =>
  movement.kind === 'purchase'
    ? movement.unitCostBefore === unitCost
    : BigInt(movement.cost) === costOf(movement.qtyDeltaMilli, BigInt(unitCost));

/**
 * Values everything since a purchase as if it had never been made, and gives the item's unit cost and the days that changed.
 * It stops where the cost was set by hand, since the purchase had no effect from there on.
 */
const revalueWithout = async (
  { tx, restaurant }: StockScope,
  purchase: MovementRow,
  item: StockRow
): Promise<{ unitCost: string; dates: string[] }> => {
  const dates: string[] = [];
  let { unitCostAfter: booked, unitCostBefore: right } = purchase;
  if (booked === null || right === null) return { unitCost: item.unitCost, dates };

  const later = await standingMovementsAfter(tx, purchase);
  let heldMilli = item.qtyMilli - sumOf([purchase, ...later], movement => movement.qtyDeltaMilli);
  for (const movement of later) {
    const { kind, qtyDeltaMilli } = movement;
    if (!wasValuedAt(movement, booked)) return { unitCost: item.unitCost, dates };
    if (kind === 'purchase') {
      const bought = { qtyMilli: qtyDeltaMilli, cost: BigInt(movement.cost) };
      const unitCostAfter: string = String(averageUnitCost({ qtyMilli: heldMilli, unitCost: BigInt(right) }, bought));
      await updateMovement(tx, movement, { unitCostBefore: right, unitCostAfter });
      booked = found(movement.unitCostAfter);
      right = unitCostAfter;
    } else if (right !== booked) {
      const cost = costOf(qtyDeltaMilli, BigInt(right));
      const date = bookedDateOf(movement, restaurant);
      await updateMovement(tx, movement, { cost: String(cost) });
      if (kind !== 'adjustment') await addCost(tx, { restaurantId: restaurant.id, date, kind }, cost - BigInt(movement.cost));
      dates.push(date);
    }
    heldMilli += qtyDeltaMilli;
  }
  return { unitCost: item.unitCost === booked ? right : item.unitCost, dates };
};

export const reverseMovement = restaurantWrite<'reverseMovement'>(async context => {
  const { tx, restaurant, member, input, now } = context;
  const movement = found(await findMovement(tx, input.id));
  const isPurchase = movement.kind === 'purchase';
  if (!mayReverse(member, movement.kind)) throw new Refusal('forbidden');
  if (!isReversible(movement)) throw new Refusal('not_reversible');
  if (isPurchase && isoAfter(movement.createdAt, LIMITS.purchaseReversalDays * DAY_MS) < now)
    throw new Refusal('purchase_too_old', { params: { max: LIMITS.purchaseReversalDays } });

  const before = await findUnarchivedRow(context, movement.stockItemId);
  const { unitCost, dates } = isPurchase
    ? await revalueWithout(context, movement, before)
    : { unitCost: before.unitCost, dates: [bookedDateOf(movement, restaurant)] };
  await updateMovement(tx, movement, { reversedAt: now });
  const written = await stockItemWritten(context, {
    before,
    after: { ...before, qtyMilli: before.qtyMilli - movement.qtyDeltaMilli, unitCost },
    paid: -BigInt(movement.cost),
    kind: movement.kind,
    reason: input.reason,
    reverses: movement,
    action: isPurchase ? 'stock.purchase_reversed' : 'stock.wastage_reversed',
    detail: { qty: Math.abs(fromMilli(movement.qtyDeltaMilli)), reason: input.reason },
  });
  const reports = [...new Set(dates)].map(date => ({ type: 'report.changed' as const, record: { date } }));
  return { ...written, events: [...written.events, ...reports] };
});
