import { unvoidedLines } from '../orders/lines';
import type { Ticket } from '../records/ticket';
import { MINUTE_MS } from '../time/durations';

/** A smaller difference is within any dish's own spread. */
const LEAST_WAIT_MINUTES = 2;

interface Dish {
  course: number | null;
  stationId: string | null;
}

/** Whether two dishes of a ticket should come up together: one course, or with no course one station's. So a drink never waits for a steak. */
export const goTogether = (a: Dish, b: Dish): boolean =>
  a.course || b.course ? a.course === b.course : a.stationId !== null && a.stationId === b.stationId;

export interface StartTime {
  /** When to start it. Once the slower dishes are ready, that is in the past. */
  atMs: number;
  takesMinutes: number;
}

/** When to start each quick dish so that it is ready with the slowest that goes with it, by line id. A bump adds and removes no entry. */
export const startTimesOf = (
  ticket: Pick<Ticket, 'lines' | 'createdAt'>,
  dishMinutes: ReadonlyMap<string, number>
): Map<string, StartTime> => {
  const timed = unvoidedLines(ticket).flatMap(line => {
    const minutes = dishMinutes.get(line.menuItemId);
    return line.noPrep || minutes === undefined ? [] : { line, minutes };
  });
  const starts = new Map<string, StartTime>();
  for (const { line, minutes } of timed) {
    const slower = timed.filter(other => other.minutes - minutes >= LEAST_WAIT_MINUTES && goTogether(line, other.line));
    if (slower.length === 0) continue;
    const waitMinutes = Math.max(...slower.map(other => (other.line.status === 'ready' ? 0 : other.minutes - minutes)));
    starts.set(line.id, { atMs: Date.parse(ticket.createdAt) + waitMinutes * MINUTE_MS, takesMinutes: minutes });
  }
  return starts;
};
