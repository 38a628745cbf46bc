import { withLines } from '../orders/lines';
import { refuseIfUnavailable, withChoices } from '../orders/pricing';
import { patched } from '../records/byId';
import type { Order, OrderLine } from '../records/order';
import { Refusal } from '../refusal';
import { menuItemOf } from './addLines';
import { orderEdit, unvoidedLine } from './orderEdit';

const unsentLine = (order: Order, lineId: string): OrderLine => {
  const line = unvoidedLine(order, lineId);
  if (line.sentAt) throw new Refusal('line_sent', { params: { name: line.nameSnapshot } });
  return line;
};

export const editLine = orderEdit<'editLine'>(({ records, order, input: { lineId, qty, note, held, choiceIds } }) => {
  const line = unsentLine(order, lineId);
  if (qty && qty > line.qty) refuseIfUnavailable(menuItemOf(records, line), line.id);
  const chosen = choiceIds ? withChoices(line, menuItemOf(records, line), choiceIds) : line;
  const edited = patched(chosen, { qty, held, note: note === null ? '' : note });
  return { order: withLines(order, [line], () => edited), action: 'line.edited', detail: { line: line.nameSnapshot, qty: edited.qty } };
});

export const removeLine = orderEdit<'removeLine'>(({ order, input }) => {
  const line = unsentLine(order, input.lineId);
  return { order: withLines(order, [line], () => []), action: 'line.removed', detail: { line: line.nameSnapshot, qty: line.qty } };
});

/** All that a person can edit on a line, or null if it is gone. */
export const lineAsEdited = ({ lineId }: { lineId: string }, order: Order): unknown => {
  const line = order.lines.find(({ id }) => id === lineId);
  return line ? [line.qty, line.note, line.held, line.options.map(option => option.id)] : null;
};
