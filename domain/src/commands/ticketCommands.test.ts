import { kitchenService } from '../../testing/kitchenService';
import { BAR, GRILL, PASS, screensAt } from '../../testing/tickets';
import { minute } from '../../testing/time';
import { placementOf } from '../kitchen/board';
import { isTicketLive } from '../kitchen/tickets';
import { dishesIn } from '../orders/lines';

const kitchen = (dishes = { Burger: 3, Mojito: 1 }, details) => {
  const service = kitchenService();
  const id = service.send(dishes, details);
  const ticket = () => service.records.tickets[id];
  return {
    service,
    ticket,
    order: () => service.records.orders.order,
    onTicket: (name, input) => service.run(name, { id, ...input }),
    onOrder: (name, input) => service.run(name, { id: 'order', ...input }),
    statuses: () => ticket().lines.map(line => line.status),
  };
};

describe('a bump', () => {
  it('moves the lines that it names, and makes the ticket and the order ready with the last', () => {
    const { onTicket, ticket, order, statuses } = kitchen();
    expect(onTicket('bumpTicket', { status: 'ready', lineIds: ['Mojito'] }).activity).toMatchObject({
      action: 'ticket.ready',
      targetId: 'order',
      detail: { lines: '1 × Mojito' },
    });
    expect([statuses(), ticket().status, order().status]).toEqual([['new', 'ready'], 'preparing', 'sent']);
    onTicket('bumpTicketLine', { id: 'Burger', status: 'ready' });
    expect([ticket().readyAt, order().status, order().version]).toEqual([minute(0), 'ready', 2]);
  });

  it('only moves forward, and a recall only back', () => {
    const { onTicket, statuses } = kitchen({ Burger: 1, Water: 1 });
    expect(onTicket('bumpTicket', { status: 'ready', recall: true })).toBeNull();
    onTicket('bumpTicket', { status: 'ready' });
    expect(onTicket('bumpTicket', { status: 'preparing' })).toBeNull();
    onTicket('bumpTicket', { status: 'new', recall: true });
    expect(statuses()).toEqual(['new', 'ready']);
  });

  it("changes the ticket alone on a cook's device, which holds no orders", () => {
    const { service, onTicket } = kitchen();
    service.records = { ...service.records, orders: {} };
    expect(onTicket('bumpTicket', { status: 'ready' })).toMatchObject({ orders: [], tickets: [{ status: 'ready' }] });
  });
});

it('records a rush, a showing and a seen void once each', () => {
  const { onTicket, onOrder, ticket } = kitchen();
  onOrder('voidLine', { lineId: 'Mojito', reason: 'Spilt' });
  for (const [name, input] of [['rushTicket', { rush: true }], ['markTicketShown'], ['acknowledgeVoids']]) {
    expect(onTicket(name, input)).not.toBeNull();
    expect(onTicket(name, input)).toBeNull();
  }
  expect(ticket()).toMatchObject({ rush: true, shownAt: minute(0), lines: [{ voidSeenAt: null }, { voidSeenAt: minute(0) }] });
});

describe('a tap that waited while its line was cut', () => {
  const sawThree = { lineIds: ['Burger'], seenLines: [{ id: 'Burger', qty: 3 }] };
  const split = (service, id, newOrderId, lineId, qty) => service.run('splitOrder', { id, newOrderId, lines: [{ id: lineId, qty }] });
  const burgersThat = (ticket, test) => dishesIn(ticket().lines.filter(line => line.name === 'Burger' && test(line)));
  const isReady = line => line.status === 'ready';

  it('makes all three burgers ready, on whichever bills they now are', () => {
    const { service, onTicket, ticket } = kitchen();
    const [cut] = split(service, 'order', 'second', 'Burger', 2).orders.find(({ id }) => id === 'second').lines;
    split(service, 'second', 'third', cut.id, 1);
    onTicket('bumpTicket', { status: 'ready', ...sawThree });
    expect(burgersThat(ticket, isReady)).toBe(3);
    expect(['order', 'second', 'third'].map(id => service.records.orders[id].status)).toEqual(['sent', 'ready', 'ready']);
  });

  it('leaves a part that was cut before the cook looked, and counts a voided part as found', () => {
    const { service, onTicket, onOrder, ticket } = kitchen({ Burger: 5, Mojito: 1 });
    split(service, 'order', 'second', 'Burger', 2);
    onOrder('voidLine', { lineId: 'Burger', qty: 1, reason: 'Dropped' });
    split(service, 'order', 'third', 'Burger', 1);
    onTicket('bumpTicket', { status: 'ready', ...sawThree });
    expect(
      ticket()
        .lines.filter(isReady)
        .map(line => line.orderId)
        .sort()
    ).toEqual(['order', 'third']);
  });

  it('serves them all, and takes that back', () => {
    const { service, onTicket, onOrder, ticket } = kitchen();
    onTicket('bumpTicket', { status: 'ready' });
    split(service, 'order', 'second', 'Burger', 1);
    expect(onOrder('serveLines', sawThree).activity.targetId).toBe('order');
    expect(burgersThat(ticket, line => line.handedOverAt)).toBe(3);
    onOrder('serveLines', { ...sawThree, served: false });
    expect(burgersThat(ticket, line => line.handedOverAt)).toBe(0);
  });
});

