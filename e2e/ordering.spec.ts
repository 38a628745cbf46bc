import AxeBuilder from '@axe-core/playwright';
import { expect, line, openRestaurant, PHONE, test } from './fixtures';
import { button } from './steps/buttons';
import { goBack } from './steps/navigation';
import { addDish, cartLine, dish, enterPayment, openBill, orderStatus, send, startOrder, totals, voidLine } from './steps/ordering';
import { expectTable, openTable } from './steps/tables';

const discount = async (page, by, typed) => {
  await page.getByRole('button', { name: 'Discount' }).click();
  await page.getByRole('radio', { name: by }).click();
  await page.getByRole('textbox', { name: by }).fill(typed);
  await button(page, 'Regular guest').click();
  await page.getByRole('button', { name: 'Apply' }).click();
  await expect(page.getByRole('dialog')).toBeHidden();
};

const inclusive = { taxInclusive: true };

/** Dishes are `[priceMinor, taps, more]`, and are named "Dish 0" and on. */
const MONEY_CASES = {
  'a discount is rounded one way': {
    taxRatePct: 5,
    dishes: [[1100, 1]],
    edit: page => discount(page, 'Amount', '0,90'),
    total: '$10.61',
    short: '10.60',
  },
  'inclusive prices gain no cent': {
    taxRatePct: 20,
    dishes: [
      [199, 3, inclusive],
      [105, 1, inclusive],
    ],
    total: '$7.02',
    says: 'Included tax 20%$1.17',
    short: '7.01',
  },
  'a discount is shared over mixed lines': {
    taxRatePct: 10,
    dishes: [
      [1000, 1],
      [1100, 1, inclusive],
    ],
    edit: page => discount(page, 'Amount', '2.10'),
    total: '$19.80',
    says: 'Included tax 10%$0.90',
    short: '19.79',
  },
  'a percentage follows a void': {
    taxRatePct: 0,
    dishes: [[1000, 2]],
    async edit(page) {
      await send(page);
      await discount(page, 'Percentage', '50 %');
      await voidLine(page, '2 × Dish 0', 'Dropped', 1);
    },
    total: '$5.00',
    short: '4.99',
  },
  'dinars have three decimals': { currency: 'KWD', taxRatePct: 5, dishes: [[1275, 3]], total: 'KWD 4.016', short: '4.015' },
  'yen have none': { currency: 'JPY', taxRatePct: 10, dishes: [[480, 2]], total: '¥1,056', short: '1,055' },
};

for (const [rule, { currency = 'USD', taxRatePct, dishes, edit, total, says = total, short }] of Object.entries(MONEY_CASES)) {
  test(`${rule}: ${total} in the editor, on the bill and on the tile`, async ({ server, device }) => {
    const place = await openRestaurant(server.url, { currency, taxRatePct });
    await place.addTable('T1');
    for (const [index, [priceMinor, , more]] of dishes.entries()) await place.addItem(`Dish ${index}`, priceMinor, more);
    const page = await device(place.owner, 'tables');
    await openTable(page, 'T1');
    for (const [index, [, taps]] of dishes.entries()) await addDish(page, `Dish ${index}`, taps);
    await edit?.(page);
    await expect(totals(page)).toContainText(`Discount${total}`);

    await openBill(page);
    for (const text of [`Discount${total}`, says]) await expect(totals(page)).toContainText(text);
    await enterPayment(page, 'Cash', short);
    await expect(page.getByRole('button', { name: 'Add payment' })).toBeVisible();
    await goBack(page);
    await goBack(page);
    await expectTable(page, 'T1', total);
  });
}

test('an order is taken and paid from the keyboard', async ({ place, device }) => {
  await Promise.all([place.addItem('Pie', 1000), place.addItem('Crème brûlée', 600)]);
  const { id } = await place.openOrder([]);
  const page = await device(place.owner, `orders/${id}`);
  await expect(dish(page, 'Pie')).toBeVisible();
  await page.keyboard.type('/creme\n');
  await expect(cartLine(page, '1 × Crème brûlée')).toBeVisible();
  await page.keyboard.press('Control+Enter');
  await expect(orderStatus(page)).toContainText('Sent');
  await page.keyboard.press('Alt+b');
  await expect(page.getByRole('radio', { name: 'Cash' })).toBeVisible();
  await page.keyboard.type('10\n');
  await expect(page.getByRole('heading', { name: 'Paid' })).toBeVisible();
  expect(await place.owner.call('getOrder', { id })).toMatchObject({ totalMinor: 630, changeMinor: 370 });
});

