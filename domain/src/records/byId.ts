export type ById<T> = Readonly<Record<string, T>>;

/** Ids come from clients, so a map of them has no prototype: "constructor" is a valid id. */
export const withRecords = <T extends { id: string }>(existing: ById<T>, records: readonly T[]): ById<T> => {
  const next: Record<string, T> = Object.assign(Object.create(null), existing);
  for (const record of records) next[record.id] = record;
  return next;
};

export const byId = <T extends { id: string }>(records: readonly T[]): ById<T> => withRecords({}, records);

/** The record with the patch applied, or the very same object when that changes nothing. Saving and repainting go by identity. */
export const patched = <T extends object>(record: T, patch: Partial<T>): T => {
  let result = record;
  // A plain loop, since one tap can patch every line of an order and of its ticket.
  for (const key in patch) {
    const value = patch[key];
    if (value === undefined || value === record[key]) continue;
    if (result === record) result = { ...record };
    result[key] = value;
  }
  return result;
};

/** The earlier list when the later one holds the very same entries. */
export const keptIfSame = <T>(earlier: T[], later: T[]): T[] =>
  earlier.length === later.length && earlier.every((entry, index) => entry === later[index]) ? earlier : later;

/** The earlier value when the later one reads the same. Screens repaint by identity, so what has not changed must stay the same object. */
export const keptIfEqual = <T>(earlier: T | undefined, later: T): T =>
  earlier !== undefined && earlier !== later && JSON.stringify(earlier) === JSON.stringify(later) ? earlier : later;

/** The earlier list when the later one holds the very same records. */
export const keptList = <T>(earlier: ById<T> | undefined, later: ById<T>): ById<T> => {
  if (!earlier || earlier === later) return later;
  const ids = Object.keys(later);
  return ids.every(id => earlier[id] === later[id]) && ids.length === Object.keys(earlier).length ? earlier : later;
};
