import { fireEvent, screen, within } from '@testing-library/react-native';
import { testApp } from '../../../testing/renderApp';

const lastRequest = (app, name) => app.api.calls.findLast(call => call.name === name)?.request;

const choose = (app, group, name) =>
  app.meanwhile(() => fireEvent.press(within(screen.getAllByLabelText(group)[0]).getByRole('radio', { name })));

const openFlour = async stock => {
  const app = testApp();
  const flour = app.api.addStockItem('Flour', stock);
  app.api.answer('listMovements', () => ({ movements: [], nextCursor: null }));
  for (const name of ['updateStockItem', 'recordWastage']) app.api.answer(name, () => flour);
  await app.open(`inventory/${flour.id}`);
  return app;
};

it('keeps 25 kg as 25 kg when a new item is then counted in kg, and refuses a twin', async () => {
  const app = testApp();
  app.api.addStockItem('Flour');
  app.api.answer('createStockItem', ({ name, ...more }) => app.api.addStockItem(name, more));
  await app.open('inventory');
  await app.press('Add stock item');
  await app.type('Name', 'flour');
  await app.type('Quantity on hand', '25');
  await choose(app, 'Unit for: Quantity on hand', 'kg');
  await choose(app, 'Counted in', 'kg');
  await app.type('Low-stock threshold', '5');
  await app.type('Cost per kg', '0.80');
  await app.press('Save');
  expect(screen.getByText('This name is already in use')).toBeOnTheScreen();
  await app.type('Name', 'Rye flour');
  await app.press('Save');
  expect(lastRequest(app, 'createStockItem')).toMatchObject({
    name: 'Rye flour',
    unit: 'kg',
    qty: 25,
    lowThreshold: 5,
    costPerUnitMinor: 80,
  });
});

it('turns 5,000 g into 5 kg', async () => {
  const app = await openFlour({ unit: 'g', qty: 5000, lowThreshold: 500, costPerUnitMinor: 0.08 });
  await app.press('Edit');
  await choose(app, 'Counted in', 'kg');
  await app.press('Save');
  expect(lastRequest(app, 'updateStockItem')).toMatchObject({ unit: 'kg', qty: 5, lowThreshold: 0.5, costPerUnitMinor: 80 });
});

it('asks before it writes off more than there is', async () => {
  const app = await openFlour({ unit: 'kg', qty: 8.75, costPerUnitMinor: 80 });
  await app.press('Record wastage');
  await app.type('Quantity wasted', '500');
  await app.type('Reason', 'Damp');
  await app.press('Write off');
  expect(screen.getByText('That is more than the 8.75 kg on hand. It would take $400.00 off today’s profit.')).toBeOnTheScreen();
  expect(lastRequest(app, 'recordWastage')).toBeUndefined();
  await app.press('Write off anyway');
  expect(lastRequest(app, 'recordWastage')).toMatchObject({ qty: 500 });
});
