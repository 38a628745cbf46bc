import type { MenuItem } from '@pos/domain/records/menu';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import type { Choice } from '../../components/Choices';
import { FormChoices, FormSwitch, FormText } from '../../components/form/fields';
import { Page } from '../../components/Page';
import type { ItemForm } from '../../hooks/menu/useItemForm';
import { useGoBack } from '../../hooks/useGoBack';
import { FormTaxClass } from '../pricing/fields';
import { CategoryField } from './CategoryField';
import { CourseField } from './CourseField';
import { DeleteItem } from './DeleteItem';
import { DuplicateItem } from './DuplicateItem';
import { OptionGroups } from './OptionGroups';
import { TimedPrices } from './TimedPrices';

export const ItemDetails = ({ item, form, routes }: { item?: MenuItem; form: ItemForm; routes: Choice<string>[] }): ReactElement => {
  const { t } = useTranslation();
  const goBack = useGoBack();
  const isOpen = useWatch({ control: form.control, name: 'openPrice' });
  return (
    <Page>
      <Card>
        <FormText form={form} name="name" label={t('menu.name')} autoFocus={!item} />
        <FormText form={form} name="priceMinor" label={t(isOpen ? 'menu.suggestedPrice' : 'menu.price')} inputMode="decimal" />
        <CategoryField form={form} />
      </Card>
      <Card>
        <FormSwitch form={form} name="openPrice" label={t('menu.openPrice')} hint={t('menu.openPriceHint')} />
        <FormSwitch form={form} name="taxInclusive" label={t('menu.taxInclusive')} />
        <FormTaxClass form={form} name="taxClassId" none={t('menu.asCategory')} />
        <FormSwitch form={form} name="available" label={t('menu.available')} />
        <FormChoices form={form} name="route" label={t('menu.madeAt')} choices={routes} />
        <CourseField form={form} name="course" none={t('courses.ofCategory')} />
      </Card>
      <OptionGroups form={form} item={item} />
      {!isOpen && <TimedPrices form={form} />}
      {item && <DuplicateItem item={item} hasChanges={form.dirty} />}
      {item && <DeleteItem item={item} onDeleted={goBack} />}
    </Page>
  );
};
