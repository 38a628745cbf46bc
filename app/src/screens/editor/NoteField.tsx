import { noteHas, noteToggling } from '@pos/domain/orders/notes';
import type { ReactElement } from 'react';
import { useController, type FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Chip } from '../../components/Chip';
import { FormText } from '../../components/form/fields';
import type { Bound } from '../../components/form/formStatus';
import { Rail } from '../../components/Rail';
import { Text } from '../../components/Text';
import { useFrequentNotes } from '../../hooks/editor/useFrequentNotes';
import { size, space } from '../../theme/tokens';

/** A dish's note, over its frequent notes as chips. */
export const NoteField = <Typed extends FieldValues, Clean>({
  form,
  name,
  itemId,
}: Bound<Typed, Clean> & { itemId: string }): ReactElement => {
  const { t } = useTranslation();
  const frequentNotes = useFrequentNotes(itemId);
  const { field } = useController({ control: form.control, name });
  return (
    <>
      <FormText form={form} name={name} label={t('editor.note')} />
      {/* The row keeps its height while the chips load, so that they move nothing. */}
      <Rail contentContainerStyle={styles.notes}>
        {frequentNotes.map(part => (
          <Chip
            key={part}
            role="checkbox"
            label={part}
            selected={noteHas(field.value, part)}
            onPress={() => field.onChange(noteToggling(field.value, part))}
          />
        ))}
        {frequentNotes.length === 0 && (
          <Text size="sm" tone="quiet">
            {t('editor.noNotes')}
          </Text>
        )}
      </Rail>
    </>
  );
};

const styles = StyleSheet.create({ notes: { alignItems: 'center', gap: space.sm, minHeight: size.touch } });
