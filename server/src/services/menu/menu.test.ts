import { editOf } from '@pos/domain/api/edits';
import { byPlaceIn } from '@pos/domain/menu/itemOrder';
import { DateTime } from 'luxon';
import { line, newId, openRestaurant } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const size = { name: 'Size', minChoices: 1, maxChoices: 1, choices: [{ name: 'Small' }, { name: 'Large', priceMinor: 150 }] };

it('alters no bill when an item is repriced, renamed or deleted', async () => {
  const place = await openRestaurant(server);
  const pie = await place.addItem('Pie', 1000, { taxInclusive: true });
  const order = await place.openOrder([line(pie, 2)]);

  expect(await place.owner.call('updateMenuItem', { id: pie.id, name: 'Tart', priceMinor: 1200 })).toEqual({
    ...pie,
    name: 'Tart',
    priceMinor: 1200,
  });
  await place.owner.call('deleteMenuItem', { id: pie.id });

  expect(await place.snapshot()).toMatchObject({ menuItems: [], orders: [{ totalMinor: 2000, lines: [{ nameSnapshot: 'Pie' }] }] });
  const refused = await place.owner.attempt('addLines', { id: order.id, version: order.version, lines: [line(pie)] });
  expect(refused).toMatchObject({ status: 422, body: { code: 'item_unavailable' } });
  expect((await place.owner.attempt('updateMenuItem', { id: pie.id, name: 'Back' })).status).toBe(404);
});

it('gives choices ids that outlast an edit, and prices them', async () => {
  const place = await openRestaurant(server);
  const latte = await place.addItem('Latte', 300, { optionGroups: [size] });
  const edited = await place.owner.call('updateMenuItem', { id: latte.id, optionGroups: latte.optionGroups });
  expect(edited).toEqual(latte);

  const order = await place.openOrder([line(latte, 2, { choiceIds: [latte.optionGroups[0].choices[1].id] })]);
  expect(order.subtotalMinor).toBe(900);
});

it('refuses a group that nobody could satisfy', async () => {
  const { owner, category } = await openRestaurant(server);
  const { body } = await owner.attempt('createMenuItem', {
    categoryId: category.id,
    name: 'Latte',
    priceMinor: 300,
    optionGroups: [{ ...size, minChoices: 3, maxChoices: 3 }],
  });
  expect(body.fields).toEqual({ 'optionGroups.0.minChoices': 'This asks for more choices than can be made' });
});

it('keeps categories in the order that they are moved to', async () => {
  const place = await openRestaurant(server);
  await place.owner.call('createCategory', { name: 'Desserts' });
  const starters = await place.owner.call('createCategory', { name: 'Starters' });
  await place.owner.call('moveCategory', { id: starters.id, position: 0 });
  expect((await place.snapshot()).categories.map(({ name }) => name)).toEqual(['Starters', 'Mains', 'Desserts']);
});

it('deletes a category only once it is empty', async () => {
  const place = await openRestaurant(server);
  const pie = await place.addItem('Pie', 1000);
  expect((await place.owner.attempt('deleteCategory', place.category)).body.message).toBe('Move or delete the items in Mains first');
  await place.owner.call('deleteMenuItem', { id: pie.id });
  await place.owner.call('deleteCategory', { id: place.category.id });
  expect((await place.snapshot()).categories).toEqual([]);
});

it("refuses another restaurant's category or station", async () => {
  const [place, other] = [await openRestaurant(server), await openRestaurant(server)];
  const [pie, grill] = [await place.addItem('Pie', 1000), await other.owner.call('createStation', { name: 'Grill' })];
  for (const change of [{ categoryId: other.category.id }, { stationId: grill.id }, { stationId: newId() }]) {
    expect((await place.owner.attempt('updateMenuItem', { id: pie.id, ...change })).status).toBe(404);
  }
});

it('lets a cook change whether a dish is available, and nothing else about it', async () => {
  const place = await openRestaurant(server);
  const [cook, pie] = [await place.addMember(['kitchen.update']), await place.addItem('Pie', 900)];
  for (const more of [{ priceMinor: 1 }, { optionGroups: [] }, { stationId: null }])
    expect((await cook.attempt('updateMenuItem', { id: pie.id, available: false, ...more })).status).toBe(403);
  for (const available of [false, false, true])
    expect(await cook.call('updateMenuItem', { id: pie.id, available })).toEqual({ ...pie, available });
  expect((await place.activity()).slice(-3).map(({ action }) => action)).toEqual(['item.created', 'item.sold_out', 'item.back']);
});

