import { localBus } from '../../server/src/live/bus';
import { createHub } from '../../server/src/live/hub';
import { answerCall } from '../../server/src/services/answerCall';
import { closeDeps, openDeps } from '../../server/src/services/openDeps';
import { openLive } from '../../server/src/services/openLive';

class Crash extends Error {}

/** The real handlers on a database in memory, in a process that can die on either side of a commit. */
export const simulatedServer = async ({ chance, clock, witness }) => {
  const world = {
    now: () => new Date(clock.now()).toISOString(),
    newId: chance.newId,
    newToken: bytes => chance.newId().padEnd(Math.ceil((bytes * 4) / 3), 'x'),
    hashPassword: async password => `hash of ${password}`,
    verifyPassword: async (hash, password) => hash === `hash of ${password}`,
  };
  const connections = new Map();
  let crashAt = null;
  let upAt = 0;

  const restart = () => {
    const hub = createHub(server.deps.db);
    server.deps = { ...server.deps, hub, bus: localBus(hub) };
    upAt = clock.now() + chance.between(100, 8000);
    crashAt = null;
    for (const peer of connections.keys()) peer.close(1006);
    connections.clear();
  };

  const server = {
    deps: await openDeps({ engine: 'sqlite', file: ':memory:' }, world),
    isUp: () => clock.now() >= upAt,
    crashNext: side => void (crashAt = side),
    close: () => closeDeps(server.deps),

    /** The answer as JSON would carry it, or null when the process died first. */
    async answer(call) {
      const { bus } = server.deps;
      let commit;
      const watched = {
        ...bus,
        async stage(...staged) {
          await bus.stage(...staged);
          if (crashAt === 'before') throw new Crash();
        },
        publish(restaurantId, published) {
          witness.commit(call, (commit = published));
          if (crashAt === 'after') throw new Crash();
          bus.publish(restaurantId, published);
        },
      };
      try {
        const answer = await answerCall({ ...server.deps, bus: watched }, { address: '127.0.0.1', ...JSON.parse(JSON.stringify(call)) });
        witness.answer(call, answer, commit);
        return JSON.parse(JSON.stringify(answer));
      } catch (error) {
        if (!(error instanceof Crash)) throw error;
        restart();
        return null;
      }
    },

    /** A call over no network, for setting up and for the office. */
    async attempt(name, input = {}, { token, restaurantId } = {}) {
      return (await server.answer({ name, input, token, restaurantId })) ?? { status: 503 };
    },
    async call(name, input, options) {
      const { status, body } = await server.attempt(name, input, options);
      if (status >= 300) throw new Error(`${name} answered ${status}: ${JSON.stringify(body)}`);
      return body;
    },

    connect(restaurantId, peer) {
      const connection = openLive(server.deps, restaurantId, peer);
      connections.set(peer, connection);
      return { receive: connection.receive, closed: () => connections.delete(peer) && connection.closed() };
    },
  };

  const beat = () => {
    for (const connection of connections.values()) connection.heartbeat();
    clock.after(5000, beat);
  };
  beat();
  return server;
};
