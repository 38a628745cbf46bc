import { DEFAULT_LOCK_SECONDS } from '@pos/domain/api/devices';
import { changesTo } from '@pos/domain/api/edits';
import type { OutputOf } from '@pos/domain/api/endpoints';
import { LIMITS } from '@pos/domain/limits';
import type { ActivityAction } from '@pos/domain/records/activity';
import { deviceRecord, type Device } from '@pos/domain/records/device';
import { found, Refusal } from '@pos/domain/refusal';
import { deleteDevice, devicesOf, insertDevice, updateDeviceRow } from '../../repositories/devices';
import { changedColumns } from '../../repositories/rows';
import { digestOf } from '../core/authenticate';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite, type Effect, type WriteScope } from '../core/restaurantWrite';
import { secretWrite } from '../core/secretWrite';
import { staleAfter } from '../staff/staffRules';

const deviceChange = (action: ActivityAction, { id, name }: Device): Effect =>
  staleAfter({ action, targetType: 'device', targetId: id, detail: { name } });

const deviceOf = async ({ tx, restaurant }: WriteScope, id: string): Promise<Device> =>
  deviceRecord.parse(found((await devicesOf(tx, restaurant.id)).find(device => device.id === id)));

export const listDevices = restaurantRead<'listDevices'>(async ({ db, restaurant }) =>
  (await devicesOf(db, restaurant.id)).map(device => deviceRecord.parse(device))
);

export const createDevice = secretWrite(
  'token',
  bytes => bytes.toString('base64url'),
  token =>
    restaurantWrite<'createDevice'>(async ({ tx, restaurant, input, now, newId }) => {
      if ((await devicesOf(tx, restaurant.id)).length >= LIMITS.devices)
        throw new Refusal('too_many_devices', { params: { max: LIMITS.devices } });
      const { name, lockAfterSeconds = DEFAULT_LOCK_SECONDS, locksAfterEach = false } = input;
      const device = {
        id: newId(),
        restaurantId: restaurant.id,
        name,
        lockAfterSeconds,
        locksAfterEach,
        createdAt: now,
        lastUsedAt: now,
      };
      await insertDevice(tx, { ...device, kind: 'device', tokenHash: digestOf(token) });
      return { result: device as OutputOf<'createDevice'>, ...deviceChange('device.created', device) };
    })
);

export const revokeDevice = restaurantWrite<'revokeDevice'>(async context => {
  const device = await deviceOf(context, context.input.id);
  await deleteDevice(context.tx, device.id);
  return { result: {}, ...deviceChange('device.revoked', device) };
});

export const updateDevice = restaurantWrite<'updateDevice'>(async context => {
  const before = await deviceOf(context, context.input.id);
  const device = { ...before, ...changesTo(before, context.input) };
  const changes = changedColumns(before, device);
  if (!changes) return { result: before };
  await updateDeviceRow(context.tx, device.id, changes);
  return { result: device, ...deviceChange('device.updated', device) };
});