test('words typed in the editor add dishes, and never send or settle', async ({ place, device }) => {
  await Promise.all([place.addItem('Steak', 2000), place.addItem('Brownie', 600), place.addItem('Soup', 500)]);
  const { id } = await place.openOrder([]);
  const page = await device(place.owner, `orders/${id}`);
  await expect(dish(page, 'Steak')).toBeVisible();
  await page.keyboard.type('/steak\nbrownie\n');
  await page.getByRole('searchbox').blur();
  await page.keyboard.type('soup\n');
  await expect
    .poll(() => place.owner.call('getOrder', { id }))
    .toMatchObject({ status: 'open', lines: [{ nameSnapshot: 'Steak' }, { nameSnapshot: 'Brownie' }, { nameSnapshot: 'Soup' }] });
});

test('the bill takes a key from the moment that it is shown', async ({ place, device }) => {
  const { id } = await place.openOrder([line(await place.addItem('Pie', 600))]);
  const page = await device(place.owner, 'more');
  await page.addInitScript(() => {
    const observer = new MutationObserver(() => {
      if (!document.querySelector('[aria-label="Amount"]')) return;
      observer.disconnect();
      document.body.dispatchEvent(new KeyboardEvent('keydown', { key: '1', bubbles: true }));
    });
    observer.observe(document, { childList: true, subtree: true });
  });
  await page.goto(`orders/${id}/bill`);
  await expect(page.getByLabel('Cash tendered')).toHaveValue('1');
});

test('the bracket keys step through the categories, each from where the last left off', async ({ place, device }) => {
  for (const name of ['Starters', 'Puddings']) {
    const { id: categoryId } = await place.owner.call('createCategory', { name });
    await place.addItem(`One of the ${name}`, 500, { categoryId });
  }
  const { id } = await place.openOrder([]);
  const page = await device(place.owner, `orders/${id}`);
  await expect(dish(page, 'One of the Starters')).toBeVisible();
  for (const [key, name] of Object.entries({ '[': 'Puddings', ']': 'All' })) {
    await page.keyboard.press(key);
    await expect(page.getByRole('radio', { name })).toBeChecked();
  }
});

test('a part payment outlasts a reload, and neither screen has an accessibility fault', async ({ place, device }) => {
  const [pie] = [await place.addItem('Pie', 1000), await place.addItem('Soup', 500, { available: false })];
  const { id } = await place.openOrder([line(pie, 4)]);
  const page = await device(place.owner, `orders/${id}`, PHONE);
  const faults = async () =>
    (await new AxeBuilder({ page }).withTags(['wcag2a', 'wcag2aa']).analyze()).violations.map(({ id, nodes }) => [id, nodes[0].html]);
  await expect(totals(page)).toBeVisible();
  expect(await faults()).toEqual([]);

  await openBill(page);
  await enterPayment(page, 'Card', '25');
  await page.getByRole('button', { name: 'Add payment' }).click();
  await expect(totals(page)).toContainText('Due$17.00');
  await page.reload();
  await expect(page.getByRole('status')).toHaveText('To pay$17.00');
  expect(await faults()).toEqual([]);
});

test("a delivery's details outlast a reload before its first dish, and are in no URL", async ({ place, device }) => {
  await place.addItem('Pie', 1000);
  const page = await device(place.owner, 'new-order', PHONE);
  await startOrder(page, 'Delivery', { 'Customer name': 'Zoë', Phone: '555 0142', Address: '9 Elm Road' });
  await expect(page).toHaveURL(/\/app\/orders\/[\w-]+$/);
  await page.reload();
  await expect(page.getByRole('heading', { name: 'Zoë' })).toBeVisible();
  expect((await place.snapshot()).orders).toEqual([]);

  await addDish(page, 'Pie');
  await expect
    .poll(async () => (await place.snapshot()).orders)
    .toMatchObject([{ number: 1, type: 'delivery', customerName: 'Zoë', customerPhone: '555 0142', deliveryAddress: '9 Elm Road' }]);
});

test('a counter takes each paid order on a phone in 4 taps', async ({ place, device }) => {
  await place.addItem('Pie', 1000);
  const page = await device(place.owner, 'new-order', PHONE);
  await button(page, 'Start order').click();
  const taps = [dish(page, 'Pie'), button(page, 'Bill'), button(page, 'Card $10.50')];
  for (const target of [...taps, button(page, 'Next order'), ...taps]) await target.click();
  await expect(page.getByRole('main').getByText('Takeaway · Order 2')).toBeVisible();
  await expect.poll(async () => (await place.snapshot()).tickets).toHaveLength(2);
});
