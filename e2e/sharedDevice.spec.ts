import { expect, PHONE, test } from './fixtures';
import { button, press, pressTopmost } from './steps/buttons';
import { closeDay, countDrawer, figure, openDrawer } from './steps/closing';
import { goBack, openFromMore, screensFetched } from './steps/navigation';
import { addDish, openBill, openLine, send } from './steps/ordering';
import { approvalSheet, approve, lock, typePin, unlock } from './steps/pins';
import { expectTable, openTable } from './steps/tables';

const PINS = { Ana: '4071', Ben: '825913', Mia: '90817263' };

test('two waiters and a manager work one tablet and a phone through an evening', async ({ place, device, link }) => {
  test.slow();
  const { call } = place.owner;
  await Promise.all([place.addItem('Pie', 1000), place.addItem('Tea', 400), place.addTable('T1'), place.addTable('T2')]);
  const [mia, ben] = [await place.hire('Manager', 'Mia'), await place.hire('Cashier', 'Ben')];
  const tablet = await device(mia, 'drawers', { origin: link.origin });
  const phone = await device(ben, 'settings', PHONE);
  const field = (page, name) => page.getByRole('textbox', { name, exact: typeof name === 'string' });
  const orderAt = async label => (await place.snapshot()).orders.find(order => order.label === label);
  const takeOrder = async (label, ...dishes) => {
    await openTable(tablet, label);
    for (const dish of dishes) await addDish(tablet, dish);
    await send(tablet);
    await lock(tablet);
  };

  await test.step('Mia opens the drawer, adds Ana and shares the tablet, and Ben chooses his PIN on his phone', async () => {
    await openDrawer(tablet, '100');
    await tablet.goto('staff');
    await press(tablet, 'Add with a PIN');
    await field(tablet, 'Name').fill('Ana');
    await tablet.getByRole('radio', { name: 'Cashier' }).click();
    await field(tablet, 'PIN').fill(PINS.Ana);
    await press(tablet, 'Save');
    await press(phone, 'Set a PIN');
    await field(phone, 'New PIN').fill(PINS.Ben);
    await press(phone, 'Save');
    await pressTopmost(tablet, 'Share this device');
    await field(tablet, 'Name of the device').fill('Bar tablet');
    await field(tablet, /your own PIN/).fill(PINS.Mia);
    await press(tablet, 'Share and lock');
    await expect(tablet.getByRole('main').getByRole('button')).toHaveText([/Ana$/, /Ben$/, /Mia$/]);
    await expect.poll(() => mia.call('me', {}).catch(String)).toContain('401');
  });

  await test.step('each opens it with their PIN, and a switch loads nothing', async () => {
    await press(tablet, 'Ana');
    await typePin(tablet, '1234');
    await press(tablet, 'Open');
    await expect(tablet.getByRole('alert')).toHaveText('Wrong PIN');
    await unlock(tablet, 'Ana', PINS.Ana);
    await expect(tablet.getByRole('tab', { name: 'Kitchen' })).toBeHidden();
    await takeOrder('T1', 'Pie', 'Pie', 'Tea');
    const snapshots = [];
    tablet.on('request', request => request.url().includes('/snapshot') && snapshots.push(request.url()));
    await unlock(tablet, 'Ben', PINS.Ben);
    await takeOrder('T2', 'Pie');
    expect(snapshots).toEqual([]);
    await call('bumpTicket', { id: (await orderAt('T1')).lines[0].ticketId, status: 'ready' });
    await expect(tablet.getByText('Ana: food is up for T1')).toBeVisible();
  });

  await test.step('offline, a name alone opens it for those who have been there', async () => {
    await screensFetched(tablet);
    link.drop();
    await expect(button(tablet, 'Mia')).toBeDisabled();
    await unlock(tablet, 'Ana');
    await takeOrder('T1', 'Tea');
    await unlock(tablet, 'Ben');
    await takeOrder('T2', 'Tea');
    const stored = await tablet.evaluate(() => JSON.stringify([{ ...localStorage }, { ...sessionStorage }]));
    expect(stored).not.toMatch(new RegExp(`${PINS.Ben}|${PINS.Mia}`));
    link.restore();
    await phone.goto('tables');
    await expectTable(phone, 'T1', '$29.40');
    await expectTable(phone, 'T2', '$14.70');
  });

  await test.step('Mia approves Ana’s void on the tablet, and Ben’s refund on his phone', async () => {
    await expect(button(tablet, 'Mia')).toBeEnabled();
    await unlock(tablet, 'Ana', PINS.Ana);
    await openTable(tablet, 'T1');
    await openLine(tablet, '2 × Pie');
    await expect(button(tablet, 'Void')).toBeHidden();
    await press(tablet, 'Ask a manager');
    await press(tablet, 'Void Pie');
    await field(tablet, 'Quantity').fill('1');
    await field(tablet, 'Reason').fill('Cold');
    await press(tablet, 'Void');
    await expect(approvalSheet(tablet)).toContainText('T1 · Void Pie · × 1 · Cold');
    await approve(tablet, PINS.Ana);
    await expect(approvalSheet(tablet).getByRole('alert')).toHaveText('Wrong PIN');
    await approve(tablet, PINS.Mia);
    await expect(tablet.getByRole('dialog')).toHaveCount(0);
    await openBill(tablet);
    await press(tablet, 'Cash $18.90');
    await expect(tablet.getByRole('heading', { name: 'Paid' })).toBeVisible();
    await lock(tablet);

    const { id } = await orderAt('T2');
    await openTable(phone, 'T2');
    await openBill(phone);
    await press(phone, 'Card $14.70');
    await expect(phone.getByRole('heading', { name: 'Paid' })).toBeVisible();
    await phone.goto(`orders/${id}/details`);
    await press(phone, 'Ask a manager');
    await press(phone, 'Refund');
    await phone.getByRole('checkbox', { name: '1 × Tea' }).click();
    await press(phone, 'Complaint');
    await press(phone, 'Refund $4.20');
    await approve(phone, PINS.Mia);
    await expect(phone.getByRole('list', { name: 'Timeline' })).toContainText('Ben · Approved by Mia');
  });

  await test.step('every action is under the right name', async () => {
    const { colleagues } = await place.snapshot();
    const nameOf = userId => colleagues.find(({ id }) => id === userId)?.displayName;
    const { entries } = await call('listActivity', {});
    const told = entries
      .filter(({ action }) => /^order\.(sent|settled|refunded)|^line\.voided/.test(action))
      .map(({ action, detail, userId, approvedBy, unverified, deviceId }) =>
        [detail.label, action, nameOf(userId), nameOf(approvedBy), unverified && 'unverified', !deviceId && 'phone']
          .filter(Boolean)
          .join(' ')
      );
    expect(told.reverse()).toEqual([
      'T1 order.sent Ana',
      'T2 order.sent Ben',
      'T1 order.sent Ana unverified',
      'T2 order.sent Ben unverified',
      'T1 line.voided Ana Mia',
      'T1 order.settled Ana',
      'T2 order.settled Ben phone',
      'T2 order.refunded Ben Mia phone',
    ]);
  });

  await test.step('Mia counts the drawer and closes the day, to the cent', async () => {
    await unlock(tablet, 'Mia', PINS.Mia);
    await openFromMore(tablet, 'Drawers');
    await countDrawer(tablet, '118.90');
    await expect(tablet.getByText('Exact')).toBeVisible();
    await goBack(tablet);
    await openFromMore(tablet, 'Close the day');
    await closeDay(tablet);
    const report = tablet.getByRole('region', { name: 'End-of-day report no. 1' });
    for (const name of ['Net sales: $28.00', 'Cash: $18.90', 'Card: $10.50']) await expect(figure(report, name).first()).toBeVisible();
    await goBack(tablet);
  });

  await test.step('a kitchen screen stays open through a restart, until the tablet is revoked', async () => {
    await tablet.getByRole('tab', { name: 'Kitchen' }).click();
    await expect(tablet.getByRole('heading', { name: 'Kitchen' })).toBeVisible();
    await tablet.reload();
    await expect(button(tablet, 'Lock: Mia')).toBeVisible();
    await call('revokeDevice', (await call('listDevices', {}))[0]);
    await expect(field(tablet, 'Email')).toBeVisible();
  });
});
