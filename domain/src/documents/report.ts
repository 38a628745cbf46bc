import { sumOf } from '../money/arithmetic';
import { FORMER_STAFF } from '../records/people';
import type { Report, SalesFigures } from '../records/report';
import { taxLabelOf, type Wording } from './bill';

// The parts of a report that the screen and the files both draw. A row that a restaurant has no use for is left out.

export interface ReportRow {
  label: string;
  minor: number;
  /** It is taken away from the rows above, or it is what they come to. */
  kind?: 'less' | 'sum';
  /** How many orders, refunds or corrections it stands for. */
  count?: number;
}

export const unlessZero = (...rows: ReportRow[]): ReportRow[] => rows.filter(row => row.minor !== 0);

/** From sales down to net sales. */
export const netSalesRowsOf = (report: SalesFigures, { t }: Wording): ReportRow[] => {
  const { salesMinor, refundsMinor, taxMinor, gratuityMinor, netSalesMinor } = report;
  // A refund that finishes a bill gives back its cash rounding too, which was never in sales.
  const refundedRoundingMinor = netSalesMinor - (salesMinor - refundsMinor - taxMinor - gratuityMinor);
  return [
    { label: t('reports.salesTotal'), minor: salesMinor },
    ...unlessZero({ label: t('reports.refunds'), minor: refundsMinor, kind: 'less' }),
    ...unlessZero({ label: t('reports.refundedRounding'), minor: refundedRoundingMinor }),
    { label: t('reports.tax'), minor: taxMinor, kind: 'less' },
    ...unlessZero({ label: t('reports.gratuity'), minor: gratuityMinor, kind: 'less' }),
    { label: t('reports.netSales'), minor: netSalesMinor, kind: 'sum' },
  ];
};

/** From sales down to gross profit. */
export const profitRowsOf = (report: Report, wording: Wording): ReportRow[] => [
  ...netSalesRowsOf(report, wording),
  { label: wording.t('reports.costOfGoods'), minor: report.costOfGoodsMinor, kind: 'less' },
  { label: wording.t('reports.wastageCost'), minor: report.wastageCostMinor, kind: 'less' },
  { label: wording.t('reports.grossProfit'), minor: report.grossProfitMinor, kind: 'sum' },
];

/** From sales to the money that was taken, where more than tips lies between them. */
export const takingsRowsOf = (report: SalesFigures, { t }: Wording): ReportRow[] => {
  const between = unlessZero(
    { label: t('payments.rounding'), minor: report.roundingMinor },
    { label: t('reports.refunds'), minor: report.refundsMinor, kind: 'less' },
    { label: t('reports.held'), minor: report.heldMinor }
  );
  if (between.length === 0) return [];
  return [
    { label: t('reports.salesTotal'), minor: report.salesMinor },
    ...unlessZero({ label: t('reports.tipsTotal'), minor: report.tipsMinor }),
    ...between,
    { label: t('reports.taken'), minor: sumOf(Object.values(report.paymentsByMethod), Number), kind: 'sum' },
  ];
};

export const taxRowsOf = ({ taxes }: SalesFigures, wording: Wording): ReportRow[] =>
  taxes.map(tax => ({ label: taxLabelOf(tax, wording), minor: tax.taxMinor }));

export const chargeRowsOf = ({ chargesMinor, gratuityMinor }: SalesFigures, { t }: Wording): ReportRow[] =>
  unlessZero(
    { label: t('reports.otherCharges'), minor: chargesMinor - gratuityMinor },
    { label: t('reports.gratuity'), minor: gratuityMinor }
  );

export const personOf = (name: string, { t }: Wording): string => (name === FORMER_STAFF ? t('common.formerStaff') : name);

export const putRightRowsOf = ({ putRight }: Report, wording: Wording): ReportRow[] =>
  putRight.map(({ kind, name, count, amountMinor }) => ({
    label: wording.t(`reports.putRightBy.${kind}`, { name: personOf(name, wording) }),
    minor: amountMinor,
    count,
  }));

export const BREAKDOWNS = ['byDay', 'byHour', 'byWaiter'] as const;

const hourOf = (hour: number): string => `${String(hour).padStart(2, '0')}:00`;

/** Sales in parts. `dayOf` words a date, and the hours run from the start of the business day. */
export const breakdownsOf = (
  { byDay, byHour, byWaiter }: Report,
  wording: Wording,
  { dayOf, dayStartsAt }: { dayOf(date: string): string; dayStartsAt: string }
): Record<(typeof BREAKDOWNS)[number], ReportRow[]> => {
  const row = (label: string, sales: Omit<Report['byDay'][number], 'date'>): ReportRow => ({
    label,
    minor: sales.salesMinor,
    count: sales.orderCount,
  });
  const sinceStart = (hour: number): number => (hour - parseInt(dayStartsAt, 10) + 24) % 24;
  return {
    byDay: byDay.map(day => row(dayOf(day.date), day)),
    byHour: [...byHour]
      .sort((a, b) => sinceStart(a.hour) - sinceStart(b.hour))
      .map(sales => row(`${hourOf(sales.hour)}–${hourOf(sales.hour + 1)}`, sales)),
    byWaiter: byWaiter.map(waiter => row(personOf(waiter.name, wording), waiter)),
  };
};
