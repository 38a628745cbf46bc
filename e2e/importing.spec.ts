import { signUp } from '@pos/server/demo/caller';
import writeXlsxFile from 'write-excel-file/node';
import { sell, setRecipe } from '../server/testing/stock';
import { expect, line, newAccount, PHONE, test } from './fixtures';
import { button } from './steps/buttons';
import { goBack } from './steps/navigation';
import { dish } from './steps/ordering';

const field = (page, name) => page.getByRole('textbox', { name, exact: true });
const row = (page, name) => page.getByRole('button', { name: new RegExp(`^${name}`) });
const numbered = (count, make) => Array.from({ length: count }, (_, index) => make(index + 1));

test('a spreadsheet of 120 items with sizes becomes a first order in under 15 taps after sign-up', async ({ server, device }) => {
  const rows = numbered(120, n =>
    ['Small', 'Large'].map((size, step) => [`Section ${Math.ceil(n / 20)}`, `Dish ${n}`, size, 4 + step * 1.5])
  );
  const cells = [['Category', 'Item', 'Size', 'Price'], ...rows.flat()].map(values => values.map(value => ({ value })));
  const buffer = await writeXlsxFile(cells).toBuffer();
  const owner = await signUp(server.url, newAccount('Olivia'));
  const page = await device(owner, '', PHONE);
  let taps = 0;
  const tap = target => {
    taps += 1;
    return target.click();
  };

  for (const [name, text] of Object.entries({ 'Restaurant name': 'Corner Café', 'Currency code': 'USD', 'Tax rate': '0' })) {
    await tap(page.getByRole('textbox', { name }));
    await page.getByRole('textbox', { name }).fill(text);
  }
  await tap(button(page, 'Create restaurant'));
  await tap(row(page, 'Import your menu'));
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), tap(button(page, 'Choose a file'))]);
  await chooser.setFiles({ name: 'Our menu.xlsx', mimeType: 'application/octet-stream', buffer });
  taps += 1;
  await expect(page.getByText('Section 1 · $4.00 · Small, Large +$1.50').first()).toBeVisible();
  await tap(button(page, 'Import 120 items'));
  await tap(button(page, 'Take an order'));
  await tap(button(page, 'Start order'));
  await tap(dish(page, 'Dish 2'));
  await tap(page.getByRole('radio', { name: /^Large/ }));
  await tap(page.getByRole('dialog').getByRole('button', { name: /^Add/ }));
  await tap(button(page, 'Send to kitchen'));

  await expect.poll(async () => (await owner.call('listOrders', {})).orders).toMatchObject([{ status: 'sent', totalMinor: 550 }]);
  expect(taps).toBeLessThan(15);
});

test('pasted rows get their columns by hand, a bad row is named, and the export downloads', async ({ place, device }) => {
  const page = await device(place.owner, 'menu/import');
  await field(page, 'Or paste rows').fill('Toast\t3\nJam\tfree');
  await button(page, 'Preview these rows').click();
  for (const [column, name] of Object.entries({ 'Column 1': 'Name', 'Column 2': 'Price' })) {
    await row(page, column).click();
    await page.getByRole('radio', { name, exact: true }).click();
  }
  await expect(page.getByRole('alert')).toHaveText(/Row 2: Price is “free”/);
  await button(page, 'Change').click();
  await field(page, 'Or paste rows').fill('Name\tPrice\nToast\t3\nJam\t0');
  await button(page, 'Preview these rows').click();
  await button(page, 'Import 2 items').click();
  await button(page, 'See the menu').click();
  await button(page, 'Import or export').click();
  const [download] = await Promise.all([page.waitForEvent('download'), row(page, 'Export for Excel').click()]);
  expect(download.suggestedFilename()).toBe('Menu.xlsx');
});

test('a count of 40 items is one field an item, outlives a reload and allows for a sale; a delivery follows', async ({ place, device }) => {
  const { call } = place.owner;
  const content = ['Name,Unit,Quantity,Minimum,Cost,Pack,Pack size', ...numbered(40, n => `Stock ${n},kg,10,7,2,Sack,25`)].join('\n');
  await call('importStock', { mediaType: 'text/csv', content });
  const stock = async name => (await place.snapshot()).stockItems.find(item => item.name === name);
  const pie = await place.addItem('Pie', 900);
  await setRecipe(place, pie, [[await stock('Stock 1'), 1]]);
  const page = await device(place.owner, 'inventory', PHONE);
  const count = async texts => {
    for (const text of texts) {
      await page.keyboard.type(text);
      await page.keyboard.press('Enter');
    }
  };

  await button(page, 'Count').click();
  await field(page, 'Stock 1').click();
  await count(numbered(25, n => (n === 1 ? '8.5' : '10')));
  await sell(place, [line(pie, 2)]);
  await page.reload();
  await expect(field(page, 'Stock 26')).toBeFocused();
  await count(numbered(15, () => '10'));
  await button(page, 'Save count (40 of 40)').click();
  await expect(page.getByRole('group', { name: 'Variance' })).toContainText('-$3.00');
  await expect(page.getByText('Counted 8.5 kg, expected 10 kg')).toBeVisible();
  expect(await stock('Stock 1')).toMatchObject({ qty: 6.5 });

  await page.goto('inventory');
  await button(page, 'Reorder').click();
  await expect(page.getByText('1 × Sack')).toBeVisible();
  await goBack(page);
  await button(page, 'Delivery').click();
  await field(page, 'Stock 1').fill('1');
  for (const unit of ['kg', 'g', 'lb', 'oz']) await button(page, `${unit}, Unit for: Stock 1`).click();
  await field(page, 'Stock 2').fill('5');
  await field(page, 'Total cost: Stock 2').fill('12');
  await button(page, 'Add to stock · $62.00').click();
  await expect(page.getByText('31.5 kg')).toBeVisible();
});
