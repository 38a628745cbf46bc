import pg from 'pg';
import { connectionSettings } from './postgres';

const CHANNEL = 'pos_live';
const RECONNECT_MS = 500;

interface Channel<Message> {
  /** Tells every process, this one included. A message holds under 8,000 bytes, and is lost while the connection is down. */
  send(message: Message): void;
  close(): Promise<void>;
}

/** LISTEN and NOTIFY on a connection of their own, which is opened again whenever it breaks. */
export const openChannel = async <Message>(url: string, hear: (message: Message) => void): Promise<Channel<Message>> => {
  let client: pg.Client;
  let retry: NodeJS.Timeout | undefined;
  let closed = false;
  let waiting: string[] = [];
  let sending = Promise.resolve();

  const connect = async (): Promise<void> => {
    const next = (client = new pg.Client(connectionSettings(url)));
    next.on('notification', ({ payload = '' }) => hear(JSON.parse(payload)));
    next.on('error', () => {});
    next.once('end', () => {
      if (!closed) retry = setTimeout(() => void connect(), RECONNECT_MS);
    });
    try {
      await next.connect();
      await next.query(`listen ${CHANNEL}`);
    } catch {
      await next.end();
    }
  };

  // What gathers while one statement is on its way goes out together in the next.
  const flush = async (): Promise<void> => {
    const payloads = waiting;
    waiting = [];
    await client.query(`select pg_notify('${CHANNEL}', payload) from unnest($1::text[]) payload`, [payloads]).catch(() => {});
  };

  await connect();
  return {
    send(message) {
      if (waiting.push(JSON.stringify(message)) === 1) sending = sending.then(flush);
    },
    async close() {
      closed = true;
      clearTimeout(retry);
      await sending;
      await client.end();
    },
  };
};
