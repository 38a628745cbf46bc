import { LIMITS } from '@pos/domain/limits';
import type { LiveEvent } from '@pos/domain/live/messages';
import { fromMilli } from '@pos/domain/money/arithmetic';
import type { Restaurant } from '@pos/domain/records/restaurant';
import type { StockMovement } from '@pos/domain/records/stock';
import { Refusal } from '@pos/domain/refusal';
import { costOf, type Cost } from '@pos/domain/stock/cost';
import { isLow } from '@pos/domain/stock/levels';
import { businessDateOf } from '@pos/domain/time/businessDay';
import type { Member } from '../../repositories/access';
import { insertAlerts, markSeen } from '../../repositories/alerts';
import { addCost } from '../../repositories/dailyTotals';
import { inBatches } from '../../repositories/rows';
import { saveStockRows, stockItemOf, type StockRow } from '../../repositories/stockItems';
import { insertMovements, type MovementRow } from '../../repositories/stockMovements';
import type { WriteScope } from '../core/restaurantWrite';

export type StockScope = WriteScope & { member: Pick<Member, 'userId'> };

export interface StockChange {
  /** Absent for a new item. */
  before?: StockRow;
  after: StockRow;
  /** What a purchase cost, or a reversal gives back. Other movements are valued at the item's unit cost. */
  paid?: Cost;
}

export type Cause = Pick<StockMovement, 'kind'> & Partial<Pick<StockMovement, 'reason' | 'orderId'>> & { reverses?: MovementRow };

/** The day whose costs a movement counts towards. */
export const bookedDateOf = (movement: MovementRow, restaurant: Restaurant): string =>
  movement.businessDate ?? businessDateOf(movement.createdAt, restaurant);

// An item that is created low, or restored low, has not become low.
const becameLow = ({ before, after }: StockChange): boolean =>
  Boolean(before && !before.archivedAt && !isLow(stockItemOf(before)) && isLow(stockItemOf(after)));

/** An item has at most one open alert, and none once it is restocked or put away. */
const outdatesAlerts = ({ before, after }: StockChange): boolean =>
  Boolean(after.archivedAt || after.deletedAt || (before && isLow(stockItemOf(before)) !== isLow(stockItemOf(after))));

/** The one way that stock changes: it saves the items, a movement for each new quantity, the day's cost and any alerts. */
export const saveStock = async (
  scope: StockScope,
  changes: readonly StockChange[],
  { kind, reason = null, orderId = null, reverses }: Cause
): Promise<LiveEvent[]> => {
  const { tx, restaurant, member, now, newId } = scope;
  const rows = changes.map(({ after }) => after);
  const beyond = rows.find(row => Math.abs(fromMilli(row.qtyMilli)) > LIMITS.stockLevel);
  if (beyond) throw new Refusal('stock_out_of_range', { params: { name: beyond.name, max: LIMITS.stockLevel } });

  const stamp = { restaurantId: restaurant.id, createdAt: now };
  const businessDate = reverses ? bookedDateOf(reverses, restaurant) : businessDateOf(now, restaurant);
  const movements = changes.flatMap(({ before, after, paid }) => {
    const qtyDeltaMilli = after.qtyMilli - (before?.qtyMilli ?? 0);
    if (qtyDeltaMilli === 0) return [];
    const cost = String(paid ?? costOf(qtyDeltaMilli, BigInt(after.unitCost)));
    return {
      ...stamp,
      id: newId(),
      stockItemId: after.id,
      kind,
      qtyDeltaMilli,
      qtyAfterMilli: after.qtyMilli,
      cost,
      reason,
      orderId,
      userId: member.userId,
      businessDate,
      unitCostBefore: kind === 'purchase' ? (before?.unitCost ?? null) : null,
      unitCostAfter: kind === 'purchase' ? after.unitCost : null,
      reversesId: reverses?.id ?? null,
      reversedAt: null,
    };
  });
  const alerts = changes.filter(becameLow).map(({ after }) => ({ ...stamp, id: newId(), stockItemId: after.id, seenAt: null }));

  await saveStockRows(tx, rows);
  await insertMovements(tx, movements);
  const closed = [];
  for (const { after } of changes.filter(outdatesAlerts)) closed.push(...(await markSeen(tx, 'stockItemId', after.id, now)));
  await insertAlerts(tx, alerts);
  if (kind === 'consumption' || kind === 'wastage') {
    const cost = movements.reduce((sum, movement) => sum + BigInt(movement.cost), 0n);
    await addCost(tx, { restaurantId: restaurant.id, date: businessDate, kind }, cost);
  }
  return [
    ...rows.map(row => ({ type: 'stock.changed' as const, record: stockItemOf(row) })),
    ...closed.map(record => ({ type: 'alert.changed' as const, record })),
    ...alerts.map(record => ({ type: 'alert.created' as const, record })),
  ];
};

/** Past this many events, it is cheaper for devices to fetch a snapshot. */
const EVENTS_AT_MOST = 200;

export const saveManyStock = async (scope: StockScope, changes: readonly StockChange[], cause: Cause): Promise<LiveEvent[]> => {
  const events: LiveEvent[] = [];
  for (const batch of inBatches(changes, 100)) events.push(...(await saveStock(scope, batch, cause)));
  return events.length > EVENTS_AT_MOST ? [{ type: 'snapshot.stale' }] : events;
};
