import { Refusal } from '../refusal';
import { orderEdit } from './orderEdit';
import { atFreeTable } from './seating';

export const moveOrder = orderEdit<'moveOrder'>(({ records, order, input }) => {
  if (order.type !== 'dine_in') throw new Refusal('not_dine_in');
  return { order: { ...order, ...atFreeTable(records, input.tableId) }, action: 'order.moved', detail: { from: order.label } };
});
