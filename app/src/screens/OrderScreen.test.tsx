import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { TABLET, testApp } from '../../testing/renderApp';

const DRAFT_ID = 'draft-order';
const choice = (name, priceMinor = 0) => ({ id: name, name, priceMinor });

const restaurant = options => {
  const app = testApp(options);
  const [pie, tea, table] = [app.api.addItem('Pie', 1000), app.api.addItem('Thé vert', 250), app.api.addTable('T1')];
  return {
    ...app,
    pie,
    tea,
    table,
    orders: () => Object.values(app.api.records.orders),
    dishes: () => Object.values(app.api.records.orders).flatMap(({ lines }) => lines.map(line => `${line.qty} ${line.nameSnapshot}`)),
    openDraft: (size = TABLET) => app.open(`orders/${DRAFT_ID}?tableId=${table.id}`, { size }),
    async openSentPies() {
      const order = await app.api.act('sendOrder', await app.api.openOrder([app.api.line(pie, 2)], { tableId: table.id }));
      await app.open(`orders/${order.id}`, { size: TABLET });
      return order;
    },
  };
};

it('writes nothing until the first dish, raises it on a second tap, and sends from the bar of a phone', async () => {
  const app = restaurant();
  await app.open(`orders/${DRAFT_ID}?tableId=${app.table.id}`);
  await app.press('Send to kitchen');
  expect(screen.getByText('Nothing new to send')).toBeOnTheScreen();
  expect(app.orders()).toEqual([]);
  expect(app.api.announced.at(-1)).toMatchObject({ tableId: app.table.id });

  await app.press(/^Pie, /);
  await app.press(/^Pie, /);
  expect(screen.getByRole('button', { name: 'View order, 2 items, $21.00' })).toBeOnTheScreen();
  await app.press('Send to kitchen');
  await app.press(/^Pie, /);
  expect(app.dishes()).toEqual(['2 Pie', '1 Pie']);
  expect(Object.values(app.api.records.tickets)).toMatchObject([{ label: 'T1', lines: [{ qty: 2 }] }]);
});

it('seats guests at a free table, and cancels the empty order with no reason', async () => {
  const app = restaurant({ permissions: ['orders.create'] });
  await app.openDraft();
  await app.press('Guests');
  fireEvent.press(await screen.findByText('3'));
  await app.meanwhile();
  expect(app.orders()).toMatchObject([{ guests: 3, tableId: app.table.id }]);

  for (const name of ['Order actions', 'Cancel order', 'Cancel order']) await app.press(name);
  expect(app.orders()).toMatchObject([{ status: 'cancelled' }]);
});

it('follows to the order of a colleague who takes the table meanwhile', async () => {
  const app = restaurant();
  await app.openDraft();
  await app.meanwhile(() => app.api.openOrder([app.api.line(app.tea)], { tableId: app.table.id }));
  expect(screen.getByText('T1 already has an open order')).toBeOnTheScreen();
  await app.press(/^Pie, /);
  expect(app.orders()).toMatchObject([{ lines: [{ nameSnapshot: 'Thé vert' }, { nameSnapshot: 'Pie' }] }]);
});

it('never raises a line that has a note, or a price that has since changed', async () => {
  const app = restaurant();
  app.api.answer('frequentNotes', () => ({ notes: ['No crust'] }));
  await app.openDraft();
  await app.press(/^Pie, /);
  await app.press(/^1 × Pie, /);
  await app.press('No crust', 'checkbox');
  await app.press('Save');
  await app.press(/^Pie, /);
  await app.meanwhile(() => app.api.changeItem(app.pie, { priceMinor: 1200 }));
  await app.press(/^Pie, /);
  expect(app.orders()[0].lines).toMatchObject([
    { qty: 1, note: 'No crust' },
    { qty: 1, unitPriceMinor: 1000 },
    { qty: 1, unitPriceMinor: 1200 },
  ]);
});

it('asks for a required choice, and prices the line with it', async () => {
  const app = restaurant();
  const size = { id: 'size', name: 'Size', minChoices: 1, maxChoices: 1, choices: [choice('Small', 50), choice('Large', 100)] };
  app.api.addItem('Latte', 300, { optionGroups: [size] });
  await app.openDraft();
  await app.press('Latte, from $3.50');
  await app.press('Add');
  expect(screen.getByRole('alert', { name: 'Choose 1' })).toBeOnTheScreen();

  await app.press(/^Small/, 'radio');
  await app.press(/^Large/, 'radio');
  await app.type('Quantity', '12');
  await app.press('Add');
  expect(app.orders()).toMatchObject([{ subtotalMinor: 4800, lines: [{ qty: 12, options: [{ name: 'Large' }] }] }]);
});

it("shows a line's options in the cart and on the bill", async () => {
  const app = restaurant();
  const extras = { id: 'extras', name: 'Extras', minChoices: 0, maxChoices: 2, choices: [choice('Oat milk', 50), choice('Vanilla', 75)] };
  const latte = app.api.addItem('Latte', 300, { optionGroups: [extras] });
  const order = await app.api.openOrder([app.api.line(latte, 2, { choiceIds: ['Oat milk', 'Vanilla'] })]);
  for (const path of [`orders/${order.id}`, `orders/${order.id}/bill`]) {
    await app.open(path, { size: TABLET });
    expect(await screen.findByText(/Oat milk.+Vanilla/)).toBeOnTheScreen();
    expect(screen.getAllByText('$8.50')).toHaveLength(2);
    screen.unmount();
  }
});

