import { MINUTE_MS } from '@pos/domain/time/durations';
import { fireEvent, screen, within } from '@testing-library/react-native';
import { createAudioPlayer } from 'expo-audio';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { card } from '../../testing/orderScenes';
import { PHONE, TABLET, testApp } from '../../testing/renderApp';

jest.mock('expo-keep-awake', () => ({ activateKeepAwakeAsync: jest.fn(async () => {}), deactivateKeepAwake: jest.fn(async () => {}) }));

const kitchen = () => {
  const app = testApp({ permissions: ['kitchen.update'] });
  const { api } = app;
  const [grill, bar] = [api.addStation('Grill'), api.addStation('Bar')];
  const doneness = {
    id: 'doneness',
    name: 'Doneness',
    minChoices: 0,
    maxChoices: 1,
    choices: [{ id: 'rare', name: 'Rare', priceMinor: 0 }],
  };
  const steak = api.addItem('Steak', 2000, { stationId: grill.id, optionGroups: [doneness] });
  const mojito = api.addItem('Mojito', 900, { stationId: bar.id });
  const send = async (customerName, lines = [api.line(steak, 2), api.line(mojito)]) =>
    api.act('sendOrder', await api.openOrder(lines, { customerName }));
  const statusesOf = ({ id }) => [api.records.orders[id].status, ...api.records.orders[id].lines.map(line => line.kitchenStatus)];
  return { ...app, steak, mojito, send, statusesOf, open: (size = TABLET) => app.open('kitchen', { size }) };
};

const cards = () =>
  screen.UNSAFE_root.findAll(node => typeof node.type === 'string' && node.props.role === 'article').map(node => node.props['aria-label']);
const list = name => within(screen.getAllByLabelText(name).find(node => node.props.role === 'list'));
const button = name => screen.queryByRole('button', { name });

it('shows a ticket as it is sent, with its details, options and an allergy note', async () => {
  const app = kitchen();
  await app.open();
  expect(screen.getByText('No tickets to cook')).toBeOnTheScreen();

  await app.meanwhile(() => app.send('Ana', [app.api.line(app.steak, 2, { choiceIds: ['rare'], note: 'sans arachide' })]));
  expect(card('Ana').getByText('Takeaway · #1 · Alex')).toBeOnTheScreen();
  expect(card('Ana').getByRole('button', { name: '2 × Steak, Rare, Allergy, sans arachide, New' })).toBeOnTheScreen();
  expect(list('All day').getByRole('listitem')).toHaveTextContent('2Steak2 Rare');
});

it('says Slow at five minutes and Late at eight, beside a running timer', async () => {
  const app = kitchen();
  await app.send('Ana');
  app.clock.sleep(5 * MINUTE_MS - 1000);
  await app.open();
  expect(button('Ana')).toHaveTextContent(/^Ana4:59New/);
  await app.pass(1000);
  expect(button('Ana')).toHaveTextContent(/^Ana5:00Slow/);
  await app.meanwhile(() => app.api.changeRestaurant({ warnAfterMinutes: 2, lateAfterMinutes: 5 }));
  expect(button('Ana')).toHaveTextContent(/^Ana5:00Late/);
});

it('steps a line, then the ticket, and undoes each to where it was', async () => {
  const app = kitchen();
  const order = await app.send('Ana');
  await app.open();

  await app.press('2 × Steak, New');
  expect(app.statusesOf(order)).toEqual(['sent', 'preparing', 'new']);
  await app.press('Ana');
  expect(app.statusesOf(order)).toEqual(['ready', 'ready', 'ready']);
  await app.press('Undo Ready: Ana · 1 Mojito, 2 Steak');
  expect(app.statusesOf(order)).toEqual(['sent', 'preparing', 'new']);
  await app.press('Undo Preparing: Ana · 2 Steak');
  expect(app.statusesOf(order)).toEqual(['sent', 'new', 'new']);
  expect(button('Undo')).toBeDisabled();
});

it('undoes Got it, and not the bump of another ticket before it', async () => {
  const app = kitchen();
  const [ana, ben] = [await app.send('Ana'), await app.send('Ben')];
  await app.open();
  await app.press('Ready: Ana');
  await app.meanwhile(() => app.api.act('cancelOrder', { id: ben.id, reason: 'Left' }));
  await app.press('Got it: Ben');
  await app.pass(2000);
  expect(cards()).toEqual([]);

  await app.press('Undo Got it: Ben · 2 Steak, 1 Mojito');
  expect([cards(), app.statusesOf(ana)]).toEqual([['Ben'], ['ready', 'ready', 'ready']]);
});

