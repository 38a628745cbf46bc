import { ASKS_AFTER_MS } from '@pos/domain/printing/queue';
import { printingRestaurants, until } from '../../../testing/printing';
import { card, cash, line, newId } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();
const open = printingRestaurants(server);

const withGrillAndBar = async () => {
  const place = await open();
  const { call } = place.owner;
  const [atGrill, atBar] = [await call('createStation', { name: 'Grill' }), await call('createStation', { name: 'Bar' })];
  const steak = await place.addItem('Steak', 2000, { stationId: atGrill.id });
  const lager = await place.addItem('Lager', 500, { stationId: atBar.id });
  const [grill, bar] = [
    await place.addPrinter('Grill', { stationIds: [atGrill.id] }),
    await place.addPrinter('Bar', { stationIds: [atBar.id] }),
  ];
  const [t1, t2] = [await place.addTable('T1'), await place.addTable('T2')];
  const lines = [line(steak, 3, { note: 'Rare', seat: 2 }), line(lager)];
  const order = await place.edit('sendOrder', await place.openOrder(lines, { tableId: t1.id }));
  const paper = async () => {
    await place.emptied();
    return [grill.take(), bar.take()];
  };
  return { place, order, paper, t2, atGrill, steakId: lines[0].id, first: await paper() };
};

it('prints each station its own dishes, and counts them as shown', async () => {
  const { place, first } = await withGrillAndBar();
  expect(first).toEqual([['T1 | 3 x Steak | Seat 2 | ! Rare'], ['T1 | 1 x Lager']]);
  expect((await place.snapshot()).tickets[0].lines.map(({ shownAt }) => shownAt)).toEqual([server.deps.now(), server.deps.now()]);
  expect(place.errors).toEqual([]);
});

it('prints a slip for a part void, a late note, a remake and a move, where the dish is made', async () => {
  const { place, order, paper, steakId: lineId, t2 } = await withGrillAndBar();
  await place.edit('voidLine', order, { lineId, qty: 1, reason: 'Mistake' });
  expect(await paper()).toEqual([['VOID: DO NOT MAKE | T1 | 1 x VOID: Steak | Seat 2 | ! Rare'], []]);
  await place.edit('editLine', order, { lineId, note: 'No nuts, allergy' });
  expect(await paper()).toEqual([['NOTE CHANGED | T1 | 2 x Steak | Seat 2 | ALLERGY | ! No nuts, allergy'], []]);
  await place.edit('moveOrder', order, { tableId: t2.id });
  expect(await paper()).toEqual([[expect.stringMatching(/^MOVED FROM T1 \| T2 \| 2 x Steak/)], ['MOVED FROM T1 | T2 | 1 x Lager']]);
  await place.edit('remakeLine', order, { lineId, newId: newId(), qty: 1, reason: 'Dropped' });
  expect(await paper()).toEqual([[expect.stringMatching(/^T2 \| REMAKE: DROPPED \| 1 x Steak/)], []]);
});

it('tells the kitchen nothing of a split bill, a bump, a recall, a merge at one table or a void of what was served', async () => {
  const { place, order, paper, steakId } = await withGrillAndBar();
  const [id, newOrderId] = [order.lines[0].ticketId, newId()];
  await place.edit('splitOrder', order, { newOrderId, lines: [{ id: steakId, qty: 1 }] });
  await place.owner.call('bumpTicket', { id, status: 'ready' });
  await place.owner.call('bumpTicket', { id, status: 'new', recall: true });
  const { version: fromVersion } = await place.owner.call('getOrder', { id: newOrderId });
  await place.edit('mergeOrders', order, { fromOrderId: newOrderId, fromVersion });
  await place.owner.call('bumpTicket', { id, status: 'ready' });
  await place.owner.call('serveLines', { id: order.id });
  await place.edit('voidLine', order, { lineId: steakId, reason: 'Complaint' });
  expect(await paper()).toEqual([[], []]);
});

describe('a ticket that waits for its printer', () => {
  const sendThreeSteaks = async () => {
    const place = await open({ printsItself: false });
    const printer = await place.addPrinter('Kitchen');
    const steak = line(await place.addItem('Steak', 2000), 3);
    const order = await place.edit('sendOrder', await place.openOrder([steak], { tableId: (await place.addTable('T1')).id }));
    return { place, printer, order, lineId: steak.id };
  };

  it('prints as it now stands once it is released, since later slips have passed it', async () => {
    const { place, printer, order, lineId } = await sendThreeSteaks();
    server.advance(ASKS_AFTER_MS);
    await place.edit('voidLine', order, { lineId, qty: 1, reason: 'Mistake' });
    await place.edit('editLine', order, { lineId, note: 'No butter' });
    await place.edit('moveOrder', order, { tableId: (await place.addTable('T2')).id });
    place.startProcess();
    await until(async () => (await place.queue()).length === 1);
    expect(printer.take()).toHaveLength(3);
    await place.owner.call('answerPrintJobs', { jobIds: [(await place.queue())[0].id], print: true });
    await place.emptied();
    const sheets = printer.take().map(sheet => sheet.split(' | ').sort());
    expect(sheets).toEqual([['! No butter', '1 x VOID: Steak', '2 x Steak', 'T2']]);
  });

  it('counts as shown also for the dishes that were split off meanwhile, and holds up nothing once they are cancelled', async () => {
    const { place, order, lineId } = await sendThreeSteaks();
    await place.edit('splitOrder', order, { newOrderId: newId(), lines: [{ id: lineId, qty: 1 }] });
    await place.edit('cancelOrder', order, { reason: 'Left' });
    place.startProcess();
    await place.emptied();
    expect((await place.snapshot()).tickets[0].lines.map(({ shownAt }) => shownAt)).toEqual([server.deps.now(), server.deps.now()]);
    expect(place.errors).toEqual([]);
  });
});

