import type { InputOf } from '../api/endpoints';
import { discountsCut } from '../money/discounts';
import { withLines } from '../orders/lines';
import { basePriceOf, refuseIfSoldOut, refuseIfUnavailable, withChoices, withOpenPrice } from '../orders/pricing';
import { patched } from '../records/byId';
import type { Order, OrderLine } from '../records/order';
import { Refusal } from '../refusal';
import { menuItemOf } from './addLines';
import { asChanged } from './lateNotes';
import { orderEdit, refuseIfDispatched, unvoidedLine, type Edit } from './orderEdit';

export interface LineChoices {
  qty: number;
  note: string;
  held: boolean;
  course: number | null;
  seat: number | null;
  choiceIds: string[];
  /** The price without options, which only an open-price item takes. */
  openPriceMinor?: number;
}

const unsentLine = (order: Order, lineId: string): OrderLine => {
  const line = unvoidedLine(order, lineId);
  if (line.sentAt || line.servedAt) throw new Refusal('line_sent', { params: { name: line.nameSnapshot } });
  return line;
};

type LineEdit = Omit<InputOf<'editLine'>, 'id' | 'version'>;

/** Whether an edit is of a line that is past being unsent, and changes only what can still change: its note and its seat. */
const isLateEdit = (order: Order, { lineId, note, seat, ...edit }: LineEdit): boolean => {
  const line = order.lines.find(({ id }) => id === lineId);
  if (!line || !(line.sentAt ?? line.servedAt) || (note === undefined && seat === undefined)) return false;
  const present = choicesOf(line);
  return (['qty', 'held', 'course', 'choiceIds', 'openPriceMinor'] as const).every(
    field => edit[field] === undefined || String(edit[field]) === String(present[field])
  );
};

const editedLate = (order: Order, { lineId, note, seat }: LineEdit, now: string): Edit => {
  const line = unvoidedLine(order, lineId);
  const edited = patched(line, { seat, note: note === null ? '' : note });
  const detail = { line: line.nameSnapshot, qty: line.qty };
  if (edited.note === line.note) return { order: withLines(order, [line], () => edited), action: 'line.edited', detail };
  refuseIfDispatched(order);
  if (line.servedAt) throw new Refusal('line_served', { params: { name: line.nameSnapshot } });
  return { order: withLines(order, [line], () => asChanged(edited, now)), action: 'line.noted', detail: { ...detail, note: edited.note } };
};

export const editLine = orderEdit<'editLine'>(
  ({ records, order, input, moment }) => {
    if (isLateEdit(order, input)) return editedLate(order, input, moment.now);
    const { lineId, qty, note, held, course, seat, choiceIds, openPriceMinor } = input;
    const line = unsentLine(order, lineId);
    const priced = openPriceMinor === undefined ? line : withOpenPrice(line, menuItemOf(records, line), openPriceMinor);
    const chosen = choiceIds ? withChoices(priced, menuItemOf(records, line), choiceIds) : priced;
    if (qty && qty > line.qty) {
      refuseIfUnavailable(menuItemOf(records, line), line.id);
      refuseIfSoldOut(menuItemOf(records, line), chosen.options, line.id);
    }
    const discounts = qty && qty < line.qty ? discountsCut(line, qty).left : {};
    const edited = patched(chosen, { ...discounts, qty, held, course, seat, note: note === null ? '' : note });
    return { order: withLines(order, [line], () => edited), action: 'line.edited', detail: { line: line.nameSnapshot, qty: edited.qty } };
  },
  undefined,
  ({ order, input }) => isLateEdit(order, input)
);

export const removeLine = orderEdit<'removeLine'>(({ order, input }) => {
  const line = unsentLine(order, input.lineId);
  return { order: withLines(order, [line], () => []), action: 'line.removed', detail: { line: line.nameSnapshot, qty: line.qty } };
});

/** What a person can edit on a line, under the names that `editLine` takes. */
export const choicesOf = ({ qty, note, held, course, seat, options, unitPriceMinor }: OrderLine): LineChoices => ({
  qty,
  note,
  held,
  course,
  seat,
  choiceIds: options.map(({ id }) => id),
  openPriceMinor: basePriceOf({ options, unitPriceMinor }),
});

/** The present values of the fields that an edit writes. A removal does away with all of them. */
export const overwrittenOnLine = ({ lineId, ...edit }: { lineId: string }, order: Order): Record<string, unknown> => {
  const line = order.lines.find(({ id }) => id === lineId);
  if (!line) return {};
  const fields = Object.entries(choicesOf(line));
  const edited = fields.filter(([field]) => field in edit);
  return Object.fromEntries(edited.length > 0 ? edited : fields);
};
