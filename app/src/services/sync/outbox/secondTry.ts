import { choicesOf } from '@pos/domain/commands/unsentLines';
import { holderOf } from '@pos/domain/orders/holder';
import { notesJoined, notesTogether } from '@pos/domain/orders/notes';
import type { ById } from '@pos/domain/records/byId';
import type { Order } from '@pos/domain/records/order';
import { unseenFields } from './conflicts';
import { isNote, isOnTicket, needsConnection, type OutboxEntry } from './entry';
import { movedTo } from './rewrites';

/**
 * The tap that "Try again" makes of an entry, or null if it has to be redone on the order itself.
 * Over a colleague's change it never lowers a quantity, removes a line or drops a note. Money is never sent again from here.
 */
export const secondTry = (parked: OutboxEntry, orders: ById<Order>): OutboxEntry | null => {
  if (isNote(parked) || needsConnection(parked)) return null;
  if (isOnTicket(parked)) return parked;
  const entry = movedTo(parked, holderOf(orders, parked.orderId)?.id ?? parked.orderId);
  const order = orders[entry.orderId];
  if (parked.refusal?.code === 'order_dispatched' && order?.dispatchedAt) return null;
  const unseen = order ? unseenFields(entry, order) : [];
  if (entry.name === 'removeLine' && unseen.length > 0) return null;
  if (entry.name === 'editOrder' && unseen.includes('note'))
    return { ...entry, intent: { ...entry.intent, note: notesTogether([order?.note ?? null, entry.intent.note ?? null]) } };
  const line = entry.name === 'editLine' && order?.lines.find(({ id }) => id === entry.intent.lineId);
  if (!line || entry.name !== 'editLine') return entry;

  const { qty, note } = choicesOf(line);
  if (unseen.includes('qty') && (entry.intent.qty ?? qty) < qty) return null;
  return unseen.includes('note') ? { ...entry, intent: { ...entry.intent, note: notesJoined(note, entry.intent.note ?? '') } } : entry;
};
