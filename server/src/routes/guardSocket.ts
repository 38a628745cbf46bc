import { HEARTBEAT_MS } from '@pos/domain/live/messages';
import { MINUTE_MS } from '@pos/domain/time/durations';
import type { WebSocket } from 'ws';
import { TRY_AGAIN_CLOSE_CODE, type Peer } from '../live/hub';

const PING_EVERY_MS = 10_000;
const SILENCE_MS = 30_000;
/** A device this far behind is better served by a new snapshot. */
const BACKLOG_BYTES = 4 * 1024 * 1024;

export interface GuardedSocket extends Peer {
  /** Called once a heartbeat. */
  tick(): void;
}

/** Drops a socket that answers no ping, falls far behind, or talks too much. Only messages within the allowance are passed on. */
export const guardSocket = (socket: WebSocket, messagesPerMinute: number, receive: (text: string) => void): GuardedSocket => {
  let ageMs = 0;
  let heardAtMs = 0;
  let messages = 0;
  socket.on('pong', () => (heardAtMs = ageMs));
  socket.on('message', data => (++messages > messagesPerMinute ? socket.close(TRY_AGAIN_CLOSE_CODE) : receive(data.toString())));
  return {
    send: text => (socket.bufferedAmount > BACKLOG_BYTES ? socket.terminate() : socket.send(text, { binary: false })),
    close: code => socket.close(code),
    tick() {
      ageMs += HEARTBEAT_MS;
      if (ageMs % MINUTE_MS === 0) messages = 0;
      if (ageMs - heardAtMs >= SILENCE_MS) socket.terminate();
      else if (ageMs % PING_EVERY_MS === 0) socket.ping();
    },
  };
};
