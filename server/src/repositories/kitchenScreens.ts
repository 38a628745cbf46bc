import type { KitchenScreen } from '@pos/domain/records/kitchenScreen';
import type { Db } from '../db/database';

export const listScreensInUse = (db: Db, restaurantId: string, now: string): Promise<KitchenScreen[]> =>
  db.selectFrom('kitchen_screens').selectAll().where('restaurantId', '=', restaurantId).where('inUseUntil', '>', now).execute();

/** Stores some screens, and drops those that are no longer in use. */
export const saveScreens = async (db: Db, restaurantId: string, screens: readonly KitchenScreen[], now: string): Promise<void> => {
  const ids = screens.map(screen => screen.id);
  await db
    .deleteFrom('kitchen_screens')
    .where('restaurantId', '=', restaurantId)
    .where(eb => eb.or([eb('id', 'in', ids), eb('inUseUntil', '<=', now)]))
    .execute();
  await db.insertInto('kitchen_screens').values(screens).execute();
};
