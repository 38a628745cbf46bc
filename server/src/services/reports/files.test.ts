import { strFromU8, unzipSync } from 'fflate';
import { readPdf, readPdfPages, readXlsx } from '../../../testing/files';
import { card, cash, line, openRestaurant, restaurantOf, signUp } from '../../../testing/restaurant';
import { sell } from '../../../testing/stock';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const having = expect.arrayContaining;

describe('the receipt', () => {
  it('is the bill until it is paid, and then shows the payments and the change', async () => {
    const place = await restaurantOf(await signUp(server, { displayName: 'Ana' }), { taxRatePct: 10, timeZone: 'America/Chicago' });
    const [pie, wine, table] = [
      await place.addItem('Pie', 500),
      await place.addItem('Wine', 1100, { taxInclusive: true }),
      await place.addTable('T1'),
    ];
    const order = await place.edit('sendOrder', await place.openOrder([line(pie, 3), line(wine)], { tableId: table.id }));
    await place.edit('voidLine', order, { lineId: order.lines[0].id, qty: 1, reason: 'Dropped' });
    await place.edit('discountOrder', order, { discountPct: 10 });
    const text = title => [
      'Test Kitchen',
      title,
      'Jan 15, 2027, 12:00 PM',
      'Order #1 · Dine-in',
      'Table T1',
      'Served by Ana',
      '2 × Pie $10.00',
      '@ $5.00',
      '1 × Wine $11.00',
      'Subtotal $21.00',
      'Discount 10% -$2.10',
      'Tax 10% $0.90',
      'Total $19.80',
      'Included tax 10% $0.90',
    ];

    const bill = await place.owner.attempt('receipt', { id: order.id });
    expect(bill.headers).toMatchObject({
      'content-type': 'application/pdf',
      'content-disposition': expect.stringContaining('bill-2027-01-15-1.pdf'),
    });
    expect(readPdf(bill.body)).toEqual([...text('Bill'), 'Not paid yet']);

    await place.edit('settleOrder', order, { payments: [card(1000), cash(980, 2000)] });
    server.advance(3_600_000);
    expect(readPdf(await place.owner.call('receipt', { id: order.id }))).toEqual([
      ...text('Receipt'),
      'Card $10.00',
      'Cash $20.00',
      'Change $10.20',
      'Thank you',
    ]);
  });

  it("is written in the language asked for, with a takeaway's tip and tracking code", async () => {
    const place = await openRestaurant(server, { currency: 'KWD' });
    const order = await place.openOrder([line(await place.addItem('Tee', 1275), 3)], { customerName: 'Jörg' });
    await place.edit('settleOrder', order, { payments: [card(4500)] });
    const pdf = await place.owner.call('receipt', { id: order.id, lang: 'de', origin: server.url });
    expect(readPdf(pdf)).toEqual(
      having(['Beleg', 'Kunde Jörg', 'Summe 4,016 KWD', 'Trinkgeld 0,484 KWD', 'Scannen und Bestellung verfolgen'])
    );
  });

  it('runs on over several pages, losing no line', async () => {
    const place = await openRestaurant(server);
    const pie = await place.addItem('Pie', 100);
    const order = await place.openOrder(Array.from({ length: 60 }, () => line(pie)));
    const pages = readPdfPages(await place.owner.call('receipt', { id: order.id }));
    expect(pages).toHaveLength(2);
    expect(pages.flat().filter(text => text === '1 × Pie $1.00')).toHaveLength(60);
    expect(pages[1]).toContain('Total $63.00');
  });

  it('is refused for a cancelled order', async () => {
    const place = await openRestaurant(server);
    const order = await place.edit('cancelOrder', await place.openOrder([]));
    expect(await place.owner.attempt('receipt', { id: order.id })).toMatchObject({ status: 422, body: { code: 'order_closed' } });
  });
});

describe('a report file', () => {
  it.each([
    ['USD', 123_450, 1234.5, '$1,234.50', '&quot;$&quot;#,##0.00'],
    ['JPY', 5400, 5400, '¥5,400', '&quot;¥&quot;#,##0'],
    ['KWD', 4016, 4.016, 'KWD 4.016', '&quot;KWD\u00A0&quot;#,##0.000'],
  ])('in %s holds amounts as numbers and names as text', async (currency, priceMinor, major, shown, format) => {
    const place = await openRestaurant(server, { currency, taxRatePct: 0, name: '<b>&' });
    await sell(place, [line(await place.addItem('=1+1', priceMinor))]);

    const xlsx = await place.owner.call('report', { format: 'xlsx' });
    expect(await readXlsx(xlsx)).toEqual(having([['<b>&'], ['Sales total', major], ['Orders', 1], ['=1+1', 1, major]]));
    const parts = unzipSync(xlsx);
    expect(strFromU8(parts['xl/styles.xml'])).toContain(`formatCode="${format}"`);
    expect(strFromU8(parts['xl/worksheets/sheet1.xml'])).not.toContain('<f>');

    const pdf = await place.owner.call('report', { format: 'pdf' });
    expect(readPdf(pdf)).toEqual(having(['<b>&', 'Sales report · January 15, 2027', `Sales total ${shown}`, `=1+1 1 ${shown}`]));
  });
});

it('writes names in other scripts, and the rupee sign, on the receipt and in both reports', async () => {
  const place = await openRestaurant(server, { currency: 'INR', taxRatePct: 0 });
  const names = ['شاي بالنعناع', '饺子', 'पनीर', 'ชาเย็น', 'Żurek'];
  const items = await Promise.all(names.map(name => place.addItem(name, 100)));
  const { id } = await place.edit('settleOrder', await place.openOrder(items.map(item => line(item))), { payments: [card(500)] });

  // A PDF holds glyphs in the order that they are drawn, so only the characters can be compared.
  const characters = [...new Set(`${names.join('')}₹`)];
  for (const pdf of [await place.owner.call('receipt', { id }), await place.owner.call('report', { format: 'pdf' })])
    expect([...readPdf(pdf).join(' ')]).toEqual(having(characters));
  expect((await readXlsx(await place.owner.call('report', { format: 'xlsx' }))).flat()).toEqual(having(names));
});
