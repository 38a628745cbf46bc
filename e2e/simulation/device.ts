import { createSharedDevice } from '../../app/src/services/session/sharedDevice';
import { createEngine } from '../../app/src/services/sync/createEngine';
import { crewOfOne } from '../../app/src/services/sync/crew';
import { simulatedApi } from './network';

const never = () => new Promise(() => {});

/** One run of the app. Once it is over, none of its timers fire and none of its storage calls return. */
const newLife = clock => {
  const endings = [];
  const life = {
    over: false,
    /** The ids that it has made, its idempotency keys among them. */
    keys: new Set(),
    after: (ms, run) => clock.after(ms, () => life.over || run()),
    onEnd: ending => void endings.push(ending),
    end() {
      life.over = true;
      endings.forEach(ending => ending());
    },
  };
  return life;
};

/** A person at a screen. Two devices with one `disk` are two tabs. With `stored`, what its vault holds, it is a shared one. */
export const simulatedDevice = (run, person, disk = new Map(), stored = undefined) => {
  const { chance, clock, server, restaurantId } = run;
  const skewMs = chance.between(-3_600_000, 3_600_000);

  const store = (key, value) => {
    disk.set(key, value);
    if (value.includes('"status":"overdue"')) run.witness.askedAbout.add(JSON.parse(value).id);
  };

  const storageFor = life => {
    const slowly = async work => {
      if (chance.odds(0.2)) await new Promise(resolve => life.after(chance.between(1, 30), resolve));
      return life.over ? never() : work();
    };
    const writing = work =>
      slowly(() => {
        if (device.writesLeft-- !== 0) return void work();
        if (chance.odds(0.5)) work();
        device.restart();
        return never();
      });
    return {
      getItem: key => slowly(() => disk.get(key) ?? null),
      getAllKeys: () => slowly(() => [...disk.keys()]),
      removeItem: key => writing(() => disk.delete(key)),
      setItem: (key, value) => (device.diskFull ? Promise.reject(new Error('disk full')) : writing(() => store(key, value))),
    };
  };

  const signIn = async life => {
    const { body, status } = server.isUp() ? await server.attempt('signIn', person.credentials) : {};
    if (status !== 200) return void life.after(2000, () => signIn(life));
    run.witness.signedIn((device.token = body.token), person);
    device.restart();
  };

  const startShared = (parts, life) => {
    const vault = { write: async text => void (life.over || (stored = JSON.parse(text))) };
    const onRevoked = () => run.witness.fail(new Error('A shared device lost its token'));
    const shared = createSharedDevice({ ...parts, vault, onWake: () => () => {} }, parts, stored, onRevoked);
    shared.crew.subscribe(({ acting, tokens }) => {
      if (!acting) return device.edit(null);
      Object.assign(device, { token: tokens[acting.userId], person: run.witness.personOf(tokens[acting.userId]) });
    });
    return (device.shared = shared);
  };

  const device = {
    person,
    disk,
    /** Its station in the kitchen. Null is the pass. */
    stationId: chance.pick([null, ...run.stationIds, ...run.stationIds]),
    token: person.token,
    link: { state: 'up' },
    /** The app dies at the write that finds this at zero. */
    writesLeft: -1,
    diskFull: false,
    engine: null,
    life: null,
    /** The order open in the editor. */
    editing: null,
    view: () => device.engine?.store.getState().view ?? null,

    edit(orderId) {
      device.editing?.leave();
      device.editing = orderId && { orderId, leave: device.engine.openOrder(orderId) };
    },

    restart() {
      device.life?.end();
      const life = newLife(clock);
      Object.assign(device, { life, engine: null, shared: null, editing: null });
      life.after(chance.between(50, 2000), () => {
        const ownClock = { now: () => clock.now() + skewMs, monotonicMs: clock.now, after: life.after };
        const parts = {
          api: simulatedApi(run, device.link, life),
          storage: storageFor(life),
          clock: ownClock,
          random: () => chance.between(0, 99) / 100,
          newId() {
            const id = chance.newId();
            life.keys.add(id);
            // A tap's entry takes the first id after it. What the tap sets off, such as a print, takes later ones.
            device.firstId ??= id;
            run.witness.madeBy(id, device.shared?.crew.getState().acting);
            return id;
          },
        };
        const shared = stored && startShared(parts, life);
        const engine = shared?.engine ?? createEngine({ ...parts, ...crewOfOne(person.user.id, device.token), restaurantId });
        engine.events.on('redirected', (from, to) => device.editing?.orderId === from && device.edit(to));
        engine.events.on('notice', ({ code }) => run.witness.count(`notice: ${code}`));
        engine.events.on('signedOut', async () => {
          device.engine = null;
          await engine.stop({ forget: true });
          life.after(1000, () => signIn(life));
        });
        device.engine = engine;
        if (!shared && person.role.permissions.includes('kitchen.update')) run.printers.start(engine, ownClock, life);
        (shared ?? engine).start().catch(run.witness.fail);
      });
    },
  };
  device.restart();
  return device;
};
