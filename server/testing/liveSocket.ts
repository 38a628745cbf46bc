import { once } from 'node:events';
import WebSocket from 'ws';

/** A real socket on `/live` that keeps every message. */
export const openSocket = async (serverUrl, restaurantId, token, { headers, version } = {}) => {
  const socket = new WebSocket(`${serverUrl.replace('http', 'ws')}/live?restaurant=${restaurantId}`, { headers });
  const messages = [];
  socket.on('message', data => messages.push(JSON.parse(data)));
  const closed = new Promise(resolve => socket.on('close', resolve));
  await once(socket, 'open');
  socket.send(JSON.stringify({ token, version }));
  return {
    socket,
    messages,
    /** Resolves with the close code. */
    closed,
    /** The first message, past or future, that passes a test. */
    async first(test = () => true) {
      while (!messages.some(test)) await once(socket, 'message');
      return messages.find(test);
    },
  };
};
