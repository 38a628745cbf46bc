import { screen } from '@testing-library/react-native';
import { testApp } from '../../../testing/renderApp';

const failing = {
  backups: { lastSoundAt: '2027-01-15T17:00:00.000Z', failure: 'cannot_write', secondFolder: { failure: 'cannot_write' } },
  diskLow: true,
  clockBehind: false,
};

it.each(['settings', 'home'])("tells the Owner of a server's only restaurant what is wrong, in %s", async path => {
  const app = testApp();
  app.api.answer('serverState', () => ({ server: failing }));
  await app.open(path);
  expect(await screen.findByText(/Backups are failing because their folder cannot be written to/)).toBeOnTheScreen();
  expect(screen.getByText(/not reaching the second folder/)).toBeOnTheScreen();
  expect(screen.getByText(/disk is nearly full/)).toBeOnTheScreen();
  expect(screen.queryByText(/clock is behind/)).toBeNull();
});

it('says after each restore what time the data went back to, until that is seen', async () => {
  const app = testApp({ permissions: ['orders.create'] });
  const restore = agoMs =>
    app.meanwhile(() =>
      app.api.changeRestaurant({ restoredAt: new Date(app.clock.now() - agoMs).toISOString(), restoredTo: '2027-01-15T17:42:00.000Z' })
    );
  await app.open('settings');
  await restore(8 * 24 * 3_600_000);
  expect(screen.queryByText(/went back to/)).toBeNull();
  await restore(2000);
  expect(await screen.findByText(/the data went back to .*:42/)).toBeOnTheScreen();
  await app.press('Got it');
  expect(screen.queryByText(/went back to/)).toBeNull();
  await restore(1000);
  expect(await screen.findByText(/went back to/)).toBeOnTheScreen();
});
