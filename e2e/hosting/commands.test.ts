import { existsSync, mkdtempSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { version } from '../../package.json';
import { startBuiltServer } from '../../scripts/builtServer';
import { freePort } from '../../scripts/throwawayPostgres';
import { openDatabase } from '../../server/src/db/openDatabase';
import { emptyDatabase } from '../../server/testing/database';
import { everythingStored } from '../../server/testing/everythingStored';
import { furnishedRestaurant } from '../../server/testing/furnished';
import { PASSWORD } from '../../server/testing/restaurant';
import { clientOf, expectBooksToBalance, pieShop, runCommand, startRush } from './service';

const urls = [];
const client = clientOf(urls);
let scratch, env, server;

beforeEach(() => {
  scratch = mkdtempSync(join(tmpdir(), 'pos-test-'));
  env = { DATA_DIR: join(scratch, 'data') };
});
afterEach(async () => {
  await server?.stop();
  rmSync(scratch, { recursive: true });
});

const start = async more => {
  server = await startBuiltServer({ ...env, ...more });
  urls[0] = server.url;
};
const run = (args, more, stdin) => runCommand(args, { ...env, ...more }, stdin);

const expectOneLine = async (running, text) => {
  const { code, stdout, stderr } = await running;
  expect({ code, stdout, lines: stderr.trimEnd().split('\n') }).toEqual({ code: 1, stdout: '', lines: [expect.stringContaining(text)] });
};

it('has a version, and help that names every command', async () => {
  expect((await run(['--version'])).stdout).toBe(`${version}\n`);
  expect((await run(['--help'])).stdout).toMatch(/demo[^]+backup[^]+restore[^]+reset-password[^]+move-to-postgres[^]+DATA_DIR/);
});

it('says in one line why it cannot start', async () => {
  await expectOneLine(run(['serv']), 'There is no command "serv"');
  await expectOneLine(run([], { PORT: 'eighty' }), 'PORT must be');
  await expectOneLine(
    run([], { DATABASE_URL: `postgres://pos:secret@127.0.0.1:${await freePort()}/pos` }),
    'Cannot use the PostgreSQL database (connect ECONNREFUSED'
  );
  await start();
  await expectOneLine(run([]), 'A server is already using');
  await expectOneLine(run([], { DATA_DIR: join(scratch, 'other'), PORT: new URL(server.url).port }), 'is in use');
  await expectOneLine(run([], { DATA_DIR: join(env.DATA_DIR, 'pos.sqlite') }), 'Cannot use');
  await server.stop();
  new Sqlite(join(env.DATA_DIR, 'pos.sqlite')).exec("insert into kysely_migration values ('999_future', '2099-01-01')").close();
  await expectOneLine(run([]), 'from a newer version');
});

it('keeps its data from other users, and puts PUBLIC_URL in the snapshot', async () => {
  await start({ PUBLIC_URL: 'https://pos.example.com/' });
  expect(await (await pieShop(client)).snapshot()).toMatchObject({ publicUrl: 'https://pos.example.com' });
  expect(['', 'pos.sqlite', 'pos.sqlite-wal'].map(name => statSync(join(env.DATA_DIR, name)).mode & 0o077)).toEqual([0, 0, 0]);
});

it('serves the demo from a folder of its own, and leaves nothing behind', async () => {
  server = await startBuiltServer({ ...env, TMPDIR: scratch, DATABASE_URL: `postgres://127.0.0.1:${await freePort()}/unused` }, ['demo']);
  expect(readdirSync(scratch)).toEqual([expect.stringMatching(/^pos-demo-/)]);
  expect([await server.stop(), readdirSync(scratch)]).toEqual([0, []]);
});

it('restores a backup taken under load with its books in balance, and keeps the data that it replaces', async () => {
  await start();
  const place = await pieShop(client);
  const rush = startRush(place);
  await rush.more(20);
  const beforeBackup = [...rush.settled];
  const copy = join(scratch, 'copy.sqlite');
  expect(await run(['backup', copy])).toMatchObject({ code: 0, stdout: `Backed up to ${copy}\n` });
  await rush.more(20);
  await rush.stop();
  await expectOneLine(run(['backup', copy]), 'already exists');
  await expectOneLine(run(['restore', copy]), 'A server is already using');
  // A crash leaves the latest commits in the write-ahead log, which must be kept with the replaced file.
  process.kill(server.pid, 'SIGKILL');
  await server.stop();

  const [, replaced] = /is kept in (.+)/.exec((await run(['restore', copy])).stdout);
  await start();
  const restored = await expectBooksToBalance(client, place);
  expect(restored).toEqual(expect.arrayContaining(beforeBackup));
  expect(restored.length).toBeLessThan(rush.settled.length);
  await server.stop();

  await run(['restore', dirname(replaced)]);
  await start();
  expect((await expectBooksToBalance(client, place)).sort()).toEqual(rush.settled.sort());
}, 180_000);

it('refuses to restore what is not a sound backup, and changes nothing', async () => {
  await start();
  await server.stop();
  const stored = readFileSync(join(env.DATA_DIR, 'pos.sqlite'));
  const files = { text: 'not a database'.repeat(100), empty: '', cut: stored.subarray(0, stored.length / 2) };
  for (const [name, bytes] of Object.entries(files)) {
    writeFileSync(join(scratch, name), bytes);
    await expectOneLine(run(['restore', join(scratch, name)]), 'is damaged, or is not a backup');
  }
  await expectOneLine(run(['restore', join(scratch, 'missing')]), 'There is no file');
  expect(readFileSync(join(env.DATA_DIR, 'pos.sqlite')).equals(stored)).toBe(true);
  expect(existsSync(join(env.DATA_DIR, 'backups'))).toBe(false);
});

it('neither backs up a damaged database, nor starts on an empty one beside backups', async () => {
  const file = join(env.DATA_DIR, 'pos.sqlite');
  await start();
  await server.stop();
  const [, backup] = /Backed up to (.+)/.exec((await run(['backup'])).stdout);
  const sqlite = new Sqlite(file);
  const { pageno, pgsize } = sqlite.prepare("select pageno, pgsize from dbstat where name = 'activity_entries'").get();
  sqlite.close();
  writeFileSync(file, readFileSync(file).fill(0, (pageno - 1) * pgsize, pageno * pgsize));
  await expectOneLine(run(['backup']), 'is damaged, so no backup was made');
  writeFileSync(file, '');
  for (const args of [[], ['backup']]) await expectOneLine(run(args), 'is empty or missing');
  expect((await run(['restore', backup])).code).toBe(0);
  await start();
});

it('resets a password while the server runs', async () => {
  await start();
  const { owner } = await pieShop(client);
  const { email } = owner.user;
  const signIn = async password => (await client.attempt('signIn', { email, password })).status;

  const [, password] = /is now (\S+)/.exec((await run(['reset-password', email.toUpperCase()])).stdout);
  expect([await signIn(PASSWORD), await signIn(password), (await owner.attempt('me')).status]).toEqual([401, 200, 401]);
  await run(['reset-password', email, '--stdin'], {}, 'chosen by me\r\n');
  expect(await signIn('chosen by me')).toBe(200);
  await expectOneLine(run(['reset-password', email, '--stdin'], {}, 'short'), 'password: Use at least 8 characters');
  await expectOneLine(run(['reset-password', 'nobody@example.com']), 'No account has this email');
});

it('counts the reports again from the orders, once the server has stopped', async () => {
  await start();
  const place = await pieShop(client);
  await place.edit('settleOrder', await place.openOrder([{ id: 'line-0001', menuItemId: place.pie.id, qty: 2 }]), {
    payments: [{ id: 'payment-1', method: 'card', amountMinor: 2500 }],
  });
  const report = await place.owner.call('report');
  await expectOneLine(run(['recount']), 'A server is already using');
  await server.stop();
  new Sqlite(join(env.DATA_DIR, 'pos.sqlite')).exec('delete from daily_figures; delete from item_sales').close();
  expect((await run(['recount'])).stdout).toContain('Counted 1 ');
  await start();
  expect(await place.owner.call('report')).toEqual({ ...report, salesMinor: 2100, tipsMinor: 400 });
});

const rowsAt = async location => {
  const db = await openDatabase(location);
  return everythingStored({ deps: { db } }).finally(() => db.destroy());
};

(process.env.TEST_DATABASE_URL ? it : it.skip)(
  'moves every row to an empty PostgreSQL, where the service goes on',
  async () => {
    const target = await emptyDatabase('postgres');
    const there = { DATABASE_URL: target.location.url };
    await start();
    await furnishedRestaurant(client);
    const place = await pieShop(client);
    await startRush(place).stop();
    await expectOneLine(run(['move-to-postgres'], there), 'A server is already using');
    await server.stop();

    expect((await run(['move-to-postgres'], there)).stdout).toMatch(/^Copied \d+ rows/);
    expect(await rowsAt(target.location)).toEqual(await rowsAt({ engine: 'sqlite', file: join(env.DATA_DIR, 'pos.sqlite') }));
    for (const args of [[], ['backup']]) await expectOneLine(run(args), 'has moved to PostgreSQL');
    rmSync(join(env.DATA_DIR, 'pos.sqlite.moved-to-postgres'));
    await expectOneLine(run(['move-to-postgres'], there), 'already has accounts');
    await start(there);
    await startRush(place).stop();
    expect(await expectBooksToBalance(client, place)).toHaveLength(12);
    await server.stop();
    await target.remove();
  },
  180_000
);
