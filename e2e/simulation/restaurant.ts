import { PERMISSIONS } from '@pos/domain/access/permissions';
import { insertMembership } from '../../server/src/repositories/memberships';
import { insertRoles } from '../../server/src/repositories/roles';
import { happyMinutes } from './menuRules';

export const WAITER = ['orders.create', 'orders.discount', 'orders.void', 'bill.settle', 'bill.refund'];
export const COOK = ['kitchen.update'];
export const MANAGER = [...PERMISSIONS];

const choices = (...names) => names.map((name, index) => ({ id: name, name, priceMinor: index * 75 }));
const SIZE = { name: 'Size', minChoices: 1, maxChoices: 1, choices: choices('Small', 'Large') };
const EXTRAS = { id: 'extras', shared: true, name: 'Extras', minChoices: 0, maxChoices: 2, choices: choices('Salsa', 'Egg', 'Cheese') };

/** By choice. Salsa takes away more than a wrap has. */
export const FLOUR_GRAMS = { Large: 20, Egg: 5, Salsa: -80 };

/** A small restaurant with few tables and little stock, so that devices collide and stock runs low. */
export const openRestaurant = async ({ chance, clock, server, witness }) => {
  const signUp = async permissions => {
    const credentials = { email: `${chance.newId()}@example.com`, password: 'correct horse' };
    const person = { ...(await server.call('signUp', credentials)), credentials, permissions };
    witness.signedIn(person.token, person);
    return person;
  };

  const owner = await signUp(MANAGER);
  const office = (name, input) => server.call(name, input, { token: owner.token });
  const taxRatePct = chance.pick([0, 5, 8.875, 20]);
  const { id: restaurantId } = await office('createRestaurant', { name: 'Sim', currency: 'USD', taxRatePct, outletType: 'dine_in' });
  const [grill, bar] = [await office('createStation', { name: 'Grill' }), await office('createStation', { name: 'Bar' })];
  const { id: categoryId } = await office('createCategory', { name: 'Mains', stationId: chance.pick([grill.id, null]) });
  const taxes = [
    { name: 'GST', ratePct: 5 },
    { name: 'QST', ratePct: 9.975, orderTypes: ['dine_in'] },
  ];
  const { id: taxClassId } = await office('createTaxClass', { name: 'Hot food', taxes });
  await office('createCharge', { name: 'Gratuity', orderTypes: ['dine_in'], minGuests: 5, pct: 18, gratuity: true });
  await office('createCharge', { name: 'Packing', orderTypes: ['takeaway', 'delivery'], amountMinor: 125, taxClassId });
  const dishes = {
    Tea: { taxInclusive: true, stationId: bar.id, timedPrices: happyMinutes(clock.now(), 150) },
    Pie: { stationId: grill.id, course: 2, taxClassId },
    Bun: { noPrep: true },
    Wrap: { course: 1, optionGroups: [SIZE, EXTRAS] },
    Fish: { openPrice: true, optionGroups: [EXTRAS] },
  };
  const flour = await office('createStockItem', { name: 'Flour', unit: 'g', qty: 600, lowThreshold: 400, costPerUnitMinor: 0.08 });
  const items = [];
  for (const [index, [name, more]] of Object.entries(dishes).entries()) {
    const item = await office('createMenuItem', { categoryId, name, priceMinor: chance.between(0, 1999), ...more });
    items.push({ ...item, flourGrams: index * 25 });
    if (index > 0) await office('setRecipe', { id: item.id, lines: [{ stockItemId: flour.id, qtyPerPortion: index * 25 }] });
  }
  for (const [id, qtyPerPortion] of Object.entries(FLOUR_GRAMS))
    await office('setChoiceRecipe', { id, lines: [{ stockItemId: flour.id, qtyPerPortion }] });
  for (const label of ['T1', 'T2', 'T3']) await office('createTable', { label, seats: 4 });

  const hire = async permissions => {
    const person = await signUp(permissions);
    const role = { id: chance.newId(), restaurantId, name: chance.newId(), isOwner: false, permissions };
    const { id: userId, email } = person.user;
    await insertRoles(server.deps.db, [role]);
    const membershipId = chance.newId();
    await insertMembership(server.deps.db, {
      id: membershipId,
      restaurantId,
      userId,
      email,
      roleId: role.id,
      status: 'active',
      createdAt: server.deps.now(),
    });
    return Object.assign(person, { role, membershipId });
  };

  return { restaurantId, owner, office, stationIds: [grill.id, bar.id], items, flour, hire };
};
