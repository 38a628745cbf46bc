import { execFileSync } from 'node:child_process';
import { chmodSync, mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { GUEST_PAGE_PATHS } from '@pos/domain/orders/guestLinks';
import { startBuiltServer } from '../../scripts/builtServer';
import { findProgram } from '../../scripts/programs';
import { emptyDatabase } from '../../server/testing/database';
import { openSocket } from '../../server/testing/liveSocket';
import { line } from '../../server/testing/restaurant';
import { startCaddy, startPgBouncer } from './inFront';
import { clientOf, expectBooksToBalance, pieShop, runCommand, startRush } from './service';

const describeWith = (...programs) => (process.env.TEST_DATABASE_URL && programs.every(findProgram) ? describe : describe.skip);

let database;
const stops = [];
const running = async starting => {
  const started = await starting;
  stops.unshift(started.stop);
  return started;
};
const serve = env => running(startBuiltServer({ LOG_LEVEL: 'silent', ...env }));

beforeEach(async () => (database = await emptyDatabase('postgres')));
afterEach(async () => {
  for (const stop of stops.splice(0)) await stop();
  await database.remove();
});

describeWith('caddy')('two servers behind Caddy, as in compose.yaml', () => {
  it('carry sockets and guest streams, and fail no request once one is known to be down, nor lose a write when it is killed', async () => {
    const env = { DATABASE_URL: database.location.url, TRUST_PROXY: '127.0.0.1' };
    const servers = await Promise.all([serve(env), serve(env)]);
    const { url, logs } = await running(
      startCaddy(
        'http://127.0.0.1',
        servers.map(server => server.url)
      )
    );
    const client = clientOf([url]);
    const place = await pieShop(client);
    const rush = startRush(place);
    await rush.more(6);
    process.kill(servers[0].pid, 'SIGKILL');
    await servers[0].stop();
    await logs(/health_checker.*connection refused/);
    const { id, trackingToken } = await place.owner.call('createOrder', {
      id: crypto.randomUUID(),
      type: 'takeaway',
      lines: [line(place.pie)],
    });

    const whileDown = await Promise.all(
      Array.from({ length: 20 }, (_, index) => place.owner.attempt('createStation', { name: `S${index}` }))
    );
    expect(whileDown.map(({ status }) => status)).toEqual(Array(20).fill(201));
    const screen = await openSocket(url, place.id, place.owner.token);
    await screen.first();
    const guest = (await fetch(`${url}${GUEST_PAGE_PATHS.track}${trackingToken}/live`)).body
      .pipeThrough(new TextDecoderStream())
      .getReader();
    const guestSees = async text => {
      while (!(await guest.read()).value.includes(text));
    };
    await guestSees('data: ');

    await serve({ ...env, PORT: new URL(servers[0].url).port });
    await rush.more(6);
    await rush.stop();
    await place.owner.call('cancelOrder', { id, version: 1, reason: 'Left' });
    await Promise.all([
      guestSees('cancelled'),
      screen.first(({ events }) => events?.some(({ record }) => record?.cancelReason === 'Left')),
    ]);
    await guest.cancel();
    screen.socket.close();
    expect((await expectBooksToBalance(client, place)).sort()).toEqual(rush.settled.sort());
  });
});

describeWith('pgbouncer')('two servers through PgBouncer', () => {
  it.each(['session', 'transaction'])('migrate together, take orders and tell each other, in %s mode', async mode => {
    const pooler = await running(startPgBouncer(database.location.url, mode, mode === 'session' ? ['default_pool_size = 30'] : []));
    const env = { DATABASE_URL: pooler.url, DATABASE_LISTEN_URL: mode === 'transaction' ? database.location.url : '' };
    const urls = (await Promise.all([serve(env), serve(env)])).map(server => server.url);
    const client = clientOf(urls);
    const place = await pieShop(client);
    const rush = startRush(place);
    await rush.more(12);
    await rush.stop();
    expect([client.retries, (await expectBooksToBalance(client, place)).length]).toEqual([0, rush.settled.length]);

    const [near, far] = await Promise.all(urls.map(url => openSocket(url, place.id, place.owner.token)));
    await Promise.all([near.first(), far.first()]);
    near.socket.send(JSON.stringify({ presence: { kitchen: true } }));
    expect(await far.first(({ presence }) => presence)).toMatchObject({ presence: { kitchen: true } });
    for (const { socket } of [near, far]) socket.close();
  });

  it('say what to set when the pooler does not carry LISTEN', async () => {
    const pooler = await running(startPgBouncer(database.location.url, 'transaction'));
    expect(await runCommand([], { DATABASE_URL: pooler.url })).toMatchObject({
      code: 1,
      stderr: expect.stringContaining('DATABASE_LISTEN_URL'),
    });
  });
});

describeWith('pgbouncer', 'openssl')("a database with its host's own certificate", () => {
  it('is accepted with sslmode=require, as by psql, and refused with verify-full', async () => {
    const dir = mkdtempSync(join(tmpdir(), 'pos-tls-'));
    stops.push(() => rmSync(dir, { recursive: true }));
    const request = 'req -x509 -newkey rsa:2048 -nodes -subj /CN=database -keyout key -out certificate';
    execFileSync('openssl', request.split(' '), { cwd: dir, stdio: 'ignore' });
    for (const path of [dir, join(dir, 'key')]) chmodSync(path, 0o755);
    const tls = ['client_tls_sslmode = require', `client_tls_key_file = ${dir}/key`, `client_tls_cert_file = ${dir}/certificate`];
    const { url } = await running(startPgBouncer(database.location.url, 'session', tls));

    const server = await serve({ DATABASE_URL: `${url}?sslmode=require` });
    expect(await (await fetch(`${server.url}/health`)).json()).toMatchObject({ status: 'ok', backups: null });
    expect(await runCommand([], { DATABASE_URL: `${url}?sslmode=verify-full` })).toMatchObject({
      code: 1,
      stderr: expect.stringMatching(/^Cannot make a secure connection to PostgreSQL \(self-signed certificate\)/),
    });
  });
});
