import { execFileSync } from 'node:child_process';
import { existsSync, mkdtempSync, readdirSync, readFileSync, rmSync, truncateSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { gzipSync } from 'node:zlib';
import { DAY_MS, MINUTE_MS } from '@pos/domain/time/durations';
import Sqlite from 'better-sqlite3';
import { emptyDatabase } from '../../../testing/database';
import { describeOn } from '../../../testing/engines';
import { newId, openRestaurant, PASSWORD } from '../../../testing/restaurant';
import { storedDatabase } from '../../../testing/storedDatabase';
import { copyDatabase } from '../../db/backups/copyDatabase';
import { refuseStaleFile } from '../../db/dataFolder';
import { answerCall } from '../answerCall';
import { realWorld } from '../core/realWorld';
import { closeDeps, openDeps } from '../openDeps';
import { restoreBackup } from './restoreBackup';

const START = '2027-01-15T18:00:00.000Z';
let nowMs, database, deps, place;
const world = { ...realWorld, now: () => new Date(nowMs).toISOString() };

const server = {
  get deps() {
    return deps;
  },
  call: async (name, input = {}, { token } = {}) => (await answerCall(deps, { name, input, token, address: '' })).body,
};
const nextNumber = async () => (await place.owner.call('createOrder', { id: newId(), type: 'takeaway' })).number;
const snapshotSince = since => place.owner.call('snapshot', { id: place.id, since: String(since) });
const lastEntry = async () => (await place.owner.call('listActivity')).entries[0];

beforeEach(async () => {
  nowMs = Date.parse(START);
  database = await emptyDatabase();
  deps = await openDeps(database.location, world);
  place = await openRestaurant(server);
  await nextNumber();
});
afterEach(async () => {
  await closeDeps(deps);
  await database.remove();
});

describeOn('sqlite')('a restore on SQLite', () => {
  const beside = name => join(dirname(database.location.file), name);
  const backUp = async () => {
    await copyDatabase(database.location.file, beside('copy.sqlite.gz'));
    nowMs += MINUTE_MS;
    return beside('copy.sqlite.gz');
  };
  const restore = async (backup, whileStopped = () => {}) => {
    nowMs += MINUTE_MS;
    await closeDeps(deps);
    whileStopped(database.location.file);
    try {
      return await restoreBackup(database.location.file, backup, world);
    } finally {
      deps = await openDeps(database.location, world);
    }
  };

  it('says what time the data went back to, and reissues no seq and none of that day’s order numbers', async () => {
    const backup = await backUp();
    expect([await nextNumber(), await nextNumber()]).toEqual([2, 3]);
    const { seq } = await place.snapshot();
    expect(await restore(backup)).toMatchObject({ restoredTo: START, accessKept: true });

    const snapshot = await place.snapshot();
    expect(snapshot).toMatchObject({ restaurant: { restoredTo: START, restoredAt: world.now() }, orders: [{ number: 1 }] });
    expect(snapshot.seq).toBeGreaterThan(seq);
    expect(await lastEntry()).toMatchObject({ action: 'restaurant.restored', detail: { restoredTo: START } });
    for (const since of [seq - 2, seq]) expect(await snapshotSince(since)).toEqual(snapshot);
    await restore(backup);
    expect([await nextNumber(), await nextNumber()]).toEqual([4, 5]);
    nowMs += DAY_MS;
    expect(await nextNumber()).toBe(1);
  });

  it('lets nobody back in, signs nobody out, and erases nobody who chose to stay', async () => {
    const [leaver, cook] = [await place.addMember(['orders.create']), await place.addMember(['kitchen.update'])];
    await cook.call('requestDeletion', { password: PASSWORD });
    const backup = await backUp();
    const { id } = (await place.owner.call('listMembers')).find(({ userId }) => userId === leaver.user.id);
    await place.owner.call('updateMember', { id, status: 'deactivated' });
    await cook.call('withdrawDeletion');
    const signIn = password => server.call('signIn', { email: cook.user.email, password });
    const { token } = await signIn(PASSWORD);
    await server.call('changePassword', { password: PASSWORD, newPassword: 'a new password' }, { token });
    await restore(backup);

    expect((await place.owner.call('listMembers')).find(member => member.id === id).status).toBe('deactivated');
    expect(await cook.call('me')).toMatchObject({ code: 'signed_out' });
    expect(await signIn(PASSWORD)).toMatchObject({ code: 'wrong_password' });
    expect(await server.call('me', {}, { token })).toMatchObject({ deletionDueAt: null });
  });

  it('keeps PINs that were changed and devices that were revoked or added since', async () => {
    const ana = await place.addStaff('Ana', 'Cashier', '1111');
    const lost = await place.owner.call('createDevice', { name: 'Lost' });
    const backup = await backUp();
    await place.owner.call('setPin', { id: ana.id, pin: '2222' });
    await place.owner.call('revokeDevice', { id: lost.id });
    const added = await place.owner.call('createDevice', { name: 'New' });
    await restore(backup);

    const signIn = ({ token }, pin) => server.call('signInWithPin', { membershipId: ana.id, pin }, { token });
    expect([await signIn(lost, '2222'), await signIn(added, '1111'), await signIn(added, '2222')]).toMatchObject([
      { code: 'signed_out' },
      { code: 'wrong_pin' },
      { user: { displayName: 'Ana' } },
    ]);
  });

  it.each([
    ['is noise', file => writeFileSync(file, 'noise'.repeat(2000))],
    ['is empty', file => truncateSync(file)],
  ])('skips to a round order number when the replaced database %s', async (_what, damage) => {
    expect(await restore(await backUp(), damage)).toMatchObject({ accessKept: false });
    expect(await nextNumber()).toBe(201);
  });

  it.each([
    ['can be read', () => {}, 3],
    ['is empty', file => truncateSync(file), 101],
  ])("reuses no end-of-day report's number when the replaced database %s", async (_what, damage, number) => {
    const closeDay = async () => (await place.owner.call('closeDay', { leaveUnfinished: true })).number;
    expect(await closeDay()).toBe(1);
    const backup = await backUp();
    nowMs += DAY_MS;
    expect(await closeDay()).toBe(2);
    await restore(backup, damage);
    expect(await closeDay()).toBe(number);
    nowMs += DAY_MS;
    expect(await closeDay()).toBe(number + 1);
  });

  it('is undone from its before-restore folder', async () => {
    const backup = await backUp();
    await nextNumber();
    await restore(dirname((await restore(backup)).replacedFile));
    expect((await place.snapshot()).orders).toHaveLength(2);
  });

  it('takes a backup made by the first release', async () => {
    const old = await storedDatabase('0.1.0');
    expect((await restore(old.location.file).finally(old.remove)).restoredTo).toMatch(/^2027-01-15T(19|20)/);
    expect(await deps.db.selectFrom('restaurants').select('name').execute()).toEqual([{ name: 'Demo Bistro' }]);
  });

  it("refuses another program's database and a copy that was cut short, and changes nothing", async () => {
    const migrations = "create table kysely_migration (name, timestamp); insert into kysely_migration values ('001_initial', '2027')";
    new Sqlite(beside('foreign.sqlite')).exec(migrations).close();
    writeFileSync(beside('cut.gz'), gzipSync(readFileSync(beside('foreign.sqlite'))).subarray(0, 60));
    for (const name of ['foreign.sqlite', 'cut.gz']) await expect(restore(beside(name))).rejects.toThrow('is not a backup');
    await expect(openDeps({ engine: 'sqlite', file: beside('foreign.sqlite') }, world)).rejects.toThrow('belongs to another program');
    expect([await nextNumber(), existsSync(beside('backups')), readdirSync(beside('')).join()]).toEqual([
      2,
      false,
      expect.not.stringContaining('incoming'),
    ]);
  });

  it('is asked for when the database is missing and the second folder has backups', async () => {
    expect(() => refuseStaleFile(beside('new/pos.sqlite'))).not.toThrow();
    const backup = await backUp();
    expect(() => refuseStaleFile(beside('new/pos.sqlite'), dirname(backup))).toThrow('is empty or missing');
  });
});

describeOn('postgres')('a restore on PostgreSQL', () => {
  const reopen = async () => {
    await closeDeps(deps);
    deps = await openDeps(database.location, world);
  };

  it('is noticed at the next start, and only then', async () => {
    await reopen();
    const { restaurant, seq } = await place.snapshot();
    expect(restaurant.restoredAt).toBeNull();
    const folder = mkdtempSync(join(tmpdir(), 'pos-test-'));
    execFileSync('sh', ['scripts/dumpPostgres.sh', folder], { env: { ...process.env, DATABASE_URL: database.location.url } });
    const dumps = readdirSync(folder).sort();
    expect(dumps.join()).toMatch(/^day-\d\d\.dump,hour-\d\d\.dump$/);
    const original = database;
    database = await emptyDatabase();
    execFileSync('pg_restore', ['--no-owner', '--single-transaction', `--dbname=${database.location.url}`, join(folder, dumps[1])]);
    rmSync(folder, { recursive: true });
    nowMs += MINUTE_MS;
    await reopen();
    await original.remove();
    const restoredAt = world.now();
    nowMs += MINUTE_MS;
    await reopen();

    expect((await place.snapshot()).restaurant).toMatchObject({ restoredAt, restoredTo: START });
    expect(await lastEntry()).toMatchObject({ action: 'restaurant.restored' });
    expect(await nextNumber()).toBe(201);
    expect(await snapshotSince(seq)).toEqual(await place.snapshot());
  });
});
