import type { InputOf } from '../api/endpoints';
import type { Order } from '../records/order';
import type { Command, CommandName } from './command';

/** A command's checked input without the versions, which a device adds when it sends the command. */
export type CheckedIntent<N extends CommandName> = Omit<InputOf<N>, 'version' | 'fromVersion'>;

type Ids = readonly (string | null | undefined)[];

/** The records that the server loads for a command. An order comes with its tickets, its table and its party's other bills. */
export interface Reach {
  orderIds?: Ids;
  ticketIds?: Ids;
  tableIds?: Ids;
  /** Lines that a person saw on the order. If any has since been cut or moved, the orders that now hold it are loaded too. */
  seenLines?: readonly { id: string; qty: number }[];
  /** Also the bills at those tables that are paid, and whose food may be still to come. */
  paidBills?: boolean;
  /** If the order is a tab, the other open tabs, whose names are taken. */
  otherTabs?: boolean;
  /** The stations, and the screens in use. */
  kitchenScreens?: boolean;
  /** Lines to add, or to price again. */
  lines?: readonly { id: string; menuItemId?: string }[];
  colleagues?: boolean;
  /** The command may change which charges apply. */
  charges?: boolean;
  /** The command may open an order, and so needs the day's next number. */
  opensOrder?: boolean;
}

/** One row of the command table. */
export interface CommandRule<N extends CommandName> {
  run: Command<N>;
  /** What the input's `id` names. The server answers with that order, or with the ticket. */
  on: 'order' | 'payment' | 'ticket' | 'ticketLine';
  /** With no connection, the tap either `waits` in the outbox and shows at once, or is `refused` with "No network". */
  offline: 'waits' | 'refused';
  /**
   * What follows when a colleague has edited the order first.
   * - `none`: the command carries no version, so the server takes it.
   * - `resend`: the device sends it again with the new version, unless what it `overwrites` has changed.
   * - `ask`: the person is told, and decides.
   */
  conflict: 'none' | 'resend' | 'ask';
  /** The values that the command replaces, by the name of the input's field. Without this, it only adds. */
  overwrites?(intent: CheckedIntent<N>, order: Order): Record<string, unknown>;
  /** The lines that are meant when `lineIds` is left out. A device names them at the tap, so that waiting does not change the meaning. */
  impliedLines?(intent: CheckedIntent<N>, order: Pick<Order, 'type' | 'lines'>): { lineIds: string[]; holdLineIds?: string[] };
  /** The lines that it puts on a new ticket. A device asks before it sends one that has waited long. */
  sends?(intent: CheckedIntent<N>): readonly string[];
  /** What the server must load besides the record that `id` names. */
  reach?(input: InputOf<N>): Reach;
  /**
   * It records money that has changed hands already. So it waits for no figures,
   * and if it is refused is kept in Not saved, from where it can be sent again.
   */
  recordsMoney?: boolean;
  /** If its order has been merged, it goes to the one that took that, and answers with it. */
  followsMerge?: boolean;
  /** A device does this by itself, so no person is shown it or told that it failed. */
  automatic?: boolean;
}
