import { timelineOf } from '@pos/domain/orders/timeline';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { openCounter } from '../../../testing/orderSteps';
import { line, newId } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();
const storyOf = async (place, { id }) =>
  (await place.owner.call('orderTimeline', { id })).entries.map(({ action, detail }) => `${detail.label} ${action}`);

it('says who did what and when, from opened to paid', async () => {
  const place = await openCounter(server);
  const cook = await place.addMember(['kitchen.update']);
  const order = await place.sent();
  await place.sent();
  server.advance(7 * MINUTE_MS);
  await cook.call('bumpTicket', { id: order.lines[0].ticketId, status: 'ready' });
  server.advance(MINUTE_MS);
  await place.serve(order);
  await place.pay(order);

  const { entries } = await place.owner.call('orderTimeline', { id: order.id });
  const waiter = place.owner.user.id;
  expect(entries.map(({ action, userId, createdAt }) => [action, userId, createdAt.slice(11, 16)])).toEqual([
    ['order.opened', waiter, '18:00'],
    ['order.sent', waiter, '18:00'],
    ['ticket.ready', cook.user.id, '18:07'],
    ['lines.served', waiter, '18:08'],
    ['order.settled', waiter, '18:08'],
  ]);
  expect((await cook.attempt('orderTimeline', { id: order.id })).status).toBe(403);
  expect((await (await openCounter(server)).owner.attempt('orderTimeline', { id: order.id })).status).toBe(404);
});

it('gives only the latest steps of a very long story, and says so', async () => {
  const place = await openCounter(server);
  const order = await place.sent();
  const timeline = () => place.owner.call('orderTimeline', { id: order.id });
  expect(await timeline()).not.toHaveProperty('isPartial');
  for (let tap = 0; tap < 500; tap += 1) await place.owner.call('rushTicket', { id: order.lines[0].ticketId, rush: tap % 2 === 0 });
  await place.pay(order);

  const { entries, isPartial } = await timeline();
  expect([entries.length, entries[0].action, entries.at(-1).action, isPartial]).toEqual([500, 'ticket.unrushed', 'order.settled', true]);
}, 60_000);

it('keeps both stories after a merge, and ends the emptied order with the merge', async () => {
  const place = await openCounter(server);
  const from = await place.sent({ customerName: 'Ana' });
  const into = await place.sent({ customerName: 'Bo' });
  await place.edit('mergeOrders', into, { fromOrderId: from.id, fromVersion: from.version });
  await place.pay(into);

  const before = ['Ana order.opened', 'Ana order.sent'];
  expect(await storyOf(place, into)).toEqual([...before, 'Bo order.opened', 'Bo order.sent', 'Bo order.merged', 'Bo order.settled']);
  expect(await storyOf(place, from)).toEqual([...before, 'Bo order.merged']);
});

describe('a bill that was split off', () => {
  const splitTable = async () => {
    const place = await openCounter(server);
    const order = await place.edit('sendOrder', await place.openOrder([line(place.pie, 2)], { tableId: (await place.addTable('T4')).id }));
    const second = { id: newId() };
    await place.edit('splitOrder', order, { newOrderId: second.id, lines: [{ id: order.lines[0].id, qty: 1 }] });
    return { place, order, second };
  };
  const shared = ['T4 order.opened', 'T4 order.sent', 'T4 order.split'];

  it("has the story before the split and the shared ticket's after it, but not the other bill's later rounds", async () => {
    const { place, order, second } = await splitTable();
    await place.edit('addLines', order, { lines: [line(place.pie)] });
    await place.edit('sendOrder', order);
    await place.bump(order, 'ready');
    await place.pay(order);
    await place.pay(second);
    expect(await storyOf(place, second)).toEqual([...shared, 'T4 ticket.ready', 'T4 (2) order.settled']);
  });

  it('tells each step once when it is merged back', async () => {
    const { place, order, second } = await splitTable();
    await place.edit('mergeOrders', order, { fromOrderId: second.id, fromVersion: 1 });
    expect(await storyOf(place, order)).toEqual([...shared, 'T4 order.merged']);
  });
});

it('tells of moved dishes on the bill that they left and on the one that took them', async () => {
  const place = await openCounter(server);
  const from = await place.edit('sendOrder', await place.openOrder([line(place.pie, 2)], { customerName: 'Ana' }));
  const [to, other] = [await place.sent({ customerName: 'Bo' }), await place.sent({ customerName: 'Cy' })];
  server.advance(MINUTE_MS);
  await place.edit('splitIntoBills', from, { bills: [{ id: to.id, existing: true, lines: [{ id: from.lines[0].id, qty: 1 }] }] });
  const lastStep = async order => timelineOf((await place.owner.call('orderTimeline', { id: order.id })).entries, order).at(-1);
  for (const order of [from, to]) expect(await lastStep(order)).toMatchObject({ action: 'order.dishes_moved', dishes: '1 × Pie' });
  expect(await storyOf(place, to)).toEqual(['Bo order.opened', 'Bo order.sent', 'Ana order.dishes_moved']);
  expect((await lastStep(other)).action).toBe('order.sent');
});

it('names a second split of a tab after the first', async () => {
  const place = await openCounter(server);
  const tab = await place.openOrder([line(place.pie, 3)], { type: 'dine_in', customerName: 'Red hat' });
  for (const newOrderId of [newId(), newId()])
    await place.edit('splitOrder', tab, { newOrderId, lines: [{ id: tab.lines[0].id, qty: 1 }] });
  expect((await place.snapshot()).orders.map(order => order.label).sort()).toEqual(['Red hat', 'Red hat (2)', 'Red hat (3)']);
});
