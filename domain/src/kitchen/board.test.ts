import { BAR, dish, GRILL, PASS, ticketOf } from '../../testing/tickets';
import { minute } from '../../testing/time';
import { boardOf, signalsOf, placementOf } from './board';

const boardAt = (viewpoint, tickets, minutes = 0) =>
  boardOf(
    tickets.map(ticket => placementOf(ticket, viewpoint)),
    minute(minutes)
  );
const idsOn = ({ cooking, ready }) => ({ cooking: cooking.map(({ ticket }) => ticket.id), ready: ready.map(({ ticket }) => ticket.id) });
const EMPTY = { cooking: [], ready: [] };

it('lists tickets in creation order, rush or not, and by number within one instant', () => {
  const tickets = [
    ticketOf([dish('Pie')], { id: 'a', createdAt: minute(1), rush: true }),
    ticketOf([dish('Pie')], { id: 'b', orderNumber: 10 }),
    ticketOf([dish('Pie')], { id: 'c', orderNumber: 9 }),
  ];
  expect(idsOn(boardAt(PASS, tickets)).cooking).toEqual(['c', 'b', 'a']);
});

it("sets a ticket aside at a station whose part is ready, for ten minutes, while the other's stays", () => {
  const tickets = [ticketOf([dish('Steak', { stationId: 'grill' }), dish('Mojito', { stationId: 'bar', readyAt: minute(2) })])];
  expect(boardAt(BAR, tickets, 11.9)).toMatchObject({ cooking: [], ready: [{ readyAt: minute(2) }] });
  expect(idsOn(boardAt(BAR, tickets, 12))).toEqual(EMPTY);
  for (const viewpoint of [GRILL, PASS]) expect(idsOn(boardAt(viewpoint, tickets, 12)).cooking).toEqual(['ticket']);
});

it('keeps a cancelled ticket up at each station until that station has acknowledged it', () => {
  const voidedAt = minute(1);
  const tickets = [
    ticketOf([dish('Steak', { stationId: 'grill', voidedAt }), dish('Mojito', { stationId: 'bar', voidedAt, voidSeenAt: minute(2) })]),
  ];
  expect(boardAt(GRILL, tickets, 60).cooking).toMatchObject([{ unseenVoidIds: ['Steak'] }]);
  expect(idsOn(boardAt(BAR, tickets, 3))).toEqual(EMPTY);
});

it('brings a ready ticket back for a void, unless it had already left', () => {
  const voidedAfter = minutes => [
    ticketOf([dish('Pie', { readyAt: minute(0) }), dish('Tea', { readyAt: minute(0), voidedAt: minute(minutes) })]),
  ];
  expect(idsOn(boardAt(PASS, voidedAfter(9), 30)).cooking).toEqual(['ticket']);
  expect(idsOn(boardAt(PASS, voidedAfter(11), 30))).toEqual(EMPTY);
});

it("signals a ticket, a rush and a void, but none of another station's", () => {
  const tickets = [
    ticketOf([dish('Steak', { stationId: 'grill' }), dish('Ribs', { stationId: 'grill', voidedAt: minute(1) })], { rush: true }),
  ];
  expect([...signalsOf(boardAt(GRILL, tickets)).values()]).toEqual(['ticket', 'ticket', 'void']);
  expect(signalsOf(boardAt(BAR, tickets)).size).toBe(0);
});

it("keeps a paid order's ticket through a clock put forward by five hours, and for twelve while it has a dish to cook", () => {
  const paid = { orderClosedAt: minute(0) };
  const cookingAt = (hours, more) => boardAt(PASS, [ticketOf([dish('Pie', { ...paid, ...more })])], hours * 60).cooking.length;
  expect([5, 11.9, 12].map(hours => cookingAt(hours))).toEqual([1, 1, 0]);
  expect([3.9, 4].map(hours => cookingAt(hours, { voidedAt: minute(0) }))).toEqual([1, 0]);
});
