import { PRESENCE_EXPIRY_MS, PRESENCE_REPEAT_MS, type DeviceMessage, type Presence, type Whereabouts } from '@pos/domain/live/messages';
import { keptIfEqual, type ById } from '@pos/domain/records/byId';
import type { Clock } from '../engine';
import { createTimer } from '../timer';

interface Presences {
  announce(whereabouts: Whereabouts): () => void;
  /** Says again what this device has open, as a new socket must. */
  repeat(): void;
  hear(presence: Presence): void;
  /** Without a link, nothing is known of the others. */
  clear(): void;
}

export const createPresences = (
  clock: Clock,
  send: (message: DeviceMessage) => boolean,
  onChange: (presences: ById<Presence>) => void
): Presences => {
  const repeater = createTimer(clock);
  const others = new Map<string, { presence: Presence; cancelExpiry: () => void }>();
  let own: { whereabouts: Whereabouts }[] = [];

  const publish = (): void => onChange(Object.fromEntries([...others].map(([socketId, { presence }]) => [socketId, presence])));

  const tell = (): void => {
    const kitchen = own.some(({ whereabouts }) => whereabouts.kitchen);
    const isSent = send({ presence: { ...own.at(-1)?.whereabouts, ...(kitchen && { kitchen }) } });
    if (isSent && own.length > 0) repeater.set(PRESENCE_REPEAT_MS, tell);
    else repeater.clear();
  };

  const hear = (heard: Presence): void => {
    const { socketId, userId } = heard;
    const earlier = others.get(socketId);
    earlier?.cancelExpiry();
    const hasLeft = !heard.orderId && !heard.tableId && !heard.kitchen;
    if (hasLeft) {
      if (others.delete(socketId)) publish();
      return;
    }
    const presence = keptIfEqual(earlier?.presence, heard);
    others.set(socketId, { presence, cancelExpiry: clock.after(PRESENCE_EXPIRY_MS, () => hear({ socketId, userId })) });
    if (presence !== earlier?.presence) publish();
  };

  return {
    hear,
    repeat() {
      if (own.length > 0) tell();
    },
    announce(whereabouts) {
      const held = { whereabouts };
      own = [...own, held];
      tell();
      return () => {
        own = own.filter(other => other !== held);
        tell();
      };
    },
    clear() {
      repeater.clear();
      if (others.size === 0) return;
      others.forEach(({ cancelExpiry }) => cancelExpiry());
      others.clear();
      publish();
    },
  };
};
