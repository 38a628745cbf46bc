import { choicesOf } from '@pos/domain/commands/unsentLines';
import { note, qty } from '@pos/domain/input/fields';
import { typedNumber } from '@pos/domain/input/typedNumbers';
import { LIMITS } from '@pos/domain/limits';
import { noteHas, noteToggling } from '@pos/domain/orders/notes';
import type { OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { z } from 'zod';
import { Button } from '../../components/Button';
import { Chip } from '../../components/Chip';
import { FormSwitch, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { TheirChange } from '../../components/form/TheirChange';
import { Rail } from '../../components/Rail';
import { Text } from '../../components/Text';
import { useFrequentNotes } from '../../hooks/editor/useFrequentNotes';
import { PLAIN } from '../../hooks/editor/useOrderTaps';
import { useForm } from '../../hooks/useForm';
import { useView } from '../../hooks/useView';
import { size, space } from '../../theme/tokens';
import { isAnswered, OptionChoices } from './OptionChoices';
import { QuantityField } from './QuantityField';
import type { Controls } from './sheets';

interface Props {
  itemId: string;
  /** The unsent line to change, as it now stands. Without one, the sheet adds the dish. */
  line?: OrderLine;
  controls: Controls;
  onClose: () => void;
}

/** A dish's choices, quantity, note and course. */
export const DishSheet = ({ itemId, line, controls, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const item = useView(view => view.menuItems[itemId]);
  const frequentNotes = useFrequentNotes(itemId);
  const groups = item?.optionGroups ?? [];
  const before = line ? choicesOf(line) : PLAIN;
  const isUntouched = (ids: string[]): boolean => Boolean(line) && String(ids) === String(before.choiceIds);

  const form = useForm({
    schema: z.object({
      choiceIds: z.array(z.string()).refine(ids => isUntouched(ids) || groups.every(group => isAnswered(group, ids))),
      qty: typedNumber(0).pipe(qty),
      note,
      held: z.boolean(),
    }),
    live: Boolean(line),
    initial: { ...before, qty: String(before.qty) },
    onSubmit: (choices, changes) => (line ? controls.inForm.change(line, changes) : controls.inForm.add(itemId, choices)).then(onClose),
  });
  const typed = form.watch();
  const edit = { shouldDirty: true, shouldValidate: true };
  const isOffered = (id: string): boolean => groups.some(group => group.choices.some(choice => choice.id === id));
  const remove = (seen: OrderLine): void => {
    controls.remove(seen);
    onClose();
  };

  return (
    <FormSheet
      title={line?.nameSnapshot ?? item?.name ?? ''}
      form={form}
      submitLabel={line ? undefined : t('common.add')}
      secondary={line && <Button variant="text" tone="red" label={t('editor.remove')} onPress={() => remove(line)} />}
      onClose={onClose}
    >
      {groups.map(group => (
        <OptionChoices
          key={group.id}
          group={group}
          chosenIds={typed.choiceIds}
          insists={form.formState.isSubmitted}
          onChange={ids => form.setValue('choiceIds', ids.filter(isOffered), edit)}
        />
      ))}
      <TheirChange form={form} name="choiceIds" describe={() => line?.options.map(option => option.name).join(', ')} />
      <QuantityField form={form} name="qty" max={LIMITS.qty} />
      <TheirChange form={form} name="qty" describe={theirs => theirs} />
      <FormText form={form} name="note" label={t('editor.note')} />
      {/* The row keeps its height while the chips load, so that they move nothing. */}
      <Rail contentContainerStyle={styles.notes}>
        {frequentNotes.map(part => (
          <Chip
            key={part}
            role="checkbox"
            label={part}
            selected={noteHas(typed.note, part)}
            onPress={() => form.setValue('note', noteToggling(typed.note, part), edit)}
          />
        ))}
        {frequentNotes.length === 0 && (
          <Text size="sm" tone="quiet">
            {t('editor.noNotes')}
          </Text>
        )}
      </Rail>
      <FormSwitch form={form} name="held" label={t('editor.hold')} />
    </FormSheet>
  );
};

const styles = StyleSheet.create({ notes: { alignItems: 'center', gap: space.sm, minHeight: size.touch } });
