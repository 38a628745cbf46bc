import { asksForDrawer, drawerOfRow } from '@pos/domain/closing/drawers';
import type { Change, Records } from '@pos/domain/commands/command';
import type { LedgerRow } from '@pos/domain/records/ledger';
import { openDrawers } from '../../repositories/drawers';
import { rowsAddedTo } from '../../repositories/ledger';
import type { WriteScope } from '../core/restaurantWrite';

/** Gives each new ledger row its drawer. Only the server can, since a drawer may be counted while a payment is on its way. */
export const placeInDrawers = async ({ tx, restaurant }: WriteScope, before: Records, change: Change): Promise<Change> => {
  const added = change.orders.flatMap(order => rowsAddedTo(before.orders[order.id], order));
  if (added.length === 0) return change;
  const open = restaurant.usesClosing && added.some(asksForDrawer) ? await openDrawers(tx, restaurant.id) : [];
  const placed = (row: LedgerRow): LedgerRow => (added.includes(row) ? { ...row, drawerShiftId: drawerOfRow(row, open) } : row);
  return { ...change, orders: change.orders.map(order => ({ ...order, ledger: order.ledger.map(placed) })) };
};
