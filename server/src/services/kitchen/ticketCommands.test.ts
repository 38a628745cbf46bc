import { MINUTE_MS } from '@pos/domain/time/durations';
import { sql } from 'kysely';
import { openSocket } from '../../../testing/liveSocket';
import { cash, line, newId, openRestaurant } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();

/** A restaurant with a cook, and one takeaway of two pies and a tea that has been sent. */
const kitchen = async () => {
  const place = await openRestaurant(server);
  const [cook, pie, tea] = [await place.addMember(['kitchen.update']), await place.addItem('Pie', 1000), await place.addItem('Tea', 200)];
  const order = await place.edit('sendOrder', await place.openOrder([line(pie, 2), line(tea)]));
  const tickets = async () => (await place.snapshot(cook)).tickets;
  const [ticket] = await tickets();
  return {
    ...{ place, cook, pie, tea, order, ticket, tickets },
    bump: (status, more) => cook.call('bumpTicket', { id: ticket.id, status, ...more }),
    reload: () => place.owner.call('getOrder', { id: order.id }),
    entries: async action => (await place.activity()).filter(entry => entry.action === action),
  };
};

describe('sending', () => {
  it('makes one ticket from five sends at once', async () => {
    const { place, pie, tickets, entries } = await kitchen();
    const { id, version } = await place.openOrder([line(pie)]);
    const answers = await Promise.all(Array.from({ length: 5 }, () => place.owner.attempt('sendOrder', { id, version })));

    expect(answers.filter(({ status }) => status === 200)).toHaveLength(1);
    expect((await tickets()).filter(ticket => ticket.orderId === id)).toHaveLength(1);
    expect((await entries('order.sent')).filter(entry => entry.targetId === id)).toHaveLength(1);
    expect(await place.owner.attempt('sendOrder', { id, version: version + 1 })).toMatchObject({
      status: 422,
      body: { message: 'Nothing new to send' },
    });
  });

  it('puts only the new dishes on a second round, and sets a ready order back to sent', async () => {
    const { place, pie, tea, order, tickets, bump } = await kitchen();
    await bump('ready');
    await place.edit('addLines', order, { lines: [line(pie), line(tea)] });

    expect(await place.edit('sendOrder', order)).toMatchObject({ status: 'sent' });
    expect((await tickets())[1]).toMatchObject({
      seq: 2,
      status: 'new',
      lines: [
        { name: 'Pie', qty: 1 },
        { name: 'Tea', qty: 1 },
      ],
    });
  });

  it('leaves the lines unsent and tells nobody when the ticket cannot be stored, and a retry makes one ticket', async () => {
    const { place, cook, pie, tickets } = await kitchen();
    const { id, version } = await place.openOrder([line(pie)]);
    const socket = await openSocket(server.url, place.id, cook.token);
    const { seq } = await socket.first();
    const send = () => place.owner.attempt('sendOrder', { id, version }, { key: 'send' });

    await sql`alter table tickets rename column rush to broken`.execute(server.deps.db);
    const failed = await send();
    await sql`alter table tickets rename column broken to rush`.execute(server.deps.db);
    expect(failed.status).toBe(500);
    expect(await place.owner.call('getOrder', { id })).toMatchObject({ status: 'open', lines: [{ sentAt: null }] });
    expect(await place.snapshot()).toMatchObject({ seq, tickets: [{}] });

    expect((await send()).status).toBe(200);
    expect(await socket.first(message => message.events?.length)).toMatchObject({ seq: seq + 1, events: [{ record: { orderId: id } }] });
    expect(await tickets()).toHaveLength(2);
  });

  it("starts a held course's ticket when it is fired", async () => {
    const { place, pie, order, tickets, bump, reload } = await kitchen();
    const held = line(pie, 1, { held: true });
    await place.edit('addLines', order, { lines: [held] });
    await bump('ready');
    expect(await reload()).toMatchObject({ status: 'ready' });

    server.advance(20 * MINUTE_MS);
    await place.edit('sendOrder', order, { lineIds: [held.id] });
    expect(await tickets()).toMatchObject([{ seq: 2, createdAt: '2027-01-15T18:20:00.000Z', lines: [{ id: held.id }] }]);
  });

  it('cooks an order that was paid first like any other', async () => {
    const { place, cook, pie, tickets } = await kitchen();
    const paid = await place.edit('settleOrder', await place.openOrder([line(pie)]), { payments: [cash(1050)] });
    const ticket = (await tickets()).find(({ orderId }) => orderId === paid.id);

    expect(await cook.call('bumpTicket', { id: ticket.id, status: 'ready' })).toMatchObject({ status: 'ready' });
    expect(await place.owner.call('getOrder', { id: paid.id })).toMatchObject({
      status: 'settled',
      version: paid.version,
      lines: [{ kitchenStatus: 'ready' }],
    });
  });
});

