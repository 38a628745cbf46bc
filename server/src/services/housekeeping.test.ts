import { mkdirSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { DAY_MS, HOUR_MS } from '@pos/domain/time/durations';
import { sql } from 'kysely';
import { describeOn } from '../../testing/engines';
import { everythingStored } from '../../testing/everythingStored';
import { openSocket } from '../../testing/liveSocket';
import { line, newId, openRestaurant, PASSWORD, signUp } from '../../testing/restaurant';
import { testServer } from '../../testing/testServer';
import { backupFolderOf } from '../db/backups';
import { insertCommit } from '../repositories/commits';
import { keepHouse } from './housekeeping';

const server = testServer();

const keep = () => keepHouse(server.deps, error => expect(error).toBeUndefined());

it('forgets events after an hour, and outcomes and idle tokens after 30 days', async () => {
  const place = await openRestaurant(server);
  await signUp(server);
  await place.owner.call('createCategory', { name: 'Sides' }, { key: 'kept' });
  for (let seq = 100; seq < 601; seq++) await insertCommit(server.deps.db, place.id, { seq, events: [] }, server.deps.now());
  const after = async ms => {
    server.advance(ms);
    await place.snapshot();
    await keep();
    const { commits, outcomes, sessions } = await everythingStored(server);
    return [commits.filter(({ seq }) => seq >= 100).length, outcomes.length, sessions.length];
  };
  expect(await after(HOUR_MS)).toEqual([501, 1, 2]);
  expect(await after(1)).toEqual([0, 1, 2]);
  expect(await after(30 * DAY_MS - HOUR_MS - 1)).toEqual([0, 1, 2]);
  expect(await after(1)).toEqual([0, 1, 1]);
  expect(await after(6 * HOUR_MS)).toEqual([0, 0, 1]);
});

it('erases an account whose wait is over', async () => {
  const { user, call } = await signUp(server);
  await call('requestDeletion', { password: PASSWORD });
  server.advance(30 * DAY_MS);
  await keep();
  expect((await server.attempt('signIn', { email: user.email, password: PASSWORD })).body.code).toBe('unknown_email');
});

it('closes the socket of a token that ended unannounced, and no other', async () => {
  const place = await openRestaurant(server);
  const cook = await place.addMember(['kitchen.update']);
  const [ended, kept] = await Promise.all([cook, place.owner].map(({ token }) => openSocket(server.url, place.id, token)));
  const [{ seq }] = await Promise.all([ended.first(), kept.first()]);
  await server.deps.db.deleteFrom('sessions').where('userId', '=', cook.user.id).execute();
  await server.deps.hub.dropEndedSessions();
  await place.addTable('T1');
  expect(await ended.closed).toBe(4401);
  expect(await kept.first(message => message.seq === seq + 1)).toMatchObject({ events: [{ type: 'table.changed' }] });
});

describeOn('sqlite')('on SQLite', () => {
  it('takes one backup a day, keeps the last 14, and touches no other file', async () => {
    const folder = backupFolderOf(server.deps.location.file);
    rmSync(folder, { recursive: true, force: true });
    mkdirSync(folder);
    writeFileSync(`${folder}/manual-2020.sqlite`, '');
    for (let round = 0; round < 32; round++) {
      await keep();
      server.advance(DAY_MS / 2);
    }
    const days = Array.from({ length: 14 }, (_, index) => `daily-2027-01-${18 + index}.sqlite`);
    expect(readdirSync(folder).sort()).toEqual([...days, 'manual-2020.sqlite']);
  });

  it('refuses writes while the disk is full, loses nothing acknowledged, and takes the same key once there is room', async () => {
    const place = await openRestaurant(server);
    const pie = await place.addItem('Pie', 1000);
    await sql`vacuum`.execute(server.deps.db);
    await sql`pragma max_page_count = 1`.execute(server.deps.db);
    const acknowledged = [];
    let request, answer;
    do {
      request = [{ id: newId(), type: 'takeaway', lines: [line(pie)] }, { key: newId() }];
      answer = await place.owner.attempt('createOrder', ...request);
    } while (answer.status === 201 && acknowledged.push(answer.body.id));
    const stored = async () => (await place.snapshot()).orders.map(({ id }) => id).sort();

    expect(answer).toMatchObject({ status: 507, body: { code: 'disk_full' } });
    expect(await stored()).toEqual(acknowledged.sort());
    await sql`pragma max_page_count = 1000000`.execute(server.deps.db);
    const { id } = await place.owner.call('createOrder', ...request);
    expect(await stored()).toEqual([...acknowledged, id].sort());
  });
});
