import { expect, openRestaurant, PHONE, test } from './fixtures';
import { pressTopmost } from './steps/buttons';
import { acknowledgeVoid, markReady, ticketCard } from './steps/kitchen';
import { goBack, openFromMore, openTab, screensFetched } from './steps/navigation';
import { addDish, cartLine, enterPayment, openBill, pay, send, startOrder, totals, voidLine } from './steps/ordering';
import { expectCard, takeStep } from './steps/orders';
import { chooseTable, expectTable, openTable } from './steps/tables';

const MENU = { Soup: 600, Burger: 1400, Steak: 2450, Cola: 325 };

/*
 * Worked out by hand, at 10% tax:
 *
 *   Bill     Dishes                               Subtotal  Discount    Tax   Total  Paid
 *   T4       2 Soup, 1 Steak, 2 Burger, 2 Cola       71.00      7.10   6.39   70.29  card 40.00, cash 30.29
 *   T4 (2)   1 Steak                                 24.50             2.45   26.95  card 30.00, of which 3.05 is a tip
 *   T7       1 Burger, 1 Cola                        17.25             1.73   18.98  cash
 *   Zoe      2 Burger                                28.00             2.80   30.80  card
 *                                                                     13.37  147.02
 */
const REPORT = {
  Orders: '4',
  'Sales total': '$147.02',
  'Average bill': '$36.76',
  'Net sales': '$133.65',
  'Dine-in': '$116.22',
  Takeaway: '$30.80',
  Card: '$100.80',
  Cash: '$49.27',
};

const order = async (page, table, dishes) => {
  await openTable(page, table);
  for (const [name, qty] of Object.entries(dishes)) await addDish(page, name, qty);
  await send(page);
};

const settle = async page => {
  await pressTopmost(page, /^Settle/);
  await expect(page.getByRole('heading', { name: 'Paid' })).toBeVisible();
};