it("prints one station's part again when asked, and marks it", async () => {
  const { place, order, paper, atGrill } = await withGrillAndBar();
  await place.owner.call('reprintTicket', { id: order.lines[0].ticketId, stationId: atGrill.id });
  expect(await paper()).toEqual([['REPRINT | T1 | 3 x Steak | Seat 2 | ! Rare'], []]);
});

it('prints a bill, then a receipt with its QR code, and opens the drawer for cash alone', async () => {
  const place = await open();
  const till = await place.addPrinter('Till', { kitchen: false, receipts: true, origin: 'https://pos.example.com' });
  const order = await place.openOrder([line(await place.addItem('Pie', 1000), 2)]);
  await place.owner.call('printBill', { id: order.id });
  await place.owner.call('takePayment', { ...card(100), id: order.id, newId: newId() });
  await place.emptied();
  expect([till.take(), till.drawerPulses()]).toEqual([[expect.stringMatching(/Bill.*2 x Pie \$20.00.*Total \$21.00 \| Not paid yet/)], 0]);

  await place.edit('settleOrder', order, { payments: [cash(2000, 5000)] });
  await place.emptied();
  const [receipt] = till.take();
  expect(receipt).toMatch(/Receipt.*Card \$1.00 \| Cash \$50.00 \| Change \$30.00/);
  expect(receipt).toMatch(new RegExp(`\\[https://pos.example.com/.*${order.trackingToken}]`));
  expect([till.drawerPulses(), till.unknown]).toEqual([1, []]);

  await place.owner.call('refundOrder', { id: order.id, newId: newId(), method: 'cash', amountMinor: 300, reason: 'Cold' });
  await place.owner.call('popDrawer', { id: till.id, reason: 'Change' });
  await place.owner.call('printOrder', { id: order.id });
  await place.emptied();
  expect([till.take(), till.drawerPulses()]).toEqual([[expect.stringContaining('Cold'), expect.stringContaining('Receipt')], 3]);
  expect(await place.activity()).toContainEqual(
    expect.objectContaining({ action: 'printer.drawer_opened', userId: place.owner.user.id, detail: { name: 'Till', reason: 'Change' } })
  );
});

it('prints the report when a day is closed, but not for someone who may not see reports', async () => {
  const place = await open();
  const till = await place.addPrinter('Till', { kitchen: false, receipts: true, everyReceipt: false });
  await place.edit('settleOrder', await place.openOrder([line(await place.addItem('Pie', 1000))]), { payments: [card(1050)] });
  await (await place.addMember(['drawer.manage'])).call('closeDay', { businessDate: '2027-01-14' });
  await place.owner.call('closeDay', {});
  await place.emptied();
  expect(till.take()).toEqual([expect.stringMatching(/Sales total \(1\) \$10.50.*Card \$10.50/)]);
});

it("grants each station's device its own automatic print of a ticket, once", async () => {
  const { place, order, atGrill } = await withGrillAndBar();
  const claim = stationId => place.owner.call('claimTicketPrint', { id: order.lines[0].ticketId, automatic: true, stationId });
  const claims = [await claim(atGrill.id), await claim(null), await claim(atGrill.id), await claim(null)];
  expect(claims.map(({ granted }) => granted)).toEqual([true, true, false, false]);
});

it('queues a send once when it is repeated, and nothing before the first printer or after the last', async () => {
  const place = await open({ printsItself: false });
  const pie = await place.addItem('Pie', 1000);
  const send = async () => {
    const { id, version } = await place.openOrder([line(pie)]);
    await Promise.all([1, 2].map(() => place.owner.call('sendOrder', { id, version }, { key: id })));
    return (await place.queue()).length;
  };
  expect(await send()).toBe(0);
  const { id } = await place.addPrinter('Kitchen');
  expect(await send()).toBe(1);
  await place.owner.call('deletePrinter', { id });
  expect([await send(), (await place.snapshot()).restaurant.usesPrinters]).toEqual([0, false]);
});
