import { diningRoom } from '../../testing/diningRoom';
import { minute } from '../../testing/time';
import { finishMove, tapFor } from '../kitchen/bumps';
import { placementOf } from '../kitchen/board';
import { ticketLiveUntil } from '../kitchen/tickets';
import { courseName, mealOf, nextCourseOf } from '../orders/courses';
import { lineState } from '../orders/lines';
import { translator } from '../locales/translator';
import { byId } from '../records/byId';

const categories = byId([
  { id: 'drinks', name: 'Drinks', course: null },
  { id: 'small', name: 'Small plates', course: 1 },
  { id: 'grill', name: 'Grill', course: 2 },
  { id: 'pasta', name: 'Pasta', course: 2 },
]);
const item = (id, categoryId, course = null) => ({
  ...{ id, name: id, categoryId, course, priceMinor: 1000, available: true },
  ...{ taxInclusive: false, stationId: null, noPrep: false, optionGroups: [], timedPrices: [] },
});
const menuItems = byId([item('beer', 'drinks'), item('soup', 'small'), item('steak', 'grill'), item('cake', 'small', 3)]);
const PASS = { stationId: null, stations: {} };
const dish = (id, more) => ({ id, menuItemId: id.replace(/\d/, ''), qty: 1, ...more });
const refusal = code => expect.objectContaining({ code });

const dinner = (more = { type: 'dine_in', tableId: 'T1', guests: 2 }) => {
  const room = diningRoom({ categories, menuItems });
  const run = (name, input) => room.run(name, 'o', input);
  const lines = [dish('beer'), dish('soup', { seat: 1 }), dish('steak', { seat: 2, qty: 2 }), dish('cake')];
  const [ticket] = run('createOrder', { lines, send: true, ...more }).tickets;
  const states = (id = 'o') => Object.fromEntries(room.order(id).lines.map(line => [line.id, lineState(line)]));
  return { ...room, onOrder: run, ticket, states, order: (id = 'o') => room.order(id) };
};

describe('courses', () => {
  it('sends drinks with the lowest course, holds the rest and fires one course at a time', () => {
    const { onOrder, states, ticket, order } = dinner();
    expect(states()).toEqual({ beer: 'sent', soup: 'sent', steak: 'held', cake: 'held' });
    expect(ticket).toMatchObject({
      guests: 2,
      lines: [{ course: null }, { course: 1, seat: 1 }],
      toCome: [{ name: 'steak' }, { name: 'cake' }],
    });
    expect(nextCourseOf(order()).course).toBe(2);
    expect(onOrder('fireOrder').tickets).toMatchObject([
      { lines: [{ id: 'steak', seat: 2 }] },
      { id: ticket.id, toCome: [{ name: 'cake' }] },
    ]);
    expect(() => onOrder('fireOrder', { course: 2 })).toThrow(refusal('nothing_to_send'));
    onOrder('fireOrder');
    expect(nextCourseOf(order())).toBeNull();
  });

  it('holds a latecomer with the course that is waiting, and sends one whose course has gone', () => {
    const { onOrder, states } = dinner();
    onOrder('addLines', { lines: [dish('steak2'), dish('cake2')] });
    expect(onOrder('sendOrder').activity.action).toBe('lines.held');
    onOrder('addLines', { lines: [dish('soup2'), dish('steak3', { course: 1 }), dish('cake3', { course: null })] });
    onOrder('sendOrder');
    expect(states()).toMatchObject({ steak2: 'held', cake2: 'held', soup2: 'sent', steak3: 'sent', cake3: 'sent' });
  });

  it('sends a takeaway whole, and lets held courses go when a table takes its food away', () => {
    expect(dinner({ type: 'takeaway' }).ticket.lines).toHaveLength(4);
    const { onOrder, states } = dinner();
    onOrder('editOrder', { type: 'takeaway' });
    expect(states()).toMatchObject({ steak: 'unsent', cake: 'unsent' });
  });

  it('keeps dishes of other seats or courses on lines of their own', () => {
    const { onOrder, order } = dinner();
    onOrder('addLines', {
      lines: [
        dish('beer1', { seat: 1 }),
        ...[{ seat: 1 }, { seat: 2 }, { seat: 1, course: 2 }].map((more, n) => dish(`beer${n + 2}`, { joins: 'beer1', ...more })),
      ],
    });
    expect(
      order()
        .lines.slice(4)
        .map(line => line.qty)
    ).toEqual([2, 1, 1]);
  });

  it('says where the meal stands, and names a course after its only category', () => {
    const { onOrder, order, bump, wait } = dinner();
    expect(mealOf(order())).toEqual({ course: 1, state: 'sent', since: minute(0) });
    wait(8);
    bump('o', 'ready');
    wait(1);
    expect(mealOf(order())).toEqual({ course: 1, state: 'ready', since: minute(8) });
    onOrder('serveLines');
    expect(mealOf(order())).toEqual({ course: 1, state: 'served', since: minute(9) });
    expect([1, 2, 3, 4].map(course => courseName(course, categories, translator('en')))).toEqual([
      'Small plates',
      'Mains',
      'Desserts',
      'Course 4',
    ]);
  });
});

