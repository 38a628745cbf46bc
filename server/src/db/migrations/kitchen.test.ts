import { shownBy, storedDatabase } from '../../../testing/storedDatabase';
import { liveTickets } from '../../repositories/tickets';
import { openUpToDate } from '../openUpToDate';

it('takes a ticket of 0.1.0 as shown whole, and as sent by its waiter', async () => {
  const { now, snapshot } = shownBy('0.1.0');
  const database = await storedDatabase('0.1.0');
  const db = await openUpToDate(database.location, now);
  const tickets = await liveTickets(db, snapshot.restaurant.id, now);
  await db.destroy();
  await database.remove();

  expect(snapshot.tickets.some(ticket => ticket.shownAt)).toBe(true);
  expect(tickets).toMatchObject(
    snapshot.tickets.map(({ waiterId, shownAt, lines }) => ({ sentBy: waiterId, lines: lines.map(() => ({ shownAt, voidSeenBy: [] })) }))
  );
});
