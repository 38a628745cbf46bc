import { orderDetailsInput, requireDeliveryDetails } from '@pos/domain/api/orderCommands';
import { ORDER_TYPES, type Order, type OrderType } from '@pos/domain/records/order';
import { useState } from 'react';
import { z } from 'zod';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';

const schema = orderDetailsInput
  .omit({ guests: true })
  .extend({ type: z.enum(ORDER_TYPES), tableId: z.string().nullable() })
  .superRefine(requireDeliveryDetails);

/** Changes an order to another type. */
export const useOrderTypeForm = (order: Order, onDone: () => void): Form<z.input<typeof schema>, z.output<typeof schema>> => {
  const engine = useEngine();
  const { id, customerName, customerPhone, deliveryAddress } = order;
  // It must not turn under the finger when a colleague changes the type first.
  const [likeliest] = useState<OrderType>(order.type === 'takeaway' ? 'dine_in' : 'takeaway');
  return useForm({
    schema,
    initial: { type: likeliest, tableId: null, customerName, customerPhone, deliveryAddress },
    live: true,
    async onSubmit({ type, tableId }, { type: _type, tableId: _tableId, ...customer }) {
      await engine.queue('editOrder', { id, type, ...(type === 'dine_in' ? tableId && { tableId } : customer) });
      onDone();
    },
  });
};
