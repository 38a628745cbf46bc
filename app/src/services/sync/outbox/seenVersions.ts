/**
 * For each order that is open on a screen, the version that its user has seen. A colleague's edit does not move it,
 * so this device's next edit is answered with "Updated on another device".
 */
export interface SeenVersions {
  /** A screen opens the order. Returns the function to call when it is left. */
  open(orderId: string): () => void;
  isOpen(orderId: string): boolean;
  /** The version that an edit made now carries. */
  versionFor(orderId: string): number | undefined;
  /** After this device's own accepted write, or the reload that follows a conflict. */
  advance(orderId: string, version: number): void;
  /** Takes the version of each open order that has only now arrived from the server. */
  takeArrived(): void;
  /** Takes the latest version of every open order. */
  takeLatest(): void;
}

export const createSeenVersions = (latestVersion: (orderId: string) => number | undefined): SeenVersions => {
  const orders = new Map<string, { screens: Set<object>; version?: number }>();
  return {
    isOpen: orderId => orders.has(orderId),
    open(orderId) {
      const screen = {};
      const screens = (orders.get(orderId)?.screens ?? new Set()).add(screen);
      orders.set(orderId, { screens, version: latestVersion(orderId) });
      return () => {
        if (screens.delete(screen) && screens.size === 0) orders.delete(orderId);
      };
    },
    versionFor(orderId) {
      const latest = latestVersion(orderId);
      return latest && Math.min(latest, orders.get(orderId)?.version ?? latest);
    },
    advance(orderId, version) {
      const seen = orders.get(orderId);
      if (seen) seen.version = Math.max(seen.version ?? 0, version);
    },
    takeArrived() {
      for (const [orderId, seen] of orders) seen.version ??= latestVersion(orderId);
    },
    takeLatest() {
      for (const [orderId, seen] of orders) seen.version = latestVersion(orderId);
    },
  };
};
