import { EventEmitter } from 'node:events';
import { guardSocket } from './guardSocket';

const guarded = (messagesPerMinute = Infinity) => {
  const socket = Object.assign(new EventEmitter(), {
    bufferedAmount: 0,
    send: jest.fn(),
    ping: jest.fn(),
    close: jest.fn(),
    terminate: jest.fn(),
  });
  const received = [];
  const guard = guardSocket(socket, messagesPerMinute, text => received.push(text));
  const pass = seconds => Array.from({ length: seconds / 5 }, guard.tick);
  return { socket, guard, received, pass };
};

it('keeps a socket that answers pings, and drops it 30 s after its last answer', () => {
  const { socket, pass } = guarded();
  socket.ping.mockImplementation(() => socket.emit('pong'));
  pass(120);
  socket.ping.mockReset();
  pass(25);
  expect(socket.terminate).not.toHaveBeenCalled();
  pass(5);
  expect(socket.terminate).toHaveBeenCalled();
});

it('drops a socket that is far behind rather than buffer more', () => {
  const { socket, guard } = guarded();
  guard.send('first');
  socket.bufferedAmount = 5_000_000;
  guard.send('second');
  expect([socket.send.mock.calls, socket.terminate.mock.calls.length]).toEqual([[['first', { binary: false }]], 1]);
});

it('closes a socket that goes over its messages for the minute', () => {
  const { socket, received, pass } = guarded(2);
  const say = (...texts) => texts.forEach(text => socket.emit('message', Buffer.from(text)));
  say('a', 'b');
  pass(60);
  say('c', 'd', 'e');
  expect([received, socket.close.mock.calls]).toEqual([['a', 'b', 'c', 'd'], [[1013]]]);
});
