import { screen } from '@testing-library/react-native';
import { testApp } from '../../testing/renderApp';

const itemsOf = app => Object.values(app.api.records.menuItems);

it('adds a first item, with its category, from a price typed with a comma', async () => {
  const app = testApp();
  await app.open('menu');
  await app.press('Add item');
  await app.type('Name', ' Pie ');
  await app.type('Price', '12,50');
  await app.type('Category', 'Bakery');
  await app.press('Save');

  expect(await screen.findByRole('button', { name: 'Pie' })).toHaveTextContent(/\$12\.50/);
  expect(itemsOf(app)).toMatchObject([{ name: 'Pie', priceMinor: 1250, taxInclusive: false, available: true }]);
  expect(screen.getByRole('heading', { name: 'Bakery' })).toBeOnTheScreen();
});

it('names the cause of an ambiguous price, keeps what was typed and writes nothing', async () => {
  const app = testApp();
  await app.open('menu/item');
  await app.type('Name', 'Lobster');
  await app.type('Price', '1,234');
  await app.press('Save');

  expect(await screen.findByText(/could mean 1234/)).toBeOnTheScreen();
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('Lobster');
  expect(app.api.calls.filter(({ name }) => name.startsWith('create'))).toEqual([]);
});

it('says "No network" and keeps the form when a save cannot be sent', async () => {
  const app = testApp();
  await app.open('menu/item');
  await app.type('Name', 'Pie');
  await app.type('Price', '4');
  await app.setOnline(false);
  await app.press('Save');

  expect(await screen.findByText('No network')).toBeOnTheScreen();
  expect(screen.getByLabelText('Price')).toHaveDisplayValue('4');
});

it('asks before it drops what was typed', async () => {
  const app = testApp();
  await app.open('menu/item');
  await app.type('Name', 'Pie');
  await app.press('Back');
  await app.press('Keep editing');
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('Pie');
});

it('tells Pâtes from Pâtés, takes pâtes for Pâtes, and starts each next dish as available', async () => {
  const app = testApp();
  const pasta = app.api.addCategory('Pâtes');
  await app.open('menu/item');
  await app.press('Available', 'switch');
  for (const [name, category] of [
    ['Rillettes', 'Pâtés'],
    ['Penne', ' pâtes'],
  ]) {
    await app.type('Name', name);
    await app.type('Price', '9');
    await app.type('Category', category);
    await app.press('Save and add another');
  }
  expect(Object.values(app.api.records.categories).filter(({ name }) => /^p/i.test(name))).toMatchObject([
    { name: 'Pâtes' },
    { name: 'Pâtés' },
  ]);
  expect(itemsOf(app)).toMatchObject([{ available: false }, { available: true, categoryId: pasta.id }]);
});

it('refuses a second category of the same name', async () => {
  const app = testApp();
  app.api.addCategory('Pizza');
  await app.open('menu');
  await app.press('Add category');
  await app.type('Name', 'pizza ');
  await app.press('Save');
  expect(screen.getByText('This name is already in use')).toBeOnTheScreen();
  expect(screen.getByText('Check the fields marked in red.')).toBeOnTheScreen();
});
