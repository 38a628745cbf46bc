import type { Grants } from '@pos/domain/access/permissions';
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
  send(text: string): void;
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

interface Room {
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

/** Holds this process's sockets by restaurant, and sends each the commits that its member may see. */
export const createHub = (db: Db): Hub => {
  const rooms = new Map<string, Room>();

  const send = ({ peer }: Subscriber, message: ServerMessage): void => peer.send(JSON.stringify(message));

  const admissionOf = (subscriber: Subscriber): Admission | null | undefined => rooms.get(subscriber.restaurantId)?.sockets.get(subscriber);

  const leave = (subscriber: Subscriber): void => {
    const sockets = rooms.get(subscriber.restaurantId)?.sockets;
    sockets?.delete(subscriber);
    if (sockets?.size === 0) rooms.delete(subscriber.restaurantId);
  };

  const dismiss = (subscriber: Subscriber, code: number): void => {
    leave(subscriber);
    subscriber.peer.close(code);
  };

  const sendAway = (room: Room | undefined, code = TRY_AGAIN_CLOSE_CODE): void =>
    room?.sockets.forEach((_, subscriber) => dismiss(subscriber, code));

  const inTurn = (room: Room, step: () => Promise<void>): Promise<void> =>
    // If access cannot be checked, the devices must reconnect rather than hear more.
    (room.turn = room.turn.then(step).catch(() => sendAway(room)));

  const recheck = async (room: Room, userId?: string): Promise<void> => {
    for (const [subscriber, admission] of room.sockets) {
      if (!admission || (userId && subscriber.userId !== userId)) continue;
      const member = await findMember(db, subscriber.tokenHash, subscriber.restaurantId);
      if (member?.status === 'active') admission.grants = member;
      else dismiss(subscriber, SIGNED_OUT_CLOSE_CODE);
    }
  };

  const deliver = (room: Room, commit: Commit): void => {
    const textsByPermissions = new Map<string, string>();
    for (const [{ peer }, admission] of room.sockets) {
      if (!admission || admission.seq >= commit.seq) continue;
      const permissions = admission.grants.permissions.join();
      const text = textsByPermissions.get(permissions) ?? JSON.stringify(visibleCommit(admission.grants, commit));
      textsByPermissions.set(permissions, text);
      admission.seq = commit.seq;
      peer.send(text);
    }
  };

  return {
    leave,
    isAdmitted: subscriber => Boolean(admissionOf(subscriber)),

    watched: () => [...rooms.keys()],
    onLost: restaurantId => sendAway(rooms.get(restaurantId)),
    onGone: restaurantId => sendAway(rooms.get(restaurantId), SIGNED_OUT_CLOSE_CODE),

    async sentUpTo(restaurantId) {
      await rooms.get(restaurantId)?.turn;
      const seqs = [...(rooms.get(restaurantId)?.sockets.values() ?? [])].flatMap(admission => admission?.seq ?? []);
      return seqs.length > 0 ? Math.min(...seqs) : undefined;
    },

    async dropEndedSessions() {
      const subscribers = [...rooms.values()].flatMap(({ sockets }) => [...sockets.keys()]);
      const open = await openSessionsAmong(db, distinct(subscribers.map(({ tokenHash }) => tokenHash)));
      for (const subscriber of subscribers) if (!open.has(subscriber.tokenHash)) dismiss(subscriber, SIGNED_OUT_CLOSE_CODE);
    },

    join(subscriber) {
      const { restaurantId, tokenHash } = subscriber;
      const room: Room = rooms.get(restaurantId) ?? { sockets: new Map(), turn: Promise.resolve() };
      rooms.set(restaurantId, room);
      room.sockets.set(subscriber, null);
      return inTurn(room, async () => {
        const [member, current] = await readConsistently(
          db,
          async tx => [await findMember(tx, tokenHash, restaurantId), await findRestaurant(tx, restaurantId)] as const
        );
        if (!room.sockets.has(subscriber)) return;
        if (member?.status !== 'active' || !current) return dismiss(subscriber, SIGNED_OUT_CLOSE_CODE);
        room.sockets.set(subscriber, { grants: member, seq: current.seq });
        send(subscriber, { seq: current.seq, events: [], ...subscriber.facts?.() });
      });
    },

    onCommit(restaurantId, commit) {
      const room = rooms.get(restaurantId);
      if (!room) return;
      void inTurn(room, async () => {
        if (commit.events.some(event => event.type === 'snapshot.stale')) await recheck(room);
        deliver(room, commit);
      });
    },

    onNote(note) {
      if ('recheckUserId' in note) return rooms.forEach(room => void inTurn(room, () => recheck(room, note.recheckUserId)));
      rooms.get(note.restaurantId)?.sockets.forEach((admission, subscriber) => admission && send(subscriber, { presence: note.presence }));
    },

    heartbeat(subscriber) {
      const admission = admissionOf(subscriber);
      if (admission) send(subscriber, { seq: admission.seq, events: [], ...subscriber.facts?.() });
    },
  };
};
