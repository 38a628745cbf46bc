import type { MenuItem } from '@pos/domain/records/menu';
import { StackActions, useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Hint } from '../../components/Hint';
import { useDuplicateForm } from '../../hooks/menu/useItemForm';

const NameSheet = ({ item, onClose }: { item: MenuItem; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const form = useDuplicateForm(item, ({ id }) => {
    onClose();
    navigation.dispatch(StackActions.replace('MenuItem', { itemId: id }));
  });
  return (
    <FormSheet title={t('menu.duplicateTitle', { name: item.name })} form={form} submitLabel={t('menu.duplicate')} onClose={onClose}>
      <FormText form={form} name="name" label={t('menu.copyName')} autoFocus selectTextOnFocus />
    </FormSheet>
  );
};

/** The copy is made from the saved item, so it waits while the form has changes. */
export const DuplicateItem = ({ item, hasChanges }: { item: MenuItem; hasChanges: boolean }): ReactElement => {
  const { t } = useTranslation();
  const [naming, setNaming] = useState(false);
  return (
    <>
      <Button variant="text" icon="content-copy" label={t('menu.duplicateItem')} disabled={hasChanges} onPress={() => setNaming(true)} />
      {hasChanges && <Hint text={t('menu.saveToDuplicate')} />}
      {naming && <NameSheet item={item} onClose={() => setNaming(false)} />}
    </>
  );
};
