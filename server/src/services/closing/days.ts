import { allows } from '@pos/domain/access/permissions';
import { emptyDayOf, peopleOf, tipsToEnterOf } from '@pos/domain/closing/people';
import { isFinished, summedUp, unfinishedOn } from '@pos/domain/closing/unfinished';
import { byId } from '@pos/domain/records/byId';
import { dayCloseRecord, type DayFigures, type DayReport } from '@pos/domain/records/closing';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { Refusal } from '@pos/domain/refusal';
import { salesFiguresOf, withNames } from '@pos/domain/reports/salesFigures';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { isDeepStrictEqual } from 'node:util';
import { readConsistently, type Db } from '../../db/database';
import { dayLayout } from '../../documents/dayLayout';
import { listColleagues } from '../../repositories/access';
import { figuresBetween } from '../../repositories/dailyTotals';
import { billsOfDay, findClose, insertClose, latestCloses, nextCloseNumber } from '../../repositories/dayCloses';
import { drawersOfDay, openDrawers } from '../../repositories/drawers';
import { liveOrders } from '../../repositories/orders';
import { distinct } from '../../repositories/rows';
import { inWorker } from '../../workers/inWorker';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite } from '../core/restaurantWrite';
import { printClosedDay } from '../printing/printChange';
import { startClosing } from './startClosing';

const CLOSES_A_PAGE = 31;

/** A day as it stands. It names nobody, so that it can be stored. */
const figuresOfDay = async (tx: Db, restaurantId: string, date: string): Promise<DayFigures> => {
  const totals = await figuresBetween(tx, restaurantId, date, date);
  const bills = await billsOfDay(tx, restaurantId, date);
  const drawerIds = distinct(bills.flatMap(bill => bill.ledger.map(row => row.drawerShiftId)));
  return {
    sales: salesFiguresOf(totals, {}),
    drawers: await drawersOfDay(tx, restaurantId, date, drawerIds),
    people: peopleOf(totals, bills),
  };
};

export const closeDay = restaurantWrite<'closeDay'>(async context => {
  const { tx, restaurant, member, input, now } = context;
  const { id: restaurantId, name: restaurantName, timeZone } = restaurant;
  const today = businessDateOf(now, restaurant);
  const { businessDate = today } = input;
  const earlier = await findClose(tx, restaurantId, businessDate);
  if (earlier) return { result: dayCloseRecord.parse(earlier) };
  if (businessDate > today) throw new Refusal('day_not_started');
  const unfinished = summedUp(unfinishedOn(businessDate, await liveOrders(tx, restaurantId, now), await openDrawers(tx, restaurantId)));
  if (!isFinished(unfinished) && !input.leaveUnfinished) throw new Refusal('day_unfinished', { params: { ...unfinished } });

  const close = { number: await nextCloseNumber(tx, restaurant), businessDate, closedAt: now, closedBy: member.userId, unfinished };
  await insertClose(tx, { ...close, restaurantId, restaurantName, timeZone, figures: await figuresOfDay(tx, restaurantId, businessDate) });
  // Someone who counts blind must not read the expected cash off the paper.
  const paper = allows(member, ['reports.view']) ? await printClosedDay(context, () => reportOf(tx, restaurant, businessDate)) : [];
  return {
    result: close,
    events: [{ type: 'day.closed', record: { date: businessDate } }, ...(await startClosing(context)), ...paper],
    activity: { action: 'day.closed', targetType: 'day', targetId: businessDate, detail: { businessDate, reportNumber: close.number } },
  };
});

export const listDayCloses = restaurantRead<'listDayCloses'>(async ({ db, restaurant, input, now }) => ({
  closes: await latestCloses(db, restaurant.id, input.to ?? businessDateOf(now(), restaurant), CLOSES_A_PAGE),
}));

export const reportOf = async (tx: Db, restaurant: Restaurant, businessDate: string): Promise<DayReport> => {
  const stored = await findClose(tx, restaurant.id, businessDate);
  const figures = await figuresOfDay(tx, restaurant.id, businessDate);
  if (!stored)
    return { businessDate, restaurantName: restaurant.name, timeZone: restaurant.timeZone, close: null, figures, adjusted: null };
  return {
    businessDate,
    restaurantName: stored.restaurantName,
    timeZone: stored.timeZone,
    close: dayCloseRecord.parse(stored),
    figures: stored.figures,
    adjusted: isDeepStrictEqual(JSON.parse(JSON.stringify(figures)), stored.figures) ? null : figures,
  };
};

export const dayReport = restaurantRead<'dayReport'>(async ({ db, restaurant, input, now }) => {
  const report = await readConsistently(db, tx => reportOf(tx, restaurant, input.businessDate ?? businessDateOf(now(), restaurant)));
  const colleagues = byId(await listColleagues(db, restaurant.id));
  if (input.format === 'pdf') return inWorker(restaurant.id, 'reportPdf', dayLayout(report, restaurant, colleagues, input.lang));
  const named = (figures: DayFigures): DayFigures => ({ ...figures, sales: withNames(figures.sales, colleagues) });
  return { ...report, figures: named(report.figures), adjusted: report.adjusted && named(report.adjusted) };
});

export const myDay = restaurantRead<'myDay'>(({ db, restaurant, member, now }) =>
  readConsistently(db, async tx => {
    const businessDate = businessDateOf(now(), restaurant);
    const bills = await billsOfDay(tx, restaurant.id, businessDate);
    const people = peopleOf(await figuresBetween(tx, restaurant.id, businessDate, businessDate), bills);
    const { paymentsByMethod, ...own } = people.find(({ userId }) => userId === member.userId) ?? emptyDayOf(member.userId);
    // Their own takings would tell a lone cashier what the drawer should hold.
    const countsBlind = allows(member, ['drawer.manage']) && !allows(member, ['reports.view']);
    return {
      ...own,
      ...(!countsBlind && { paymentsByMethod }),
      businessDate,
      tipsToEnter: tipsToEnterOf(bills, member.userId, businessDate),
    };
  })
);
