import { editOf } from '@pos/domain/api/edits';
import { openRestaurant, PASSWORD } from '../../../testing/restaurant';
import { addStock } from '../../../testing/stock';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const RECORDS = {
  updateMenuItem: place => place.addItem('Pie', 1000),
  updateCategory: place => place.category,
  updateStockItem: place => addStock(place, 'Flour'),
  updateRole: place => place.owner.call('createRole', { name: 'Runner', permissions: [] }),
  updateRestaurant: async place => (await place.snapshot()).restaurant,
  updateStation: place => place.owner.call('createStation', { name: 'Grill' }),
  updateTable: place => place.addTable('T1'),
};

it.each(Object.keys(RECORDS))('%s is refused only if it would replace a value that its user did not see', async call => {
  const place = await openRestaurant(server);
  const record = await RECORDS[call](place);
  const field = 'label' in record ? 'label' : 'name';
  const attempt = (from, value) => place.owner.attempt(call, editOf(from, { [field]: value }));

  const theirs = (await attempt(record, 'Theirs')).body;
  expect(await attempt(record, 'Mine')).toMatchObject({ status: 409, body: { code: 'changed_meanwhile' } });
  expect((await attempt(record, 'Theirs')).status).toBe(200);
  expect((await attempt(theirs, 'Mine')).body[field]).toBe('Mine');
  expect((await place.owner.call(call, { id: record.id, [field]: 'Blind' }))[field]).toBe('Blind');
});

it("refuses kitchen timings that would put back a colleague's", async () => {
  const { owner } = await openRestaurant(server);
  await owner.call('setKitchenTimings', { warnAfterMinutes: 5, lateAfterMinutes: 12 });
  const stale = { warnAfterMinutes: 6, lateAfterMinutes: 8, seen: { warnAfterMinutes: 5, lateAfterMinutes: 8 } };
  expect((await owner.attempt('setKitchenTimings', stale)).status).toBe(409);
});

it('keeps both of two edits to different fields of a dish, options included', async () => {
  const { owner, addItem } = await openRestaurant(server);
  const pie = await addItem('Pie', 1000, { optionGroups: [{ name: 'Sauce', minChoices: 0, maxChoices: 1, choices: [{ name: 'Gravy' }] }] });
  await owner.call('updateMenuItem', editOf(pie, { name: 'Tart' }));
  const saved = await owner.call('updateMenuItem', editOf(pie, { priceMinor: 1200, optionGroups: [] }));
  expect(saved).toMatchObject({ name: 'Tart', priceMinor: 1200, optionGroups: [] });
});

it("adds up two people's edits of one role, and of one recipe", async () => {
  const place = await openRestaurant(server);
  const { call, attempt } = place.owner;
  const role = await call('createRole', { name: 'Runner', permissions: ['orders.create', 'orders.void'] });
  await call('updateRole', { id: role.id, revoke: ['orders.void'] });
  expect((await call('updateRole', { id: role.id, grant: ['bill.settle'] })).permissions).toEqual(['orders.create', 'bill.settle']);

  const [{ id }, flour, salt] = [await place.addItem('Pie', 1000), await addStock(place, 'Flour'), await addStock(place, 'Salt')];
  const edit = (stock, qtyPerPortion, seen) =>
    attempt('editRecipe', { id, stockItemId: stock.id, qtyPerPortion, seen: { qtyPerPortion: seen } });
  await edit(flour, 200, null);
  expect((await edit(salt, 3, null)).body.lines).toMatchObject([{ qtyPerPortion: 200 }, { qtyPerPortion: 3 }]);
  expect((await edit(flour, 250, null)).status).toBe(409);
  expect((await edit(flour, null, 200)).body.lines).toMatchObject([{ stockItemId: salt.id }]);
});

it("refuses a member's role over an unseen one, and tells a deactivated person why they have no restaurant", async () => {
  const place = await openRestaurant(server);
  const [ana, ben, cy] = [await place.addMember([]), await place.addMember([]), await place.addMember([])];
  await place.owner.call('updateMember', editOf(ana.membership, { roleId: ben.role.id, status: 'deactivated' }));
  expect((await place.owner.attempt('updateMember', editOf(ana.membership, { roleId: cy.role.id }))).status).toBe(409);
  const { token } = await server.call('signIn', { email: ana.user.email, password: PASSWORD });
  expect(await server.call('me', {}, { token })).toMatchObject({ memberships: [], deactivatedBy: ['Test Kitchen'] });
});
