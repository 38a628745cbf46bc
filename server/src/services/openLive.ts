import { recordId } from '@pos/domain/input/fields';
import {
  APP_TOO_OLD_CLOSE_CODE,
  RULES_VERSION,
  SIGNED_OUT_CLOSE_CODE,
  type ServerFacts,
  type Whereabouts,
} from '@pos/domain/live/messages';
import { found, Refusal } from '@pos/domain/refusal';
import { z } from 'zod';
import type { Peer, Subscriber } from '../live/hub';
import { onlyRestaurantOf } from './core/admit';
import { authenticate } from './core/authenticate';
import type { Deps } from './core/deps';

const SERVER_ERROR_CLOSE_CODE = 1011;

const greeting = z.object({ token: z.string(), version: z.number().optional().catch(undefined) });
const presenceNote = z.object({
  presence: z.object({ orderId: recordId.optional(), tableId: recordId.optional(), kitchen: z.boolean().optional() }),
  userId: recordId.optional(),
});

interface LiveConnection {
  /** Takes a parsed message. The first must carry the token. */
  receive(message: unknown): Promise<void>;
  heartbeat(): void;
  closed(): void;
}

/** One device's conversation on `/live`, apart from the socket that carries it. Our own app must name its version, and other programs need not. */
export const openLive = (deps: Deps, restaurantParam: unknown, peer: Peer, isOurApp = false): LiveConnection => {
  const socketId = deps.newId();
  let stage: 'silent' | 'greeted' | 'closed' = 'silent';
  let subscriber: Subscriber | undefined;
  let announced = false;
  let isShared = false;

  const announce = ({ restaurantId, userId }: Pick<Subscriber, 'restaurantId' | 'userId'>, whereabouts: Whereabouts): void =>
    deps.bus.pass({ restaurantId, presence: { ...whereabouts, socketId, userId } });

  const facts = (): ServerFacts => ({ version: RULES_VERSION, serverTime: deps.now() });

  const greet = async (message: unknown): Promise<void> => {
    const { token, version } = greeting.safeParse(message).data ?? {};
    const session = await authenticate(deps, token, { access: 'member' });
    // An app that names a version compares it with ours. Release 0.1.0's cannot, but with no socket it keeps its changes and shows Offline.
    if (isOurApp && version === undefined) return peer.close(APP_TOO_OLD_CLOSE_CODE);
    const restaurantId = restaurantParam ? found(recordId.safeParse(restaurantParam).data) : await onlyRestaurantOf(deps.db, session);
    if (stage === 'closed') return;
    isShared = session.deviceId !== null;
    subscriber = { ...session, peer, restaurantId, ...(version !== undefined && { facts }) };
    await deps.hub.join(subscriber);
  };

  return {
    async receive(message) {
      if (stage === 'silent') {
        stage = 'greeted';
        return greet(message).catch((error: unknown) =>
          peer.close(error instanceof Refusal ? SIGNED_OUT_CLOSE_CODE : SERVER_ERROR_CLOSE_CODE)
        );
      }
      const note = presenceNote.safeParse(message).data;
      if (!note || !subscriber || !deps.hub.isAdmitted(subscriber)) return;
      announced = true;
      announce({ ...subscriber, ...(isShared && note.userId && { userId: note.userId }) }, note.presence);
    },
    heartbeat: () => subscriber && deps.hub.heartbeat(subscriber),

    closed() {
      stage = 'closed';
      if (!subscriber) return;
      deps.hub.leave(subscriber);
      if (announced) announce(subscriber, {});
    },
  };
};
