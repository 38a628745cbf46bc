import { closeSync, mkdirSync, openSync, readdirSync, readFileSync, rmSync, writeFileSync, writeSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { gunzipSync } from 'node:zlib';
import { DAY_MS, HOUR_MS, isoAfter, MINUTE_MS } from '@pos/domain/time/durations';
import { sql } from 'kysely';
import { describeOn } from '../../../testing/engines';
import { openRestaurant } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';
import { backupFolderOf, backupName, thinOut } from '../../db/backups/copies';
import { leaveRoomForOrders, takeDueCopies } from './automaticCopies';

describeOn('sqlite')('automatic copies', () => {
  const server = testServer();
  let folder, place;

  const names = (where = folder) => readdirSync(where).sort();
  const nameAt = time => `${backupName('auto', time)}.sqlite.gz`;
  const addCopies = (count, everyMs) => {
    for (let age = 1; age <= count; age++) writeFileSync(join(folder, nameAt(isoAfter(server.deps.now(), -age * everyMs))), '');
  };
  const copyAfter = ms => {
    server.advance(ms);
    return takeDueCopies(server.deps);
  };
  const health = () => server.call('health');

  beforeAll(async () => (place = await openRestaurant(server)));
  beforeEach(() => {
    folder = backupFolderOf(server.deps.location.file);
    rmSync(folder, { recursive: true, force: true });
    mkdirSync(folder);
    Object.assign(server.deps.upkeep, { spareBytes: () => Infinity, secondFolder: undefined, copyFailure: null });
  });

  it('are compressed, hourly while there is trade, and daily otherwise', async () => {
    await copyAfter(MINUTE_MS);
    await copyAfter(HOUR_MS);
    await place.addTable('T1');
    await copyAfter(MINUTE_MS);
    await place.addTable('T2');
    await copyAfter(MINUTE_MS);
    await copyAfter(HOUR_MS);
    await copyAfter(HOUR_MS);
    await copyAfter(3 * HOUR_MS);
    expect(names()).toEqual(['15T18:01', '15T19:02', '15T20:03', '16T00:03'].map(time => nameAt(`2027-01-${time}:00.000Z`)));
    expect(gunzipSync(readFileSync(join(folder, names()[0]))).toString('latin1', 0, 15)).toBe('SQLite format 3');
    expect(await health()).toEqual({
      status: 'ok',
      backups: { lastSoundAt: '2027-01-16T00:03:00.000Z', failure: null, secondFolder: null },
      diskLow: false,
      clockBehind: false,
    });
  });

  it("thin out to 24 hours, 14 days and 8 weeks, with the first release's daily copies, and touch no other file", () => {
    addCopies(100 * 24, HOUR_MS);
    for (const name of ['daily-2020-01-01.sqlite', 'manual-2020.sqlite']) writeFileSync(join(folder, name), '');
    thinOut(folder, server.deps.now());
    // The hours cover two of the days, and the days cover three of the weeks.
    expect(names()).toHaveLength(24 + 12 + 5 + 1);
    expect([names()[0], names().at(-1)]).toEqual([nameAt('2026-12-02T23:00:00.000Z'), 'manual-2020.sqlite']);
  });

  it('lose nothing to a clock that is a year ahead for one round, and go on afterwards', async () => {
    addCopies(10, DAY_MS);
    const before = names();
    await copyAfter(365 * DAY_MS);
    await copyAfter(-365 * DAY_MS);
    expect(names()).toEqual([...before, nameAt('2027-01-15T18:00:00.000Z'), nameAt('2028-01-15T18:00:00.000Z')]);
  });

  it('give way to orders, oldest first, but never the last sound one', async () => {
    addCopies(5, HOUR_MS);
    const all = names();
    server.deps.upkeep.spareBytes = () => 3 - names().length;
    leaveRoomForOrders(server.deps);
    expect(names()).toEqual(all.slice(-3));
    await expect(copyAfter(DAY_MS)).rejects.toThrow('there is no room on the disk');
    expect(names()).toEqual(all.slice(-1));
    expect(await health()).toMatchObject({ backups: { lastSoundAt: '2027-01-15T17:00:00.000Z', failure: 'no_room' }, diskLow: true });
  });

  it('go to a second folder too, whose failure stops nothing else', async () => {
    const second = (server.deps.upkeep.secondFolder = join(dirname(folder), 'second'));
    writeFileSync(second, 'in the way');
    await expect(copyAfter(0)).rejects.toThrow(`No backup was made in ${second}`);
    expect((await health()).backups).toEqual({ lastSoundAt: server.deps.now(), failure: null, secondFolder: { failure: 'cannot_write' } });
    rmSync(second);
    await copyAfter(0);
    expect([names(second), (await health()).backups.secondFolder]).toEqual([names(), { failure: null }]);
  });

  it("are shown to the Owner of a server's only restaurant", async () => {
    expect((await place.owner.call('serverState')).server).toMatchObject({ backups: { lastSoundAt: null } });
    await openRestaurant(server);
    expect(await place.owner.call('serverState')).toEqual({ server: null });
  });

  it('of a damaged database are not kept, and replace no sound one', async () => {
    const { db, location } = server.deps;
    for (let index = 0; index < 60; index++) await place.addTable(`B${index}`);
    await copyAfter(MINUTE_MS);
    const sound = names();
    await sql`pragma wal_checkpoint(truncate)`.execute(db);
    const { rows } = await sql`select pageno, pgsize from dbstat where name = 'activity_entries' and pagetype = 'leaf'`.execute(db);
    const file = openSync(location.file, 'r+');
    writeSync(file, Buffer.alloc(rows[0].pgsize), 0, rows[0].pgsize, (rows[0].pageno - 1) * rows[0].pgsize);
    closeSync(file);
    for (let day = 0; day < 30; day++) await expect(copyAfter(DAY_MS)).rejects.toThrow('the database is damaged');
    expect(names()).toEqual(sound);
    expect((await health()).backups).toMatchObject({ lastSoundAt: '2027-01-15T18:01:00.000Z', failure: 'damaged' });
  });
});
