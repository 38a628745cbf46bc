import { MINUTE_MS } from '@pos/domain/time/durations';
import { screen, within } from '@testing-library/react-native';
import { card } from '../../../testing/orderScenes';
import { TABLET, testApp } from '../../../testing/renderApp';

/** A table of four whose soup has been sent, with steak and fries held. */
const dinner = async () => {
  const app = testApp({ permissions: ['kitchen.update'] });
  const { api } = app;
  const grill = api.addStation('Grill', { warnAfterMinutes: 15, lateAfterMinutes: 20 });
  const larder = api.addStation('Larder', { warnAfterMinutes: 2, lateAfterMinutes: 4 });
  const soup = api.addItem('Soup', 700, { stationId: larder.id, course: 1 });
  const [steak, fries] = ['Steak', 'Fries'].map(name => api.addItem(name, 900, { stationId: grill.id, course: 2 }));
  api.answer('listDishTimes', () => ({
    dishes: [
      { menuItemId: steak.id, minutes: 12 },
      { menuItemId: fries.id, minutes: 4 },
    ],
  }));
  const lines = [api.line(soup, 1, { seat: 2 }), api.line(steak, 3), api.line(fries)];
  const order = await api.act('sendOrder', await api.openOrder(lines, { type: 'dine_in', tableId: api.addTable('T1').id, guests: 4 }));
  await app.open('kitchen', { size: TABLET });
  const waiter = (name, input) => app.meanwhile(() => api.act(name, { id: order.id, ...input }));
  return { ...app, steak, soupLineId: lines[0].id, waiter, wait: minutes => app.meanwhile(() => app.clock.advance(minutes * MINUTE_MS)) };
};

const allDay = () => within(screen.getAllByLabelText('All day').find(node => node.props.role === 'list')).getAllByRole('listitem');

it('shows the course, guests, seats and what is to come, and counts held dishes long after the starters have gone', async () => {
  const app = await dinner();
  expect(card('T1').getByText('Starters · 4 guests')).toBeOnTheScreen();
  expect(card('T1').getByRole('button', { name: '1 × Soup, Seat 2, New' })).toHaveTextContent(/S2/);
  expect(card('T1').getByText('Mains to come 3 Steak, 1 Fries')).toBeOnTheScreen();

  await app.press('Ready: T1');
  await app.wait(45);
  expect(screen.getByText('No tickets to cook')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Recall: T1' })).toBeNull();
  expect(allDay()[0]).toHaveTextContent('–Steak3 held');

  await app.waiter('fireOrder');
  expect(allDay()[0]).toHaveTextContent('3Steak');
});

it("is late by its station's times, and says when to start the quick dish of a course", async () => {
  const app = await dinner();
  await app.wait(4);
  expect(card('T1').getByText('Late')).toBeOnTheScreen();
  await app.press('Ready: T1');
  await app.waiter('fireOrder');
  await app.wait(0.5);
  expect(card('T1').getByText('Start in 8 min')).toBeOnTheScreen();

  await app.wait(9);
  expect(card('T1').getByText('Start now')).toBeOnTheScreen();
  expect(card('T1').getByText('New')).toBeOnTheScreen();
  await app.press('1 × Fries, New');
  expect(card('T1').getByText('Takes about 4 min')).toBeOnTheScreen();
});

it("holds a late note, and the table's, until it is confirmed, and marks a remake", async () => {
  const app = await dinner();
  await app.waiter('editLine', { lineId: app.soupLineId, note: 'no cream' });
  expect(card('T1').getByText('Changed')).toBeOnTheScreen();
  await app.press('1 × Soup, Seat 2, no cream, Changed. Tap to confirm');
  expect(card('T1').queryByText('Changed')).toBeNull();

  await app.waiter('editOrder', { note: 'Nut allergy' });
  expect(card('T1').getByText('Whole order: Nut allergy')).toBeOnTheScreen();
  expect(card('T1').getByText('Allergy')).toBeOnTheScreen();
  await app.press('Got it: T1');
  await app.wait(0.1);
  await app.press('Ready: T1');
  await app.wait(0.1);

  await app.waiter('remakeLine', { lineId: app.soupLineId, newId: app.api.line(app.steak).id, reason: 'Cold' });
  expect(card('T1').getByText('Remake: Cold')).toBeOnTheScreen();
});

it('counts portions with one tap or by typing, and stops counting', async () => {
  const app = await dinner();
  const { api, steak } = app;
  api.answer('updateMenuItem', ({ id, portionsLeft }) => {
    const record = { ...api.records.menuItems[id], portionsLeft };
    api.emit({ type: 'menu.changed', list: 'menuItems', record });
    return record;
  });
  await app.press('Sold out');
  await app.press('Count: Steak');
  await app.press('3');
  expect(screen.getByText('3 left')).toBeOnTheScreen();

  await app.press('Count: Steak');
  await app.type('Portions left', ' 24 ');
  await app.press('Save');
  expect(api.records.menuItems[steak.id].portionsLeft).toBe(24);
  await app.press('Count: Steak');
  await app.press('Stop counting');
  expect(api.records.menuItems[steak.id].portionsLeft).toBeNull();
});

it('gives the header and the tabs back after full screen', async () => {
  const app = await dinner();
  await app.press('Full screen');
  expect(screen.queryByRole('heading', { name: 'Kitchen' })).toBeNull();
  expect(screen.queryByText('More')).toBeNull();
  await app.press('Leave full screen');
  expect(screen.getByText('More')).toBeOnTheScreen();
});

it("draws no card again for another ticket, a portion's count or the passing minutes", async () => {
  const app = await dinner();
  const { api, steak } = app;
  // A card that is drawn again gives its view new props.
  const drawn = () => screen.UNSAFE_root.find(node => typeof node.type === 'string' && node.props['aria-label'] === 'T1').props;
  // The screen first reports the ticket as shown, which changes it.
  await app.wait(0.5);
  const before = drawn();
  await app.meanwhile(async () => api.act('sendOrder', await api.openOrder([api.line(steak)], { customerName: 'Ana' })));
  await app.press('Ready: Ana');
  await app.meanwhile(() => api.emit({ type: 'menu.changed', list: 'menuItems', record: { ...steak, portionsLeft: 2 } }));
  await app.wait(5);
  expect(card('T1').getByText('Late')).toBeOnTheScreen();
  expect(drawn() === before).toBe(true);
  await app.press('1 × Soup, Seat 2, New');
  expect(drawn() === before).toBe(false);
});
