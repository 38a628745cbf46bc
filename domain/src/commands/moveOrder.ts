import { found, Refusal } from '../refusal';
import { tableIdOf } from '../tables/bills';
import { orderEdit } from './orderEdit';
import { atFreeTable, carriedOver, followersOf, paidFollowersOf } from './seating';

export const moveOrder = orderEdit<'moveOrder'>(({ records, order, input: { tableId, oneBill }, moment }) => {
  if (order.type !== 'dine_in') throw new Refusal('not_dine_in');
  const seating = atFreeTable(records, tableId);
  const followers = followersOf(records, order, oneBill);
  const paid = paidFollowersOf(records, [order, ...followers], tableId, moment.now);
  const activity = { action: 'order.moved', detail: { from: order.label } } as const;
  if (followers.length === 0) return { order: { ...order, ...seating }, others: paid, ...activity };

  const from = found(records.tables[tableIdOf(order) ?? '']);
  const to = { id: tableId, label: seating.label };
  return { order: carriedOver(order, from, to), others: [...followers.map(bill => carriedOver(bill, from, to)), ...paid], ...activity };
});
