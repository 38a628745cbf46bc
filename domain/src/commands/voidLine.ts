import { wasStarted, withLines } from '../orders/lines';
import { cutLine, orderEdit, unvoidedLine } from './orderEdit';

export const voidLine = orderEdit<'voidLine'>(({ order, input: { lineId, qty, reason, made }, moment }) => {
  const line = unvoidedLine(order, lineId);
  const { taken, left } = cutLine(line, qty ?? line.qty, moment.newId);
  const wasted = made ?? wasStarted(line);
  return {
    order: withLines(order, [line], () => [...left, { ...taken, voidedAt: moment.now, voidReason: reason, wasted }]),
    action: 'line.voided',
    detail: { line: line.nameSnapshot, qty: taken.qty, reason, ...(wasStarted(line) && !wasted && { notMade: true }) },
  };
});
