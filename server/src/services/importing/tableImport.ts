import type { ImportReport, RowMessage } from '@pos/domain/api/importing';
import { wordingOf, type Outcome, type Wording } from '@pos/domain/importing/table';
import { LIMITS } from '@pos/domain/limits';
import type { LiveEvent } from '@pos/domain/live/messages';
import type { ActivityAction } from '@pos/domain/records/activity';
import { Refusal } from '@pos/domain/refusal';
import type { Answer, UseCase } from '../core/call';
import { restaurantRead, type ReadContext } from '../core/restaurantRead';
import { restaurantWrite, type WriteScope } from '../core/restaurantWrite';
import type { StockScope } from '../stock/saveStock';
import type { ReadFile } from './tableJobs';

export type PlanScope = Pick<WriteScope, 'tx' | 'restaurant' | 'newId'>;

interface Importer<F> {
  action: ActivityAction;
  read(context: ReadContext<'importMenu'>): Promise<F>;
  /** Writes nothing until `save` is called. */
  plan(scope: PlanScope, file: F, wording: Wording): Promise<Outcome & { save(scope: StockScope): Promise<LiveEvent[]> }>;
}

const firstOf = (messages: RowMessage[]): RowMessage[] =>
  messages.toSorted((a, b) => (a.row ?? 0) - (b.row ?? 0)).slice(0, LIMITS.importRowsShown);

const reportOf = (
  { columns, sheet, sheets, ...file }: ReadFile<unknown>,
  { created, updated, unchanged, ...plan }: Outcome
): ImportReport => ({
  created,
  updated,
  unchanged,
  problems: firstOf([...file.problems, ...plan.problems]),
  notes: firstOf(file.notes),
  changes: plan.changes,
  columns,
  sheet,
  sheets,
});

const refusedIfBad = (answer: Answer): Answer => {
  const report = answer.body as ImportReport;
  if (answer.status >= 300 || report.problems.length === 0) return answer;
  const refusal = new Refusal('bad_rows');
  return { status: refusal.status, body: { ...refusal.toBody(), ...report } };
};

/** A small workbook with one cell far to the right and far down is read as a grid that no worker can hold. */
const refuseIfOutOfMemory = (error: NodeJS.ErrnoException): never => {
  throw error.code === 'ERR_WORKER_OUT_OF_MEMORY' ? new Refusal('sheet_too_large') : error;
};

/** The file is read in a worker, with no lock held. It is then compared with the records and saved in one write. */
export const tableImport =
  <F extends ReadFile<unknown>>({ action, read, plan }: Importer<F>): UseCase =>
  async (deps, call, endpoint) => {
    let toSave: { file: F; wording: Wording } | undefined;
    const preview = await restaurantRead<'importMenu'>(async context => {
      const { db, restaurant, input, newId } = context;
      const file = await read(context).catch(refuseIfOutOfMemory);
      const wording = wordingOf(input.lang, restaurant);
      if (input.dryRun) return reportOf(file, await plan({ tx: db, restaurant, newId }, file, wording));
      toSave = { file, wording };
      return reportOf(file, { created: 0, updated: 0, unchanged: 0, changes: [], problems: [] });
    })(deps, call, endpoint);
    if (!toSave) return refusedIfBad(preview);

    const { file, wording } = toSave;
    const written = await restaurantWrite<'importMenu'>(async context => {
      const { restaurant } = context;
      if (restaurant.currency !== wording.currency.currency) throw new Refusal('changed_meanwhile');
      const planned = await plan(context, file, wording);
      const result = reportOf(file, planned);
      const { created, updated } = result;
      if (result.problems.length > 0 || created + updated === 0) return { result };
      const activity = { action, targetType: 'restaurant', targetId: restaurant.id, detail: { created, updated } } as const;
      return { result, activity, events: await planned.save(context) };
    })(deps, call, endpoint);
    return refusedIfBad(written);
  };
