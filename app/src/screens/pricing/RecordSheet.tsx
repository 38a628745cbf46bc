import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormSheet } from '../../components/form/FormSheet';
import type { FormStatus } from '../../components/form/formStatus';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import type { Action } from '../../hooks/useAction';

interface Props {
  /** Absent for a new one. */
  record?: { id: string; name: string };
  newTitle: string;
  deleteHint?: string;
  form: FormStatus;
  remove: Action<[id: string]>;
  onClose: () => void;
  children: ReactNode;
}

/** The form of a tax class, a charge or a printer, with a Delete that asks first. */
export const RecordSheet = ({ record, newTitle, deleteHint, form, remove, onClose, children }: Props): ReactElement => {
  const { t } = useTranslation();
  const [deleting, setDeleting] = useState(false);
  const deleteButton = <Button variant="text" tone="red" label={t('common.delete')} onPress={() => setDeleting(true)} />;
  return (
    <>
      <FormSheet title={record?.name ?? newTitle} form={form} secondary={record && deleteButton} onClose={onClose}>
        {children}
      </FormSheet>
      {record && deleting && (
        <ConfirmSheet
          title={t('pricing.deleteTitle', { name: record.name })}
          message={deleteHint ?? t('pricing.deleteHint')}
          confirmLabel={t('common.delete')}
          busy={remove.busy}
          onConfirm={() => remove.run(record.id)}
          onClose={() => setDeleting(false)}
        />
      )}
    </>
  );
};
