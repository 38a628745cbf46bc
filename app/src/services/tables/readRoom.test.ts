import { createFakeApi } from '../../../testing/fakeApi';
import { createRoomReader } from './readRoom';

const NOW = Date.parse('2027-01-15T18:00:00Z');

const roomOf = async count => {
  const api = createFakeApi({ now: () => NOW });
  const pie = api.addItem('Pie', 1000);
  const tables = Array.from({ length: count }, (_, index) => api.addTable(`T${index}`));
  const order = await api.act('sendOrder', { id: (await api.openOrder([api.line(pie, 2)], { tableId: tables[0].id })).id });
  const reader = createRoomReader(api.user.id);
  const read = (more, nowMs = NOW) => [...reader({ ...api.records, presences: {}, unconfirmed: {}, ...more }, nowMs).values()];
  return { api, order, read };
};

const changedBetween = (before, after) => after.filter((seat, index) => seat !== before[index]).map(seat => seat.table.label);

it('changes one seat of 400 for an event, and for the clock only when a minute has passed', async () => {
  const { api, order, read } = await roomOf(400);
  const before = read();
  await api.act('bumpTicketLine', { id: order.lines[0].id, status: 'ready' });
  const after = read();
  expect(changedBetween(before, after)).toEqual(['T0']);
  expect(changedBetween(after, read({}, NOW + 59_000))).toEqual([]);
  expect(changedBetween(after, read({}, NOW + 60_000))).toEqual(['T0']);
});

it('counts a send that is still on the device as not sent', async () => {
  const { order, read } = await roomOf(1);
  expect(read({ unconfirmed: { [order.id]: { sendingLineIds: [order.lines[0].id] } } })).toMatchObject([{ flag: 'unsent', sent: 0 }]);
  expect(read()).toMatchObject([{ flag: null, sent: 2 }]);
});

it("takes the user's own other device for no visitor", async () => {
  const { api, order, read } = await roomOf(1);
  const visitorWhenOpenedBy = ({ id }) => read({ presences: { socket: { userId: id, orderId: order.id } } })[0].visitorId;
  expect([api.user, api.colleague].map(visitorWhenOpenedBy)).toEqual([null, api.colleague.id]);
});

it("keeps a tab's tile the same through another table's event, and shows tabs only where they are used", async () => {
  const { api, order, read } = await roomOf(1);
  await api.openOrder([], { type: 'dine_in', customerName: 'Zoë' });
  expect(read()).toHaveLength(1);
  const restaurant = { ...api.records.restaurant, usesTabs: true };
  const before = read({ restaurant });
  await api.act('bumpTicketLine', { id: order.lines[0].id, status: 'ready' });
  expect([before[1].table.label, changedBetween(before, read({ restaurant }))]).toEqual(['Zoë', ['T0']]);
});
