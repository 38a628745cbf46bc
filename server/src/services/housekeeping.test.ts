import { DAY_MS, HOUR_MS, MINUTE_MS } from '@pos/domain/time/durations';
import { sql } from 'kysely';
import { describeOn } from '../../testing/engines';
import { everythingStored } from '../../testing/everythingStored';
import { openSocket } from '../../testing/liveSocket';
import { line, newId, openRestaurant, PASSWORD, signUp } from '../../testing/restaurant';
import { testServer } from '../../testing/testServer';
import { insertCommit } from '../repositories/commits';
import { writeFact } from '../repositories/upkeep';
import { keepHouse } from './housekeeping';

const server = testServer();

/** One round, which gives the problems that it reported. */
const round = async () => {
  const problems = [];
  await keepHouse(server.deps, error => problems.push(error.message));
  return problems;
};

/** A round on a server that has run all along, on a clock that was always right. */
const keep = async () => {
  await writeFact(server.deps.db, 'trustedTime', server.deps.now());
  server.deps.upkeep.lastClockReading = server.deps.now();
  expect(await round()).toEqual([]);
};

beforeAll(() => void (server.deps.upkeep.spareBytes = () => Infinity));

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

describe('on a wrong clock', () => {
  const YEAR_MS = 365 * DAY_MS;
  let leaver;
  const isErased = async () => !JSON.stringify(await everythingStored(server)).includes(leaver.user.email);

  beforeEach(async () => {
    const place = await openRestaurant(server);
    leaver = place.owner;
    await leaver.call('createCategory', { name: 'Sides' }, { key: 'kept' });
    await leaver.call('requestDeletion', { password: PASSWORD });
    await keep();
  });

  it('erases nothing on one reading, even an hour before it is due or just after a start', async () => {
    server.advance(30 * DAY_MS - HOUR_MS);
    await keep();
    const { server_facts: _facts, ...before } = await everythingStored(server);
    for (const lastClockReading of [server.deps.now(), undefined]) {
      server.deps.upkeep.lastClockReading = lastClockReading;
      server.advance(YEAR_MS);
      await round();
      server.advance(MINUTE_MS - YEAR_MS);
      expect(await round()).toEqual([]);
    }
    expect(await everythingStored(server)).toMatchObject(before);
  });

  it('signs nobody out during a jump, and notes no use of a token in the future', async () => {
    const before = (await everythingStored(server)).sessions;
    server.advance(YEAR_MS);
    expect((await leaver.attempt('me')).status).toBe(200);
    expect((await everythingStored(server)).sessions).toEqual(before);
  });

  it('believes a jump of 30 days only after 30 hours of rounds', async () => {
    server.advance(YEAR_MS);
    for (let count = 0; count < 180; count++) await round();
    expect(await isErased()).toBe(false);
    await round();
    expect(await isErased()).toBe(true);
  });

  it('reports a clock that is far behind the data, even once it has written by that clock', async () => {
    server.advance(-5 * HOUR_MS);
    await leaver.call('withdrawDeletion');
    expect(await round()).toEqual([expect.stringContaining('written as late as 2027-01-15T18:00:00.000Z')]);
    expect(await server.call('health')).toMatchObject({ status: 'ok', clockBehind: true });
  });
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
  it('has macOS flush each commit to the disk itself', async () => {
    expect((await sql`pragma fullfsync`.execute(server.deps.db)).rows).toEqual([{ fullfsync: 1 }]);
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
