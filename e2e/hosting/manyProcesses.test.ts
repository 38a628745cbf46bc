import { once } from 'node:events';
import { request } from 'node:http';
import { startBuiltServer } from '../../scripts/builtServer';
import { findPostgres, startPostgres } from '../../scripts/throwawayPostgres';
import { openSocket } from '../../server/testing/liveSocket';
import { cash, line, newId, PASSWORD, signUp } from '../../server/testing/restaurant';
import { clientOf, expectBooksToBalance, pieShop, startRush } from './service';

const binDir = findPostgres();

(binDir ? describe : describe.skip)('two processes on one PostgreSQL', () => {
  const servers = [];
  const urls = [];
  let postgres, client, place;

  const start = async index => {
    servers[index] = await startBuiltServer({ DATABASE_URL: postgres.url, LOG_LEVEL: 'silent' });
    urls[index] = servers[index].url;
  };

  beforeAll(async () => {
    postgres = await startPostgres(binDir);
    // Together, so that both find the database empty and migrate it.
    await Promise.all([start(0), start(1)]);
  }, 120_000);
  beforeEach(async () => (place = await pieShop((client = clientOf(urls)))));
  afterAll(async () => {
    await Promise.all(servers.map(server => server.stop()));
    postgres.stop();
  });

  const race = (count, attempt) => Promise.all(Array.from({ length: count }, attempt));
  const tally = answers => answers.reduce((counts, { body: { code = 'won' } }) => ({ ...counts, [code]: (counts[code] ?? 0) + 1 }), {});

  it('gives one table to one of 20', async () => {
    const { id: tableId } = await place.addTable('T1');
    const answers = await race(20, () => place.owner.attempt('createOrder', { id: newId(), type: 'dine_in', tableId }));
    expect(tally(answers)).toEqual({ won: 1, table_occupied: 19 });
  });

  it('gives one version to one of 20', async () => {
    const { id, version } = await place.openOrder([]);
    expect(tally(await race(20, () => place.owner.attempt('addLines', { id, version, lines: [line(place.pie)] })))).toEqual({
      won: 1,
      stale_version: 19,
    });
    expect((await place.owner.call('getOrder', { id })).lines).toHaveLength(1);
  });

  it('lets one of 20 settle', async () => {
    const { id, version } = await place.openOrder([line(place.pie, 2)]);
    expect(tally(await race(20, () => place.owner.attempt('settleOrder', { id, version, payments: [cash(2100)] })))).toEqual({
      won: 1,
      order_closed: 19,
    });
    expect(await expectBooksToBalance(client, place)).toEqual([id]);
  });

  it('never gives back more than was paid, whichever of 20 refunds come first', async () => {
    const { id, version } = await place.openOrder([line(place.pie, 2)]);
    await place.owner.call('settleOrder', { id, version, payments: [cash(2100)] });
    const refund = () => place.owner.attempt('refundOrder', { id, newId: newId(), method: 'cash', amountMinor: 500, reason: 'Cold' });
    expect(tally(await race(20, refund))).toEqual({ won: 4, refund_too_large: 16 });
    expect(await place.owner.call('getOrder', { id })).toMatchObject({ refundedMinor: 2000 });
    expect(await place.owner.call('report')).toMatchObject({ refundsMinor: 2000, paymentsByMethod: { cash: 100 } });
  });

  it('gives one key, sent 50 times, one effect and one answer', async () => {
    const answers = await race(50, () => place.owner.attempt('createTable', { label: 'T1', seats: 2 }, { key: 'one' }));
    const { seq, tables } = await place.snapshot();
    expect(tables).toHaveLength(1);
    expect(answers).toEqual(Array(50).fill({ status: 201, seq, body: tables[0] }));
  });

  it('carries events, presence and revoked access to the other process', async () => {
    const email = `${newId()}@example.com`;
    const roleId = (await place.owner.call('listRoles', {})).find(({ name }) => name === 'Kitchen').id;
    const { id, joinCode } = await place.owner.call('inviteMember', { email, roleId });
    const cook = await signUp(client, { email, joinCode });
    const [near, far, kitchen] = await Promise.all(
      [
        [0, place.owner],
        [1, place.owner],
        [1, cook],
      ].map(([index, { token }]) => openSocket(urls[index], place.id, token))
    );
    await Promise.all([near, far, kitchen].map(screen => screen.first()));
    const here = { url: urls[0] };

    await place.owner.call('createTable', { label: 'T1', seats: 2 }, here);
    expect(await far.first(({ events }) => events?.length)).toMatchObject({ events: [{ record: { label: 'T1' } }] });
    near.socket.send(JSON.stringify({ presence: { kitchen: true } }));
    expect(await far.first(({ presence }) => presence)).toMatchObject({ presence: { kitchen: true, userId: place.owner.user.id } });
    await place.owner.call('updateMember', { id, status: 'deactivated' }, here);
    expect(await kitchen.closed).toBe(4401);
    await place.owner.call('signOut', {}, here);
    expect(await Promise.all([near.closed, far.closed])).toEqual([4401, 4401]);
  });

  it('counts wrong passwords across both', async () => {
    const { email } = place.owner.user;
    expect(tally(await race(14, () => client.attempt('signIn', { email, password: 'wrong' })))).toEqual({
      wrong_password: 10,
      too_many_requests: 4,
    });
    expect((await client.attempt('signIn', { email, password: PASSWORD })).status).toBe(429);
  });

  /** A screen that starts on one process, and goes to the other whenever its socket closes. */
  const watch = async index => {
    const screen = { sockets: [], stopped: false };
    const connect = async at => {
      const socket = await openSocket(urls[at % 2], place.id, place.owner.token).catch(() => null);
      if (socket) screen.sockets.push(socket);
      void Promise.resolve(socket?.closed).then(() => screen.stopped || setTimeout(connect, 50, at + 1));
    };
    await connect(index);
    await screen.sockets[0].first();
    return screen;
  };

  /** Each socket must have heard an unbroken run of commits, and the last must reach the latest. */
  const expectCurrent = async (screen, seq) => {
    while (!screen.sockets.at(-1).messages.some(message => message.seq === seq)) await new Promise(resolve => setTimeout(resolve, 20));
    screen.stopped = true;
    screen.sockets.at(-1).socket.close();
    for (const { messages } of screen.sockets) {
      const heard = messages.filter(({ events }) => events.length > 0).map(message => message.seq);
      expect(heard).toEqual(heard.map((_, index) => messages[0].seq + index + 1));
    }
  };

  const kill = async index => {
    process.kill(servers[index].pid, 'SIGKILL');
    await servers[index].stop();
    await start(index);
  };

  it.each([
    ['the first process is killed', () => kill(0)],
    ['the second process is killed', () => kill(1)],
    ['the database restarts', () => postgres.restart()],
    [
      'a process is told to stop',
      async () => {
        expect(await servers[0].stop()).toBe(0);
        return start(0);
      },
    ],
  ])(
    'loses no acknowledged write and leaves no screen stale when %s under load',
    async (_what, disturb) => {
      const screens = [await watch(0), await watch(1)];
      const { seq: before } = await place.snapshot();
      const rush = startRush(place);
      await rush.more(6);
      await disturb();
      await rush.more(12);
      await rush.stop();

      const { seq } = await place.snapshot();
      expect(client.retries).toBeGreaterThan(0);
      expect(seq - before).toBe(4 * rush.settled.length);
      expect((await expectBooksToBalance(client, place)).sort()).toEqual(rush.settled.sort());
      for (const screen of screens) await expectCurrent(screen, seq);
    },
    180_000
  );

  it('answers a request that is under way before it stops, and tells sockets to come back', async () => {
    const screen = await openSocket(urls[0], place.id, place.owner.token);
    await screen.first();
    const headers = { authorization: `Bearer ${place.owner.token}`, 'content-type': 'application/json', expect: '100-continue' };
    const slow = request(`${urls[0]}/menu-categories`, { method: 'POST', headers, agent: false });
    await once(slow, 'continue');

    const exited = servers[0].stop();
    expect(await screen.closed).toBe(1012);
    const [response] = await once(slow.end('{"name":"Last orders"}'), 'response');
    expect([response.resume().statusCode, await exited]).toEqual([201, 0]);
    await start(0);
  });
});
