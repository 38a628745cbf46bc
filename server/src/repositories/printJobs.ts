import type { Paper } from '@pos/domain/documents/paper';
import { printJobRecord, type PrintJob } from '@pos/domain/records/printer';
import type { Updateable } from 'kysely';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import type { Attempts } from '../db/tables/printing';
import { inBatches } from './rows';
import { insertRows } from './writeRows';

export type QueuedJob = PrintJob & Attempts;

const COLUMNS = printJobRecord.omit({ deletedAt: true }).keyof().options;

const selectQueue = compiledOnce((db, restaurantId: Params<string>) =>
  db
    .selectFrom('print_jobs')
    .select([...COLUMNS, 'attemptId', 'printingOnId', 'doubts'])
    .where('restaurantId', '=', restaurantId)
    .orderBy('position')
);

export const queueOf = async (db: Db, restaurantId: string): Promise<QueuedJob[]> =>
  (await selectQueue(db, restaurantId)).map(row => ({ ...row, deletedAt: null }));

export const asListed = ({ attemptId: _attemptId, printingOnId: _printingOnId, doubts: _doubts, ...job }: QueuedJob): PrintJob => job;

export const listPrintJobs = async (db: Db, restaurantId: string): Promise<PrintJob[]> => (await queueOf(db, restaurantId)).map(asListed);

const selectLast = compiledOnce((db, restaurantId: Params<string>) =>
  db.selectFrom('print_jobs').select(db.fn.max('position').as('position')).where('restaurantId', '=', restaurantId)
);

export const lastPosition = async (db: Db, restaurantId: string): Promise<number> => (await selectLast(db, restaurantId))[0]?.position ?? 0;

export const insertJob = (db: Db, { deletedAt: _deletedAt, lineIds, ...job }: PrintJob, paper: Paper): Promise<void> =>
  insertRows(db, 'print_jobs', [
    { ...job, lineIds: JSON.stringify(lineIds), paper: JSON.stringify(paper), attemptId: null, printingOnId: null, doubts: 0 },
  ]);

/** Changes a job's attempts only if they are still as they were read, and gives its paper if so. */
export const changeAttempts = async (db: Db, job: QueuedJob, changes: Attempts & { asksAt?: string }): Promise<Paper | undefined> => {
  const row = await db
    .updateTable('print_jobs')
    .set(changes)
    .where('id', '=', job.id)
    .where('doubts', '=', job.doubts)
    .where('attemptId', job.attemptId ? '=' : 'is', job.attemptId)
    .returning('paper')
    .executeTakeFirst();
  return row?.paper;
};

export const paperOf = async (db: Db, { id }: PrintJob): Promise<Paper> =>
  (await db.selectFrom('print_jobs').select('paper').where('id', '=', id).executeTakeFirstOrThrow()).paper;

export const updateJobs = async (db: Db, jobs: readonly PrintJob[], changes: Updateable<Tables['print_jobs']>): Promise<void> => {
  for (const ids of inBatches(jobs.map(job => job.id))) await db.updateTable('print_jobs').set(changes).where('id', 'in', ids).execute();
};

export const deleteJobs = async (db: Db, jobs: readonly PrintJob[]): Promise<void> => {
  for (const ids of inBatches(jobs.map(job => job.id))) await db.deleteFrom('print_jobs').where('id', 'in', ids).execute();
};

export const restaurantsWithJobsBefore = async (db: Db, time: string): Promise<string[]> => {
  const rows = await db.selectFrom('print_jobs').select('restaurantId').where('createdAt', '<', time).execute();
  return [...new Set(rows.map(row => row.restaurantId))];
};
