import { Refusal } from '@pos/domain/refusal';
import { screen, userEvent } from '@testing-library/react-native';
import { testApp } from '../../testing/renderApp';

const press = async name => userEvent.press(await screen.findByRole('button', { name }));

it('counts by notes and coins, and keeps the count on screen when a colleague has closed the drawer first', async () => {
  const app = testApp({ permissions: ['drawer.manage'] });
  const drawer = { id: 'bar', name: 'Bar', floatMinor: 5000, openedAt: '2027-01-15T10:00:00.000Z', openedBy: 'ana', countedAt: null };
  const sent = [];
  app.api.answer('listDrawers', () => ({ drawers: [{ ...drawer, movements: [], countedMinor: null, counts: [], note: null }] }));
  app.api.answer('closeDrawer', input => {
    sent.push(input);
    throw new Refusal('drawer_closed');
  });
  await app.open('drawers');
  await press('Count');
  await userEvent.type(await screen.findByLabelText('Number of $20.00'), '3');
  await userEvent.type(screen.getByLabelText('Number of $0.25'), ' 5');
  await press('Close with $61.25');

  expect(await screen.findByText('This drawer has already been counted')).toBeOnTheScreen();
  expect(sent).toMatchObject([{ id: 'bar', countedMinor: 6125 }]);
  expect(screen.getByLabelText('Number of $20.00')).toHaveDisplayValue('3');
  expect(screen.queryByText(/Expected/)).toBeNull();
});

it('offers closing only under More, and My day nowhere, until the restaurant has taken it up', async () => {
  const app = testApp();
  app.api.answer('report', () => ({ salesMinor: 0, orderCount: 0 }));
  await app.open('home');
  expect(await screen.findByRole('button', { name: 'Reports' })).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /Drawers|Close the day|My day/ })).toBeNull();
  // A tab's role is `button` on iOS and `tab` on Android.
  await userEvent.press(screen.getByRole(/button|tab/, { name: /^More/ }));
  expect(await screen.findByRole('button', { name: 'Drawers' })).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'My day' })).toBeNull();
});