it('finds a dish without its accent, and greys it once it is sold out', async () => {
  const app = restaurant();
  await app.openDraft();
  await app.type('Search the menu', 'THE');
  await waitFor(() => expect(screen.queryByRole('button', { name: /^Pie, / })).toBeNull());
  await app.meanwhile(() => app.api.changeItem(app.tea, { available: false }));
  expect(screen.getByRole('button', { name: 'Thé vert, Sold out' })).toBeDisabled();
});

it('holds a line out of Send until it is fired, and removes one that is stepped to none', async () => {
  const app = restaurant();
  await app.openDraft();
  for (const name of [/^Thé vert, /, /^1 × Thé vert, /]) await app.press(name);
  await app.press('Hold for a later course', 'switch');
  for (const name of ['Save', /^Pie, /, 'Send to kitchen', /^Pie, /, 'Fewer: Pie']) await app.press(name);
  expect(screen.getByRole('button', { name: '1 × Thé vert, Held' })).toBeOnTheScreen();

  await app.press('Fire');
  expect(app.dishes()).toEqual(['1 Thé vert', '1 Pie']);
  expect(Object.values(app.api.records.tickets)).toMatchObject([{ lines: [{ name: 'Pie' }] }, { lines: [{ name: 'Thé vert' }] }]);
});

it('never calls a waiting send "Sent"', async () => {
  const app = restaurant();
  await app.openDraft();
  await app.setOnline(false);
  await app.press(/^Pie, /);
  expect(screen.getByRole('button', { name: '1 × Pie, Not sent, Waiting to sync' })).toBeOnTheScreen();
  await app.press('Send to kitchen');
  expect(screen.getByRole('button', { name: '1 × Pie, Not in the kitchen yet' })).toBeOnTheScreen();
  expect(screen.queryByText('Sent')).toBeNull();

  await app.setOnline(true);
  expect(await screen.findByRole('button', { name: '1 × Pie, Sent' })).toBeOnTheScreen();
});

it('follows a round to the kitchen screen, rushes it and serves it', async () => {
  const app = restaurant();
  const id = (await app.openSentPies()).lines[0].ticketId;
  expect(screen.queryByText('On the kitchen screen')).toBeNull();
  await app.meanwhile(() => app.api.act('markTicketShown', { id }));
  expect(screen.getByText('On the kitchen screen')).toBeOnTheScreen();
  await app.press('Rush', 'checkbox');
  expect(app.api.records.tickets[id].rush).toBe(true);

  await app.meanwhile(() => app.api.act('bumpTicket', { id, status: 'ready' }));
  await app.press('Serve Pie');
  expect(screen.getByRole('button', { name: '2 × Pie, Served' })).toBeOnTheScreen();
});

it('voids part of a line for a reason, and keeps the reason while there is no network', async () => {
  const app = restaurant();
  await app.openSentPies();
  for (const name of [/^2 × Pie, /, 'Void', 'Fewer: Quantity', 'Void']) await app.press(name);
  expect(screen.getByText('This is required')).toBeOnTheScreen();
  await app.press('Sent back');
  await app.setOnline(false);
  await app.press('Void');
  expect(screen.getByText('No network')).toBeOnTheScreen();

  await app.setOnline(true);
  await app.press('Void');
  expect(app.orders()).toMatchObject([
    { totalMinor: 1050, lines: expect.arrayContaining([expect.objectContaining({ qty: 1, voidReason: 'Sent back' })]) },
  ]);
});

it('shows beside the field that a discount is too large, and takes one typed with a comma', async () => {
  const app = restaurant();
  await app.openSentPies();
  await app.press('Discount');
  await app.press('Amount', 'radio');
  await app.type('Amount', '20,01');
  await app.press('Apply');
  expect(screen.getByText('This is required')).toBeOnTheScreen();
  await app.press('Complaint');
  await app.press('Apply');
  expect(screen.getByText('The discount is more than the subtotal')).toBeOnTheScreen();
  await app.type('Amount', '9,90');
  await app.press('Apply');
  expect(screen.getByText('$10.61')).toBeOnTheScreen();
});

it('hides discount, void and cancel from a cashier', async () => {
  const app = restaurant({ permissions: ['orders.create', 'bill.settle'] });
  await app.openSentPies();
  await app.press(/^2 × Pie, /);
  expect(screen.getByRole('button', { name: 'Add one more' })).toBeOnTheScreen();
  expect(screen.queryByText('Void')).toBeNull();
  for (const name of ['Close', 'Order actions']) await app.press(name);
  expect(screen.getByRole('button', { name: 'Order details' })).toBeOnTheScreen();
  expect(screen.queryByText(/^(Discount|Cancel order)$/)).toBeNull();
});

it('fetches an order that has left the live view, and shows it read-only', async () => {
  const app = restaurant();
  const { id } = await app.api.openOrder([app.api.line(app.pie)]);
  await app.api.act('cancelOrder', { id, reason: 'Left' });
  await app.open(`orders/${id}`);
  expect(await screen.findByText('This order was cancelled: Left')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Send to kitchen' })).toBeNull();
});

it('offers no second try at an order that does not exist', async () => {
  await restaurant().open('orders/no-such-order');
  expect(await screen.findByText('Not found')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Try again' })).toBeNull();
});
