import { invalidField } from '@pos/domain/refusal';
import { rangeProblem } from '@pos/domain/reports/range';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { reportLayout } from '../../documents/reportLayout';
import { inWorker } from '../../workers/inWorker';
import { restaurantRead } from '../core/restaurantRead';
import { buildReport } from './buildReport';

export const report = restaurantRead<'report'>(async ({ db, restaurant, input, now }) => {
  const { to = businessDateOf(now(), restaurant), from = to } = input;
  const problem = rangeProblem({ from, to });
  if (problem) throw invalidField('to', problem);
  const figures = await buildReport(db, restaurant.id, { from, to });
  if (input.format === 'json') return figures;
  return inWorker(restaurant.id, input.format === 'pdf' ? 'reportPdf' : 'reportXlsx', reportLayout(figures, restaurant, input.lang));
});
