import { Refusal } from '@pos/domain/refusal';
import { screen } from '@testing-library/react-native';
import { testApp } from '../../testing/renderApp';

const CASHIER = ['orders.create', 'bill.settle'];

/** The bill of one unsent dish at a price, with no tax. */
const billOf = async (priceMinor, { details, permissions, currency = 'USD', qty = 1, ...restaurant } = {}) => {
  const app = testApp({ permissions, restaurant: { taxRatePct: 0, currency, ...restaurant } });
  const pie = app.api.addItem('Pie', priceMinor);
  const { id } = await app.api.openOrder([app.api.line(pie, qty)], details);
  await app.open(`orders/${id}`);
  await app.press('Bill');
  return { ...app, id, pie, order: () => app.api.records.orders[id], tickets: () => Object.values(app.api.records.tickets) };
};

const expectRow = (label, amount) => {
  let row = screen.getByText(label).parent;
  while (row.type !== 'View') row = row.parent;
  expect(row).toHaveTextContent(label + amount);
};

it.each(['Cash', 'Card'])('settles with exact %s in one tap and one call', async method => {
  const app = await billOf(2100);
  expect(screen.queryByText('Cash tendered')).toBeNull();
  await app.press(`${method} $21.00`);
  expect(app.order()).toMatchObject({ status: 'settled', payments: [{ method: method.toLowerCase(), amountMinor: 2100 }] });
  expect(app.tickets()).toHaveLength(1);
  expect(app.api.calls.filter(({ name }) => /Payment|settle/.test(name))).toHaveLength(1);
});

it.each([
  ['the menu after a takeaway with no name', {}, 'Pie, $21.00'],
  ['New order after one with a name', { customerName: 'Ana' }, 'Start order'],
])('goes on to %s', async (_where, details, nextButton) => {
  const app = await billOf(2100, { details });
  await app.press('Card', 'radio');
  for (const name of ['Settle', 'Next order']) await app.press(name);
  expect(await screen.findByRole('button', { name: nextButton })).toBeOnTheScreen();
});

it('turns from short to change as the keypad is pressed', async () => {
  const app = await billOf(2100);
  await app.press('3');
  expectRow('Still to pay', '$18.00');
  await app.press('0');
  expectRow('Change', '$9.00');
  await app.press('Settle');
  expect(screen.getByRole('heading', { name: 'Paid' })).toBeOnTheScreen();
  expectRow('Change', '$9.00');
});

it('keeps a card payment when the bill is left, and gives change on the cash that follows', async () => {
  const app = await billOf(4200);
  await app.press('Card', 'radio');
  await app.type('Amount', '25');
  for (const name of ['Add payment', 'Back', 'Bill']) await app.press(name);
  expectRow('To pay', '$17.00');
  for (const name of ['$20.00', 'Settle']) await app.press(name);
  expect(app.order()).toMatchObject({ changeMinor: 300, payments: [{ amountMinor: 2500 }, { amountMinor: 1700, tenderedMinor: 2000 }] });
});

it("says a card's tip before it is confirmed, and never makes one of a banknote picked for cash", async () => {
  const app = await billOf(2100);
  await app.press('$50.00');
  await app.press('Card', 'radio');
  expect(screen.getByRole('button', { name: 'Settle' })).toBeEnabled();
  await app.type('Amount', '25,00');
  await app.press('Settle with $4.00 tip');
  expect(app.order()).toMatchObject({ tipMinor: 400, changeMinor: 0 });
});

it('divides equally, and asks for no change twice', async () => {
  const app = await billOf(1000);
  for (const name of [['Equal shares', 'checkbox'], ['More: Shares']]) await app.press(...name);
  expectRow('This share', '$3.34');
  await app.press('$5.00');
  expectRow('Change', '$1.66');
  for (const name of ['Add payment', 'Exact', 'Add payment', '$4.00', 'Settle']) await app.press(name);
  expect(app.order().payments.map(payment => payment.amountMinor)).toEqual([334, 333, 333]);
  expectRow('Change', '$0.67');
});

