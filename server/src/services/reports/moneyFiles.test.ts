import { readPdf, readXlsx } from '../../../testing/files';
import { openTill } from '../../../testing/paying';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const having = expect.arrayContaining;

it('prints what is paid and due, the rounding, and a refund on a receipt of its own and in both report files', async () => {
  const till = await openTill(server, { taxRatePct: 10, cashRoundingMinor: 5 });
  await till.owner.call('createCharge', { name: 'Boxes', orderTypes: ['takeaway'], amountMinor: 201 });
  const order = await till.billOf([6000, 2000]);
  const printed = async refundId => readPdf(await till.owner.call('receipt', { id: order.id, refundId }));
  await till.take(order, 'card', 5500, { tipMinor: 500 });
  expect((await printed()).slice(-4)).toEqual(['Total $90.01', 'Card $55.00', 'Tip $5.00', 'Due $40.01']);

  await till.take(order, 'cash', 4000, { tenderedMinor: 5000, settle: true });
  const { refunds } = (await till.refund(order, { lines: [{ id: order.lines[1].id, qty: 1 }] })).body;
  expect(await printed()).toEqual(having(['Cash rounding -$0.01', 'Cash $50.00', 'Change $10.00', 'Refund (Card) -$22.50']));
  expect(await printed(refunds[0].id)).toEqual(
    having(['Refund receipt', 'Reason Cold', 'Refunded $22.50', 'Includes Tax 10% $2.00', 'Card $22.50'])
  );
  expect((await till.owner.attempt('receipt', { id: order.id, refundId: 'no-such-refund' })).status).toBe(404);

  expect(readPdf(await till.report({ format: 'pdf' }))).toEqual(
    having(['Refunds $22.50', 'Tax 10% $6.00', 'Service and fees $1.51', 'Cash rounding -$0.01', 'Payments $72.50', '18:00–19:00 1 $90.01'])
  );
  const rows = (await readXlsx(await till.report({ format: 'xlsx' }))).map(row => row.slice(0, 2));
  expect(rows).toEqual(
    having([
      ['Refunds', 22.5],
      ['Tax 10%', 6],
      ['Service and fees', 1.51],
      ['Cash rounding', -0.01],
      ['Payments', 72.5],
    ])
  );
});
