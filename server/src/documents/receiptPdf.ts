import type { FileAnswer } from '@pos/domain/api/file';
import type { DocumentLanguage } from '@pos/domain/api/reports';
import { describeBill, type BillDocument, type BillItem, type BillRow, type Wording } from '@pos/domain/documents/bill';
import { describeRefund } from '@pos/domain/documents/refund';
import type { LedgerRow } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { fitted, gap, qrCode, QUIET_INK, row, rule, stack, type Block, type Cell } from './pdf/blocks';
import { renderPdf } from './pdf/renderPdf';
import type { TextStyle } from './pdf/typeset';
import { wordingIn } from './wording';

interface Receipt {
  restaurant: Restaurant;
  order: Order;
  /** One of the order's refunds, for its own receipt. */
  refund?: LedgerRow;
  waiterName: string | null;
  lang: DocumentLanguage;
  now: string;
  trackingUrl: string | null;
}

/** An 80 mm till roll, in pages no longer than a sheet of A4. */
const PAPER = { width: 227, height: 842, margin: 14, roll: true };
const WIDTH = PAPER.width - 2 * PAPER.margin;
const BODY = { size: 9 };
const SMALL = { size: 8, colour: QUIET_INK };
const ROW_STYLES = { total: { size: 12, bold: true }, note: SMALL, plain: BODY };
const FACT_LABEL_WIDTH = 52;
const QR_SIDE = 110;
const RULE = rule(WIDTH, 12);

const centred = (text: string, style: TextStyle): Block => row(WIDTH, style, [{ text, align: 'centre' }]);

const underRule = (blocks: readonly Block[]): Block[] => (blocks.length > 0 ? [RULE, ...blocks] : []);

const heading = ({ name, letterhead, title, facts }: BillDocument, time: string): Block[] => [
  centred(name, { size: 14, bold: true }),
  ...letterhead.map(text => centred(text, SMALL)),
  gap(letterhead.length > 0 ? 6 : 0),
  centred(title, { ...BODY, bold: true }),
  centred(time, SMALL),
  ...underRule(facts.map(({ label, text }) => row(WIDTH, BODY, [{ text: label, width: FACT_LABEL_WIDTH, colour: QUIET_INK }, { text }]))),
];

function* itemBlocks(item: BillItem, { money }: Wording, qtyColumn: Cell): Generator<Block> {
  const indent = { ...qtyColumn, text: '' };
  yield stack([gap(2), row(WIDTH, BODY, [{ ...qtyColumn, text: `${item.qty} ×` }, { text: item.name }, fitted(money(item.minor), BODY)])]);
  for (const { name, priceMinor } of item.options) {
    yield row(WIDTH, SMALL, [indent, { text: name }, fitted(priceMinor ? `(+${money(priceMinor)})` : '', SMALL)]);
  }
  if (item.qty > 1 && item.unitPriceMinor !== null) yield row(WIDTH, SMALL, [indent, { text: `@ ${money(item.unitPriceMinor)}` }]);
  if (item.discount) yield row(WIDTH, SMALL, [indent, { text: item.discount }]);
}

const amountRow = ({ label, basis, minor, kind }: BillRow, { money }: Wording): Block => {
  const style = ROW_STYLES[kind ?? 'plain'];
  return row(WIDTH, style, [{ text: basis ? `${label} ${basis}` : label }, fitted(money(minor), style)]);
};

/** A label over a line, with room for handwriting. */
const blankLine = (label: string): Block => stack([gap(12), row(WIDTH, BODY, [{ text: label }]), rule(WIDTH, 1)]);

function* billBlocks(bill: BillDocument, time: string, wording: Wording, trackingUrl: string | null): Generator<Block> {
  const amounts = (rows: readonly BillRow[]): Block[] => underRule(rows.map(billRow => amountRow(billRow, wording)));
  const qtyColumn: Cell = { ...fitted(`${Math.max(1, ...bill.items.map(item => item.qty))} ×`, BODY), align: 'right' };
  yield stack([...heading(bill, time), ...(bill.items.length > 0 ? [RULE] : [])]);
  for (const item of bill.items) yield* itemBlocks(item, wording, qtyColumn);
  yield stack(amounts(bill.totals));
  yield* amounts(bill.payments);
  yield stack([...bill.blanks.map(blankLine), bill.blanks.length > 0 ? gap(12) : RULE]);
  for (const text of bill.footer) yield centred(text, BODY);
  if (trackingUrl) yield stack([qrCode(WIDTH, QR_SIDE, trackingUrl), centred(wording.t('documents.track'), SMALL)]);
}

/** The bill of an unpaid order, or the receipt of a settled one. */
export const receiptPdf = (receipt: Receipt): Promise<FileAnswer> => {
  const { restaurant, order, refund, lang, now, trackingUrl } = receipt;
  const wording = wordingIn(lang, restaurant);
  const whole = describeBill(receipt, wording);
  const bill = refund ? describeRefund(whole, order, refund, wording) : whole;
  const time = new Date(refund?.createdAt ?? order.settledAt ?? now).toLocaleString(lang, {
    dateStyle: 'medium',
    timeStyle: 'short',
    timeZone: restaurant.timeZone,
  });
  return renderPdf({
    fileName: `${refund ? 'refund' : order.settledAt ? 'receipt' : 'bill'}-${order.businessDate}-${order.number}.pdf`,
    title: `${bill.title} #${order.number}`,
    lang,
    paper: PAPER,
    blocks: billBlocks(bill, time, wording, refund ? null : trackingUrl),
  });
};