describe('bumping', () => {
  it('makes the order ready with its last line, whatever version the cook saw', async () => {
    const { cook, order, ticket, reload } = await kitchen();
    const ready = ({ id }) => cook.call('bumpTicketLine', { id, status: 'ready', version: 0 });

    expect(await ready(ticket.lines[0])).toMatchObject({ status: 'preparing', readyAt: null });
    expect(await reload()).toMatchObject({ status: 'sent' });
    expect(await ready(ticket.lines[1])).toMatchObject({ status: 'ready', readyAt: '2027-01-15T18:00:00.000Z' });
    expect(await reload()).toMatchObject({ status: 'ready', version: order.version });
  });

  it('ignores a late tap for an earlier status, and takes the order back on a recall', async () => {
    const { ticket, bump, reload, entries } = await kitchen();
    await bump('ready');
    expect(await bump('preparing')).toMatchObject({ status: 'ready' });
    expect(await entries('ticket.preparing')).toEqual([]);

    expect(await bump('new', { recall: true, lineIds: [ticket.lines[1].id] })).toMatchObject({
      status: 'preparing',
      readyAt: null,
      lines: [{ status: 'ready' }, { status: 'new', readyAt: null }],
    });
    expect(await reload()).toMatchObject({ status: 'sent' });
  });

  it('keeps a ready ticket for ten minutes', async () => {
    const { bump, tickets } = await kitchen();
    await bump('ready');
    server.advance(10 * MINUTE_MS - 1);
    expect(await tickets()).toHaveLength(1);
    server.advance(1);
    expect(await tickets()).toEqual([]);
  });

  it('lets a waiter rush a ticket but not bump it, and hides it from another restaurant', async () => {
    const { place, ticket } = await kitchen();
    const [waiter, stranger] = [await place.addMember(['orders.create']), (await openRestaurant(server)).owner];

    expect(await waiter.call('rushTicket', { id: ticket.id, rush: true })).toMatchObject({ rush: true });
    expect((await waiter.attempt('bumpTicket', { id: ticket.id, status: 'ready' })).status).toBe(403);
    expect((await stranger.attempt('bumpTicket', { id: ticket.id, status: 'ready' })).status).toBe(404);
  });
});

describe('a tap that waited for a split', () => {
  it.each([
    ['part of its line', 1],
    ['all of its line', 2],
  ])('bumps and serves %s on the other bill', async (_, qty) => {
    const { place, order, ticket, bump, tickets } = await kitchen();
    const { id } = ticket.lines[0];
    const seen = { lineIds: [id], seenLines: [{ id, qty: 2 }] };
    await place.edit('splitOrder', order, { newOrderId: newId(), lines: [{ id, qty }] });
    await bump('ready', seen);
    await place.owner.call('serveLines', { id: order.id, ...seen });

    const served = (await tickets())[0].lines.filter(line => line.handedOverAt).flatMap(line => Array(line.qty).fill(line.name));
    expect(served).toEqual(['Pie', 'Pie']);
    expect((await bump('new', { recall: true })).status).toBe('preparing');
  });

  it('serves a dish whose order was merged into another', async () => {
    const { place, pie, order, ticket, bump, reload } = await kitchen();
    const { id } = ticket.lines[0];
    await bump('ready');
    const other = await place.openOrder([line(pie)]);
    await place.edit('mergeOrders', other, { fromOrderId: order.id, fromVersion: (await reload()).version });
    await place.owner.call('serveLines', { id: order.id, lineIds: [id], seenLines: [{ id, qty: 2 }] });
    expect((await place.owner.call('getOrder', { id: other.id })).lines.filter(line => line.servedAt)).toMatchObject([{ id }]);
  });
});

