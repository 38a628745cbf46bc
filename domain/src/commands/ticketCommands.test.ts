import { kitchenService } from '../../testing/kitchenService';
import { minute } from '../../testing/time';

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
