import { changesTo } from '@pos/domain/api/edits';
import { LIMITS } from '@pos/domain/limits';
import type { LiveEvent } from '@pos/domain/live/messages';
import type { Activity, ActivityAction } from '@pos/domain/records/activity';
import { patched } from '@pos/domain/records/byId';
import type { Printer } from '@pos/domain/records/printer';
import { found, invalidField, Refusal } from '@pos/domain/refusal';
import { isoAfter } from '@pos/domain/time/durations';
import type { Lease } from '../../db/tables/printing';
import { LEASE_MS } from '../../printing/desk';
import { listByIds } from '../../repositories/listed';
import { insertPrinter, listPrinters, updatePrinterRow } from '../../repositories/printers';
import { queueOf } from '../../repositories/printJobs';
import { updateRestaurantRow } from '../../repositories/restaurants';
import { restaurantWrite, type WriteScope } from '../core/restaurantWrite';
import { changeJobs, removeJobs } from './jobs';

const DEFAULTS = {
  kitchen: true,
  stationIds: null,
  receipts: false,
  everyReceipt: true,
  columns: 48,
  codePage: 'cp858',
  lang: 'en',
  origin: null,
  backupId: null,
  state: 'unknown',
  deletedAt: null,
} as const;

export const printerChanged = (record: Printer): LiveEvent => ({ type: 'printer.changed', record });

export const printerActivity = ({ id, name }: Printer, action: ActivityAction, detail: Activity['detail'] = {}): Activity => ({
  action,
  targetType: 'printer',
  targetId: id,
  detail: { name, ...detail },
});

/** It gets one lease's time in which to be taken up, before it counts as unattended. */
const freshLease = (now: string): Lease => ({ hasAnswered: false, holderId: null, leaseUntil: isoAfter(now, LEASE_MS) });

const checkReferences = async ({ tx, restaurant }: WriteScope, printer: Printer, printers: readonly Printer[]): Promise<void> => {
  const stationIds = [...new Set(printer.stationIds)];
  if ((await listByIds(tx, 'stations', restaurant.id, stationIds)).length < stationIds.length) throw new Refusal('not_found');
  if (printer.backupId === printer.id) throw invalidField('backupId', { code: 'invalid' });
  if (printer.backupId) found(printers.find(({ id }) => id === printer.backupId));
};

const noteUse = async ({ tx, restaurant }: WriteScope, usesPrinters: boolean): Promise<LiveEvent[]> => {
  if (restaurant.usesPrinters === usesPrinters) return [];
  await updateRestaurantRow(tx, restaurant.id, { usesPrinters });
  return [{ type: 'snapshot.stale' }];
};

export const createPrinter = restaurantWrite<'createPrinter'>(async context => {
  const { tx, restaurant, input, now, newId } = context;
  const printers = await listPrinters(tx, restaurant.id);
  if (printers.length >= LIMITS.printers) throw new Refusal('too_many_printers', { params: { max: LIMITS.printers } });
  const { name, host, port } = input;
  const position = (printers.at(-1)?.position ?? 0) + 1;
  const printer = patched<Printer>({ ...DEFAULTS, id: newId(), restaurantId: restaurant.id, name, host, port, position }, input);
  await checkReferences(context, printer, printers);
  await insertPrinter(tx, { ...printer, ...freshLease(now) });
  const events = [printerChanged(printer), ...(await noteUse(context, true))];
  return { result: printer, events, activity: printerActivity(printer, 'printer.created') };
});

export const updatePrinter = restaurantWrite<'updatePrinter'>(async context => {
  const { tx, restaurant, input, now } = context;
  const printers = await listPrinters(tx, restaurant.id);
  const before = found(printers.find(({ id }) => id === input.id));
  const changed = patched<Printer>(before, changesTo(before, input));
  if (changed === before) return { result: before };
  await checkReferences(context, changed, printers);
  const isElsewhere = changed.host !== before.host || changed.port !== before.port;
  const printer: Printer = isElsewhere ? { ...changed, state: 'unknown' } : changed;
  const { id, ...columns } = printer;
  await updatePrinterRow(tx, id, { ...columns, ...(isElsewhere && freshLease(now)) });
  return { result: printer, events: [printerChanged(printer)], activity: printerActivity(printer, 'printer.updated') };
});

export const deletePrinter = restaurantWrite<'deletePrinter'>(async context => {
  const { tx, restaurant, input, now } = context;
  const printers = await listPrinters(tx, restaurant.id);
  const printer = { ...found(printers.find(({ id }) => id === input.id)), deletedAt: now };
  await updatePrinterRow(tx, printer.id, { deletedAt: now });
  const backedUp = printers.filter(other => other.backupId === printer.id).map(other => ({ ...other, backupId: null }));
  for (const { id } of backedUp) await updatePrinterRow(tx, id, { backupId: null });

  const waiting = (await queueOf(tx, restaurant.id)).filter(job => job.printerId === printer.id);
  const passedOn = waiting.filter(job => printer.backupId && job.kind !== 'drawer');
  const dropped = waiting.filter(job => !passedOn.includes(job));
  const events = [
    ...[printer, ...backedUp].map(printerChanged),
    ...(await changeJobs(context, passedOn, { printerId: printer.backupId as string })),
    ...(await removeJobs(context, dropped)),
    ...(await noteUse(context, printers.length > 1)),
  ];
  return { result: printer, events, activity: printerActivity(printer, 'printer.deleted') };
});
