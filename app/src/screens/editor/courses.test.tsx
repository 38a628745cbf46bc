import { screen } from '@testing-library/react-native';
import { TABLET, testApp } from '../../../testing/renderApp';

const bistro = () => {
  const app = testApp();
  const { api } = app;
  const dishOf = (name, category, course) => api.addItem(name, 1000, { categoryId: api.addCategory(category, { course }).id });
  const [beer, soup, steak] = [dishOf('Beer', 'Drinks', null), dishOf('Soup', 'Starters', 1), dishOf('Steak', 'Mains', 2)];
  const table = api.addTable('T1');
  return {
    ...app,
    beer,
    soup,
    steak,
    table,
    order: () => Object.values(api.records.orders)[0],
    tickets: () => Object.values(api.records.tickets).map(({ lines }) => lines.map(line => [line.name, line.seat].join(' ').trim())),
    async pressAll(...names) {
      for (const name of names) await app.press(name, /^Seat \d$/.test(name) ? 'radio' : 'button');
    },
    async openSent(...items) {
      const lines = items.map(item => api.line(item));
      const order = await api.openOrder(lines, { tableId: table.id, send: true });
      await app.open(`orders/${order.id}`, { size: TABLET });
      return order;
    },
  };
};

it('takes seats, holds, notes, fires and remakes with no network, and the kitchen gets them in turn', async () => {
  const app = bistro();
  await app.open(`orders/draft-order?tableId=${app.table.id}`, { size: TABLET });
  await app.setOnline(false);
  await app.pressAll(/^Beer, /, 'Seat 1', /^Soup, /, /^Steak, /, 'Seat 2', /^Steak, /, 'Send to kitchen', /^Steak, /, 'Hold 1');
  await app.pressAll(/^1 × Soup, /, 'Add a note');
  await app.type('Note for the kitchen', 'No cream');
  await app.pressAll('Tell the kitchen', 'Fire Mains', /^1 × Soup, /, 'Remake', 'Dropped', 'Remake');
  await app.setOnline(true);
  await screen.findByRole('button', { name: '1 × Soup, Seat 1, No cream, Sent' });
  expect(app.tickets()).toEqual([['Beer', 'Soup 1'], ['Steak 1', 'Steak 2', 'Steak'], ['Soup 1']]);
  expect(screen.getByText('Change not confirmed yet')).toBeOnTheScreen();
  expect(app.order().subtotalMinor).toBe(5000);
});

it('moves a line to another course, and still holds the later course after a sold-out question', async () => {
  const app = bistro();
  await app.open(`orders/draft-order?tableId=${app.table.id}`, { size: TABLET });
  await app.pressAll(/^Soup, /, /^1 × Soup, /);
  await app.press('Goes at once', 'radio');
  await app.pressAll('Save', /^Soup, /, /^Steak, /);
  await app.meanwhile(() => app.api.changeItem(app.soup, { available: false }));
  await app.pressAll('Send to kitchen', 'Send anyway');
  expect(app.order().lines).toMatchObject([{ course: null, held: false }, { course: 1, held: false }, { held: true }]);
});

it('repeats the last drinks, without the food and without one that has sold out', async () => {
  const app = bistro();
  const wine = app.api.addItem('Wine', 700, { categoryId: app.beer.categoryId });
  await app.openSent(wine, app.beer, app.soup);
  await app.meanwhile(() => app.api.changeItem(wine, { available: false }));
  await app.pressAll('Repeat round');
  expect(screen.getByText(/^Wine .*(sold out|available)/i)).toBeOnTheScreen();
  await app.pressAll('Send to kitchen');
  expect(app.tickets().at(-1)).toEqual(['Beer']);
});

it("keeps a fire back while the order's note waits behind a colleague's", async () => {
  const app = bistro();
  const { id } = await app.openSent(app.soup, app.steak);
  await app.setOnline(false);
  await app.pressAll('Order actions', 'Note for the whole order');
  await app.type('Note for the kitchen', 'No nuts');
  await app.pressAll('Save', 'Fire Mains');
  await app.meanwhile(() => app.api.act('editOrder', { id, note: 'No milk' }));
  await app.setOnline(true);
  await screen.findByRole('button', { name: '1 × Steak, Held' });
  expect(app.tickets()).toEqual([['Soup']]);

  screen.unmount();
  await app.open('waiting');
  await app.press(/^Try again/);
  await app.meanwhile();
  expect([app.order().note, app.tickets()]).toEqual(['No milk, No nuts', [['Soup'], ['Steak']]]);
});

it('remakes a dish of an order that was paid and has left the device', async () => {
  const app = bistro();
  const { id, lines, totalMinor } = await app.api.openOrder([app.api.line(app.soup)], { send: true });
  await app.api.act('serveLines', { id, lineIds: [lines[0].id], early: true });
  await app.api.act('settleOrder', { id, payments: [{ id: 'payment-1', method: 'card', amountMinor: totalMinor }] });
  await app.open(`orders/${id}`);
  await app.pressAll('Remake a dish', '1 × Soup', 'Went cold', 'Remake');
  expect(await screen.findByText('Remake: Went cold')).toBeOnTheScreen();
  expect(app.order()).toMatchObject({ status: 'settled', totalMinor });
});
