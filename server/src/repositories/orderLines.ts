import { byId } from '@pos/domain/records/byId';
import type { OrderLine } from '@pos/domain/records/order';
import type { Insertable } from 'kysely';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { changedColumns, groupedBy } from './rows';
import { insertRows, updateRows } from './writeRows';

/** Writes what differs between two sets of lines. Lines that changed alike, as in a send or a bump, share one statement. */
export const saveLines = async (db: Db, restaurantId: string, before: readonly OrderLine[], after: readonly OrderLine[]): Promise<void> => {
  const rowOf = (line: OrderLine): Insertable<Tables['order_lines']> => ({
    restaurantId,
    removed: false,
    ...line,
    voidSeenBy: JSON.stringify(line.voidSeenBy),
    changeSeenBy: JSON.stringify(line.changeSeenBy),
    options: JSON.stringify(line.options),
    taxes: line.taxes && JSON.stringify(line.taxes),
    joinedIds: JSON.stringify(line.joinedIds),
  });
  const earlier = byId(before);
  const later = byId(after);

  const added = after.filter(line => !earlier[line.id]);
  // A line that joined another is stored as removed, so that its id is never taken for new.
  const joinedBefore = new Set(before.flatMap(line => line.joinedIds));
  const joined = after.flatMap(line =>
    line.joinedIds.filter(id => !joinedBefore.has(id)).map(id => ({ ...rowOf({ ...line, id, note: '', joinedIds: [] }), removed: true }))
  );
  await insertRows(db, 'order_lines', [...added.map(rowOf), ...joined]);

  const updates = before.flatMap(line => {
    const now = later[line.id];
    const changes = !now ? { removed: true } : now === line ? null : changedColumns(rowOf(line), rowOf(now));
    return changes ? [{ id: line.id, changes }] : [];
  });
  for (const alike of groupedBy(updates, ({ changes }) => JSON.stringify(changes)).values()) {
    const [{ changes }] = alike as [(typeof alike)[number]];
    const ids = alike.map(({ id }) => id);
    await updateRows(db, 'order_lines', ids, changes);
  }
};

/** Which of some line ids have been used, in any restaurant. */
export const findLineOwners = compiledOnce((db, ids: Params<string[]>) =>
  db.selectFrom('order_lines').select(['id', 'restaurantId', 'ticketId']).where('id', 'in', ids)
);
