import { sumOf } from '../money/arithmetic';
import { overpaidMinor } from '../money/ledger';
import type { DrawerShift, LeftUnfinished } from '../records/closing';
import type { Order } from '../records/order';
import { compareText } from '../sorting';

export interface Unfinished {
  openBills: Order[];
  /** Those on which a guest has paid too much. */
  owedBills: Order[];
  openDrawers: DrawerShift[];
}

/** What is left of a day and of those before it, the oldest first. */
export const unfinishedOn = (date: string, liveOrders: readonly Order[], openDrawers: readonly DrawerShift[]): Unfinished => {
  const orders = liveOrders.filter(order => order.businessDate <= date).sort((a, b) => compareText(a.createdAt, b.createdAt));
  return {
    openBills: orders.filter(order => !order.closedAt && order.dueMinor >= 0),
    owedBills: orders.filter(order => order.dueMinor < 0),
    openDrawers: openDrawers.filter(drawer => drawer.businessDate <= date),
  };
};

export const summedUp = ({ openBills, owedBills, openDrawers }: Unfinished): LeftUnfinished => ({
  openBills: openBills.length,
  dueMinor: sumOf(openBills, order => order.dueMinor),
  owedBills: owedBills.length,
  owedMinor: sumOf(owedBills, overpaidMinor),
  openDrawers: openDrawers.length,
});

export const isFinished = ({ openBills, owedBills, openDrawers }: LeftUnfinished): boolean => openBills + owedBills + openDrawers === 0;
