import { changesTo } from '@pos/domain/api/edits';
import { screen, waitFor } from '@testing-library/react-native';
import { testApp } from '../../testing/renderApp';

const updatesOf = (app, name) => app.api.calls.filter(call => call.name === name).map(({ request }) => request);

const openPie = async () => {
  const app = testApp();
  const pie = app.api.addItem('Pie', 1000);
  const change = changes => {
    const record = { ...app.api.records.menuItems[pie.id], ...changes };
    app.api.emit({ type: 'menu.changed', list: 'menuItems', record });
    return record;
  };
  app.api.answer('getRecipe', () => ({ lines: [] }));
  app.api.answer('listIngredients', () => []);
  app.api.answer('updateMenuItem', input => change(changesTo(app.api.records.menuItems[pie.id], input)));
  await app.open(`menu/item/${pie.id}`);
  return { app, pie, colleagueSaves: changes => app.meanwhile(() => change(changes)) };
};

it("follows a colleague's changes in untouched fields, and sends only the touched one", async () => {
  const { app, pie, colleagueSaves } = await openPie();
  await app.type('Price', '12');
  const sauce = { id: 'g1', name: 'Sauce', minChoices: 0, maxChoices: 1, choices: [{ id: 'c1', name: 'Gravy', priceMinor: 0 }] };
  await colleagueSaves({ name: 'Steak pie', available: false, optionGroups: [sauce] });
  const category = { ...app.api.records.categories[pie.categoryId], name: 'Bakery' };
  await app.meanwhile(() => app.api.emit({ type: 'menu.changed', list: 'categories', record: category }));
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('Steak pie');
  expect(screen.getByLabelText('Category')).toHaveDisplayValue('Bakery');
  expect(screen.getByLabelText('Choice')).toHaveDisplayValue('Gravy');

  await app.press('Save');
  expect(updatesOf(app, 'updateMenuItem')).toEqual([{ id: pie.id, priceMinor: 1200, seen: { priceMinor: 1000 } }]);
  expect(updatesOf(app, 'createCategory')).toEqual([]);
});

it("shows a colleague's change of a touched field, and replaces it only at the second Save", async () => {
  const { app, pie, colleagueSaves } = await openPie();
  await app.type('Price', '12');
  await colleagueSaves({ priceMinor: 1100 });
  expect(screen.getByText('Changed on another device to: 11.00')).toBeOnTheScreen();
  await app.press('Save');
  expect(updatesOf(app, 'updateMenuItem')).toEqual([]);

  await colleagueSaves({ priceMinor: 1150 });
  await app.press('Save');
  expect(updatesOf(app, 'updateMenuItem')).toEqual([]);
  await app.press('Save');
  expect(updatesOf(app, 'updateMenuItem')).toEqual([{ id: pie.id, priceMinor: 1200, seen: { priceMinor: 1150 } }]);
});

it("gives way to the colleague's value on request, and has no quarrel with the same value", async () => {
  const { app, colleagueSaves } = await openPie();
  await app.type('Name', 'Tart');
  await app.type('Price', '12,5');
  await colleagueSaves({ name: 'Flan', priceMinor: 1250 });
  await app.press('Use theirs');
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('Flan');
  expect(screen.queryByText(/Changed on another device/)).toBeNull();
  await app.press('Back');
  expect(screen.queryByText('Discard your changes?')).toBeNull();
});

it('keeps what was typed when the server knows of a change that has not arrived yet', async () => {
  const { app } = await openPie();
  await app.type('Price', '12');
  app.api.refuseNext('changed_meanwhile');
  await app.press('Save');
  expect(screen.getByText(/has just been changed on another device/)).toBeOnTheScreen();
  expect(screen.getByLabelText('Price')).toHaveDisplayValue('12');
});

it("joins a colleague's additions to a set and removals from it with the user's own", async () => {
  const app = testApp();
  let role = { id: 'role-2', name: 'Runner', isOwner: false, permissions: ['orders.create', 'orders.void'] };
  app.api.answer('listMembers', () => []);
  app.api.answer('listRoles', () => [role]);
  app.api.answer('updateRole', () => role);
  await app.open('staff/role/role-2');
  await app.press(/discount/i, 'switch');
  role = { ...role, permissions: ['orders.create'] };
  await app.meanwhile(() => app.api.emit({ type: 'snapshot.stale' }));
  await waitFor(() => expect(screen.getByRole('switch', { name: /^void/i })).not.toBeChecked());
  await app.press('Save');
  expect(updatesOf(app, 'updateRole')).toEqual([{ id: 'role-2', grant: ['orders.discount'], revoke: [], seen: {} }]);
});

it('follows the kitchen timings, and a station that is renamed while its sheet is open', async () => {
  const app = testApp();
  const grill = app.api.addStation('Grill');
  await app.open('kitchen-setup');
  await app.meanwhile(() => app.api.changeRestaurant({ lateAfterMinutes: 12 }));
  expect(screen.getByLabelText(/^Late/)).toHaveDisplayValue('12');

  await app.press('Grill');
  await app.type('Name', 'Hot line');
  await app.meanwhile(() => app.api.emit({ type: 'menu.changed', list: 'stations', record: { ...grill, name: 'Barbecue' } }));
  expect(screen.getByText('Changed on another device to: Barbecue')).toBeOnTheScreen();
  await app.press('Save');
  expect(updatesOf(app, 'updateStation')).toEqual([]);
});
