import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from '../components/EmptyState';
import { IconButton } from '../components/IconButton';
import { StepPause, useNewStepPause } from '../hooks/orders/useStepPause';
import { useCan, useView } from '../hooks/useView';
import { Screen } from './frame/Screen';
import { Room } from './tables/Room';
import { RoomSettingsSheet } from './tables/RoomSettingsSheet';
import { TableForm } from './tables/TableForm';
import { TabSheet } from './tables/TabSheet';

export const TablesScreen = (): ReactElement => {
  const { t } = useTranslation();
  const [mayServe, mayManage] = [useCan(['orders.create']), useCan(['tables.manage'])];
  const usesTabs = useView(view => view.restaurant.usesTabs);
  const hasRoom = useView(view => Object.keys(view.tables).length > 0) || usesTabs;
  const pause = useNewStepPause();
  const [open, setOpen] = useState<'tables' | 'tab' | 'settings' | null>(null);
  const add = { label: t('tables.form.add'), onPress: () => setOpen('tables') };
  const close = (): void => setOpen(null);
  const actions = (
    <>
      {mayServe && usesTabs && <IconButton onHeader icon="local-bar" label={t('room.tabs.add')} onPress={() => setOpen('tab')} />}
      {mayManage && <IconButton onHeader icon="tune" label={t('room.settings.title')} onPress={() => setOpen('settings')} />}
      {mayManage && hasRoom && <IconButton onHeader icon="add" {...add} />}
    </>
  );
  return (
    <Screen actions={actions}>
      {hasRoom ? (
        <StepPause value={pause}>
          <Room />
        </StepPause>
      ) : (
        <EmptyState icon="table-restaurant" title={t('tables.emptyTitle')} hint={t('tables.emptyHint')} action={mayManage && add} />
      )}
      {open === 'tables' && <TableForm onSaved={close} onClose={close} />}
      {open === 'tab' && <TabSheet onClose={close} />}
      {open === 'settings' && <RoomSettingsSheet onClose={close} />}
    </Screen>
  );
};
