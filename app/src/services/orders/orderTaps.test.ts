import { testService } from '../../../testing/testDevice';
import { createOrderTaps, PLAIN } from './orderTaps';

let service, api, clock, device, taps, tea, pie, t1, t2, id, lineId;
const tapsOn = (orderId, draft?) => createOrderTaps({ engine: device, newId: api.newId, orderId, draft });

beforeEach(async () => {
  service = testService();
  ({ api, clock, tea, pie, t1, t2 } = service);
  const order = await api.openOrder([api.line(tea)], { tableId: t1.id });
  [id, lineId] = [order.id, order.lines[0].id];
  device = await service.start();
  device.openOrder(id);
  taps = tapsOn(id);
  await service.goOffline();
});

const shown = () => device.view().orders[id].lines[0];
const stored = (orderId = id) =>
  api.records.orders[orderId].lines.map(line => [line.qty, line.nameSnapshot, line.note, Boolean(line.sentAt)]);
const listed = () => device.view().outbox.map(({ name, status }) => `${name} ${status}`);
const colleague = (name, input) => api.act(name, { id, ...input });
const tryAgain = async () => {
  await device.recovery.retry(device.view().outbox.map(entry => entry.id));
  await clock.advance(1000);
};

describe('a tap on a dish', () => {
  it("adds one to whatever a colleague's taps have made of the line", async () => {
    await taps.add(tea.id);
    for (let tap = 0; tap < 2; tap += 1) await colleague('addLines', { lines: [api.line(tea, 1, { joins: lineId })] });
    await service.goOnline();
    expect([stored(), listed()]).toEqual([[[4, 'Tea', '', false]], []]);
  });

  it('shows once while its answer is lost', async () => {
    await service.goOnline();
    api.loseNextAnswer();
    await taps.oneMore(shown());
    await clock.advance();
    expect([shown().qty, stored()]).toEqual([2, [[2, 'Tea', '', false]]]);
  });

  it('becomes a new line when a colleague has sent its line, and goes with the send that followed it', async () => {
    await taps.add(tea.id);
    await taps.add(tea.id);
    await taps.send();
    await colleague('sendOrder');
    await service.goOnline();
    expect([stored(), listed()]).toEqual([
      [
        [1, 'Tea', '', true],
        [2, 'Tea', '', true],
      ],
      [],
    ]);
  });

  it('is not cooked without the note that its line was given afterwards', async () => {
    await taps.add(tea.id);
    await taps.change(shown(), { note: 'No milk' });
    await taps.send();
    await colleague('editLine', { lineId, held: true });
    await service.goOnline();
    expect([stored().map(line => line[3]), listed()]).toEqual([
      [false, false],
      ['editLine refused', 'sendOrder refused'],
    ]);
  });

  it('tells the waiter when the price changed while it waited', async () => {
    await taps.add(pie.id);
    api.changeItem(pie, { priceMinor: 1000 });
    await service.goOnline();
    expect(device.view().outbox).toMatchObject([{ status: 'repriced', dishes: [{ name: 'Pie', priceMinor: 900, chargedMinor: 1000 }] }]);
  });
});

describe('a note', () => {
  beforeEach(async () => {
    await taps.add(pie.id);
    await taps.change(shown(), { note: 'No milk' });
    await taps.send();
  });

  it('goes with its send although a colleague raised the quantity', async () => {
    await colleague('editLine', { lineId, qty: 3 });
    await service.goOnline();
    expect([stored()[0], listed()]).toEqual([[3, 'Tea', 'No milk', true], []]);
  });

  it("holds back its own dish when a colleague wrote another, and joins the colleague's on a second try", async () => {
    await colleague('editLine', { lineId, note: 'NUT ALLERGY' });
    await service.goOnline();
    expect(stored()).toEqual([
      [1, 'Tea', 'NUT ALLERGY', false],
      [1, 'Pie', '', true],
    ]);
    await tryAgain();
    expect([stored()[0], listed()]).toEqual([[1, 'Tea', 'NUT ALLERGY, No milk', true], []]);
  });

  it('follows its order into a merge, with the dish and the send', async () => {
    const other = await api.openOrder([api.line(pie)], { tableId: t2.id });
    await api.act('mergeOrders', { id: other.id, fromOrderId: id });
    await service.goOnline();
    expect([stored(other.id), listed()]).toEqual([
      [
        [1, 'Pie', '', false],
        [1, 'Tea', 'No milk', true],
        [1, 'Pie', '', true],
      ],
      [],
    ]);
  });
});

it('never lowers a quantity or removes a line that a colleague has added to, even on a second try', async () => {
  await taps.oneFewer(shown());
  await colleague('editLine', { lineId, qty: 4 });
  await service.goOnline();
  await tryAgain();
  expect([stored(), listed()]).toEqual([[[4, 'Tea', '', false]], ['removeLine refused']]);
});

it('writes only what a sheet changed, and nothing over what changed while it stood open', async () => {
  await service.goOnline();
  const seen = shown();
  await colleague('editLine', { lineId, qty: 4, note: 'NUT ALLERGY' });
  await clock.advance();
  await expect(taps.change(seen, { ...PLAIN, note: 'Hot' })).rejects.toMatchObject({ code: 'stale_version' });
  await taps.change(seen, { ...PLAIN, held: true });
  await clock.advance();
  expect(api.records.orders[id].lines).toMatchObject([{ qty: 4, note: 'NUT ALLERGY', held: true }]);
});

