import { fireEvent, screen } from '@testing-library/react-native';
import { testApp } from '../../testing/renderApp';

const requestsOf = (app, name) => app.api.calls.filter(call => call.name === name).map(call => call.request);

const change = (app, item, changes) => {
  const record = { ...app.api.records.stockItems[item.id], ...changes };
  app.api.emit({ type: 'stock.changed', record });
  return record;
};

const MOVEMENT = {
  id: 'move-1',
  kind: 'wastage',
  qtyDelta: -50,
  qtyAfter: 250,
  costMinor: 4,
  reason: 'Damp',
  orderNumber: null,
  userId: 'user-2',
  createdAt: '2027-01-15T12:00:00.000Z',
};

/** The screen of 250 g of flour. */
const openFlour = async ({ movements = [MOVEMENT], ...options } = {}) => {
  const app = testApp(options);
  const flour = app.api.addStockItem('Flour', { qty: 250, lowThreshold: 100, costPerUnitMinor: 0.08 });
  app.api.answer('listMovements', () => ({ movements, nextCursor: null }));
  app.api.answer('updateStockItem', ({ archived, ...changes }) =>
    change(app, flour, { ...changes, archivedAt: archived ? MOVEMENT.createdAt : null })
  );
  await app.open(`inventory/${flour.id}`);
  await screen.findByText(movements.length ? 'Wastage · Damp' : 'No movements yet');
  return { app, flour };
};

const pressLast = (role, name) => fireEvent.press(screen.getAllByRole(role, { name }).at(-1));

describe('the inventory', () => {
  it('adds an item from its empty state, taking kilos for one held in grams', async () => {
    const app = testApp();
    app.api.answer('createStockItem', ({ name, ...more }) => app.api.addStockItem(name, more));
    await app.open('inventory');
    await app.press('Add stock item');
    await app.type('Name', ' Flour ');
    await app.type('Quantity on hand', '2,5');
    fireEvent.press(screen.getAllByRole('radio', { name: 'kg' })[1]);
    await app.type('Low-stock threshold', '1.000');
    await app.type('Cost per kg', '0.80');
    await app.press('Save');
    expect(await screen.findByText(/"1.000" could mean 1000/)).toBeOnTheScreen();

    await app.type('Low-stock threshold', '1000');
    await app.press('Save');
    expect(requestsOf(app, 'createStockItem')).toEqual([
      { name: 'Flour', unit: 'g', qty: 2500, lowThreshold: 1000, costPerUnitMinor: 0.08, packName: null, packQty: null },
    ]);
    expect(await screen.findByText('2,500 g')).toBeOnTheScreen();
    expect(screen.getByText('Low at 1,000 g · $0.80 / kg')).toBeOnTheScreen();
  });

  it('follows quantities live, and marks what is low or below zero', async () => {
    const app = testApp();
    const milk = app.api.addStockItem('Milk', { unit: 'l', qty: 3, lowThreshold: 2 });
    app.api.addStockItem('Salt', { qty: 500 });
    await app.open('inventory');
    await app.press(/^Low/, 'radio');
    expect(screen.getByText('Nothing is low')).toBeOnTheScreen();

    await app.meanwhile(() => change(app, milk, { qty: 2 }));
    expect(await screen.findByRole('button', { name: 'Milk' })).toHaveTextContent(/^Milk2 l.*LowLow at 2 l/);
    await app.meanwhile(() => change(app, milk, { qty: -0.25 }));
    expect(screen.getByText('-0.25 l')).toHaveStyle({ color: '#B00020' });
    expect(screen.getByText('Below zero')).toBeOnTheScreen();
    expect(screen.queryByText('Salt')).toBeNull();
  });
});

describe('a stock item', () => {
  it('is renamed without undoing a sale made while the form was open', async () => {
    const { app, flour } = await openFlour();
    await app.press('Edit');
    await app.meanwhile(() => change(app, flour, { qty: 150 }));
    await app.type('Name', 'Rye flour');
    await app.press('Save');
    expect(requestsOf(app, 'updateStockItem')).toEqual([{ id: flour.id, name: 'Rye flour', seen: { name: 'Flour', unit: 'g' } }]);
  });

  it('keeps a purchase that could not be sent, and sends it on the next tap', async () => {
    const { app, flour } = await openFlour();
    app.api.answer('recordPurchase', ({ qty }) => change(app, flour, { qty: 250 + qty }));
    await app.press('Record purchase');
    await app.type('Quantity bought', '25');
    await app.press('kg', 'radio');
    await app.type('Total cost', '20');
    await app.setOnline(false);
    await app.press('Add to stock');
    expect(screen.getAllByText('No network')).not.toEqual([]);

    await app.setOnline(true);
    await app.press('Add to stock');
    expect(requestsOf(app, 'recordPurchase')).toEqual([{ id: flour.id, qty: 25_000, totalCostMinor: 2000 }]);
    expect(await screen.findByText('25,250 g')).toBeOnTheScreen();
  });

  it('offers only wastage to someone who may do no more, and asks for the reason', async () => {
    const { app, flour } = await openFlour({ permissions: ['stock.waste'] });
    app.api.answer('recordWastage', ({ qty }) => change(app, flour, { qty: 250 - qty }));
    expect(screen.queryByRole('button', { name: /Record purchase|Edit|Archive/ })).toBeNull();
    await app.press('Record wastage');
    await app.type('Quantity wasted', '30');
    await app.press('Write off');
    expect(await screen.findByText('This is required')).toBeOnTheScreen();

    await app.type('Reason', 'Spilt');
    await app.press('Write off');
    expect(requestsOf(app, 'recordWastage')).toEqual([{ id: flour.id, qty: 30, reason: 'Spilt' }]);
  });

  it('with a history is archived and restored, never deleted', async () => {
    const { app } = await openFlour();
    expect(screen.queryByRole('button', { name: 'Delete' })).toBeNull();
    await app.press('Archive');
    await app.meanwhile(() => pressLast('button', 'Archive'));
    expect(await screen.findByText('Archived')).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: 'Record purchase' })).toBeNull();

    await app.press('Restore');
    expect(await screen.findByRole('button', { name: 'Record purchase' })).toBeOnTheScreen();
  });

  it('with no history can be deleted', async () => {
    const { app, flour } = await openFlour({ movements: [] });
    app.api.answer('deleteStockItem', () => change(app, flour, { deletedAt: MOVEMENT.createdAt }));
    await app.press('Delete');
    await app.meanwhile(() => pressLast('button', 'Delete'));
    expect(requestsOf(app, 'deleteStockItem')).toEqual([{ id: flour.id }]);
  });
});

it('shows an alert as it comes, until it is marked seen', async () => {
  const app = testApp();
  const milk = app.api.addStockItem('Milk', { unit: 'l', qty: 1, lowThreshold: 2 });
  const alert = { id: 'alert-1', restaurantId: app.api.restaurantId, stockItemId: milk.id, createdAt: MOVEMENT.createdAt, seenAt: null };
  app.api.answer('markAlertSeen', () => app.api.emit({ type: 'alert.changed', record: { ...alert, seenAt: alert.createdAt } }));
  await app.open('alerts');
  await app.meanwhile(() => app.api.emit({ type: 'alert.created', record: alert }));
  expect(await screen.findByText('Now 1 l · Low at 2 l')).toBeOnTheScreen();

  await app.press('Mark seen: Milk');
  expect(await screen.findByText('No new alerts')).toBeOnTheScreen();
});
