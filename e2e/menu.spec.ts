import { expect, PHONE, test } from './fixtures';
import { press } from './steps/buttons';

test('an owner types in dishes one after another, adds options, and deletes one', async ({ place, device }) => {
  const page = await device(place.owner, 'menu/item', PHONE);
  const field = name => page.getByRole('textbox', { name, exact: true });

  await field('Name').fill('Crème brûlée');
  await field('Price').fill('9');
  await field('Category').fill('Desserts');
  await press(page, 'Save and add another');
  await expect(field('Name')).toHaveValue('');
  await expect(field('Name')).toBeFocused();

  await field('Name').fill('Sundae');
  await field('Price').fill('6,5');
  await press(page, 'Add option group');
  await field('Group name').fill('Sauce');
  await field('Choice').fill('Fudge');
  await field('Extra price').fill('.75');
  await press(page, 'Save');
  await expect(page.getByText('Sundae saved')).toBeVisible();

  const { menuItems, categories } = await place.snapshot();
  expect(categories.map(({ name }) => name)).toEqual(['Mains', 'Desserts']);
  expect(menuItems.find(({ name }) => name === 'Sundae')).toMatchObject({
    priceMinor: 650,
    categoryId: categories[1].id,
    optionGroups: [{ name: 'Sauce', minChoices: 0, maxChoices: 1, choices: [{ name: 'Fudge', priceMinor: 75 }] }],
  });

  await page.goto('menu');
  await page.getByRole('searchbox').fill('creme');
  await expect(page.getByRole('button', { name: /Sundae/ })).toBeHidden();
  await page.getByRole('button', { name: /Crème brûlée/ }).click();
  await press(page, 'Delete item');
  await press(page, 'Delete');
  await expect(page.getByText('No item matches')).toBeVisible();
});

const itemsByName = async place => Object.fromEntries((await place.snapshot()).menuItems.map(item => [item.name, item]));

test("an owner edits the table in place and many items at once, and never over a colleague's change", async ({ place, device }) => {
  const [pie, soup] = [await place.addItem('Pie', 1000), await place.addItem('Soup', 600), await place.addItem('Tart', 450)];
  const page = await device(place.owner, 'menu', { viewport: { width: 1280, height: 800 } });
  const priceOf = name => page.getByRole('textbox', { name: `Price for ${name}` });

  await priceOf('Pie').fill('11,5');
  await page.keyboard.press('Enter');
  await expect(priceOf('Soup')).toBeFocused();
  await page.keyboard.type('7');
  await place.owner.call('updateMenuItem', { id: soup.id, priceMinor: 650 });
  await page.keyboard.press('Enter');
  await expect(page.getByText('Changed on another device to: 6.50')).toBeVisible();
  await expect(priceOf('Soup')).toHaveValue('7');
  await press(page, 'Save mine');
  await expect(priceOf('Soup')).toHaveValue('7.00');

  await page.getByRole('checkbox', { name: 'Select Mains' }).click();
  await press(page, 'Price');
  await page.getByRole('radio', { name: 'Raise' }).click();
  await page.getByRole('textbox', { name: 'Amount' }).fill('10 %');
  await expect(page.getByText('$11.50 → $12.65')).toBeVisible();
  await place.owner.call('updateMenuItem', { id: pie.id, priceMinor: 2000 });
  await press(page, 'Save');
  await expect(page.getByText('$20.00 → $22.00')).toBeVisible();
  expect((await itemsByName(place)).Tart.priceMinor).toBe(450);
  await press(page, 'Save');
  await expect(priceOf('Tart')).toHaveValue('4.95');

  await press(page, 'Arrange');
  for (const name of ['Pie', 'Soup']) await page.getByRole('checkbox', { name, exact: true }).click();
  await expect
    .poll(() => itemsByName(place))
    .toMatchObject({ Soup: { sort: 1, priceMinor: 770 }, Pie: { sort: 2, priceMinor: 2200 }, Tart: { sort: 3 } });

  await press(page, 'Done');
  await page.getByRole('button', { name: /^Made at for Pie/ }).click();
  await page.getByRole('radio', { name: 'No preparation' }).click();
  await press(page, 'Save');
  await press(page, 'Open Pie');
  await press(page, 'Duplicate item');
  await page.getByRole('textbox', { name: 'Name of the copy' }).fill('Pasty');
  await press(page, 'Duplicate');
  await expect(page.getByRole('heading', { name: 'Pasty' })).toBeVisible();
  expect((await itemsByName(place)).Pasty).toMatchObject({ priceMinor: 2200, noPrep: true, sort: 2 });
});

test('options are typed once and shared, with a recipe, a timed price and a choice that sells out', async ({ place, device }) => {
  await place.owner.call('createStockItem', { name: 'Beef', unit: 'g', qty: 0, lowThreshold: 0, costPerUnitMinor: 3 });
  await place.addItem('Catch', 0, { openPrice: true });
  const page = await device(place.owner, 'menu/item', PHONE);
  const field = name => page.getByRole('textbox', { name, exact: true });
  const choose = name => page.getByRole('radio', { name, exact: true }).click();

  await field('Name').fill('Ribeye');
  await field('Price').fill('30');
  await press(page, 'Add option group');
  await field('Group name').fill('Cooked');
  for (const [index, choice] of ['Rare', 'Medium', ''].entries()) {
    await page.keyboard.press('Enter');
    await expect(field('Choice').nth(index)).toBeFocused();
    await page.keyboard.type(choice);
  }
  await page.getByRole('switch', { name: 'A choice is required' }).click();
  await choose('Recipe');
  await press(page, 'Add ingredient');
  await press(page, 'Beef');
  await field('Quantity per portion').fill('300');
  await page.keyboard.press('Enter');
  await expect(page.getByText('$21.00 · 70%')).toBeVisible();
  await press(page, 'Save and add another');
  await expect(field('Name')).toHaveValue('');

  await field('Name').fill('Sirloin');
  await field('Price').fill('25');
  await press(page, 'Use options from another item');
  await page.getByRole('button', { name: /Cooked · Ribeye/ }).click();
  await press(page, 'Add a price for certain times');
  await field('Timed price').fill('19');
  for (const name of ['Sat', 'Sun']) await page.getByRole('checkbox', { name }).click();
  await field('Until').fill('5 pm');
  await press(page, 'Save');
  await expect(page.getByText('Sirloin saved')).toBeVisible();

  const { Ribeye, Sirloin } = await itemsByName(place);
  expect(Ribeye.optionGroups).toMatchObject([{ shared: true, choices: [{ name: 'Rare' }, { name: 'Medium' }] }]);
  expect(Sirloin.optionGroups).toEqual(Ribeye.optionGroups);
  expect(await place.owner.call('listItemCosts', {})).toEqual([{ menuItemId: Ribeye.id, costMinor: expect.closeTo(900) }]);

  await page.goto('menu');
  await press(page, 'Options');
  await page.getByRole('switch', { name: 'Rare' }).click();
  await expect(page.getByRole('switch', { name: 'Rare' })).not.toBeChecked();

  const order = await place.openOrder([]);
  await page.goto(`orders/${order.id}`);
  await page.getByRole('button', { name: 'Sirloin, from $19.00' }).click();
  await expect(page.getByRole('radio', { name: 'Rare: sold out' })).toBeDisabled();
  await choose('Medium');
  await press(page, 'Add');
  await page.getByRole('button', { name: 'Catch, Open price' }).click();
  await field('Price').fill('14,20');
  await press(page, 'Add');
  await expect.poll(async () => (await place.owner.call('getOrder', { id: order.id })).subtotalMinor).toBe(3320);
});
