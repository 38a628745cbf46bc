import { portionsLeftInput } from '@pos/domain/api/menu';
import { typedNumber } from '@pos/domain/input/typedNumbers';
import { dishesIn } from '@pos/domain/orders/lines';
import type { MenuItem } from '@pos/domain/records/menu';
import { z } from 'zod';
import { addsLines } from '../../services/sync/outbox/entry';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useView } from '../useView';

/** How many of a counted dish a waiter can still order. Offline, that is less those that this device has added since. */
export const usePortionsLeft = ({ id, portionsLeft }: MenuItem): number | null =>
  useView(({ link, outbox }) => {
    if (portionsLeft === null || link === 'live') return portionsLeft;
    const added = outbox.flatMap(entry => (entry.status === 'waiting' && addsLines(entry) ? (entry.intent.lines ?? []) : []));
    return Math.max(0, portionsLeft - dishesIn(added.filter(line => line.menuItemId === id)));
  });

const countSchema = z.object({ left: typedNumber(0).pipe(portionsLeftInput) });

/** A cook's count of a dish: typed into `form`, or given to `set`, where null ends the counting. */
export const useCounting = (
  id: string,
  onSaved: () => void
): { form: Form<z.input<typeof countSchema>>; set: Action<[left: number | null]> } => {
  const engine = useEngine();
  const save = (portionsLeft: number | null): Promise<void> => engine.call('updateMenuItem', { id, portionsLeft }).then(onSaved);
  return { form: useForm({ schema: countSchema, initial: { left: '' }, onSubmit: ({ left }) => save(left) }), set: useAction(save) };
};
