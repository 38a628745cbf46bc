import type { Ingredient } from '@pos/domain/records/stock';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormChoices } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { usePortionForm, type Recipe } from '../../hooks/stock/useRecipe';
import { FormQty } from './FormQty';

interface Props {
  recipe: Recipe;
  ingredient: Ingredient;
  onClose: () => void;
}

/** How much of one ingredient goes into a portion. */
export const PortionSheet = ({ recipe, ingredient, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const { form, remove } = usePortionForm(recipe, ingredient, onClose);
  const secondary = remove && <Button variant="text" tone="red" label={t('stock.recipe.remove')} busy={remove.busy} onPress={remove.run} />;
  const effects = (['adds', 'lessens', 'leavesOut'] as const).map(value => ({ value, label: t(`menu.effect.${value}`) }));
  return (
    <FormSheet title={ingredient.name} form={form} secondary={secondary} onClose={onClose}>
      {recipe.isChoice && <FormChoices form={form} name="effect" label={t('menu.effect.title')} choices={effects} />}
      {form.watch('effect') !== 'leavesOut' && (
        <FormQty form={form} name="qty" unit={ingredient.unit} label={t('stock.recipe.qty')} autoFocus />
      )}
    </FormSheet>
  );
};
