import type { Commit } from '@pos/domain/live/messages';
import { Kysely } from 'kysely';
import type { Tables } from '../db/database';
import { postgresDialect } from '../db/postgres';
import { openChannel } from '../db/postgresChannel';
import { commitsAfter, insertCommit, latestSeqs, summariesFrom } from '../repositories/commits';
import type { Bus, BusListener, Note } from './bus';
import { CATCH_UP_COMMITS, changesIn } from './changes';

const READERS = 4;
const LOOK_EVERY_MS = 1000;
/** A process that cannot see the database for this many looks must stop telling its devices that they are current. */
const BLIND_LOOKS = 5;

type Message = { restaurantId: string; seq: number } | { note: Note; from: string };

interface Wiring {
  url: string;
  /** For the one connection that listens, where `url` is a pooler that cannot. */
  listenUrl?: string;
  listener: BusListener;
  processId: string;
}

/**
 * For any number of processes. Commits are stored with their write, and each process hands them on strictly in `seq` order.
 * NOTIFY only says that there is a new commit. A look at the database every second makes up for a notice that was lost.
 */
export const postgresBus = async ({ url, listenUrl = url, listener, processId }: Wiring): Promise<Bus> => {
  // A pool of its own: screens must not wait behind a queue of writes, nor be sent away because of one.
  const db = new Kysely<Tables>({ dialect: postgresDialect(url, READERS) });
  const catchingUp = new Map<string, Promise<void>>();
  let looking: Promise<void> | undefined;
  let looksMissed = 0;

  const deliverUpTo = async (restaurantId: string, seq: number, atHand?: Commit): Promise<void> => {
    const sent = await listener.sentUpTo(restaurantId);
    if (sent === undefined || sent >= seq) return;
    const commits = atHand?.seq === sent + 1 ? [atHand] : await commitsAfter(db, { restaurantId, seq: sent });
    if (commits[0]?.seq !== sent + 1) return listener.onLost(restaurantId);
    for (const commit of commits) listener.onCommit(restaurantId, commit);
  };

  /** One at a time for each restaurant, so that a burst of notices costs one read. A read that fails is left to the next look. */
  const catchUp = (restaurantId: string, seq: number, atHand?: Commit): void => {
    const done: Promise<void> = (catchingUp.get(restaurantId) ?? Promise.resolve())
      .then(() => deliverUpTo(restaurantId, seq, atHand))
      .catch(() => {})
      .finally(() => {
        if (catchingUp.get(restaurantId) === done) catchingUp.delete(restaurantId);
      });
    catchingUp.set(restaurantId, done);
  };

  const look = async (): Promise<void> => {
    const ids = listener.watched();
    // Noted before the read, so that a lower `seq` can only mean that the database went back to a backup.
    const sent = await Promise.all(ids.map(id => listener.sentUpTo(id)));
    const latest = await latestSeqs(db, ids);
    looksMissed = 0;
    ids.forEach((id, index) => {
      const seq = latest.get(id);
      if (seq === undefined) return listener.onGone(id);
      const reached = sent[index] ?? seq;
      if (seq < reached) listener.onLost(id);
      if (seq > reached) catchUp(id, seq);
    });
  };

  const channel = await openChannel<Message>(listenUrl, message => {
    if ('seq' in message) catchUp(message.restaurantId, message.seq);
    else if (message.from !== processId) listener.onNote(message.note);
  });

  const timer = setInterval(() => {
    if (++looksMissed > BLIND_LOOKS) listener.watched().forEach(listener.onLost);
    looking ??= look()
      .catch(() => {})
      .finally(() => (looking = undefined));
  }, LOOK_EVERY_MS);

  return {
    stage: (tx, restaurantId, commit, now) => insertCommit(tx, restaurantId, commit, now, changesIn(commit.events)),
    known: (tx, restaurantId, seq) => summariesFrom(tx, restaurantId, seq, CATCH_UP_COMMITS),
    publish(restaurantId, commit) {
      catchUp(restaurantId, commit.seq, commit);
      // Sent after the commit: inside it, NOTIFY would make the writes of all restaurants queue for one lock.
      channel.send({ restaurantId, seq: commit.seq });
    },
    pass(note) {
      listener.onNote(note);
      channel.send({ note, from: processId });
    },
    async close() {
      clearInterval(timer);
      await channel.close();
      await Promise.all([looking, ...catchingUp.values()]);
      await db.destroy();
    },
  };
};