it('refuses an ambiguous amount, and takes dinars to three decimals', async () => {
  const app = await billOf(4016, { currency: 'KWD' });
  await app.type('Amount', '4,016');
  expect(screen.getByText('"4,016" could mean 4016 or 4.016. Type one of those')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Settle' })).toBeDisabled();
  await app.type('Cash tendered', '4.016');
  await app.press('Settle');
  expect(app.order()).toMatchObject({ status: 'settled', changeMinor: 0 });
});

it('settles a zero total with no payment, and sends nothing with the switch off', async () => {
  const app = await billOf(0);
  await app.press('Send 1 unsent item to the kitchen', 'switch');
  await app.press('Settle');
  expect(app.order()).toMatchObject({ status: 'settled', payments: [] });
  expect(app.tickets()).toEqual([]);
});

it.each([
  ['Ask for $20.00', 'Card $20.00', { status: 'settled', paidMinor: 2000 }],
  ['I took $10.00', 'Card $10.00', { status: 'open', dueMinor: 1000 }],
])('never repaints the amount under the finger, and asks which holds: %s', async (answer, pay, outcome) => {
  const app = await billOf(1000);
  await app.meanwhile(() => app.api.act('addLines', { id: app.id, lines: [app.api.line(app.pie)] }));
  expect(screen.getByRole('button', { name: 'Card $10.00' })).toBeDisabled();
  for (const name of [answer, pay]) await app.press(name);
  expect(app.order()).toMatchObject(outcome);
});

it('records a card that was charged while a colleague settled, and then has it given back', async () => {
  const app = await billOf(1000, { permissions: CASHIER });
  await app.press('Card', 'radio');
  await app.meanwhile(() =>
    app.api.act('settleOrder', { id: app.id, payments: [{ id: 'their-cash', method: 'cash', amountMinor: 1000 }] })
  );
  for (const name of ['I took $10.00', 'Add payment', 'Give back $10.00']) await app.press(name);
  expect(screen.queryByRole('radio', { name: 'Cash' })).toBeNull();
  await app.press('I gave back $10.00');
  expect(app.order()).toMatchObject({
    dueMinor: 0,
    refundedMinor: 0,
    ledger: [{}, { method: 'card' }, { kind: 'giveBack', method: 'card' }],
  });
});

it('follows a merge with the payment that was being entered', async () => {
  const app = await billOf(1000);
  await app.press('Card', 'radio');
  let holder;
  await app.meanwhile(async () => {
    holder = await app.api.openOrder([app.api.line(app.pie, 2)]);
    await app.api.act('mergeOrders', { id: holder.id, fromOrderId: app.id, fromVersion: app.order().version });
  });
  for (const name of ['I took $10.00', 'Add payment']) await app.press(name);
  expect(app.api.records.orders[holder.id]).toMatchObject({ paidMinor: 1000, dueMinor: 2000 });
});

it('keeps a tip out of the other shares, and gives a share back when its payment is reversed', async () => {
  const app = await billOf(9000, { permissions: CASHIER });
  for (const name of [
    ['Equal shares', 'checkbox'],
    ['More: Shares'],
    ['Pay by item, or add a tip'],
    ['Tip', 'checkbox'],
    ['20%, $6.00', 'radio'],
    ['Card $36.00'],
  ])
    await app.press(...name);
  expectRow('This share', '$30.00');
  expect(screen.getByText('2 shares to pay')).toBeOnTheScreen();
  for (const name of ['Correct the payment of $36.00', 'Card declined', 'Reverse the payment']) await app.press(name);
  expect(screen.getByText('3 shares to pay')).toBeOnTheScreen();
  for (const name of ['$40.00', 'Keep as tip', 'Add payment with $10.00 tip', 'Cash $30.00']) await app.press(name);
  for (const name of [['Custom', 'radio'], ['5'], ['Card $35.00']]) await app.press(...name);
  expect(app.order()).toMatchObject({ status: 'settled', tipMinor: 1500, changeMinor: 0 });
});

it('takes payment for chosen items, with their tax', async () => {
  const app = await billOf(1000, { qty: 3, taxRatePct: 10 });
  for (const name of [
    ['Pay by item, or add a tip'],
    ['By item', 'checkbox'],
    ['3 × Pie', 'checkbox'],
    ['More: Pie'],
    ['Ask for $22.00'],
    ['Card $22.00'],
    ['By item', 'checkbox'],
  ])
    await app.press(...name);
  expect(screen.getByRole('checkbox', { name: '1 × Pie' })).toBeEnabled();
  expect(app.order().dueMinor).toBe(1100);
});

it('rounds the cash that closes the bill, and no card', async () => {
  const app = await billOf(2086, { cashRoundingMinor: 5 });
  expect(screen.getByRole('button', { name: 'Card $20.86' })).toBeEnabled();
  expect(screen.getByRole('button', { name: 'Cash $20.85' })).toBeEnabled();
  for (const name of ['$50.00', 'Settle']) await app.press(name);
  expectRow('Change', '$29.15');
  expect(app.order()).toMatchObject({ roundingMinor: -1, dueMinor: 0 });
});

it('sets a tip and changes a method from the settled bill', async () => {
  const app = await billOf(1000, { qty: 2 });
  for (const name of ['Cash $20.00', 'Correct the payment of $20.00']) await app.press(name);
  await app.press('Method', 'radio');
  await app.press('Change the method');
  expect(screen.getByText('This is required')).toBeOnTheScreen();
  for (const name of ['Entered wrongly', 'Change the method', 'Correct the payment of $20.00']) await app.press(name);
  await app.type('Tip', '3');
  await app.press('Set the tip');
  expect(app.order().payments).toMatchObject([{ method: 'card', amountMinor: 2300, tipMinor: 300 }]);
});

it("shows a colleague's tip beside the one being typed, and replaces it only at a second try", async () => {
  const app = await billOf(2000);
  for (const name of ['Card $20.00', 'Correct the payment of $20.00']) await app.press(name);
  await app.type('Tip', '3');
  await app.meanwhile(() =>
    app.api.call('correctPayment', { id: app.order().payments[0].id, newId: 'their-tip', tipMinor: 500, reason: 'Slip' })
  );
  for (const name of ['Signed slip', 'Set the tip']) await app.press(name);
  expect(app.order().tipMinor).toBe(500);
  await app.press('Set the tip');
  expect(app.order().tipMinor).toBe(300);
});

it('shows a café with no tips nothing about tips or refunds', async () => {
  const app = await billOf(2000, { permissions: CASHIER });
  expect(screen.queryByText(/^(Tip|By item)$/)).toBeNull();
  await app.press('Card $20.00');
  expect(screen.queryByRole('button', { name: /^(Correct|Refund)/ })).toBeNull();
});

it('keeps a refused payment in Not saved, from where it can be sent again', async () => {
  const app = await billOf(1000);
  const { call } = app.api;
  app.api.call = (name, ...rest) => (name === 'takePayment' ? Promise.reject(new Refusal('forbidden')) : call(name, ...rest));
  await app.press('Card $10.00');
  expect(screen.getByText(/^A payment of \$10.00 was not saved/)).toBeOnTheScreen();
  app.api.call = call;
  await app.press(/1 change not saved/);
  await app.press('Try again');
  expect(app.order()).toMatchObject({ status: 'settled', payments: [{ amountMinor: 1000 }] });
});

it('carries over the part payments that 0.1.0 left on the device, once', async () => {
  const app = testApp({ restaurant: { taxRatePct: 0 } });
  const { id } = await app.api.openOrder([app.api.line(app.api.addItem('Pie', 10_000))]);
  const taken = [
    { id: 'old-card-1', method: 'card', amountMinor: 6000 },
    { id: 'old-cash-1', method: 'cash', amountMinor: 1000, tenderedMinor: 2000 },
  ];
  await app.api.act('takePayment', { ...taken[0], id, newId: 'old-card-1' });
  await app.storage.setItem(
    'preferences',
    JSON.stringify({ [`partPayments/${app.api.restaurantId}/${id}`]: { taken, shares: 1, towardsShareMinor: 0 } })
  );
  await app.open('orders');
  await app.pass(1000);
  expect(app.api.records.orders[id]).toMatchObject({ dueMinor: 3000, payments: taken });
  expect(await app.storage.getItem('preferences')).not.toContain('partPayments');
});

it('takes payment for a delivery before it leaves', async () => {
  const app = await billOf(1000, { details: { type: 'delivery', customerName: 'Ana', customerPhone: '1', deliveryAddress: 'Quay' } });
  await app.press('Card $10.00');
  expect(screen.getByText('Paid in full. It settles by itself when it is delivered')).toBeOnTheScreen();
  expect(app.order()).toMatchObject({ status: 'open', dueMinor: 0 });
});

it('says "No network" offline, and "Checking payment" until a lost answer is known', async () => {
  const app = await billOf(1000);
  await app.press('Card', 'radio');
  await app.setOnline(false);
  expect(screen.getByText('No network')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Settle' })).toBeDisabled();

  await app.setOnline(true);
  const { call } = app.api;
  app.api.call = (name, ...rest) => {
    if (name === 'takePayment') app.api.setOnline(false);
    return call(name, ...rest);
  };
  await app.press('Settle');
  expect(screen.getByRole('button', { name: 'Checking payment' })).toBeDisabled();
  expect(screen.queryByText('No network')).toBeNull();

  app.api.call = call;
  await app.setOnline(true);
  expect(await screen.findByRole('heading', { name: 'Paid' })).toBeOnTheScreen();
  expect(app.order().payments).toHaveLength(1);
});

it('says why it takes no payment from someone who may not', async () => {
  await billOf(1000, { permissions: ['orders.create'] });
  expect(await screen.findByText('Someone who may settle bills takes the payment')).toBeOnTheScreen();
  expect(screen.queryByRole('radio', { name: 'Cash' })).toBeNull();
});

it("refunds one of two dishes from a settled order's details", async () => {
  const app = testApp({ restaurant: { taxRatePct: 0 } });
  const { id } = await app.api.openOrder([app.api.line(app.api.addItem('Pie', 1000), 2)]);
  await app.api.call('takePayment', { id, newId: 'payment-1', method: 'card', amountMinor: 2000, settle: true });
  await app.open(`orders/${id}/details`);
  for (const name of [['Refund'], ['2 × Pie', 'checkbox'], ['Complaint'], ['Refund $10.00']]) await app.press(...name);
  expect(app.api.records.orders[id].refunds).toMatchObject([{ method: 'card', amountMinor: 1000 }]);
});