describe('a late note', () => {
  const confirmationOf = ticket => tapFor(finishMove(ticket, PASS), PASS).intent;

  it('brings a finished ticket back until that very change is confirmed', () => {
    const { onOrder, run, bump, wait } = dinner();
    bump('o', 'ready');
    wait(20);
    const [first] = onOrder('editLine', { lineId: 'soup', note: 'No cream' }).tickets;
    expect([placementOf(first, PASS).place, ticketLiveUntil(first)]).toEqual(['cooking', null]);
    wait(1);
    const [second] = onOrder('editLine', { lineId: 'soup', note: 'Nut allergy' }).tickets;
    expect(run('acknowledgeVoids', first.id, confirmationOf(first))).toBeNull();
    expect(run('acknowledgeVoids', first.id, confirmationOf(second)).tickets[0].lines[1].changeSeenAt).toBe(minute(21));
  });

  it('does not let the confirmation of a change stand for a later void', () => {
    const { onOrder, run } = dinner();
    const [ticket] = onOrder('editLine', { lineId: 'soup', note: 'No cream' }).tickets;
    onOrder('voidLine', { lineId: 'soup', reason: 'Left' });
    expect(run('acknowledgeVoids', ticket.id, confirmationOf(ticket))).toBeNull();
  });

  it('is taken after paying first but not after serving, and a new seat rings nowhere', () => {
    const { onOrder, pay, bump } = dinner({ type: 'takeaway' });
    expect(onOrder('editLine', { lineId: 'soup', seat: 3 }).tickets[0].lines[1]).toMatchObject({ seat: 3, changedAt: null });
    expect(() => onOrder('editLine', { lineId: 'soup', note: 'Hot', qty: 2 })).toThrow(refusal('line_sent'));
    pay('o');
    expect(onOrder('editLine', { lineId: 'soup', note: 'Hot' }).tickets[0].lines[1].changedAt).toBe(minute(0));
    expect(onOrder('editOrder', { note: 'No nuts' }).tickets[0].note).toBe('No nuts');
    expect(() => onOrder('editOrder', { note: 'None', guests: 3 })).toThrow(refusal('order_closed'));
    bump('o', 'ready');
    onOrder('serveLines');
    expect(() => onOrder('editLine', { lineId: 'soup', note: 'Cold' })).toThrow(refusal('line_served'));
  });

  it("keeps an order's note through a split and a merge, and shows each bill's on a ticket that they share", () => {
    const { onOrder, run, order } = dinner({ type: 'dine_in', tableId: 'T1', note: 'No nuts' });
    onOrder('splitOrder', { newOrderId: 'p', lines: [{ id: 'soup', qty: 1 }] });
    const [ticket] = run('editOrder', 'p', { note: 'No nuts, no milk' }).tickets;
    expect(ticket).toMatchObject({ note: 'No nuts, no milk', lines: [{ changedAt: null }, { changedAt: minute(0) }] });
    onOrder('mergeOrders', { fromOrderId: 'p' });
    expect(order().note).toBe('No nuts, no milk');
  });
});

describe('a remake', () => {
  const again = (lineId, more) => ({ lineId, newId: 'again', reason: 'Dropped', ...more });

  it('is free, marked and made once, and only of a dish that was sent', () => {
    const { onOrder, order } = dinner();
    expect(() => onOrder('remakeLine', again('steak'))).toThrow(refusal('line_not_sent'));
    expect(() => onOrder('remakeLine', again('soup', { qty: 2 }))).toThrow(refusal('invalid'));
    expect(onOrder('remakeLine', again('soup')).tickets).toMatchObject([
      { seq: 2, lines: [{ remake: true, remakeReason: 'Dropped', seat: 1 }] },
    ]);
    expect(onOrder('remakeLine', again('soup'))).toBeNull();
    expect(order().totalMinor).toBe(5000);
  });

  it('follows its dish to another bill', () => {
    const { onOrder, states } = dinner();
    onOrder('remakeLine', again('soup'));
    onOrder('splitOrder', { newOrderId: 'p', lines: [{ id: 'soup', qty: 1 }] });
    expect(states('p')).toEqual({ soup: 'sent', again: 'sent' });
  });

  it('is taken for four hours after paying', () => {
    const { onOrder, pay, wait, order } = dinner();
    pay('o');
    onOrder('remakeLine', again('steak', { qty: 1 }));
    expect(order()).toMatchObject({ status: 'settled', totalMinor: 5000, dueMinor: 0 });
    wait(240);
    expect(() => onOrder('remakeLine', again('soup', { newId: 'late' }))).toThrow(refusal('order_closed'));
  });
});
