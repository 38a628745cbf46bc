import { eventsOf } from '@pos/domain/commands/command';
import { ticketChange } from '@pos/domain/commands/ticketChange';
import { PASS } from '@pos/domain/kitchen/stations';
import { found } from '@pos/domain/refusal';
import { listByIds } from '../../repositories/listed';
import { findTickets, noteTicketPrint, saveTicket, screensThatPrinted } from '../../repositories/tickets';
import { restaurantWrite } from '../core/restaurantWrite';

/**
 * The restaurant's lock lets one automatic claim win for each station, and the idempotency key tells the winner again
 * if its answer is lost.
 */
export const claimTicketPrint = restaurantWrite<'claimTicketPrint'>(async ({ tx, restaurant, input, now }) => {
  const before = found((await findTickets(tx, restaurant.id, [input.id]))[0]);
  const screen = input.stationId ? found((await listByIds(tx, 'stations', restaurant.id, [input.stationId]))[0]).id : PASS;
  const printedFor = await screensThatPrinted(tx, restaurant.id, before.id);
  // A ticket that was counted for no station in particular was printed whole.
  const repeat = printedFor.length > 0 ? printedFor.includes(screen) : before.printCount > 0;
  if (input.automatic && repeat) return { result: { granted: false, repeat, ticket: before } };
  const ticket = { ...before, printCount: before.printCount + 1 };
  await saveTicket(tx, before, ticket);
  if (!repeat) await noteTicketPrint(tx, { restaurantId: restaurant.id, ticketId: ticket.id, screen, createdAt: now });
  const change = ticketChange(ticket, repeat ? 'ticket.reprinted' : 'ticket.printed');
  return { result: { granted: true, repeat, ticket }, activity: change.activity, events: eventsOf(change) };
});
