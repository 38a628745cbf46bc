// Caddy and PgBouncer, as the manual sets them up, but on loopback and in temporary folders.
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { chmodSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { findProgram } from '../../scripts/programs';
import { freePort, unprivilegedUser } from '../../scripts/throwawayPostgres';

/** Runs a program in `dir` until its log says that it is ready. `stop` also removes `dir`. */
const startProgram = async (name, args, dir, ready, options) => {
  const child = spawn(findProgram(name), args, { cwd: dir, stdio: ['ignore', 'ignore', 'pipe'], ...options });
  const exited = once(child, 'exit');
  let log = '';
  child.stderr.on('data', chunk => (log += chunk));
  const logs = async pattern => {
    while (!pattern.test(log)) {
      if (child.exitCode !== null || child.signalCode) throw new Error(`${name} ended:\n${log}`);
      await Promise.race([once(child.stderr, 'data'), exited]);
    }
  };
  await logs(ready);
  const stop = async () => {
    child.kill('SIGKILL');
    await exited;
    rmSync(dir, { recursive: true, force: true });
  };
  return { logs, stop };
};

const ONLY_THIS_MACHINE = `{
  admin off
  default_bind 127.0.0.1
  auto_https disable_redirects
  local_certs
  skip_install_trust
  ocsp_stapling off
}`;

/** The project's own Caddyfile in front of some servers. `site` is a scheme and a host. */
export const startCaddy = async (site, serverUrls) => {
  const dir = mkdtempSync(join(tmpdir(), 'pos-caddy-'));
  const url = `${site}:${await freePort()}`;
  writeFileSync(join(dir, 'Caddyfile'), `${ONLY_THIS_MACHINE}\nimport ${resolve('Caddyfile')}\n`);
  const env = { HOME: dir, XDG_DATA_HOME: dir, ADDRESS: url, SERVERS: serverUrls.map(server => new URL(server).host).join(' ') };
  const ready = site.startsWith('https') ? /certificate obtained successfully/ : /serving initial configuration/;
  const caddy = await startProgram('caddy', ['run'], dir, ready, { env });
  return { ...caddy, url, issuerCertificate: () => readFileSync(join(dir, 'caddy/pki/authorities/local/intermediate.crt')) };
};

/** PgBouncer with its default settings, but for the mode and any `more`. */
export const startPgBouncer = async (databaseUrl, mode, more = []) => {
  const dir = mkdtempSync(join(tmpdir(), 'pos-pgbouncer-'));
  chmodSync(dir, 0o755);
  const url = new URL(databaseUrl);
  const settings = ['[databases]', `* = host=127.0.0.1 port=${url.port}`, '[pgbouncer]', `pool_mode = ${mode}`, ...more];
  url.port = String(await freePort());
  settings.push('listen_addr = 127.0.0.1', `listen_port = ${url.port}`, 'unix_socket_dir =', 'auth_type = trust', 'auth_file = users');
  writeFileSync(join(dir, 'users'), `"${url.username}" ""\n`);
  writeFileSync(join(dir, 'pgbouncer.ini'), `${settings.join('\n')}\n`);
  return { url: url.href, ...(await startProgram('pgbouncer', ['pgbouncer.ini'], dir, /process up/, unprivilegedUser())) };
};
