import { diningRoom } from '../../testing/diningRoom';
import { orderFilter } from './search';

const customer = (customerName, customerPhone) => ({ number: 7, label: customerName, customerName, customerPhone, lines: [] });

it.each([
  ['obrien', "O'Brien", null],
  ['o’brien', 'OBrien', null],
  ['smith-jones', 'Smith Jones', null],
  ['07700', 'Kim', '+44 7700 900123'],
  ['kim 07700', 'Kim', '+44 7700 900123'],
  ['+44 7700', 'Kim', '+44 (0)7700 900123'],
  ['+44 7700 900123', 'Kim', '07700 900123'],
  ['0123', 'Kim', '+44 7700 900123'],
])('finds with %j the order of %j, %j', (q, name, phone) => expect(orderFilter({ q })(customer(name, phone))).toBe(true));

it.each(['0770 1', '07701', '123', '#77'])('does not find with %j', q =>
  expect(orderFilter({ q })(customer('Kim', '+44 7700 900123'))).toBe(false)
);

it('finds an order by the names and numbers of those merged into it, also through two merges', () => {
  const room = diningRoom();
  for (const customerName of ['Ana', 'Ben', 'Cleo']) room.sent(customerName, 1, { customerName });
  room.run('mergeOrders', 'Ben', { fromOrderId: 'Ana' });
  room.run('mergeOrders', 'Cleo', { fromOrderId: 'Ben' });
  const found = q => ['Ana', 'Ben', 'Cleo'].filter(id => orderFilter({ q })(room.order(id)));
  expect(['ana', '#1', 'ben', '2', 'cleo', '#4'].map(found)).toEqual([['Cleo'], ['Cleo'], ['Cleo'], ['Cleo'], ['Cleo'], []]);
});
