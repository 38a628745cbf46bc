import { dish, ticketOf } from '../../testing/tickets';
import { minute } from '../../testing/time';
import { MINUTE_MS } from '../time/durations';
import { startTimesOf } from './together';

const MINUTES = new Map(Object.entries({ Steak: 14, Chicken: 13, Salad: 4, Fries: 5, Lager: 1 }));
const main = (name, more) => dish(name, { course: 2, stationId: name === 'Salad' ? 'larder' : 'grill', ...more });
const waits = (...lines) =>
  Object.fromEntries([...startTimesOf(ticketOf(lines), MINUTES)].map(([id, { atMs }]) => [id, (atMs - Date.parse(minute(0))) / MINUTE_MS]));

it("times a course's quick dishes by its slowest, across stations, and never holds a drink or a dish that is nearly as slow", () =>
  expect(waits(main('Steak'), main('Chicken'), main('Salad'), main('Fries'), dish('Lager', { stationId: 'bar' }))).toEqual({
    Salad: 10,
    Fries: 9,
  }));

it("without courses, times only one station's dishes together, and with no stations either says nothing", () => {
  const at = (name, stationId) => dish(name, { stationId });
  expect(waits(at('Steak', 'grill'), at('Fries', 'grill'), at('Lager', 'bar'))).toEqual({ Fries: 9 });
  expect(waits(dish('Steak'), dish('Fries'))).toEqual({});
});

it('says nothing where either dish has too little history', () => {
  expect(waits(main('Lobster'), main('Fries'))).toEqual({});
  expect(waits(main('Steak'), main('Beans'))).toEqual({});
});

it('stops waiting for a slow dish that is ready early, or voided', () => {
  expect(waits(main('Steak', { readyAt: minute(5) }), main('Fries'))).toEqual({ Fries: 0 });
  expect(waits(main('Steak', { voidedAt: minute(1) }), main('Fries'))).toEqual({});
});
