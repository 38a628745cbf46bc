import { screen } from '@testing-library/react-native';
import { appWithOrders, card, DELIVERY } from '../../testing/orderScenes';
import { TABLET } from '../../testing/renderApp';

const CASHIER = { permissions: ['orders.create', 'bill.settle'] };
const cardNames = () =>
  screen.root.findAll(node => node.type === 'View' && node.props.role === 'article').map(node => node.props['aria-label']);
const chip = name => screen.getByRole('radio', { name });
const choose = (app, name, count) => {
  expect(chip(name)).toHaveTextContent(`${name}${count}`);
  return app.press(name, 'radio');
};
const waitOutPause = (app, ms = 1000) => app.meanwhile(async () => app.clock.advance(ms));
const search = (app, text) => app.type(/^Search/, text);

it('says what the board is for when it is empty', async () => {
  await appWithOrders().open('orders');
  expect(await screen.findByText('No open orders')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'New order' })).toBeOnTheScreen();
});

it("shows a card's status, progress, estimate and total, follows the kitchen, and marks it late", async () => {
  const app = appWithOrders(CASHIER);
  const order = await app.sent({ table: 'T1', lines: [app.api.line(app.pie, 2), app.api.line(app.soup)] });
  app.api.answer('listEstimates', () => ({ estimates: [{ orderId: order.id, readyInMinutes: 8 }] }));
  await app.open('orders', { size: TABLET });
  for (const text of ['Sent', '#1 · Dine-in · 0 min', '0 of 3 ready', 'Ready in about 8 min', '$27.30', 'Not paid']) {
    expect(await card('T1').findByText(text)).toBeOnTheScreen();
  }

  await app.meanwhile(() => app.bump(order, 'ready', { lineIds: [order.lines[0].id] }));
  await app.later(9);
  expect(card('T1').getByText('2 of 3 ready')).toBeOnTheScreen();
  expect(card('T1').getByText('Up: 2 × Pie')).toBeOnTheScreen();
  expect(card('T1').getByText('Late by 1 min')).toBeOnTheScreen();

  await app.meanwhile(() => app.bump(order, 'ready'));
  expect(card('T1').getByText('Ready')).toBeOnTheScreen();
  expect(screen.queryByText(/^Late|Ready in about/)).toBeNull();
});

it('filters by type, with live counts', async () => {
  const app = appWithOrders();
  await app.sent({ table: 'T1' });
  const delivery = await app.sent(DELIVERY);
  await app.api.act('cancelOrder', await app.api.openOrder([]));
  await app.open('orders');
  await app.meanwhile(() => app.bump(delivery, 'ready'));
  expect(cardNames().sort()).toEqual(['T1', 'Zoë']);

  expect(screen.getAllByRole('radio')).toHaveLength(7);
  await choose(app, 'Dine-in', 1);
  expect(cardNames()).toEqual(['T1']);
  await choose(app, 'Delivery', 1);
  expect(cardNames()).toEqual(['Zoë']);
});

it('keeps an order that was paid first, with both facts, until it is collected', async () => {
  const app = appWithOrders();
  const order = await app.pay(await app.sent({ customerName: 'Ana' }));
  await app.open('orders');
  for (const text of ['Sent', 'Paid', '0 of 1 ready']) expect(card('Ana').getByText(text)).toBeOnTheScreen();

  await app.press('Mark ready: Ana');
  await waitOutPause(app);
  await app.press('Collected: Ana');
  expect(app.current(order).handedOverAt).not.toBeNull();
  expect(chip('Live')).toHaveTextContent('Live0');
  await app.press('Undo');
  expect(chip('Live')).toHaveTextContent('Live1');
  expect(app.current(order).handedOverAt).toBeNull();
});

it('offers Mark ready only with the permission, and only while no kitchen screen is open', async () => {
  const app = appWithOrders();
  await app.sent({ table: 'T1' });
  await app.open('orders');
  const button = () => screen.queryByRole('button', { name: 'Mark ready: T1' });
  await app.meanwhile(() => app.api.setPresence({ kitchen: true }));
  expect(button()).toBeNull();
  await app.meanwhile(() => app.api.setPresence({}));
  expect(button()).toBeOnTheScreen();
  await app.meanwhile(() => app.api.setPermissions(CASHIER.permissions));
  expect(button()).toBeNull();
});

