import { z } from 'zod';
import { id, int, maybeId, maybeText, maybeTime, time } from './columns';
import { ledgerRowRecord, PAYMENT_METHODS } from './ledger';
import { salesFiguresRecord } from './report';

/** One drawer, from its float to its count. This is all that every till is told, so it holds no sum of cash taken. */
export const drawerShiftRecord = z.object({
  id,
  restaurantId: id,
  name: maybeText,
  floatMinor: int,
  /** The day on which it was opened. */
  businessDate: z.iso.date(),
  openedAt: time,
  openedBy: id,
  /** Counting closes it. */
  countedAt: maybeTime,
  countedBy: maybeId,
});

/** Cash that was paid in, or below zero paid out. Rows are only ever added. */
const drawerMovementRecord = z.object({ id, amountMinor: int, reason: z.string(), userId: id, createdAt: time });

/** What someone without `reports.view` is told of a drawer. */
export const blindDrawerRecord = drawerShiftRecord.extend({
  movements: z.array(drawerMovementRecord),
  countedMinor: int.nullable(),
  /** The notes and coins, where it was counted that way. */
  counts: z.array(z.object({ valueMinor: int, qty: int })),
  note: maybeText,
});

/** Once a drawer is counted, only `correctedMinor` can change. */
const drawerFiguresRecord = z.object({
  /** With tips, and net of change. */
  takenMinor: int,
  /** Given back or refunded. */
  returnedMinor: int,
  expectedMinor: int,
  /** Counted less expected. */
  differenceMinor: int.nullable(),
  /** What corrections since the count add to the cash that it should have held. */
  correctedMinor: int,
});

const drawerAccountRecord = blindDrawerRecord.extend(drawerFiguresRecord.shape);

/** The figures are there only for those with `reports.view`. */
export const drawerRecord = blindDrawerRecord.extend(drawerFiguresRecord.partial().shape);

/** One person's day. Sales, tips and gratuities go by the bill's waiter, and payments by who took them. */
const personDayRecord = z.object({
  userId: id,
  salesMinor: int,
  orderCount: int,
  tipsMinor: int,
  /** The part of the tips that was left in cash. */
  cashTipsMinor: int,
  gratuityMinor: int,
  /** With tips, and net of what they gave back or refunded. */
  paymentsByMethod: z.record(z.enum(PAYMENT_METHODS), int),
  /** The part of their cash that is in no drawer. */
  cashHeldMinor: int,
});

const tipToEnterRecord = ledgerRowRecord
  .pick({ id: true, orderId: true, method: true, amountMinor: true, createdAt: true })
  .extend({ number: int.nullable(), label: z.string(), limitMinor: int });

export const myDayRecord = personDayRecord.partial({ paymentsByMethod: true }).extend({
  businessDate: z.iso.date(),
  /** Their card and other payments that can still take a tip from a signed slip. */
  tipsToEnter: z.array(tipToEnterRecord),
});

const dayFiguresRecord = z.object({ sales: salesFiguresRecord, drawers: z.array(drawerAccountRecord), people: z.array(personDayRecord) });

const leftUnfinishedRecord = z.object({ openBills: int, dueMinor: int, owedBills: int, owedMinor: int, openDrawers: int });

export const dayCloseRecord = z.object({
  /** Counts a restaurant's closed days from 1, with no gaps. */
  number: int,
  businessDate: z.iso.date(),
  closedAt: time,
  closedBy: id,
  unfinished: leftUnfinishedRecord,
});

export const dayReportRecord = z.object({
  businessDate: z.iso.date(),
  restaurantName: z.string(),
  timeZone: z.string(),
  /** Null until the day is closed. */
  close: dayCloseRecord.nullable(),
  /** As they stood at the close. Before it, as they stand. */
  figures: dayFiguresRecord,
  /** The figures as they stand, where something has touched the day since its close. */
  adjusted: dayFiguresRecord.nullable(),
});

export type DrawerShift = z.infer<typeof drawerShiftRecord>;
export type DrawerMovement = z.infer<typeof drawerMovementRecord>;
export type BlindDrawer = z.infer<typeof blindDrawerRecord>;
export type DrawerAccount = z.infer<typeof drawerAccountRecord>;
export type Drawer = z.infer<typeof drawerRecord>;
export type PersonDay = z.infer<typeof personDayRecord>;
export type TipToEnter = z.infer<typeof tipToEnterRecord>;
export type MyDay = z.infer<typeof myDayRecord>;
export type DayFigures = z.infer<typeof dayFiguresRecord>;
export type LeftUnfinished = z.infer<typeof leftUnfinishedRecord>;
export type DayClose = z.infer<typeof dayCloseRecord>;
export type DayReport = z.infer<typeof dayReportRecord>;
