import { allows, type Grants } from '@pos/domain/access/permissions';
import { LIMITS } from '@pos/domain/limits';
import type { LiveEvent } from '@pos/domain/live/messages';
import type { Activity } from '@pos/domain/records/activity';
import { blindDrawerRecord, drawerShiftRecord, type Drawer, type DrawerAccount } from '@pos/domain/records/closing';
import { found, Refusal } from '@pos/domain/refusal';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { readConsistently } from '../../db/database';
import {
  countOpenedOn,
  currentDrawers,
  findDrawer,
  insertDrawer,
  insertMovement,
  openDrawers,
  saveCount,
} from '../../repositories/drawers';
import { ownerOfRecord } from '../../repositories/restaurants';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite, type Effect, type WriteContext } from '../core/restaurantWrite';
import { startClosing } from './startClosing';

/** Every drawer in an answer goes through here, so that a count is blind for whoever may not see reports. */
const seenBy = (member: Grants, drawer: DrawerAccount): Drawer =>
  allows(member, ['reports.view']) ? drawer : blindDrawerRecord.parse(drawer);

/** The log is read by people who may not see reports, so its `detail` never holds what was expected. */
const drawerChange = async (
  { tx, restaurant, member, input }: WriteContext<'openDrawer' | 'moveCash' | 'closeDrawer'>,
  { action, detail }: Pick<Activity, 'action' | 'detail'>,
  moreEvents: LiveEvent[] = []
): Promise<Effect & { result: Drawer }> => {
  const drawer = found(await findDrawer(tx, restaurant.id, input.id));
  return {
    result: seenBy(member, drawer),
    events: [{ type: 'drawer.changed', record: drawerShiftRecord.parse(drawer) }, ...moreEvents],
    activity: { action, targetType: 'drawer', targetId: drawer.id, detail: { drawer: drawer.name, ...detail } },
  };
};

export const openDrawer = restaurantWrite<'openDrawer'>(async context => {
  const { tx, restaurant, member, now } = context;
  const { id, floatMinor, name = null } = context.input;
  // The id may have been used in another restaurant.
  if (await ownerOfRecord(tx, 'drawer_shifts', id)) return { result: seenBy(member, found(await findDrawer(tx, restaurant.id, id))) };
  const businessDate = businessDateOf(now, restaurant);
  const isFull =
    (await openDrawers(tx, restaurant.id)).length >= LIMITS.openDrawers ||
    (await countOpenedOn(tx, restaurant.id, businessDate)) >= LIMITS.drawersPerDay;
  if (isFull) throw new Refusal('too_many_drawers', { params: { open: LIMITS.openDrawers, max: LIMITS.drawersPerDay } });
  const opening = { businessDate, openedAt: now, openedBy: member.userId, countedAt: null, countedBy: null };
  await insertDrawer(tx, { id, restaurantId: restaurant.id, name, floatMinor, ...opening });
  return drawerChange(context, { action: 'drawer.opened', detail: { floatMinor } }, await startClosing(context));
});

export const moveCash = restaurantWrite<'moveCash'>(async context => {
  const { tx, restaurant, member, now } = context;
  const { id, newId, amountMinor, reason } = context.input;
  const drawer = found(await findDrawer(tx, restaurant.id, id));
  if (drawer.movements.some(movement => movement.id === newId)) return { result: seenBy(member, drawer) };
  if (drawer.countedAt) throw new Refusal('drawer_closed');
  if (drawer.movements.length >= LIMITS.drawerMovements)
    throw new Refusal('too_many_movements', { params: { max: LIMITS.drawerMovements } });
  await insertMovement(tx, drawer, { id: newId, amountMinor, reason, userId: member.userId, createdAt: now });
  const action = amountMinor < 0 ? 'drawer.paid_out' : 'drawer.paid_in';
  return drawerChange(context, { action, detail: { amountMinor: Math.abs(amountMinor), reason } });
});

export const closeDrawer = restaurantWrite<'closeDrawer'>(async context => {
  const { tx, restaurant, member, now } = context;
  const { id, countedMinor, counts = [], note } = context.input;
  const drawer = found(await findDrawer(tx, restaurant.id, id));
  if (drawer.countedBy === member.userId && drawer.countedMinor === countedMinor) return { result: seenBy(member, drawer) };
  if (drawer.countedAt) throw new Refusal('drawer_closed');
  await saveCount(tx, id, {
    countedAt: now,
    countedBy: member.userId,
    countedDate: businessDateOf(now, restaurant),
    countedMinor,
    counts: JSON.stringify(counts.filter(({ qty }) => qty > 0)),
    note: note || null,
    cashAtCount: JSON.stringify({ takenMinor: drawer.takenMinor, returnedMinor: drawer.returnedMinor }),
  });
  return drawerChange(context, { action: 'drawer.counted', detail: { countedMinor } });
});

export const listDrawers = restaurantRead<'listDrawers'>(async ({ db, restaurant, member, now }) => {
  const drawers = await readConsistently(db, tx => currentDrawers(tx, restaurant.id, businessDateOf(now(), restaurant)));
  return { drawers: drawers.map(drawer => seenBy(member, drawer)) };
});