it('offers no Undo or Recall for food that has been collected', async () => {
  const app = kitchen();
  const { id, lines } = await app.send('Ana');
  await app.open();
  await app.press('Ready: Ana');
  await app.meanwhile(() => app.api.act('serveLines', { id, lineIds: [lines[1].id] }));
  expect(button('Undo Ready: Ana · 2 Steak')).toBeEnabled();

  await app.meanwhile(() => app.api.act('serveLines', { id }));
  expect(button('Undo')).toBeDisabled();
  expect(button('Recall: Ana')).toBeNull();
  expect(list('Ready').getByText('Handed over')).toBeOnTheScreen();
});

it('puts one ready dish back while its ticket cooks', async () => {
  const app = kitchen();
  const order = await app.send('Ana');
  await app.open();
  for (const state of ['New', 'Preparing', 'Ready']) await app.press(`2 × Steak, ${state}`);
  expect(app.statusesOf(order)).toEqual(['sent', 'ready', 'new']);
  await app.pass(1000);
  await app.press('2 × Steak, Ready');
  expect(app.statusesOf(order)).toEqual(['sent', 'preparing', 'new']);
});

it("names its station in the header, and leaves a dish with no station out of the station's Ready", async () => {
  const app = kitchen();
  const order = await app.send('Ana', [app.api.line(app.mojito), app.api.line(app.api.addItem('Soup', 600))]);
  await app.open();
  await app.press(/^Bar/, 'radio');
  expect(screen.getByText(/^Bar · 1 ticket/)).toBeOnTheScreen();
  await app.press('Ready: Ana');
  expect(app.statusesOf(order)).toEqual(['sent', 'ready', 'new']);
  expect(button('1 × Soup, No station, New')).toBeOnTheScreen();
  await app.press('Ready: Soup: Ana');
  expect(app.statusesOf(order)).toEqual(['ready', 'ready', 'ready']);
});

it('calls the pass All stations where a stored station is named Pass', async () => {
  const app = kitchen();
  app.api.addStation('Pass');
  await app.open();
  expect(screen.getByRole('radio', { name: /^All stations/ })).toBeChecked();
});

it('makes all three steaks ready when one was split off while the screen was offline', async () => {
  const app = kitchen();
  const { id, lines } = await app.send('Ana', [app.api.line(app.steak, 3)]);
  await app.open();
  await app.setOnline(false);
  await app.press('Ready: Ana');
  await app.api.act('splitOrder', { id, newOrderId: 'second-bill', lines: [{ id: lines[0].id, qty: 1 }] });
  await app.setOnline(true);
  await app.pass(5000);
  expect([id, 'second-bill'].map(billId => app.api.records.orders[billId].status)).toEqual(['ready', 'ready']);
});

it('holds finished cards in place while the cook taps, then sets them aside for ten minutes', async () => {
  const app = kitchen();
  for (const name of ['Ana', 'Ben', 'Cy']) await app.send(name);
  await app.open();

  await app.press('Ready: Ana');
  await app.pass(1000);
  await app.press('Ready: Ben');
  await app.pass(1000);
  expect(cards()).toEqual(['Ana', 'Ben', 'Cy']);
  expect(button('Ready: Ana')).toHaveStyle({ opacity: 0.5 });
  await app.pass(500);
  expect(cards()).toEqual(['Cy']);
  expect(button('Recall: Ana')).toBeOnTheScreen();

  app.clock.sleep(10 * MINUTE_MS);
  await app.pass(5000);
  expect([button('Recall: Ana'), button('Recall: Ben')]).toEqual([null, null]);
});

it('recalls a ticket on a phone, to its place in line, and takes its order back', async () => {
  const app = kitchen();
  const order = await app.send('Ana');
  await app.send('Ben');
  await app.open(PHONE);
  await app.press('Ready: Ana');
  await app.pass(2000);

  await app.press('Recall');
  await app.press('Recall: Ana');
  expect(cards()).toEqual(['Ana', 'Ben']);
  expect(app.statusesOf(order)).toEqual(['sent', 'preparing', 'preparing']);
});

