import { editOf } from '@pos/domain/api/edits';
import { ALL_OF_IT } from '@pos/domain/stock/recipes';
import { line, newId, openRestaurant } from '../../../testing/restaurant';
import { addStock, sell, setRecipe } from '../../../testing/stock';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const EXTRAS = { name: 'Extras', minChoices: 0, maxChoices: 2, choices: [{ name: 'Cheese', priceMinor: 100 }, { name: 'No onion' }] };
const repriced = (group, priceMinor) => ({ ...group, choices: group.choices.map(choice => ({ ...choice, priceMinor })) });

/** A burger whose own group a wrap has then come to share. */
const withSharedExtras = async () => {
  const place = await openRestaurant(server);
  const burger = await place.addItem('Burger', 1000, { optionGroups: [EXTRAS] });
  const group = { ...burger.optionGroups[0], shared: true };
  const wrap = await place.addItem('Wrap', 800, { optionGroups: [group] });
  const stored = async ({ id }) => (await place.snapshot()).menuItems.find(item => item.id === id);
  const [cheese, noOnion] = group.choices.map(({ id }) => id);
  return { ...place, burger, wrap, group, stored, cheese, noOnion };
};

describe('a shared group', () => {
  it('changes on every item in one commit, and its choices keep their ids', async () => {
    const { owner, burger, wrap, group, stored, cheese, openOrder, snapshot } = await withSharedExtras();
    const { seq } = await snapshot();
    await owner.call('updateMenuItem', editOf(wrap, { optionGroups: [repriced(group, 150)] }));
    expect((await snapshot()).seq).toBe(seq + 1);
    expect((await stored(burger)).optionGroups).toEqual([repriced(group, 150)]);
    expect((await openOrder([line(burger, 1, { choiceIds: [cheese] })])).subtotalMinor).toBe(1150);
  });

  it("is never put back as it was by a form that missed a colleague's change", async () => {
    const { owner, burger, wrap, group, stored, category } = await withSharedExtras();
    const seen = await stored(burger);
    await owner.call('updateMenuItem', { id: wrap.id, optionGroups: [repriced(group, 150)] });
    expect((await owner.attempt('updateMenuItem', editOf(seen, { optionGroups: [{ ...group, name: 'More' }] }))).status).toBe(409);
    const late = { categoryId: category.id, name: 'Roll', priceMinor: 1, optionGroups: [group] };
    expect((await owner.attempt('createMenuItem', late)).status).toBe(409);
  });

  it('is left alone by a program that sends groups without `shared`, even with the same ids', async () => {
    const { owner, burger, wrap, group, stored } = await withSharedExtras();
    const own = { ...repriced(group, 1), shared: undefined };
    expect((await owner.call('updateMenuItem', { id: wrap.id, optionGroups: [own] })).optionGroups).toEqual([own]);
    expect((await stored(burger)).optionGroups).toEqual([group]);
    await owner.call('updateMenuItem', { id: burger.id, optionGroups: [repriced(group, 2)] });
    expect((await stored(wrap)).optionGroups).toEqual([own]);
  });

  it('goes to many items at once, and only once to each', async () => {
    const { owner, addItem, wrap, stored } = await withSharedExtras();
    const steak = await addItem('Steak', 2000, { optionGroups: [{ ...EXTRAS, name: 'Sides' }] });
    const input = { id: steak.id, groupId: steak.optionGroups[0].id, itemIds: [wrap.id, steak.id] };
    await owner.call('shareOptionGroup', input);
    await owner.call('shareOptionGroup', input);
    expect((await stored(wrap)).optionGroups.map(({ name }) => name)).toEqual(['Extras', 'Sides']);
    expect((await stored(steak)).optionGroups).toEqual([{ ...steak.optionGroups[0], shared: true }]);
  });
});

it('sells a choice out on every item, whatever an edit says, and keeps it on the lines that have it', async () => {
  const { owner, addMember, burger, wrap, group, cheese, noOnion, openOrder, edit } = await withSharedExtras();
  const early = line(burger, 1, { choiceIds: [cheese] });
  let order = await openOrder([early]);
  const cook = await addMember(['kitchen.update']);
  await cook.call('updateOptionChoice', { id: cheese, soldOut: true });
  await owner.call('updateMenuItem', { id: wrap.id, optionGroups: [{ ...group, name: 'More' }] });

  order = await edit('editLine', order, { lineId: early.id, choiceIds: [cheese, noOnion] });
  expect(order.lines[0].options[0]).toEqual({ id: cheese, name: 'Cheese', priceMinor: 100 });
  const late = line(wrap, 1, { choiceIds: [cheese] });
  const attempt = async (name, input) => (await owner.attempt(name, { id: order.id, version: order.version, ...input })).body;
  expect(await attempt('addLines', { lines: [late] })).toMatchObject({ message: 'Cheese is sold out, for Wrap', lineId: late.id });
  expect(await attempt('editLine', { lineId: early.id, qty: 2 })).toMatchObject({ code: 'choice_sold_out' });
  await cook.call('updateOptionChoice', { id: cheese, soldOut: false });
  expect(await attempt('addLines', { lines: [late] })).toMatchObject({ subtotalMinor: 2000 });
});

