import { readPdf } from '../server/testing/files';
import { expect, line, newId, PHONE, test } from './fixtures';
import { press, pressTopmost } from './steps/buttons';
import { goBack } from './steps/navigation';
import { addDish, cart, openLine, showCart, totals } from './steps/ordering';
import { expectTable } from './steps/tables';

const field = (page, name) => page.getByRole('textbox', { name, exact: true }).last();
const sheet = page => page.getByRole('dialog').last();

const confirm = async (page, label) => {
  await press(sheet(page), label);
  await expect(page.getByRole('dialog')).toBeHidden();
};

test('an owner sets up taxes, a gratuity and the receipt, and a bill follows them on another device', async ({ place, device }) => {
  const [cake, table] = [await place.addItem('Cake', 1000), await place.addTable('T1')];
  const office = await device(place.owner, 'settings', PHONE);
  await press(office, 'Receipt details');
  await field(office, 'Address').fill('1 Harbour Road\nPortsmouth');
  await field(office, 'Tax number').fill('GB 123 4567 89');
  await press(office, 'Save');
  await expect(office.getByText('Saved')).toBeVisible();
  await goBack(office);

  await press(office, 'Taxes and charges');
  await press(office, 'Add a tax class');
  await field(office, 'Class name').fill('Food');
  await field(office, 'Tax name').fill('VAT');
  await field(office, 'Rate (%)').fill('19');
  await press(office, 'Add a tax or rate');
  await field(office, 'Tax name').fill('VAT');
  await field(office, 'Rate (%)').fill('7');
  await press(office, 'Save');
  await expect(office.getByText('This tax is already listed for the same type of order')).toBeVisible();
  for (const name of ['Takeaway', 'Delivery']) await office.getByRole('checkbox', { name }).first().click();
  await office.getByRole('checkbox', { name: 'Dine-in' }).last().click();
  await confirm(office, 'Save');

  await press(office, 'Add a charge');
  await field(office, 'Name on the bill').fill('Gratuity');
  await field(office, 'Percentage').fill('12,5');
  await field(office, 'From this many guests').fill('6');
  await office.getByRole('switch', { name: 'It is a gratuity' }).click();
  await confirm(office, 'Save');
  await office.goto(`menu/item/${cake.id}`);
  await office.getByRole('radio', { name: 'Food' }).click();
  await press(office, 'Save');
  await expect.poll(async () => (await place.snapshot()).menuItems[0].taxClassId).not.toBeNull();

  const order = await place.edit('sendOrder', await place.openOrder([line(cake, 3)], { tableId: table.id, guests: 6 }));
  const [waiter, floor] = [await device(place.owner, `orders/${order.id}`), await device(place.owner, 'tables')];
  await expect(totals(waiter)).toHaveText(/Subtotal\$30\.00Gratuity 12\.5%\$3\.75VAT 19%\$5\.70Total.*\$39\.45/);

  await openLine(waiter, '3 × Cake');
  await press(waiter, 'Discount or on the house');
  await field(waiter, 'Quantity').fill('1');
  await press(waiter, 'On the house');
  await press(waiter, 'Birthday');
  await confirm(waiter, 'Apply');
  await expect(cart(waiter)).toContainText('On the house · Birthday');
  await expectTable(floor, 'T1', '$26.30');

  await press(waiter, 'Order actions');
  await pressTopmost(waiter, 'Take off Gratuity');
  await expect(totals(waiter)).toContainText('$23.80');
  await press(waiter, 'Order actions');
  await press(waiter, 'Change order type');
  await confirm(waiter, 'Save');
  await expect(totals(waiter)).toHaveText(/Item discounts-\$10\.00VAT 7%\$1\.40Total.*\$21\.40/);
  await expectTable(floor, 'T1', 'Free');

  const bytes = await place.owner.call('receipt', { id: order.id });
  expect(readPdf(bytes)).toEqual(expect.arrayContaining(['Portsmouth', 'Tax no. GB 123 4567 89', 'On the house', 'VAT 7% $1.40']));
});

test('a bill on the house gives nothing to another party, nor to dishes added on a bill split from it', async ({ place, device }) => {
  const pie = await place.addItem('Pie', 1000);
  const [free, paying] = [await place.openOrder([line(pie, 2)]), await place.openOrder([line(pie, 5)])];
  const manager = await device(place.owner, `orders/${free.id}`, PHONE);
  await showCart(manager);
  await press(manager, 'Discount');
  await field(manager, 'Percentage').fill('100');
  await press(manager, 'Complaint');
  await confirm(manager, 'Apply');

  const newOrderId = newId();
  await place.edit('splitOrder', free, { newOrderId, lines: [{ id: free.lines[0].id, qty: 1 }] });
  const cashier = await device(await place.hire('Cashier'), `orders/${newOrderId}`);
  await addDish(cashier, 'Pie', 2);
  await expect(totals(cashier)).toHaveText(/Subtotal\$30\.00Discount-\$10\.00Tax 5%\$1\.00Total\$21\.00/);

  const { version: fromVersion } = await place.owner.call('getOrder', { id: free.id });
  expect(await place.edit('mergeOrders', paying, { fromOrderId: free.id, fromVersion })).toMatchObject({ totalMinor: 5250 });
});
