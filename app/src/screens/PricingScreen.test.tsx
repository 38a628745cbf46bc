import { screen } from '@testing-library/react-native';
import { TABLET, testApp } from '../../testing/renderApp';

const SERVICE = { id: 'service', name: 'Service', orderTypes: ['dine_in'], minGuests: null, gratuity: false, taxClassId: null };

const recorded = (app, name) => {
  const sent = [];
  app.api.answer(name, input => sent.push(input));
  return sent;
};

const withRecord = (app, list, record) => app.api.emit({ type: 'menu.changed', list, record: { deletedAt: null, ...record } });

it('sends a tax class with its rate as people type it', async () => {
  const app = testApp();
  const sent = recorded(app, 'createTaxClass');
  await app.open('settings/taxes');
  await app.press('Add a tax class');
  await app.type('Class name', 'Food');
  await app.type('Tax name', 'QST');
  await app.type('Rate (%)', '9,975 %');
  await app.press('Delivery', 'checkbox');
  await app.press('Save');
  expect(sent).toEqual([{ name: 'Food', taxes: [{ name: 'QST', ratePct: 9.975, orderTypes: ['dine_in', 'takeaway'] }] }]);
});

it("sends only what was changed of a charge, and keeps a colleague's change of the rest", async () => {
  const app = testApp();
  const sent = recorded(app, 'updateCharge');
  withRecord(app, 'charges', { ...SERVICE, pct: 10, amountMinor: null });
  await app.open('settings/taxes');
  await app.press(/^Service/);
  await app.type('From this many guests', ' 6 ');
  await app.meanwhile(() => withRecord(app, 'charges', { ...SERVICE, pct: 12.5, amountMinor: null }));
  expect(screen.getByLabelText('Percentage', { exact: true })).toHaveDisplayValue('12.5');
  await app.press('Save');
  expect(sent).toEqual([{ id: 'service', minGuests: 6, seen: { minGuests: null } }]);
});

it('asks for a tax class on an item only once there is one', async () => {
  const app = testApp({ restaurant: { pricesIncludeTax: true } });
  await app.open('menu/item');
  expect(screen.getByRole('switch', { name: 'Price includes tax' })).toBeChecked();
  expect(screen.queryByText('Tax class')).toBeNull();
  await app.meanwhile(() =>
    withRecord(app, 'taxClasses', { id: 'beer', name: 'Beer', taxes: [{ name: 'VAT', ratePct: 20, orderTypes: null }] })
  );
  expect(screen.getByRole('radio', { name: 'Beer' })).toBeOnTheScreen();
});

it('asks whether a voided dish was made only where there is stock, and follows the kitchen until it is answered', async () => {
  const app = testApp();
  const order = await app.api.act('sendOrder', await app.api.openOrder([app.api.line(app.api.addItem('Pie', 1000))]));
  await app.open(`orders/${order.id}`, { size: TABLET });
  await app.press(/^1 × Pie, /);
  await app.press('Void');
  expect(screen.queryByText('Already made')).toBeNull();
  await app.meanwhile(() => app.api.addStockItem('Flour'));
  expect(screen.getByRole('switch', { name: 'Already made' })).not.toBeChecked();
  await app.meanwhile(() => app.api.act('bumpTicket', { id: order.lines[0].ticketId, status: 'preparing' }));
  expect(screen.getByRole('switch', { name: 'Already made' })).toBeChecked();
  await app.press('Already made', 'switch');
  await app.press('Entered by mistake');
  await app.press('Void');
  expect(app.api.records.orders[order.id].lines).toMatchObject([{ voidReason: 'Entered by mistake', wasted: false }]);
});

it('says beside the quantity that a colleague has cut the line meanwhile, and then comps what is left', async () => {
  const app = testApp();
  const order = await app.api.act('sendOrder', await app.api.openOrder([app.api.line(app.api.addItem('Pie', 1000), 3)]));
  await app.open(`orders/${order.id}`, { size: TABLET });
  await app.press(/^3 × Pie, /);
  await app.press('Discount or on the house');
  await app.press('On the house');
  await app.press('Birthday');
  await app.meanwhile(() => app.api.act('voidLine', { id: order.id, lineId: order.lines[0].id, qty: 2, reason: 'Mistake' }));
  await app.press('Apply');
  expect(screen.getByText('The highest allowed is 1')).toBeOnTheScreen();
  await app.type('Quantity', '1');
  await app.press('Apply');
  expect(screen.getByText('Updated on another device')).toBeOnTheScreen();
  await app.press('Apply');
  expect(app.api.records.orders[order.id]).toMatchObject({ discountMinor: 1000, totalMinor: 0 });
});
