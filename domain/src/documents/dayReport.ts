import type { DayFigures, DayReport, Drawer, DrawerShift, LeftUnfinished, MyDay, PersonDay } from '../records/closing';
import { PAYMENT_METHODS } from '../records/ledger';
import { ORDER_TYPES } from '../records/order';
import type { Wording } from './bill';
import { chargeRowsOf, netSalesRowsOf, takingsRowsOf, taxRowsOf, unlessZero, type ReportRow } from './report';

// What the end-of-day report says, as plain data. The screen, the PDF and a printer only draw it.

export interface DayWording extends Wording {
  nameOf(userId: string): string;
  date(businessDate: string): string;
  dateTime(time: string, timeZone: string): string;
}

export interface DayRow extends ReportRow {
  /** Tells it from the section's other rows, where its label does not. */
  id?: string;
  /** Its label and amount follow from other rows, so an adjustment need not repeat it. */
  follows?: boolean;
}

export interface DaySection {
  id: string;
  title: string;
  rows: DayRow[];
  /** Sentences that go under the rows. */
  notes: string[];
}

export interface DayDocument {
  name: string;
  title: string;
  /** The day, and who closed it when. */
  facts: [day: string, closedBy: string];
  /** For a closed day these never change. */
  sections: DaySection[];
  /** What has touched the day since its close: by section, how far each figure has moved. */
  adjustments: DaySection[];
}

export const drawerNameOf = ({ name }: Pick<DrawerShift, 'name'>, { t }: Pick<Wording, 't'>): string => name ?? t('closing.drawer');

/** "$1.00 short", "$1.00 over" or "Exact". */
export const differenceText = (minor: number, { t, money }: Wording): string =>
  t(minor === 0 ? 'closing.exact' : minor < 0 ? 'closing.shortBy' : 'closing.overBy', { amount: money(Math.abs(minor)) });

/** From the float down to over or short. A drawer that is counted blind has only the rows that its counter knows. */
export const drawerRowsOf = (drawer: Drawer, { t, nameOf }: Wording & Pick<DayWording, 'nameOf'>): DayRow[] => {
  const { takenMinor, returnedMinor = 0, expectedMinor, countedMinor, differenceMinor, correctedMinor = 0 } = drawer;
  const known = (minor: number | null | undefined, row: Omit<DayRow, 'minor'>): DayRow[] => (minor == null ? [] : [{ ...row, minor }]);
  return [
    { label: t('closing.float'), minor: drawer.floatMinor },
    ...known(takenMinor, { label: t('closing.cashTaken') }),
    ...unlessZero({ label: t('closing.cashReturned'), minor: returnedMinor, kind: 'less' }),
    ...drawer.movements.map(({ id, amountMinor, reason, userId }): DayRow => {
      const label = t(amountMinor < 0 ? 'closing.paidOutFor' : 'closing.paidInFor', { reason, name: nameOf(userId) });
      return { id, label, minor: Math.abs(amountMinor), kind: amountMinor < 0 ? 'less' : undefined };
    }),
    ...known(expectedMinor, { label: t('closing.expected'), kind: 'sum' }),
    ...known(countedMinor, { label: t('closing.counted') }),
    ...known(differenceMinor, {
      label: t(!differenceMinor ? 'closing.difference' : differenceMinor < 0 ? 'closing.short' : 'closing.over'),
      kind: 'sum',
    }),
    ...unlessZero({ label: t('closing.correctedSince'), minor: correctedMinor }),
  ];
};

export const drawerNotesOf = (drawer: Drawer, timeZone: string, { t, money, nameOf, dateTime }: DayWording): string[] => {
  const { openedAt, openedBy, countedAt, countedBy, counts, note } = drawer;
  return [
    t('closing.openedBy', { name: nameOf(openedBy), time: dateTime(openedAt, timeZone) }),
    countedAt && countedBy
      ? t('closing.countedBy', { name: nameOf(countedBy), time: dateTime(countedAt, timeZone) })
      : t('closing.notCounted'),
    counts.map(({ valueMinor, qty }) => `${qty} × ${money(valueMinor)}`).join(', '),
    note ?? '',
  ].filter(Boolean);
};

export const earningsRowsOf = (day: PersonDay | MyDay, { t }: Wording): DayRow[] => [
  { label: t('reports.salesTotal'), minor: day.salesMinor, count: day.orderCount },
  ...unlessZero(
    { label: t('closing.cardTips'), minor: day.tipsMinor - day.cashTipsMinor },
    { label: t('closing.cashTips'), minor: day.cashTipsMinor },
    { label: t('reports.gratuity'), minor: day.gratuityMinor }
  ),
];

export const takenRowsOf = ({ paymentsByMethod, cashHeldMinor }: PersonDay | MyDay, { t }: Wording): DayRow[] =>
  unlessZero(
    { label: t('closing.cashHeld'), minor: cashHeldMinor },
    { label: t('closing.cashInDrawers'), minor: paymentsByMethod ? paymentsByMethod.cash - cashHeldMinor : 0 },
    { label: t('common.paymentMethod.card'), minor: paymentsByMethod?.card ?? 0 },
    { label: t('common.paymentMethod.other'), minor: paymentsByMethod?.other ?? 0 }
  );