describe("a choice's recipe", () => {
  const withRecipes = async () => {
    const place = await withSharedExtras();
    const cheddar = await addStock(place, 'Cheddar', { qty: 1000, costPerUnitMinor: 1.5 });
    const onion = await addStock(place, 'Onion', { qty: 1000, costPerUnitMinor: 0.25 });
    await setRecipe(place, place.burger, [
      [cheddar, 20],
      [onion, 30],
    ]);
    await place.owner.call('setChoiceRecipe', { id: place.cheese, lines: [{ stockItemId: cheddar.id, qtyPerPortion: 15 }] });
    await place.owner.call('editChoiceRecipe', { id: place.noOnion, stockItemId: onion.id, qtyPerPortion: ALL_OF_IT });
    const levels = async () => Object.fromEntries((await place.snapshot()).stockItems.map(({ name, qty }) => [name, qty]));
    return { ...place, onion, levels };
  };

  it("adds and takes away, but never another dish's onion", async () => {
    const place = await withRecipes();
    const { burger, wrap, cheese, noOnion } = place;
    await sell(place, [line(burger, 2, { choiceIds: [cheese, noOnion] }), line(burger), line(wrap, 3, { choiceIds: [cheese, noOnion] })]);
    expect(await place.levels()).toEqual({ Cheddar: 865, Onion: 970 });
  });

  it('is wasted with a dish that was made', async () => {
    const { burger, cheese, noOnion, openOrder, edit, levels } = await withRecipes();
    const dish = line(burger, 1, { choiceIds: [cheese, noOnion] });
    await edit('voidLine', await edit('sendOrder', await openOrder([dish])), { lineId: dish.id, reason: 'Dropped', made: true });
    expect(await levels()).toEqual({ Cheddar: 965, Onion: 1000 });
  });

  it('stays in its restaurant, where another has a choice with the same id', async () => {
    const [place, other] = [await withRecipes(), await openRestaurant(server)];
    expect((await other.owner.attempt('getChoiceRecipe', { id: place.cheese })).status).toBe(404);
    const toast = await other.addItem('Toast', 300, { optionGroups: [place.group] });
    await other.owner.call('setChoiceRecipe', { id: place.cheese, lines: [] });
    await sell(other, [line(toast, 1, { choiceIds: [place.cheese] })]);
    await sell(place, [line(place.wrap, 1, { choiceIds: [place.cheese] })]);
    expect(await place.levels()).toEqual({ Cheddar: 985, Onion: 1000 });
  });

  it("is copied with an item's own group, and an item's cost leaves it out", async () => {
    const { owner, burger, group, addItem, onion } = await withRecipes();
    const lines = [{ stockItemId: onion.id, qtyPerPortion: 10 }];
    const pie = await addItem('Pie', 900, { optionGroups: [group, { ...EXTRAS, name: 'Own' }], recipe: lines });
    await owner.call('setChoiceRecipe', { id: pie.optionGroups[1].choices[0].id, lines });
    const copy = await owner.call('duplicateMenuItem', { id: pie.id, name: 'Tart' });

    expect(copy).toMatchObject({ name: 'Tart', priceMinor: 900, optionGroups: [group, { name: 'Own' }] });
    const [{ id }] = copy.optionGroups[1].choices;
    expect(id).not.toBe(pie.optionGroups[1].choices[0].id);
    expect(await owner.call('getChoiceRecipe', { id })).toMatchObject({ lines });
    const costs = Object.fromEntries((await owner.call('listItemCosts', {})).map(cost => [cost.menuItemId, cost.costMinor]));
    expect(costs).toEqual({ [burger.id]: expect.closeTo(37.5), [pie.id]: expect.closeTo(2.5), [copy.id]: expect.closeTo(2.5) });
  });

  it('adds no item whose recipe cannot be saved', async () => {
    const { owner, category, snapshot } = await openRestaurant(server);
    const recipe = [{ stockItemId: newId(), qtyPerPortion: 1 }];
    expect((await owner.attempt('createMenuItem', { categoryId: category.id, name: 'Pie', priceMinor: 1, recipe })).status).toBe(404);
    expect((await snapshot()).menuItems).toEqual([]);
  });
});
