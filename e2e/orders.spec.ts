import { expect, line, PHONE, test, TV } from './fixtures';
import { press } from './steps/buttons';
import { acknowledgeVoid, markReady, recallTicket, ticketCard } from './steps/kitchen';
import { goBack, openTab } from './steps/navigation';
import { addDish, enterPayment, pay, send, startOrder, voidLine } from './steps/ordering';
import { expectCard, expectGuestStage, expectPickup, foodIsUp, openDetails, orderCard, shownLinkPath, takeStep } from './steps/orders';
import { openTable } from './steps/tables';

/** A waiter's phone, the kitchen and the pickup screen, all open. */
const openService = async ({ place, device }, waiterPath) => {
  const [pie] = [await place.addItem('Pie', 1000), await place.addItem('Tart', 600)];
  const { pickupToken } = await place.owner.call('createPickupLink', {});
  return {
    pie,
    waiter: await device(await place.hire('Manager', 'Wanda'), waiterPath, PHONE),
    kitchen: await device(await place.hire('Kitchen', 'Carl'), 'kitchen'),
    tv: await device(null, `/p/${pickupToken}`, TV),
  };
};

const settle = async page => {
  await enterPayment(page, 'Card');
  await page.getByRole('button', { name: /^Settle/ }).click();
  await expect(page.getByRole('heading', { name: 'Paid' })).toBeVisible();
};

test('a table has two rounds, with a recall and a void, and its timeline tells it all', async ({ place, device }) => {
  await place.addTable('T1');
  const { waiter, kitchen, tv } = await openService({ place, device }, 'tables');
  const counter = await device(place.owner, 'orders');

  await openTable(waiter, 'T1');
  await addDish(waiter, 'Pie', 2);
  await send(waiter);
  await expectCard(counter, 'T1', 'Sent', '0 of 2 ready', '$21.00', 'Not paid');
  await expectPickup(tv, {});

  await markReady(kitchen, 'T1');
  await expect(foodIsUp(waiter)).toContainText('Food is up for T1: 2 × Pie');
  await expectCard(counter, 'T1', 'Ready');
  await recallTicket(kitchen, 'T1');
  await expectCard(counter, 'T1', 'Sent', '0 of 2 ready');
  await expect(foodIsUp(waiter)).toBeHidden();
  await markReady(kitchen, 'T1');
  await foodIsUp(waiter).getByRole('button', { name: 'Served' }).click();
  await expectCard(counter, 'T1', 'Served');

  await addDish(waiter, 'Tart', 2);
  await send(waiter);
  await expectCard(counter, 'T1', 'Sent', '2 of 4 ready');
  await voidLine(waiter, '2 × Tart', 'One is enough', 1);
  await expectCard(counter, 'T1', '2 of 3 ready', '$27.30');
  await acknowledgeVoid(kitchen, 'T1');
  await markReady(kitchen, 'T1');
  await expect(counter.getByRole('tab', { name: 'Orders' })).toContainText('1');
  await counter.getByRole('radio', { name: 'Ready to serve 1' }).click();
  await takeStep(counter, 'Served', 'T1');
  await counter.getByRole('radio', { name: 'Live 1' }).click();
  await takeStep(counter, 'Take payment', 'T1');
  await settle(counter);

  await press(counter, 'Back to tables');
  await openTab(counter, 'Orders');
  await expectCard(counter, 'T1', 'Settled', 'Paid');
  await openDetails(counter, 'T1');
  await expect(counter.getByRole('list', { name: 'Timeline' }).getByRole('listitem')).toContainText([
    /^Opened.*Wanda/,
    /^Round 1 sent to the kitchen2 × Pie/,
    /^Ready.*Carl/,
    /^Recalled by the kitchen/,
    /^Handed over/,
    /^Round 2 sent to the kitchen/,
    /^Voided1 × Tart · One is enough/,
    /^Paid \$27\.30Olivia Owner/,
  ]);
  const download = counter.waitForEvent('download');
  await press(counter, 'Receipt');
  expect((await download).suggestedFilename()).toMatch(/\.pdf$/);
});

test('a takeaway that is paid first stays on every screen until it is collected', async ({ place, device }) => {
  const { waiter, kitchen, tv } = await openService({ place, device }, 'orders');
  await press(waiter, 'New order');
  await startOrder(waiter, 'Takeaway', { 'Customer name': 'Ana' });
  await addDish(waiter, 'Pie');
  await pay(waiter, 'Card');
  await press(waiter, 'Back to orders');
  await expectCard(waiter, 'Ana', 'Sent', 'Paid', '0 of 1 ready');

  await openDetails(waiter, 'Ana');
  const guest = await device(null, await shownLinkPath(waiter), PHONE);
  await goBack(waiter);
  await expectGuestStage(guest, 'Preparing');
  await expectPickup(tv, { preparing: [1] });

  await press(tv, 'Turn on sound and full screen');
  await tv.evaluate(() => (HTMLMediaElement.prototype.play = async () => void (document.body.dataset.rang = 'yes')));
  await markReady(kitchen, 'Ana');
  await expect(foodIsUp(waiter)).toBeVisible();
  await expectGuestStage(guest, 'Ready');
  await expectPickup(tv, { ready: [1] });
  await expect(tv.locator('body')).toHaveAttribute('data-rang');

  await recallTicket(kitchen, 'Ana');
  await expectGuestStage(guest, 'Preparing');
  await expectPickup(tv, { preparing: [1] });
  await markReady(kitchen, 'Ana');

  await takeStep(waiter, 'Collected', 'Ana');
  await expectGuestStage(guest, 'Collected');
  await expectPickup(tv, {});
  await expect(waiter.getByRole('radio', { name: 'Live 0' })).toBeVisible();
  for (const page of [guest, tv]) expect(await page.content()).not.toContain('Ana');
});

