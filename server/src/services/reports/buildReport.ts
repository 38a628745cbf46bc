import { byId } from '@pos/domain/records/byId';
import type { Report } from '@pos/domain/records/report';
import { found } from '@pos/domain/refusal';
import { exact, salesFiguresOf } from '@pos/domain/reports/salesFigures';
import { spansOf, type DateRange } from '@pos/domain/reports/range';
import { compareText } from '@pos/domain/sorting';
import { roundedCostMinor } from '@pos/domain/stock/cost';
import { setTimeout } from 'node:timers/promises';
import { readConsistently, type Db } from '../../db/database';
import { listColleagues } from '../../repositories/access';
import { dailyTotals, type DailyTotals } from '../../repositories/dailyTotals';
import { listByIds } from '../../repositories/listed';

const TOP_ITEMS = 20;
const DAYS_A_READ = 3;
/** A request takes several turns of the event loop. With a pause, and not just one turn, it waits for one read at most. */
const PAUSE_MS = 2;

/** SQLite holds the event loop while it reads, so a long range is read in short spans, with other requests served in between. */
const readTotals = async (db: Db, restaurantId: string, range: DateRange): Promise<DailyTotals> => {
  const figures: DailyTotals['figures'] = [];
  const costs: DailyTotals['costs'] = [];
  const items = new Map<string, DailyTotals['items'][number]>();
  for (const span of spansOf(range, DAYS_A_READ)) {
    if (span.from !== range.from) await setTimeout(PAUSE_MS);
    const totals = await readConsistently(db, tx => dailyTotals(tx, restaurantId, span));
    figures.push(...totals.figures);
    costs.push(...totals.costs);
    for (const { menuItemId, qty, salesMinor } of totals.items) {
      const earlier = items.get(menuItemId) ?? { qty: 0, salesMinor: 0 };
      items.set(menuItemId, { menuItemId, qty: earlier.qty + qty, salesMinor: earlier.salesMinor + salesMinor });
    }
  }
  return { figures, costs, items: [...items.values()] };
};

const topItemsOf = async (db: Db, restaurantId: string, items: DailyTotals['items']): Promise<Report['topItems']> => {
  const top = items
    .sort((a, b) => b.qty - a.qty || b.salesMinor - a.salesMinor || compareText(a.menuItemId, b.menuItemId))
    .slice(0, TOP_ITEMS);
  const menu = await listByIds(
    db,
    'menu_items',
    restaurantId,
    top.map(item => item.menuItemId)
  );
  return top.map(({ menuItemId, ...sold }) => ({ name: found(menu.find(({ id }) => id === menuItemId)).name, ...sold }));
};

/** The one set of figures behind the screen, the PDF and the Excel file. */
export const buildReport = async (db: Db, restaurantId: string, range: DateRange): Promise<Report> => {
  const { figures, costs, items } = await readTotals(db, restaurantId, range);
  const sales = salesFiguresOf(figures, byId(await listColleagues(db, restaurantId)));
  const costMinor = (kind: string): number =>
    roundedCostMinor(costs.reduce((sum, day) => (day.kind === kind ? sum + BigInt(day.cost) : sum), 0n));
  for (const item of items) exact(item.salesMinor);

  const [costOfGoodsMinor, wastageCostMinor] = [costMinor('consumption'), costMinor('wastage')];
  return {
    ...range,
    ...sales,
    topItems: await topItemsOf(db, restaurantId, items),
    costOfGoodsMinor,
    wastageCostMinor,
    grossProfitMinor: sales.netSalesMinor - exact(costOfGoodsMinor + wastageCostMinor),
  };
};
