import type { Ingredient } from '@pos/domain/records/stock';
import { ALL_OF_IT } from '@pos/domain/stock/recipes';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { Text } from '../../components/Text';
import type { Recipe } from '../../hooks/stock/useRecipe';
import { useStockFormat } from '../../hooks/stock/useStockFormat';
import { IngredientPicker } from '../stock/IngredientPicker';
import { PortionSheet } from '../stock/PortionSheet';

/** A recipe's ingredients, and the sheets that change them. */
export const Portions = ({ recipe, title }: { recipe: Recipe; title: string }): ReactElement => {
  const { t } = useTranslation();
  const { qty } = useStockFormat();
  const [open, setOpen] = useState<{ ingredient?: Ingredient } | null>(null);
  const close = (): void => setOpen(null);
  const edit = (ingredient: Ingredient): void => setOpen({ ingredient });
  const describe = (amount: number, { unit }: Ingredient): string => {
    if (amount === ALL_OF_IT) return t('menu.leftOut');
    return recipe.isChoice ? `${amount < 0 ? '−' : '+'}${qty(Math.abs(amount), unit)}` : qty(amount, unit);
  };
  return (
    <>
      <Card flush title={title}>
        {recipe.portions.map(({ ingredient, qtyPerPortion }) => (
          <ListRow
            key={ingredient.id}
            chevron
            label={ingredient.name}
            hint={ingredient.archivedAt ? t('stock.recipe.skipped') : undefined}
            onPress={() => edit(ingredient)}
          >
            <Text bold>{describe(qtyPerPortion, ingredient)}</Text>
          </ListRow>
        ))}
        {recipe.portions.length === 0 && <ListRow icon="blender" label={t('stock.recipe.empty')} hint={t('stock.recipe.emptyHint')} />}
      </Card>
      <Button
        variant="outline"
        icon="add"
        label={t(recipe.isChoice ? 'menu.addOrTakeAway' : 'stock.recipe.add')}
        onPress={() => setOpen({})}
      />
      {open?.ingredient && <PortionSheet recipe={recipe} ingredient={open.ingredient} onClose={close} />}
      {open && !open.ingredient && <IngredientPicker ingredients={recipe.unused} onPick={edit} onClose={close} />}
    </>
  );
};