it('says so when a dish was split off before its send arrived, and sends it from its new bill on a second try', async () => {
  await taps.send();
  await colleague('addLines', { lines: [api.line(pie)] });
  await colleague('splitOrder', { newOrderId: 'order-split', lines: [{ id: lineId, qty: 1 }] });
  await service.goOnline();
  expect(device.view().outbox).toMatchObject([{ orderId: 'order-split', refusal: { code: 'line_moved', params: { label: 'T1 (2)' } } }]);
  await tryAgain();
  expect([stored('order-split'), listed()]).toEqual([[[1, 'Tea', '', true]], []]);
});

it('sends what is left of a line that was split in two, and says where the rest is', async () => {
  await taps.change(shown(), { qty: 3 });
  await service.goOnline();
  await service.goOffline();
  await taps.send();
  await colleague('splitOrder', { newOrderId: 'order-split', lines: [{ id: lineId, qty: 1 }] });
  await service.goOnline();
  expect([stored(), device.view().outbox]).toMatchObject([[[2, 'Tea', '', true]], [{ orderId: 'order-split', dishes: [{ qty: 1 }] }]]);
});

describe('two waiters who seat the same table', () => {
  const mine = () => tapsOn('order-mine', { type: 'dine_in', tableId: t2.id });
  const atT2 = () =>
    Object.values(api.records.orders)
      .filter(order => order.id !== id)
      .map(order => [order.guests, order.lines.length]);

  it('make one order of four guests', async () => {
    await mine().setGuests(4);
    await api.openOrder([], { tableId: t2.id, guests: 4 });
    await service.goOnline();
    expect([atT2(), listed()]).toEqual([[[4, 0]], []]);
  });

  it('keep the count that only one of them made', async () => {
    await mine().setGuests(4);
    await api.openOrder([api.line(tea)], { tableId: t2.id });
    await service.goOnline();
    expect(atT2()).toEqual([[4, 1]]);
  });

  it('count the party once when each has taken dishes', async () => {
    await mine().setGuests(4);
    await mine().add(pie.id);
    await api.openOrder([api.line(tea)], { tableId: t2.id, guests: 4 });
    await service.goOnline();
    expect(atT2()).toEqual([
      [4, 1],
      [null, 1],
    ]);
  });
});

describe('a note that waits offline', () => {
  const splitOffTea = async () => {
    const newOrderId = api.newId();
    await colleague('splitOrder', { newOrderId, lines: [{ id: lineId, qty: 1 }] });
    return newOrderId;
  };
  const tryAgainOn = async orderId => {
    await device.recovery.retry(device.view().outbox.flatMap(entry => (entry.orderId === orderId ? entry.id : [])));
    await clock.advance(1000);
  };
  const onceSeen = async (name, input?) => {
    await colleague(name, input);
    await service.goOnline();
    await service.goOffline();
  };

  it.each([
    ['whole', () => api.line(pie)],
    ['in part', () => api.line(tea, 1, { joins: lineId })],
  ])('goes before the send of a dish that a colleague has split off %s', async (_how, more) => {
    await onceSeen('addLines', { lines: [more()] });
    await taps.change(shown(), { note: 'NUT ALLERGY' });
    await taps.setNote('No sesame');
    await taps.send();
    const billId = await splitOffTea();
    await service.goOnline();
    await tryAgainOn(billId);
    expect([stored(billId), api.records.orders[billId].note]).toEqual([[[1, 'Tea', 'NUT ALLERGY', true]], 'No sesame']);
  });

  it('follows a sent dish to its new bill, with the remake that came after it', async () => {
    await colleague('addLines', { lines: [api.line(pie)] });
    await onceSeen('sendOrder');
    await taps.change(shown(), { note: 'No milk' });
    await device.queue('remakeLine', { id, lineId, newId: api.newId(), reason: 'Wrong' });
    const billId = await splitOffTea();
    await service.goOnline();
    await tryAgainOn(billId);
    expect([stored(billId), listed()]).toEqual([Array(2).fill([1, 'Tea', 'No milk', true]), []]);
  });

  it.each([
    ["the dish's", () => taps.change(shown(), { note: 'No milk' }), () => colleague('editLine', { lineId, note: 'Hot' })],
    ["the order's", () => taps.setNote('No milk'), () => colleague('editOrder', { note: 'Hot' })],
  ])('keeps a remake back when it is refused, if it is %s', async (_whose, mine, theirs) => {
    await onceSeen('sendOrder');
    await mine();
    await device.queue('remakeLine', { id, lineId, newId: api.newId(), reason: 'Wrong' });
    await theirs();
    await service.goOnline();
    expect(stored()).toHaveLength(1);
    await tryAgain();
    const { note, lines } = api.records.orders[id];
    expect([note ?? lines[1].note, lines.length, listed()]).toEqual(['Hot, No milk', 2, []]);
  });

  it('goes with its dishes to a new order, when its own has been closed', async () => {
    await taps.add(pie.id);
    await taps.setNote('NUT ALLERGY');
    await colleague('cancelOrder', { reason: 'Left' });
    await service.goOnline();
    const againId = await device.recovery.startNewOrder(device.view().outbox.map(entry => entry.id));
    await clock.advance(1000);
    expect([api.records.orders[againId].note, listed()]).toEqual(['NUT ALLERGY', []]);
  });
});
