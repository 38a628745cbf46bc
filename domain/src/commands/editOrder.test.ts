import { DELIVERY, diningRoom } from '../../testing/diningRoom';

it('logs the old and the new value of each detail that changed, and of no other', () => {
  const room = diningRoom();
  room.sent('zoe', 1, DELIVERY);
  const { detail } = room.run('editOrder', 'zoe', { customerName: 'Zoë', deliveryAddress: '19 Elm Road' }).activity;
  expect(detail).toMatchObject({ deliveryAddressBefore: '9 Elm Road', deliveryAddress: '19 Elm Road' });
  expect(detail).not.toHaveProperty('customerNameBefore');
});
