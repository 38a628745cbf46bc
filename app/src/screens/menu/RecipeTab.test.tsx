import { screen, waitFor } from '@testing-library/react-native';
import { testApp } from '../../../testing/renderApp';

const edited = (lines, { stockItemId, qtyPerPortion }) => [
  ...lines.filter(line => line.stockItemId !== stockItemId),
  ...(qtyPerPortion === null ? [] : [{ stockItemId, qtyPerPortion }]),
];

it('builds a recipe one ingredient at a time, and takes one out again', async () => {
  const app = testApp({ permissions: ['menu.manage'] });
  const latte = app.api.addItem('Latte', 400);
  let lines = [];
  app.api.answer('getRecipe', () => ({ lines }));
  app.api.answer('editRecipe', edit => ({ lines: (lines = edited(lines, edit)) }));
  app.api.answer('listIngredients', () => [
    { id: 'milk', name: 'Milk', unit: 'l', archivedAt: null },
    { id: 'beans', name: 'Beans', unit: 'g', archivedAt: null },
    { id: 'cream', name: 'Cream', unit: 'l', archivedAt: '2027-01-01T00:00:00.000Z' },
  ]);
  await app.open(`menu/item/${latte.id}`);
  await app.press('Recipe', 'radio');

  for (const [name, qty, unit] of [
    ['Milk', '220', 'ml'],
    ['Beans', '18', 'g'],
  ]) {
    await app.press('Add ingredient');
    expect(screen.queryByText('Cream')).toBeNull();
    await app.press(name);
    await app.type('Quantity per portion', qty);
    await app.press(unit, 'radio');
    await app.press('Save');
  }
  expect(lines).toEqual([
    { stockItemId: 'milk', qtyPerPortion: 0.22 },
    { stockItemId: 'beans', qtyPerPortion: 18 },
  ]);

  await app.press('0.22 l');
  await app.press('Remove');
  expect(lines).toEqual([{ stockItemId: 'beans', qtyPerPortion: 18 }]);
  await waitFor(() => expect(screen.queryByText('0.22 l')).toBeNull());
});

it('adds a missing stock item without leaving the recipe', async () => {
  const app = testApp();
  const latte = app.api.addItem('Latte', 400);
  let lines = [];
  app.api.answer('getRecipe', () => ({ lines }));
  app.api.answer('editRecipe', edit => ({ lines: (lines = edited(lines, edit)) }));
  app.api.answer('listIngredients', () => Object.values(app.api.records.stockItems));
  app.api.answer('createStockItem', ({ name, ...more }) => app.api.addStockItem(name, more));
  await app.open(`menu/item/${latte.id}`);
  await app.press('Recipe', 'radio');
  await app.press('Add ingredient');
  await app.type('Search stock', 'Beans');
  await screen.findByText('No stock item matches');
  await app.press('New stock item');
  for (const label of ['Quantity on hand', 'Low-stock threshold', 'Cost per kg']) await app.type(label, '20');
  await app.press('Save');
  await app.type('Quantity per portion', '18');
  await app.press('Save');
  expect(await screen.findByRole('button', { name: '18 g' })).toHaveTextContent(/^Beans/);
});