describe('voids', () => {
  it('strikes only the wrap that was voided, and the other two make the order ready', async () => {
    const place = await openRestaurant(server);
    const wrap = await place.addItem('Wrap', 800);
    const [plain, mild] = [line(wrap, 2), line(wrap, 1, { note: 'no chilli' })];
    const order = await place.edit('sendOrder', await place.openOrder([plain, mild]));
    expect(await place.edit('voidLine', order, { lineId: mild.id, reason: 'Changed mind' })).toMatchObject({ totalMinor: 1680 });

    expect(await place.owner.call('bumpTicketLine', { id: plain.id, status: 'ready' })).toMatchObject({
      lines: [
        { qty: 2, voidedAt: null },
        { note: 'no chilli', voidedAt: expect.any(String), status: 'new' },
      ],
    });
    expect((await place.snapshot()).orders).toMatchObject([{ status: 'ready' }]);
  });

  it('keeps a cancelled ticket for a kitchen that was away, until a cook acknowledges it', async () => {
    const { place, cook, order, ticket, tickets } = await kitchen();
    await place.edit('cancelOrder', order, { reason: 'Left' });
    server.advance(60 * MINUTE_MS);
    expect(await tickets()).toMatchObject([{ lines: [{ voidedAt: expect.any(String) }, { voidedAt: expect.any(String) }] }]);

    await cook.call('acknowledgeVoids', { id: ticket.id });
    expect(await tickets()).toEqual([]);
  });

  it('keeps a ticket that a void made ready until a cook has seen the void', async () => {
    const { place, cook, order, ticket, tickets, bump } = await kitchen();
    await bump('ready', { lineIds: [ticket.lines[1].id] });
    await place.edit('voidLine', order, { lineId: ticket.lines[0].id, reason: 'Too slow' });
    server.advance(15 * MINUTE_MS);
    expect(await tickets()).toMatchObject([{ status: 'ready' }]);

    await cook.call('acknowledgeVoids', { id: ticket.id, lineIds: [ticket.lines[0].id] });
    expect(await tickets()).toEqual([]);
  });
});

describe('reaching the kitchen', () => {
  it('records the first screen to show a ticket, and nothing for the next', async () => {
    const { cook, ticket, entries } = await kitchen();
    const first = await cook.call('markTicketShown', { id: ticket.id });
    server.advance(1000);
    expect(await cook.call('markTicketShown', { id: ticket.id })).toEqual({ ...first, shownAt: '2027-01-15T18:00:00.000Z' });
    expect(await entries('ticket.shown')).toHaveLength(1);
  });

  it('counts a kitchen screen as in use only if it showed a ticket within ten seconds, and remembers that over a weekend', async () => {
    const { place, cook, pie, ticket, tickets } = await kitchen();
    const inUse = async () => (await place.owner.call('kitchenScreenUse', {})).inUse;
    server.advance(10_001);
    await cook.call('markTicketShown', { id: ticket.id });
    expect(await inUse()).toBe(false);

    await place.edit('sendOrder', await place.openOrder([line(pie)]));
    const { id } = (await tickets())[1];
    await cook.call('markTicketShown', { id });
    await cook.call('bumpTicket', { id, status: 'ready' });
    server.advance(3 * 24 * 60 * MINUTE_MS);
    expect(await inUse()).toBe(true);
  });
});

describe('printing', () => {
  it('grants one of five automatic claims, tells the winner again on a retry, and counts a reprint', async () => {
    const { cook, ticket, entries } = await kitchen();
    const keys = Array.from({ length: 5 }, newId);
    const claimAll = () => Promise.all(keys.map(key => cook.call('claimTicketPrint', { id: ticket.id, automatic: true }, { key })));
    const claims = await claimAll();

    expect(claims.filter(({ granted }) => granted)).toMatchObject([{ ticket: { printCount: 1 } }]);
    expect(await claimAll()).toEqual(claims);
    expect(await cook.call('claimTicketPrint', { id: ticket.id })).toMatchObject({ granted: true, ticket: { printCount: 2 } });
    expect([await entries('ticket.printed'), await entries('ticket.reprinted')]).toMatchObject([[{}], [{}]]);
  });
});
