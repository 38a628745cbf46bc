import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Choices } from '../../components/Choices';
import { TheirChange } from '../../components/form/TheirChange';
import { TextField } from '../../components/TextField';
import { useCategories } from '../../hooks/menu/useCategories';
import { categoryCalled, type ItemForm, type TypedCategory } from '../../hooks/menu/useItemForm';

/** An item's category: one of the chips, or a typed name. */
export const CategoryField = ({ form }: { form: ItemForm }): ReactElement => {
  const { t } = useTranslation();
  const categories = useCategories();
  const { field, fieldState } = useController({ control: form.control, name: 'category' });
  const nameOf = ({ id, text }: TypedCategory): string => text ?? categories.find(category => category.id === id)?.name ?? '';
  return (
    <>
      <TextField
        ref={field.ref}
        label={t('menu.category')}
        hint={t('menu.categoryHint')}
        error={fieldState.error?.message}
        value={nameOf(field.value)}
        onChangeText={text => field.onChange({ id: categoryCalled(categories, text)?.id ?? null, text })}
        onSubmitEditing={form.submit}
      />
      <TheirChange form={form} name="category" describe={nameOf} />
      {categories.length > 0 && (
        <Choices
          label={t('menu.categories')}
          choices={categories.map(({ id, name }) => ({ value: id, label: name }))}
          value={field.value.id}
          onChange={id => field.onChange({ id, text: null })}
        />
      )}
    </>
  );
};
