import type { TFunction } from 'i18next';
import { percentOf, sumOf } from '../money/arithmetic';
import { lineTotalMinor, ownDiscountMinor } from '../money/discounts';
import type { Rate } from '../money/taxes';
import { soldLines } from '../orders/lines';
import type { Order, OrderLine } from '../records/order';
import type { Restaurant } from '../records/restaurant';

// What a bill says, as plain data. The screens and the PDF only draw it.

/** The reader's language, and its way of writing figures. */
export interface Wording {
  t: TFunction;
  money(minor: number): string;
  number(value: number): string;
}

export interface BillItem {
  id: string;
  qty: number;
  name: string;
  /** Null on a refund, whose amounts are not at the menu's prices. */
  unitPriceMinor: number | null;
  /** Before any discount, so that the items add up to the subtotal. */
  minor: number;
  options: OrderLine['options'];
  /** The line's own discount, in words. */
  discount: string | null;
}

export interface BillRow {
  label: string;
  minor: number;
  /** A `note` is no part of the sum that the other rows make. */
  kind?: 'total' | 'note';
  /** What a tax was worked out on, where the bill's taxes differ in that. */
  basis?: string;
}

export interface BillDocument {
  name: string;
  /** The restaurant's address, phone and tax number. */
  letterhead: string[];
  title: string;
  facts: { label: string; text: string }[];
  items: BillItem[];
  totals: BillRow[];
  payments: BillRow[];
  /** The labels of blank lines, for the guest to fill in by hand. */
  blanks: string[];
  footer: string[];
}

export const lineDiscountText = (line: OrderLine, { t, money }: Wording): string | null => {
  const minor = ownDiscountMinor(line);
  if (minor === 0) return null;
  return minor === lineTotalMinor(line) ? t('pricing.onTheHouse') : t('pricing.amountOff', { amount: money(minor) });
};

/** A cancelled order shows what was struck through. */
export const billItemsOf = (order: Order, wording: Wording): BillItem[] =>
  (order.status === 'cancelled' ? order.lines.filter(line => !line.remakeOfId) : soldLines(order)).map(line => ({
    id: line.id,
    qty: line.qty,
    name: line.nameSnapshot,
    unitPriceMinor: line.unitPriceMinor,
    minor: line.qty * line.unitPriceMinor,
    options: line.options,
    discount: lineDiscountText(line, wording),
  }));

const withPct = (name: string, pct: number | null, { t, number }: Wording): string =>
  pct === null ? name : t('pricing.rated', { name, pct: number(pct) });

export const taxLabelOf = ({ name, ratePct }: Rate, wording: Wording): string =>
  withPct(name || wording.t('pricing.tax'), ratePct, wording);

const discountRowsOf = (order: Order, wording: Wording): BillRow[] => {
  const onLinesMinor = sumOf(order.lines, ownDiscountMinor);
  const onBillMinor = order.discountMinor - onLinesMinor;
  // The percentage is named only where a guest who works it out gets this amount.
  const pct = onBillMinor === percentOf(order.subtotalMinor - onLinesMinor, order.discountPct ?? 0) ? order.discountPct : null;
  return [
    { label: wording.t('pricing.itemDiscounts'), minor: -onLinesMinor },
    { label: withPct(wording.t('bill.discount'), pct, wording), minor: -onBillMinor },
  ];
};

const taxRowsOf = ({ taxes }: Order, wording: Wording): { added: BillRow[]; included: BillRow[] } => {
  const { t, money, number } = wording;
  const basesDiffer = new Set(taxes.map(tax => tax.baseMinor)).size > 1;
  const rows = taxes.map(tax => {
    const label = taxLabelOf(tax, wording);
    const isOneRow = tax.includedMinor === 0 || tax.includedMinor === tax.taxMinor;
    const basis = basesDiffer && isOneRow ? t('pricing.taxBasis', { amount: money(tax.baseMinor) }) : undefined;
    const includedLabel = tax.name ? t('pricing.includes', { tax: label }) : t('pricing.includedTax', { pct: number(tax.ratePct) });
    return {
      added: { label, minor: tax.taxMinor - tax.includedMinor, basis },
      included: { label: includedLabel, minor: tax.includedMinor, basis, kind: 'note' as const },
    };
  });
  return { added: rows.map(row => row.added), included: rows.map(row => row.included) };
};

const unlessZero = (rows: readonly BillRow[]): BillRow[] => rows.filter(row => row.minor !== 0);

