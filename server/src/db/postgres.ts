import { PostgresAdapter, PostgresDialect, type Dialect, type DialectAdapter } from 'kysely';
import pg from 'pg';
import { preparingPool } from './preparingPool';

const CONNECT_TIMEOUT_MS = 10_000;

/** Left alone, `pg` reads each of these modes as `verify-full`, and refuses the URLs that hosts hand out for `psql`. */
const withUsualSslModes = (url: string): string =>
  /[?&]sslmode=(prefer|require|verify-ca)\b/.test(url) && !url.includes('uselibpqcompat=') ? `${url}&uselibpqcompat=true` : url;

export const connectionSettings = (url: string): pg.ClientConfig => ({
  connectionString: withUsualSslModes(url),
  connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
  keepAlive: true,
  keepAliveInitialDelayMillis: CONNECT_TIMEOUT_MS,
});

/** Kysely's lock on migrations belongs to a session, which a pooler may hand to someone else. `migrate` takes its own. */
class UnlockedAdapter extends PostgresAdapter {
  override async acquireMigrationLock(): Promise<void> {}
  override async releaseMigrationLock(): Promise<void> {}
}

class PoolerSafeDialect extends PostgresDialect {
  override createAdapter(): DialectAdapter {
    return new UnlockedAdapter();
  }
}

export const postgresDialect = (url: string, connections = 10): Dialect => {
  const types = new pg.TypeOverrides();
  // Amounts, counts and their sums stay far below 2^53.
  types.setTypeParser(pg.types.builtins.INT8, Number);
  types.setTypeParser(pg.types.builtins.NUMERIC, Number);
  const pool = new pg.Pool({ ...connectionSettings(url), types, max: connections });
  // A connection that breaks fails its next query and is replaced. Without these listeners, its error would end the process.
  pool.on('error', () => {});
  pool.on('connect', client => client.on('error', () => {}));
  return new PoolerSafeDialect({ pool: preparingPool(pool) });
};