it('takes a delivery out and back one step at a time, with the amount to collect', async () => {
  const app = appWithOrders(CASHIER);
  await app.bump(await app.sent(DELIVERY), 'ready');
  await app.open('orders');
  await app.press('Send out: Zoë');
  for (const text of ['Out for delivery', '9 Elm Road', '$10.50', 'Payment due']) expect(card('Zoë').getByText(text)).toBeOnTheScreen();

  await waitOutPause(app);
  await app.setOnline(false);
  await app.press('Delivered: Zoë');
  expect(screen.getByText('No network')).toBeOnTheScreen();
  await app.setOnline(true);
  await waitOutPause(app);
  await app.press('Delivered: Zoë');
  expect(screen.getByRole('button', { name: 'Take payment: Zoë' })).toBeOnTheScreen();
});

it('takes no second step for a moment after one, and undoes Send out and Delivered', async () => {
  const app = appWithOrders(CASHIER);
  const zoe = await app.sent(DELIVERY);
  for (const order of [zoe, await app.sent({ ...DELIVERY, customerName: 'Ben' })]) await app.bump(order, 'ready');
  await app.open('orders');
  await app.press('Send out: Zoë');
  await waitOutPause(app, 600);
  expect(screen.getByRole('button', { name: 'Send out: Ben' })).toBeDisabled();
  await app.press('Undo');
  expect(app.current(zoe)).toMatchObject({ status: 'ready', dispatchedAt: null });

  for (const step of ['Send out: Zoë', 'Delivered: Zoë']) {
    await waitOutPause(app);
    await app.press(step);
  }
  await app.press('Undo');
  expect(app.current(zoe)).toMatchObject({ status: 'out_for_delivery', handedOverAt: null });
});

it("shows one stage on a card's badge, its progress and its section", async () => {
  const app = appWithOrders(CASHIER);
  await app.open('orders');
  await app.meanwhile(async () => {
    await app.bump(
      await app.sent({ customerName: 'Ana', lines: [app.api.line(app.pie), { ...app.api.line(app.soup), held: true }] }),
      'ready'
    );
    const table = await app.sent({ table: 'T1' });
    await app.bump(table, 'ready');
    await app.api.act('serveLines', { id: table.id });
  });
  for (const text of ['Held', '1 of 2 ready']) expect(card('Ana').getByText(text)).toBeOnTheScreen();
  expect(card('T1').getByText('Served')).toBeOnTheScreen();
  expect([card('Ana').queryByText('Ready'), card('T1').queryByText('Ready'), screen.queryByText(/^Food is up for Ana/)]).toEqual([
    null,
    null,
    null,
  ]);
  expect(screen.getByRole('heading', { name: 'On hold' })).toBeOnTheScreen();
  expect(chip('Ready to serve')).toHaveTextContent('Ready to serve0');
});

it('offers payment first for an unpaid bag at the pass, and lets a cashier hand over a paid one that still reads as cooking', async () => {
  const app = appWithOrders(CASHIER);
  await app.bump(await app.sent({ customerName: 'Ana' }), 'ready');
  const ben = await app.pay(await app.sent({ customerName: 'Ben' }));
  await app.open('orders');
  await app.press('Collected: Ben');
  expect(app.current(ben).handedOverAt).not.toBeNull();
  await app.press('Undo');
  expect(app.current(ben)).toEqual(ben);

  await choose(app, 'Ready to serve', 1);
  for (const name of ['Take payment: Ana', 'Collected: Ana']) expect(screen.getByRole('button', { name })).toBeOnTheScreen();
  await search(app, 'ben');
  expect(await screen.findByLabelText('Ben')).toBeOnTheScreen();
});

