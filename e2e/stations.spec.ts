import { expect, line, newId, PHONE, test } from './fixtures';
import { button } from './steps/buttons';
import { acknowledgeVoid, chooseStation, markReady, ticketCard, ticketLine } from './steps/kitchen';
import { addDish, cart, dish, send, showCart } from './steps/ordering';
import { expectTable, openTable } from './steps/tables';

const withStations = async place => {
  const stationId = async name => (await place.owner.call('createStation', { name })).id;
  return {
    burger: await place.addItem('Burger', 1200, { stationId: await stationId('Grill') }),
    mojito: await place.addItem('Mojito', 900, { stationId: await stationId('Bar') }),
    soup: await place.addItem('Soup', 600),
    table: await place.addTable('T1'),
    cook: await place.hire('Kitchen'),
  };
};

const screensInUse = async place => (await place.snapshot()).kitchenScreens.filter(screen => screen.stationId).length;

test('a Grill with no link is named to the sender and on the tile, and keeps its void after the pass has confirmed it', async ({
  place,
  device,
  link,
}) => {
  const { table, cook } = await withStations(place);
  const order = await place.openOrder([], { tableId: table.id });
  const [grill, pass] = [await device(cook, 'kitchen', { origin: link.origin }), await device(cook, 'kitchen')];
  const [sender, waiter] = [await device(await place.hire('Cashier'), 'tables', PHONE), await device(place.owner, 'tables')];
  await chooseStation(grill, 'Grill');
  await expect.poll(() => screensInUse(place)).toBe(1);

  link.drop();
  await openTable(sender, 'T1');
  await addDish(sender, 'Burger');
  await addDish(sender, 'Mojito');
  await send(sender);
  await showCart(sender);
  await expect(ticketLine(pass, 'T1', 'Burger')).toBeVisible();
  for (const page of [sender, waiter])
    await expect(page.getByText('Grill has not seen T1. Tell the cook.')).toBeVisible({ timeout: 30_000 });
  await expect(cart(sender)).toContainText('Not at Grill');
  await expectTable(waiter, 'T1', 'Not at Grill');
  await expect(waiter.getByText('T1 · Not at Grill')).toBeVisible();

  link.restore();
  await expect(cart(sender)).toContainText('On the kitchen screen', { timeout: 60_000 });
  await expect(waiter.getByText('Not at Grill')).toHaveCount(0);

  await place.edit('cancelOrder', order, { reason: 'Left' });
  await acknowledgeVoid(pass, 'T1');
  await expect(ticketCard(pass, 'T1')).toBeHidden();
  await expect(ticketCard(grill, 'T1')).toContainText('Cancelled');
  await acknowledgeVoid(grill, 'T1');
  await expect(ticketCard(grill, 'T1')).toBeHidden();
  await grill.getByRole('button', { name: 'Undo Got it: T1 · 1 Burger' }).click();
  await expect(ticketCard(grill, 'T1')).toContainText('Cancelled');
});

test('an offline Ready reaches a burger that was split off, leaves the soup, and is not undone once served', async ({
  place,
  device,
  link,
}) => {
  const { burger, soup, table, cook } = await withStations(place);
  const burgers = line(burger, 3);
  const order = await place.edit(
    'sendOrder',
    await place.openOrder([burgers, line(soup, 1, { note: 'no celery' })], { tableId: table.id })
  );
  const [grill, pass] = [await device(cook, 'kitchen', { ...PHONE, origin: link.origin }), await device(cook, 'kitchen')];
  const states = async () => (await place.snapshot()).tickets[0].lines.map(({ name, status }) => `${name} ${status}`);
  await chooseStation(grill, 'Grill');
  await expect(grill.getByText('Grill · 1 ticket')).toBeVisible();

  link.drop();
  await markReady(grill, 'T1');
  await place.edit('splitOrder', order, { newOrderId: newId(), lines: [{ id: burgers.id, qty: 1 }] });
  link.restore();
  await expect.poll(states, { timeout: 60_000 }).toEqual(['Burger ready', 'Burger ready', 'Soup new']);
  await expect(ticketLine(grill, 'T1', 'Soup')).toHaveAccessibleName('1 × Soup, Allergy, no celery, No station, New');

  await place.owner.call('serveLines', { id: order.id });
  await grill.getByRole('button', { name: 'Undo Ready: T1 · 1 Burger' }).click();
  await expect(button(grill, 'Undo')).toBeDisabled();
  await expect.poll(async () => (await states()).sort()).toEqual(['Burger new', 'Burger ready', 'Soup new']);
  await expect(pass.getByRole('button', { name: '2 × Burger, Ready' })).toBeVisible();

  await button(grill, 'Sold out').click();
  await grill.getByRole('button', { name: 'Mojito Available' }).dblclick({ delay: 150 });
  await expect(grill.getByRole('button', { name: 'Mojito Sold out' })).toBeVisible();
  expect((await place.snapshot()).menuItems.filter(item => !item.available)).toMatchObject([{ name: 'Mojito' }]);
});

test('a cook counts portions, waiters see them fall, and the last goes to one of two waiters', async ({ place, device, link }) => {
  await place.addItem('Lobster', 4000);
  for (const label of ['T1', 'T2']) await place.addTable(label);
  const cook = await device(await place.hire('Kitchen'), 'kitchen');
  const ana = await device(await place.hire('Cashier', 'Ana'), 'tables');
  const ben = await device(await place.hire('Cashier', 'Ben'), 'tables', { origin: link.origin });
  await button(cook, 'Sold out').click();
  await button(cook, 'Count: Lobster').click();
  await button(cook, '2').click();

  await openTable(ana, 'T1');
  await openTable(ben, 'T2');
  await addDish(ben, 'Lobster');
  await expect(dish(ana, 'Lobster')).toContainText('1 left');
  await expect(dish(ben, 'Lobster')).toContainText('1 left');
  link.swallow();
  await addDish(ana, 'Lobster');
  await expect(cook.getByRole('button', { name: 'Lobster Sold out' })).toBeVisible();
  await addDish(ben, 'Lobster');
  link.restore();
  await expect(ben.getByText('Lobster is not available').first()).toBeVisible({ timeout: 60_000 });
  expect((await place.snapshot()).orders.flatMap(order => order.lines.map(({ qty }) => qty))).toEqual([1, 1]);

  // Her portion was counted off, so nobody asks whether the kitchen has kept one.
  await send(ana);
  await expect(cook.getByRole('article', { name: 'T1', includeHidden: true })).toBeAttached();
});
