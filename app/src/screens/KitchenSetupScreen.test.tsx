import { fireEvent, screen } from '@testing-library/react-native';
import { testApp } from '../../testing/renderApp';

it('adds a station, counts its dishes, and asks before deleting it', async () => {
  const app = testApp();
  const { api } = app;
  api.answer('createStation', ({ name }) => api.addStation(name));
  api.answer('deleteStation', ({ id }) =>
    api.emit({ type: 'menu.changed', list: 'stations', record: { ...api.records.stations[id], deletedAt: '2027-01-15T18:00:00.000Z' } })
  );
  await app.open('kitchen-setup');
  await app.press('Add station');
  await app.type('Name', ' Grill ');
  await app.press('Save');
  const [{ id: stationId }] = Object.values(api.records.stations);
  await app.meanwhile(() => api.addItem('Steak', 2000, { categoryId: api.addCategory('Meat', { stationId }).id }));

  expect(screen.getByRole('button', { name: 'Grill' })).toHaveTextContent(/1 dish/);
  await app.press('Grill');
  await app.press('Delete');
  expect(screen.getByText('Its dishes will show at every station.')).toBeOnTheScreen();
  await app.press('Delete');
  expect(screen.getByText('No stations yet')).toBeOnTheScreen();
});

it("gives a station times of its own, and empty fields give it the kitchen's again", async () => {
  const app = testApp();
  const { api } = app;
  const { id } = api.addStation('Bar');
  api.answer('updateStation', ({ seen: _seen, ...changes }) =>
    api.emit({ type: 'menu.changed', list: 'stations', record: { ...api.records.stations[id], ...changes } })
  );
  const setTimes = async (slow, late) => {
    await app.press('Bar');
    fireEvent.changeText(screen.getAllByLabelText(/^Slow/).at(-1), slow);
    fireEvent.changeText(screen.getAllByLabelText(/^Late/).at(-1), late);
    await app.press('Save');
  };
  await app.open('kitchen-setup');
  await setTimes(' 2', '4');
  expect(screen.getByText('0 dishes · Slow after 2 min, late after 4')).toBeOnTheScreen();
  await setTimes('', ' ');
  expect(api.records.stations[id]).toMatchObject({ warnAfterMinutes: null, lateAfterMinutes: null });
});

it('saves timings only when late comes after slow', async () => {
  const app = testApp();
  app.api.answer('setKitchenTimings', timings => {
    app.api.changeRestaurant(timings);
    return app.api.records.restaurant;
  });
  await app.open('kitchen-setup');
  await app.type(/^Slow/, '10');
  await app.press('Save timings');
  expect(screen.getByText('Late must come after slow')).toBeOnTheScreen();

  await app.type(/^Late/, ' 15 ');
  await app.press('Save timings');
  expect(app.api.records.restaurant).toMatchObject({ warnAfterMinutes: 10, lateAfterMinutes: 15 });
});

it('lists the dishes to cook that have no station, and gives one a station', async () => {
  const app = testApp();
  const { api } = app;
  const grill = api.addStation('Grill');
  api.addItem('Steak', 2000, { stationId: grill.id });
  api.addItem('Water', 100, { noPrep: true });
  const soup = api.addItem('Soup', 600, { stationId: 'a-deleted-station' });
  api.answer('updateMenuItem', ({ id, stationId }) => api.changeItem({ id }, { stationId }));
  await app.open('kitchen-setup');
  expect(['Soup', 'Steak', 'Water'].filter(name => screen.queryByText(name))).toEqual(['Soup']);

  await app.press('Soup');
  await app.press('Grill');
  expect(api.records.menuItems[soup.id].stationId).toBe(grill.id);
  expect(screen.queryByText('Dishes with no station')).toBeNull();
});
