import { BAR, dish, GRILL, PASS, ticketOf } from '../../testing/tickets';
import { minute } from '../../testing/time';
import { dishMove, finishMove, recallMove, stepMove, tapFor, undoOf } from './bumps';

const [fresh, started, done] = [dish('Pie'), dish('Soup', { status: 'preparing' }), dish('Tea', { readyAt: minute(0) })];
const [water, struck] = [dish('Water', { noPrep: true, readyAt: minute(0) }), dish('Flan', { voidedAt: minute(0), voidSeenAt: minute(0) })];
const said = move => move && [move.does, ...move.lines.map(line => line.id)].join(' ');
const ready = line => ({ ...line, status: 'ready', readyAt: minute(1) });

it('steps a ticket from new to preparing to ready', () => {
  const steps = [[fresh, water], [started], [fresh, started], [done, struck]].map(lines => said(stepMove(ticketOf(lines), PASS)));
  expect(steps).toEqual(['preparing Pie', 'ready Soup', 'ready Pie Soup', null]);
});

it('names the lines and their quantities in a bump', () => {
  expect(tapFor(finishMove(ticketOf([{ ...fresh, qty: 3 }, done]), PASS), PASS).intent).toEqual({
    status: 'ready',
    lineIds: ['Pie'],
    seenLines: [{ id: 'Pie', qty: 3 }],
  });
});

it("leaves a dish with no station out of a station's taps, until it is all that is left", () => {
  const [mojito, soup] = [dish('Mojito', { stationId: 'bar' }), dish('Soup')];
  const ticket = ticketOf([mojito, soup]);
  expect([finishMove(ticket, BAR), stepMove(ticket, BAR), finishMove(ticket, GRILL), finishMove(ticket, PASS)].map(said)).toEqual([
    'ready Mojito',
    'preparing Mojito',
    'ready Soup',
    'ready Mojito Soup',
  ]);
  expect(said(finishMove(ticketOf([ready(mojito), soup]), BAR))).toBe('ready Soup');
  expect(said(recallMove(ticketOf([ready(mojito), ready(soup)]), BAR))).toBe('recall Mojito');
});

it('recalls only what was cooked and is still in the kitchen', () => {
  const served = dish('Beer', { readyAt: minute(0), handedOverAt: minute(1) });
  expect(said(recallMove(ticketOf([done, water, struck, served]), PASS))).toBe('recall Tea');
  expect(recallMove(ticketOf([water, served]), PASS)).toBeNull();
});

it('puts a ready dish back at a tap, but not within a second of its bump, or once it is served', () => {
  const tapAfter = (ms, line) => said(dishMove(line, PASS, Date.parse(minute(0)) + ms));
  expect([tapAfter(999, done), tapAfter(1000, done), tapAfter(5000, { ...done, handedOverAt: minute(0) }), tapAfter(5000, water)]).toEqual([
    null,
    'recall Tea',
    null,
    null,
  ]);
});

describe('undo', () => {
  const undone = (move, lines) => undoOf(move, ticketOf(lines), PASS)?.taps.map(({ intent }) => `${intent.lineIds} ${intent.status}`);

  it('puts each line back where it was', () => {
    expect(undone({ does: 'ready', lines: [fresh, started] }, [ready(fresh), ready(started), done])).toEqual(['Pie new', 'Soup preparing']);
    expect(undone({ does: 'recall', lines: [done] }, [{ ...done, status: 'preparing', readyAt: null }, started])).toEqual(['Tea ready']);
  });

  it('leaves a line that a colleague has moved on or served since', () => {
    expect(undone({ does: 'preparing', lines: [fresh] }, [ready(fresh)])).toBeUndefined();
    expect(undone({ does: 'ready', lines: [fresh, started] }, [{ ...ready(fresh), handedOverAt: minute(2) }, ready(started)])).toEqual([
      'Soup preparing',
    ]);
  });
});
