import { eventsOf } from '@pos/domain/commands/command';
import { ticketChange } from '@pos/domain/commands/ticketChange';
import { found } from '@pos/domain/refusal';
import { findTickets, saveTicket } from '../../repositories/tickets';
import { restaurantWrite } from '../core/restaurantWrite';

/** The restaurant's lock lets one automatic claim win, and the idempotency key tells the winner again if its answer is lost. */
export const claimTicketPrint = restaurantWrite<'claimTicketPrint'>(async ({ tx, restaurant, input }) => {
  const before = found((await findTickets(tx, restaurant.id, [input.id]))[0]);
  if (input.automatic && before.printCount > 0) return { result: { granted: false, ticket: before } };
  const ticket = { ...before, printCount: before.printCount + 1 };
  await saveTicket(tx, before, ticket);
  const change = ticketChange(ticket, before.printCount > 0 ? 'ticket.reprinted' : 'ticket.printed');
  return { result: { granted: true, ticket }, activity: change.activity, events: eventsOf(change) };
});
