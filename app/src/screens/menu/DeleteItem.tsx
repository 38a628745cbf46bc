import type { MenuItem } from '@pos/domain/records/menu';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { useDeleteItem } from '../../hooks/menu/useItemForm';

export const DeleteItem = ({ item: { id, name }, onDeleted }: { item: MenuItem; onDeleted: () => void }): ReactElement => {
  const { t } = useTranslation();
  const [asking, setAsking] = useState(false);
  const remove = useDeleteItem(id, onDeleted);
  return (
    <>
      <Button variant="text" tone="red" icon="delete" label={t('menu.deleteItem')} onPress={() => setAsking(true)} />
      {asking && (
        <ConfirmSheet
          title={t('menu.deleteItemTitle', { name })}
          message={t('menu.deleteItemMessage')}
          confirmLabel={t('common.delete')}
          busy={remove.busy}
          onConfirm={remove.run}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
};
