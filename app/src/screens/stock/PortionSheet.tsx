import type { Ingredient } from '@pos/domain/records/stock';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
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
  return (
    <FormSheet title={ingredient.name} form={form} secondary={secondary} onClose={onClose}>
      <FormQty form={form} name="qty" unit={ingredient.unit} label={t('stock.recipe.qty')} autoFocus />
    </FormSheet>
  );
};
