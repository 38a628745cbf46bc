import { BAR, dish, GRILL, PASS, ticketOf } from '../../testing/tickets';
import { minute } from '../../testing/time';
import { allDayCounts } from './allDay';
import { linesAt, viewpointAt, progressElsewhere } from './stations';

const steak = dish('Steak', { stationId: 'grill', qty: 2 });
const mojito = dish('Mojito', { stationId: 'bar' });
const water = dish('Water', { noPrep: true, readyAt: minute(0) });
const ready = line => ({ ...line, status: 'ready' });

describe('what a screen sees', () => {
  const ticket = ticketOf([steak, mojito, dish('Bread'), dish('Flan', { stationId: 'deleted' }), water]);
  const namesAt = viewpoint => linesAt(ticket, viewpoint).map(line => line.name);

  it('gives a station its own dishes, and those with no station or a deleted one', () => {
    expect(namesAt(GRILL)).toEqual(['Steak', 'Bread', 'Flan']);
    expect(namesAt(BAR)).toEqual(['Mojito', 'Bread', 'Flan']);
  });

  it('gives everything to the pass, and to a screen whose station was deleted', () => {
    expect(namesAt(PASS)).toEqual(['Steak', 'Mojito', 'Bread', 'Flan', 'Water']);
    expect(namesAt(viewpointAt('deleted', PASS.stations))).toEqual(namesAt(PASS));
  });
});

describe('progress elsewhere', () => {
  const progress = (lines, viewpoint) =>
    progressElsewhere(ticketOf(lines), viewpoint).map(({ station, left, holdsUp }) => [station.name, left, holdsUp]);

  it('tells a station of the others only', () => {
    expect(progress([steak, mojito], BAR)).toEqual([['Grill', 2, false]]);
  });

  it('names the station that a ticket is waiting for once the rest is ready', () => {
    expect(progress([steak, ready(mojito)], PASS)).toEqual([
      ['Grill', 2, true],
      ['Bar', 0, false],
    ]);
  });

  it('blames nobody while an unrouted dish is cooking, or when nothing else was cooked', () => {
    expect(progress([steak, ready(mojito), dish('Bread')], PASS)[0]).toEqual(['Grill', 2, false]);
    expect(progress([steak, water, { ...mojito, voidedAt: minute(1) }], PASS)).toEqual([['Grill', 2, false]]);
  });
});

it('counts the outstanding portions of each dish at a station, with their options', () => {
  const tickets = [
    ticketOf([dish('Bread'), { ...steak, options: ['Rare'] }, mojito]),
    ticketOf([
      { ...steak, qty: 1, options: ['Rare'], status: 'preparing' },
      { ...steak, qty: 1 },
    ]),
    ticketOf([ready(steak), { ...steak, voidedAt: minute(1) }]),
  ];
  expect(allDayCounts(tickets, GRILL)).toMatchObject([
    { name: 'Steak', qty: 4, variants: [{ options: 'Rare', qty: 3 }] },
    { name: 'Bread', qty: 1, variants: [] },
  ]);
});

it("counts held dishes apart, once for all of an order's tickets, and only at their own station", () => {
  const held = (name, qty, stationId) => ({ id: `held ${name}`, menuItemId: name, name, qty, course: 2, stationId });
  const toCome = [held('Steak', 3, 'grill'), held('Ribs', 1, 'grill'), held('Affogato', 2, 'bar')];
  const tickets = [
    ticketOf([dish('Steak', { stationId: 'grill' })], { toCome }),
    ticketOf([dish('Soup', { readyAt: minute(1) })], { toCome }),
  ];
  expect(allDayCounts(tickets, GRILL)).toMatchObject([
    { name: 'Steak', qty: 1, held: 3 },
    { name: 'Ribs', qty: 0, held: 1 },
  ]);
});
