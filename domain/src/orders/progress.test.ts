import { ago, NOW } from '../../testing/time';
import { guestStage, pickupNumbers } from './guestStage';
import { cookingSince, kitchenProgress, nextSteps, orderStage, waitingAtPass } from './progress';

const unsent = { qty: 1, held: false, noPrep: false, sentAt: null, kitchenStatus: null, readyAt: null, servedAt: null, voidedAt: null };
const held = { ...unsent, held: true };
const cooking = (minutes = 5) => ({ ...unsent, sentAt: ago(minutes), kitchenStatus: 'new' });
const ready = (minutes = 1) => ({ ...cooking(minutes + 8), kitchenStatus: 'ready', readyAt: ago(minutes) });
const drink = { ...ready(), noPrep: true };
const served = { ...ready(), servedAt: ago(0) };
const voided = { ...cooking(50), voidedAt: ago(1) };

const order = (type, status, lines, more = {}) => ({
  type,
  status,
  lines,
  closedAt: null,
  handedOverAt: null,
  dispatchedAt: null,
  ...more,
});
const paid = { closedAt: ago(10) };
const handedOver = { handedOverAt: ago(0) };

it('counts dishes that went to the kitchen, and times the oldest that is still cooking', () => {
  const lines = [{ ...ready(20), qty: 2 }, served, cooking(3), { ...cooking(6), qty: 3 }, voided, held, unsent];
  expect(kitchenProgress({ lines })).toEqual({ ready: 3, total: 7 });
  expect(cookingSince({ lines })).toBe(ago(6));
  expect(cookingSince({ lines: [ready(), voided] })).toBeNull();
});

it.each([
  ["a table's dish, while others cook", order('dine_in', 'sent', [ready(), cooking()]), 1],
  ['a dish long after its ticket left the kitchen screen', order('dine_in', 'ready', [ready(29)]), 1],
  ['nothing that was never marked served', order('dine_in', 'ready', [ready(30), ready(200)]), 0],
  ['no drink that the waiter has only just sent', order('dine_in', 'sent', [drink, cooking()]), 0],
  ['no half of a bag', order('takeaway', 'sent', [ready(), cooking()]), 0],
  ['no bag with a held dish', order('takeaway', 'ready', [ready(), held]), 0],
  ['a whole bag, timed by its last dish', order('takeaway', 'settled', [ready(40), ready(1), drink], paid), 2],
  ['no delivery that has left', order('delivery', 'out_for_delivery', [ready()], { dispatchedAt: ago(0) }), 0],
])('flags %s', (_what, subject, count) => expect(waitingAtPass(subject, NOW)).toHaveLength(count));

it.each([
  ['an empty order', order('takeaway', 'open', []), 'ordering', ['edit']],
  ['unsent dishes', order('dine_in', 'open', [unsent]), 'ordering', ['send', 'edit']],
  ['a table with one dish up', order('dine_in', 'sent', [ready(), cooking()]), 'cooking', ['serve', 'mark_ready']],
  ['a table with all of it up', order('dine_in', 'ready', [ready()]), 'ready', ['serve']],
  ['a table with food up and more to send', order('dine_in', 'sent', [ready(), unsent]), 'ready', ['send', 'serve']],
  ['a table between courses', order('dine_in', 'ready', [served, held]), 'held', ['fire', 'edit']],
  ['a table that has eaten', order('dine_in', 'ready', [served], handedOver), 'to_pay', ['settle']],
  ['a table where nobody marks dishes served', order('dine_in', 'ready', [ready(31)]), 'to_pay', ['settle']],
  ['an unpaid bag', order('takeaway', 'ready', [ready()]), 'ready', ['settle', 'serve']],
  ['a paid bag that is cooking', order('takeaway', 'settled', [cooking()], paid), 'cooking', ['mark_ready', 'hand_over']],
  ['a paid bag that has waited an hour', order('takeaway', 'settled', [ready(60)], paid), 'ready', ['serve']],
  ['a paid bag that was collected', order('takeaway', 'settled', [served], { ...paid, ...handedOver }), 'done', []],
  ['a bag paid four hours ago', order('takeaway', 'settled', [cooking(240)], { closedAt: ago(240) }), 'done', []],
  ['a ready delivery', order('delivery', 'ready', [ready()]), 'ready', ['dispatch']],
  ['a delivery with a held dish', order('delivery', 'ready', [ready(), held]), 'held', ['fire', 'edit']],
  ['a delivery on the road', order('delivery', 'out_for_delivery', [ready()]), 'out_for_delivery', ['deliver']],
  ['a delivery that arrived', order('delivery', 'delivered', [served], handedOver), 'to_pay', ['settle']],
  ['a cancelled order', order('dine_in', 'cancelled', [voided], paid), 'cancelled', []],
])('places %s', (_what, subject, stage, steps) => expect([orderStage(subject, NOW), nextSteps(subject, NOW)]).toEqual([stage, steps]));

it('tells one story of a takeaway with one dish ready and one held', () => {
  const bag = order('takeaway', 'ready', [ready(), held], { number: 9, businessDate: '2027-01-15' });
  expect([orderStage(bag, NOW), guestStage(bag, NOW), kitchenProgress(bag)]).toEqual(['held', 'preparing', { ready: 1, total: 2 }]);
  expect(pickupNumbers([bag], NOW, '2027-01-15')).toEqual({ preparing: [9], ready: [] });
});

it("keeps yesterday's numbers off the pickup screen, unless they are still being worked on and today has not reached them", () => {
  const bag = (number, businessDate, line) => order('takeaway', 'sent', [line], { number, businessDate, createdAt: line.sentAt });
  const orders = [
    bag(8, '2027-01-14', cooking(900)),
    bag(9, '2027-01-14', cooking(20)),
    bag(70, '2027-01-14', cooking(20)),
    bag(9, '2027-01-15', ready()),
    bag(2, '2027-01-15', cooking(200)),
  ];
  expect(pickupNumbers(orders, NOW, '2027-01-15')).toEqual({ preparing: [2, 70], ready: [9] });
});
