import { unshownAt } from '../kitchen/arrival';
import { orderLateness, type KitchenTimings } from '../kitchen/lateness';
import type { KitchenScreens } from '../kitchen/screens';
import { sumOf } from '../money/arithmetic';
import { overpaidMinor } from '../money/ledger';
import { dishesIn, linesIn, unvoidedLines } from '../orders/lines';
import { kitchenProgress, orderStage, waitingAtPass } from '../orders/progress';
import type { Order } from '../records/order';
import type { Table } from '../records/table';
import { MINUTE_MS } from '../time/durations';
import { guestsOn, seatedSince } from './bills';

/** What can call for attention at a table, the most urgent first. */
export const TABLE_FLAGS = ['unshown', 'at_pass', 'kitchen_late', 'unsent', 'no_order', 'bill_waiting'] as const;

export type TableFlag = (typeof TABLE_FLAGS)[number];

/** How long guests may sit with nothing ordered, or with their bill, before the table is flagged. */
const PATIENCE_MS = 5 * MINUTE_MS;

/** All that a tile shows. It is flat, so a shallow comparison says whether to repaint. */
export interface Glance {
  table: Table;
  /** The table's own order and its second bills, taken together. */
  totalMinor: number;
  paidMinor: number;
  dueMinor: number;
  /** What is owed to the guests of any of those bills. */
  overpaidMinor: number;
  /** Since the party sat down, or null with none. */
  minutes: number | null;
  guests: number;
  waiterId: string | null;
  dishes: number;
  sent: number;
  ready: number;
  /** Every dish that was sent is with the guests. */
  isServed: boolean;
  secondBills: number;
  flag: TableFlag | null;
  /** The stations whose screens have not shown a dish. See `unshownAt`. */
  unshownAt: string | null;
}

const hasWaited = (since: string | null, nowMs: number): boolean => since !== null && nowMs - Date.parse(since) >= PATIENCE_MS;

const RAISES: Record<Exclude<TableFlag, 'unshown'>, (bill: Order, nowMs: number, timings: KitchenTimings) => boolean> = {
  at_pass: (bill, nowMs) => waitingAtPass(bill, nowMs).length > 0,
  kitchen_late: (bill, nowMs, timings) => orderLateness(bill, timings, nowMs).lateness === 'late',
  unsent: bill => linesIn(bill, 'unsent').length > 0,
  no_order: (bill, nowMs) => bill.tableId !== null && unvoidedLines(bill).length === 0 && hasWaited(bill.createdAt, nowMs),
  bill_waiting: (bill, nowMs) => hasWaited(bill.billPrintedAt, nowMs),
};

/** A table as it stands now, from its open bills, its own first. With no link, leave `kitchen` out: what it has shown is not known. */
export const glanceAt = (
  table: Table,
  bills: readonly Order[],
  nowMs: number,
  timings: KitchenTimings,
  kitchen?: KitchenScreens
): Glance => {
  const lines = bills.flatMap(bill => unvoidedLines(bill));
  const { ready, total } = kitchenProgress({ lines });
  const since = seatedSince(...bills);
  const unshown = kitchen ? unshownAt(lines, kitchen, nowMs) : null;
  const isRaised = (flag: TableFlag): boolean =>
    flag === 'unshown' ? unshown !== null : bills.some(bill => RAISES[flag](bill, nowMs, timings));
  return {
    table,
    totalMinor: sumOf(bills, bill => bill.totalMinor),
    paidMinor: sumOf(bills, bill => bill.paidMinor),
    dueMinor: sumOf(bills, bill => bill.dueMinor),
    overpaidMinor: sumOf(bills, overpaidMinor),
    minutes: since ? Math.max(0, Math.floor((nowMs - Date.parse(since)) / MINUTE_MS)) : null,
    guests: sumOf(bills, guestsOn),
    waiterId: bills[0]?.waiterId ?? null,
    dishes: dishesIn(lines),
    sent: total,
    ready,
    isServed: total > 0 && !bills.some(bill => ['cooking', 'ready'].includes(orderStage(bill, nowMs))),
    secondBills: bills.filter(bill => !bill.tableId).length,
    flag: TABLE_FLAGS.find(isRaised) ?? null,
    unshownAt: unshown,
  };
};
