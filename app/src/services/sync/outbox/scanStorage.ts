import { countOrders, isAutomatic, isNote } from './entry';
import { keptIfEqual } from '@pos/domain/records/byId';
import type { EngineContext } from '../engineContext';
import { outboxesPrefix, outboxPrefix, setAsidePrefix } from '../storage';
import { readEntries } from './storedEntries';
import type { OtherOutbox } from '../replica/view';

/** Looks through storage for this user's entries from other tabs, for other users' outboxes, and for what cannot be read. */
export const scanStorage = async (context: EngineContext): Promise<void> => {
  const { storage, restaurantId, outbox, replica } = context;
  const unreadable = await outbox.load();
  const keys = await storage.getAllKeys();
  const keysAt = (prefix: string): string[] => keys.filter(key => key.startsWith(prefix));

  const all = outboxesPrefix(restaurantId);
  const otherOutboxes: OtherOutbox[] = [];
  for (const userId of new Set(keysAt(all).map(key => key.slice(all.length, key.lastIndexOf('/'))))) {
    if (userId === context.ownerId) continue;
    const { entries } = await readEntries(storage, keysAt(outboxPrefix({ restaurantId, ownerId: userId })));
    const orderCount = countOrders(entries.filter(entry => !isAutomatic(entry) && !isNote(entry)));
    const authorIds = [...new Set(entries.flatMap(entry => entry.authorId ?? []))];
    if (orderCount > 0) otherOutboxes.push({ userId, orderCount, ...(authorIds.length > 0 && { authorIds }) });
  }
  for (const key of keysAt(setAsidePrefix(context))) unreadable.push({ key, text: await storage.getItem(key) });

  const earlier = replica.state();
  replica.set({
    otherOutboxes: keptIfEqual(earlier.otherOutboxes, otherOutboxes),
    unreadable: keptIfEqual(earlier.unreadable, unreadable),
  });
};
