import type { BillDocument, BillItem, BillRow } from '@pos/domain/documents/bill';
import type { Paper, SlipDocument } from '@pos/domain/documents/paper';
import type { TicketDocument, TicketLineText } from '@pos/domain/documents/ticket';
import { translator } from '@pos/domain/locales/translator';
import { moneyFormatter } from '@pos/domain/money/currency';
import { guestLink } from '@pos/domain/orders/guestLinks';
import type { Printer } from '@pos/domain/records/printer';
import type { Row, TextRow } from './rows';

const RULE: Row = { action: 'rule' };
const GAP: Row = { action: 'gap' };
const FLAG = { bold: true, centred: true, inverted: true };

const said = (text: string | null | undefined, style: Omit<TextRow, 'text'> = {}): Row[] => (text ? [{ text, ...style }] : []);
const flag = (text: string | null | undefined, size?: TextRow['size']): Row[] => said(text?.toUpperCase(), { ...FLAG, size });
const underRule = (rows: readonly Row[]): Row[] => (rows.length > 0 ? [RULE, ...rows] : []);

const dishRows = (line: TicketLineText): Row[] => {
  const lead = `${line.qty} x `;
  const indented = { lead: ' '.repeat(lead.length) };
  const name = line.voided ? `${line.voided.toUpperCase()}: ${line.name}` : line.name;
  return [
    ...flag(line.remake),
    { lead, text: name, size: 'tall', bold: true },
    ...said(line.seat, indented),
    ...line.options.map(text => ({ text, lead: `${indented.lead}+ ` })),
    ...flag(line.allergy),
    ...said(line.note, { lead: `${indented.lead}! `, bold: true }),
    ...said(line.movedTo, indented),
  ];
};

const ticketRows = (ticket: TicketDocument, banner: string | null): Row[] => [
  ...flag(banner, 'tall'),
  ...flag(ticket.rush, 'tall'),
  { text: ticket.title, size: 'big', bold: true },
  ...said(ticket.meal, { size: 'tall' }),
  { text: ticket.details },
  { text: ticket.sentAt },
  ...flag(ticket.orderNote.allergy),
  ...said(ticket.orderNote.note, { lead: '! ', bold: true }),
  ...ticket.lines.flatMap(line => [RULE, ...dishRows(line)]),
  ...underRule(ticket.toCome.map(({ course, dishes }) => ({ text: `${course}: ${dishes}` }))),
];

type Money = (minor: number) => string;

const itemRows = (item: BillItem, leadLength: number, money: Money): Row[] => {
  const lead = ' '.repeat(leadLength);
  return [
    { lead: `${item.qty} x `.padStart(leadLength), text: item.name, right: money(item.minor) },
    ...item.options.map(({ name, priceMinor }) => ({ lead, text: priceMinor ? `${name} (+${money(priceMinor)})` : name })),
    ...said(item.qty > 1 && item.unitPriceMinor !== null ? `@ ${money(item.unitPriceMinor)}` : null, { lead }),
    ...said(item.discount, { lead }),
  ];
};

const billRows = (bill: BillDocument, time: string, money: Money): Row[] => {
  const leadLength = `${Math.max(1, ...bill.items.map(item => item.qty))} x `.length;
  const amount = ({ label, basis, minor, kind }: BillRow): Row => ({
    text: basis ? `${label} ${basis}` : label,
    right: money(minor),
    ...(kind === 'total' && { size: 'tall', bold: true }),
  });
  return [
    { text: bill.name, size: 'big', bold: true, centred: true },
    ...bill.letterhead.map(text => ({ text, centred: true })),
    GAP,
    { text: bill.title, bold: true, centred: true },
    { text: time, centred: true },
    ...underRule(bill.facts.map(({ label, text }) => ({ lead: `${label}: `, text }))),
    ...underRule(bill.items.flatMap(item => itemRows(item, leadLength, money))),
    ...underRule(bill.totals.map(amount)),
    ...underRule(bill.payments.map(amount)),
    ...bill.blanks.flatMap(text => [GAP, GAP, { text }, RULE]),
    GAP,
    ...bill.footer.map(text => ({ text, centred: true })),
  ];
};

const slipRows = ({ title, details, sections }: SlipDocument): Row[] => [
  { text: title, size: 'big', bold: true, centred: true },
  ...details.map(text => ({ text, centred: true })),
  ...sections.flatMap(({ heading, rows }) => [
    RULE,
    ...said(heading, { bold: true }),
    ...rows.map(({ label, value, strong }) => ({ text: label, right: value, bold: strong })),
  ]),
];

interface Occasion extends Pick<Printer, 'lang' | 'origin'> {
  mayBeRepeat: boolean;
  /** The name of the printer that it was meant for, where a backup prints it. */
  insteadOf: string | null;
}

/** A job's paper as the rows of a till roll, which are the same at every width. */
export const layOut = (paper: Paper, { lang, origin, mayBeRepeat, insteadOf }: Occasion): Row[] => {
  if (paper.kind === 'drawer') return [{ action: 'drawer' }];
  const t = translator(lang);
  const rows = [
    ...flag(mayBeRepeat ? t('printing.paper.repeat') : null),
    ...flag(insteadOf && t('printing.paper.insteadOf', { name: insteadOf })),
  ];
  if (paper.kind === 'ticket') rows.push(...ticketRows(paper.ticket, paper.banner));
  if (paper.kind === 'slip') rows.push(...slipRows(paper.slip));
  if (paper.kind === 'bill') {
    rows.push(...billRows(paper.bill, paper.time, moneyFormatter(paper.currency, lang)));
    if (origin && paper.trackingToken)
      rows.push(GAP, { qr: guestLink(origin, 'track', paper.trackingToken) }, { text: t('documents.track'), centred: true });
  }
  return [...rows, { action: 'cut' }];
};
