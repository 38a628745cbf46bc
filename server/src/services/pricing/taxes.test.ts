import { refused } from '../../../testing/ordering';
import { DELIVERY } from '../../../testing/orderSteps';
import { card, line, openRestaurant } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const addClass = (place, name, ...taxes) => place.owner.call('createTaxClass', { name, taxes });
const rowsOf = ({ taxes }) => taxes.map(({ name, ratePct, taxMinor }) => [name, ratePct, taxMinor]);
const GERMAN_VAT = [
  { name: 'MwSt', ratePct: 19, orderTypes: ['dine_in'] },
  { name: 'MwSt', ratePct: 7, orderTypes: ['takeaway', 'delivery'] },
];
const QUEBEC = [
  { name: 'GST', ratePct: 5 },
  { name: 'QST', ratePct: 9.975 },
];

describe('a tax class', () => {
  it('taxes beer and food at their own rates, each rounded once', async () => {
    const place = await openRestaurant(server, { taxRatePct: 8.25 });
    const { id: taxClassId } = await addClass(place, 'Alcohol', { name: 'Liquor tax', ratePct: 10.25 });
    const [burger, lager] = [await place.addItem('Burger', 2000), await place.addItem('Lager', 700, { taxClassId })];
    const order = await place.openOrder([line(burger), line(lager, 2)]);
    expect(order).toMatchObject({ taxMinor: 309, totalMinor: 3709 });
    expect(rowsOf(order)).toEqual([
      ['', 8.25, 165],
      ['Liquor tax', 10.25, 144],
    ]);
  });

  it.each([
    [false, 10_000, { taxMinor: 1498, totalMinor: 11_498 }],
    [true, 11_498, { includedTaxMinor: 1498, totalMinor: 11_498 }],
  ])('puts two taxes on one item, with prices that include them: %s', async (taxInclusive, priceMinor, totals) => {
    const place = await openRestaurant(server);
    const { id: taxClassId } = await addClass(place, 'Québec', ...QUEBEC);
    const order = await place.openOrder([line(await place.addItem('Feast', priceMinor, { taxClassId, taxInclusive }))]);
    expect(order).toMatchObject({ ...totals, taxes: [500, 998].map(taxMinor => ({ taxMinor, baseMinor: 10_000 })) });
  });

  it('rounds a tax that two classes share once for the bill', async () => {
    const place = await openRestaurant(server);
    const classes = [await addClass(place, 'Both', ...QUEBEC), await addClass(place, 'Federal', QUEBEC[0])];
    const items = await Promise.all(classes.map(({ id, name }) => place.addItem(name, 110, { taxClassId: id })));
    expect(rowsOf(await place.openOrder(items.map(item => line(item))))[0]).toEqual(['GST', 5, 11]);
  });

  it("comes from the item, then from its category, and then it is the restaurant's rate", async () => {
    const place = await openRestaurant(server);
    const [high, exempt] = [await addClass(place, 'High', { name: 'VAT', ratePct: 20 }), await addClass(place, 'Exempt')];
    const [pie, bread] = [await place.addItem('Pie', 1000), await place.addItem('Bread', 1000, { taxClassId: exempt.id })];
    const taxOn = async item => (await place.openOrder([line(item)])).taxMinor;
    expect(await taxOn(pie)).toBe(50);
    await place.owner.call('updateCategory', { id: place.category.id, taxClassId: high.id });
    expect([await taxOn(pie), await taxOn(bread)]).toEqual([200, 0]);
  });

  it('stays on a line as it stood when the line was added', async () => {
    const place = await openRestaurant(server);
    const { id } = await addClass(place, 'Food', { name: 'VAT', ratePct: 10 });
    const pie = await place.addItem('Pie', 1000, { taxClassId: id });
    const order = await place.openOrder([line(pie)]);
    await place.owner.call('updateTaxClass', { id, taxes: [{ name: 'VAT', ratePct: 20 }] });
    expect(rowsOf(await place.edit('addLines', order, { lines: [line(pie)] }))).toEqual([
      ['VAT', 10, 100],
      ['VAT', 20, 200],
    ]);
  });

  it('cannot be deleted while something uses it, nor used once it is deleted or from another restaurant', async () => {
    const [place, rival] = [await openRestaurant(server), await openRestaurant(server)];
    const { id } = await addClass(place, 'Food');
    const pie = await place.addItem('Pie', 1000, { taxClassId: id });
    expect(await rival.owner.attempt('updateCategory', { id: rival.category.id, taxClassId: id })).toMatchObject({ status: 404 });
    expect(await place.owner.attempt('deleteTaxClass', { id })).toMatchObject(
      refused(422, 'tax_class_in_use', { params: { name: 'Pie' } })
    );
    await place.owner.call('updateMenuItem', { id: pie.id, taxClassId: null });
    await place.owner.call('deleteTaxClass', { id });
    expect((await place.snapshot()).taxClasses).toEqual([]);
    expect(await place.owner.attempt('updateMenuItem', { id: pie.id, taxClassId: id })).toMatchObject({ status: 404 });
  });

  it.each([
    ['a name that is taken', { name: ' food ', taxes: [] }, 'name', 'name_taken'],
    ['one tax twice for a type', { name: 'New', taxes: [GERMAN_VAT[0], { name: 'mwst', ratePct: 7 }] }, 'taxes.1.name', 'tax_twice'],
    ['a fourth decimal', { name: 'New', taxes: [{ name: 'QST', ratePct: 9.9751 }] }, 'taxes.0.ratePct', 'too_many_decimals'],
    ['a tax for no type', { name: 'New', taxes: [{ name: 'VAT', ratePct: 7, orderTypes: [] }] }, 'taxes.0.orderTypes', 'too_few'],
  ])('is refused with %s', async (_case, input, field, code) => {
    const place = await openRestaurant(server);
    await addClass(place, 'Food');
    expect(await place.owner.attempt('createTaxClass', input)).toMatchObject(refused(400, 'invalid', { problems: { [field]: { code } } }));
  });
});

