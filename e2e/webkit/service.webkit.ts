import { hire } from '@pos/server/demo/caller';
import { expect, newAccount, TABLET, test } from '../fixtures';
import { openWebKit } from './webKitDevice';

const devices = [];
test.afterEach(() => Promise.all(devices.splice(0).map(device => device.close())));

test('a whole service in WebKit: sign in, order, cook, pay and report', async ({ server, place }) => {
  await Promise.all([place.addItem('Pie', 1000), place.addItem('Tea', 250), place.addTable('T1')]);
  const signIn = async role => {
    const account = newAccount(role);
    await hire(server.url, place.owner, role, account);
    const device = await openWebKit(TABLET.viewport);
    devices.push(device);
    await device.open(`${server.url}/app/`);
    await device.type('Email', account.email);
    await device.type('Password', account.password);
    expect(await device.driver.executeScript(() => document.getElementById('too-old').offsetHeight)).toBe(0);
    await device.press('Sign in');
    return device;
  };
  const cook = await signIn('Kitchen');
  await cook.see('heading', 'Kitchen');
  const waiter = await signIn('Manager');

  await test.step('an order reaches the kitchen', async () => {
    await waiter.press(/^T1, Free/);
    for (const dish of [/^Pie, /, /^Pie, /, /^Tea, /]) await waiter.press(dish);
    await waiter.see('group', '2 × Pie');
    await waiter.press('Send to kitchen');
    await cook.see('article', 'T1');
    await cook.see('button', /^2 × Pie,/);
    await waiter.read('On the kitchen screen');
  });

  await test.step("the kitchen's work reaches the waiter", async () => {
    await cook.press('Ready: T1');
    await expect.poll(async () => (await place.snapshot()).tickets).toMatchObject([{ status: 'ready' }]);
    await waiter.see('button', /^2 × Pie, .*Ready/);
  });

  await test.step('a reload keeps the user and the order', async () => {
    expect(await waiter.errors()).toEqual([]);
    await waiter.open(await waiter.driver.getCurrentUrl());
    await waiter.see('group', '2 × Pie');
  });

  await test.step('30.00 in cash for 22.50 and 5% tax gives 6.37 change', async () => {
    await waiter.press('Bill');
    await waiter.see('heading', 'Bill');
    for (const key of '30') await waiter.press(key);
    await waiter.press(/^Settle/);
    await waiter.see('heading', 'Paid');
    await waiter.read('$6.37');
    await waiter.press('Back to tables');
    await waiter.see('button', /^T1, Free/);
  });

  await test.step('the report has the sale', async () => {
    await waiter.press(/^More/, 'tab');
    await waiter.press(/^Reports/);
    await waiter.see('heading', 'Reports');
    await waiter.read('$23.63');
  });

  await test.step('the pickup screen is live', async () => {
    expect([await waiter.errors(), await cook.errors()]).toEqual([[], []]);
    const { pickupToken } = await place.owner.call('createPickupLink', {});
    await cook.open(`${server.url}/p/${pickupToken}`);
    await cook.see('heading', 'Preparing');
    await cook.read('Live');
  });
});
