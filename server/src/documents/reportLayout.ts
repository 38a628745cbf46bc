import type { DocumentLanguage } from '@pos/domain/api/reports';
import {
  BREAKDOWNS,
  breakdownsOf,
  chargeRowsOf,
  putRightRowsOf,
  takingsRowsOf,
  taxRowsOf,
  type ReportRow,
} from '@pos/domain/documents/report';
import { PAYMENT_METHODS } from '@pos/domain/records/ledger';
import { ORDER_TYPES } from '@pos/domain/records/order';
import type { Report } from '@pos/domain/records/report';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { wordingIn } from './wording';

export type Figure = { minor: number } | { count: number };

export interface Section {
  title: string;
  /** Headings over the figures, where a row has several. */
  columns?: string[];
  /** It is never split between pages. */
  whole?: boolean;
  rows: { label: string; figures: Figure[]; strong?: boolean }[];
}

/** What a report's file says, whatever its format. */
export interface ReportLayout {
  restaurant: Restaurant;
  lang: DocumentLanguage;
  /** Without its extension. */
  fileName: string;
  title: string;
  days: string;
  /** A line under the title, on the first page only. */
  byline?: string;
  sections: Section[];
}

export const rowOf = ({ label, minor, kind, count }: ReportRow): Section['rows'][number] => ({
  label,
  figures: [...(count === undefined ? [] : [{ count }]), { minor: kind === 'less' ? 0 - minor : minor }],
  strong: kind === 'sum',
});

export const reportLayout = (report: Report, restaurant: Restaurant, lang: DocumentLanguage): ReportLayout => {
  const { from, to } = report;
  const wording = wordingIn(lang, restaurant);
  const { t } = wording;
  const days = new Intl.DateTimeFormat(lang, { dateStyle: 'long', timeZone: 'UTC' });
  const breakdowns = breakdownsOf(report, wording, { dayOf: date => days.format(new Date(date)), dayStartsAt: restaurant.dayStartsAt });
  const amount = (label: string, minor: number, strong = false): Section['rows'][number] => ({ label, figures: [{ minor }], strong });
  const sections = [
    {
      title: t('documents.summary'),
      rows: [
        amount(t('documents.salesTotal'), report.salesMinor, true),
        { label: t('documents.orderCount'), figures: [{ count: report.orderCount }] },
        amount(t('documents.averageBill'), report.averageBillMinor),
        amount(t('documents.discounts'), report.discountMinor),
        amount(t('documents.tax'), report.taxMinor),
        amount(t('documents.tips'), report.tipsMinor),
        ...(report.refundsMinor ? [amount(t('reports.refunds'), report.refundsMinor)] : []),
      ],
    },
    {
      title: t('documents.profit'),
      rows: [
        amount(t('documents.netSales'), report.netSalesMinor),
        amount(t('documents.costOfGoods'), report.costOfGoodsMinor),
        amount(t('documents.wastageCost'), report.wastageCostMinor),
        amount(t('documents.grossProfit'), report.grossProfitMinor, true),
      ],
    },
    { title: t('reports.taxByRate'), rows: taxRowsOf(report, wording).map(rowOf) },
    { title: t('reports.charges'), rows: chargeRowsOf(report, wording).map(rowOf) },
    {
      title: t('documents.salesByType'),
      rows: ORDER_TYPES.map(type => amount(t(`documents.${type}`), report.salesByType[type])),
    },
    {
      title: t('documents.paymentsByMethod'),
      rows: PAYMENT_METHODS.map(method => amount(t(`documents.${method}`), report.paymentsByMethod[method])),
    },
    { title: t('reports.takings'), rows: takingsRowsOf(report, wording).map(rowOf) },
    { title: t('reports.putRight'), columns: [t('reports.count'), t('bill.amount')], rows: putRightRowsOf(report, wording).map(rowOf) },
    {
      title: t('documents.topItems'),
      columns: [t('documents.qty'), t('documents.atMenuPrices')],
      rows: report.topItems.map(({ name, qty, salesMinor }) => ({
        label: name,
        figures: [{ count: qty }, { minor: salesMinor }],
      })),
    },
    ...BREAKDOWNS.filter(by => by !== 'byDay' || from !== to).map(by => ({
      title: t(`reports.${by}`),
      columns: [t('documents.orderCount'), t('documents.salesTotal')],
      rows: breakdowns[by].map(rowOf),
    })),
  ];
  return {
    restaurant,
    lang,
    fileName: from === to ? `report-${from}` : `report-${from}-to-${to}`,
    title: t('documents.report'),
    days: days.formatRange(new Date(from), new Date(to)),
    sections: sections.filter(section => section.rows.length > 0),
  };
};
