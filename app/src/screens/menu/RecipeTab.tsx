import type { MenuItem, OptionChoice } from '@pos/domain/records/menu';
import { Fragment, useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { Chip } from '../../components/Chip';
import { Hint } from '../../components/Hint';
import { Loaded } from '../../components/Loaded';
import { Page } from '../../components/Page';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import type { ItemForm } from '../../hooks/menu/useItemForm';
import { useChoiceRecipe, useDraftRecipe, useRecipe, type Recipe } from '../../hooks/stock/useRecipe';
import type { Query } from '../../hooks/useServerQuery';
import { CostCard } from './CostCard';
import { Portions } from './Portions';

const DishRecipe = ({ query, form }: { query: Query<Recipe>; form: ItemForm }): ReactElement => {
  const { t } = useTranslation();
  return (
    <Loaded query={query}>
      {recipe => (
        <>
          <CostCard recipe={recipe} form={form} />
          <Portions recipe={recipe} title={t('stock.recipe.title')} />
        </>
      )}
    </Loaded>
  );
};

const ChoiceRecipe = ({ choice }: { choice: OptionChoice }): ReactElement => {
  const { t } = useTranslation();
  return (
    <Loaded query={useChoiceRecipe(choice.id)}>
      {recipe => <Portions recipe={recipe} title={t('menu.choiceUses', { name: choice.name })} />}
    </Loaded>
  );
};

const ChoiceRecipes = ({ item }: { item: MenuItem }): ReactElement => {
  const { t } = useTranslation();
  const [chosenId, choose] = useState<string | null>(null);
  return (
    <>
      <Text tone="quiet">{t('menu.choiceRecipesHint')}</Text>
      {item.optionGroups.map(({ id, name, choices, shared }) => {
        const chosen = choices.find(choice => choice.id === chosenId);
        return (
          <Fragment key={id}>
            <Card title={name}>
              <Row wrap role="radiogroup" aria-label={name}>
                {choices.map(choice => (
                  <Chip key={choice.id} role="radio" label={choice.name} selected={choice === chosen} onPress={() => choose(choice.id)} />
                ))}
              </Row>
              {shared && <Hint text={t('menu.sharedRecipe')} />}
            </Card>
            {chosen && <ChoiceRecipe key={chosen.id} choice={chosen} />}
          </Fragment>
        );
      })}
    </>
  );
};

/** What one portion of a menu item takes from stock, and what its choices change. Each change is saved as it is made. */
export const RecipeTab = ({ item, form }: { item: MenuItem; form: ItemForm }): ReactElement => (
  <Page>
    <DishRecipe query={useRecipe(item.id)} form={form} />
    {item.optionGroups.length > 0 && <ChoiceRecipes item={item} />}
  </Page>
);

/** The recipe of an item that is not saved yet. It is a field of the item's form. */
export const NewRecipeTab = ({ form }: { form: ItemForm }): ReactElement => {
  const { field } = useController({ control: form.control, name: 'recipe' });
  return (
    <Page>
      <DishRecipe query={useDraftRecipe(field.value, field.onChange)} form={form} />
    </Page>
  );
};
