import type { FileAnswer } from '@pos/domain/api/file';
import type { DocumentLanguage } from '@pos/domain/api/reports';
import { translator } from '@pos/domain/locales/translator';
import { moneyFormatter } from '@pos/domain/money/currency';
import { lineTotalMinor } from '@pos/domain/money/totals';
import { unvoidedLines } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { fitted, gap, qrCode, QUIET_INK, row, rule, stack, type Block, type Cell } from './pdf/blocks';
import { renderPdf } from './pdf/renderPdf';
import type { TextStyle } from './pdf/typeset';

interface Receipt {
  restaurant: Restaurant;
  order: Order;
  lang: DocumentLanguage;
  now: string;
  trackingUrl: string | null;
}

type Money = (minor: number) => string;

/** An 80 mm till roll, in pages no longer than a sheet of A4. */
const PAPER = { width: 227, height: 842, margin: 14, roll: true };
const WIDTH = PAPER.width - 2 * PAPER.margin;
const BODY = { size: 9 };
const SMALL = { size: 8, colour: QUIET_INK };
const STRONG = { size: 12, bold: true };
const QR_SIDE = 110;
const RULE = rule(WIDTH, 12);

const centred = (text: string, style: TextStyle): Block => row(WIDTH, style, [{ text, align: 'centre' }]);

const amountRow = (label: string, amount: string, style: TextStyle = BODY): Block =>
  row(WIDTH, style, [{ text: label }, fitted(amount, style)]);

const heading = ({ restaurant, order, lang, now }: Receipt, title: string): Block[] => {
  const t = translator(lang);
  const time = new Date(order.settledAt ?? now).toLocaleString(lang, {
    dateStyle: 'medium',
    timeStyle: 'short',
    timeZone: restaurant.timeZone,
  });
  const facts: [string, string | null][] = [
    [t('documents.order'), `#${order.number} · ${t(`documents.${order.type}`)}`],
    [t('documents.table'), order.tableId || order.originTableId ? order.label : null],
    [t('documents.customer'), order.customerName],
    [t('documents.phone'), order.customerPhone],
    [t('documents.address'), order.deliveryAddress],
  ];
  return [
    centred(restaurant.name, { size: 14, bold: true }),
    centred(title, { ...BODY, bold: true }),
    centred(time, SMALL),
    RULE,
    ...facts.flatMap(([label, text]) => (text ? row(WIDTH, BODY, [{ text: label, width: 52, colour: QUIET_INK }, { text }]) : [])),
  ];
};

function* lineBlocks(line: OrderLine, money: Money, qtyColumn: Cell): Generator<Block> {
  const indent = { ...qtyColumn, text: '' };
  const dish = row(WIDTH, BODY, [
    { ...qtyColumn, text: `${line.qty} ×` },
    { text: line.nameSnapshot },
    fitted(money(lineTotalMinor(line)), BODY),
  ]);
  yield stack([gap(2), dish]);
  for (const { name, priceMinor } of line.options) {
    yield row(WIDTH, SMALL, [indent, { text: name }, fitted(priceMinor ? `(+${money(priceMinor)})` : '', SMALL)]);
  }
  if (line.qty > 1) yield row(WIDTH, SMALL, [indent, { text: `@ ${money(line.unitPriceMinor)}` }]);
}

/** The payments as they were handed over, so that they come to the total plus the tip and the change. */
const totals = ({ order, lang }: Receipt, money: Money): Block => {
  const t = translator(lang);
  const withRate = (label: string, pct: number | null): string =>
    pct === null ? label : `${label} ${(pct / 100).toLocaleString(lang, { style: 'percent', maximumFractionDigits: 3 })}`;
  const unlessZero = (label: string, minor: number, style?: TextStyle): Block[] =>
    minor === 0 ? [] : [amountRow(label, money(minor), style)];
  return stack([
    RULE,
    amountRow(t('documents.subtotal'), money(order.subtotalMinor)),
    ...unlessZero(withRate(t('documents.discount'), order.discountPct), -order.discountMinor),
    ...unlessZero(withRate(t('documents.tax'), order.taxRatePct), order.taxMinor),
    amountRow(t('documents.total'), money(order.totalMinor), STRONG),
    ...unlessZero(withRate(t('documents.includedTax'), order.taxRatePct), order.includedTaxMinor, SMALL),
    ...(order.payments.length > 0 ? [RULE] : []),
    ...order.payments.map(({ method, amountMinor, tenderedMinor }) =>
      amountRow(t(`documents.${method}`), money(tenderedMinor ?? amountMinor))
    ),
    ...unlessZero(t('documents.tip'), order.tipMinor),
    ...unlessZero(t('documents.change'), order.changeMinor),
    RULE,
    centred(order.settledAt ? t('documents.thanks') : t('documents.unpaid'), BODY),
  ]);
};

function* receiptBlocks(receipt: Receipt, title: string): Generator<Block> {
  const { restaurant, order, lang, trackingUrl } = receipt;
  const money = moneyFormatter(restaurant, lang);
  const lines = unvoidedLines(order);
  const qtyColumn: Cell = {
    ...fitted(`${Math.max(1, ...lines.map(line => line.qty))} ×`, BODY),
    align: 'right',
  };
  yield stack([...heading(receipt, title), ...(lines.length > 0 ? [RULE] : [])]);
  for (const line of lines) yield* lineBlocks(line, money, qtyColumn);
  yield totals(receipt, money);
  if (trackingUrl) yield stack([qrCode(WIDTH, QR_SIDE, trackingUrl), centred(translator(lang)('documents.track'), SMALL)]);
}

/** The bill of an unpaid order, or the receipt of a settled one. */
export const receiptPdf = (receipt: Receipt): Promise<FileAnswer> => {
  const { order, lang } = receipt;
  const kind = order.settledAt ? 'receipt' : 'bill';
  const title = translator(lang)(`documents.${kind}`);
  return renderPdf({
    fileName: `${kind}-${order.businessDate}-${order.number}.pdf`,
    title: `${title} #${order.number}`,
    lang,
    paper: PAPER,
    blocks: receiptBlocks(receipt, title),
  });
};
