import { Refusal } from '@pos/domain/refusal';
import { screen } from '@testing-library/react-native';
import { FAKE_PASSWORD } from '../../testing/fakeApi';
import { testApp } from '../../testing/renderApp';

const signIn = async (app, email, password) => {
  await app.type('Email', email);
  await app.type('Password', password);
  await app.press('Sign in');
};

/** A user with no restaurant, on the screen that follows signing up. */
const signedUp = async ({ invitationWaiting }) => {
  const app = testApp();
  const { token, user } = app.api;
  app.api.answer('signUp', () => ({ token, user }));
  app.api.answer('me', () => ({ user, memberships: [], invitationWaiting, deactivatedBy: [], deletionDueAt: null }));
  await app.open('sign-up', { signedIn: false });
  await app.type('Email', user.email);
  await app.type('Password', FAKE_PASSWORD);
  await app.press('Sign up');
  return app;
};

const inRestaurant = async () => expect(await screen.findByText('More')).toBeOnTheScreen();

it('says what stops a sign-in, keeps what was typed, and then signs in', async () => {
  const app = testApp();
  await app.open('', { signedIn: false });
  await signIn(app, 'nobody@example.com', FAKE_PASSWORD);
  expect(await screen.findByText('No account has this email')).toBeOnTheScreen();
  await signIn(app, ' Sam@Example.com ', 'wrong');
  expect(await screen.findByText('Wrong password')).toBeOnTheScreen();
  await app.setOnline(false);
  await signIn(app, 'sam@example.com', FAKE_PASSWORD);
  expect(await screen.findByText('No network')).toBeOnTheScreen();
  await app.setOnline(true);
  await app.press('Sign in');
  await inRestaurant();
});

it("takes the server's address, and remembers it", async () => {
  const app = testApp();
  const reached = new Set();
  app.platform.apiAt = url => {
    reached.add(url);
    return app.api;
  };
  await app.open('', { signedIn: false });
  await app.type('Server address', '192.168.1.20:3000');
  await signIn(app, 'sam@example.com', FAKE_PASSWORD);
  await inRestaurant();
  expect([...reached]).toEqual(['http://192.168.1.20:3000']);
  expect(await app.storage.getItem('serverUrl')).toBe('http://192.168.1.20:3000');
});

it('says so when the server ends the session', async () => {
  const app = testApp();
  await app.open('more');
  await app.meanwhile(app.api.endSession);
  expect(await screen.findByText(/You were signed out/)).toBeOnTheScreen();
  expect(await app.platform.vault.read()).toBeNull();
});

it('creates one restaurant from what people type, even if the first answer is lost', async () => {
  const app = await signedUp({ invitationWaiting: false });
  const created = jest.fn(() => app.api.records.restaurant);
  app.api.answer('createRestaurant', created);
  await app.type('Restaurant name', 'Chez Sam');
  await app.type('Currency code', 'eur');
  await app.type('Tax rate (%)', '51');
  await app.press('Food truck', 'radio');
  await app.press('Create restaurant');
  expect(await screen.findByText('The highest allowed is 50')).toBeOnTheScreen();

  await app.type('Tax rate (%)', '8,875 %');
  app.api.loseNextAnswer('createRestaurant');
  await app.press('Create restaurant');
  expect(await screen.findByText('No network')).toBeOnTheScreen();
  await app.press('Create restaurant');
  await inRestaurant();
  expect(created.mock.calls.map(([input]) => input)).toMatchObject([
    { name: 'Chez Sam', currency: 'EUR', taxRatePct: 8.875, outletType: 'food_truck' },
  ]);
});

it("proposes a currency's usual cash rounding, and asks nothing where there is none", async () => {
  const app = await signedUp({ invitationWaiting: false });
  const created = jest.fn(() => app.api.records.restaurant);
  app.api.answer('createRestaurant', created);
  await app.type('Restaurant name', 'Chez Sam');
  await app.type('Tax rate (%)', '5');
  await app.type('Currency code', 'usd');
  expect(screen.queryByText('Round cash to')).toBeNull();
  await app.type('Currency code', 'cad');
  expect(screen.getByRole('radio', { name: '0.05' })).toBeChecked();
  await app.press('Create restaurant');
  await inRestaurant();
  expect(created.mock.calls[0][0]).toMatchObject({ currency: 'CAD', cashRoundingMinor: 5 });
});

it('asks an invited newcomer for the code instead', async () => {
  const app = await signedUp({ invitationWaiting: true });
  app.api.answer('joinRestaurant', ({ joinCode }) => {
    if (joinCode !== 'RIGHT') throw new Refusal('bad_join_code');
    return { restaurantId: app.api.restaurantId };
  });
  await app.type('Join code', 'WRONG');
  await app.press('Join');
  expect(await screen.findByText('This join code is wrong, used or out of date')).toBeOnTheScreen();
  await app.type('Join code', 'RIGHT');
  await app.press('Join');
  await inRestaurant();
});

test('a fresh install drops the sign-in that an earlier one left in the keychain', async () => {
  const { api, platform, open } = testApp();
  await platform.vault.write(JSON.stringify({ token: api.token, user: api.user, restaurantId: api.restaurantId }));
  await open('', { signedIn: false });
  expect(screen.getByRole('heading', { name: 'Sign in' })).toBeOnTheScreen();
  expect(await platform.vault.read()).toBeNull();
});
