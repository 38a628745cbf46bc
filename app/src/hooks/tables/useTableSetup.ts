import { editOf } from '@pos/domain/api/edits';
import { tableRunInput } from '@pos/domain/api/tables';
import { typedNumber } from '@pos/domain/input/typedNumbers';
import { TABLE_SHAPES, TABLE_SIZES, type Table } from '@pos/domain/records/table';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import type { Choice } from '../../components/Choices';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';

const SHAPE_ICONS = { square: 'crop-square', round: 'radio-button-unchecked', long: 'crop-16-9' } as const;

export const useTableChoices = (): { shapes: Choice<Table['shape']>[]; sizes: Choice<Table['size']>[] } => {
  const { t } = useTranslation();
  return {
    shapes: TABLE_SHAPES.map(value => ({ value, label: t(`tables.shape.${value}`), icon: SHAPE_ICONS[value] })),
    sizes: TABLE_SIZES.map(value => ({ value, label: t(`tables.size.${value}`) })),
  };
};

const { seats, lastLabel } = tableRunInput.shape;
const schema = tableRunInput.extend({
  seats: typedNumber(0).pipe(seats),
  lastLabel: z
    .string()
    .trim()
    .transform(typed => typed || undefined)
    .pipe(lastLabel.optional()),
});

/** Edits a table, or with none adds one or a whole run. */
export const useTableForm = (
  table: Table | undefined,
  firstArea: string | null | undefined,
  onSaved: () => void
): Form<z.input<typeof schema>, z.output<typeof schema>> => {
  const engine = useEngine();
  return useForm({
    schema,
    initial: {
      firstLabel: table?.label ?? '',
      lastLabel: '',
      seats: String(table?.seats ?? 4),
      area: (table ? table.area : firstArea) ?? '',
      shape: table?.shape ?? 'square',
      size: table?.size ?? 'medium',
    },
    live: Boolean(table),
    refusalFields: { label_taken: 'firstLabel' },
    async onSubmit({ firstLabel, lastLabel, ...traits }, { firstLabel: label, ...changes }) {
      if (table) await engine.call('updateTable', editOf(table, { label, ...changes }));
      else if (lastLabel) await engine.call('createTableRun', { firstLabel, lastLabel, ...traits });
      else await engine.call('createTable', { label: firstLabel, ...traits });
      onSaved();
    },
  });
};

export const useDeleteTable = (id: string): Action<[]> => {
  const engine = useEngine();
  return useAction(() => engine.call('deleteTable', { id }));
};
