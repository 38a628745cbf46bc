import { DELIVERY_DETAILS, orderDetailsInput } from '@pos/domain/api/orderCommands';
import type { Order } from '@pos/domain/records/order';
import { useState } from 'react';
import type { z } from 'zod';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';

export const useCustomerForm = (
  order: Order,
  onSaved: () => void
): Form<z.input<typeof orderDetailsInput>, z.output<typeof orderDetailsInput>> => {
  const engine = useEngine();
  const [{ customerName, customerPhone, deliveryAddress }] = useState(order);
  const initial = { customerName, customerPhone, deliveryAddress };
  return useForm({
    schema: orderDetailsInput,
    initial,
    async onSubmit(details) {
      // Only what was changed here is sent, so a colleague's correction of another field stands.
      const changes = DELIVERY_DETAILS.filter(field => details[field] !== initial[field]).map(field => [field, details[field]]);
      if (changes.length > 0) await engine.queue('editOrder', { id: order.id, ...Object.fromEntries(changes) });
      onSaved();
    },
  });
};
