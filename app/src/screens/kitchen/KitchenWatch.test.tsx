import { screen } from '@testing-library/react-native';
import { printAsync } from 'expo-print';
import { testApp } from '../../../testing/renderApp';

jest.mock('expo-print', () => ({ printAsync: jest.fn(async () => {}) }));
beforeEach(() => printAsync.mockClear());

const restaurant = ({ inUse = false } = {}) => {
  const app = testApp();
  const { api } = app;
  const pie = api.addItem('Pie', 900);
  if (inUse) void api.act('reportKitchenScreen', { screenId: 'the-pass' });
  api.answer('claimTicketPrint', ({ id, automatic }) => {
    const { printCount } = api.records.tickets[id];
    const granted = !automatic || printCount === 0;
    if (granted) api.emit({ type: 'ticket.changed', record: { ...api.records.tickets[id], printCount: printCount + 1 } });
    return { granted, repeat: printCount > 0, ticket: api.records.tickets[id] };
  });
  const send = async (customerName, waiter = api.user) => {
    const { id } = await api.openOrder([api.line(pie)], { customerName });
    await api.act('editOrder', { id, waiterId: waiter.id });
    return (await api.act('sendOrder', { id })).lines[0].ticketId;
  };
  return { ...app, send };
};

describe('a ticket that no kitchen screen has shown', () => {
  const warning = () => screen.queryByText(/^No kitchen screen/);

  it('is reported to its own waiter after ten seconds, until a screen shows it', async () => {
    const app = restaurant({ inUse: true });
    const id = await app.send('Ana');
    await app.send('Ben', app.api.colleague);
    await app.open('more');
    await app.pass(9999);
    expect(warning()).toBeNull();
    await app.pass(1);
    expect(warning()).toHaveTextContent('No kitchen screen has shown Ana. Tell the kitchen.');

    await app.meanwhile(() => app.api.act('markTicketShown', { id }));
    expect(warning()).toBeNull();
  });

  it('is reported to whoever sent it, with the station, also when another station has shown its part', async () => {
    const app = restaurant({ inUse: true });
    const { api } = app;
    const [grill, bar] = [api.addStation('Grill'), api.addStation('Bar')];
    await api.act('reportKitchenScreen', { screenId: 'the-grill', stationId: grill.id });
    const lines = [
      api.line(api.addItem('Steak', 2000, { stationId: grill.id })),
      api.line(api.addItem('Mojito', 900, { stationId: bar.id })),
    ];
    const { id, version } = await api.openOrder(lines, { customerName: 'Ana' });
    const { result } = await api.call('sendOrder', { id, version }, { token: api.token });
    await api.act('markTicketShown', { id: result.lines[0].ticketId, lineIds: [lines[1].id] });
    await app.open('more');
    await app.pass(10_000);
    expect(screen.getByText('Grill has not seen Ana. Tell the cook.')).toBeOnTheScreen();
  });

  it('is reported again until the waiter answers', async () => {
    const app = restaurant({ inUse: true });
    await app.send('Ana');
    await app.open('more');
    await app.pass(40_000);
    await app.press('Got it');
    await app.pass(30_000);
    expect(warning()).toBeNull();
  });

  it('is not reported where no kitchen screen is used', async () => {
    const app = restaurant();
    await app.send('Ana');
    await app.open('more');
    await app.pass(11_000);
    expect(warning()).toBeNull();
  });
});

describe('automatic printing', () => {
  const printed = () =>
    printAsync.mock.calls.map(([{ html }]) => `${/<title>(.*)<\/title>/.exec(html)[1]}${html.includes('Possible repeat') ? ' again' : ''}`);
  const turnOn = async app => {
    await app.open('kitchen');
    await app.pass(1000);
    await app.press('This screen');
    await app.press('58 mm', 'radio');
    await app.press('Print new tickets from this device', 'switch');
    await app.press('Close');
  };

  it('prints each new ticket once, also over a restart, and marks a second copy', async () => {
    const app = restaurant();
    await app.send('Earlier');
    await turnOn(app);
    await app.meanwhile(() => app.send('Ana'));
    screen.unmount();
    await app.send('Ben');
    await app.open('kitchen');
    await app.press('Options: Ana');
    await app.press('Print again');

    expect(printed()).toEqual(['Ana', 'Ben', 'Ana again']);
    expect(printAsync).toHaveBeenLastCalledWith({ html: expect.stringContaining('width: 48mm'), width: 164 });
  });

  it("prints only its own station's dishes", async () => {
    const app = restaurant();
    const { api } = app;
    const [grill, bar] = [api.addStation('Grill'), api.addStation('Bar')];
    const [steak, lager] = [api.addItem('Steak', 2000, { stationId: grill.id }), api.addItem('Lager', 500, { stationId: bar.id })];
    await app.open('kitchen');
    await app.press(/^Grill/, 'radio');
    await app.press('This screen');
    await app.press('Print new tickets from this device', 'switch');
    for (const items of [[lager], [steak, lager]])
      await app.meanwhile(async () => api.act('sendOrder', { id: (await api.openOrder(items.map(item => api.line(item)))).id }));
    expect(printAsync.mock.calls.map(([{ html }]) => html.match(/Steak|Lager/g))).toEqual([['Steak']]);
  });

  it('still prints when the answer to its claim is lost', async () => {
    const app = restaurant();
    await turnOn(app);
    app.api.loseNextAnswer('claimTicketPrint');
    await app.meanwhile(() => app.send('Ana'));
    expect(printed()).toEqual([]);
    await app.pass(10_000);
    expect(printed()).toEqual(['Ana']);
  });

  it('says so when an outage has made it lose a claim that it had won', async () => {
    const app = restaurant();
    await turnOn(app);
    app.api.loseNextAnswer('claimTicketPrint');
    await app.meanwhile(() => app.send('Ana'));
    await app.setOnline(false);
    app.clock.sleep(11 * 60_000);
    await app.setOnline(true);
    await app.pass(3000);
    expect(screen.getByText('The ticket for Ana did not print')).toBeOnTheScreen();
  });

  it('says when the printer fails, and offers to print', async () => {
    const app = restaurant();
    await turnOn(app);
    printAsync.mockRejectedValueOnce(new Error('No printer'));
    await app.meanwhile(() => app.send('Ana'));
    expect(screen.getByText('The ticket for Ana did not print')).toBeOnTheScreen();
    await app.press('Print');
    expect(printed()).toEqual(['Ana', 'Ana again']);
  });
});
