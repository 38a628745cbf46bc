import type { InputOf } from '../api/endpoints';
import { DELIVERY_DETAILS } from '../api/orderCommands';
import type { Activity } from '../records/activity';
import { patched } from '../records/byId';
import type { Order } from '../records/order';
import { invalidField, Refusal } from '../refusal';
import { withChargesAfterEdit } from './charges';
import { withOrderNote } from './lateNotes';
import { orderEdit, refuseIfDispatched, type Edit, type EditContext } from './orderEdit';
import { withType } from './orderType';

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

const applyDetails = ({ records, order, input, moment }: EditContext<'editOrder'>): Edit => {
  const { id: _id, version: _version, type = order.type, tableId, ...details } = input;
  const isRetyped = type !== order.type;
  const seatsIt = isRetyped && type === 'dine_in';
  if (tableId && tableId !== order.tableId && !seatsIt)
    throw invalidField('tableId', { code: type === 'dine_in' ? 'invalid' : 'dine_in_only' });
  const retyped = isRetyped ? withType(records, order, { type, tableId }, moment) : order;
  const noted = details.note === undefined ? retyped : withOrderNote(retyped, details.note, moment.now);
  // A new count is of all who are at the table now.
  const counted = patched(noted, { ...details, inheritedGuests: details.guests === undefined ? undefined : null });
  const edited = isRetyped || counted.guests !== order.guests ? withChargesAfterEdit(records, counted, moment.grants) : counted;
  for (const field of DELIVERY_DETAILS.filter(name => isRetyped || edited[name] !== order[name])) {
    refuseIfDispatched(order);
    if (type === 'delivery' && !edited[field]) throw invalidField(field, { code: 'required' });
  }
  const detail = changesOf(order, edited, Object.keys(details));
  const isHandedOver = edited.waiterId !== order.waiterId;
  if (isHandedOver && !records.colleagues[edited.waiterId]?.takesOrders) throw new Refusal('not_found');
  if (isRetyped) return { order: edited, action: `order.made_${type}`, detail };
  if (!isHandedOver) return { order: edited, action: 'order.edited', detail: { guests: edited.guests, ...detail } };
  return { order: edited, action: 'order.reassigned', detail };
};

const setsOnlyNote = ({ input: { id: _id, version: _version, note, ...others } }: EditContext<'editOrder'>): boolean =>
  note !== undefined && Object.values(others).every(value => value === undefined);

export const editOrder = orderEdit<'editOrder'>(applyDetails, undefined, setsOnlyNote);
