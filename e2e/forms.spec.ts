import { PASSWORD } from '../server/testing/restaurant';
import { addStock } from '../server/testing/stock';
import { expect, PHONE, test } from './fixtures';
import { press, pressTopmost } from './steps/buttons';

const field = (page, name) => page.getByRole('textbox', { name, exact: true });
const toggle = (page, name) => page.getByRole('switch', { name });

test('two people edit one dish, its category and its recipe, and neither overwrites the other unseen', async ({ place, device }) => {
  const pie = await place.addItem('Pie', 1000);
  for (const name of ['Flour', 'Salt']) await addStock(place, name);
  const stored = async () => (await place.snapshot()).menuItems[0];
  const a = await device(place.owner, `menu/item/${pie.id}`, PHONE);
  const b = await device(await place.hire('Manager'), 'menu');

  await field(a, 'Price').fill('12');
  await press(b, 'Edit Mains');
  await field(b, 'Name').fill('Bakery');
  await press(b, 'Save');
  await press(b, 'Open Pie');
  await field(b, 'Name').fill('Steak pie');
  await field(b, 'Price').fill('11');
  await press(b, 'Save');
  await expect(field(a, 'Name')).toHaveValue('Steak pie');
  await expect(field(a, 'Category')).toHaveValue('Bakery');
  await expect(a.getByText('Changed on another device to: 11.00')).toBeVisible();
  await field(a, 'Price').press('Enter');
  await expect(a.getByText(/Not saved yet/)).toBeInViewport();
  expect(await stored()).toMatchObject({ priceMinor: 1100 });
  await press(a, 'Save');
  await expect.poll(stored).toMatchObject({ name: 'Steak pie', priceMinor: 1200, categoryId: pie.categoryId });
  expect((await place.snapshot()).categories).toHaveLength(1);

  for (const [page, name] of [
    [a, 'Flour'],
    [b, 'Salt'],
  ]) {
    await page.goto(`menu/item/${pie.id}`);
    await page.getByRole('radio', { name: 'Recipe' }).click();
    await press(page, 'Add ingredient');
    await press(page, name);
    await field(page, 'Quantity per portion').fill('20');
  }
  for (const page of [a, b]) await pressTopmost(page, 'Save');
  for (const page of [a, b]) await expect(page.getByRole('button', { name: /20 g/ })).toHaveCount(2);
});

test('a revoked permission stays off, and Settings neither goes stale nor overwrites over a stalled link', async ({ place, device }) => {
  const { call } = place.owner;
  const role = await call('createRole', { name: 'Runner', permissions: ['orders.create', 'orders.void'] });
  const [a, b] = [await device(place.owner, `staff/role/${role.id}`, PHONE), await device(place.owner, `staff/role/${role.id}`)];
  await toggle(a, 'Settle bills').click();
  await toggle(b, 'Void and cancel').click();
  await press(b, 'Save');
  await expect(toggle(a, 'Void and cancel')).not.toBeChecked();
  await press(a, 'Save');
  await expect
    .poll(async () => (await call('listRoles', {})).find(({ id }) => id === role.id).permissions)
    .toEqual(['orders.create', 'bill.settle']);

  for (const page of [a, b]) await page.goto('settings');
  await field(b, 'Currency code').fill('franc');
  await b.getByRole('button', { name: /^CHF/ }).click();
  await field(b, 'Time zone').fill('switzerland');
  await b.getByRole('button', { name: /^Europe\/Zurich/ }).click();
  await press(b, 'Save');
  await expect(field(a, 'Currency code')).toHaveValue('CHF');
  await expect(field(a, 'Time zone')).toHaveValue('Europe/Zurich');

  // A's save is on its way while B's arrives.
  const held = new Promise(resolve => void a.route('**/restaurants/*', resolve, { times: 1 }));
  await field(a, 'Restaurant name').fill('Mine');
  await press(a, 'Save');
  const request = await held;
  await field(b, 'Restaurant name').fill('Theirs');
  await field(b, 'Restaurant name').press('Enter');
  await expect.poll(async () => (await place.snapshot()).restaurant.name).toBe('Theirs');
  await request.continue();
  await expect(a.getByText(/has just been changed on another device/)).toBeVisible();
  await expect(a.getByText('Changed on another device to: Theirs')).toBeInViewport();
  await press(a, 'Use theirs');
  await expect(field(a, 'Restaurant name')).toHaveValue('Theirs');
});

test("a customer's details follow a colleague's corrections", async ({ place, device }) => {
  const order = await place.openOrder([], {
    type: 'delivery',
    customerName: 'Ana',
    customerPhone: '555 0100',
    deliveryAddress: '1 Main St',
  });
  const page = await device(place.owner, `orders/${order.id}/details`, PHONE);
  await pressTopmost(page, /^Edit/);
  await field(page, /address/i).fill('2 Main St');
  await place.edit('editOrder', order, { customerPhone: '555 0199', deliveryAddress: '3 Main St' });
  await expect(field(page, /phone/i)).toHaveValue('555 0199');
  await expect(page.getByText('Changed on another device to: 3 Main St')).toBeVisible();
  await field(page, /phone/i).press('Enter');
  await expect(page.getByText(/Not saved yet/)).toBeVisible();
  await press(page, 'Save');
  await expect
    .poll(() => place.owner.call('getOrder', { id: order.id }))
    .toMatchObject({ customerPhone: '555 0199', deliveryAddress: '2 Main St' });
});

test('a slip of 500 kg is questioned, and can be reversed', async ({ place, device }) => {
  const flour = await addStock(place, 'Flour', { unit: 'kg', qty: 8.75, costPerUnitMinor: 80 });
  const page = await device(place.owner, `inventory/${flour.id}`, PHONE);
  await press(page, 'Record wastage');
  await field(page, 'Quantity wasted').fill('500');
  await field(page, 'Reason').fill('Damp');
  await press(page, 'Write off');
  await press(page, 'Write off anyway');
  await press(page, /Wastage · Damp/);
  await expect(page.getByText(/The stock becomes 8.75 kg/)).toBeVisible();
  await field(page, 'Why is it reversed?').fill('It was grams');
  await field(page, 'Why is it reversed?').press('Enter');
  await expect(page.getByText('Wastage · Damp · Reversed')).toBeVisible();
  expect((await place.snapshot()).stockItems[0].qty).toBe(8.75);
});

test('a wheel moves a row of chips, an error comes into view, and a deactivated person is told so', async ({ place, device }) => {
  const { call } = place.owner;
  const page = await device(place.owner, 'activity', { viewport: { width: 320, height: 600 } });
  const lastDay = page.getByRole('radiogroup', { name: 'Day' }).getByRole('radio').last();
  await page.getByRole('radio', { name: 'Today' }).hover();
  await expect(lastDay).not.toBeInViewport({ ratio: 1 });
  await page.mouse.wheel(0, 500);
  await expect(lastDay).toBeInViewport({ ratio: 1 });

  await page.goto('staff/role');
  await field(page, 'Role name').fill('Cashier');
  await page.getByRole('switch').last().click();
  await press(page, 'Save');
  await expect(page.getByText('There is already a role called Cashier')).toBeInViewport();

  const { user } = await place.hire('Cashier');
  await call('updateMember', { id: (await call('listMembers', {})).find(({ userId }) => userId === user.id).id, status: 'deactivated' });
  const theirs = await device(null, 'sign-in', PHONE);
  await field(theirs, 'Email').fill(user.email);
  await field(theirs, 'Password').fill(PASSWORD);
  await press(theirs, 'Sign in');
  await expect(theirs.getByText(/Your access to Test Kitchen has been turned off/)).toBeVisible();
});