it("takes an open price as typed, and never a fixed item's", async () => {
  const { owner, addItem, openOrder, edit } = await openRestaurant(server);
  const [fish, pie] = [await addItem('Fish', 0, { openPrice: true, optionGroups: [size] }), await addItem('Pie', 1000)];
  const choiceIds = [fish.optionGroups[0].choices[1].id];
  const lines = [line(fish, 1, { choiceIds, openPriceMinor: 2400 }), line(pie, 1, { openPriceMinor: 1 })];
  const order = await edit('editLine', await openOrder(lines), { lineId: lines[0].id, openPriceMinor: 2600 });
  expect(order.lines.map(({ unitPriceMinor }) => unitPriceMinor)).toEqual([2750, 1000]);

  const refusal = async (name, input) => (await owner.attempt(name, { id: order.id, version: order.version, ...input })).body.code;
  expect(await refusal('addLines', { lines: [line(fish, 1, { choiceIds })] })).toBe('price_required');
  expect(await refusal('editLine', { lineId: lines[1].id, openPriceMinor: 1 })).toBe('price_fixed');
});

it('gives a dish the timed price of its tap, logs that time, and keeps the price through an edit', async () => {
  const { addItem, openOrder, edit, snapshot, activity } = await openRestaurant(server);
  const { serverTime, restaurant } = await snapshot();
  const hoursAgo = hours => DateTime.fromISO(serverTime, { zone: restaurant.timeZone }).minus({ hours });
  const [from, to] = [5, 2].map(hours => hoursAgo(hours).toFormat('HH:mm'));
  const beer = await addItem('Beer', 700, { timedPrices: [{ days: [1, 2, 3, 4, 5, 6, 7], from, to, priceMinor: 400 }] });
  const waited = line(beer, 1, { addedAt: hoursAgo(3).toUTC().toISO() });
  const order = await edit('editLine', await openOrder([waited, line(beer)]), { lineId: waited.id, note: 'Cold' });
  expect(order.lines.map(({ unitPriceMinor }) => unitPriceMinor)).toEqual([400, 700]);

  const tappedAgo = hours => ({ lines: [line(beer, 1, { addedAt: hoursAgo(hours).toUTC().toISO() })] });
  for (const hours of [4.5, 1]) await edit('addLines', order, tappedAgo(hours));
  expect((await edit('addLines', order, tappedAgo(3))).subtotalMinor).toBe(2 * 400 + 3 * 700);
  const logged = (await activity()).filter(({ action }) => ['order.opened', 'lines.added'].includes(action));
  expect(logged.map(({ detail }) => detail.pricedAt)).toEqual([waited.addedAt, undefined, undefined, waited.addedAt]);
});

it('changes many items in one commit, or none if a colleague has changed a value that it replaces', async () => {
  const { owner, addItem, snapshot, activity } = await openRestaurant(server);
  const items = [await addItem('Pie', 1000), await addItem('Tart', 500)];
  const raise = { items: items.map(item => editOf(item, { priceMinor: item.priceMinor + 50, course: 2 })) };
  await owner.call('updateMenuItem', { id: items[1].id, name: 'Flan', priceMinor: 600 });
  const before = await snapshot();
  expect((await owner.attempt('updateMenuItems', raise)).status).toBe(409);
  expect((await snapshot()).menuItems).toEqual(before.menuItems);

  await owner.call('updateMenuItem', { id: items[1].id, priceMinor: 500 });
  await owner.call('updateMenuItems', raise);
  await owner.call('updateMenuItems', raise);
  const { seq, menuItems } = await snapshot();
  expect(menuItems.map(({ name, priceMinor, course }) => `${name} ${priceMinor} ${course}`).sort()).toEqual(['Flan 550 2', 'Pie 1050 2']);
  expect([seq - before.seq, (await activity()).at(-1).action]).toEqual([2, 'item.many_updated']);
});

it('keeps items by name until one is moved, and then puts newcomers last', async () => {
  const { owner, addItem, snapshot, category } = await openRestaurant(server);
  const [tart, flan] = [await addItem('Tart', 1), await addItem('Flan', 1), await addItem('Pie', 1)];
  const names = async () => (await snapshot()).menuItems.sort(byPlaceIn('en')).map(({ name }) => name);
  expect(await names()).toEqual(['Flan', 'Pie', 'Tart']);
  await owner.call('moveMenuItem', { id: tart.id, beforeId: flan.id });
  await owner.call('moveMenuItem', { id: flan.id });
  await addItem('Bun', 1);
  const cake = await addItem('Cake', 1, { categoryId: (await owner.call('createCategory', { name: 'Other' })).id });
  await owner.call('updateMenuItems', { items: [{ id: cake.id, categoryId: category.id }] });
  expect(await names()).toEqual(['Tart', 'Pie', 'Flan', 'Bun', 'Cake']);
});
