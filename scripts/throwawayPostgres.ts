import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { chownSync, existsSync, mkdtempSync, readdirSync, rmSync } from 'node:fs';
import { createServer, type AddressInfo } from 'node:net';
import { tmpdir } from 'node:os';
import { delimiter, join } from 'node:path';

const DEBIAN_HOME = '/usr/lib/postgresql';

export interface ThrowawayPostgres {
  url: string;
  restart(): Promise<void>;
  stop(): void;
}

/** The folder of PostgreSQL's server programs, if they are installed. */
export const findPostgres = (): string | undefined => {
  const debian = existsSync(DEBIAN_HOME) ? readdirSync(DEBIAN_HOME).map(version => join(DEBIAN_HOME, version, 'bin')) : [];
  return [...(process.env.PATH ?? '').split(delimiter), ...debian.reverse()].find(dir => existsSync(join(dir, 'initdb')));
};

export const freePort = (): Promise<number> =>
  new Promise(resolve => {
    const probe = createServer().listen(0, '127.0.0.1', () => {
      const { port } = probe.address() as AddressInfo;
      probe.close(() => resolve(port));
    });
  });

/** PostgreSQL and PgBouncer refuse to run as root. */
export const unprivilegedUser = (): { uid: number; gid: number } | undefined => {
  const idOf = (flag: string): number => Number(execFileSync('id', [flag, 'nobody'], { encoding: 'utf8' }));
  return process.getuid?.() === 0 ? { uid: idOf('-u'), gid: idOf('-g') } : undefined;
};

/** Starts a new, empty PostgreSQL on loopback, in a temporary folder. */
export const startPostgres = async (binDir: string): Promise<ThrowawayPostgres> => {
  const dir = mkdtempSync(join(tmpdir(), 'pos-postgres-'));
  const user = unprivilegedUser();
  if (user) chownSync(dir, user.uid, user.gid);
  const port = await freePort();
  const options = { ...user, cwd: dir, stdio: 'ignore' } as const;
  const tool = (name: string, ...args: string[]): void => void execFileSync(join(binDir, name), ['-D', 'data', ...args], options);
  tool('initdb', '--username=pos', '--auth=trust', '--encoding=UTF8', '--no-locale', '--no-sync');
  tool('pg_ctl', '-w', '-l', 'log', '-o', `-p ${port} -h 127.0.0.1 -k ${dir} -N 300`, 'start');
  return {
    url: `postgres://pos@127.0.0.1:${port}/postgres`,
    restart: async () =>
      void (await once(spawn(join(binDir, 'pg_ctl'), ['-D', 'data', '-w', '-l', 'log', '-m', 'fast', 'restart'], options), 'exit')),
    stop() {
      tool('pg_ctl', '-m', 'immediate', 'stop');
      rmSync(dir, { recursive: true, force: true });
    },
  };
};
