/** For ids and ISO times: the same order on every device, whatever its language. */
export const compareText = (a: string, b: string): number => (a < b ? -1 : Number(a > b));

type ByName = (a: { name: string }, b: { name: string }) => number;

/** As a reader looks names up: by the language's alphabet, and with "Set 2" before "Set 10". */
export const byNameIn = (locale?: string): ByName => {
  // A collator is slow to make, so it waits for its first use.
  let collator: Intl.Collator | undefined;
  return (a, b) => (collator ??= new Intl.Collator(locale, { numeric: true })).compare(a.name, b.name);
};

/** In the device's own language. */
export const byName = byNameIn();

/** Categories or stations in the order that the restaurant gave them. */
export const inMenuOrder = <T extends { sort: number; id: string }>(records: readonly T[]): T[] =>
  [...records].sort((a, b) => a.sort - b.sort || compareText(a.id, b.id));

/** Entries by their key, each group in the order given. */
export const groupedBy = <T, K>(entries: readonly T[], keyOf: (entry: T) => K): Map<K, T[]> => {
  const groups = new Map<K, T[]>();
  for (const entry of entries) {
    const group = groups.get(keyOf(entry));
    if (group) group.push(entry);
    else groups.set(keyOf(entry), [entry]);
  }
  return groups;
};
