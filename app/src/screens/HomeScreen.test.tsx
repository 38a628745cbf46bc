import { screen, waitFor } from '@testing-library/react-native';
import { testApp } from '../../testing/renderApp';

it("keeps today's sales and the open orders current", async () => {
  const app = testApp();
  const { api } = app;
  const settled = () => Object.values(api.records.orders).filter(order => order.status === 'settled');
  api.answer('report', () => ({ salesMinor: settled().reduce((sum, order) => sum + order.totalMinor, 0), orderCount: settled().length }));
  const order = await api.openOrder([api.line(api.addItem('Pie', 1000), 2)]);
  await app.open('home');
  await waitFor(() => expect(screen.getByRole('button', { name: /Today's sales/ })).toHaveTextContent(/\$0\.00/));
  expect(screen.getByRole('button', { name: /Open orders/ })).toHaveTextContent(/Open orders\D*1/);

  await app.meanwhile(() => api.act('settleOrder', { id: order.id, payments: [{ id: api.newId(), method: 'card', amountMinor: 2100 }] }));
  await waitFor(() => expect(screen.getByRole('button', { name: /Today's sales/ })).toHaveTextContent(/\$21\.00.*1 bill/));
  expect(screen.getByRole('button', { name: /Open orders/ })).toHaveTextContent(/Open orders\D*0/);
});

it('goes from an empty menu to samples and the later steps, and removes the samples with one tap', async () => {
  const app = testApp();
  const { api } = app;
  api.answer('addSampleMenu', () => api.addItem('Tea', 300, { sample: true }));
  api.answer('removeSampleMenu', () => api.changeItem(Object.values(api.records.menuItems)[0], { deletedAt: '2027-01-15T18:00:00.000Z' }));
  await app.open('home');
  await app.press(/Try a sample menu/);
  expect(await screen.findByText('Take your first order')).toBeOnTheScreen();
  expect(screen.queryByText('Import your menu')).toBeNull();
  await app.press(/Remove the sample menu/);
  expect(await screen.findByText('Import your menu')).toBeOnTheScreen();
  expect(screen.queryByText('Take your first order')).toBeNull();
});

it('shows no sales and no set-up prompts to a cashier', async () => {
  const app = testApp({ permissions: ['orders.create', 'bill.settle'] });
  await app.open('home');
  expect(screen.getByRole('button', { name: /Open orders/ })).toBeOnTheScreen();
  expect(screen.queryByText("Today's sales")).toBeNull();
  expect(screen.queryByText('Add your first menu item')).toBeNull();
});

it('opens Inventory on the items that its tile counts as low', async () => {
  const app = testApp({ permissions: ['stock.manage'] });
  app.api.addStockItem('Flour', { qty: 50, lowThreshold: 100 });
  app.api.addStockItem('Salt', { qty: 500, lowThreshold: 100 });
  await app.open('home');
  await app.press(/Low stock/);
  expect(await screen.findByText('Flour')).toBeOnTheScreen();
  expect(screen.queryByText('Salt')).toBeNull();
});
