import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { gunzipSync } from 'node:zlib';
import Sqlite from 'better-sqlite3';
import { copyToPostgres } from '../src/db/copyToPostgres';
import { migrationsFor } from '../src/db/migrate';
import { openUpToDate } from '../src/db/openUpToDate';
import { emptyDatabase } from './database';

const FOLDER = 'server/testing/stored';

export const RELEASES = readdirSync(FOLDER).flatMap(name => /^(.+)\.sqlite\.gz$/.exec(name)?.[1] ?? []);

const unpack = name => gunzipSync(readFileSync(`${FOLDER}/${name}.gz`));

/** The time at which a release's database was stored, its Owner's account, and the snapshot and report that it showed. */
export const shownBy = release => JSON.parse(unpack(`${release}.json`));

/** A release's database, not yet migrated. On PostgreSQL it has the same rows, in the schema of that release's migrations. */
export const storedDatabase = async (release, engine = globalThis.TEST_ENGINE) => {
  const source = await emptyDatabase('sqlite');
  writeFileSync(source.location.file, unpack(`${release}.sqlite`));
  if (engine === 'sqlite') return source;

  const sqlite = new Sqlite(source.location.file);
  const applied = sqlite.prepare('select name from kysely_migration').pluck().all();
  sqlite.close();
  const target = await emptyDatabase(engine);
  const migrations = Object.fromEntries(applied.map(name => [name, migrationsFor(engine)[name]]));
  const db = await openUpToDate(target.location, shownBy(release).now, migrations);
  await copyToPostgres(source.location.file, db).finally(() => db.destroy());
  await source.remove();
  return target;
};
