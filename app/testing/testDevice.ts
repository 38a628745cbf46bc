import { createEngine } from '../src/services/sync/createEngine';
import { crewOfOne } from '../src/services/sync/crew';
import { createFakeApi } from './fakeApi';
import { manualClock } from './manualClock';
import { memoryStorage } from './memoryStorage';

/** The fake API with a small menu and two tables, and a way to start real engines on it. */
export const testService = (settings = {}) => {
  const clock = manualClock();
  const api = createFakeApi({ now: clock.now, ...settings });
  const storage = memoryStorage();
  const beat = () => {
    api.heartbeat();
    clock.after(5000, beat);
  };
  beat();

  const start = async ({ userId = api.user.id, ...options } = {}) => {
    const engine = createEngine({
      api,
      storage,
      clock,
      newId: api.newId,
      random: () => 0,
      ...crewOfOne(userId, api.token),
      restaurantId: api.restaurantId,
      ...options,
    });
    const heard = { notices: [], redirects: [], signOuts: 0 };
    engine.events.on('notice', refusal => heard.notices.push(refusal.code));
    engine.events.on('redirected', (...ids) => heard.redirects.push(ids));
    engine.events.on('signedOut', () => heard.signOuts++);
    await engine.start();
    await clock.advance();
    return Object.assign(heard, engine, { view: () => engine.store.getState().view });
  };

  return {
    api,
    clock,
    storage,
    start,
    tea: api.addItem('Tea', 250),
    pie: api.addItem('Pie', 900),
    t1: api.addTable('T1'),
    t2: api.addTable('T2'),
    outboxKeys: () => [...storage.values.keys()].filter(key => key.startsWith('pos/outbox/')),
    async goOffline() {
      api.setOnline(false);
      await clock.advance();
    },
    async goOnline() {
      api.setOnline(true);
      await clock.advance(5000);
    },
  };
};
