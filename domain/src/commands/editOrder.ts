import { DELIVERY_DETAILS } from '../api/orderCommands';
import { patched } from '../records/byId';
import { found, invalidField } from '../refusal';
import { orderEdit, refuseIfDispatched, type Edit } from './orderEdit';

export const editOrder = orderEdit<'editOrder'>(({ records, order, input: { id: _id, version: _version, ...details } }): Edit => {
  const edited = patched(order, details);
  for (const field of DELIVERY_DETAILS.filter(detail => edited[detail] !== order[detail])) {
    refuseIfDispatched(order);
    if (order.type === 'delivery' && !edited[field]) throw invalidField(field, { code: 'required' });
  }
  if (edited.waiterId === order.waiterId) return { order: edited, action: 'order.edited', detail: { guests: edited.guests } };

  const waiter = records.colleagues[edited.waiterId];
  found(waiter?.takesOrders ? waiter : undefined);
  return { order: edited, action: 'order.reassigned', detail: { waiterId: edited.waiterId } };
});
