import { diningRoom } from '../../testing/diningRoom';
import { minute } from '../../testing/time';

it('records a hand-over that the kitchen never marked ready only when asked to, and takes it back exactly', () => {
  const room = diningRoom();
  room.sent('bag', 2);
  room.pay('bag');
  const cooking = room.order('bag');
  expect(room.run('serveLines', 'bag')).toBeNull();

  room.wait(5);
  room.run('serveLines', 'bag', { early: true });
  expect([room.order('bag').handedOverAt, room.ticketLines()[0].status]).toEqual([minute(5), 'ready']);

  room.run('serveLines', 'bag', { served: false, wasCooking: [{ id: cooking.lines[0].id, status: 'new' }] });
  expect([room.order('bag'), room.ticketLines()[0].status]).toEqual([cooking, 'new']);
});
