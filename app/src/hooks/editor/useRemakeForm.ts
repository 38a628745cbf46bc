import { qty, reason } from '@pos/domain/input/fields';
import { typedNumber } from '@pos/domain/input/typedNumbers';
import type { Order, OrderLine } from '@pos/domain/records/order';
import { useState } from 'react';
import { z } from 'zod';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useNewId } from '../useStores';
import { useReadView } from '../useView';

type RemakeForm = Form<{ qty: string; reason: string }, { qty: number; reason: string }>;

export const useRemakeForm = ({ id, version }: Order, line: OrderLine, onDone: () => void): RemakeForm => {
  const engine = useEngine();
  const readView = useReadView();
  // One id for as long as the form is open, so that a second try makes no second dish.
  const [newId] = useState(useNewId());
  return useForm({
    schema: z.object({ qty: typedNumber(0).pipe(qty.max(line.qty)), reason }),
    initial: { qty: '1', reason: '' },
    async onSubmit(typed) {
      const remake = { id, lineId: line.id, newId, ...typed };
      // An order that was paid and handed over has left this device, so only the server can take it up again.
      await (readView().orders[id] ? engine.queue('remakeLine', remake) : engine.call('remakeLine', { ...remake, version }));
      onDone();
    },
  });
};
