import { invalidField } from '@pos/domain/refusal';
import { screen } from '@testing-library/react-native';
import { testApp } from '../../testing/renderApp';

it('sends only the details that were edited, and shows a refusal beside its field', async () => {
  const app = testApp();
  app.api.answer('updateRestaurant', changes => {
    app.api.changeRestaurant(changes);
    return app.api.records.restaurant;
  });
  await app.open('settings');
  await app.meanwhile(() => app.api.changeRestaurant({ name: 'Renamed elsewhere' }));
  expect(screen.getByLabelText('Restaurant name')).toHaveDisplayValue('Renamed elsewhere');
  await app.type('Tax rate (%)', '8,875');
  await app.type('The day starts at', '5:30');
  await app.press('Save');
  expect(app.api.records.restaurant).toMatchObject({ name: 'Renamed elsewhere', taxRatePct: 8.875, dayStartsAt: '05:30' });

  app.api.refuseNext('currency_fixed');
  await app.type('Currency code', 'EUR');
  await app.press('Save');
  expect(await screen.findByText('The currency cannot change once there is an order')).toBeOnTheScreen();
  expect(screen.getByLabelText('Currency code')).toHaveDisplayValue('EUR');
});

it('shows other members the details without a way to change them', async () => {
  await testApp({ permissions: ['staff.manage'] }).open('settings');
  expect(await screen.findByText('Only the Owner can change these.')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Save' })).toBeNull();
});

it('stays signed in after a wrong current password', async () => {
  const app = testApp({ permissions: [] });
  app.api.answer(
    'changePassword',
    ({ password }) => password === 'right' || Promise.reject(invalidField('password', { code: 'not_your_password' }))
  );
  await app.open('settings');
  await app.press('Change password');
  await app.type('Current password', 'wrong');
  await app.type('New password', 'battery staple');
  await app.press('Save');
  expect(await screen.findByText('Wrong password')).toBeOnTheScreen();
  await app.type('Current password', 'right');
  await app.press('Save');
  expect(await screen.findByText('Password changed')).toBeOnTheScreen();
});

it('tells an Owner first that their restaurant goes with their account', async () => {
  const app = testApp();
  await app.open('settings');
  await app.press('Delete account');
  expect(await screen.findByText(/You own Test Kitchen\. Everything there is erased/)).toBeOnTheScreen();
});

it('shows the day and saves details in a zone that this device does not know', async () => {
  const app = testApp();
  const snapshot = await app.api.act('snapshot', { id: app.api.restaurantId });
  app.api.answer('snapshot', () => ({ ...snapshot, restaurant: { ...snapshot.restaurant, timeZone: 'Europe/Newer' } }));
  app.api.answer('report', () => ({ salesMinor: 0, orderCount: 0 }));
  app.api.answer('updateRestaurant', changes => ({ ...app.api.records.restaurant, ...changes }));
  await app.open('home');
  expect(screen.getByText(/Jan 1[56], 2027/)).toBeOnTheScreen();
  await app.press('Settings');
  await app.type('Tax rate (%)', '7');
  await app.press('Save');
  expect(await screen.findByText('Saved')).toBeOnTheScreen();
});

it("asks for a new restaurant's zone when the server does not know the device's", async () => {
  const app = testApp({ permissions: [] });
  app.api.answer('createRestaurant', () => Promise.reject(invalidField('timeZone', { code: 'bad_time_zone' })));
  await app.open('settings');
  await app.press('Create another restaurant');
  await app.type('Restaurant name', 'Annex');
  await app.type('Currency code', 'CLP');
  await app.type('Tax rate (%)', '19');
  expect(screen.queryByLabelText('Time zone')).toBeNull();
  await app.press('Create restaurant');
  expect(await screen.findByText('Enter a time zone, such as Europe/Paris')).toBeOnTheScreen();
  await app.type('Time zone', 'America/Santiago');
  await app.press('Create restaurant');
  expect(app.api.calls.findLast(({ name }) => name === 'createRestaurant').request).toMatchObject({
    name: 'Annex',
    timeZone: 'America/Santiago',
  });
});

it('finds a currency by its name and a zone by its country, and refuses a code that is no currency', async () => {
  const app = testApp();
  app.api.answer('listTimeZones', () => [{ name: 'Europe/Lisbon', places: 'Portugal, Lisbon, Porto' }]);
  app.api.answer('updateRestaurant', () => app.api.records.restaurant);
  await app.open('settings');
  await app.type('Currency code', 'EUO');
  await app.press('Save');
  expect(screen.getByText('This is not a currency. Choose one, such as EUR')).toBeOnTheScreen();
  await app.type('Currency code', 'euro');
  await app.press(/^EUR/);
  await app.type('Time zone', 'portugal');
  await app.press(/^Europe\/Lisbon/);
  await app.press('Save');
  expect(app.api.calls.findLast(({ name }) => name === 'updateRestaurant').request).toMatchObject({
    currency: 'EUR',
    timeZone: 'Europe/Lisbon',
  });
});