test('two waiters and a cook work a rush, and the report adds up', async ({ server, device, link }) => {
  test.slow();
  const place = await openRestaurant(server.url, { taxRatePct: 10 });
  await place.owner.call('createTableRun', { firstLabel: 'T1', lastLabel: 'T20', seats: 4 });
  for (const [name, priceMinor] of Object.entries(MENU)) await place.addItem(name, priceMinor);
  const ana = await device(await place.hire('Cashier', 'Ana'), '', { ...PHONE, origin: link.origin });
  const ben = await device(await place.hire('Manager', 'Ben'));
  const cook = await device(await place.hire('Kitchen', 'Kim'));

  await test.step("an order outlasts a reload, and the browser's Back leaves it", async () => {
    await openTable(ana, 'T3');
    await addDish(ana, 'Soup', 2);
    await expectTable(ben, 'T3', '$13.20', 'Not sent');
    await ana.reload();
    await expect(cartLine(ana, '2 × Soup')).toBeVisible();
    await goBack(ana);
    await order(ana, 'T3', { Steak: 2 });
    await expect(ticketCard(cook, 'T3')).toContainText(/2Soup.*2Steak/);
    await ana.goBack();
    await expectTable(ana, 'T3', '$67.10', '0 of 4 ready');
  });

  await test.step('a void reaches the cook', async () => {
    await order(ben, 'T5', { Burger: 3, Cola: 2 });
    await expect(ticketCard(cook, 'T5')).toContainText('3Burger');
    await voidLine(ben, '3 × Burger', 'Ordered twice', 1);
    await acknowledgeVoid(cook, 'T5');
    await goBack(ben);
    await expectTable(ana, 'T5', '$37.95');
  });

  await test.step('one party moves, and the other joins it', async () => {
    await chooseTable(ana, 'T3');
    await pressTopmost(ana, 'Move to another table');
    await ana.getByRole('dialog', { name: 'Move T3 to' }).getByRole('button', { name: 'T4' }).click();
    await expectTable(ben, 'T4', '$67.10');
    await chooseTable(ben, 'T4');
    await pressTopmost(ben, 'Merge');
    await ben.getByRole('radio', { name: 'T5' }).click();
    await pressTopmost(ben, 'Merge T5 into T4');
    await expectTable(ana, 'T4', '$105.05');
    await expect(ticketCard(cook, 'T4')).toHaveCount(2);
  });

  await test.step('the Wi-Fi drops, while one waiter orders and the cook goes on', async () => {
    await screensFetched(ana);
    link.drop();
    await order(ana, 'T7', { Burger: 1, Cola: 1 });
    await expect(ana.getByRole('button', { name: 'Offline – 1 change waiting' })).toBeVisible();
    await goBack(ana);
    for (const ready of [4, 8]) {
      await markReady(cook, 'T4');
      await expectTable(ben, 'T4', `${ready} of 8 ready`);
    }
    await expectTable(ben, 'T7', 'Free');

    link.restore();
    await expect(ticketCard(cook, 'T7')).toBeVisible({ timeout: 60_000 });
    await expectTable(ana, 'T4', 'Food ready');
    await markReady(cook, 'T7');
    await expectTable(ana, 'T7', '$18.98', '2 of 2 ready');
  });

  await test.step('one guest pays apart, and the rest by card and cash', async () => {
    await chooseTable(ana, 'T4');
    await pressTopmost(ana, 'Split');
    await ana.getByRole('checkbox', { name: /Steak/ }).first().click();
    await pressTopmost(ana, 'Split off 1 item ($26.95)');
    await expect(ana.getByRole('button', { name: 'Card $26.95' })).toBeVisible();
    await pressTopmost(ana, 'Back');
    await expectTable(ben, 'T4', '+1 bill');

    await openTable(ben, 'T4');
    await pressTopmost(ben, 'Discount');
    await ben.getByRole('textbox', { name: 'Percentage' }).fill('10');
    await pressTopmost(ben, 'Regular guest');
    await pressTopmost(ben, 'Apply');
    await expect(totals(ben)).toContainText('$70.29');
    await openBill(ben);
    await enterPayment(ben, 'Card', '40');
    await pressTopmost(ben, 'Add payment');
    await enterPayment(ben, 'Cash', '50');
    await settle(ben);
    await expect(ben.getByRole('status')).toContainText('Change$19.71');

    await expectTable(ana, 'T4', 'Occupied', '$26.95');
    await openTable(ana, 'T4');
    await pressTopmost(ana, /^Bill$/);
    await enterPayment(ana, 'Card', '30');
    await settle(ana);
    await pressTopmost(ana, 'Back to tables');
    await openTable(ana, 'T7');
    await pay(ana);
  });

  await test.step('a takeaway is paid first, then cooked and collected', async () => {
    await pressTopmost(ben, 'Next order');
    await startOrder(ben, 'Takeaway', { 'Customer name': 'Zoe' });
    await addDish(ben, 'Burger', 2);
    await openBill(ben);
    await enterPayment(ben, 'Card');
    await expect(ben.getByRole('status')).toHaveText('To pay$30.80');
    await settle(ben);
    await expect(ben.getByText('Takeaway · Order 5').last()).toBeVisible();
    await pressTopmost(ben, 'Back to orders');
    await markReady(cook, 'Zoe');
    await takeStep(ben, 'Collected', 'Zoe');
    await expectCard(ben, 'Zoe', 'Paid');
    await expect(cook.getByRole('article')).toHaveCount(0);
  });

  await test.step('the owner reads the day', async () => {
    const owner = await device(place.owner, '', PHONE);
    await openTab(owner, 'Home');
    await expect(owner.getByRole('button', { name: 'Open orders 0' })).toBeVisible();
    await openFromMore(owner, 'Reports');
    for (const [label, shown] of Object.entries(REPORT))
      await expect(owner.getByRole('group', { name: `${label}: ${shown}` }).first()).toBeVisible();
    await expect(owner.getByText('Includes $3.05 of tips.')).toBeVisible();
    expect((await place.snapshot()).tickets).toHaveLength(4);
  });
});
