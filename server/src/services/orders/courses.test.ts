import { card, line, newId, openRestaurant } from '../../../testing/restaurant';
import { addStock, setRecipe } from '../../../testing/stock';
import { testServer } from '../../../testing/testServer';

const server = testServer();

/** Soup is a starter by its category, and Steak a main by its own course. A Steak takes 200 g of the 1000 g of beef. */
const bistro = async () => {
  const place = await openRestaurant(server);
  const { call } = place.owner;
  await call('updateCategory', { id: place.category.id, course: 1 });
  const [soup, steak, table] = [await place.addItem('Soup', 500), await place.addItem('Steak', 2000), await place.addTable('T1')];
  await call('updateMenuItem', { id: steak.id, course: 2 });
  const beef = await addStock(place, 'Beef', { qty: 1000, costPerUnitMinor: 1 });
  await setRecipe(place, steak, [[beef, 200]]);
  return { place, call, soup, steak, table };
};

it('opens and sends in one commit, and keeps courses, seats and notes on the stored tickets', async () => {
  const { place, call, soup, steak, table } = await bistro();
  const [first, second] = [line(soup, 1, { seat: 1 }), line(steak, 1, { seat: 2 })];
  let order = await place.openOrder([first, second], { tableId: table.id, guests: 2, note: 'No nuts', send: true });
  order = await place.edit('editLine', order, { lineId: first.id, note: 'Hot' });
  const [ticket] = (await place.snapshot()).tickets;
  expect(ticket).toMatchObject({ guests: 2, note: 'No nuts', toCome: [{ name: 'Steak', course: 2 }] });
  expect(ticket.lines).toMatchObject([{ course: 1, seat: 1, note: 'Hot', changedAt: expect.any(String), changeSeenAt: null }]);
  await call('acknowledgeVoids', { id: ticket.id });

  await place.edit('fireOrder', order);
  expect((await place.snapshot()).tickets).toMatchObject([
    { toCome: [], lines: [{ changeSeenAt: expect.any(String) }] },
    { note: 'No nuts', lines: [{ name: 'Steak', course: 2, seat: 2 }] },
  ]);
});

it.each(['before', 'after'])('books a dish that is remade %s paying as one sale and one portion of wastage', async when => {
  const { place, call, steak } = await bistro();
  const steaks = line(steak, 2);
  let order = await place.openOrder([steaks], { send: true });
  await call('bumpTicket', { id: order.lines[0].ticketId, status: 'preparing' });
  const remake = { lineId: steaks.id, newId: newId(), qty: 1, reason: 'Dropped' };
  const steps = [
    ['remakeLine', remake],
    ['settleOrder', { payments: [card(4200)] }],
  ];
  for (const [name, input] of when === 'before' ? steps : steps.reverse()) order = await place.edit(name, order, input);
  order = await place.edit('remakeLine', order, remake);

  expect(order).toMatchObject({ status: 'settled', totalMinor: 4200, lines: [{ qty: 2 }, { qty: 1, unitPriceMinor: 0 }] });
  expect(await place.snapshot()).toMatchObject({ stockItems: [{ qty: 400 }], tickets: [{}, { lines: [{ remake: true }] }] });
  expect(await call('report', { from: order.settledDate, to: order.settledDate })).toMatchObject({
    salesMinor: 4200,
    topItems: [{ qty: 2 }],
    costOfGoodsMinor: 400,
    wastageCostMinor: 200,
  });
});

it('books no wastage for a dish that was never started, nor again when a remake changes bills', async () => {
  const { place, call, soup, steak } = await bistro();
  const steaks = line(steak, 2);
  let order = await place.openOrder([steaks, line(soup)], { send: true });
  order = await place.edit('remakeLine', order, { lineId: steaks.id, newId: newId(), reason: 'Lost ticket' });
  await call('bumpTicket', { id: order.lines[0].ticketId, status: 'ready' });
  await place.edit('splitOrder', order, { newOrderId: newId(), lines: [{ id: order.lines[2].id, qty: 1 }] });
  expect((await place.snapshot()).stockItems).toMatchObject([{ qty: 1000 }]);
});
