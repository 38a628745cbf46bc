import { setImmediate } from 'node:timers';
import { Mutex } from 'async-mutex';
import type Sqlite from 'better-sqlite3';
import type { CompiledQuery, DatabaseConnection, Driver, QueryResult, TransactionSettings } from 'kysely';
import { sqlRunner } from './sqliteStatements';

/** One real transaction, shared by the writes that arrive in one turn of the event loop. */
class Group {
  committed!: () => void;
  failed!: (error: unknown) => void;
  /** Settles once the group is on disk, or is lost. */
  readonly durable: Promise<void>;

  constructor() {
    this.durable = new Promise((resolve, reject) => {
      this.committed = resolve;
      this.failed = reject;
    });
    // A failure may come before anyone waits for it.
    this.durable.catch(() => {});
  }
}

/** A caller's transaction: a savepoint that has the database to itself. A read that began while no group was open has none. */
interface Savepoint {
  group: Group | undefined;
  unlock(): void;
}

interface Connection extends DatabaseConnection {
  begin(settings: TransactionSettings): Promise<void>;
  end(outcome: 'keep' | 'undo'): Promise<void>;
}

/**
 * A SQLite driver in which writes that arrive together share one sync to disk. Each still runs alone, in a savepoint of its own.
 * Whatever ran inside a group, even a read, is answered only once the group is on disk, and fails if the group does.
 */
export const groupCommitDriver = (sqlite: Sqlite.Database): Driver => {
  const runSql = sqlRunner(sqlite);
  const lock = new Mutex();
  // A database in memory has no disk to sync, so it need not wait for more writes.
  const later = sqlite.memory ? queueMicrotask : setImmediate;
  let group: Group | undefined;

  const run = (sql: string, params?: readonly unknown[]): QueryResult<unknown> => {
    try {
      return runSql(sql, params);
    } catch (error) {
      // On a full disk SQLite may give up the whole transaction, and with it the other writes of the group.
      if (group && !sqlite.inTransaction) {
        group.failed(error);
        group = undefined;
      }
      throw error;
    }
  };

  const commitGroup = (): Promise<void> =>
    lock.runExclusive(() => {
      const closing = group;
      if (!closing) return;
      group = undefined;
      try {
        runSql('commit');
        closing.committed();
      } catch (error) {
        closing.failed(error);
        if (sqlite.inTransaction) runSql('rollback');
      }
    });

  const openGroup = (): void => {
    runSql('begin immediate');
    group = new Group();
    later(() => void commitGroup());
  };

  const openSavepoint = async ({ accessMode }: TransactionSettings): Promise<Savepoint> => {
    const unlock = await lock.acquire();
    try {
      if (!group && accessMode !== 'read only') openGroup();
      run('savepoint member');
      return { group, unlock };
    } catch (error) {
      unlock();
      throw error;
    }
  };

  const closeSavepoint = async (savepoint: Savepoint, outcome: 'keep' | 'undo'): Promise<void> => {
    try {
      if (outcome === 'undo' && sqlite.inTransaction) run('rollback to member');
      if (sqlite.inTransaction) run('release member');
    } finally {
      savepoint.unlock();
    }
    await savepoint.group?.durable;
  };

  const runInSavepoint = async (savepoint: Savepoint, { sql, parameters }: CompiledQuery): Promise<QueryResult<unknown>> => {
    // Its group is lost, so a statement would be committed by itself. Waiting for the group throws the reason.
    if (savepoint.group !== group) await savepoint.group?.durable;
    return run(sql, parameters);
  };

  const runAlone = async ({ sql, parameters }: CompiledQuery): Promise<QueryResult<unknown>> => {
    const unlock = await lock.acquire();
    try {
      return run(sql, parameters);
    } finally {
      const ranIn = group;
      unlock();
      await ranIn?.durable;
    }
  };

  const connect = (): Connection => {
    let savepoint: Savepoint | undefined;
    return {
      executeQuery: <R>(query: CompiledQuery) =>
        (savepoint ? runInSavepoint(savepoint, query) : runAlone(query)) as Promise<QueryResult<R>>,
      async *streamQuery<R>(query: CompiledQuery) {
        yield this.executeQuery<R>(query);
      },
      async begin(settings) {
        savepoint = await openSavepoint(settings);
      },
      async end(outcome) {
        const ending = savepoint;
        savepoint = undefined;
        if (ending) await closeSavepoint(ending, outcome);
      },
    };
  };

  return {
    init: async () => {},
    acquireConnection: async () => connect(),
    releaseConnection: async () => {},
    beginTransaction: (connection: Connection, settings) => connection.begin(settings),
    commitTransaction: (connection: Connection) => connection.end('keep'),
    rollbackTransaction: (connection: Connection) => connection.end('undo'),
    async destroy() {
      await commitGroup();
      sqlite.close();
    },
  };
};
