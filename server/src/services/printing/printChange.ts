import type { Changed, Records } from '@pos/domain/commands/command';
import type { LiveEvent } from '@pos/domain/live/messages';
import { kitchenNewsIn } from '@pos/domain/printing/kitchenPaper';
import type { DayReport } from '@pos/domain/records/closing';
import type { LedgerRow } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import { rowsAddedTo } from '../../repositories/ledger';
import { listPrinters } from '../../repositories/printers';
import { queueJobs, type NewJob, type PrintScope } from './jobs';

interface TillNews {
  what: 'drawer' | 'bill' | 'receipt';
  order: Order;
  refund?: LedgerRow;
}

const tillNewsOf = (earlier: Order | undefined, order: Order): TillNews[] => {
  const rows = rowsAddedTo(earlier, order);
  const news: TillNews[] = [];
  if (rows.some(row => row.method === 'cash' && row.kind !== 'correction')) news.push({ what: 'drawer', order });
  if (earlier && !earlier.billPrintedAt && order.billPrintedAt) news.push({ what: 'bill', order });
  if (order.settledAt && !earlier?.settledAt) news.push({ what: 'receipt', order });
  for (const refund of rows) if (refund.kind === 'refund') news.push({ what: 'receipt', order, refund });
  return news;
};

/** Queues the paper that a change calls for, in its commit. It goes by what changed and not by the command's name. */
export const printChange = async (scope: PrintScope, before: Records, change: Changed): Promise<LiveEvent[]> => {
  if (!scope.restaurant.usesPrinters) return [];
  const kitchenNews = kitchenNewsIn(before, change);
  const tillNews = change.orders.flatMap(order => tillNewsOf(before.orders[order.id], order));
  if (kitchenNews.length + tillNews.length === 0) return [];

  const { billJob, kitchenJobs } = await import('./papers');
  const printers = await listPrinters(scope.tx, scope.restaurant.id);
  const printer = printers.find(({ receipts }) => receipts);
  const jobs: NewJob[] = [];
  for (const { what, order, refund } of tillNews) {
    if (!printer || (what === 'receipt' && !printer.everyReceipt)) continue;
    jobs.push(
      what === 'drawer' ? { printer, label: order.label, paper: { kind: 'drawer' } } : await billJob(scope, printer, order, refund)
    );
  }
  return queueJobs(scope, [...jobs, ...(await kitchenJobs(scope, printers, kitchenNews))]);
};

export const printClosedDay = async (scope: PrintScope, loadReport: () => Promise<DayReport>): Promise<LiveEvent[]> => {
  const printer = scope.restaurant.usesPrinters && (await listPrinters(scope.tx, scope.restaurant.id)).find(({ receipts }) => receipts);
  return printer ? queueJobs(scope, [await (await import('./papers')).dayReportJob(scope, printer, await loadReport())]) : [];
};
