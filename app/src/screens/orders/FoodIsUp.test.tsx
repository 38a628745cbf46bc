import { screen } from '@testing-library/react-native';
import { createAudioPlayer } from 'expo-audio';
import { Platform, Vibration } from 'react-native';
import { appWithOrders } from '../../../testing/orderScenes';

const notice = () => screen.queryByText(/^Food is up/);
const ordersTab = () => screen.getByRole(Platform.OS === 'ios' ? 'button' : 'tab', { name: /^Orders/ });
const vibrate = jest.spyOn(Vibration, 'vibrate').mockImplementation(() => {});
beforeEach(() => vibrate.mockClear());

const waitingOn = async (order = {}, path = 'more') => {
  const app = appWithOrders();
  const sent = await app.sent({ table: 'T1', lines: [app.api.line(app.pie, 2)], ...order });
  await app.open(path);
  return { app, order: sent };
};

it('rings, vibrates and shows a toast on another screen, counts on the tab, and serves from the toast', async () => {
  const { app, order } = await waitingOn();
  await app.meanwhile(() => app.bump(order, 'ready'));
  expect(notice()).toHaveTextContent('Food is up for T1: 2 × Pie');
  expect(vibrate).toHaveBeenCalledTimes(1);
  expect(createAudioPlayer.mock.results.at(-1).value.play).toHaveBeenCalledTimes(1);
  expect(ordersTab()).toHaveTextContent(/1/);

  await app.press('Served');
  expect(app.current(order).handedOverAt).not.toBeNull();
  expect(ordersTab()).not.toHaveTextContent(/1/);
  await app.press('Undo');
  expect(vibrate).toHaveBeenCalledTimes(1);
});

it('names four tables in one notice, the longest waiting first, and leads to Ready to serve', async () => {
  const app = appWithOrders();
  const orders = [];
  for (const table of ['T1', 'T2', 'T3', 'T4']) orders.push(await app.sent({ table }));
  await app.open('more');
  for (const order of orders) await app.meanwhile(() => app.bump(order, 'ready'));
  expect(notice()).toHaveTextContent('Food is up for T1, T2, T3, T4');
  await app.meanwhile(() => app.bump(orders[1], 'preparing', { recall: true }));
  expect(notice()).toHaveTextContent('Food is up for T1, T3, T4');
  await app.press('View');
  expect(await screen.findByRole('radio', { name: 'Ready to serve' })).toBeChecked();
});

it("leaves a colleague's order to the colleague", async () => {
  const { app, order } = await waitingOn({ waiterId: 'user-2' });
  await app.meanwhile(() => app.bump(order, 'ready'));
  expect([notice(), vibrate.mock.calls]).toEqual([null, []]);
});

it('withdraws the notice on a recall, and tells again when the dish is ready again', async () => {
  const { app, order } = await waitingOn();
  await app.meanwhile(() => app.bump(order, 'ready'));
  await app.meanwhile(() => app.bump(order, 'preparing', { recall: true }));
  expect(notice()).toBeNull();
  await app.meanwhile(() => app.bump(order, 'ready'));
  expect(notice()).toBeOnTheScreen();
  expect(vibrate).toHaveBeenCalledTimes(2);
});

it('tells once of food that came up during an outage, and repeats nothing after the next', async () => {
  const { app, order } = await waitingOn();
  await app.setOnline(false);
  await app.meanwhile(() => app.bump(order, 'ready'));
  await app.setOnline(true);
  expect(notice()).toBeOnTheScreen();
  await app.setOnline(false);
  await app.setOnline(true);
  expect(vibrate).toHaveBeenCalledTimes(1);
});

it('does not ring again when a ready dish is split to another bill', async () => {
  const { app, order } = await waitingOn();
  await app.meanwhile(() => app.bump(order, 'ready'));
  await app.meanwhile(() =>
    app.api.act('splitOrder', { id: order.id, newOrderId: 'second-bill', lines: [{ id: order.lines[0].id, qty: 1 }] })
  );
  expect(vibrate).toHaveBeenCalledTimes(1);
});

it('does not ring for what the user marked ready on this device', async () => {
  const { app } = await waitingOn({}, 'orders');
  await app.press('Mark ready: T1');
  expect(screen.getByRole('button', { name: 'Served: T1' })).toBeOnTheScreen();
  expect([notice(), vibrate.mock.calls]).toEqual([null, []]);
});

it("closes an open sheet when the toast's button leads to another screen", async () => {
  const { app, order } = await waitingOn({ table: undefined, type: 'takeaway' }, 'tables');
  await app.press('Add tables');
  expect(screen.getByLabelText('Label')).toBeOnTheScreen();
  await app.meanwhile(() => app.bump(order, 'ready'));
  await app.press('View');
  expect(screen.queryByLabelText('Label')).toBeNull();
});
