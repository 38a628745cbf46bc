import { ensureChromium } from './chromium';
import { findProgram } from './programs';
import { say, succeeds } from './run';
import { findPostgres, startPostgres } from './throwawayPostgres';

const binDir = findPostgres();
if (!binDir && process.env.REQUIRE_POSTGRES)
  throw new Error("PostgreSQL's server programs (initdb, pg_ctl) are required but not installed");
ensureChromium();

const postgres = binDir ? await startPostgres(binDir) : undefined;
try {
  const env = { ...process.env, TEST_DATABASE_URL: postgres?.url };
  const results = ['npx jest', 'npx playwright test'].map(command => succeeds(command, { env }));
  process.exitCode = results.includes(false) ? 1 : 0;
} finally {
  postgres?.stop();
}
if (!postgres) say('PostgreSQL is not installed, so the server was tested on SQLite only.');
for (const program of ['caddy', 'pgbouncer', 'openssl'].filter(name => !findProgram(name)))
  say(`${program} is not installed, so the tests of hosting that need it were skipped.`);
