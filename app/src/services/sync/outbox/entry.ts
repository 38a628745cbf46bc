import type { InputOf, RequestOf } from '@pos/domain/api/endpoints';
import type { CommandName } from '@pos/domain/commands/command';
import type { CheckedIntent } from '@pos/domain/commands/commandRule';
import { ruleOf } from '@pos/domain/commands/commandTable';
import type { MessageParams } from '@pos/domain/input/messages';
import type { Order } from '@pos/domain/records/order';
import type { RefusalCode } from '@pos/domain/refusal';

/** A command as a person means it. The engine checks it and supplies the versions. */
export type Intent<N extends CommandName> = Omit<RequestOf<N>, 'version' | 'fromVersion'>;

/** A command with its checked input, less the versions. */
export type Tap<N extends CommandName = CommandName> = { [K in N]: { name: K; intent: CheckedIntent<K> } }[N];

/** The order as it read at the tap, so that an entry can be listed and redone after the order has gone. */
export type Subject = Pick<Order, 'label' | 'type'> &
  Partial<Pick<Order, 'tableId' | 'customerName' | 'customerPhone' | 'deliveryAddress'>>;

export interface Dish {
  id: string;
  name: string;
  qty: number;
  /** The names of its options. */
  options?: string[];
  /** For a dish that is added, the price that the user saw. */
  priceMinor?: number;
  /** The price that the server charged, where that is another. */
  chargedMinor?: number;
}

/** See the table of states in `../README.md`. */
export const ENTRY_STATUSES = ['waiting', 'accepted', 'overdue', 'refused', 'secondBill', 'repriced'] as const;

/** One tap in the outbox. */
export type OutboxEntry<N extends CommandName = CommandName> = Tap<N> & {
  id: string;
  status: (typeof ENTRY_STATUSES)[number];
  /** Who tapped, on a shared device. Otherwise it is the outbox's owner. */
  authorId?: string;
  /** They had chosen their name offline, with no PIN. */
  unverified?: boolean;
  /** The token of a manager's approval of just this request. */
  approval?: string;
  /** Sorts the outbox. */
  position: number;
  tappedAt: number;
  orderId: string;
  subject: Subject;
  dishes: Dish[];
  /** Edits made one on top of another share a chain, and each takes its version from the answer to the one before. */
  chain?: string;
  version?: number;
  fromVersion?: number;
  /** It has been given a newer version than the user saw, after a colleague's edit. */
  rebased?: boolean;
  /** The values that the edit overwrites, as the user saw them. */
  basis?: Record<string, unknown>;
  /** Part of the idempotency key. It changes whenever the engine changes the intent, since one key stands for one request. */
  rewrite?: string;
  refusal?: { code: RefusalCode; params?: MessageParams };
  answer?: { seq: number; version: number };
};

export const needsConnection = ({ name }: Pick<Tap, 'name'>): boolean => ruleOf(name).offline === 'refused';

export const isAutomatic = ({ name }: Pick<Tap, 'name'>): boolean => Boolean(ruleOf(name).automatic);

export const isOnTicket = ({ name }: Pick<Tap, 'name'>): boolean => ruleOf(name).on.startsWith('ticket');

export const recordsMoney = ({ name }: Pick<Tap, 'name'>): boolean => Boolean(ruleOf(name).recordsMoney);

/** The order that a tap on an order or on one of its payments is about. */
export const orderIdOf = (tap: Tap): string => (tap.name === 'correctPayment' && tap.intent.orderId) || tap.intent.id;

/** Whether the command carries the order's version, and moves it. */
export const isEdit = ({ name }: Pick<Tap, 'name'>): boolean => ruleOf(name).conflict !== 'none';

export const addsLines = (entry: OutboxEntry): entry is OutboxEntry<'createOrder' | 'addLines'> =>
  entry.name === 'createOrder' || entry.name === 'addLines';

/** The lines that a tap puts on a new ticket. */
export const linesSentBy = ({ name, intent }: Tap): readonly string[] => ruleOf(name).sends?.(intent) ?? [];

/** Not a tap, but word of what became of one. The server has the work. */
export const isNote = ({ status }: OutboxEntry): boolean => status === 'secondBill' || status === 'repriced';

/** The line that an entry changes or removes. */
export const editedLineId = (entry: OutboxEntry): string | undefined =>
  entry.name === 'editLine' || entry.name === 'removeLine' ? entry.intent.lineId : undefined;

/** The line that an entry changes, removes or has made again. */
export const namedLineId = (entry: OutboxEntry): string | undefined =>
  entry.name === 'remakeLine' ? entry.intent.lineId : editedLineId(entry);

/** Accepted, and part of the confirmed records at this `seq`. */
export const isCovered = ({ answer }: OutboxEntry, seq: number): boolean => answer !== undefined && answer.seq <= seq;

/** On its way, or accepted and not yet part of the confirmed records. */
export const isAhead = (entry: OutboxEntry, seq: number): boolean =>
  entry.status === 'waiting' || (entry.status === 'accepted' && !isCovered(entry, seq));

/** An edit has no version if the one before it in its chain was lost. It then goes with 0, which the server answers as a conflict. */
export const requestFor = (entry: OutboxEntry): InputOf<CommandName> =>
  ({ ...entry.intent, version: entry.version ?? (isEdit(entry) ? 0 : undefined), fromVersion: entry.fromVersion }) as InputOf<CommandName>;

export const keyOf = ({ id, rewrite = '', version = 0 }: OutboxEntry): string => `${id}${rewrite}.${version}`;

export const countOrders = (entries: readonly OutboxEntry[]): number => new Set(entries.map(entry => entry.orderId)).size;