it('lets a station see and bump only its own dishes, remembers it, and tells the pass who is holding up', async () => {
  const app = kitchen();
  const order = await app.send('Ana');
  await app.open();
  await app.press(/^Bar/, 'radio');
  screen.unmount();
  await app.open();

  expect(button(/Steak/)).toBeNull();
  expect(card('Ana').getByText('Also: Grill 2')).toBeOnTheScreen();
  await app.press('Ready: Ana');
  expect(app.statusesOf(order)).toEqual(['sent', 'new', 'ready']);
  await app.press(/^Pass/, 'radio');
  expect(card('Ana').getByText('Waiting on Grill')).toBeOnTheScreen();
});

it('rings for a ticket, differently for a void, and keeps each void up until it is confirmed', async () => {
  const app = kitchen();
  await app.send('Earlier');
  await app.open();
  const plays = () => createAudioPlayer.mock.results.map(({ value }) => value.play.mock.calls.length);
  createAudioPlayer.mock.results.forEach(({ value }) => value.play.mockClear());

  let order;
  await app.meanwhile(async () => (order = await app.send('Ana')));
  await app.meanwhile();
  expect(plays().filter(Boolean)).toEqual([1]);
  await app.meanwhile(() => app.api.act('voidLine', { id: order.id, lineId: order.lines[0].id, qty: 1, reason: 'Mistake' }));
  await app.meanwhile();
  expect(plays()).toEqual([1, 1]);
  await app.press('1 × Steak, Void. Tap to confirm');
  expect(button('1 × Steak, Void')).toBeOnTheScreen();

  await app.meanwhile(() => app.api.act('cancelOrder', { id: order.id, reason: 'Left' }));
  await app.pass(5000);
  expect(button('Ana')).toHaveTextContent(/^Ana0:05Cancelled/);
  await app.press('Got it: Ana');
  await app.pass(1500);
  expect(cards()).toEqual(['Earlier']);
});

it('says Not live, keeps bumps meanwhile, and catches up on return', async () => {
  const app = kitchen();
  const order = await app.send('Ana');
  await app.open();
  await app.setOnline(false);
  await app.press('Ready: Ana');
  await app.meanwhile(() => app.send('Ben'));
  expect(screen.getByRole('alert', { name: /^Not live/ })).toBeOnTheScreen();

  await app.setOnline(true);
  await app.pass(5000);
  expect(screen.queryByText('Not live')).toBeNull();
  expect(cards()).toEqual(['Ben']);
  expect(app.statusesOf(order)).toEqual(['ready', 'ready', 'ready']);
});

it('draws only the cards near the screen, and counts the rest, with a rush among them', async () => {
  const app = kitchen();
  let last;
  for (let count = 0; count < 30; count++) last = await app.send(`Guest ${count}`);
  await app.open(PHONE);
  expect(cards().length).toBeLessThan(10);

  await app.meanwhile(() => app.api.act('rushTicket', { id: last.lines[0].ticketId, rush: true }));
  expect(button('27 more, Rush')).toBeOnTheScreen();
  fireEvent.scroll(screen.getByLabelText('Guest 0'), { nativeEvent: { contentOffset: { y: 7200 } } });
  expect(card('Guest 29').getByText('Rush')).toBeOnTheScreen();
  expect(button('27 earlier')).toBeOnTheScreen();
});

it('reports tickets as shown one at a time, and stays awake, but only while it is in view', async () => {
  const app = kitchen();
  for (const name of ['Ana', 'Ben', 'Cy']) await app.send(name);
  const shown = () =>
    Object.values(app.api.records.tickets)
      .filter(ticket => ticket.shownAt)
      .map(ticket => ticket.label);
  [activateKeepAwakeAsync, deactivateKeepAwake].forEach(mock => mock.mockClear());
  await app.open();
  await app.pass(400);
  expect(shown()).toEqual(['Cy']);
  expect(activateKeepAwakeAsync).toHaveBeenCalledTimes(1);

  await app.press(/^More/, /tab|button/);
  await app.pass(5000);
  expect(shown()).toEqual(['Cy']);
  expect(deactivateKeepAwake).toHaveBeenCalledTimes(1);
});

it('sells a dish out in two taps, ignores a third that follows at once, and puts it back from its ticket', async () => {
  const app = kitchen();
  app.api.answer('updateMenuItem', ({ id, available }) => app.api.changeItem({ id }, { available }));
  await app.send('Ana');
  await app.open();

  await app.press('Sold out');
  await app.press('Steak');
  await app.pass(600);
  await app.press('Steak');
  expect(app.api.records.menuItems[app.steak.id].available).toBe(false);
  await app.press('Close');
  await app.press('Options: Ana');
  await app.press('Steak');
  expect(app.api.records.menuItems[app.steak.id].available).toBe(true);
});
