import { editOf } from '@pos/domain/api/edits';
import type { RequestOf } from '@pos/domain/api/endpoints';
import { blockInput } from '@pos/domain/api/tables';
import { typedNumber } from '@pos/domain/input/typedNumbers';
import type { PlanBlock } from '@pos/domain/records/table';
import { z } from 'zod';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';

export const useClearTable = (id: string, onDone: () => void): Action<[]> => {
  const engine = useEngine();
  return useAction(() => engine.call('clearTable', { id }).then(onDone));
};

export const useUpdateRoom = (): Action<[RequestOf<'updateRoom'>]> => {
  const engine = useEngine();
  return useAction(changes => engine.call('updateRoom', changes));
};

const side = typedNumber(0).pipe(blockInput.shape.columns);
const schema = z.object({ label: blockInput.shape.label, columns: side, rows: side });

/** Edits a block, or with none adds one to an area. */
export const useBlockForm = (
  block: PlanBlock | undefined,
  area: string | null,
  onDone: () => void
): { form: Form<z.input<typeof schema>, z.output<typeof schema>>; remove: Action<[]> } => {
  const engine = useEngine();
  const form = useForm({
    schema,
    initial: { label: block?.label ?? '', columns: String(block?.columns ?? 6), rows: String(block?.rows ?? 2) },
    live: Boolean(block),
    async onSubmit(value, changes) {
      await (block ? engine.call('updateBlock', editOf(block, changes)) : engine.call('createBlock', { ...value, area }));
      onDone();
    },
  });
  const remove = useAction(async () => block && engine.call('deleteBlock', { id: block.id }).then(onDone));
  return { form, remove };
};
