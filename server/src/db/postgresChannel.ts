import { once } from 'node:events';
import pg from 'pg';
import { connectionSettings } from './postgres';
import { isThroughPooler } from './preparingPool';
import { SetupError } from './setupError';

const CHANNEL = 'pos_live';
const RECONNECT_MS = 500;
const TRIAL_MS = 3000;

interface Channel<Message> {
  /** Tells every process, this one included. A message holds under 8,000 bytes, and is lost while the connection is down. */
  send(message: Message): void;
  close(): Promise<void>;
}

/** A pooler in transaction mode accepts LISTEN and then drops what it hears. Screens would lag and miss presence, with no error. */
const refuseDeafPooler = async (url: string): Promise<void> => {
  const listener = new pg.Client(connectionSettings(url));
  const speaker = new pg.Client(connectionSettings(url));
  try {
    await listener.connect();
    if (!(await isThroughPooler(listener))) return;
    await speaker.connect();
    await listener.query('listen pos_trial');
    const heard = once(listener, 'notification', { signal: AbortSignal.timeout(TRIAL_MS) }).catch(() => {
      throw new SetupError('This pooler does not carry LISTEN. Set DATABASE_LISTEN_URL to the address of the database itself.');
    });
    await Promise.all([heard, speaker.query('notify pos_trial')]);
  } finally {
    await Promise.all([listener.end(), speaker.end()]);
  }
};

/** LISTEN and NOTIFY on a connection of their own, which is opened again whenever it breaks. */
export const openChannel = async <Message>(url: string, hear: (message: Message) => void): Promise<Channel<Message>> => {
  let client: pg.Client;
  let retry: NodeJS.Timeout | undefined;
  let closed = false;
  let waiting: string[] = [];
  let sending = Promise.resolve();

  const connect = async (): Promise<void> => {
    const next = new pg.Client(connectionSettings(url));
    client = next;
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

  await refuseDeafPooler(url);
  await connect();
  return {
    send(message) {
      waiting.push(JSON.stringify(message));
      if (waiting.length === 1) sending = sending.then(flush);
    },
    async close() {
      closed = true;
      clearTimeout(retry);
      await sending;
      await client.end();
    },
  };
};
