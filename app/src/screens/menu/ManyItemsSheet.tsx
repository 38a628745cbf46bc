import { patched } from '@pos/domain/records/byId';
import type { MenuItem } from '@pos/domain/records/menu';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Hint } from '../../components/Hint';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useCategories } from '../../hooks/menu/useCategories';
import { useItemFacts } from '../../hooks/menu/useItemFacts';
import { useManyItemsForm, type ManyItemsForm, type Topic } from '../../hooks/menu/useManyItemsForm';
import { useRouting } from '../../hooks/menu/useRouting';
import { FormTaxClass } from '../pricing/fields';
import { CourseField } from './CourseField';
import { PeriodFields } from './PeriodFields';

const MOST_PREVIEWED = 5;

export const TOPIC_LABELS = {
  price: 'menu.price',
  timedPrice: 'menu.timedPrice',
  category: 'menu.category',
  route: 'menu.madeAt',
  course: 'courses.course',
  tax: 'menu.tax',
  available: 'menu.available',
} as const satisfies Record<Topic, string>;

const PriceRuleFields = ({ form }: { form: ManyItemsForm }): ReactElement => {
  const { t } = useTranslation();
  const [how, unit] = useWatch({ control: form.control, name: ['how', 'unit'] });
  const ways = (['set', 'raise', 'lower'] as const).map(value => ({ value, label: t(`menu.rule.${value}`) }));
  const units = (['amount', 'percent'] as const).map(value => ({ value, label: t(`menu.rule.${value}`) }));
  return (
    <>
      <FormChoices form={form} name="how" label={t('menu.price')} choices={ways} />
      {how !== 'set' && <FormChoices form={form} name="unit" label={t('menu.rule.by')} choices={units} />}
      <FormText form={form} name="value" label={t(how === 'set' ? 'menu.rule.newPrice' : `menu.rule.${unit}`)} inputMode="decimal" />
    </>
  );
};

const Fields = ({ topic, form }: { topic: Topic; form: ManyItemsForm }): ReactElement => {
  const { t } = useTranslation();
  const categories = useCategories().map(({ id, name }) => ({ value: id, label: name }));
  const routes = useRouting(undefined, t('menu.asCategory')).choices;
  const either = (yes: string, no: string): { value: boolean; label: string }[] => [
    { value: true, label: yes },
    { value: false, label: no },
  ];
  const label = t(TOPIC_LABELS[topic]);
  return {
    price: <PriceRuleFields form={form} />,
    timedPrice: (
      <>
        <PeriodFields form={form} name="period" />
        <PriceRuleFields form={form} />
      </>
    ),
    category: <FormChoices form={form} name="categoryId" label={label} choices={categories} />,
    route: <FormChoices form={form} name="route" label={label} choices={routes} />,
    course: <CourseField form={form} name="course" none={t('courses.ofCategory')} />,
    tax: (
      <>
        <FormTaxClass form={form} name="taxClassId" none={t('menu.asCategory')} />
        <FormChoices form={form} name="taxInclusive" label={label} choices={either(t('menu.taxInclusive'), t('menu.taxOnTop'))} />
      </>
    ),
    available: <FormChoices form={form} name="available" label={label} choices={either(t('menu.available'), t('menu.soldOut'))} />,
  }[topic];
};

interface Props {
  topic: Topic;
  items: readonly MenuItem[];
  onSaved: () => void;
  onClose: () => void;
}

/** Changes one thing on one item or on many, and shows what the first few would become. */
export const ManyItemsSheet = ({ topic, items, onSaved, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const factOf = useItemFacts();
  const { form, edits, removeTimedPrices } = useManyItemsForm(topic, items, onSaved);
  const subject = edits.length === 1 ? edits[0]?.item.name : t('menu.itemCount', { count: edits.length });
  const remove = topic === 'timedPrice' && edits.some(({ item }) => item.timedPrices.length > 0) && (
    <Button variant="text" tone="red" label={t('menu.removeTimedPrices')} busy={removeTimedPrices.busy} onPress={removeTimedPrices.run} />
  );
  return (
    <FormSheet secondary={remove} title={`${t(TOPIC_LABELS[topic])} · ${subject}`} form={form} onClose={onClose}>
      <Fields topic={topic} form={form} />
      <Column gap="xs">
        {edits.slice(0, MOST_PREVIEWED).map(({ item, changes = {} }) => {
          const [before, after] = [item, patched(item, changes as Partial<MenuItem>)].map(version => factOf(version, topic).text);
          return (
            <Row key={item.id} spread>
              <Text size="sm" numberOfLines={1} style={styles.name}>
                {item.name}
              </Text>
              <Text size="sm" bold={before !== after} style={styles.change}>
                {before === after ? before : `${before} → ${after}`}
              </Text>
            </Row>
          );
        })}
        {edits.length > MOST_PREVIEWED && <Hint text={t('menu.andMore', { more: edits.length - MOST_PREVIEWED })} />}
      </Column>
    </FormSheet>
  );
};

const styles = StyleSheet.create({ name: { flex: 1, minWidth: 80 }, change: { flexShrink: 1, textAlign: 'right' } });
