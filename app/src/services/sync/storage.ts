import type { Storage } from './engine';
import type { Unreadable } from './replica/view';

interface Owner {
  restaurantId: string;
  ownerId: string;
}

export const outboxesPrefix = (restaurantId: string): string => `pos/outbox/${restaurantId}/`;
export const outboxPrefix = ({ restaurantId, ownerId }: Owner): string => `${outboxesPrefix(restaurantId)}${ownerId}/`;
export const cachePrefix = ({ restaurantId, ownerId }: Owner): string => `pos/cache/${restaurantId}/${ownerId}/`;
export const setAsidePrefix = (owner: Owner): string => `${cachePrefix(owner)}unreadable/`;

export const keysUnder = async (storage: Storage, prefix: string): Promise<string[]> =>
  (await storage.getAllKeys()).filter(key => key.startsWith(prefix));

type Read<T> = { value: T; size: number; unreadable?: undefined } | { value?: undefined; size?: undefined; unreadable?: Unreadable };

/** Gives neither a value nor `unreadable` when nothing is stored. */
export const readStored = async <T>(storage: Storage, key: string, isValid: (value: T) => boolean): Promise<Read<T>> => {
  let text: string | null = null;
  try {
    text = await storage.getItem(key);
    if (text === null) return {};
    const value = JSON.parse(text) as T;
    return isValid(value) ? { value, size: text.length } : { unreadable: { key, text } };
  } catch {
    return { unreadable: { key, text } };
  }
};
