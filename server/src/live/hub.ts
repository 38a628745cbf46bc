import type { Grants } from '@pos/domain/access/permissions';
import { LIMITS } from '@pos/domain/limits';
import { SIGNED_OUT_CLOSE_CODE, visibleCommit, type Commit, type ServerFacts, type ServerMessage } from '@pos/domain/live/messages';
import { readConsistently, type Db } from '../db/database';
import { findMember } from '../repositories/access';
import { findRestaurant } from '../repositories/restaurants';
import { distinct } from '../repositories/rows';
import { openSessionsAmong } from '../repositories/sessions';
import type { BusListener } from './bus';

export const TRY_AGAIN_CLOSE_CODE = 1013;

/** The server's end of a socket. */
export interface Peer {
  /** Bytes are UTF-8 text too: a commit is encoded once for all the sockets that get it. */
  send(text: string | Buffer): void;
  close(code: number): void;
}

export interface Subscriber {
  peer: Peer;
  restaurantId: string;
  userId: string;
  tokenHash: string;
  facts?(): ServerFacts;
}

interface Admission {
  grants: Grants;
  /** The latest `seq` sent on this socket. */
  seq: number;
}

/** One restaurant's sockets on this process. */
interface Audience {
  /** Null while a socket waits to be let in. */
  sockets: Map<Subscriber, Admission | null>;
  /** Checks of access are asynchronous, and no commit may overtake one. */
  turn: Promise<void>;
}

export interface Hub extends BusListener {
  join(subscriber: Subscriber): Promise<void>;
  leave(subscriber: Subscriber): void;
  isAdmitted(subscriber: Subscriber): boolean;
  heartbeat(subscriber: Subscriber): void;
  /** Closes the sockets of tokens that ended unannounced: by a note that was lost, or from the command line. */
  dropEndedSessions(): Promise<void>;
}

const isFullFor = ({ sockets }: Audience, userId: string): boolean => {
  const admitted = [...sockets].flatMap(([subscriber, admission]) => (admission ? [subscriber.userId] : []));
  return admitted.length >= LIMITS.socketsPerRestaurant || admitted.filter(id => id === userId).length >= LIMITS.socketsPerUser;
};

/** Holds this process's sockets by restaurant, and sends each the commits that its member may see. */
export const createHub = (db: Db): Hub => {
  const audiences = new Map<string, Audience>();

  const send = ({ peer }: Subscriber, message: ServerMessage): void => peer.send(JSON.stringify(message));

  const admissionOf = (subscriber: Subscriber): Admission | null | undefined =>
    audiences.get(subscriber.restaurantId)?.sockets.get(subscriber);

  const leave = (subscriber: Subscriber): void => {
    const sockets = audiences.get(subscriber.restaurantId)?.sockets;
    sockets?.delete(subscriber);
    if (sockets?.size === 0) audiences.delete(subscriber.restaurantId);
  };

  const dismiss = (subscriber: Subscriber, code: number): void => {
    leave(subscriber);
    subscriber.peer.close(code);
  };

  const sendAway = (audience: Audience | undefined, code = TRY_AGAIN_CLOSE_CODE): void =>
    audience?.sockets.forEach((_, subscriber) => dismiss(subscriber, code));

  const inTurn = (audience: Audience, step: () => Promise<void>): Promise<void> => {
    // If access cannot be checked, the devices must reconnect rather than hear more.
    audience.turn = audience.turn.then(step).catch(() => sendAway(audience));
    return audience.turn;
  };

  const recheck = async (audience: Audience, userId?: string): Promise<void> => {
    for (const [subscriber, admission] of audience.sockets) {
      if (!admission || (userId && subscriber.userId !== userId)) continue;
      const member = await findMember(db, subscriber.tokenHash, subscriber.restaurantId);
      if (member?.status === 'active') admission.grants = member;
      else dismiss(subscriber, SIGNED_OUT_CLOSE_CODE);
    }
  };

  const deliver = (audience: Audience, commit: Commit): void => {
    const textsByPermissions = new Map<string, Buffer>();
    for (const [{ peer }, admission] of audience.sockets) {
      if (!admission || admission.seq >= commit.seq) continue;
      const permissions = admission.grants.permissions.join();
      const text = textsByPermissions.get(permissions) ?? Buffer.from(JSON.stringify(visibleCommit(admission.grants, commit)));
      textsByPermissions.set(permissions, text);
      admission.seq = commit.seq;
      peer.send(text);
    }
  };

  return {
    leave,
    isAdmitted: subscriber => Boolean(admissionOf(subscriber)),

    watched: () => [...audiences.keys()],
    onLost: restaurantId => sendAway(audiences.get(restaurantId)),
    onGone: restaurantId => sendAway(audiences.get(restaurantId), SIGNED_OUT_CLOSE_CODE),

    async sentUpTo(restaurantId) {
      await audiences.get(restaurantId)?.turn;
      const seqs = [...(audiences.get(restaurantId)?.sockets.values() ?? [])].flatMap(admission => admission?.seq ?? []);
      return seqs.length > 0 ? Math.min(...seqs) : undefined;
    },

    async dropEndedSessions() {
      const subscribers = [...audiences.values()].flatMap(({ sockets }) => [...sockets.keys()]);
      const open = await openSessionsAmong(db, distinct(subscribers.map(({ tokenHash }) => tokenHash)));
      for (const subscriber of subscribers) if (!open.has(subscriber.tokenHash)) dismiss(subscriber, SIGNED_OUT_CLOSE_CODE);
    },

    join(subscriber) {
      const { restaurantId, tokenHash } = subscriber;
      const audience: Audience = audiences.get(restaurantId) ?? { sockets: new Map(), turn: Promise.resolve() };
      audiences.set(restaurantId, audience);
      audience.sockets.set(subscriber, null);
      return inTurn(audience, async () => {
        const [member, current] = await readConsistently(
          db,
          async tx => [await findMember(tx, tokenHash, restaurantId), await findRestaurant(tx, restaurantId)] as const
        );
        if (!audience.sockets.has(subscriber)) return;
        if (member?.status !== 'active' || !current) return dismiss(subscriber, SIGNED_OUT_CLOSE_CODE);
        if (isFullFor(audience, subscriber.userId)) return dismiss(subscriber, TRY_AGAIN_CLOSE_CODE);
        audience.sockets.set(subscriber, { grants: member, seq: current.seq });
        send(subscriber, { seq: current.seq, events: [], ...subscriber.facts?.() });
      });
    },

    onCommit(restaurantId, commit) {
      const audience = audiences.get(restaurantId);
      if (!audience) return;
      void inTurn(audience, async () => {
        if (commit.events.some(event => event.type === 'snapshot.stale')) await recheck(audience);
        deliver(audience, commit);
      });
    },

    onNote(note) {
      if ('printingIn' in note) return;
      if ('recheckUserId' in note) return audiences.forEach(audience => void inTurn(audience, () => recheck(audience, note.recheckUserId)));
      audiences
        .get(note.restaurantId)
        ?.sockets.forEach((admission, subscriber) => admission && send(subscriber, { presence: note.presence }));
    },

    heartbeat(subscriber) {
      const admission = admissionOf(subscriber);
      if (admission) send(subscriber, { seq: admission.seq, events: [], ...subscriber.facts?.() });
    },
  };
};
