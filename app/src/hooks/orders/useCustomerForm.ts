import { orderDetailsInput } from '@pos/domain/api/orderCommands';
import type { Order } from '@pos/domain/records/order';
import type { z } from 'zod';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';

export const useCustomerForm = (
  order: Order,
  onSaved: () => void
): Form<z.input<typeof orderDetailsInput>, z.output<typeof orderDetailsInput>> => {
  const engine = useEngine();
  const { customerName, customerPhone, deliveryAddress } = order;
  const initial = { customerName, customerPhone, deliveryAddress };
  return useForm({
    schema: orderDetailsInput,
    initial,
    live: true,
    async onSubmit(_details, changes) {
      if (Object.keys(changes).length > 0) await engine.queue('editOrder', { id: order.id, ...changes });
      onSaved();
    },
  });
};
