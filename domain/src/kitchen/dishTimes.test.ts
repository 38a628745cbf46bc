import { minute } from '../../testing/time';
import { MINUTE_MS } from '../time/durations';
import { usualDishTimes } from './dishTimes';

let ticketCount = 0;

/** Tickets whose dishes, such as `{ steak: 12 }`, were ready after those minutes. */
const tickets = (count, dishes) =>
  Array.from({ length: count }, () => ++ticketCount).flatMap(ticketId =>
    Object.entries(dishes).map(([menuItemId, took]) => ({ ticketId, menuItemId, sentAt: minute(0), readyAt: minute(took) }))
  );
const minutesOf = (...lists) => Object.fromEntries([...usualDishTimes(lists.flat())].map(([id, ms]) => [id, ms / MINUTE_MS]));

it('knows a dish after five times, and one forgotten ticket does not move it', () =>
  expect(minutesOf(tickets(4, { steak: 12 }), tickets(1, { steak: 90 }), tickets(4, { fries: 4 }))).toEqual({ steak: 12 }));

it('follows the latest twenty', () => expect(minutesOf(tickets(11, { steak: 15 }), tickets(50, { steak: 10 }))).toEqual({ steak: 15 }));

it('leaves out the times of a quick dish that came up with a slow one, but not those in which it came up first', () => {
  const together = tickets(20, { steak: 12, fries: 12 });
  expect(minutesOf(together, tickets(3, { fries: 4 }), tickets(2, { steak: 12, fries: 4 }))).toEqual({ steak: 12, fries: 4 });
});
