import type { Table } from '@pos/domain/records/table';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow } from '../../../components/ListRow';
import { ConfirmSheet } from '../../../components/sheet/ConfirmSheet';
import { useDeleteTable } from '../../../hooks/tables/useTableSetup';
import { TableForm } from '../TableForm';

export const ManageRows = ({ table, inUse, onDone }: { table: Table; inUse: boolean; onDone: () => void }): ReactElement => {
  const { t } = useTranslation();
  const [open, setOpen] = useState<'add' | 'edit' | 'delete' | null>(null);
  const { id, label } = table;
  const remove = useDeleteTable(id);
  const close = (): void => setOpen(null);
  return (
    <>
      <ListRow icon="edit" tone="neutral" label={t('tables.form.edit')} onPress={() => setOpen('edit')} />
      <ListRow icon="add" tone="neutral" label={t('tables.form.addAnother')} onPress={() => setOpen('add')} />
      <ListRow
        icon="delete-outline"
        tone="red"
        label={t('tables.form.delete')}
        hint={inUse ? t('refusals.table_in_use', { label }) : undefined}
        disabled={inUse}
        onPress={() => setOpen('delete')}
      />
      {(open === 'add' || open === 'edit') && (
        <TableForm
          table={open === 'edit' ? table : undefined}
          area={table.area}
          onSaved={() => {
            close();
            onDone();
          }}
          onClose={close}
        />
      )}
      {open === 'delete' && (
        <ConfirmSheet
          title={t('tables.form.deleteTitle', { label })}
          message={t('tables.form.deleteMessage')}
          confirmLabel={t('common.delete')}
          busy={remove.busy}
          onConfirm={remove.run}
          onClose={close}
        />
      )}
    </>
  );
};
