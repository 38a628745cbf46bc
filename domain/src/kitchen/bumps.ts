import { unvoidedLines } from '../orders/lines';
import { KITCHEN_STATUSES, type KitchenStatus } from '../records/order';
import type { TicketLine } from '../records/ticket';
import { outstanding } from './stations';
import { statusOfLines } from './tickets';

/** The part of a `bumpTicket` request that says what moves where. */
export interface Bump {
  status: KitchenStatus;
  lineIds: string[];
  recall?: boolean;
}

const idsOf = (lines: readonly TicketLine[]): string[] => lines.map(line => line.id);

/** Where a tap on some lines takes them. */
export const nextStatus = (lines: readonly TicketLine[]): KitchenStatus => (statusOfLines(lines) === 'new' ? 'preparing' : 'ready');

/**
 * A bump with the recalls that undo it, or null when it would move nothing.
 * Each names its lines, so that it touches no other station's, and the undo puts each line back where it was.
 */
export const bumpOf = (lines: readonly TicketLine[], status: KitchenStatus): { bump: Bump; undo: Bump[] } | null => {
  const moved = outstanding(lines).filter(line => line.status !== status);
  if (moved.length === 0) return null;
  const undo = KITCHEN_STATUSES.map(from => ({ status: from, lineIds: idsOf(moved.filter(line => line.status === from)), recall: true }));
  return { bump: { status, lineIds: idsOf(moved) }, undo: undo.filter(({ lineIds }) => lineIds.length > 0) };
};

/** What brings finished lines back to the board, or null when none of them was cooked. */
export const recallOf = (lines: readonly TicketLine[]): Bump | null => {
  const lineIds = idsOf(unvoidedLines({ lines }).filter(line => line.status === 'ready' && !line.noPrep));
  return lineIds.length > 0 ? { status: 'preparing', lineIds, recall: true } : null;
};
