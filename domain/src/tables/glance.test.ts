import { ago, NOW } from '../../testing/time';
import { billsByTable } from './bills';
import { awaitsFood, glanceAt } from './glance';
import { areasOf, byUrgency, passes, ROOM_FIGURES, summaryOf } from './room';

const TIMINGS = { warnAfterMinutes: 10, lateAfterMinutes: 20 };

const unsent = (qty = 1) => ({ qty });
const cooking = (minutes, qty = 1) => ({ qty, kitchenStatus: 'new', sentAt: ago(minutes) });
const ready = (qty = 1) => ({ qty, kitchenStatus: 'ready', sentAt: ago(9), readyAt: ago(1) });
const served = (qty = 1) => ({ ...ready(qty), servedAt: ago(0) });
const held = course => ({ qty: 1, held: true, course });
const bill = (lines, more) => ({
  type: 'dine_in',
  label: 'T1',
  tableId: 't1',
  createdAt: ago(30),
  totalMinor: 0,
  billPrintedAt: null,
  waiterId: 'ana',
  lines,
  ...more,
});
const second = (lines, more) => bill(lines, { tableId: null, originTableId: 't1', label: 'T1 (2)', ...more });
const glance = (...bills) =>
  glanceAt({ id: 't1', status: bills.some(({ tableId }) => tableId) ? 'occupied' : 'free' }, bills, NOW, {
    restaurant: TIMINGS,
    stations: {},
  });

it('adds up a table and its second bills', () => {
  const own = bill([served(2), ready(), cooking(3), unsent(4), { ...cooking(3), voidedAt: ago(1) }], {
    totalMinor: 4200,
    guests: 3,
    createdAt: ago(41.9),
  });
  expect(glance(own, second([cooking(3)], { totalMinor: 900, waiterId: 'ben' }))).toMatchObject({
    totalMinor: 5100,
    minutes: 41,
    guests: 3,
    waiterId: 'ana',
    dishes: 9,
    ready: 3,
    sent: 5,
    secondBills: 1,
  });
  expect([glance(own).isServed, glance(bill([served(), unsent()])).isServed]).toEqual([false, true]);
  expect(glance(bill([{ ...ready(), readyAt: ago(31) }])).isServed).toBe(true);
  expect(glance()).toMatchObject({ isServed: false, totalMinor: 0, minutes: null, waiterId: null, flag: null });
});

it.each([
  ['a late kitchen before food at the pass', [bill([ready(), cooking(25), unsent()])], 'kitchen_late'],
  ['held mains 15 minutes after the starters were served', [bill([{ ...served(), course: 1, servedAt: ago(15) }, held(2)])], 'course_due'],
  ['held starters 15 minutes after the drinks', [bill([{ ...served(), course: null, sentAt: ago(15) }, held(1)])], 'course_due'],
  ['no held mains before that', [bill([{ ...served(), course: 1, servedAt: ago(14.9) }, held(2)])], null],
  ['no held mains while the starters cook', [bill([{ ...cooking(19), course: 1 }, held(2)])], null],
  ["a second bill's food", [bill([unsent()]), second([ready()])], 'at_pass'],
  ['a late kitchen before unsent lines', [bill([cooking(20), unsent()])], 'kitchen_late'],
  ['unsent lines before a waiting bill', [bill([unsent()], { billPrintedAt: ago(9) })], 'unsent'],
  ['guests with no order after five minutes', [bill([], { createdAt: ago(5) })], 'no_order'],
  ['a bill after five minutes', [bill([served()], { billPrintedAt: ago(5) })], 'bill_waiting'],
  ['no guests who have just sat down', [bill([], { createdAt: ago(4.9) })], null],
  ['no bill that was just printed', [bill([served()], { billPrintedAt: ago(4.9) })], null],
  [
    'no food that is on time, held back or needs no cooking',
    [bill([cooking(19), { qty: 1, held: true }, { ...ready(), noPrep: true }])],
    null,
  ],
])('flags %s', (_, bills, flag) => expect(glance(...bills).flag).toBe(flag));

it('tells of late food and ready food together', () => {
  expect(glance(bill([ready(), cooking(25)]))).toMatchObject({ lateByMinutes: 5, isAtPass: true });
});

it("says where the meal stands and what is next, over all of a party's bills", () => {
  const starter = { ...served(), course: 1, servedAt: ago(9) };
  const party = [bill([starter, held(3)]), second([starter, held(2)])];
  expect(glance(...party)).toMatchObject({ course: 1, courseState: 'served', courseMinutes: 9, nextCourse: 2 });
});

it('says that a free table has paid and awaits its food, for up to an hour', () => {
  const paid = minutes => bill([cooking(minutes)], { closedAt: ago(1), settledAt: ago(1), totalMinor: 900, guests: 2 });
  expect(glance(paid(3))).toMatchObject({ isPaidAhead: true, totalMinor: 0, guests: 0, sent: 1, secondBills: 0 });
  expect([59, 60].map(minutes => awaitsFood(paid(minutes), NOW))).toEqual([true, false]);
});

it("lists a table's own order before its second bills, and no closed one", () => {
  const orders = [second([], { label: 'T1 (10)' }), second([]), bill([], { closedAt: ago(1) }), bill([]), { type: 'takeaway' }];
  expect([...billsByTable(orders)].map(([id, bills]) => [id, bills.map(({ label }) => label)])).toEqual([
    ['t1', ['T1', 'T1 (2)', 'T1 (10)']],
  ]);
});

it('sums up the room, and filters by the tables that make each figure', () => {
  const room = [
    glance(),
    glance(bill([ready()], { totalMinor: 700 })),
    glance(bill([], { guests: 4, createdAt: ago(1), waiterId: 'ben' })),
  ];
  const kept = filter => room.flatMap((table, index) => (passes(table, { figure: null, waiterId: null, ...filter }) ? index : []));
  expect(summaryOf(room)).toEqual({ free: 1, occupied: 2, guests: 4, totalMinor: 700, attention: 1 });
  expect(ROOM_FIGURES.map(figure => kept({ figure }))).toEqual([[0], [1, 2], [2], [1], [1]]);
  expect(kept({ figure: 'occupied', waiterId: 'ben' })).toEqual([2]);
});

it('ranks tables by their flag, and then by how long they have sat', () => {
  const ranked = [
    glance(bill([ready()], { createdAt: ago(2) })),
    glance(bill([unsent()])),
    glance(bill([unsent()], { createdAt: ago(9) })),
    glance(),
  ];
  expect([...ranked].reverse().sort(byUrgency)).toEqual(ranked);
});

it('groups tables by area, those with none first', () => {
  const tables = [
    ['P1', 'Patio'],
    ['T10', 'Inside'],
    ['T2', 'Inside'],
    ['Bar', null],
  ].map(([label, area]) => ({ label, area }));
  expect(areasOf(tables).map(area => [area.name, ...area.tables.map(({ label }) => label)])).toEqual([
    [null, 'Bar'],
    ['Inside', 'T2', 'T10'],
    ['Patio', 'P1'],
  ]);
});
