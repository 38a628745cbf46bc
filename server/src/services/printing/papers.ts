import { describeBill, type Wording } from '@pos/domain/documents/bill';
import { describeDay, type DaySection } from '@pos/domain/documents/dayReport';
import type { SlipDocument } from '@pos/domain/documents/paper';
import { describeRefund } from '@pos/domain/documents/refund';
import { describeTicket } from '@pos/domain/documents/ticket';
import { partPrintedBy, type KitchenNews } from '@pos/domain/printing/kitchenPaper';
import { byId } from '@pos/domain/records/byId';
import type { DayReport } from '@pos/domain/records/closing';
import type { LedgerRow } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import type { Printer } from '@pos/domain/records/printer';
import { LRUCache } from 'lru-cache';
import { dayWordingIn } from '../../documents/dayLayout';
import { wordingIn } from '../../documents/wording';
import { listColleagues } from '../../repositories/access';
import { listAll } from '../../repositories/listed';
import type { WriteScope } from '../core/restaurantWrite';
import type { NewJob } from './jobs';

// This holds every language, so it is loaded only by a restaurant that has printers.

const timeFormats = new LRUCache<string, Intl.DateTimeFormat>({
  max: 100,
  memoMethod: key => {
    const [lang, timeZone] = key.split(' ');
    return new Intl.DateTimeFormat(lang, { dateStyle: 'medium', timeStyle: 'short', timeZone });
  },
});

type PaperWording = Wording & { dateTime(time: string): string };

const wordingFor = ({ restaurant }: WriteScope, { lang }: Printer): PaperWording => ({
  ...wordingIn(lang, restaurant),
  dateTime: time => timeFormats.memo(`${lang} ${restaurant.timeZone}`).format(new Date(time)),
});

const namesIn = async ({ tx, restaurant }: WriteScope): Promise<(userId: string) => string> => {
  const colleagues = byId(await listColleagues(tx, restaurant.id));
  return userId => colleagues[userId]?.displayName ?? '';
};

/** One job for each piece of news and each printer that has dishes in it. */
export const kitchenJobs = async (scope: WriteScope, printers: readonly Printer[], news: readonly KitchenNews[]): Promise<NewJob[]> => {
  const { tx, restaurant, now } = scope;
  if (news.length === 0 || !printers.some(printer => printer.kitchen)) return [];
  const stations = byId(printers.some(printer => printer.stationIds) ? await listAll(tx, 'stations', restaurant.id) : []);
  const hasCourses = news.some(({ ticket }) => [...ticket.lines, ...ticket.toCome].some(dish => dish.course));
  const categories = byId(hasCourses ? await listAll(tx, 'menu_categories', restaurant.id) : []);
  const nameOf = await namesIn(scope);
  return news.flatMap(({ what, ticket, from }) =>
    printers.flatMap(printer => {
      const own = partPrintedBy(printer, ticket, stations);
      if (!own) return [];
      const wording = { ...wordingFor(scope, printer), nameOf, categories };
      const isWhole = what === 'sent' || what === 'reprint';
      const part = { ...own, createdAt: isWhole ? ticket.createdAt : now, rush: ticket.rush && what !== 'rush' };
      const banner = what === 'sent' ? null : wording.t(`printing.paper.${what}`, { from });
      return {
        printer,
        label: [ticket.label, banner].filter(Boolean).join(' · '),
        paper: { kind: 'ticket' as const, banner, ticket: describeTicket(part, wording) },
        ticketId: ticket.id,
        lineIds: isWhole ? own.lines.map(line => line.id) : [],
      };
    })
  );
};

/** The bill of an unpaid order, the receipt of a settled one, or that of one refund. */
export const billJob = async (scope: WriteScope, printer: Printer, order: Order, refund?: LedgerRow): Promise<NewJob> => {
  const { restaurant, now } = scope;
  const wording = wordingFor(scope, printer);
  const whole = describeBill({ restaurant, order, waiterName: (await namesIn(scope))(order.waiterId) }, wording);
  const bill = refund ? describeRefund(whole, order, refund, wording) : whole;
  return {
    printer,
    label: `${order.label} · ${bill.title}`,
    paper: {
      kind: 'bill',
      bill,
      time: wording.dateTime(refund?.createdAt ?? order.settledAt ?? now),
      currency: { currency: restaurant.currency, currencyDecimals: restaurant.currencyDecimals },
      trackingToken: refund ? null : order.trackingToken,
    },
  };
};

const dayRowsOf = ({ rows, notes }: DaySection, { money }: Wording): SlipDocument['sections'][number]['rows'] => [
  ...rows.map(({ label, minor, kind, count }) => ({
    label: count === undefined ? label : `${label} (${count})`,
    value: money(kind === 'less' ? 0 - minor : minor),
    strong: kind === 'sum',
  })),
  ...notes.map(label => ({ label })),
];

export const dayReportJob = async ({ tx, restaurant }: WriteScope, printer: Printer, report: DayReport): Promise<NewJob> => {
  const wording = dayWordingIn(printer.lang, restaurant, byId(await listColleagues(tx, restaurant.id)));
  const day = describeDay(report, wording);
  const adjustments = day.adjustments.map(section => ({
    ...section,
    title: wording.t('closing.adjustmentTo', { section: section.title }),
  }));
  const sections = [...day.sections, ...adjustments].map(section => ({ heading: section.title, rows: dayRowsOf(section, wording) }));
  return { printer, label: day.title, paper: { kind: 'slip', slip: { title: day.title, details: [day.name, ...day.facts], sections } } };
};

const LETTER_SAMPLES = { cp858: 'é ñ ü ç ß £ €', cp437: 'é ñ ü ç £ ¥', cp852: 'ą č ę ł ő ř ş ž', cp866: 'Борщ и пельмени', ascii: 'abc' };
const PICTURE_SAMPLE = 'شاورما · ต้มยำ · 饺子';

/** The second sample ends in an invisible mark that no code page has, so it is drawn, and shows what the first should be. */
export const testPageJob = (scope: WriteScope, printer: Printer): NewJob => {
  const { t, dateTime } = wordingFor(scope, printer);
  const title = t('printing.paper.testPage');
  const sections = [
    { heading: t('printing.paper.widthCheck'), rows: [{ label: `<${'='.repeat(printer.columns - 2)}>` }] },
    {
      heading: t('printing.paper.letterCheck'),
      rows: [{ label: LETTER_SAMPLES[printer.codePage] }, { label: `${LETTER_SAMPLES[printer.codePage]}\u2060` }],
    },
    { rows: [{ label: PICTURE_SAMPLE }] },
  ];
  const details = [printer.name, `${printer.host}:${printer.port}`, dateTime(scope.now)];
  return { printer, label: title, paper: { kind: 'slip', slip: { title, details, sections } } };
};
