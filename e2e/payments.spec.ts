import { readFileSync } from 'node:fs';
import { expect, line, PHONE, test } from './fixtures';
import { button } from './steps/buttons';
import { enterPayment, openLine, showCart, totals } from './steps/ordering';
import { expectCard } from './steps/orders';
import { expectTable } from './steps/tables';

/** Two waiters at the bill of T1, where each dish costs what its name says and includes its tax. */
const twoAtOneBill = async ({ place, device }, ...prices) => {
  const lines = [];
  for (const priceMinor of prices) lines.push(line(await place.addItem(`Dish ${priceMinor}`, priceMinor, { taxInclusive: true })));
  const order = await place.openOrder(lines, { tableId: (await place.addTable('T1')).id });
  const [ana, ben] = [await place.hire('Cashier', 'Ana'), await place.hire('Cashier', 'Ben')];
  const pages = [await device(ana, `orders/${order.id}/bill`, PHONE), await device(ben, `orders/${order.id}/bill`)];
  for (const page of pages) await expect(totals(page)).toBeVisible();
  return { order, pages, stored: () => place.owner.call('getOrder', { id: order.id }) };
};

test('a part payment shows on the other device and on the tile, and follows a merge', async ({ place, device }) => {
  const { order, pages, stored } = await twoAtOneBill({ place, device }, 10_000);
  const [ana, ben] = pages;
  await enterPayment(ana, 'Card', '60');
  await button(ana, 'Add payment').click();
  await expect(totals(ben)).toContainText('Paid so far$60.00Due$40.00');
  await expect(button(ben, 'Card $100.00')).toBeDisabled();
  await ben.goto('tables');
  await expectTable(ben, 'T1', '$40.00 due', '$60.00 paid');

  const tea = await place.addItem('Tea', 2000, { taxInclusive: true });
  const other = await place.openOrder([line(tea)], { tableId: (await place.addTable('T2')).id });
  await place.edit('mergeOrders', other, { fromOrderId: order.id, fromVersion: (await stored()).version });
  await expectTable(ben, 'T2', '$60.00 due');
  await button(ana, 'Ask for $60.00').click();
  await button(ana, 'Cash $60.00').click();
  await expect(ana.getByRole('heading', { name: 'Paid' })).toBeVisible();
  expect(await place.owner.call('report')).toMatchObject({ salesMinor: 12_000, paymentsByMethod: { card: 6000, cash: 6000 } });
});

test("a card's tip lowers no other share, a share is never repainted, and a reversed one is due again", async ({ place, device }) => {
  const { pages, stored } = await twoAtOneBill({ place, device }, 9000);
  const [ana, ben] = pages;
  await ana.getByRole('checkbox', { name: 'Equal shares' }).click();
  await button(ana, 'More: Shares').click();
  await enterPayment(ana, 'Card', '35');
  await button(ana, 'Add payment with $5.00 tip').click();
  await button(ben, 'Ask for $30.00').click();
  await button(ben, 'Cash $30.00').click();
  await expect(totals(ana)).toContainText('Due$30.00');

  await button(ana, 'Correct the payment of $35.00').click();
  await button(ana, 'Card declined').click();
  await button(ana, 'Reverse the payment').click();
  await expect(ben.getByText('2 shares to pay')).toBeVisible();
  await enterPayment(ben, 'Card');
  await place.edit('addLines', await stored(), { lines: [line(await place.addItem('Coffee', 400, { taxInclusive: true }))] });
  await button(ben, 'I took $30.00').click();
  await button(ben, 'Add payment').click();
  await expect.poll(stored).toMatchObject({ dueMinor: 3400, changeMinor: 0, payments: [{ amountMinor: 3000 }, { amountMinor: 3000 }] });
});

test('a void below what was paid, and a card taken while a colleague settles, each ask to be given back', async ({ place, device }) => {
  const { order, pages, stored } = await twoAtOneBill({ place, device }, 3000, 2200);
  const [ana, ben] = pages;
  await enterPayment(ben, 'Card');
  await enterPayment(ana, 'Cash', '40');
  await button(ana, 'Add payment').click();
  await expect(totals(ana)).toContainText('Due$12.00');
  await expect(button(ana, 'Cash $12.00')).toBeEnabled();
  await place.edit('voidLine', order, { lineId: order.lines[1].id, reason: 'Wrong table' });
  await expect(totals(ben)).toContainText('Give back$10.00');
  await button(ana, 'I took nothing').click();
  await button(ana, 'Give back $10.00').click();
  await button(ana, 'I gave back $10.00').click();
  await button(ana, 'Settle').click();
  await expect(ana.getByRole('heading', { name: 'Paid' })).toBeVisible();
  await expect(ana.getByText('Change')).toHaveCount(0);

  await button(ben, 'I took $52.00').click();
  await button(ben, 'Add payment').click();
  await expect(button(ana, 'Give back $52.00')).toBeVisible();
  await place.owner.call('bumpTicket', { id: (await stored()).lines[0].ticketId, status: 'ready' });
  await place.owner.call('serveLines', { id: order.id });
  await ana.goto('orders');
  await expect(ana.getByRole('heading', { name: /^To pay/ })).toBeVisible();
  await expectCard(ana, 'T1', 'Give back $52.00');
  await button(ben, 'Give back $52.00').click();
  await button(ben, 'I gave back $52.00').click();
  await expect.poll(stored).toMatchObject({ dueMinor: 0, refundedMinor: 0 });
  expect(await place.owner.call('report')).toMatchObject({ salesMinor: 3000, paymentsByMethod: { cash: 3000, card: 0 } });
});

