import { once } from 'node:events';
import { connect, createServer } from 'node:net';

/** A loopback proxy in front of the server, which stands for one device's Wi-Fi. */
export const faultyLink = async serverUrl => {
  const connections = new Set();
  let state = 'up';
  let losesAnswerTo = null;

  const proxy = createServer(device => {
    if (state === 'down') return device.destroy();
    const server = connect(Number(new URL(serverUrl).port), '127.0.0.1');
    const connection = {
      dead: state === 'swallowing',
      losesAnswer: false,
      cut: () => [device, server].forEach(socket => socket.destroy()),
    };
    connections.add(connection);
    device.on('data', bytes => {
      if (connection.dead) return;
      connection.losesAnswer ||= Boolean(losesAnswerTo?.test(bytes.toString('latin1', 0, 200)));
      server.write(bytes);
    });
    server.on('data', bytes => {
      if (connection.losesAnswer) {
        losesAnswerTo = null;
        link.drop();
      } else if (!connection.dead) device.write(bytes);
    });
    for (const socket of [device, server]) socket.on('error', () => {});
    server.on('close', () => connection.dead || device.end());
    device.on('close', () => {
      connections.delete(connection);
      server.destroy();
    });
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');

  const link = {
    port: proxy.address().port,
    origin: `http://127.0.0.1:${proxy.address().port}`,
    /** Cuts every connection and refuses new ones. */
    drop() {
      state = 'down';
      connections.forEach(({ cut }) => cut());
    },
    /** Connections stay open and carry nothing. */
    swallow() {
      state = 'swallowing';
      connections.forEach(connection => (connection.dead = true));
    },
    /** A connection that lost bytes cannot go on, so it is reset as a real one would be. */
    restore() {
      state = 'up';
      connections.forEach(({ dead, cut }) => dead && cut());
    },
    /** The next request whose first line matches reaches the server, and the link drops before its answer. */
    dropOnAnswerTo: pattern => void (losesAnswerTo = pattern),
    isDown: () => state === 'down',
    async close() {
      link.drop();
      await once(proxy.close(), 'close');
    },
  };
  return link;
};
