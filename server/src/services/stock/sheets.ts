import type { OutputOf } from '@pos/domain/api/endpoints';
import { fromMilli, sumOf, toMilli } from '@pos/domain/money/arithmetic';
import { byId } from '@pos/domain/records/byId';
import { found, Refusal } from '@pos/domain/refusal';
import { costOf, roundedCostMinor } from '@pos/domain/stock/cost';
import { listAll } from '../../repositories/listed';
import type { StockRow } from '../../repositories/stockItems';
import { movedSince } from '../../repositories/stockMovements';
import { findSheetAnswer, insertSheet } from '../../repositories/stockSheets';
import { restaurantWrite } from '../core/restaurantWrite';
import { stockOnOpenBills } from './consumeStock';
import { purchaseChange } from './movements';
import { saveManyStock, type StockChange, type StockScope } from './saveStock';

// A count and a delivery each change many items at once, under an id that makes a repeat harmless.

/** Gives the row of each item that a line names. */
const rowFinder = async ({ tx, restaurant }: StockScope): Promise<(id: string) => StockRow> => {
  const rows = byId(await listAll(tx, 'stock_items', restaurant.id));
  return id => {
    const row = found(rows[id]);
    if (row.archivedAt) throw new Refusal('stock_archived', { params: { name: row.name } });
    return row;
  };
};

export const recordCount = restaurantWrite<'recordCount'>(async context => {
  const { tx, restaurant, input, now } = context;
  const key = { restaurantId: restaurant.id, kind: 'count', id: input.id } as const;
  const earlier = await findSheetAnswer<OutputOf<'recordCount'>>(tx, key);
  if (earlier) return { result: earlier };

  const rowOf = await rowFinder(context);
  const onOpenBills = await stockOnOpenBills(
    context,
    input.lines.map(line => line.countedAt ?? now)
  );
  const changes: StockChange[] = [];
  const lines: OutputOf<'recordCount'>['lines'] = [];
  for (const { stockItemId, countedQty, countedAt } of input.lines) {
    const before = rowOf(stockItemId);
    const sinceMilli = countedAt ? await movedSince(tx, stockItemId, countedAt) : 0;
    const qtyMilli = toMilli(countedQty) + onOpenBills(stockItemId, countedAt ?? now) + sinceMilli;
    const varianceMilli = qtyMilli - before.qtyMilli;
    const worthMinor = roundedCostMinor(costOf(varianceMilli, BigInt(before.unitCost)));
    if (varianceMilli !== 0) changes.push({ before, after: { ...before, qtyMilli } });
    lines.push({
      stockItemId,
      name: before.name,
      unit: before.unit,
      countedQty,
      expectedQty: fromMilli(toMilli(countedQty) - varianceMilli),
      varianceQty: fromMilli(varianceMilli),
      varianceMinor: varianceMilli < 0 ? 0 - worthMinor : worthMinor,
    });
  }
  const varianceMinor = sumOf(lines, line => line.varianceMinor);
  const result = { id: input.id, createdAt: now, varianceMinor, lines };
  await insertSheet(tx, key, result);
  return {
    result,
    events: await saveManyStock(context, changes, { kind: 'adjustment' }),
    activity: {
      action: 'stock.counted',
      targetType: 'restaurant',
      targetId: restaurant.id,
      detail: { items: lines.length, varianceMinor },
    },
  };
});

export const recordDelivery = restaurantWrite<'recordDelivery'>(async context => {
  const { tx, restaurant, input, now } = context;
  const key = { restaurantId: restaurant.id, kind: 'delivery', id: input.id } as const;
  const earlier = await findSheetAnswer<OutputOf<'recordDelivery'>>(tx, key);
  if (earlier) return { result: earlier };

  const rowOf = await rowFinder(context);
  const changes = input.lines.map((line, index) => purchaseChange(rowOf(line.stockItemId), line, `lines.${index}.totalCostMinor`));
  const detail = { items: changes.length, totalCostMinor: sumOf(input.lines, line => line.totalCostMinor) };
  const result = { id: input.id, createdAt: now, ...detail };
  await insertSheet(tx, key, result);
  return {
    result,
    events: await saveManyStock(context, changes, { kind: 'purchase', reason: input.note || null }),
    activity: { action: 'stock.delivered', targetType: 'restaurant', targetId: restaurant.id, detail },
  };
});
