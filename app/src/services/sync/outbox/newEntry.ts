import { allows, type Need, type Permission } from '@pos/domain/access/permissions';
import { ENDPOINTS } from '@pos/domain/api/endpoints';
import type { Changed, CommandName } from '@pos/domain/commands/command';
import { ruleOf } from '@pos/domain/commands/commandTable';
import { check } from '@pos/domain/input/problems';
import { LIMITS } from '@pos/domain/limits';
import { answersTo } from '@pos/domain/orders/lines';
import { nameLines, type NamedLines } from '@pos/domain/orders/namedLines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import type { Ticket } from '@pos/domain/records/ticket';
import { Refusal } from '@pos/domain/refusal';
import { tableIdOf } from '@pos/domain/tables/bills';
import { basisOf } from './conflicts';
import { addsLines, isEdit, isOnTicket, orderIdOf, type Tap, type Dish, type OutboxEntry, type Subject } from './entry';
import type { EngineContext } from '../engineContext';
import type { View } from '../replica/view';

/** Says how many the person saw on each named line, so that the tap also reaches what a colleague splits off meanwhile. */
const addSeenLines = (view: View, intent: NamedLines & { id: string }): void => {
  const { lines = [] } = view.tickets[intent.id] ?? view.orders[intent.id] ?? {};
  const named = lines.filter(line => intent.lineIds?.includes(line.id));
  if (named.length > 0) intent.seenLines ??= nameLines(named).seenLines;
};

/** Checks an intent as the server will. Lines that it only implies are named, so that it means the same whenever it arrives. */
export const checkedTap = (view: View, name: CommandName, raw: object, approved?: Permission): Tap => {
  const endpoint = ENDPOINTS[name];
  const grants = approved ? { ...view.grants, permissions: [...view.grants.permissions, approved] } : view.grants;
  if (!allows(grants, endpoint.access as Need)) throw new Refusal('forbidden');
  const { value, problems } = check(endpoint.input, { ...raw, version: 0, fromVersion: 0 });
  if (problems) throw new Refusal('invalid', { problems });
  // Through JSON, so that the request is the same to the letter after a restart.
  const tap: Tap = JSON.parse(JSON.stringify({ name, intent: { ...value, version: undefined, fromVersion: undefined } }));
  if (!('lineIds' in tap.intent))
    Object.assign(tap.intent, ruleOf(name).impliedLines?.(tap.intent, view.orders[tap.intent.id] ?? { type: 'takeaway', lines: [] }));
  if ('seenLines' in endpoint.input.shape) addSeenLines(view, tap.intent);
  return tap;
};

const namedLineIds = ({ name, intent }: Tap): readonly string[] | undefined => {
  if (ruleOf(name).on === 'ticketLine') return [intent.id];
  if (name === 'remakeLine') return [intent.newId];
  if ('lineId' in intent) return [intent.lineId];
  if ('lines' in intent) return intent.lines?.map(line => line.id);
  return 'lineIds' in intent ? intent.lineIds : undefined;
};

const dishOnOrder = (tap: Tap, id: string, lines: readonly OrderLine[]): Dish[] => {
  const added = 'lines' in tap.intent && tap.name !== 'splitOrder' ? tap.intent.lines?.find(line => line.id === id) : undefined;
  const line = lines.find(candidate => (added ? answersTo(candidate, id) : candidate.id === id));
  if (!line) return [];
  const dish = { id, name: line.nameSnapshot, qty: line.qty, options: line.options.map(option => option.name) };
  return [added ? { ...dish, qty: added.qty, priceMinor: line.unitPriceMinor } : dish];
};

const dishesOf = (tap: Tap, orders: (Order | undefined)[], ticket: Ticket | undefined): Dish[] => {
  const named = namedLineIds(tap);
  if (ticket)
    return ticket.lines.filter(line => named?.includes(line.id) ?? true).map(({ id, name, qty, options }) => ({ id, name, qty, options }));
  const lines = orders.flatMap(order => order?.lines ?? []);
  return (named ?? []).flatMap(id => dishOnOrder(tap, id, lines));
};

/**
 * A dish that is waiting to join a line may end up on another, if a colleague gets to that line first.
 * So a tap that names the line also names the dishes that are on their way to it.
 */
export const withJoiningLines = (tap: Tap, entries: readonly OutboxEntry[]): Tap => {
  if (tap.name !== 'sendOrder' && tap.name !== 'skipKitchen') return tap;
  const waiting = entries.filter(entry => entry.status === 'waiting' || entry.status === 'accepted');
  const added = waiting.flatMap(entry => (addsLines(entry) ? (entry.intent.lines ?? []) : []));
  const withJoining = (ids: readonly string[] = []): string[] => {
    const joining = added.filter(({ joins }) => joins && ids.includes(joins)).map(line => line.id);
    return [...new Set([...ids, ...joining])].slice(0, LIMITS.linesPerOrder);
  };
  const holds = 'holdLineIds' in tap.intent && { holdLineIds: withJoining(tap.intent.holdLineIds) };
  return { ...tap, intent: { ...tap.intent, lineIds: withJoining(tap.intent.lineIds), ...holds } } as Tap;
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

export const authorship = ({ actor, ownerId }: EngineContext): Pick<OutboxEntry, 'authorId' | 'unverified'> => {
  const { userId, isVerified } = actor();
  return userId === ownerId ? {} : { authorId: userId, unverified: !isVerified };
};

export const newEntry = (context: EngineContext, tap: Tap, change: Changed | null, author = authorship(context)): OutboxEntry => {
  const view = context.replica.view();
  const id = context.newId();
  const ticket = isOnTicket(tap) ? change?.tickets[0] : undefined;
  const orderId = ticket?.orderId ?? orderIdOf(tap);
  const [before, after] = [view.orders[orderId], change?.orders[0]];
  return {
    ...tap,
    ...(isEdit(tap) && versionOf(context, id, orderId)),
    id,
    status: 'waiting',
    ...author,
    ...placeInOutbox(context),
    orderId,
    subject: subjectOf(after ?? before, ticket),
    dishes: dishesOf(tap, [after, before], ticket),
    basis: basisOf(tap, before),
    fromVersion: tap.name === 'mergeOrders' ? (context.seen.versionFor(tap.intent.fromOrderId) ?? 0) : undefined,
  };
};