const section = (id: string, title: string, rows: DayRow[], notes: string[] = []): DaySection => ({ id, title, rows, notes });

const isShown = ({ rows, notes }: DaySection): boolean => rows.length + notes.length > 0;

const sectionsOf = ({ sales, drawers, people }: DayFigures, timeZone: string, wording: DayWording): DaySection[] => {
  const { t, nameOf } = wording;
  const [salesRow, ...toNetSales] = netSalesRowsOf(sales, wording) as [ReportRow];
  const byType = unlessZero(...ORDER_TYPES.map(type => ({ label: t(`common.orderType.${type}`), minor: sales.salesByType[type] })));
  const byMethod = PAYMENT_METHODS.map(method => ({ label: t(`common.paymentMethod.${method}`), minor: sales.paymentsByMethod[method] }));
  const putRight = sales.putRight.map(({ userId, kind, count, amountMinor }) => ({
    id: kind + userId,
    label: t(`reports.putRightBy.${kind}`, { name: nameOf(userId) }),
    minor: amountMinor,
    count,
  }));
  const held = people.map(({ userId, cashHeldMinor }) => ({ id: userId, label: nameOf(userId), minor: cashHeldMinor }));
  return [
    section('sales', t('closing.sales'), [{ ...salesRow, count: sales.orderCount }, ...toNetSales]),
    section('payments', t('reports.paymentsByMethod'), byMethod),
    section(
      'takings',
      t('reports.takings'),
      takingsRowsOf(sales, wording).map(row => ({ ...row, follows: row.label !== t('reports.held') }))
    ),
    section('extras', t('closing.extras'), [
      ...unlessZero({ label: t('reports.tipsTotal'), minor: sales.tipsMinor }),
      ...chargeRowsOf(sales, wording),
      ...unlessZero({ label: t('closing.discounts'), minor: sales.discountMinor }),
    ]),
    section('taxes', t('reports.taxByRate'), taxRowsOf(sales, wording)),
    section('types', t('reports.salesByType'), byType),
    section('putRight', t('reports.putRight'), putRight),
    ...drawers.map(drawer => {
      const title = drawer.name ? t('closing.drawerNamed', { name: drawer.name }) : t('closing.drawer');
      return section(`drawer ${drawer.id}`, title, drawerRowsOf(drawer, wording), drawerNotesOf(drawer, timeZone, wording));
    }),
    section('held', t('closing.inNoDrawer'), unlessZero(...held)),
    ...people.map(day =>
      section(`person ${day.userId}`, nameOf(day.userId), [...earningsRowsOf(day, wording), ...takenRowsOf(day, wording)])
    ),
  ].filter(isShown);
};

export const unfinishedLinesOf = (left: LeftUnfinished, { t, money }: Wording): string[] => [
  ...(left.openBills ? [t('closing.left.openBills', { count: left.openBills, amount: money(left.dueMinor) })] : []),
  ...(left.owedBills ? [t('closing.left.owedBills', { count: left.owedBills, amount: money(left.owedMinor) })] : []),
  ...(left.openDrawers ? [t('closing.left.openDrawers', { count: left.openDrawers })] : []),
];

const negated = (row: DayRow): DayRow => ({ ...row, minor: 0 - row.minor, count: row.count && -row.count });

/** The rows that differ, each with its change. A row or a section that one side lacks counts as zero there. */
const changesBetween = (before: readonly DaySection[], after: readonly DaySection[]): DaySection[] => {
  const changes = new Map<string, { title: string; rows: Map<string, DayRow> }>();
  for (const { id, title, rows } of [...after, ...before.map(old => ({ ...old, rows: old.rows.map(negated) }))]) {
    const sums = changes.get(id)?.rows ?? new Map<string, DayRow>();
    changes.set(id, { title, rows: sums });
    for (const row of rows.filter(({ follows }) => !follows)) {
      const { minor = 0, count = 0 } = sums.get(row.id ?? row.label) ?? {};
      sums.set(row.id ?? row.label, { ...row, minor: minor + row.minor, count: count + (row.count ?? 0) || undefined });
    }
  }
  const moved = (rows: Map<string, DayRow>): DayRow[] => [...rows.values()].filter(row => row.minor !== 0 || row.count);
  return [...changes].map(([id, { title, rows }]) => section(id, title, moved(rows))).filter(isShown);
};

export const describeDay = (report: DayReport, wording: DayWording): DayDocument => {
  const { t, nameOf, date, dateTime } = wording;
  const { close, figures, adjusted, timeZone } = report;
  const sections = sectionsOf(figures, timeZone, wording);
  const left = section('unfinished', t('closing.leftUnfinished'), [], close ? unfinishedLinesOf(close.unfinished, wording) : []);
  return {
    name: report.restaurantName,
    title: close ? t('closing.reportNumber', { number: close.number }) : t('closing.soFar'),
    facts: [
      date(report.businessDate),
      close ? t('closing.closedBy', { name: nameOf(close.closedBy), time: dateTime(close.closedAt, timeZone) }) : t('closing.notClosed'),
    ],
    sections: [left, ...sections].filter(isShown),
    adjustments: adjusted ? changesBetween(sections, sectionsOf(adjusted, timeZone, wording)) : [],
  };
};
