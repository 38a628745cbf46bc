import type { Order, OrderType } from '../records/order';
import type { Moment, Records } from './command';
import { refuseIfDispatched } from './orderEdit';
import { atFreeTable } from './seating';

interface NewType {
  type: OrderType;
  tableId?: string | null;
}

/** The order as another type. It leaves its table or takes a free one, and has a tracking link only while its food goes out of the door. */
export const withType = (records: Records, order: Order, { type, tableId }: NewType, moment: Moment): Order => {
  refuseIfDispatched(order);
  const eatsIn = type === 'dine_in';
  return {
    ...order,
    type,
    // A bag leaves whole, so no course waits for its turn.
    lines: eatsIn ? order.lines : order.lines.map(line => (line.held && line.course ? { ...line, held: false } : line)),
    ...(eatsIn && tableId ? atFreeTable(records, tableId) : { tableId: null, originTableId: null }),
    seatedAt: eatsIn ? moment.now : null,
    inheritedGuests: null,
    trackingToken: eatsIn ? null : (order.trackingToken ?? moment.newToken()),
    // A delivery is handed over at the door, whatever was served before.
    handedOverAt: type === 'delivery' ? null : order.handedOverAt,
  };
};
