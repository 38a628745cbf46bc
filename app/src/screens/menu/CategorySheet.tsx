import type { MenuCategory } from '@pos/domain/records/menu';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Row } from '../../components/Stack';
import { useCategoryForm, useCategoryPlace } from '../../hooks/menu/useCategoryForm';
import { useView } from '../../hooks/useView';
import { FormTaxClass } from '../pricing/fields';
import { CourseField } from './CourseField';

const MoveButtons = ({ id }: { id: string }): ReactElement => {
  const { t } = useTranslation();
  const { isFirst, isLast, move } = useCategoryPlace(id);
  return (
    <Row wrap>
      <Button variant="soft" icon="arrow-upward" label={t('menu.moveUp')} disabled={isFirst} onPress={() => move.run(-1)} />
      <Button variant="soft" icon="arrow-downward" label={t('menu.moveDown')} disabled={isLast} onPress={() => move.run(1)} />
    </Row>
  );
};

export const CategorySheet = ({ category: opened, onClose }: { category?: MenuCategory; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const category = useView(view => opened && (view.categories[opened.id] ?? opened));
  const { form, routes, remove } = useCategoryForm(category, onClose);
  return (
    <FormSheet
      title={category?.name ?? t('menu.addCategory')}
      form={form}
      onClose={onClose}
      secondary={
        category && (
          <Button variant="text" tone="red" label={t('common.delete')} busy={remove.busy} onPress={() => remove.run(category.id)} />
        )
      }
    >
      <FormText form={form} name="name" label={t('menu.name')} />
      <FormChoices form={form} name="route" label={t('menu.madeAt')} choices={routes} />
      <CourseField form={form} name="course" none={t('courses.atOnce')} />
      <FormTaxClass form={form} name="taxClassId" none={t('pricing.standardRate')} />
      {category && <MoveButtons id={category.id} />}
    </FormSheet>
  );
};