it("gives new items the restaurant's way of pricing, and leaves the others", async () => {
  const place = await openRestaurant(server);
  await place.addItem('Old', 100);
  await place.owner.call('updateRestaurant', { id: place.id, pricesIncludeTax: true });
  await place.addItem('New', 100);
  await place.addItem('Odd', 100, { taxInclusive: false });
  const { menuItems } = await place.snapshot();
  expect(menuItems.filter(item => item.taxInclusive).map(item => item.name)).toEqual(['New']);
});

describe("changing an order's type", () => {
  let place, table, order;
  beforeEach(async () => {
    place = await openRestaurant(server, { currency: 'EUR', pricesIncludeTax: true });
    const { id: taxClassId } = await addClass(place, 'Speisen', ...GERMAN_VAT);
    table = await place.addTable('T1');
    order = await place.edit(
      'sendOrder',
      await place.openOrder([line(await place.addItem('Kuchen', 640, { taxClassId }))], { tableId: table.id })
    );
  });
  const track = trackingToken => server.attempt('trackOrder', { trackingToken });

  it('taxes it again, and its table, its tickets and its tracking link follow', async () => {
    expect(order).toMatchObject({ includedTaxMinor: 102, totalMinor: 640, trackingToken: null });
    const away = await place.edit('editOrder', order, { type: 'takeaway' });
    expect(away).toMatchObject({ includedTaxMinor: 42, totalMinor: 640, tableId: null, label: '#1', taxes: [{ ratePct: 7 }] });
    expect(await place.snapshot()).toMatchObject({ tables: [{ status: 'free' }], tickets: [{ orderType: 'takeaway', label: '#1' }] });
    expect(await track(away.trackingToken)).toMatchObject({ status: 200, body: { type: 'takeaway' } });

    const back = await place.edit('editOrder', order, { type: 'dine_in', tableId: table.id });
    expect(back).toMatchObject({ includedTaxMinor: 102, totalMinor: 640, label: 'T1', trackingToken: null });
    expect(await place.snapshot()).toMatchObject({
      tables: [{ currentOrderId: order.id }],
      tickets: [{ orderType: 'dine_in', label: 'T1' }],
    });
    expect(await track(away.trackingToken)).toMatchObject({ status: 404 });
  });

  it('leaves the table to the rest of the party', async () => {
    const second = await place.openOrder([], { type: 'dine_in', originTableId: table.id });
    await place.edit('editOrder', order, { type: 'takeaway' });
    expect((await place.snapshot()).tables).toMatchObject([{ status: 'occupied', currentOrderId: second.id }]);
  });

  it('takes a table only with a change to dine-in', async () => {
    const { id: tableId } = await place.addTable('T2');
    for (const type of ['dine_in', 'takeaway']) await expect(place.edit('editOrder', order, { type, tableId })).rejects.toThrow('invalid');
  });

  it('is refused for a table that is taken', async () => {
    await expect(place.edit('editOrder', await place.openOrder([]), { type: 'dine_in', tableId: table.id })).rejects.toThrow(
      'table_occupied'
    );
  });

  it('needs the details of a delivery, keeps its link, and is refused once that has left', async () => {
    await expect(place.edit('editOrder', order, { type: 'delivery' })).rejects.toThrow('invalid');
    const { trackingToken } = await place.edit('editOrder', order, { type: 'takeaway' });
    expect(await place.edit('editOrder', order, DELIVERY)).toMatchObject({ type: 'delivery', label: DELIVERY.customerName, trackingToken });
    await place.owner.call('bumpTicket', { id: order.lines[0].ticketId, status: 'ready' });
    await place.edit('stepDelivery', order, { status: 'out_for_delivery' });
    await expect(place.edit('editOrder', order, { type: 'takeaway' })).rejects.toThrow('order_dispatched');
  });

  it('is refused once it is settled', async () => {
    await place.edit('settleOrder', order, { payments: [card(640)] });
    await expect(place.edit('editOrder', order, { type: 'takeaway' })).rejects.toThrow('order_closed');
  });
});
