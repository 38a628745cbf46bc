import { discountsCut } from '../money/discounts';
import { withLines } from '../orders/lines';
import { refuseIfUnavailable, withChoices } from '../orders/pricing';
import { patched } from '../records/byId';
import type { Order, OrderLine } from '../records/order';
import { Refusal } from '../refusal';
import { menuItemOf } from './addLines';
import { orderEdit, unvoidedLine } from './orderEdit';

export interface LineChoices {
  qty: number;
  note: string;
  held: boolean;
  choiceIds: string[];
}

const unsentLine = (order: Order, lineId: string): OrderLine => {
  const line = unvoidedLine(order, lineId);
  if (line.sentAt || line.servedAt) throw new Refusal('line_sent', { params: { name: line.nameSnapshot } });
  return line;
};

export const editLine = orderEdit<'editLine'>(({ records, order, input: { lineId, qty, note, held, choiceIds } }) => {
  const line = unsentLine(order, lineId);
  if (qty && qty > line.qty) refuseIfUnavailable(menuItemOf(records, line), line.id);
  const chosen = choiceIds ? withChoices(line, menuItemOf(records, line), choiceIds) : line;
  const discounts = qty && qty < line.qty ? discountsCut(line, qty).left : {};
  const edited = patched(chosen, { ...discounts, qty, held, note: note === null ? '' : note });
  return { order: withLines(order, [line], () => edited), action: 'line.edited', detail: { line: line.nameSnapshot, qty: edited.qty } };
});

export const removeLine = orderEdit<'removeLine'>(({ order, input }) => {
  const line = unsentLine(order, input.lineId);
  return { order: withLines(order, [line], () => []), action: 'line.removed', detail: { line: line.nameSnapshot, qty: line.qty } };
});

/** What a person can edit on a line, under the names that `editLine` takes. */
export const choicesOf = ({ qty, note, held, options }: OrderLine): LineChoices => ({
  qty,
  note,
  held,
  choiceIds: options.map(({ id }) => id),
});

/** The present values of the fields that an edit writes. A removal does away with all of them. */
export const overwrittenOnLine = ({ lineId, ...edit }: { lineId: string }, order: Order): Record<string, unknown> => {
  const line = order.lines.find(({ id }) => id === lineId);
  if (!line) return {};
  const fields = Object.entries(choicesOf(line));
  const edited = fields.filter(([field]) => field in edit);
  return Object.fromEntries(edited.length > 0 ? edited : fields);
};
