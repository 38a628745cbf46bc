import type { Ingredient } from '@pos/domain/records/stock';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { EmptyState } from '../../components/EmptyState';
import { ListRow } from '../../components/ListRow';
import { Loaded } from '../../components/Loaded';
import { Page } from '../../components/Page';
import { Text } from '../../components/Text';
import { useRecipe, type Recipe } from '../../hooks/stock/useRecipe';
import { useStockFormat } from '../../hooks/stock/useStockFormat';
import { IngredientPicker } from '../stock/IngredientPicker';
import { PortionSheet } from '../stock/PortionSheet';

const Portions = ({
  recipe,
  onAdd,
  onEdit,
}: {
  recipe: Recipe;
  onAdd: () => void;
  onEdit: (ingredient: Ingredient) => void;
}): ReactElement => {
  const { t } = useTranslation();
  const { qty } = useStockFormat();
  const add = { label: t('stock.recipe.add'), onPress: onAdd };
  if (recipe.portions.length === 0)
    return <EmptyState icon="blender" title={t('stock.recipe.empty')} hint={t('stock.recipe.emptyHint')} action={add} />;
  return (
    <>
      <Card flush title={t('stock.recipe.title')}>
        {recipe.portions.map(({ ingredient, qtyPerPortion }) => (
          <ListRow
            key={ingredient.id}
            chevron
            label={ingredient.name}
            hint={ingredient.archivedAt ? t('stock.recipe.skipped') : undefined}
            onPress={() => onEdit(ingredient)}
          >
            <Text bold>{qty(qtyPerPortion, ingredient.unit)}</Text>
          </ListRow>
        ))}
      </Card>
      <Button icon="add" {...add} />
    </>
  );
};

/** What one portion of a menu item takes from stock. Each change is saved as it is made. */
export const RecipeTab = ({ itemId }: { itemId: string }): ReactElement => {
  const query = useRecipe(itemId);
  const [open, setOpen] = useState<{ ingredient?: Ingredient } | null>(null);
  const close = (): void => setOpen(null);
  const edit = (ingredient: Ingredient): void => setOpen({ ingredient });
  return (
    <Page>
      <Loaded query={query}>
        {recipe => (
          <>
            <Portions recipe={recipe} onAdd={() => setOpen({})} onEdit={edit} />
            {open?.ingredient && <PortionSheet recipe={recipe} ingredient={open.ingredient} onClose={close} />}
            {open && !open.ingredient && <IngredientPicker ingredients={recipe.unused} onPick={edit} onClose={close} />}
          </>
        )}
      </Loaded>
    </Page>
  );
};
