import type { OutputOf } from '@pos/domain/api/endpoints';
import { fromMilli } from '@pos/domain/money/arithmetic';
import { USE_DAYS } from '@pos/domain/stock/reorder';
import { DAY_MS, isoAfter } from '@pos/domain/time/durations';
import type { DatabaseLocation } from '../../db/database';
import { withDatabase } from '../../db/openDatabase';
import { listAll } from '../../repositories/listed';
import { firstUsedAt, usedSince } from '../../repositories/stockMovements';

/** A worker's job, since it adds up two weeks of movements. An item that has been in use for less is averaged over that time. */
export const recentUse = (location: DatabaseLocation, restaurantId: string, now: string): Promise<OutputOf<'listStockUse'>> =>
  withDatabase(location, async db => {
    const since = isoAfter(now, -USE_DAYS * DAY_MS);
    const uses = [];
    for (const { id: stockItemId } of await listAll(db, 'stock_items', restaurantId)) {
      const usedMilli = await usedSince(db, stockItemId, since);
      if (usedMilli <= 0) continue;
      const daysInUse = Math.ceil((Date.parse(now) - Date.parse((await firstUsedAt(db, stockItemId)) ?? now)) / DAY_MS);
      uses.push({ stockItemId, qtyPerDay: fromMilli(usedMilli) / Math.min(USE_DAYS, Math.max(1, daysInUse)) });
    }
    return uses;
  });