it('never calls a send that is waiting offline "Sent"', async () => {
  const app = appWithOrders();
  await app.api.openOrder([app.api.line(app.pie)], { customerName: 'Ana' });
  await app.open('orders');
  await app.setOnline(false);
  await app.press('Send: Ana');
  expect(card('Ana').getByText('Not in the kitchen yet')).toBeOnTheScreen();
  expect(card('Ana').queryByText('Sent')).toBeNull();
  expect(screen.queryByRole('heading', { name: 'In the kitchen' })).toBeNull();
  await app.setOnline(true);
  expect(await card('Ana').findByText('Sent')).toBeOnTheScreen();
});

it('lists food to serve oldest first, after its ticket has left the kitchen screen, and serves one dish with undo', async () => {
  const app = appWithOrders(CASHIER);
  const first = await app.sent({ table: 'T1' });
  const second = await app.sent({ table: 'T2', lines: [app.api.line(app.pie), app.api.line(app.soup)] });
  await app.bump(second, 'ready');
  app.clock.sleep(11 * 60_000);
  await app.bump(first, 'ready');
  await app.open('orders');
  await choose(app, 'Ready to serve', 2);
  expect(cardNames()).toEqual(['T2', 'T1']);
  expect(card('T2').getByText('Up for 11 min')).toBeOnTheScreen();

  await app.press('Served: 1 × Soup');
  expect(card('T2').queryByText('1 × Soup')).toBeNull();
  await app.press('Undo');
  expect(card('T2').getByText('1 × Soup')).toBeOnTheScreen();

  await app.later(30);
  expect(screen.getByText('Nothing is waiting')).toBeOnTheScreen();

  await app.meanwhile(async () => {
    await app.api.act('addLines', { id: first.id, lines: [app.api.line(app.soup, 3)] });
    await app.api.act('bumpTicket', { id: (await app.api.act('sendOrder', { id: first.id })).lines[1].ticketId, status: 'ready' });
  });
  expect(card('T1').getByText('3 × Soup')).toBeOnTheScreen();
  expect(card('T1').queryByText('1 × Pie')).toBeNull();
});

it('steps back to an earlier day, and searches every day by phone', async () => {
  const app = appWithOrders();
  await app.api.act('cancelOrder', { id: (await app.sent(DELIVERY)).id, reason: 'No answer' });
  app.clock.sleep(24 * 3_600_000);
  await app.sent({ table: 'T1' });
  await app.open('orders');
  await app.press('History', 'radio');
  expect(cardNames()).toEqual(['T1']);
  await app.press('Previous day');
  expect(await screen.findByLabelText('Zoë')).toBeOnTheScreen();
  expect(cardNames()).toEqual(['Zoë']);

  await choose(app, 'Live', 1);
  await search(app, '07700 900');
  expect(await screen.findByLabelText('Zoë')).toBeOnTheScreen();
  await search(app, 'nobody');
  expect(await screen.findByText('No orders match')).toBeOnTheScreen();
});

it('still finds an open order offline, and says that earlier ones are missing', async () => {
  const app = appWithOrders();
  await app.sent({ table: 'T1' });
  await app.sent({ table: 'T2' });
  await app.open('orders');
  await app.setOnline(false);
  await search(app, 't2');
  expect(await screen.findByText('Earlier orders could not be loaded: No network')).toBeOnTheScreen();
  expect(cardNames()).toEqual(['T2']);
});

it('makes a pickup link, and revokes it after asking', async () => {
  const app = appWithOrders();
  let pickupToken = null;
  app.api.answer('getPickupLink', () => ({ pickupToken }));
  app.api.answer('createPickupLink', () => ({ pickupToken: (pickupToken = 'secret') }));
  app.api.answer('revokePickupLink', () => ({ pickupToken: (pickupToken = null) }));
  await app.open('orders');
  await app.press('Pickup screen');
  await app.press('Make a link');
  expect(await screen.findByText('http://pos.test/p/secret')).toBeOnTheScreen();
  await app.press('Revoke link');
  expect(pickupToken).toBe('secret');
  await app.press('Revoke');
  expect(await screen.findByRole('button', { name: 'Make a link' })).toBeOnTheScreen();
});
