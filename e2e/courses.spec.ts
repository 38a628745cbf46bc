import { expect, line, PHONE, test } from './fixtures';
import { button, press, pressTopmost } from './steps/buttons';
import { acknowledgeVoid, chooseStation, markReady, ticketCard, ticketLine } from './steps/kitchen';
import { goBack } from './steps/navigation';
import { cart, cartLine, dish, send, showCart, totals } from './steps/ordering';
import { chooseTable, expectTable, openTable, tableTile } from './steps/tables';

const SEATS = [1, 2, 3, 4, 5, 6];

/** Lager goes at once. The Larder makes the Soup and the Tart, and the Grill the Steak. A seat's meal comes to $31.50. */
const bistro = async place => {
  const { call } = place.owner;
  const [larder, grill] = [await call('createStation', { name: 'Larder' }), await call('createStation', { name: 'Grill' })];
  const add = async (name, priceMinor, category) =>
    place.addItem(name, priceMinor, { categoryId: (await call('createCategory', category)).id });
  return {
    lager: await add('Lager', 600, { name: 'Drinks', noPrep: true }),
    soup: await add('Soup', 500, { name: 'Starters', course: 1, stationId: larder.id }),
    steak: await add('Steak', 2000, { name: 'Grills', course: 2, stationId: grill.id }),
    tart: await add('Tart', 500, { name: 'Desserts', course: 3, stationId: larder.id }),
    tables: [await place.addTable('T1'), await place.addTable('T2')],
  };
};

const seat = (page, number) => page.getByRole('radio', { name: `Seat ${number}` });
const dishesOnTickets = async place => (await place.snapshot()).tickets.map(({ lines }) => lines.map(({ name }) => name).join());

test('counted taps: an order 4, holding courses 0, firing 2, a round 3 and six bills 3', async ({ place, device }) => {
  const { soup, steak, tart, tables } = await bistro(place);
  const page = await device(place.owner, 'tables', PHONE);
  const inTaps = async (count, ...targets) => {
    expect(targets).toHaveLength(count);
    for (const target of targets) await target.click();
  };
  const sendButton = button(page, 'Send to kitchen');

  await inTaps(4, tableTile(page, 'T1'), dish(page, 'Lager'), dish(page, 'Soup'), sendButton);
  await expect.poll(() => dishesOnTickets(place)).toEqual(['Lager,Soup']);
  await goBack(page);

  await inTaps(5, tableTile(page, 'T2'), dish(page, 'Soup'), dish(page, 'Steak'), dish(page, 'Tart'), sendButton);
  await expect.poll(() => dishesOnTickets(place)).toEqual(['Lager,Soup', 'Soup']);
  await goBack(page);

  await inTaps(2, button(page, 'Actions for T2'), button(page, 'Fire Grills: T2'));
  await expect.poll(() => dishesOnTickets(place)).toEqual(['Lager,Soup', 'Soup', 'Steak']);
  await page.goto('tables');

  await inTaps(3, tableTile(page, 'T1'), button(page, 'Repeat round'), sendButton);
  await expect.poll(() => dishesOnTickets(place)).toEqual(['Lager,Soup', 'Soup', 'Steak', 'Lager']);

  const meals = SEATS.flatMap(number => [soup, steak, tart].map(item => line(item, 1, { seat: number })));
  const { id } = await place.openOrder(meals, { tableId: (await place.addTable('T3')).id, send: true });
  await page.goto(`orders/${id}`);
  await inTaps(3, button(page, 'Order actions'), button(page, 'Split'), button(page, 'Make 6 bills'));
  await expect(button(page, 'Card $31.50')).toBeVisible();
  const bills = (await place.snapshot()).orders.filter(order => !tables.some(table => table.id === order.tableId));
  expect(bills.map(bill => bill.totalMinor)).toEqual(SEATS.map(() => 3150));
});

