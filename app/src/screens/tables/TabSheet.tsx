import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { useTabForm } from '../../hooks/tables/useTabForm';

export const TabSheet = ({ onClose }: { onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const form = useTabForm(onClose);
  return (
    <FormSheet title={t('room.tabs.add')} submitLabel={t('room.tabs.open')} form={form} onClose={onClose}>
      <FormText form={form} name="name" label={t('room.tabs.name')} autoCapitalize="words" autoCorrect={false} autoFocus />
    </FormSheet>
  );
};
