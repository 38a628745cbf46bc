import type { Db, Tables } from '../db/database';
import { insertRows } from './writeRows';

export type DeviceRow = Tables['devices'];

export const devicesOf = (db: Db, restaurantId: string): Promise<DeviceRow[]> =>
  db.selectFrom('devices').selectAll().where('restaurantId', '=', restaurantId).orderBy('createdAt').execute();

export const findDeviceByToken = (db: Db, tokenHash: string): Promise<DeviceRow | undefined> =>
  db.selectFrom('devices').selectAll().where('tokenHash', '=', tokenHash).executeTakeFirst();

export const insertDevice = (db: Db, device: DeviceRow): Promise<void> => insertRows(db, 'devices', [device]);

export const updateDeviceRow = async (db: Db, id: string, changes: Partial<DeviceRow>): Promise<void> => {
  await db.updateTable('devices').set(changes).where('id', '=', id).execute();
};

/** Also ends every sign-in that was made on it. */
export const deleteDevice = async (db: Db, id: string): Promise<void> => {
  await db.deleteFrom('sessions').where('deviceId', '=', id).execute();
  await db.deleteFrom('devices').where('id', '=', id).execute();
};