test('a party of six eats three courses, and a phone, two stations and the pass agree at each step', async ({ place, device }) => {
  test.slow();
  await bistro(place);
  const cook = await place.hire('Kitchen');
  const [larder, grill, pass] = [await device(cook, 'kitchen'), await device(cook, 'kitchen'), await device(cook, 'kitchen')];
  await chooseStation(larder, 'Larder');
  await chooseStation(grill, 'Grill');
  await expect.poll(async () => (await place.snapshot()).kitchenScreens.filter(screen => screen.stationId).length).toBe(2);
  const phone = await device(await place.hire('Cashier'), 'tables', PHONE);
  const onPhone = (name, number) => cart(phone).getByRole('button', { name: `1 × ${name}, Seat ${number}, ` });
  const atSeat = (page, label, name, number) => ticketLine(page, label, name).and(page.getByRole('button', { name: `Seat ${number}` }));
  const cookAndServe = async (station, label) => {
    await markReady(station, label);
    await expectTable(phone, label, 'Food ready');
    await chooseTable(phone, label);
    await pressTopmost(phone, 'Mark as served');
    await phone.goto('tables');
  };

  await test.step('the whole meal is taken by seat, and only the starters go', async () => {
    await openTable(phone, 'T1');
    await press(phone, 'Guests');
    await press(phone.getByRole('dialog'), /^6/);
    for (const number of SEATS) {
      await seat(phone, number).click();
      for (const name of ['Soup', 'Steak', 'Tart']) await dish(phone, name).click();
    }
    await send(phone);
    await showCart(phone);
    for (const page of [larder, pass]) await expect(ticketLine(page, 'T1', 'Soup')).toHaveCount(6);
    await expect(ticketCard(pass, 'T1')).toContainText('Grills to come');
    await expect(ticketCard(grill, 'T1')).toHaveCount(0);
    await expect(onPhone('Steak', 1)).toHaveAccessibleName(/Held$/);
  });

  await test.step('a late allergy note waits for the Larder, whatever the pass says', async () => {
    await onPhone('Soup', 3).click();
    await press(phone, 'Add a note');
    await phone.getByRole('textbox', { name: 'Note for the kitchen' }).fill('Nut allergy');
    await press(phone, 'Tell the kitchen');
    for (const page of [larder, pass]) await expect(atSeat(page, 'T1', 'Soup', 3)).toHaveAccessibleName(/Nut allergy, Changed/);
    await acknowledgeVoid(pass, 'T1');
    await expect.poll(async () => (await place.snapshot()).tickets[0].lines[2].changeSeenBy).toEqual(['pass']);
    await expect(onPhone('Soup', 3)).toContainText('Change not confirmed yet');
    await acknowledgeVoid(larder, 'T1');
    await expect(onPhone('Soup', 3)).toContainText('The kitchen confirmed the change');
    await goBack(phone);
    await cookAndServe(larder, 'T1');
    await expectTable(phone, 'T1', 'Starters served');
  });

  await test.step('the mains are fired from the room, and follow the party to another table', async () => {
    await chooseTable(phone, 'T1');
    await press(phone, 'Fire Grills: T1');
    for (const page of [grill, pass]) await expect(ticketLine(page, 'T1', 'Steak')).toHaveCount(6);
    await expect(ticketLine(larder, 'T1', 'Tart')).toHaveCount(0);
    await phone.goto('tables');
    await chooseTable(phone, 'T1');
    await pressTopmost(phone, 'Move to another table');
    await phone.getByRole('dialog', { name: 'Move T1 to' }).getByRole('button', { name: 'T2' }).click();
    for (const page of [grill, pass]) await expect(ticketLine(page, 'T2', 'Steak')).toHaveCount(6);
    await phone.goto('tables');
    await expectTable(phone, 'T1', 'Free');
    await cookAndServe(grill, 'T2');
  });

  await test.step('a steak is made again for nothing, and the desserts are fired from the order', async () => {
    await openTable(phone, 'T2');
    await onPhone('Steak', 5).click();
    for (const name of ['Remake', 'Went cold', 'Remake']) await press(phone, name);
    for (const page of [grill, pass]) await expect(atSeat(page, 'T2', 'Steak', 5).last()).toHaveAccessibleName(/Remake.*New$/i);
    await expect(cartLine(phone, '1 × Steak')).toHaveCount(7);
    await expect(totals(phone)).toContainText('$189.00');
    await press(phone, 'Fire Desserts');
    for (const page of [larder, pass]) await expect(ticketLine(page, 'T2', 'Tart')).toHaveCount(6);
    await goBack(phone);
    await markReady(grill, 'T2');
    await expect.poll(async () => (await place.snapshot()).tickets.at(-2).status).toBe('ready');
    await markReady(larder, 'T2');
    await expect.poll(async () => (await place.snapshot()).tickets.at(-1).status).toBe('ready');
    await expect(ticketCard(pass, 'T2')).toHaveCount(0);
  });

  await test.step('six bills are paid, and the table is free', async () => {
    await phone.goto('tables');
    await openTable(phone, 'T2');
    for (const name of ['Order actions', 'Split', 'Make 6 bills', 'Card $31.50']) await press(phone, name);
    for (const number of SEATS.slice(1)) for (const name of [`Next: T2 (${number})`, 'Card $31.50']) await press(phone, name);
    await expect(phone.getByRole('heading', { name: 'Paid' })).toBeVisible();
    await phone.goto('tables');
    await expectTable(phone, 'T2', 'Free');
    const { tickets, businessDate } = await place.snapshot();
    expect(tickets).toHaveLength(4);
    const report = await place.owner.call('report', { from: businessDate, to: businessDate });
    expect(report).toMatchObject({ orderCount: 6, salesMinor: 18_900, topItems: [{ qty: 6 }, { qty: 6 }, { qty: 6 }] });
  });
});
