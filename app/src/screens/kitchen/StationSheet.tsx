import type { Station } from '@pos/domain/records/menu';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { useDeleteStation, useStationForm } from '../../hooks/kitchen/useKitchenSetup';
import { useView } from '../../hooks/useView';

/** Adds a station, or edits or deletes the one given. */
export const StationSheet = ({ station, onClose }: { station?: Station; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const [deleting, setDeleting] = useState(false);
  const restaurant = useView(view => view.restaurant);
  const remove = useDeleteStation(onClose);
  const form = useStationForm(station, onClose);

  if (station && deleting) {
    return (
      <ConfirmSheet
        title={t('kitchen.setup.deleteTitle', { name: station.name })}
        message={t('kitchen.setup.deleteHint')}
        confirmLabel={t('common.delete')}
        busy={remove.busy}
        onConfirm={() => remove.run(station.id)}
        onClose={() => setDeleting(false)}
      />
    );
  }
  return (
    <FormSheet
      title={t(station ? 'kitchen.setup.editStation' : 'kitchen.setup.addStation')}
      form={form}
      secondary={station && <Button variant="text" tone="red" label={t('common.delete')} onPress={() => setDeleting(true)} />}
      onClose={onClose}
    >
      <FormText form={form} name="name" label={t('kitchen.setup.name')} autoFocus={!station} />
      <FormText
        form={form}
        name="warnAfterMinutes"
        label={t('kitchen.setup.slowAfter')}
        placeholder={String(restaurant.warnAfterMinutes)}
        inputMode="numeric"
      />
      <FormText
        form={form}
        name="lateAfterMinutes"
        label={t('kitchen.setup.lateAfter')}
        placeholder={String(restaurant.lateAfterMinutes)}
        hint={t('kitchen.setup.ownTimesHint')}
        inputMode="numeric"
      />
    </FormSheet>
  );
};
