import type { Db } from '../db/database';
import { rewriteDetail } from './activity';
import { updateMenuItemRow } from './menuItems';

/** Rewrites every amount that a restaurant without orders can hold: prices, charges, the costs of its stock, and these in its log. */
export const rewriteAmounts = async (db: Db, restaurantId: string, rewrite: (amount: bigint) => bigint): Promise<void> => {
  const price = (minor: number): number => Number(rewrite(BigInt(minor)));
  const cost = (digits: string): string => String(rewrite(BigInt(digits)));

  for (const item of await db.selectFrom('menu_items').selectAll().where('restaurantId', '=', restaurantId).execute()) {
    const groups = item.optionGroups.map(group => ({
      ...group,
      choices: group.choices.map(choice => ({ ...choice, priceMinor: price(choice.priceMinor) })),
    }));
    const timedPrices = item.timedPrices.map(timed => ({ ...timed, priceMinor: price(timed.priceMinor) }));
    await updateMenuItemRow(db, item, { ...item, priceMinor: price(item.priceMinor), optionGroups: groups, timedPrices });
  }
  for (const { id, amountMinor } of await db.selectFrom('charges').selectAll().where('restaurantId', '=', restaurantId).execute()) {
    if (amountMinor !== null)
      await db
        .updateTable('charges')
        .set({ amountMinor: price(amountMinor) })
        .where('id', '=', id)
        .execute();
  }
  for (const item of await db.selectFrom('stock_items').selectAll().where('restaurantId', '=', restaurantId).execute()) {
    await db
      .updateTable('stock_items')
      .set({ unitCost: cost(item.unitCost) })
      .where('id', '=', item.id)
      .execute();
    for (const moved of await db.selectFrom('stock_movements').selectAll().where('stockItemId', '=', item.id).execute())
      await db
        .updateTable('stock_movements')
        .set({
          cost: cost(moved.cost),
          unitCostBefore: moved.unitCostBefore && cost(moved.unitCostBefore),
          unitCostAfter: moved.unitCostAfter && cost(moved.unitCostAfter),
        })
        .where('position', '=', moved.position)
        .execute();
  }
  for (const { cost: total, ...key } of await db.selectFrom('daily_costs').selectAll().where('restaurantId', '=', restaurantId).execute())
    await db
      .updateTable('daily_costs')
      .set({ cost: cost(total) })
      .where(where => where.and(key))
      .execute();
  for (const { position, detail } of await db
    .selectFrom('activity_entries')
    .selectAll()
    .where('restaurantId', '=', restaurantId)
    .execute()) {
    const amounts = Object.entries(detail).flatMap(([field, value]) =>
      field.endsWith('Minor') && Number.isInteger(value) ? [[field, price(value as number)]] : []
    );
    if (amounts.length > 0) await rewriteDetail(db, position, { ...detail, ...Object.fromEntries(amounts) });
  }
};
