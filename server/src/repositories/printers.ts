import { printerRecord, type Printer } from '@pos/domain/records/printer';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db } from '../db/database';
import type { Lease } from '../db/tables/printing';

const COLUMNS = printerRecord.keyof().options;

export const listPrinters: (db: Db, restaurantId: string) => Promise<Printer[]> = compiledOnce((db, restaurantId: Params<string>) =>
  db.selectFrom('printers').select(COLUMNS).where('restaurantId', '=', restaurantId).where('deletedAt', 'is', null).orderBy('position')
);

export const printersOfAllRestaurants = (db: Db): Promise<Pick<Printer, 'id' | 'restaurantId' | 'name' | 'host' | 'port'>[]> =>
  db.selectFrom('printers').select(['id', 'restaurantId', 'name', 'host', 'port']).where('deletedAt', 'is', null).execute();

export const insertPrinter = async (db: Db, { stationIds, ...printer }: Printer & Lease): Promise<void> => {
  await db
    .insertInto('printers')
    .values({ ...printer, stationIds: stationIds && JSON.stringify(stationIds) })
    .execute();
};

export const updatePrinterRow = async (db: Db, id: string, { stationIds, ...changes }: Partial<Printer & Lease>): Promise<void> => {
  await db
    .updateTable('printers')
    .set({ ...changes, stationIds: stationIds && JSON.stringify(stationIds) })
    .where('id', '=', id)
    .execute();
};

interface LeaseRequest extends Pick<Printer, 'id' | 'restaurantId' | 'host' | 'port'> {
  holderId: string;
  now: string;
  leaseUntil: string;
}

/** Takes or renews a lease, and gives nothing if another process has it. A holder that cannot reach the printer lets any other try. */
export const takeLease = (
  db: Db,
  { id, restaurantId, host, port, holderId, now, leaseUntil }: LeaseRequest
): Promise<Pick<Printer & Lease, 'state' | 'hasAnswered'> | undefined> =>
  db
    .updateTable('printers')
    .set({ holderId, leaseUntil })
    .where(eb => eb.and({ id, restaurantId, host, port }))
    .where('deletedAt', 'is', null)
    .where(eb =>
      eb.or([eb('holderId', 'is', null), eb('holderId', '=', holderId), eb('leaseUntil', '<=', now), eb('state', '=', 'unreachable')])
    )
    .returning(['state', 'hasAnswered'])
    .executeTakeFirst();

export const releaseLease = async (db: Db, restaurantId: string, id: string, holderId: string): Promise<void> => {
  await db
    .updateTable('printers')
    .set({ holderId: null })
    .where(eb => eb.and({ id, restaurantId, holderId }))
    .execute();
};

/** The printers whose lease has run out, and which do not say so yet. */
export const newlyUnattended = (db: Db, now: string): Promise<Pick<Printer, 'id' | 'restaurantId'>[]> =>
  db
    .selectFrom('printers')
    .select(['id', 'restaurantId'])
    .where('deletedAt', 'is', null)
    .where('state', '!=', 'unattended')
    .where('leaseUntil', '<=', now)
    .execute();
