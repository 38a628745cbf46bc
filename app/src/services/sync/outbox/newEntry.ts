import { allows, type Need } from '@pos/domain/access/permissions';
import { ENDPOINTS } from '@pos/domain/api/endpoints';
import type { Changed, CommandName } from '@pos/domain/commands/command';
import { ruleOf } from '@pos/domain/commands/commandTable';
import { check } from '@pos/domain/input/problems';
import type { Order } from '@pos/domain/records/order';
import type { Ticket } from '@pos/domain/records/ticket';
import { Refusal } from '@pos/domain/refusal';
import { tableIdOf } from '@pos/domain/tables/bills';
import { basisOf } from './conflicts';
import { isEdit, isOnTicket, type Tap, type Dish, type OutboxEntry, type Subject } from './entry';
import type { EngineContext } from '../engineContext';
import type { View } from '../replica/view';

/** Checks an intent as the server will. Lines that it only implies are named, so that it means the same whenever it arrives. */
export const checkedTap = (view: View, name: CommandName, raw: object): Tap => {
  const endpoint = ENDPOINTS[name];
  if (!allows(view.grants, endpoint.access as Need)) throw new Refusal('forbidden');
  const { value, problems } = check(endpoint.input, { ...raw, version: 0, fromVersion: 0 });
  if (problems) throw new Refusal('invalid', { problems });
  // Through JSON, so that the request is the same to the letter after a restart.
  const tap: Tap = JSON.parse(JSON.stringify({ name, intent: { ...value, version: undefined, fromVersion: undefined } }));
  const implied = ruleOf(name).impliedLineIds?.(tap.intent, view.orders[tap.intent.id] ?? { lines: [] });
  if (implied) (tap.intent as { lineIds?: string[] }).lineIds ??= implied;
  return tap;
};

const namedLineIds = ({ name, intent }: Tap): readonly string[] | undefined => {
  if (ruleOf(name).on === 'ticketLine') return [intent.id];
  if ('lineId' in intent) return [intent.lineId];
  if ('lines' in intent) return intent.lines?.map(line => line.id);
  return 'lineIds' in intent ? intent.lineIds : undefined;
};

const dishesOf = (tap: Tap, orders: (Order | undefined)[], ticket: Ticket | undefined): Dish[] => {
  const lines = ticket?.lines ?? orders.flatMap(order => order?.lines ?? []);
  const named = namedLineIds(tap) ?? ticket?.lines.map(line => line.id) ?? [];
  return named.flatMap(id => {
    const line = lines.find(candidate => candidate.id === id);
    return line ? { id, name: 'name' in line ? line.name : line.nameSnapshot, qty: line.qty } : [];
  });
};

const subjectOf = (order: Order | undefined, ticket: Ticket | undefined): Subject => {
  if (!order) return { label: ticket?.label ?? '', type: ticket?.orderType ?? 'dine_in' };
  const { label, type, customerName, customerPhone, deliveryAddress } = order;
  return { label, type, tableId: tableIdOf(order), customerName, customerPhone, deliveryAddress };
};

/** An edit behind another of the same order joins its chain, and otherwise carries the version that the user saw. */
const versionOf = ({ outbox, seen }: EngineContext, id: string, orderId: string): Pick<OutboxEntry, 'chain' | 'version'> => {
  const ahead = outbox.entries().findLast(entry => entry.status === 'waiting' && entry.chain && entry.orderId === orderId);
  return ahead ? { chain: ahead.chain } : { chain: id, version: seen.versionFor(orderId) };
};

const placeInOutbox = ({ replica, outbox }: EngineContext): Pick<OutboxEntry, 'tappedAt' | 'position'> => {
  const tappedAt = replica.now();
  return { tappedAt, position: Math.max(tappedAt, (outbox.entries().at(-1)?.position ?? 0) + 1) };
};

export const newEntry = (context: EngineContext, tap: Tap, change: Changed | null): OutboxEntry => {
  const view = context.replica.view();
  const id = context.newId();
  const ticket = isOnTicket(tap) ? change?.tickets[0] : undefined;
  const orderId = ticket?.orderId ?? tap.intent.id;
  const [before, after] = [view.orders[orderId], change?.orders[0]];
  return {
    ...tap,
    ...(isEdit(tap) && versionOf(context, id, orderId)),
    id,
    status: 'waiting',
    ...placeInOutbox(context),
    orderId,
    subject: subjectOf(after ?? before, ticket),
    dishes: dishesOf(tap, [after, before], ticket),
    basis: basisOf(tap, before),
    fromVersion: tap.name === 'mergeOrders' ? (context.seen.versionFor(tap.intent.fromOrderId) ?? 0) : undefined,
  };
};
