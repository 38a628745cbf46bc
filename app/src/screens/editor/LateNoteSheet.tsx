import { note } from '@pos/domain/input/fields';
import type { OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { FormSheet } from '../../components/form/FormSheet';
import { useForm } from '../../hooks/useForm';
import { NoteField } from './NoteField';
import type { Controls } from './sheets';

/** The note of a dish that the kitchen already has. */
export const LateNoteSheet = ({ line, controls, onClose }: { line: OrderLine; controls: Controls; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const form = useForm({
    schema: z.object({ note }),
    live: true,
    initial: { note: line.note },
    onSubmit: (_typed, changes) => controls.inForm.change(line, changes).then(onClose),
  });
  return (
    <FormSheet
      title={t('editor.line', { qty: line.qty, name: line.nameSnapshot })}
      form={form}
      submitLabel={t('courses.tellKitchen')}
      onClose={onClose}
    >
      <NoteField form={form} name="note" itemId={line.menuItemId} />
    </FormSheet>
  );
};
