import { readFileSync } from 'node:fs';
import { readPdf } from '../server/testing/files';
import { expect, line, newId, openRestaurant, PHONE, test } from './fixtures';
import { button, press } from './steps/buttons';
import { closeDay, countDrawer, figure, openDrawer, payOut } from './steps/closing';
import { goBack } from './steps/navigation';

test('two drawers, a blind count, a signed slip and a late sale close to the cent', async ({ server, device }) => {
  const place = await openRestaurant(server.url, { taxRatePct: 0 });
  await place.owner.call('createRole', { name: 'Shift lead', permissions: ['orders.create', 'bill.settle', 'drawer.manage'] });
  const [ana, dish] = [await place.hire('Shift lead', 'Ana'), await place.addItem('Dish', 300)];
  const billOf = (qty, customerName) => ana.call('createOrder', { id: newId(), type: 'takeaway', customerName, lines: [line(dish, qty)] });
  const [cashBill, cardBill] = [await billOf(7, 'Priya'), await billOf(10, 'Marco'), await billOf(2, 'Lena')];
  const [owner, phone] = [await device(place.owner, 'drawers'), await device(ana, `orders/${cashBill.id}/bill`, PHONE)];

  await openDrawer(owner, '100', 'Bar');
  await openDrawer(owner, '50,00', 'Patio');
  await expect(owner.getByRole('radio', { name: 'Bar' })).toBeChecked();
  await phone.getByRole('radio', { name: 'Bar' }).click();
  await press(phone, 'Cash $21.00');
  await expect(figure(owner, 'Expected: $121.00')).toBeVisible();
  await payOut(owner, '15', 'Lemons');
  const bar = (await place.snapshot()).drawerShifts[0];
  await place.owner.call('refundOrder', {
    id: cashBill.id,
    newId: newId(),
    method: 'cash',
    amountMinor: 500,
    reason: 'Cold',
    drawerShiftId: bar.id,
  });
  await expect(figure(owner, 'Expected: $101.00')).toBeVisible();

  await ana.call('takePayment', { id: cardBill.id, newId: newId(), method: 'card', amountMinor: 3000, settle: true });
  await phone.goto('my-day');
  const slip = phone.getByRole('textbox', { name: 'Tip for Marco · $30.00' });
  await slip.fill('45');
  await slip.press('Enter');
  await expect(phone.getByText('The highest allowed is $15.00')).toBeVisible();
  await slip.fill('4.50');
  await press(phone, 'Save the tip for Marco · $30.00');
  await expect(figure(phone, 'Card and other tips: $4.50')).toBeVisible();
  await expect(slip).toBeHidden();

  await phone.goto('close-day');
  await press(phone, /Bar\s*Not counted yet/);
  await button(phone, 'Count').first().click();
  await press(phone, 'Close the drawer');
  await expect(phone.getByText('Enter how many you have of each')).toBeVisible();
  await phone.getByLabel('Number of $20.00').fill('4');
  await phone.getByLabel('Number of $20.00').press('Enter');
  await expect(phone.getByLabel('Number of $10.00')).toBeFocused();
  await phone.keyboard.type('2');
  await expect(phone.getByRole('alert')).toBeHidden();
  await press(phone, 'Close with $100.00');
  await expect(figure(phone, 'Counted: $100.00')).toBeVisible();
  await expect(phone.getByText(/Expected|short/i)).toHaveCount(0);
  await expect(owner.getByText('$1.00 short')).toBeVisible();
  await countDrawer(owner, '50');
  await expect(owner.getByText('Exact')).toBeVisible();

  await owner.goto('close-day');
  await expect(owner.getByRole('heading', { name: 'The day so far' })).toBeVisible();
  await press(owner, /Lena\s*Open bill/);
  await press(owner, 'Cash $6.00');
  await expect(owner.getByRole('heading', { name: 'Paid' })).toBeVisible();
  await goBack(owner);
  await expect(owner.getByText('No bill or drawer is open')).toBeVisible();
  await closeDay(owner);
  const report = owner.getByRole('region', { name: 'End-of-day report no. 1' });
  const figures = ['Net sales: $52.00', 'Cash: $22.00', 'Card: $34.50', 'Short: -$1.00', 'Olivia Owner: $6.00'];
  for (const name of figures) await expect(figure(report, name).first()).toBeVisible();
  const asClosed = await report.innerText();

  await ana.call('takePayment', { id: (await billOf(1)).id, newId: newId(), method: 'card', amountMinor: 300, settle: true });
  await expect(figure(owner.getByRole('region', { name: 'Adjustments since the close' }), 'Net sales: $3.00')).toBeVisible();
  expect(await report.innerText()).toBe(asClosed);
  const [pdf] = await Promise.all([owner.waitForEvent('download'), press(owner, 'Export PDF')]);
  expect(readPdf(readFileSync(await pdf.path()))).toEqual(expect.arrayContaining(['Net sales $52.00', 'Short -$1.00', 'Net sales $3.00']));
});
