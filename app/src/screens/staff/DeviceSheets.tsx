import type { Device } from '@pos/domain/records/device';
import type { StaffMember } from '@pos/domain/records/people';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormChoices, FormSwitch, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { Text } from '../../components/Text';
import { useDeviceForm, useShareForm, type DeviceForm } from '../../hooks/staff/useDevices';
import { PIN_INPUT } from '../accounts/inputKinds';

const USUAL_SECONDS = [15, 30, 60, 120, 300, 900];

const DeviceFields = ({ form, storedSeconds }: { form: DeviceForm; storedSeconds?: number | null }): ReactElement => {
  const { t } = useTranslation();
  const times = [...new Set([...USUAL_SECONDS, storedSeconds ?? []].flat())].sort((a, b) => a - b);
  const labelOf = (seconds: number): string =>
    seconds % 60 ? t('devices.seconds', { seconds }) : t('devices.minutes', { minutes: seconds / 60 });
  const choices = [...times.map(value => ({ value, label: labelOf(value) })), { value: null, label: t('devices.never') }];
  return (
    <>
      <FormText form={form} name="name" label={t('devices.deviceName')} autoComplete="off" />
      <FormChoices form={form} name="lockAfterSeconds" label={t('devices.lockAfter')} hint={t('devices.lockAfterHint')} choices={choices} />
      <FormSwitch form={form} name="locksAfterEach" label={t('devices.locksAfterEach')} />
    </>
  );
};

export const ShareSheet = ({ self, onClose }: { self: StaffMember; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const form = useShareForm(self);
  return (
    <FormSheet title={t('devices.share')} form={form} submitLabel={t('devices.shareNow')} onClose={onClose}>
      <Text tone="quiet">{t('devices.shareHint')}</Text>
      <DeviceFields form={form} />
      {!self.hasPin && <FormText form={form} name="pin" label={t('devices.yourPin')} {...PIN_INPUT} />}
    </FormSheet>
  );
};

export const DeviceSheet = ({ device, onClose }: { device: Device; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const { form, revoke } = useDeviceForm(device, onClose);
  const [asking, setAsking] = useState(false);
  if (asking)
    return (
      <ConfirmSheet
        title={t('devices.revokeTitle', { name: device.name })}
        message={t('devices.revokeHint')}
        confirmLabel={t('devices.revoke')}
        busy={revoke.busy}
        onConfirm={revoke.run}
        onClose={() => setAsking(false)}
      />
    );
  const revoking = <Button variant="text" tone="red" label={t('devices.revoke')} onPress={() => setAsking(true)} />;
  return (
    <FormSheet title={device.name} form={form} secondary={revoking} onClose={onClose}>
      <DeviceFields form={form} storedSeconds={device.lockAfterSeconds} />
    </FormSheet>
  );
};
