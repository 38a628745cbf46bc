import { screen, within } from '@testing-library/react-native';
import { Linking, Share } from 'react-native';
import { appWithOrders, DELIVERY } from '../../testing/orderScenes';

const detailsOf = ({ id }) => `orders/${id}/details`;

it("calls a delivery's customer, and lets the details be corrected until it leaves", async () => {
  const app = appWithOrders();
  const order = await app.sent(DELIVERY);
  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
  await app.open(detailsOf(order));
  await app.press(/Tap to call/);
  expect(openURL).toHaveBeenCalledWith('tel:+447700900123');

  await app.press('Edit customer details');
  await app.type('Address', ' ');
  await app.press('Save');
  expect(await screen.findByRole('alert')).toBeOnTheScreen();
  await app.type('Address', '10 Elm Road');
  await app.meanwhile(() => app.api.act('editOrder', { id: order.id, customerName: 'Zoë M' }));
  await app.press('Save');
  expect(app.current(order)).toMatchObject({ customerName: 'Zoë M', deliveryAddress: '10 Elm Road' });

  await app.press(/^Mark ready/);
  await app.meanwhile(async () => app.clock.advance(1000));
  await app.press(/^Send out/);
  expect(screen.queryByRole('button', { name: 'Edit customer details' })).toBeNull();
});

it('shows the tracking link as a QR code, and opens the share sheet for it', async () => {
  const app = appWithOrders();
  const order = await app.sent();
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await app.open(detailsOf(order));
  expect(await screen.findByRole('img', { name: 'QR code of the tracking link' })).toBeOnTheScreen();
  await app.press('Share link');
  expect(share).toHaveBeenCalledWith({ message: `http://pos.test/t/${order.trackingToken}` });
});

it('fetches an order of an earlier day, with its receipt and its timeline but no expired link', async () => {
  const app = appWithOrders();
  const order = await app.sent();
  await app.bump(order, 'ready');
  await app.api.act('serveLines', await app.pay(order));
  const entry = (minute, action, userId, detail) => ({
    id: `${minute} ${action} ${detail?.lines}`,
    action,
    userId,
    targetId: order.id,
    detail: { ...detail },
    createdAt: `2027-01-15T18:${minute}:00.000Z`,
  });
  app.api.answer('orderTimeline', () => ({
    entries: [
      entry('00', 'lines.added', 'user-1', { lines: '1 × Tea' }),
      entry('00', 'lines.added', 'user-1', { lines: '2 × Bun' }),
      entry('01', 'order.sent', 'user-1', { round: 1 }),
      entry('02', 'ticket.shown', 'user-2'),
      entry('09', 'ticket.ready', 'user-2'),
      entry('09', 'order.settled', 'user-1', { totalMinor: 1050 }),
    ],
  }));
  app.clock.sleep(48 * 3_600_000);
  await app.open(detailsOf(order));

  for (const text of ['1 × Tea, 2 × Bun', 'Round 1 sent to the kitchen', '8 min later', 'Alex', 'Paid $10.50'])
    expect(await screen.findByText(text)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Receipt' })).toBeOnTheScreen();
  expect(screen.queryByText('Guest tracking')).toBeNull();
});

it('leads from an order that was merged away to the one that holds its dishes', async () => {
  const app = appWithOrders();
  const [from, into] = [await app.sent({ table: 'T1' }), await app.sent({ table: 'T2' })];
  await app.api.act('mergeOrders', { id: into.id, fromOrderId: from.id });
  await app.open(detailsOf(from));
  await app.press('Show that order');
  expect(await screen.findByText('0 of 2 ready')).toBeOnTheScreen();
});

it("tells a detail's old and new value, with dates once the order is from an earlier day", async () => {
  const app = appWithOrders();
  const order = await app.sent(DELIVERY);
  const detail = { deliveryAddressBefore: '9 Elm Road', deliveryAddress: '19 Elm Road' };
  const entry = { id: 'entry', action: 'order.edited', userId: app.api.user.id, targetId: order.id, createdAt: order.createdAt, detail };
  app.api.answer('orderTimeline', () => ({ entries: [entry] }));
  await app.open(detailsOf(order));
  expect(await screen.findByText(/: 9 Elm Road → 19 Elm Road$/)).toBeOnTheScreen();
  const dated = () => within(screen.getByLabelText('Timeline')).queryByText(/^[A-Z][a-z]{2} \d+, /);
  expect(dated()).toBeNull();
  await app.later(24 * 60);
  expect(dated()).toBeOnTheScreen();
});
