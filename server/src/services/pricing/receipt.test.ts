import { readPdf } from '../../../testing/files';
import { card, cash, line, restaurantOf, signUp } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const open = async (settings, details) => {
  const place = await restaurantOf(await signUp(server, { displayName: 'Jordan' }), settings);
  await place.owner.call('updateRestaurant', { id: place.id, ...details });
  return {
    ...place,
    inClass: async (name, ...taxes) => ({ taxClassId: (await place.owner.call('createTaxClass', { name, taxes })).id }),
    print: async ({ id }, lang) => readPdf(await place.owner.call('receipt', { id, lang })),
  };
};

it("prints a bar's letterhead, a comp without its reason, each charge and tax, and lines to sign", async () => {
  const details = {
    address: '412 Congress Ave\r\n Austin ',
    phone: '555 0142',
    taxNumber: '12-345',
    receiptFooter: 'Come again',
    tipLines: true,
  };
  const bar = await open({ taxRatePct: 8.25 }, details);
  await bar.owner.call('createCharge', { name: 'Gratuity', pct: 18, gratuity: true, orderTypes: ['dine_in'] });
  const lager = await bar.addItem('Lager', 700, await bar.inClass('Alcohol', { name: 'Liquor tax', ratePct: 10.25 }));
  const lines = [line(await bar.addItem('Burger', 2000)), line(lager, 2), line(await bar.addItem('Pie', 900))];
  const order = await bar.openOrder(lines, { type: 'dine_in' });
  await bar.edit('discountLine', order, { lineId: lines[2].id, discountPct: 100, reason: 'Complaint' });
  await bar.edit('settleOrder', order, { payments: [card(4321)] });
  expect(await bar.print(order)).toEqual([
    ...['Test Kitchen', '412 Congress Ave', 'Austin', '555 0142', 'Tax no. 12-345', 'Receipt', 'Jan 15, 2027, 6:00 PM'],
    ...['Order #1 · Dine-in', 'Served by Jordan', '1 × Burger $20.00', '2 × Lager $14.00', '@ $7.00', '1 × Pie $9.00', 'On the house'],
    ...['Subtotal $43.00', 'Item discounts -$9.00', 'Gratuity 18% $6.12', 'Tax 8.25% on $20.00 $1.65', 'Liquor tax 10.25% on $14.00 $1.44'],
    ...['Total $43.21', 'Card $43.21', 'Additional tip', 'Total with tip', 'Signature', 'Come again'],
  ]);
});

it('prints each included tax with its net amount, and nothing to sign for cash', async () => {
  const cafe = await open({ currency: 'EUR', pricesIncludeTax: true }, { taxNumber: 'USt-IdNr. DE123456789', tipLines: true });
  const cake = await cafe.addItem('Kuchen', 640, await cafe.inClass('Speisen', { name: 'MwSt', ratePct: 7 }));
  const coffee = await cafe.addItem('Espresso', 280, await cafe.inClass('Getränke', { name: 'MwSt', ratePct: 19 }));
  const order = await cafe.edit('settleOrder', await cafe.openOrder([line(cake), line(coffee)]), { payments: [cash(920)] });
  const text = await cafe.print(order, 'de');
  expect(text[1]).toBe('USt-IdNr. DE123456789');
  expect(text.slice(-5)).toEqual([
    'Summe 9,20 €',
    'inkl. MwSt 7 % auf 5,98 € 0,42 €',
    'inkl. MwSt 19 % auf 2,35 € 0,45 €',
    'Bar 9,20 €',
    'Vielen Dank',
  ]);
});

it("prints two taxes on one amount, with the currency's local sign", async () => {
  const bistro = await open({ currency: 'CAD' }, {});
  const both = await bistro.inClass('Repas', { name: 'TPS', ratePct: 5 }, { name: 'TVQ', ratePct: 9.975 });
  const order = await bistro.openOrder([line(await bistro.addItem('Festin', 10_000, both))]);
  expect((await bistro.print(order, 'fr')).slice(-4)).toEqual(['TPS 5 % 5,00 $', 'TVQ 9,975 % 9,98 $', 'Total 114,98 $', 'À régler']);
});
