import type { MenuItem } from '@pos/domain/records/menu';
import { useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { FormChoices, FormSwitch, FormText } from '../../components/form/fields';
import { FormFooter } from '../../components/form/Submit';
import { Page } from '../../components/Page';
import { Row } from '../../components/Stack';
import { useItemForm } from '../../hooks/menu/useItemForm';
import { useGoBack } from '../../hooks/useGoBack';
import { useToast } from '../../hooks/useToast';
import { LeaveGuard } from '../frame/LeaveGuard';
import { FormTaxClass } from '../pricing/fields';
import { CategoryField } from './CategoryField';
import { CourseField } from './CourseField';
import { DeleteItem } from './DeleteItem';
import { OptionGroups } from './OptionGroups';

export const ItemDetails = ({ item, categoryId }: { item?: MenuItem; categoryId?: string }): ReactElement => {
  const { t } = useTranslation();
  const goBack = useGoBack();
  const { show } = useToast();
  const addsAnother = useRef(false);
  const { form, routes } = useItemForm({
    item,
    categoryId,
    onSaved({ name, categoryId: id }) {
      show({ message: t('menu.itemSaved', { name }), tone: 'green' });
      if (!addsAnother.current) return goBack();
      const ownToTheDish = { name: '', priceMinor: '', available: true, optionGroups: [] };
      form.reset({ ...form.getValues(), ...ownToTheDish, category: { id, text: null } }, { keepFieldsRef: true });
      form.setFocus('name');
    },
  });
  // Enter repeats the button that was pressed last, so a whole menu can be typed in without leaving the keyboard.
  const save = (another: boolean): void => {
    addsAnother.current = another;
    void form.submit();
  };

  return (
    <>
      <Page>
        <Card>
          <FormText form={form} name="name" label={t('menu.name')} autoFocus={!item} />
          <FormText form={form} name="priceMinor" label={t('menu.price')} inputMode="decimal" />
          <CategoryField form={form} />
        </Card>
        <Card>
          <FormSwitch form={form} name="taxInclusive" label={t('menu.taxInclusive')} />
          <FormTaxClass form={form} name="taxClassId" none={t('menu.asCategory')} />
          <FormSwitch form={form} name="available" label={t('menu.available')} />
          <FormChoices form={form} name="route" label={t('menu.madeAt')} choices={routes} />
          <CourseField form={form} name="course" none={t('courses.ofCategory')} />
        </Card>
        <OptionGroups form={form} />
        {item && <DeleteItem item={item} onDeleted={goBack} />}
      </Page>
      <FormFooter form={form}>
        <Row>
          {!item && (
            <Button variant="outline" label={t('menu.saveAndAdd')} disabled={form.busy} onPress={() => save(true)} style={styles.another} />
          )}
          <Button label={t('common.save')} busy={form.busy} onPress={() => save(false)} style={styles.save} />
        </Row>
      </FormFooter>
      <LeaveGuard dirty={form.dirty} />
    </>
  );
};

const styles = StyleSheet.create({
  another: { flexShrink: 1 },
  save: { flexGrow: 1 },
});