describe('a recall', () => {
  it('leaves served dishes served', () => {
    const { onTicket, onOrder, order, statuses } = kitchen();
    onTicket('bumpTicket', { status: 'ready' });
    onOrder('serveLines', { lineIds: ['Mojito'] });
    onTicket('bumpTicket', { status: 'preparing', recall: true });
    expect([statuses(), order().lines[1].servedAt]).toEqual([['preparing', 'ready'], minute(0)]);
  });

  it.each([
    ['a collected takeaway', { type: 'takeaway' }, ['serveLines']],
    ['a delivery that has left', { type: 'delivery' }, ['stepDelivery', { status: 'out_for_delivery' }]],
  ])('does not reopen %s', (_, details, handOver) => {
    const { onTicket, onOrder } = kitchen(undefined, details);
    onTicket('bumpTicket', { status: 'ready' });
    onOrder(...handOver);
    expect(onTicket('bumpTicket', { status: 'new', recall: true })).toBeNull();
  });

  it('leaves a line that is no longer at the status that it names', () => {
    const { onTicket } = kitchen();
    onTicket('bumpTicket', { status: 'ready' });
    expect(onTicket('bumpTicket', { status: 'new', recall: true, from: 'preparing' })).toBeNull();
  });
});

it('records when each line was shown', () => {
  const { service, onTicket, ticket } = kitchen();
  onTicket('markTicketShown', { lineIds: ['Mojito'] });
  expect(ticket().lines.map(line => line.shownAt)).toEqual([null, minute(0)]);
  service.minutes = 2;
  onTicket('markTicketShown');
  expect(ticket()).toMatchObject({ sentBy: 'sam', shownAt: minute(0), lines: [{ shownAt: minute(2) }, { shownAt: minute(0) }] });
});

describe('confirming a void', () => {
  const cancelled = (dishes, ...stationIds) => {
    const scene = kitchen(dishes);
    scene.service.records.kitchenScreens = screensAt(...stationIds);
    scene.onOrder('cancelOrder', { reason: 'Left' });
    const unseenAt = () =>
      Object.entries({ PASS, GRILL, BAR }).flatMap(([name, at]) => (placementOf(scene.ticket(), at).place === 'cooking' ? name : []));
    return { ...scene, unseenAt, confirm: (screen, recall) => scene.onTicket('acknowledgeVoids', { screen, recall }) };
  };

  it('at the pass leaves it on the screen of its station', () => {
    const { confirm, unseenAt, ticket } = cancelled({ Burger: 1 }, null, 'grill');
    confirm('pass');
    expect([unseenAt(), confirm('pass'), isTicketLive(ticket(), minute(60))]).toEqual([['GRILL'], null, true]);
    confirm('grill');
    expect([unseenAt(), isTicketLive(ticket(), minute(60))]).toEqual([[], false]);
  });

  it('at the pass is enough where the station has no screen', () => {
    const { confirm, unseenAt } = cancelled({ Burger: 1 }, null, 'bar');
    confirm('pass');
    expect(unseenAt()).toEqual([]);
  });

  it('of a dish with no station is up to each station', () => {
    const { confirm, unseenAt } = cancelled({ Soup: 1 }, 'grill', 'bar');
    confirm('bar');
    expect(unseenAt()).toEqual(['PASS', 'GRILL']);
    confirm('grill');
    expect(unseenAt()).toEqual([]);
  });

  it('is taken back only at the screen that asks', () => {
    const { confirm, unseenAt } = cancelled({ Soup: 1 }, 'grill', 'bar');
    confirm('bar');
    confirm('grill');
    confirm('grill', true);
    expect(unseenAt()).toEqual(['PASS', 'GRILL']);
  });
});