test('a wrong tap on Cash is put right from the order, and a dish is refunded with its receipt', async ({ place, device }) => {
  const { order, pages } = await twoAtOneBill({ place, device }, 6000, 2000);
  await button(pages[0], 'Cash $80.00').click();
  const owner = await device(place.owner, `orders/${order.id}/details`);
  await button(owner, 'Correct the payment of $80.00').click();
  await owner.getByRole('radio', { name: 'Method' }).click();
  await button(owner, 'Entered wrongly').click();
  await button(owner, 'Change the method').click();
  await button(owner, 'Refund').click();
  await owner.getByRole('checkbox', { name: '1 × Dish 2000' }).click();
  await button(owner, 'Complaint').click();
  await button(owner, 'Refund $20.00').click();
  const timeline = owner.getByRole('list', { name: 'Timeline' });
  for (const text of ['$80.00 changed from Cash to CardEntered wrongly', 'Refunded $20.00 (Card)1 × Dish 2000 · Complaint'])
    await expect(timeline).toContainText(text);
  await expect(pages[1].getByRole('list', { name: 'Payments' })).toContainText('Refund (Card)');

  const [download] = await Promise.all([owner.waitForEvent('download'), button(owner, 'Refund receipt').click()]);
  expect([download.suggestedFilename().split('-')[0], readFileSync(await download.path(), 'latin1').slice(0, 4)]).toEqual([
    'refund',
    '%PDF',
  ]);
});

/** Holds a page's next request to a path while `meanwhile` runs. */
const whileOnItsWay = (page, path, meanwhile) =>
  page.route(
    url => url.pathname.endsWith(path),
    async route => {
      await meanwhile();
      await route.continue();
    },
    { times: 1 }
  );

test('a card payment is kept when the bill changes under it, and when the server refuses it', async ({ place, device }) => {
  const { order, pages, stored } = await twoAtOneBill({ place, device }, 3000);
  const [ana, ben] = pages;
  const coffee = await place.addItem('Coffee', 400, { taxInclusive: true });
  await whileOnItsWay(ana, '/payments', () => place.edit('addLines', order, { lines: [line(coffee)] }));
  await button(ana, 'Card $30.00').click();
  for (const page of [ana, ben]) await expect(totals(page)).toContainText('Paid so far$30.00Due$4.00');

  const { id, permissions } = (await place.owner.call('listRoles', {})).find(({ name }) => name === 'Cashier');
  await whileOnItsWay(ana, '/payments', () => place.owner.call('updateRole', { id, permissions: ['orders.create'] }));
  await button(ana, 'Card $4.00').click();
  await expect(ana.getByText('A payment of $4.00 was not saved')).toBeVisible();
  await place.owner.call('updateRole', { id, permissions });
  await ana.reload();
  await expect(ana.getByText('A payment of $4.00 was not saved')).toBeVisible();
  await button(ana, '1 change not saved').click();
  await button(ana, 'Try again').click();
  await expect.poll(stored).toMatchObject({ status: 'settled', payments: [{ amountMinor: 3000 }, { amountMinor: 400 }] });
});

test('a discount and a void are each made once, after two taps on a stalled link or with a lost answer', async ({
  place,
  device,
  link,
}) => {
  const order = await place.edit('sendOrder', await place.openOrder([line(await place.addItem('Pie', 1000, { taxInclusive: true }), 5)]));
  const page = await device(place.owner, `orders/${order.id}`, { ...PHONE, origin: link.origin });
  const sheet = page.getByRole('dialog').last();
  const fillIn = async (name, ...taps) => {
    await openLine(page, name);
    await button(sheet, taps[0]).click();
    await sheet.getByRole('textbox', { name: 'Quantity' }).fill('1');
    for (const tap of taps.slice(1)) await button(sheet, tap).click();
  };
  const expectChecked = async total => {
    await expect(page.getByText('No answer yet')).toBeVisible();
    link.restore();
    await expect(page.getByText('No answer yet')).toBeHidden();
    await expect(totals(page)).toContainText(total);
  };
  await showCart(page);
  await fillIn('5 × Pie', 'Discount or on the house', 'On the house', 'Birthday');
  link.swallow();
  await button(sheet, 'Apply').dblclick();
  link.drop();
  await expectChecked('$40.00');

  await fillIn('4 × Pie', 'Void', 'Guest changed their mind');
  link.dropOnAnswerTo(/^POST \S+\/void/);
  await button(sheet, 'Void').dblclick();
  await expect.poll(link.isDown).toBe(true);
  await expectChecked('$30.00');
  expect(await place.owner.call('getOrder', { id: order.id })).toMatchObject({ subtotalMinor: 4000, discountMinor: 1000 });
});
