import { unshownAt } from '../kitchen/arrival';
import { orderLateness, type KitchenTimings } from '../kitchen/lateness';
import type { KitchenScreens } from '../kitchen/screens';
import { sumOf } from '../money/arithmetic';
import { overpaidMinor } from '../money/ledger';
import { mealOf, nextCourseOf, type Meal } from '../orders/courses';
import { dishesIn, linesIn, unvoidedLines } from '../orders/lines';
import { cookingSince, kitchenProgress, orderStage, waitingAtPass } from '../orders/progress';
import type { Order } from '../records/order';
import type { Table } from '../records/table';
import { HOUR_MS, MINUTE_MS } from '../time/durations';
import { guestsOn, seatedSince } from './bills';

/** What can call for attention at a table, the most urgent first. */
export const TABLE_FLAGS = [
  'unshown',
  'kitchen_late',
  'at_pass',
  'unsent',
  'course_due',
  'no_order',
  'bill_waiting',
  'needs_clearing',
] as const;

export type TableFlag = (typeof TABLE_FLAGS)[number];

/** How long guests may sit with nothing ordered, or with their bill, before the table is flagged. */
const PATIENCE_MS = 5 * MINUTE_MS;

/** How long after one course has gone out the next may stay held before the table is flagged. */
const COURSE_GAP_MS = 15 * MINUTE_MS;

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
  /** The guests have paid in full, and their food is still to come. */
  isPaidAhead: boolean;
  /** The latest course that has gone to the kitchen, how it stands, and for how long it has. See `mealOf`. */
  course: number | null;
  courseState: Meal['state'] | null;
  courseMinutes: number;
  /** The course that Fire sends. */
  nextCourse: number | null;
  flag: TableFlag | null;
  /** These two are told whichever flag comes first. */
  lateByMinutes: number | null;
  isAtPass: boolean;
  /** The stations whose screens have not shown a dish. See `unshownAt`. */
  unshownAt: string | null;
}

const msSince = (since: string | null, nowMs: number): number => (since ? Math.max(0, nowMs - Date.parse(since)) : 0);

const lastSentAt = ({ lines }: Pick<Order, 'lines'>): string | null =>
  lines
    .flatMap(line => line.sentAt ?? [])
    .sort()
    .at(-1) ?? null;

const minutesOf = (ms: number): number => Math.floor(ms / MINUTE_MS);

/** A kitchen that works from paper never marks a dish ready, so after an hour a paid one is taken to have gone out. */
export const awaitsFood = (paid: Order, nowMs: number): boolean => {
  const since = cookingSince(paid);
  return (since !== null && msSince(since, nowMs) < HOUR_MS) || waitingAtPass(paid, nowMs).length > 0;
};

/** A tab as the room shows it: a table with no seats, under its order's id. */
export const tableOfTab = ({ id, restaurantId, label, billPrintedAt }: Order): Table => ({
  ...{ id, restaurantId, label, seats: 0, area: null, x: 0, y: 0, shape: 'square', size: 'small' },
  ...{ status: billPrintedAt ? 'billed' : 'occupied', currentOrderId: id, secondBills: 0, needsClearing: false, deletedAt: null },
});

export const standsForTab = (table: Table): boolean => table.id === table.currentOrderId;

/**
 * A table as it stands now, from its open bills, its own first, and any paid ones that await food.
 * With no link, leave `kitchen` out: what it has shown is not known.
 */
export const glanceAt = (
  table: Table,
  bills: readonly Order[],
  nowMs: number,
  timings: KitchenTimings,
  kitchen?: KitchenScreens
): Glance => {
  const open = bills.filter(bill => !bill.closedAt);
  const party = { lines: bills.flatMap(bill => unvoidedLines(bill)) };
  const { ready, total } = kitchenProgress(party);
  const since = seatedSince(...bills);
  const unshown = kitchen ? unshownAt(party.lines, kitchen, nowMs) : null;
  const { lateness, lateByMs } = orderLateness(party, timings, nowMs);
  const meal = mealOf(party);
  const courseMs = msSince(meal?.since ?? null, nowMs);
  const nextCourse = nextCourseOf(party)?.course ?? null;
  const paidMinor = sumOf(open, bill => bill.paidMinor);
  const dueMinor = sumOf(open, bill => bill.dueMinor);
  const isServed = total > 0 && !bills.some(bill => ['cooking', 'ready'].includes(orderStage(bill, nowMs)));
  const raised: Record<TableFlag, boolean> = {
    unshown: unshown !== null,
    kitchen_late: lateness === 'late',
    at_pass: bills.some(bill => waitingAtPass(bill, nowMs).length > 0),
    unsent: linesIn(party, 'unsent').length > 0,
    // Where only drinks have gone, the gap runs from when they were sent.
    course_due: nextCourse !== null && meal?.state !== 'sent' && (meal ? courseMs : msSince(lastSentAt(party), nowMs)) >= COURSE_GAP_MS,
    no_order: open.some(bill => bill.tableId && unvoidedLines(bill).length === 0 && msSince(bill.createdAt, nowMs) >= PATIENCE_MS),
    bill_waiting: open.some(bill => msSince(bill.billPrintedAt, nowMs) >= PATIENCE_MS),
    needs_clearing: table.needsClearing && bills.length === 0,
  };
  return {
    table,
    totalMinor: sumOf(open, bill => bill.totalMinor),
    paidMinor,
    dueMinor,
    overpaidMinor: sumOf(open, overpaidMinor),
    minutes: since ? minutesOf(msSince(since, nowMs)) : null,
    guests: sumOf(open, guestsOn),
    waiterId: bills[0]?.waiterId ?? null,
    dishes: dishesIn(party.lines),
    sent: total,
    ready,
    isServed,
    secondBills: Math.max(0, open.length - 1),
    isPaidAhead: total > 0 && !isServed && dueMinor === 0 && (paidMinor > 0 || open.length === 0),
    course: meal?.course ?? null,
    courseState: meal?.state ?? null,
    courseMinutes: minutesOf(courseMs),
    nextCourse,
    flag: TABLE_FLAGS.find(flag => raised[flag]) ?? null,
    lateByMinutes: raised.kitchen_late ? Math.max(1, minutesOf(lateByMs)) : null,
    isAtPass: raised.at_pass,
    unshownAt: unshown,
  };
};
