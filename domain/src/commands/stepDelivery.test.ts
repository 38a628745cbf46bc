import { DELIVERY, diningRoom } from '../../testing/diningRoom';

let room;
beforeEach(() => {
  room = diningRoom();
  room.sent('zoe', 1, DELIVERY);
});

const step = (status, more) => room.run('stepDelivery', 'zoe', { status, ...more });
const state = () => ({ ...room.order('zoe'), version: 0 });

it('takes Delivered and then Send out back to exactly how the order stood', () => {
  room.bump('zoe', 'ready');
  const ready = state();
  step('out_for_delivery');
  const out = state();
  room.wait(20);
  step('delivered');
  step('delivered', { undo: true });
  expect(state()).toEqual(out);
  step('out_for_delivery', { undo: true });
  expect(state()).toEqual(ready);
});

it('refuses to undo Send out once a colleague has marked it delivered', () => {
  room.bump('zoe', 'ready');
  step('out_for_delivery');
  step('delivered');
  expect(() => step('out_for_delivery', { undo: true })).toThrow('not at that step');
});

it('sends out what the kitchen never marked ready only when asked to, and undoes that too', () => {
  room.bump('zoe', 'preparing');
  const cooking = state();
  expect(() => step('out_for_delivery')).toThrow('not at that step');
  step('out_for_delivery', { early: true });
  expect([state().status, room.ticketLines()[0].status]).toEqual(['out_for_delivery', 'ready']);
  step('out_for_delivery', { undo: true, wasCooking: [{ id: cooking.lines[0].id, status: 'preparing' }] });
  expect([state(), room.ticketLines()[0].status]).toEqual([cooking, 'preparing']);
});
