import type { InputOf } from '../api/endpoints';
import { DELIVERY_DETAILS } from '../api/orderCommands';
import type { Activity } from '../records/activity';
import { patched } from '../records/byId';
import type { Order } from '../records/order';
import { found, invalidField } from '../refusal';
import { orderEdit, refuseIfDispatched, type Edit } from './orderEdit';

type Detail = Exclude<keyof InputOf<'editOrder'>, 'id' | 'version'>;

/** Each detail that changed, for the timeline: `guests`, with its earlier value as `guestsBefore`. */
const changesOf = (before: Order, after: Order, fields: string[]): Activity['detail'] =>
  Object.fromEntries(
    (fields as Detail[])
      .filter(field => before[field] !== after[field])
      .flatMap(field => [
        [field, after[field]],
        [`${field}Before`, before[field]],
      ])
  );

export const editOrder = orderEdit<'editOrder'>(({ records, order, input: { id: _id, version: _version, ...details } }): Edit => {
  // A new count is of all who are at the table now.
  const edited = patched(order, { ...details, inheritedGuests: details.guests === undefined ? undefined : null });
  for (const field of DELIVERY_DETAILS.filter(name => edited[name] !== order[name])) {
    refuseIfDispatched(order);
    if (order.type === 'delivery' && !edited[field]) throw invalidField(field, { code: 'required' });
  }
  const detail = changesOf(order, edited, Object.keys(details));
  if (edited.waiterId === order.waiterId) return { order: edited, action: 'order.edited', detail: { guests: edited.guests, ...detail } };

  const waiter = records.colleagues[edited.waiterId];
  found(waiter?.takesOrders ? waiter : undefined);
  return { order: edited, action: 'order.reassigned', detail };
});
