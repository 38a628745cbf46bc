import type { Grants } from '@pos/domain/access/permissions';
import type { InputOf, OutputOf } from '@pos/domain/api/endpoints';
import type { CommandName, Records } from '@pos/domain/commands/command';
import { COMMAND_NAMES, recordsAfter, ruleOf, runCommand } from '@pos/domain/commands/commandTable';
import type { Acting } from '@pos/domain/records/activity';
import { found, invalidField } from '@pos/domain/refusal';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { ordersWithPayment } from '../../repositories/ledger';
import { findLineOwners } from '../../repositories/orderLines';
import { nextOrderNumber } from '../../repositories/orders';
import { placeInDrawers } from '../closing/placeInDrawers';
import type { UseCase } from '../core/call';
import { restaurantWrite, type WriteScope, type Written } from '../core/restaurantWrite';
import { printChange } from '../printing/printChange';
import { bookChange } from './bookChange';
import { loadRecords } from './loadRecords';
import { saveChanged } from './saveChanged';

const TRACKING_TOKEN_BYTES = 16;

/** The order or the ticket that a command is about, and answers with. */
const targetOf = async (
  { tx, restaurant }: WriteScope,
  name: CommandName,
  { id, orderId }: { id: string; orderId?: string }
): Promise<{ list: 'orders' | 'tickets'; id: string }> => {
  const { on } = ruleOf(name);
  if (on === 'payment') {
    const holders = orderId ? [orderId] : await ordersWithPayment(tx, restaurant.id, id);
    if (holders.length > 1) throw invalidField('orderId', { code: 'several_payments' });
    return { list: 'orders', id: found(holders[0]) };
  }
  if (on !== 'ticketLine') return { list: on === 'order' ? 'orders' : 'tickets', id };
  const [line] = await findLineOwners(tx, [id]);
  return { list: 'tickets', id: found(line?.ticketId) };
};

/** Also loads the order that now holds this one's dishes and money, and those in between. */
const followMerges = async (scope: WriteScope, records: Records, id: string): Promise<{ records: Records; id: string }> => {
  const nextId = records.orders[id]?.mergedIntoId;
  if (!nextId) return { records, id };
  return followMerges(scope, await loadRecords(scope, { orderIds: [...Object.keys(records.orders), nextId] }), nextId);
};

interface CommandContext<N extends CommandName> extends WriteScope {
  member: Grants & { userId: string };
  acting: Pick<Acting, 'deviceId'>;
  input: InputOf<N>;
}

/** Loads what a domain command needs, runs it, and saves what it changed. */
export const applyCommand = async <N extends CommandName>(name: N, context: CommandContext<N>): Promise<Written<N>> => {
  const { tx, restaurant, member, now, newId } = context;
  const input = context.input as InputOf<N> & { id: string };
  const businessDate = (): string => businessDateOf(now, restaurant);
  const target = await targetOf(context, name, input);
  const reach = ruleOf(name).reach?.(input) ?? {};
  const named = target.list === 'orders' ? { orderIds: [target.id, ...(reach.orderIds ?? [])] } : { ticketIds: [target.id] };
  let records = await loadRecords(context, { ...reach, ...named });
  if (ruleOf(name).followsMerge) ({ records, id: target.id } = await followMerges(context, records, target.id));
  const ran = runCommand(name, records, input, {
    now,
    userId: member.userId,
    grants: member,
    deviceId: context.acting.deviceId,
    businessDate,
    nextNumber: reach.opensOrder ? await nextOrderNumber(tx, restaurant, businessDate()) : null,
    newId,
    newToken: () => context.newToken(TRACKING_TOKEN_BYTES),
  });
  const change = ran && (await placeInDrawers(context, records, ran));
  const result = found((change ? recordsAfter(records, change) : records)[target.list][target.id]) as OutputOf<N>;
  if (!change) return { result };
  await saveChanged(context, records, change);
  const events = [...(await bookChange(context, records, change)), ...(await printChange(context, records, change))];
  return { result, activity: change.activity, events };
};

const useCaseOf = <N extends CommandName>(name: N): UseCase => restaurantWrite<N>(context => applyCommand(name, context));

/** A use case for each row of the command table. */
export const commandWrites = Object.fromEntries(COMMAND_NAMES.map(name => [name, useCaseOf(name)])) as Record<CommandName, UseCase>;
