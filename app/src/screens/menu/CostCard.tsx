import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { Hint } from '../../components/Hint';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { priceField } from '../../hooks/menu/itemFields';
import type { ItemForm } from '../../hooks/menu/useItemForm';
import { useMargin } from '../../hooks/menu/useMargins';
import { useRecipeCost, type Recipe } from '../../hooks/stock/useRecipe';
import { useFormat } from '../../hooks/useFormat';

/** What a portion costs, and what it earns at the price that stands in the form. */
export const CostCard = ({ recipe, form }: { recipe: Recipe; form: ItemForm }): ReactElement | null => {
  const { t } = useTranslation();
  const { money, decimals } = useFormat();
  const [typedPrice, taxInclusive, taxClassId, category] = useWatch({
    control: form.control,
    name: ['priceMinor', 'taxInclusive', 'taxClassId', 'category'],
  });
  const priceMinor = priceField(decimals).safeParse(typedPrice).data;
  const costMinor = useRecipeCost(recipe);
  const priced = priceMinor === undefined ? undefined : { priceMinor, taxInclusive, taxClassId, categoryId: category.id ?? '' };
  const margin = useMargin(priced, costMinor);
  if (costMinor === undefined) return null;
  return (
    <Card>
      <Row wrap spread>
        <Text>{t('menu.cost')}</Text>
        <Text bold>{money(Math.round(costMinor))}</Text>
      </Row>
      {margin && (
        <Row wrap spread>
          <Text>{t('menu.margin')}</Text>
          <Text bold tone={margin.marginMinor < 0 ? 'red' : 'green'}>
            {[money(margin.marginMinor), ...(margin.marginPct === null ? [] : [t('menu.percent', { pct: margin.marginPct })])].join(' · ')}
          </Text>
        </Row>
      )}
      <Hint text={t('menu.marginHint')} />
    </Card>
  );
};
