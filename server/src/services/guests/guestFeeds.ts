import { setTimeout as pause } from 'node:timers/promises';
import { recordId } from '@pos/domain/input/fields';
import { HEARTBEAT_MS } from '@pos/domain/live/messages';
import type { GuestPage } from '@pos/domain/orders/guestLinks';
import { Refusal } from '@pos/domain/refusal';
import { LRUCache } from 'lru-cache';
import { restaurantOfLink } from '../../repositories/guests';
import { findRestaurant } from '../../repositories/restaurants';
import type { Deps } from '../core/deps';
import { readPickupBoard } from './pickupBoard';
import { readTracking } from './trackOrder';

const LOOK_EVERY_MS = 400;
/** A feed ends after a minute and the page opens another, so the rate limit also bounds how many an address can hold. */
const LOOKS_PER_FEED = 60_000 / LOOK_EVERY_MS;
const CACHED_AT_MOST = 10_000;

const READERS = { track: readTracking, pickup: readPickupBoard };

/** What a page shows, as JSON: now, after each change, and as a heartbeat. The last is `null` if the link has ended. */
type GuestFeed = (page: GuestPage, token: string, signal: AbortSignal) => AsyncGenerator<string>;

const ENDED = 'null';

/** Feeds watch the restaurant's `seq` in the database, so they see every process's commits. Viewers share each look. */
export const createGuestFeeds = (deps: Deps): GuestFeed => {
  const seqs = new LRUCache<string, number>({
    max: CACHED_AT_MOST,
    ttl: LOOK_EVERY_MS / 2,
    fetchMethod: async restaurantId => (await findRestaurant(deps.db, restaurantId))?.seq,
  });
  const answers = new LRUCache<string, string, () => Promise<object>>({
    max: CACHED_AT_MOST,
    // Estimates and expiry move with the clock alone, so an answer is read again for each heartbeat.
    ttl: HEARTBEAT_MS / 2,
    fetchMethod: (_key, _earlier, { context: read }) =>
      read().then(JSON.stringify, (error: unknown) =>
        error instanceof Refusal && error.code === 'not_found' ? ENDED : Promise.reject(error)
      ),
  });

  return async function* feed(page, token, signal) {
    const restaurantId = recordId.safeParse(token).success && (await restaurantOfLink(deps.db, page, token));
    if (!restaurantId) return yield ENDED;
    let sent = { seq: -1, answer: '', look: 0 };
    for (let look = 0; look < LOOKS_PER_FEED && sent.answer !== ENDED && !signal.aborted; look += 1) {
      const seq = (await seqs.fetch(restaurantId)) ?? 0;
      const isDue = (look - sent.look) * LOOK_EVERY_MS >= HEARTBEAT_MS;
      if (seq !== sent.seq || isDue) {
        const answer = await answers.forceFetch(`${page} ${token} ${seq}`, { context: () => READERS[page](deps, token) });
        // Commits that change nothing here are kept quiet, since their timing alone would tell how busy the restaurant is.
        const sends = isDue || answer !== sent.answer;
        sent = { seq, answer, look: sends ? look : sent.look };
        if (sends) yield answer;
      }
      await pause(LOOK_EVERY_MS);
    }
  };
};
