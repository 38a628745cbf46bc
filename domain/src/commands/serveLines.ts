import { describeLines, linesIn, withLines } from '../orders/lines';
import { found } from '../refusal';
import type { Command } from './command';
import { changeOf } from './orderEdit';

/** Serving is progress, not an edit: it leaves the version alone and goes on after the bill is paid. */
export const serveLines: Command<'serveLines'> = (records, { id, lineIds, served = true }, { now }) => {
  const order = found(records.orders[id]);
  const lines = linesIn(order, served ? 'ready' : 'served').filter(line => line.sentAt && (lineIds?.includes(line.id) ?? true));
  if (lines.length === 0) return null;
  const marked = withLines(order, lines, line => ({ ...line, servedAt: served ? now : null }));
  return changeOf(
    records,
    { order: marked, action: served ? 'lines.served' : 'lines.unserved', detail: { lines: describeLines(lines) } },
    now
  );
};
