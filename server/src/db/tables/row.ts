import type { ColumnType } from 'kysely';

/** A column that is written as JSON text and read back parsed. */
export type Json<T> = ColumnType<T, string | Extract<T, null>, string | Extract<T, null>>;

/** A record as a row: the named fields are JSON columns. */
export type WithJson<R, K extends keyof R> = Omit<R, K> & { [P in K]: Json<R[P]> };
