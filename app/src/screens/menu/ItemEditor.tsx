import type { MenuItem } from '@pos/domain/records/menu';
import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button';
import { Choices } from '../../components/Choices';
import { FormFooter } from '../../components/form/Submit';
import { Row } from '../../components/Stack';
import { useItemForm } from '../../hooks/menu/useItemForm';
import { useGoBack } from '../../hooks/useGoBack';
import { useToast } from '../../hooks/useToast';
import { size } from '../../theme/tokens';
import { LeaveGuard } from '../frame/LeaveGuard';
import { ItemDetails } from './ItemDetails';
import { NewRecipeTab, RecipeTab } from './RecipeTab';

const TABS = ['details', 'recipe'] as const;

const OWN_TO_THE_DISH = { name: '', priceMinor: '', openPrice: false, available: true, optionGroups: [], timedPrices: [], recipe: [] };

/** An item's details and its recipe. A new item saves both at once. */
export const ItemEditor = ({ item, categoryId }: { item?: MenuItem; categoryId?: string }): ReactElement => {
  const { t } = useTranslation();
  const goBack = useGoBack();
  const { show } = useToast();
  const [tab, setTab] = useState<(typeof TABS)[number]>('details');
  const addsAnother = useRef(false);
  const { form, routes } = useItemForm({
    item,
    categoryId,
    onSaved({ name, categoryId: id }) {
      show({ message: t('menu.itemSaved', { name }), tone: 'green' });
      if (!addsAnother.current) return goBack();
      form.reset({ ...form.getValues(), ...OWN_TO_THE_DISH, category: { id, text: null } }, { keepFieldsRef: true });
      form.setFocus('name');
    },
  });
  // Enter repeats the button that was pressed last, so a whole menu can be typed in without leaving the keyboard.
  const save = (another: boolean): void => {
    addsAnother.current = another;
    setTab('details');
    void form.submit();
  };

  // The details stay mounted, so that a look at the recipe drops nothing that was typed.
  return (
    <>
      <View style={styles.tabs}>
        <Choices
          scroll
          label={t('menu.sections')}
          choices={TABS.map(value => ({ value, label: t(`menu.${value}`) }))}
          value={tab}
          onChange={setTab}
        />
      </View>
      <View style={tab === 'details' ? styles.shown : styles.hidden}>
        <ItemDetails item={item} form={form} routes={routes} />
      </View>
      {tab === 'recipe' && (item ? <RecipeTab item={item} form={form} /> : <NewRecipeTab form={form} />)}
      {(tab === 'details' || !item) && (
        <FormFooter form={form}>
          <Row>
            {!item && (
              <Button
                variant="outline"
                label={t('menu.saveAndAdd')}
                disabled={form.busy}
                onPress={() => save(true)}
                style={styles.another}
              />
            )}
            <Button label={t('common.save')} busy={form.busy} onPress={() => save(false)} style={styles.save} />
          </Row>
        </FormFooter>
      )}
      <LeaveGuard dirty={form.dirty} />
    </>
  );
};

const styles = StyleSheet.create({
  tabs: { width: '100%', maxWidth: size.column, alignSelf: 'center' },
  shown: { flex: 1 },
  hidden: { display: 'none' },
  another: { flexShrink: 1 },
  save: { flexGrow: 1 },
});