test('a delivery goes out, arrives and is settled, and a second one is cancelled', async ({ place, device }) => {
  const { waiter, kitchen, tv, pie } = await openService({ place, device }, 'orders');
  await press(waiter, 'New order');
  await startOrder(waiter, 'Delivery', { 'Customer name': 'Zoë', Phone: '555 0142', Address: '9 Elm Road' });
  await addDish(waiter, 'Pie');
  await send(waiter);
  await expect(ticketCard(kitchen, 'Zoë')).toBeVisible();
  await goBack(waiter);
  await openDetails(waiter, 'Zoë');
  const guest = await device(null, await shownLinkPath(waiter), PHONE);
  await expectGuestStage(guest, 'Preparing');
  await expectPickup(tv, { preparing: [1] });

  await press(waiter, 'Edit customer details');
  await waiter.getByRole('textbox', { name: 'Address' }).fill('10 Elm Road');
  await press(waiter, 'Save');
  await goBack(waiter);
  await markReady(kitchen, 'Zoë');
  await expectGuestStage(guest, 'Ready');
  await expectPickup(tv, { ready: [1] });

  await takeStep(waiter, 'Send out', 'Zoë');
  await expectCard(waiter, 'Zoë', 'Out for delivery', '10 Elm Road', '$10.50', 'Payment due');
  await expectGuestStage(guest, 'On its way');
  await expectPickup(tv, {});
  await takeStep(waiter, 'Delivered', 'Zoë');
  await expectGuestStage(guest, 'Delivered');
  expect(await guest.content()).not.toMatch(/Zoë|Elm|0142/);
  await takeStep(waiter, 'Take payment', 'Zoë');
  await settle(waiter);
  await press(waiter, 'Back to orders');
  await expectCard(waiter, 'Zoë', 'Settled', 'Paid');

  const second = await place.edit(
    'sendOrder',
    await place.openOrder([line(pie)], { type: 'delivery', customerName: 'Bo', customerPhone: '555 0177', deliveryAddress: '1 Oak Lane' })
  );
  await guest.goto(`/t/${second.trackingToken}/`);
  await expectGuestStage(guest, 'Preparing');
  await expectPickup(tv, { preparing: [2] });
  await place.edit('cancelOrder', second, { reason: 'No answer' });
  await expectGuestStage(guest, 'Cancelled');
  await expectPickup(tv, {});
  await expectCard(waiter, 'Bo', 'Cancelled');

  await waiter.getByRole('searchbox').fill('555-0142');
  await expect(orderCard(waiter, 'Bo')).toBeHidden();
  await expectCard(waiter, 'Zoë', 'Settled');
});

test('a slow second tap on Send out leaves the next delivery alone, and Undo reaches the guest', async ({ place, device }) => {
  const pie = await place.addItem('Pie', 1000);
  const orders = [];
  for (const customerName of ['Zoë', 'Bo']) {
    const details = { type: 'delivery', customerName, customerPhone: '555 0142', deliveryAddress: '9 Elm Road' };
    orders.push(await place.edit('sendOrder', await place.openOrder([line(pie)], details)));
    await place.owner.call('bumpTicket', { id: orders.at(-1).lines[0].ticketId, status: 'ready' });
  }
  const [counter, guest] = [await device(place.owner, 'orders'), await device(null, `/t/${orders[0].trackingToken}`, PHONE)];
  const button = counter.getByRole('button', { name: 'Send out: Zoë' });
  await button.hover();
  await counter.mouse.down();
  await counter.mouse.up();
  await expectCard(counter, 'Zoë', 'Out for delivery');
  await counter.mouse.down();
  await counter.mouse.up();
  await expectGuestStage(guest, 'On its way');

  await press(counter, 'Undo');
  await expectGuestStage(guest, 'Ready');
  expect((await place.snapshot()).orders.map(order => order.status)).toEqual(['ready', 'ready']);
});

test('History fetches its next page as it is scrolled', async ({ place, device }) => {
  for (let count = 0; count < 55; count += 1) {
    await place.edit('cancelOrder', await place.openOrder([line(await place.addItem(`Dish ${count}`, 100))]), { reason: 'Left' });
  }
  const page = await device(place.owner, 'orders');
  await page.getByRole('radio', { name: 'History' }).click();
  await orderCard(page, '#55').hover();
  await expect(async () => {
    await page.mouse.wheel(0, 2000);
    await expect(orderCard(page, '#1')).toBeInViewport({ timeout: 500 });
  }).toPass();
});