export const totalRowsOf = (order: Order, wording: Wording): BillRow[] => {
  const taxes = taxRowsOf(order, wording);
  const charges = order.charges.map(({ name, pct, chargeMinor }) => ({ label: withPct(name, pct, wording), minor: chargeMinor }));
  return [
    { label: wording.t('bill.subtotal'), minor: order.subtotalMinor },
    ...unlessZero([...discountRowsOf(order, wording), ...charges, ...taxes.added]),
    { label: wording.t('bill.total'), minor: order.totalMinor, kind: 'total' },
    ...unlessZero(taxes.included),
  ];
};

const returnedRowsOf = ({ ledger }: Order, kind: 'giveBack' | 'refund', { t }: Wording): BillRow[] =>
  ledger
    .filter(row => row.kind === kind)
    .map(({ method, amountMinor, tipMinor }) => ({
      label: t(kind === 'refund' ? 'payments.rows.refund' : 'payments.rows.givenBack', { method: t(`common.paymentMethod.${method}`) }),
      minor: tipMinor - amountMinor,
    }));

/** The payments as they were handed over, what became of any excess, and then what is left to pay or has been refunded. */
export const paymentRowsOf = (order: Order, wording: Wording): BillRow[] => {
  const { t } = wording;
  const { dueMinor, payments } = order;
  const balance: BillRow = { label: t(dueMinor < 0 ? 'payments.giveBack' : 'payments.due'), minor: Math.abs(dueMinor), kind: 'total' };
  return unlessZero([
    { label: t('payments.rounding'), minor: order.roundingMinor },
    ...payments.map(({ method, amountMinor, tenderedMinor }) => ({
      label: t(`common.paymentMethod.${method}`),
      minor: tenderedMinor ?? amountMinor,
    })),
    { label: t('documents.tip'), minor: order.tipMinor },
    { label: t('documents.change'), minor: order.changeMinor },
    ...returnedRowsOf(order, 'giveBack', wording),
    ...(payments.length > 0 ? [balance] : []),
    ...returnedRowsOf(order, 'refund', wording),
  ]);
};

const linesOfText = (text: string | null): string[] => text?.split(/\s*[\r\n]\s*/) ?? [];

/** A slip is signed for a card, and there is nothing to fill in once it has a tip. */
const asksForTip = ({ settledAt, payments, tipMinor, totalMinor }: Order): boolean =>
  tipMinor === 0 && totalMinor > 0 && (!settledAt || payments.some(payment => payment.method !== 'cash'));

interface Printing {
  restaurant: Restaurant;
  order: Order;
  waiterName: string | null;
}

/** The bill of an unpaid order, or the receipt of a settled one. It needs the documents' words as well as the app's. */
export const describeBill = ({ restaurant, order, waiterName }: Printing, wording: Wording): BillDocument => {
  const { t } = wording;
  const { address, phone, taxNumber, receiptFooter } = restaurant;
  const facts = [
    { label: t('documents.order'), text: `#${order.number} · ${t(`documents.${order.type}`)}` },
    { label: t('documents.table'), text: order.tableId || order.originTableId ? order.label : null },
    { label: t('documents.waiter'), text: waiterName },
    { label: t('documents.customer'), text: order.customerName },
    { label: t('documents.phone'), text: order.customerPhone },
    { label: t('documents.address'), text: order.type === 'delivery' ? order.deliveryAddress : null },
  ];
  // Someone who has typed "VAT no. GB 123" or "TPS 123" has named the number already.
  const namesItself = /^\p{L}[\p{L}.-]{2,}[:\s]/u.test(taxNumber ?? '');
  const taxLine = taxNumber && !namesItself ? t('documents.taxNumber', { number: taxNumber }) : taxNumber;
  const isPaid = order.settledAt || (order.paidMinor > 0 && order.dueMinor <= 0);
  const closing = isPaid ? (receiptFooter ? [] : [t('documents.thanks')]) : order.paidMinor > 0 ? [] : [t('documents.unpaid')];
  return {
    name: restaurant.name,
    letterhead: [address, phone, taxLine].flatMap(linesOfText),
    title: t(order.settledAt ? 'documents.receipt' : 'documents.bill'),
    facts: facts.flatMap(({ label, text }) => (text ? { label, text } : [])),
    items: billItemsOf(order, wording),
    totals: totalRowsOf(order, wording),
    payments: paymentRowsOf(order, wording),
    blanks:
      restaurant.tipLines && asksForTip(order)
        ? [t(order.gratuityMinor > 0 ? 'documents.additionalTip' : 'documents.tip'), t('documents.totalWithTip'), t('documents.signature')]
        : [],
    footer: [...closing, ...linesOfText(receiptFooter)],
  };
};
