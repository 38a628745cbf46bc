import type { Kysely } from 'kysely';
import type { AccountTables } from './tables/accounts';
import type { BookTables } from './tables/books';
import type { ClosingTables } from './tables/closing';
import type { CoreTables } from './tables/core';
import type { LiveTables } from './tables/live';
import type { PrintingTables } from './tables/printing';
import type { GuestTables, ServiceTables } from './tables/service';
import type { StockTables } from './tables/stock';

export type Tables = CoreTables &
  AccountTables &
  ServiceTables &
  StockTables &
  BookTables &
  ClosingTables &
  GuestTables &
  LiveTables &
  PrintingTables;

/** The pool or a transaction. Inside a transaction use only the transaction: on SQLite a query on the pool would wait for ever. */
export type Db = Kysely<Tables>;

/** Where the data is. It is plain, so that it can be handed to a worker thread. */
export type DatabaseLocation = { engine: 'sqlite'; file: string } | { engine: 'postgres'; url: string; listenUrl?: string };

export type Engine = DatabaseLocation['engine'];

/** Runs reads that all see one moment. */
export const readConsistently = <T>(db: Db, read: (tx: Db) => Promise<T>): Promise<T> =>
  db.transaction().setIsolationLevel('repeatable read').setAccessMode('read only').execute(read);
