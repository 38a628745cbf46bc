import { DEFAULT_LOCK_SECONDS, deviceInput } from '@pos/domain/api/devices';
import { editOf } from '@pos/domain/api/edits';
import { pin } from '@pos/domain/input/fields';
import type { Device } from '@pos/domain/records/device';
import type { StaffMember } from '@pos/domain/records/people';
import { z } from 'zod';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useLastAnswer, useServerQuery } from '../useServerQuery';
import { useSession } from '../useSession';

export const useDevices = (): Device[] =>
  useLastAnswer(useServerQuery('listDevices', {}, { refreshOn: ({ type }) => type === 'snapshot.stale' })) ?? [];

type TypedDevice = Pick<Device, 'name' | 'lockAfterSeconds' | 'locksAfterEach'> & { pin: string };
export type DeviceForm = Form<TypedDevice, TypedDevice>;

const schema = deviceInput.required().extend({ pin: z.string() });

/** Makes this device shared. Someone with no PIN chooses one, so that the device cannot shut them out. */
export const useShareForm = (self: StaffMember): DeviceForm => {
  const engine = useEngine();
  const { share } = useSession();
  return useForm({
    schema: self.hasPin ? schema : schema.extend({ pin }),
    initial: { name: '', lockAfterSeconds: DEFAULT_LOCK_SECONDS, locksAfterEach: false, pin: '' },
    async onSubmit({ pin, ...settings }) {
      if (!self.hasPin) await engine.call('setPin', { id: self.id, pin });
      await share(await engine.call('createDevice', settings));
    },
  });
};

export const useDeviceForm = (device: Device, onDone: () => void): { form: DeviceForm; revoke: Action<[]> } => {
  const engine = useEngine();
  const { name, lockAfterSeconds, locksAfterEach } = device;
  return {
    form: useForm({
      schema,
      initial: { name, lockAfterSeconds, locksAfterEach, pin: '' },
      live: true,
      onSubmit: (_value, changes) => engine.call('updateDevice', editOf(device, changes)).then(onDone),
    }),
    revoke: useAction(() => engine.call('revokeDevice', { id: device.id }).then(onDone)),
  };
};
