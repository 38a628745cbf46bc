import { ago, NOW } from '../../testing/time';
import { readyInMinutes } from './estimate';

const STEAK = { menuItemId: 'steak', stationId: 'grill' };
const COFFEE = { menuItemId: 'coffee', stationId: 'bar' };

/** Tickets of one dish that each took some minutes, ready at even intervals. */
const history = (minutesEach, minutesApart, dish = STEAK) =>
  minutesEach.map((took, index) => ({
    ...dish,
    ticketId: `${dish.menuItemId}${index}`,
    sentAt: ago(100 + index * minutesApart + took),
    readyAt: ago(100 + index * minutesApart),
  }));
const waiting = (orderId, minutes, dish = STEAK) => ({ ...dish, ticketId: orderId, orderId, sentAt: ago(minutes) });
const queue = (...waited) => waited.map((minutes, index) => waiting(`order${index}`, minutes));
const minutesFor = (cooked, dishes) => Object.fromEntries(readyInMinutes(cooked, dishes, NOW));

const QUIET = history([8, 8, 8, 8, 8], 20);
const BUSY = history([8, 8, 8, 8, 8, 8], 3);
const COFFEES = history([2, 2, 2, 2, 2], 20, COFFEE);

it('says nothing with fewer than five tickets to go by', () => expect(minutesFor(QUIET.slice(1), queue(0))).toEqual({}));

it('counts down from the usual time, which one forgotten ticket does not move', () =>
  expect(minutesFor(history([7, 8, 8, 9, 95], 100), queue(2.5))).toEqual({ order0: 6 }));

it("allows the station's busy pace for each ticket ahead, when that is longer", () =>
  expect(minutesFor(BUSY, queue(6, 0, 0, 0, 0))).toEqual({ order0: 2, order1: 8, order2: 8, order3: 9, order4: 12 }));

it("does not make two coffees wait for the grill's queue, and gives an order of both its slower station's time", () => {
  const dishes = [...queue(0, 0, 0, 0, 0, 0, 0), waiting('coffees', 0, COFFEE), waiting('both', 0), waiting('both', 0, COFFEE)];
  expect(minutesFor([...BUSY, ...COFFEES], dishes)).toMatchObject({ coffees: 2, both: 21 });
});

it("goes by a dish's own times, then its station's, then the whole kitchen's", () => {
  const fries = { ...STEAK, menuItemId: 'fries' };
  const cooked = [...QUIET, ...history([3, 3, 3, 3, 3], 20, fries), ...COFFEES];
  const dishes = [
    waiting('fries', 0, fries),
    waiting('tea', 0, { ...COFFEE, menuItemId: 'tea' }),
    waiting('salad', 0, { menuItemId: 'salad', stationId: 'larder' }),
  ];
  expect(minutesFor([...cooked, ...history([9, 9, 9, 9], 20, { ...STEAK, menuItemId: 'ribs' })], dishes)).toMatchObject({
    fries: 3,
    tea: 2,
  });
  expect(minutesFor(QUIET, dishes)).toEqual({ fries: 8, tea: 8, salad: 8 });
});

it("goes by an order's last ticket, and counts a ticket that two bills share once", () => {
  const dishes = [...queue(7, 7, 7), { ...waiting('split', 7), ticketId: 'order2' }, { ...waiting('order0', 7), ticketId: 'later' }];
  expect(minutesFor(BUSY, dishes)).toEqual({ order0: 9, order1: 3, order2: 6, split: 6 });
});

it('stops promising a minute once an order is clearly overdue', () => {
  expect(minutesFor(QUIET, queue(9))).toEqual({ order0: 1 });
  expect(minutesFor(QUIET, queue(11))).toEqual({});
});

it('lets no ticket that nobody bumped for an hour hold up the queue', () =>
  expect(minutesFor(BUSY, queue(300, 200, 100, 60, 0))).toEqual({ order4: 8 }));
